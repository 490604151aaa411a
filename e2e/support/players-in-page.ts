// Runs in the page before the app does. The sounds' elements are in no document, so they are caught as they are made.
export type Heard = {
  /** The same for all the clips of one sound. */
  name: string;
  address: string;
  seconds: number;
  startSeconds: number;
  lengthSeconds: number;
};

/** A sound's element, with what it comes to at the ear. Its seconds are the song's, wherever its file begins. */
export type Sound = HTMLAudioElement & {
  readonly fileName: string;
  readonly startSeconds: number;
  readonly heardVolume: number;
  readonly heardSeconds: number;
};

declare global {
  interface Window {
    /** Every sound that the page has made. */
    sounds: Sound[];
    /** The song's is the one that is turned up just now, so it changes at each hand-over. */
    players(): Record<'song' | 'beats', Sound>;
    /** Every sound that is audible now. */
    heard(): Heard[];
    /** A copy of all that the sounds send to the ear. */
    output: GainNode;
  }
}

const BEATS_SECONDS = 3;
/** A glide only nears its end. */
const INAUDIBLE = 0.001;

window.sounds = [];

/** A player is made just after its file's address is. */
let lastFileName = '';
const { createObjectURL } = URL;
URL.createObjectURL = (file) => {
  if (file instanceof File && file.name.endsWith('.wav')) lastFileName = file.name;
  return createObjectURL(file);
};

AudioContext.prototype.createMediaElementSource = function (this: AudioContext, mediaElement) {
  const source = new MediaElementAudioSourceNode(this, { mediaElement });
  let fader: GainNode | undefined;
  source.connect = ((to: GainNode) => {
    (fader = to).connect((window.output ??= this.createGain()));
    return AudioNode.prototype.connect.call(source, to as never);
  }) as never;
  const startSeconds = Number(/-from(\d+)-/.exec(lastFileName)?.[1] ?? 0) / 1000;
  const sound = Object.defineProperties(mediaElement, {
    fileName: { value: lastFileName },
    startSeconds: { value: startSeconds },
    heardVolume: { get: () => (fader?.gain.value ?? 0) * mediaElement.volume },
    heardSeconds: {
      get: () =>
        startSeconds +
        mediaElement.currentTime -
        (mediaElement.paused ? 0 : this.outputLatency * mediaElement.playbackRate),
    },
  });
  window.sounds.push(sound as Sound);
  return source;
};

window.players = () => {
  const open = window.sounds.filter((sound) => sound.hasAttribute('src'));
  const [song] = open
    .filter(({ duration }) => duration !== BEATS_SECONDS)
    .sort((a, b) => Number(a.paused) - Number(b.paused) || b.heardVolume - a.heardVolume);
  return { song, beats: open.find(({ duration }) => duration === BEATS_SECONDS)! };
};

window.heard = () =>
  window.sounds
    .filter(({ paused, heardVolume, heardSeconds }) => !paused && heardVolume > INAUDIBLE && heardSeconds > 0)
    .map(({ src, fileName, heardSeconds, startSeconds, duration }) => ({
      name: fileName.replace(/^.*-from\d+-|^mix-/, ''),
      address: src,
      seconds: heardSeconds,
      startSeconds,
      lengthSeconds: duration,
    }));
