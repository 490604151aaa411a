// The native code cannot be compiled without the phone SDKs. These are the checks that need neither.

import kotlin from '@ast-grep/lang-kotlin';
import swift from '@ast-grep/lang-swift';
import { parse, registerDynamicLanguage } from '@ast-grep/napi';
import fs from 'node:fs';
import path from 'node:path';

import { inCopy, runTool } from '@/testing/native-project';

import { scriptedSpeech } from './testing/scripted-speech';

const MODULE = 'modules/on-device-speech';
const KOTLIN = `${MODULE}/android/src/main/java/expo/modules/ondevicespeech`;
const SWIFT_MODULE = `${MODULE}/ios/OnDeviceSpeechModule.swift`;
const read = (file) => fs.readFileSync(file, 'utf8');

const autolinked = (platform, cwd) =>
  JSON.parse(runTool('expo-modules-autolinking', ['resolve', '--platform', platform, '--json'], cwd));
const speechIn = ({ modules }) => modules.find(({ packageName }) => packageName === 'on-device-speech');

describe('syntax', () => {
  beforeAll(() => registerDynamicLanguage({ swift, kotlin }));

  /** The parser marks what it cannot read, and makes up a token of no length for what is missing. */
  function faultLines(language, source) {
    const faults = (node) =>
      node.kind() === 'ERROR' || (node.isLeaf() && node.text() === '')
        ? [node.range().start.line + 1]
        : node.children().flatMap(faults);
    return faults(parse(language, source).root());
  }

  test.each([
    ['swift', SWIFT_MODULE],
    ['swift', 'node_modules/expo-video/ios/VideoManager.swift'],
    ['kotlin', `${KOTLIN}/OnDeviceSpeechModule.kt`],
    ['kotlin', `${KOTLIN}/SpeechSession.kt`],
    ['kotlin', 'modules/handover/android/src/main/java/expo/modules/handover/HandoverModule.kt'],
  ])('%s: %s parses, and would not with a bracket missing', (language, file) => {
    const source = read(file);
    expect(faultLines(language, source)).toEqual([]);
    expect(faultLines(language, source.replace(/\)(?=[^)]*$)/, ''))).not.toEqual([]);
  });
});

test.each([SWIFT_MODULE, `${KOTLIN}/OnDeviceSpeechModule.kt`])(
  '%s has the calls that the app makes',
  (file) => {
    const calls = [...read(file).matchAll(/AsyncFunction(?:<\w+>)?\("(\w+)"\)/g)].map(([, name]) => name);
    expect(calls.sort()).toEqual(Object.keys(scriptedSpeech()).sort());
    expect(read(file)).toContain('Name("OnDeviceSpeech")');
  },
);

test('neither side can reach a network recognizer', () => {
  expect(read(SWIFT_MODULE)).toContain('request.requiresOnDeviceRecognition = true');
  expect(read(`${KOTLIN}/SpeechSession.kt`).match(/SpeechRecognizer\.create\w+/g)).toEqual([
    'SpeechRecognizer.createOnDeviceSpeechRecognizer',
  ]);
});

test('autolinking finds the module on both platforms', () => {
  expect(speechIn(autolinked('apple'))).toMatchObject({
    pods: [{ podName: 'OnDeviceSpeech' }],
    modules: [{ class: 'OnDeviceSpeechModule' }],
  });
  expect(speechIn(autolinked('android')).projects).toMatchObject([
    { modules: [{ classifier: 'expo.modules.ondevicespeech.OnDeviceSpeechModule' }] },
  ]);
});

test('expo-video is patched to leave the microphone’s session alone, and built from that source', () => {
  expect(read('node_modules/expo-video/ios/VideoManager.swift')).toContain(
    'audioSession.category == .playAndRecord',
  );
  expect(autolinked('apple').configuration.buildFromSource).toContain('expo-video');
});

test('one line of package.json leaves the module out', () =>
  inCopy((copy) => {
    const manifest = JSON.parse(read('package.json'));
    manifest.expo.autolinking.exclude = ['on-device-speech'];
    fs.writeFileSync(path.join(copy, 'package.json'), JSON.stringify(manifest));
    expect(['apple', 'android'].map((platform) => speechIn(autolinked(platform, copy)))).toEqual([
      undefined,
      undefined,
    ]);
  }));
