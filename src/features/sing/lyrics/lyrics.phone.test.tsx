import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { getAnimatedStyle } from 'react-native-reanimated';

import * as voiceLevels from '@/lib/dsp/voice-levels';
import { press } from '@/testing/app';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { sqlite } from '@/testing/fakes/expo-sqlite';

import * as cues from './cues';
import { AUDIO, expectSounding, sing } from '../testing/open-song';

// The real library, since its mock ends every animation at once. expo-router writes to the default export.
jest.mock('react-native-reanimated/mock', () => {
  const real = jest.requireActual('react-native-reanimated');
  return { ...real, __esModule: true, default: { ...real.default } };
});

const HIDDEN = { includeHiddenElements: true };

/** A line with all its times, so that it needs no voice curve. Each word takes two seconds. */
function line(text, startMs, more = {}) {
  const words = text.split(' ').map((word, at) => ({ text: word, startMs: startMs + at * 2000 }));
  return { text, startMs, endMs: startMs + words.length * 2000, words, ...more };
}

const lines = [
  line('one two three', 7000, { subText: 'eins zwei drei' }),
  line('four five', 14_000),
  line('six', 19_000),
  line('seven', 50_000),
];

const expectLine = (testID, text) =>
  waitFor(() => expect(screen.getByTestId(testID)).toHaveTextContent(text));
const expectSeconds = (seconds) =>
  waitFor(() => expect(fakePlayers.of('accompaniment.wav').currentTime).toBe(seconds));
const savedLoop = () => sqlite.rows('SELECT abStartMs, abEndMs FROM mixSettings');

test('the sheet counts down to the first line, shows its translation, and goes to a tapped line', async () => {
  await sing(AUDIO, { lines });
  await screen.findByLabelText('Next line in 7 seconds');
  expect(screen.getByTestId('sub-text')).toHaveTextContent('eins zwei drei');
  await press('four five');
  await expectSeconds(14);
  await expectLine('current-line', 'four five');
  await expectLine('next-line', 'six');
});

test('two chosen lines become the loop, whose marks can then be moved', async () => {
  await sing(AUDIO, { lines });
  await press('Loop lines');
  await press('six');
  await screen.findByText('Now tap the last line');
  await press('four five');
  await expectSeconds(14);
  await waitFor(() => expect(savedLoop()).toEqual([{ abStartMs: 14_000, abEndMs: 21_000 }]));

  await press('seven');
  await screen.findByText(/comes after the loop/);
  fireEvent(screen.getByRole('slider', { name: 'Loop end' }), 'accessibilityAction', {
    nativeEvent: { actionName: 'increment' },
  });
  await waitFor(() => expect(savedLoop()).toEqual([{ abStartMs: 14_000, abEndMs: 22_000 }]));
});

test.each(['Cancel', 'Timing', 'Mixer'])('%s ends the choice of lines', async (name) => {
  await sing(AUDIO, { lines });
  await press('Loop lines');
  await press('four five');
  await press(name);
  await press('six');
  await expectSeconds(19);
  expect(screen.queryByRole('slider', { name: 'Loop start', ...HIDDEN })).toBeNull();
});

test('a video has two lines, and the sheet a tap away', async () => {
  await sing({}, { withSource: true, lines });
  await expectLine('next-line', 'one two three');
  expect(screen.queryByText('six')).toBeNull();
  await press('All lines', 'switch');
  await press('six');
  await press('All lines', 'switch');
  await expectLine('current-line', 'six');
  expect(screen.queryByText('four five')).toBeNull();
});

test('the sweep follows the rows that the phone sets, and moves with the song', async () => {
  await sing(AUDIO, { lines });
  await press('Forward 10 seconds');
  await expectLine('current-line', 'one two three');
  const layOut = (text, widths) =>
    act(() =>
      text.props.onTextLayout({
        nativeEvent: { lines: Object.entries(widths).map(([row, width]) => ({ text: row, width })) },
      }),
    );
  layOut(screen.getByTestId('current-line'), { 'one two ': 200, three: 150 });
  layOut(
    screen.getByText('one \ntwo \nthree', { ...HIDDEN, normalizer: (text) => text.replace(/\u00a0/g, ' ') }),
    {
      'one \n': 100,
      'two \n': 100,
      three: 150,
    },
  );
  const swept = () => screen.getAllByTestId('sweep', HIDDEN).map((row) => getAnimatedStyle(row).width);
  // At 0:10 the second word is half sung. Each row reaches a few points past its ends.
  await waitFor(() => expect(swept()[0]).toBeGreaterThan(150));
  expect(swept()[0]).toBeLessThan(175);
  expect(swept()[1]).toBe(0);

  await press('Play');
  await expectSounding('accompaniment.wav');
  await waitFor(() => expect(swept()[1]).toBeGreaterThan(0));
});

test('lyrics that lack times are shown while the voice is found, which can be cancelled', async () => {
  // It listens until it is cancelled.
  jest.spyOn(voiceLevels, 'measureVoice').mockImplementationOnce(async (_, job) => {
    for (;;) await new Promise((resolve) => setTimeout(resolve, 20)).then(() => job.checkpoint());
  });
  await sing(AUDIO, { withSource: true, lines: [{ text: 'one two', startMs: 0, endMs: null }] });
  await screen.findByRole('progressbar', { name: /^Finding the voice/ });
  await expectLine('current-line', 'one two');
  await press('Cancel finding the voice');
  await waitFor(() => expect(screen.queryByText(/Finding the voice/)).toBeNull());
  await expectLine('current-line', 'one two');
});

test('edits cost Sing nothing while the editor covers it, and show on the way back', async () => {
  await sing(AUDIO, { lines });
  await screen.findByLabelText('Next line in 7 seconds');
  await press('Edit lyrics');
  await screen.findByRole('button', { name: 'Tap-sync' });
  const cueLyrics = jest.spyOn(cues, 'cueLyrics');
  await press(/^\+100 ms/);
  await screen.findByText('+100 ms');
  expect(cueLyrics).not.toHaveBeenCalled();
  await press('Done');
  await screen.findByLabelText('Next line in 8 seconds');
  expect(cueLyrics).toHaveBeenCalled();
});

test('lyrics with no times can be read, and lead to the editor', async () => {
  await sing(AUDIO, { lines: [{ text: 'loose', startMs: null, endMs: null }] });
  await expectLine('untimed-line', 'loose');
  await press('Time these lyrics');
  await screen.findByRole('button', { name: 'Tap-sync' });
});
