// Holds the generated phone projects to what About promises.
import { XML } from 'expo/config-plugins';
import fs from 'node:fs';
import path from 'node:path';

import { inCopy, runTool } from '@/testing/native-project';

const readManifest = async (file) => (await XML.readXMLAsync({ path: file })).manifest;

let main, debug, release, libraries, mainActivity, plist, appDelegate, entitlements;

beforeAll(async () => {
  const { packages } = JSON.parse(fs.readFileSync('package-lock.json', 'utf8'));
  const libraryManifests = [
    ...Object.keys(packages),
    ...fs.readdirSync('modules').map((name) => `modules/${name}`),
  ]
    .map((folder) => path.join(folder, 'android/src/main/AndroidManifest.xml'))
    .filter((file) => fs.existsSync(file));
  libraries = await Promise.all(libraryManifests.map(readManifest));

  await inCopy(async (copy) => {
    runTool('expo', ['prebuild', '--no-install'], copy);
    [main, debug, release] = await Promise.all(
      ['main', 'debug', 'release'].map((type) =>
        readManifest(`${copy}/android/app/src/${type}/AndroidManifest.xml`),
      ),
    );
    mainActivity = fs.readFileSync(
      `${copy}/android/app/src/main/java/app/karaoketrackmaker/MainActivity.kt`,
      'utf8',
    );
    [plist, appDelegate, entitlements] = [
      'Info.plist',
      'AppDelegate.swift',
      'KaraokeTrackMaker.entitlements',
    ].map((file) => fs.readFileSync(`${copy}/ios/KaraokeTrackMaker/${file}`, 'utf8'));
  });
}, 300_000);

/** Merges as Gradle does: the first manifest that names a permission decides about it. */
function permissionsOf(buildType) {
  const decided = new Map();
  for (const { $ } of [buildType, main, ...libraries].flatMap(
    (manifest) => manifest['uses-permission'] ?? [],
  )) {
    if (!decided.has($['android:name'])) decided.set($['android:name'], $);
  }
  return [...decided]
    .filter(([, $]) => $['tools:node'] !== 'remove')
    .map(([name, $]) =>
      [name.replace('android.permission.', ''), $['android:maxSdkVersion']].filter(Boolean).join(' up to '),
    )
    .sort();
}

describe('Android', () => {
  test('a release build has the microphone’s permissions, and no other', () => {
    expect(libraries.length).toBeGreaterThan(10);
    expect(permissionsOf(release)).toEqual(['MODIFY_AUDIO_SETTINGS', 'RECORD_AUDIO']);
  });

  test('other apps can hand it songs, videos and backups, and no text or web address', () => {
    const valuesOf = (tags = [], name) => tags.flatMap(({ $ }) => $[`android:${name}`] ?? []);
    const filters = main.application[0].activity[0]['intent-filter'].map(({ action, data }) => [
      valuesOf(action, 'name')[0].replace('android.intent.action.', ''),
      ...valuesOf(data, 'scheme'),
      ...valuesOf(data, 'mimeType'),
    ]);
    expect(filters.sort()).toEqual([
      ['MAIN'],
      ['SEND', 'audio/*', 'video/*', 'application/zip'],
      ['SEND_MULTIPLE', 'audio/*', 'video/*'],
      ['VIEW', 'content', 'exp+karaoke-track-maker', 'audio/*', 'video/*', 'application/zip'],
      ['VIEW', 'karaoketrackmaker', 'exp+karaoke-track-maker'],
    ]);
  });

  test('a file that was handed over is forgotten before a restored activity would offer it again', () => {
    expect(mainActivity).toMatch(
      /savedInstanceState != null[^}]*LAUNCHED_FROM_HISTORY[^}]*setIntent[^]*super\.onCreate/,
    );
  });

  test('a development build can still load its code', () => {
    expect(permissionsOf(debug)).toContain('INTERNET');
  });

  test('nothing runs in the background, and nothing is backed up', () => {
    const services = [main, ...libraries].flatMap((manifest) => manifest.application?.[0].service ?? []);
    expect(services.filter(({ $ }) => $['android:enabled'] !== 'false')).toEqual([]);
    expect(main.application[0].$['android:allowBackup']).toBe('false');
  });

  test('the app may look for a speech recognizer', () => {
    expect(JSON.stringify(main.queries)).toContain('android.speech.RecognitionService');
  });
});

describe('iOS', () => {
  test('each permission has a plain sentence, and the camera is not among them', () => {
    const reasons = plist.matchAll(/<key>NS(\w+)UsageDescription<\/key>\s*<string>([^<]*)/g);
    expect(Object.fromEntries([...reasons].map(([, name, reason]) => [name, reason]))).toEqual({
      Microphone: expect.stringMatching(/hear your own voice.*Nothing is recorded or uploaded\.$/),
      PhotoLibrary: expect.stringMatching(/pick a video.*stays on this device\.$/),
      SpeechRecognition: expect.stringMatching(/lyrics.*nothing is uploaded\.$/),
      // A build phase takes this one out of release builds, if it still has these words.
      LocalNetwork: expect.stringContaining('Expo Dev Launcher'),
    });
  });

  test('nothing runs in the background, and the app has no entitlement', () => {
    expect(plist).not.toContain('UIBackgroundModes');
    expect(entitlements).not.toContain('<key>');
  });

  test('a file that is opened with the app comes as a copy', () => {
    expect(plist).toMatch(/<key>LSSupportsOpeningDocumentsInPlace<\/key>\s*<false/);
    expect(plist).toMatch(/CFBundleDocumentTypes[^]*public\.audio[^]*public\.movie/);
  });

  test('Documents is kept out of the backup at launch, and out of file sharing', () => {
    expect(appDelegate).toMatch(
      /didFinishLaunchingWithOptions[^}]*\.documentDirectory[^}]*isExcludedFromBackup = true[^}]*setResourceValues/,
    );
    expect(plist).not.toContain('UIFileSharingEnabled');
  });
});
