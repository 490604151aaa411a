import { sleep } from '@/lib/async';
import type { Job } from '@/lib/job';
import { clamp } from '@/lib/numbers';
import type { Player } from '@/lib/platform/audio/player';

export type Sound = 'original' | 'karaoke' | 'guide';

/** One window of the song as sound files of one length. A mono song has only its original. */
export type Clips = { original: string } & Partial<Record<Sound, string>>;

type Players = { original: Player } & Partial<Record<Sound, Player>>;

const POLL_MS = 10;
const START_TIMEOUT_MS = 500;

const each = (players: Players | undefined): Player[] => Object.values(players ?? {});

/** Settles once the player's clock moves, which is when it begins to sound. */
async function started(player: Player): Promise<void> {
  const fromMs = player.positionMs();
  for (let waitedMs = 0; waitedMs < START_TIMEOUT_MS; waitedMs += POLL_MS) {
    if (Math.abs(player.positionMs() - fromMs) > 1) return;
    await sleep(POLL_MS);
  }
}

/** Loops a window's clips together with one audible, so that switching between them is instant. */
export class Deck {
  private players?: Players;
  private heard: Sound = 'karaoke';
  private isPlaying = false;
  private isReleased = false;
  /** How long this device takes from a seek to sounding, learnt from each handover. */
  private startLagMs = 0;

  constructor(private readonly open: (path: string) => Promise<Player>) {}

  positionMs(): number {
    return Math.max(0, this.players?.original.positionMs() ?? 0);
  }

  listenTo(sound: Sound): void {
    this.heard = sound;
    if (!this.players) return;
    const audible = this.players[sound] ?? this.players.original;
    for (const player of each(this.players)) player.setVolume(player === audible ? 1 : 0);
  }

  /** With no clips yet, it plays as soon as there are some. */
  async play(): Promise<void> {
    this.isPlaying = true;
    await Promise.all(each(this.players).map((player) => player.play()));
  }

  pause(): void {
    this.isPlaying = false;
    each(this.players).forEach((player) => player.pause());
  }

  /** The old clips sound until these do. If `job` is cancelled or a file fails, the old ones stay. */
  async load(clips: Clips, keepsPlace: boolean, job: Job): Promise<void> {
    const next = await this.openAll(clips);
    try {
      await job.checkpoint();
      if (keepsPlace && this.players) await this.catchUp(next.original, each(next), this.players.original);
    } catch (error) {
      each(next).forEach((player) => player.release());
      throw error;
    }
    const old = this.players;
    this.players = next;
    if (this.isReleased) return this.release();
    this.listenTo(this.heard);
    each(old).forEach((player) => player.release());
    if (this.isPlaying) await this.play();
    else this.pause();
  }

  release(): void {
    this.isReleased = true;
    each(this.players).forEach((player) => player.release());
    this.players = undefined;
  }

  private async openAll(clips: Clips): Promise<Players> {
    const opened: Partial<Players> = {};
    const results = await Promise.allSettled(
      Object.entries(clips).map(async ([sound, path]) => {
        const player = (opened[sound as Sound] = await this.open(path));
        player.setVolume(0);
        player.setLoop(true);
      }),
    );
    const failed = results.find((result) => result.status === 'rejected');
    if (!failed) return opened as Players;
    Object.values(opened).forEach((player) => player.release());
    throw failed.reason;
  }

  /** Brings silent players to where `leader` is, and running if it is. `clock` is one of them. */
  private async catchUp(clock: Player, players: Player[], leader: Player): Promise<void> {
    const { durationMs } = clock;
    const wasPlaying = this.isPlaying;
    const fromMs = (leader.positionMs() + (wasPlaying ? this.startLagMs : 0)) % durationMs;
    await Promise.all(players.map((player) => player.seek(fromMs)));
    if (!wasPlaying || !this.isPlaying) return;
    await Promise.all(players.map((player) => player.play()));
    await started(clock);
    const behindMs = leader.positionMs() - clock.positionMs();
    // A larger gap is the loop's end falling between the two, or a pause meanwhile.
    if (this.isPlaying && Math.abs(behindMs) < START_TIMEOUT_MS) {
      this.startLagMs = clamp(this.startLagMs + behindMs, 0, START_TIMEOUT_MS);
    }
  }
}
