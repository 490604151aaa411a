import type { Stereo } from '@/lib/pcm';

import { Fields } from '../reading';
import type { Layout } from '../track';

/** The speakers of WAV's channel mask, from its lowest bit. Core Audio's labels count them from 1. */
const SPEAKERS = 'LRCElrLRclrclcrlcr';

/** The order that decoders give, and that a file with no word on it is taken to have. */
const USUAL: Layout[] = ['', 'C', 'LR', 'LRC', 'LRlr', 'LRClr', 'LRCElr', 'LRCEclr', 'LRCElrlr'];

/** Core Audio's named layouts of more than two channels. */
const BY_TAG: Record<number, Layout> = {
  108: 'LRlr',
  113: 'LRC',
  114: 'CLR',
  115: 'LRCc',
  116: 'CLRc',
  117: 'LRClr',
  118: 'LRlrC',
  119: 'LCRlr',
  120: 'CLRlr',
  121: 'LRCElr',
  122: 'LRlrCE',
  123: 'LCRlrE',
  124: 'CLRlrE',
  125: 'LRCElrc',
  126: 'LRCElrLR',
  127: 'CLRLRlrE',
  128: 'LRCElrlr',
  131: 'LRc',
  132: 'LRlr',
  133: 'LRE',
};

/** How much of channel `index` goes to one side. */
type Share = { index: number; gain: number };

const HALF_POWER = Math.SQRT1_2;
const GAINS: Record<string, [left: number, right: number]> = {
  L: [1, 0],
  R: [0, 1],
  C: [HALF_POWER, HALF_POWER],
  E: [0, 0],
  l: [HALF_POWER, 0],
  r: [0, HALF_POWER],
  c: [0.5, 0.5],
};

export function layoutOfMask(mask: number): Layout {
  return SPEAKERS.replace(/./g, (speaker, bit: number) => ((mask >>> bit) & 1 ? speaker : ''));
}

/** Reads Core Audio's channel layout, as MOV, AIFF and CAF store it. */
export function appleLayout(bytes: Uint8Array): Layout | undefined {
  if (bytes.length < 12) return undefined;
  const fields = new Fields(bytes);
  const tag = fields.u32() >>> 16;
  const mask = fields.u32();
  if (tag === 1) return layoutOfMask(mask);
  if (tag > 1) return BY_TAG[tag];
  const labels: string[] = [];
  for (fields.skip(4); fields.left >= 20; fields.skip(16)) labels.push(SPEAKERS[fields.u32() - 1] ?? '');
  return labels.join('');
}

/**
 * Makes stereo of any number of channels. The centre goes to both sides, where the canceller looks for the
 * voice, and the sum is scaled so that it cannot pass full scale. `channelAt` is asked only for those used.
 */
export function stereoMixer(
  channels: number,
  stated?: Layout,
): (channelAt: (index: number) => Float32Array) => Stereo {
  if (channels <= 2) {
    return (channelAt) => {
      const left = channelAt(0);
      return { left, right: channels === 1 ? left : channelAt(1) };
    };
  }
  const isUsable = stated?.length === channels && /[^E]/.test(stated);
  const layout = isUsable ? stated : (USUAL[channels] ?? 'LR'.repeat(channels).slice(0, channels));
  const [left, right] = [0, 1].map((side) =>
    layout
      .split('')
      .map((speaker, index) => ({ index, gain: GAINS[speaker][side] }))
      .filter(({ gain }) => gain > 0),
  );
  const total = (shares: Share[]): number => shares.reduce((sum, { gain }) => sum + gain, 0);
  const scale = 1 / Math.max(total(left), total(right));
  return (channelAt) => {
    const read: Float32Array[] = [];
    const samplesOf = (index: number): Float32Array => (read[index] ??= channelAt(index));
    const mixed = (shares: Share[]): Float32Array => {
      const sum = new Float32Array(samplesOf(0).length);
      const terms = shares.map(({ index, gain }): Term => ({
        samples: samplesOf(index),
        gain: gain * scale,
      }));
      // Three at a time, which is all that a side of 5.1 has: an interpreter pays most for each store.
      while (terms.length > 0) {
        sumThree(sum, terms.splice(0, 3));
        if (terms.length > 0) terms.unshift({ samples: sum, gain: 1 });
      }
      return sum;
    };
    return { left: mixed(left), right: mixed(right) };
  };
}

type Term = { samples: Float32Array; gain: number };

function sumThree(sum: Float32Array, terms: Term[]): void {
  const [a, b, c] = [0, 1, 2].map((k) => terms[k]?.samples ?? sum);
  const [x, y, z] = [+terms[0].gain, +(terms[1]?.gain ?? 0), +(terms[2]?.gain ?? 0)];
  for (let i = 0, n = sum.length; i < n; i++) sum[i] = +a[i] * x + +b[i] * y + +c[i] * z;
}
