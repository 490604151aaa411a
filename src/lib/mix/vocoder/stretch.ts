import { readWindows } from '@/lib/dsp/windows';
import type { Job } from '@/lib/job';
import type { PcmSource, Stereo } from '@/lib/pcm';

import { attackReach, findAttacks } from './attacks';
import { FrameTransform } from './frame-transform';
import { PeakTracker } from './peaks';

/**
 * The angle that a peak begins a span with is let go over that span, which bends it by 0.3 Hz at most.
 * So a frame depends on its own span and the one before, and any range comes out as it does in the whole.
 */
const SPAN_FRAMES = 48;
const CELLS_IN_FRAME = 32;

/** Where in the input a frame is taken, and whether that is at an attack. */
type Take = { centre: number; hasAttack: boolean };

/** Where each frame of the output is centred, and where it is taken from. */
class Layout {
  /** Each span's input is this long. */
  readonly length: number;
  private readonly cell: number;
  private readonly spacing: number;
  private readonly margin: number;

  constructor(
    private readonly size: number,
    private readonly hop: number,
    private readonly ratio: number,
  ) {
    this.cell = size / CELLS_IN_FRAME;
    // One frame at least is free between those of two attacks, to make up the time.
    this.spacing = (size + hop) / ratio;
    this.margin = size / 2 / ratio + attackReach(this.cell, this.spacing) + this.cell;
    this.length = Math.ceil((SPAN_FRAMES * hop) / ratio + 2 * this.margin);
  }

  /** Frame 0 is the first that reaches into the song. */
  centreOf(frame: number): number {
    return (frame - 1) * this.hop;
  }

  firstFrameOver(position: number): number {
    return Math.max(0, Math.floor((position - this.size / 2) / this.hop) + 2);
  }

  /** On the grid of the cells, so that every span finds the same attacks. */
  startOf(span: number): number {
    return Math.floor((this.centreOf(span * SPAN_FRAMES) / this.ratio - this.margin) / this.cell) * this.cell;
  }

  /** The frames that hold an attack are taken as far apart as they are laid, so they give it back unsmeared. */
  takesOf(span: number, input: Stereo): Take[] {
    const { ratio } = this;
    const attacks = findAttacks(input, this.cell, this.spacing).map((at) => this.startOf(span) + at);
    return Array.from({ length: SPAN_FRAMES }, (_, index) => {
      const centre = this.centreOf(span * SPAN_FRAMES + index);
      const attack = attacks.find((at) => Math.abs(at * ratio - centre) < this.size / 2);
      if (attack === undefined) return { centre: Math.round(centre / ratio), hasAttack: false };
      return { centre: centre + Math.round(attack - attack * ratio), hasAttack: true };
    });
  }
}

/** The same sound at the same pitch, `ratio` times as long, cut or padded to `frameCount`. */
export function stretched(pcm: PcmSource, ratio: number, frameCount: number, job: Job): PcmSource {
  async function* blocks(start: number, end: number): AsyncGenerator<Stereo> {
    if (start >= end) return;
    const transform = new FrameTransform(pcm.sampleRate);
    const { size, hop } = transform;
    const layout = new Layout(size, hop, ratio);
    const tracker = new PeakTracker(size);
    const sum = { left: new Float32Array(size), right: new Float32Array(size) };

    const firstFrame = layout.firstFrameOver(start);
    const firstSpan = Math.max(0, Math.floor(firstFrame / SPAN_FRAMES) - 1);
    const inputs = readWindows(pcm, {
      count: Math.floor(layout.firstFrameOver(end + size) / SPAN_FRAMES) + 1 - firstSpan,
      length: layout.length,
      startOf: (index) => layout.startOf(firstSpan + index),
    });
    let frame = firstSpan * SPAN_FRAMES;
    let lastCentre = -Infinity;
    for await (const input of inputs) {
      const span = frame / SPAN_FRAMES;
      for (const [index, { centre, hasAttack }] of layout.takesOf(span, input).entries()) {
        await job.checkpoint();
        const step = { hopIn: centre - lastCentre, hopOut: hop, startsSpan: index === 0, hasAttack };
        tracker.advance(step, (spectrum) =>
          transform.forward(input, centre - size / 2 - layout.startOf(span), spectrum),
        );
        lastCentre = centre;
        if (frame++ < firstFrame) continue;

        transform.add(tracker.turned(1 - index / SPAN_FRAMES), sum);
        // No later frame reaches back into this one's first hop.
        const position = layout.centreOf(frame - 1) - size / 2;
        const [from, to] = [Math.max(0, start - position), Math.min(hop, end - position)];
        if (from < to) yield { left: sum.left.subarray(from, to), right: sum.right.subarray(from, to) };
        if (position + hop >= end) return;
        for (const side of [sum.left, sum.right]) side.copyWithin(0, hop).fill(0, size - hop);
      }
    }
  }
  return { sampleRate: pcm.sampleRate, channels: pcm.channels, frameCount, blocks };
}
