import { readFileSync } from 'node:fs';

const source = (path) => readFileSync(`node_modules/react-native-audio-api/${path}`, 'utf8');

test('react-native-audio-api is patched to report a refused focus, and to ask iOS for a short buffer', () => {
  expect(source('android/src/main/java/com/swmansion/audioapi/AudioAPIModule.kt')).toContain(
    'isAudioFocusRefused()',
  );
  expect(source('ios/audioapi/ios/system/AudioSessionManager.mm')).toContain(
    'setPreferredIOBufferDuration:0.005',
  );
});
