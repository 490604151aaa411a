import { matching, sorted } from './arrange';

const SONGS = [
  ['Déjà Vu', 'Beyoncé'],
  ['Don’t Stop', 'AC/DC'],
  ['Straße', 'Røyksopp'],
  ['İSTANBUL', 'Işık'],
  ['ΟΔΟΣ', null],
  ['夜空の歌 🎤', 'ＹＯＲＵ'],
].map(([title, artist]) => ({ title, artist }));

const titlesOf = (songs) => songs.map(({ title }) => title);

test.each([
  ['deja', ['Déjà Vu']],
  ['BEYONCE  vu ', ['Déjà Vu']],
  ['beyonce stop', []],
  ["don't acdc", ['Don’t Stop']],
  ['strasse royk', ['Straße']],
  ['istanbul isik', ['İSTANBUL']],
  ['οδός', ['ΟΔΟΣ']],
  ['空の yoru', ['夜空の歌 🎤']],
  ['🎤', ['夜空の歌 🎤']],
  ['null', []],
  ['^d', []],
  [' ', titlesOf(SONGS)],
])('a search for %p finds %p', (search, titles) => {
  expect(titlesOf(matching(SONGS, search))).toEqual(titles);
});

test('titles are sorted as a person would', () => {
  const titles = ['apple', 'Éclair', '(Everything) I Do', 'Track 2', 'track 10', 'Zoo'];
  const songs = [3, 5, 1, 0, 4, 2].map((index) => ({ title: titles[index], artist: null }));
  expect(titlesOf(sorted(songs, 'title'))).toEqual(titles);
  expect(sorted(songs, 'newest')).toEqual(songs);
});
