export { isStamped, parseLyrics } from './files/parse';
