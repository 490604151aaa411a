import { appendLines } from '../edits';
import { parseLyrics } from '../files/parse';

let count = 0;

export const newId = () => `id${count++}`;

/** The editor's lines for a text or LRC. */
export const song = (text) => appendLines([], parseLyrics(text), newId).lines;

export const rows = ({ lines }) => lines.map((line) => [line.text, line.startMs, line.endMs]);
