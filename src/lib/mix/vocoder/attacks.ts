import type { Stereo } from '@/lib/pcm';

/** An attack's first cells hold this many times the energy of as many cells before it. */
const RISE = 3;
const ATTACK_CELLS = 2;
const CELLS_BEFORE = 12;
/** Energy in each sample that counts as silence. */
const FLOOR = 1e-9;

/** How far to each side of an attack `findAttacks` must see, to judge it as it would in the whole song. */
export function attackReach(cell: number, spacing: number): number {
  return spacing + (CELLS_BEFORE + 1) * cell;
}

/** The energy of the steps between samples, which favours the high notes that make an attack sharp. */
// prettier-ignore
function cellEnergies({ left, right }: Stereo, cell: number): Float64Array {
  const energies = new Float64Array(Math.floor(left.length / cell));
  for (let index = 0, at = 0; index < energies.length; index++) {
    let sum = 0;
    // A quarter of the steps is enough to go by.
    for (const end = at + cell; at < end; at += 4) {
      const l = left[at + 1] - left[at], r = right[at + 1] - right[at];
      sum += l * l + r * r;
    }
    energies[index] = sum;
  }
  return energies;
}

/** Where drums and the like are struck in `sound`: each is the strongest within `spacing` samples of it. */
export function findAttacks(sound: Stereo, cell: number, spacing: number): number[] {
  const energies = cellEnergies(sound, cell);
  const meanOf = (from: number, count: number): number => {
    let sum = 0;
    for (let index = from; index < from + count; index++) sum += energies[index];
    return sum / count;
  };
  const rises: { at: number; gain: number }[] = [];
  for (let index = CELLS_BEFORE; index + ATTACK_CELLS <= energies.length; index++) {
    const [before, after] = [meanOf(index - CELLS_BEFORE, CELLS_BEFORE), meanOf(index, ATTACK_CELLS)];
    if (after > RISE * before + FLOOR * cell) rises.push({ at: (index + 0.5) * cell, gain: after - before });
  }
  return rises
    .filter(({ at, gain }) =>
      rises.every(
        (other) =>
          Math.abs(other.at - at) >= spacing || other.gain < gain || (other.gain === gain && other.at >= at),
      ),
    )
    .map(({ at }) => at);
}
