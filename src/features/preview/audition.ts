import type { PreviewSettings } from '@/domain/analysis/analysis-slice';
import { abortedWhen } from '@/lib/aborted-when';
import type { FileStore } from '@/lib/bytes';
import { measureWaveform } from '@/lib/dsp/waveform';
import { Cancelled, createJob, type Job } from '@/lib/job';
import { logAs, logError } from '@/lib/log';
import type { PcmSource } from '@/lib/pcm';
import type { Player, PlayerEvents } from '@/lib/platform/audio/player';
import { openPreview, type PreviewWindow } from '@/lib/stems/preview';

import { Deck, type Sound, type Clips } from './deck';

export const WAVEFORM_BARS = 56;

export type AuditionState = {
  isPlaying: boolean;
  /** What plays is not yet what the settings ask for. */
  isPreparing: boolean;
  looksWide: boolean;
  waveform: readonly number[] | null;
  failure: { error: unknown } | null;
};

export const AUDITION_START: AuditionState = {
  isPlaying: false,
  isPreparing: true,
  looksWide: false,
  waveform: null,
  failure: null,
};

export type AuditionOptions = {
  isMono: boolean;
  /** Lends the song's sound to `task`. */
  withSound(job: Job, task: (pcm: PcmSource) => Promise<void>): Promise<void>;
  store: FileStore;
  /** For this audition's files alone. It is removed at the end. */
  folder: string;
  openPlayer(path: string, events: PlayerEvents): Promise<Player>;
  pause?(): Promise<void>;
  onChange(state: AuditionState): void;
};

type Stretch = { askedStartMs: number; window: PreviewWindow; original: string };

/** Keeps a looping window of a song sounding as the latest settings ask. */
export class Audition {
  private state = AUDITION_START;
  private readonly deck: Deck;
  private readonly ended: Promise<void>;
  private wanted?: PreviewSettings;
  private wake?: () => void;
  private isClosed = false;
  /** The window that is decoded, and the clips that are on the deck. */
  private stretch?: Stretch;
  private loaded?: { clips: Clips; askedStartMs: number };
  private readonly written = new Set<string>();
  private fileCount = 0;

  constructor(private readonly options: AuditionOptions) {
    const { openPlayer, withSound, store, folder } = options;
    this.deck = new Deck((path) => openPlayer(path, { onInterruption: () => this.pause() }));
    this.ended = withSound(this.jobUntil(), (pcm) => this.serve(pcm))
      .catch((error) => this.fail(error))
      .then(() => store.remove(folder))
      .catch(logAs('Removing the preview’s files'));
  }

  /** Work on any earlier settings stops. The old sound goes on until the new takes over. */
  tune(settings: PreviewSettings): void {
    this.wanted = settings;
    this.wake?.();
  }

  listenTo(sound: Sound): void {
    this.deck.listenTo(sound);
  }

  /** Rejects if the system will not let it sound. */
  async play(): Promise<void> {
    this.show({ isPlaying: true });
    await this.deck.play().catch((error) => {
      this.pause();
      throw error;
    });
  }

  pause(): void {
    this.deck.pause();
    this.show({ isPlaying: false });
  }

  /** From the window's start. */
  positionMs(): number {
    return this.deck.positionMs();
  }

  /** Silent at once. Settles when its files are gone. */
  close(): Promise<void> {
    this.isClosed = true;
    this.deck.release();
    this.wake?.();
    return this.ended;
  }

  private async serve(pcm: PcmSource): Promise<void> {
    let served: PreviewSettings | undefined;
    let drawing: Promise<void> | undefined;
    while (!this.isClosed) {
      const { wanted } = this;
      if (!wanted || wanted === served) {
        await new Promise<void>((resolve) => (this.wake = resolve));
        continue;
      }
      served = wanted;
      this.show({ isPreparing: true, failure: null });
      try {
        await this.prepare(pcm, wanted);
        if (this.wanted === wanted) this.show({ isPreparing: false });
        // The sound comes first.
        drawing ??= this.draw(pcm);
      } catch (error) {
        // A cancelled render is due again if its settings come back before it has stopped.
        if (error instanceof Cancelled) served = undefined;
        else this.fail(error);
      }
      await this.removeUnused();
    }
    await drawing;
  }

  private async prepare(pcm: PcmSource, settings: PreviewSettings): Promise<void> {
    const { window, original, askedStartMs } = await this.stretchAt(pcm, settings.previewStartMs);
    const job = this.jobUntil(() => this.wanted !== settings);
    const clips: Clips = { original };
    if (!this.options.isMono) {
      const { accompaniment, guide } = await window.render(settings, job);
      const writing = [this.write('karaoke', accompaniment), this.write('guide', guide)];
      await Promise.allSettled(writing);
      [clips.karaoke, clips.guide] = await Promise.all(writing);
    }
    await this.deck.load(clips, askedStartMs === this.loaded?.askedStartMs, job);
    this.loaded = { clips, askedStartMs };
  }

  /** Decodes a window once, however often the settings change. */
  private async stretchAt(pcm: PcmSource, askedStartMs: number): Promise<Stretch> {
    if (this.stretch?.askedStartMs === askedStartMs) return this.stretch;
    this.stretch = undefined;
    const job = this.jobUntil(() => this.wanted?.previewStartMs !== askedStartMs);
    const window = await openPreview(pcm, askedStartMs, job);
    this.show({ looksWide: window.looksWide });
    this.stretch = { askedStartMs, window, original: await this.write('original', window.original()) };
    return this.stretch;
  }

  private async draw(pcm: PcmSource): Promise<void> {
    // Without it the window is chosen over a flat line.
    const waveform = await measureWaveform(pcm, WAVEFORM_BARS, this.jobUntil()).catch((error) => {
      if (!(error instanceof Cancelled)) logError('Measuring the waveform', error);
      return null;
    });
    this.show({ waveform });
  }

  private async write(sound: Sound, bytes: Uint8Array): Promise<string> {
    const path = `${this.options.folder}/${this.fileCount++}-${sound}.wav`;
    await this.options.store.write(path, (append) => append(bytes));
    this.written.add(path);
    return path;
  }

  private async removeUnused(): Promise<void> {
    const used = [this.stretch?.original, ...Object.values(this.loaded?.clips ?? {})];
    for (const path of [...this.written].filter((file) => !used.includes(file))) {
      this.written.delete(path);
      await this.options.store.remove(path).catch(logAs('Removing a preview file'));
    }
  }

  private jobUntil(isStale = (): boolean => false): Job {
    const isOver = (): boolean => this.isClosed || isStale();
    return createJob({ signal: abortedWhen(isOver), pause: this.options.pause });
  }

  /** It pauses, since what would play on is not what the screen shows. */
  private fail(error: unknown): void {
    if (!(error instanceof Cancelled)) logError('Previewing', error);
    this.deck.pause();
    this.show({ isPlaying: false, isPreparing: false, failure: { error } });
  }

  private show(changes: Partial<AuditionState>): void {
    this.state = { ...this.state, ...changes };
    if (!this.isClosed) this.options.onChange(this.state);
  }
}
