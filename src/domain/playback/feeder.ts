import { randomUUID } from 'expo-crypto';

import { abortedWhen } from '@/lib/aborted-when';
import { changedFields } from '@/lib/changed-fields';
import { Cancelled, createJob, type Job } from '@/lib/job';
import { logAs, logError } from '@/lib/log';
import { openPlayer } from '@/lib/platform/audio/player';
import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { files } from '@/lib/platform/files/files';
import { pause } from '@/lib/platform/ui/pause';

import type { Clip, Render, Sound, Stretch } from './clip';
import { exitOf, holds, isWhole, seamOf, SLICE_MS, stretchFrom, WHOLE } from './clip';
import type { Relay } from './relay';
import type { Transport } from './transport';

export type Status = {
  /** There is something to play. */
  isLoaded: boolean;
  /** What is wanted cannot be heard yet. */
  isPreparing: boolean;
  /** What is wanted cannot be had. An earlier sound plays on, unless `isSilenced`. */
  failure: { error: unknown } | null;
  isSilenced: boolean;
};

export const LOADING: Status = { isLoaded: false, isPreparing: true, failure: null, isSilenced: false };

/** How much further apart the players may be with each try. Nobody waits for a seam, so it can be exacting. */
const TOLERANCE_MS = { change: 20, seam: 5 };
/** A following clip is as long as can be rendered in this share of the time until it is needed. */
const RENDER_SHARE = 0.6;
/** Changes that have gone on unheard for this long are a drag, which the singer wants to hear as it goes. */
const DRAG_MS = 250;

/** A sound for as long as it is wanted, with the file that holds all of it once there is one. */
type Order = { sound: Sound; path?: string; isBeingKept?: boolean };

/**
 * Keeps the relay supplied with the sound that is wanted, one step at a time: first a short clip from the
 * playhead, then the clip that follows the one being heard, and in the time left over the whole sound.
 */
export class Feeder {
  private wanted?: Order;
  /** What is wanted next, once `wanted` has been heard. */
  private queued?: Sound;
  private unheardSince = 0;
  private failure: Status['failure'] = null;
  /** What plays after a failure: the last whole sound that was heard, or else the plain one. */
  private fallbacks: Order[];
  /** Open and silent, until it takes over. */
  private next?: Clip;
  private tries = 0;
  /** How many times faster than real time the last clip was rendered. */
  private pace = 0;
  private serving?: Promise<void>;
  private keeping = Promise.resolve();
  private status = LOADING;
  private isClosed = false;

  constructor(
    private readonly relay: Relay,
    private readonly transport: Transport,
    private readonly onStatus: (status: Status) => void,
    plain?: Sound,
  ) {
    this.fallbacks = plain ? [{ sound: plain, path: plain.path }] : [];
    transport.subscribe(() => this.wake());
  }

  /** Work on any other sound stops, unless that would keep a run of changes from ever being heard. */
  want(sound: Sound): void {
    const { wanted, relay } = this;
    this.queued = undefined;
    if (wanted?.sound.name === sound.name) wanted.sound = sound;
    else if (this.mustWait(sound)) this.queued = sound;
    else {
      if (!this.isChanging) this.unheardSince = performance.now();
      if (wanted?.path && isOf(relay.clip, wanted.sound))
        this.fallbacks = [wanted, ...this.fallbacks.slice(-1)];
      this.wanted = { sound, path: sound.path };
      this.failure = null;
    }
    for (const clip of [relay.clip, this.next]) if (clip && isOf(clip, sound)) clip.sound = sound;
    this.wake();
  }

  /** Settles once all work has stopped. */
  async close(): Promise<void> {
    this.isClosed = true;
    this.wake();
    await this.serving;
    await this.keeping;
  }

  private get order(): Order | undefined {
    if (this.isClosed) return undefined;
    return this.failure ? this.fallbacks[0] : this.wanted;
  }

  /** Whether an earlier sound plays while the wanted one is made. */
  private get isChanging(): boolean {
    return this.relay.isPlaying && !this.failure && !isOf(this.relay.clip, this.wanted?.sound);
  }

  /** The change under way is finished first in a drag, and when the clip that plays is running out. */
  private mustWait({ path, render }: Sound): boolean {
    const { clip } = this.relay;
    if (!this.isChanging || !clip || path || !render) return false;
    const isDrag = performance.now() - this.unheardSince > DRAG_MS;
    const isQuick = render.isQuick && this.wanted?.sound.render?.isQuick;
    return (isDrag && isQuick) || clip.endMs - this.transport.positionMs() < render.shortestMs / 2;
  }

  private wake(): void {
    this.report();
    this.serving ??= Promise.resolve().then(() => this.serve());
  }

  private async serve(): Promise<void> {
    for (;;) {
      if (this.queued && !this.isChanging) this.want(this.queued);
      const { order } = this;
      if (!isOf(this.next, order?.sound)) this.setNext(undefined);
      const step = order && this.step(order);
      this.report();
      if (!step) break;
      await step.catch((error: unknown) => this.fail(order, error));
    }
    this.serving = undefined;
  }

