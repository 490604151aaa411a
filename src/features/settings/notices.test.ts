import notices from './notices.generated.json';
import { dependencies } from '../../../package.json';

const noticeOf = (name) => notices.find(({ names }) => names.includes(name));

test('every dependency has a notice (run `npm run generate:notices` after adding one)', () => {
  expect(Object.keys(dependencies).filter((name) => !noticeOf(name))).toEqual([]);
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
