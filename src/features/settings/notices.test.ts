import notices from './notices.generated.json';
import { dependencies } from '../../../package.json';
import sources from '../../../training/sources.json';

const noticeOf = (name) => notices.find(({ names }) => names.includes(name));

test('every dependency has a notice (run `npm run generate:notices` after adding one)', () => {
  expect(Object.keys(dependencies).filter((name) => !noticeOf(name))).toEqual([]);
});

test("each source of the voice model's material is credited", () => {
  const { text } = noticeOf('Voice model');
  expect(sources.filter(({ title, by }) => !text.includes(`${title}, by ${by}`))).toEqual([]);
});

test('the licences that ask to be shown whole are there', () => {
  expect(noticeOf('FFmpeg').text).toMatch(
    /linked dynamically.*GNU LESSER GENERAL PUBLIC LICENSE.*END OF TERMS/s,
  );
  expect(noticeOf('Inter').text).toMatch(/The Inter Project Authors.*SIL OPEN FONT LICENSE.*DISCLAIMER/s);
});

test('nothing shipped is under the full GPL', () => {
  expect(notices.filter(({ licence }) => /\bA?GPL/.test(licence)).map(({ names }) => names)).toEqual([]);
});
