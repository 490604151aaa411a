// Runs in the page, through `loadInPage`. It keeps its readings in fixed arrays, to stay out of a measure of memory.

const READ_MS = 50;
const MOST_READINGS = 20_000;

const pictureMs = new Float32Array(MOST_READINGS);
const lineChanges: { text: string; atMs: number }[] = [];
let count = 0;
let loops = 0;

/** Starts to compare the picture and the highlighted line with the song as it is heard. */
export function watch(): void {
  const video = document.querySelector('video');
  let last = 0;
  setInterval(() => {
    const { song } = window.players();
    if (song.paused || song.seeking || count === MOST_READINGS) return;
    const now = song.heardSeconds;
    if (now < last - 0.5) loops++;
    last = now;
    pictureMs[count++] = ((video?.currentTime ?? now) - now) * 1000;
  }, READ_MS);

  let shown = '';
  new MutationObserver(() => {
    const { song } = window.players();
    const text = document.querySelector('[data-testid=current-line]')?.textContent ?? '';
    if (text && text !== shown && !song.paused) lineChanges.push({ text, atMs: song.heardSeconds * 1000 });
    shown = text;
  }).observe(document.querySelector('[aria-label=Lyrics]')!, {
    subtree: true,
    childList: true,
    characterData: true,
  });
}

export const loopsSoFar = (): number => loops;

/** How many milliseconds the picture was ahead of the song at each reading, since the last call. */
export function takePictureGaps(): number[] {
  const taken = [...pictureMs.subarray(0, count)];
  count = loops = 0;
  return taken;
}

/** Where the song was as each line came up, since the last call. */
export const takeLineChanges = (): typeof lineChanges => lineChanges.splice(0);
