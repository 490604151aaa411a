import { languagesFor } from './languages';

test('the device’s languages come first, keep their regions, and are listed once', () => {
  const languages = languagesFor(['zh-Hant-TW', 'en-GB', 'fi-FI']);
  expect(languages.slice(0, 4)).toEqual([
    { tag: 'zh-Hant-TW', name: '中文（繁體）' },
    { tag: 'en-GB', name: 'English' },
    { tag: 'fi-FI', name: 'FI' },
    { tag: 'es-ES', name: 'Español' },
  ]);
  expect(languages.filter(({ name }) => name === 'English')).toHaveLength(1);
});