  /** Starts what is most pressing, if anything is. */
  private step(order: Order): Promise<void> | undefined {
    const { relay, transport, next } = this;
    const { render } = order.sound;
    const ms = transport.positionMs();
    const clip =
      relay.clip && isOf(relay.clip, order.sound) && holds(relay.clip, ms) ? relay.clip : undefined;

    // A seam is put off for as long as it can be, since a pause or a seek would hide it.
    const isSeamDue = clip && next && next.endMs >= clip.endMs && (!relay.isPlaying || ms >= seamOf(clip));
    if (next && holds(next, ms) && (!clip || isSeamDue)) {
      const isStarting = relay.isPlaying && !transport.isMoving;
      return isStarting ? undefined : this.handOver(next, clip ? TOLERANCE_MS.seam : TOLERANCE_MS.change);
    }
    if (order.path) return isWhole(clip) || isWhole(next) ? undefined : this.open(order, order.path, WHOLE);
    if (!render) return undefined;
    if (!clip) return this.render(order, render, stretchFrom(ms, 0, render, relay.durationMs));

    const exit = exitOf(clip, transport.loop);
    if (exit && !(next && holds(next, exit.toMs))) {
      const leftMs = (exit.atMs - ms) / transport.speed;
      const stretch = stretchFrom(exit.toMs, RENDER_SHARE * leftMs * this.pace, render, relay.durationMs);
      const canWait = transport.phase === 'paused' && leftMs > render.shortestMs / 2;
      if (!canWait) return this.render(order, render, stretch, clip);
    }
    this.keep(order);
  }

  private async handOver(next: Clip, stepMs: number): Promise<void> {
    const { relay, transport } = this;
    if (relay.clip && relay.clip.sound.originMs !== next.sound.originMs) transport.seek(0);
    const terms = { toleranceMs: stepMs * ++this.tries, startLagMs: transport.startLagMs };
    if (await relay.handOver(next, terms)) this.next = undefined;
  }

  /** It is called off if the playhead leaves `within`. */
  private async render(order: Order, render: Render, stretch: Stretch, within = stretch): Promise<void> {
    const path = `${TEMP_FOLDER}/${randomUUID()}-from${stretch.startMs}-${order.sound.name}.wav`;
    const remove = (): void => void files.remove(path).catch(logAs('Removing a clip'));
    const job = jobUntil(() => order !== this.order || !holds(within, this.transport.positionMs()), pause);
    const begunAt = performance.now();
    await render.write(stretch, path, job);
    const lengthMs = Math.min(stretch.endMs, this.relay.durationMs) - stretch.startMs;
    this.pace = lengthMs / Math.max(1, performance.now() - begunAt);
    try {
      await job.checkpoint();
      await this.open(order, path, stretch, remove);
    } catch (error) {
      remove();
      throw error;
    }
  }

  private async open(order: Order, path: string, stretch: Stretch, onRelease?: () => void): Promise<void> {
    const { relay, transport } = this;
    const player = await openPlayer(path, {
      // Short of the song's end, this waits for the clip that is late.
      onEnd: () => relay.clip?.player === player && transport.seek(stretch.endMs),
      onInterruption: () => transport.pause(),
    });
    player.setVolume(0);
    const release = (): void => {
      player.release();
      onRelease?.();
    };
    this.setNext({ ...stretch, sound: order.sound, player, release });
  }

  private setNext(clip: Clip | undefined): void {
    this.next?.release();
    this.next = clip;
    this.tries = 0;
  }

  /** It runs beside the steps, and stands still during each. If it fails, the song goes on in clips. */
  private keep(order: Order): void {
    if (order.isBeingKept) return;
    order.isBeingKept = true;
    const job = jobUntil(
      () => order !== this.order,
      () => pause().then(() => this.serving),
    );
    this.keeping = this.keeping.then(async () => {
      try {
        await job.checkpoint();
        order.path = await order.sound.keep?.(job);
        this.wake();
      } catch (error) {
        if (!(error instanceof Cancelled)) logError('Keeping a mix', error);
      }
    });
  }

  private fail(order: Order, error: unknown): void {
    if (error instanceof Cancelled) return;
    logError('Preparing a sound', error);
    this.setNext(undefined);
    this.fallbacks = this.fallbacks.filter((fallback) => fallback !== order);
    // A kept file that does not play can be made again.
    if (order.path && order.sound.render) order.path = undefined;
    else if (order === this.wanted) this.failure = { error };
    if (!this.order) this.transport.pause();
  }

  private report(): void {
    if (this.isClosed || !this.wanted) return;
    const { order, failure } = this;
    const { clip, isPlaying } = this.relay;
    const isReady =
      clip && isOf(clip, order?.sound) && (isPlaying || holds(clip, this.transport.positionMs()));
    const status = {
      isLoaded: Boolean(clip),
      isPreparing: Boolean(this.queued) || (!failure && !isReady),
      failure,
      isSilenced: !order,
    };
    if (Object.keys(changedFields(this.status, status)).length > 0) this.onStatus((this.status = status));
  }
}

function isOf(clip: Clip | undefined, sound: Sound | undefined): boolean {
  return clip !== undefined && clip.sound.name === sound?.name;
}

function jobUntil(isOver: () => boolean, giveWay: () => Promise<void>): Job {
  return createJob({ signal: abortedWhen(isOver), pause: giveWay, sliceMs: SLICE_MS });
}
