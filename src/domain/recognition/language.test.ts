import { nearestLanguage } from './language';

const IOS = ['de-AT', 'de-DE', 'en-AU', 'en_GB', 'en-US', 'fil-PH', 'zh-CN', 'zh-HK', 'zh-TW'];
const ANDROID = ['cmn-Hans-CN', 'cmn-Hant-TW', 'en-IN', 'pt-BR'];

test.each([
  ['en-GB', IOS, 'en_GB'],
  ['en', IOS, 'en-US'],
  ['de-LU', IOS, 'de-DE'],
  ['zh', IOS, 'zh-CN'],
  ['zh-Hant', IOS, 'zh-TW'],
  ['zh-HK', IOS, 'zh-HK'],
  ['zh-Hant-HK', IOS, 'zh-HK'],
  ['zh-Hans-US', IOS, 'zh-CN'],
  ['fi', IOS, undefined],
  ['zh-TW', ANDROID, 'cmn-Hant-TW'],
  ['zh-CN', ANDROID, 'cmn-Hans-CN'],
  ['en-US', ANDROID, 'en-IN'],
])('%s is heard with the nearest language offered', (wanted, offered, nearest) => {
  expect(nearestLanguage(wanted, offered)).toBe(nearest);
});
