/* eslint-disable @typescript-eslint/no-require-imports -- jest's mock factories cannot use imports */
import AsyncStorage from '@react-native-async-storage/async-storage';
import { configure } from '@testing-library/react-native';
import { Image } from 'react-native';

import { fakeAudio } from './fakes/audio-api';
import { disk } from './fakes/disk';
import { fakePlayers } from './fakes/expo-audio';
import { sharing } from './fakes/expo-sharing';
import { sqlite } from './fakes/expo-sqlite';
import { fakeVideos } from './fakes/expo-video';
import { handoverModule } from './fakes/handovers';
import { picking } from './fakes/pickers';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@/lib/process', () => require('./fakes/process'));
jest.mock('@gorhom/bottom-sheet', () => require('./fakes/bottom-sheet'));
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => ({
  ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
  measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 76 }),
}));
jest.mock('expo-audio', () => require('./fakes/expo-audio'));
jest.mock('expo-video', () => require('./fakes/expo-video'));
jest.mock('expo-crypto', () => require('./fakes/expo-crypto'));
jest.mock('expo-file-system', () => require('./fakes/expo-file-system'));
jest.mock('expo-file-system/legacy', () => require('./fakes/expo-file-system').legacy);
jest.mock('expo-image-manipulator', () => require('./fakes/expo-image-manipulator'));
jest.mock('expo-sharing', () => require('./fakes/expo-sharing'));
jest.mock('expo-sqlite', () => require('./fakes/expo-sqlite'));
jest.mock('expo-document-picker', () => require('./fakes/pickers').documentPicker);
jest.mock('expo-image-picker', () => require('./fakes/pickers').imagePicker);
jest.mock('expo-video-thumbnails', () => require('./fakes/pickers').videoThumbnails);
jest.mock('react-native-audio-api', () => require('./fakes/audio-api'));
// expo-router's test tools put this mock in the library's place.
jest.mock('react-native-reanimated/mock', () => ({
  ...jest.requireActual('react-native-reanimated/mock'),
  useReducedMotion: () => false,
}));

global.expo.modules.Handover = handoverModule;

// React Native has it, and its jest preset does not.
global.requestIdleCallback = (callback) => setImmediate(callback);

// This library takes Node's Buffer as a sign that TextDecoder is complete. Load it as a phone does, without one.
const { Buffer } = global;
global.Buffer = undefined;
require('@exodus/bytes/encoding-lite.js');
global.Buffer = Buffer;

// jest-expo's image loader still has the callbacks that React Native has dropped.
Image.getSize = (_, success) => success(640, 360);

configure({ asyncUtilTimeout: 60_000 });

beforeEach(async () => {
  disk.format();
  picking.reset();
  sharing.sent = [];
  fakeAudio.reset();
  fakePlayers.reset();
  fakeVideos.length = 0;
  await sqlite.reset();
  await AsyncStorage.clear();
});

afterAll(disk.erase);
