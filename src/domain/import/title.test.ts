import { titleOf } from './title';

const VIDEO = { hasTitleTag: false, kind: 'video', recordedAt: '2024-03-15T12:00:00.000Z' };
const DATED = /^Video .*2024/;

test.each([
  'FullSizeRender',
  'IMG_0042',
  'IMG_E0042 (1)',
  'VID-20240315-WA0001',
  'PXL_20240315_120000123.TS',
  'RPReplay_Final1710504000',
  'trim.0A1B2C3D-0A1B-4C3D-8E9F-0A1B2C3D4E5F',
  '20240315_120000',
  '1000000034',
])('%s gives way to the date', (title) => {
  expect(titleOf({ ...VIDEO, title }, {})).toMatch(DATED);
});

test.each([
  ['Video Killed the Radio Star', {}],
  ['IMG_0042 encore', {}],
  ['1979', {}],
  ['Video', { hasTitleTag: true }],
  ['20240315_120000', { kind: 'audio' }],
  ['FullSizeRender', { recordedAt: null }],
])('%s stays, with %j', (title, facts) => {
  expect(titleOf({ ...VIDEO, title, ...facts }, {})).toBe(title);
});

test('in the photo library a short number is no name either', () => {
  expect(titleOf({ ...VIDEO, title: '1979' }, { isFromLibrary: true })).toMatch(DATED);
});
