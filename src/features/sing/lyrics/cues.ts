import type { Span } from '@/domain/playback/use-transport';
import { isTimed, type Line } from '@/lib/lyrics/line';
import type { SungLine } from '@/lib/lyrics/voice/sung-lines';

/** By `overMs` its singing has surely stopped, also where its end is only estimated. */
export type SungRow = SungLine & { kind: 'sung'; index: number; overMs: number };
export type UntimedRow = Line & { kind: 'untimed'; index: number };
/** An intro, a solo or the ending. `untilMs` is the next line's start, where that is known. */
export type RestRow = { kind: 'rest'; index: number; untilMs: number | null };
export type Row = SungRow | UntimedRow | RestRow;

/** What the stage shows from `fromMs` until the next cue. */
export type Cue = {
  fromMs: number;
  /** In a rest it is still there if its end was estimated, since its last words may be yet to come. */
  current?: SungRow;
  rest?: RestRow;
  /** The rest is about to end. */
  isLeadIn?: boolean;
  /** The next timed line, after any untimed ones. */
  next: (SungRow | UntimedRow)[];
};

/** Some cue holds at every moment, also where no line is timed. */
export type CuedLyrics = { rows: Row[]; cues: Cue[]; isTimed: boolean };

/** It is also the shortest rest. Over a shorter gap the line just sung stays lit, so that nothing flickers. */
export const LEAD_IN_MS = 3000;
/** How long a singer may go on after an estimated end. */
const DOUBT_MS = 1500;

/** Lines that start together, as one. */
function together(first: SungLine, second: SungLine): SungLine {
  const shifted = second.words.map((word) => ({ ...word, at: word.at + first.text.length + 1 }));
  return {
    ...(second.endMs < first.endMs ? first : second),
    text: `${first.text}\n${second.text}`,
    subText: [first.subText, second.subText].filter(Boolean).join('\n') || undefined,
    words: [...first.words, ...shifted],
  };
}

/** A timed line, or the song's start, with the untimed lines that follow it. */
type Step = { line?: SungLine; untimed: Line[] };

function stepsOf(lines: readonly Line[], sung: readonly SungLine[]): Step[] {
  const steps: Step[] = [{ untimed: [] }];
  let taken = 0;
  for (const written of lines) {
    const last = steps[steps.length - 1];
    const line = isTimed(written) ? sung[taken++] : undefined;
    if (!line) last.untimed.push(written);
    else if (last.line?.startMs === line.startMs) last.line = together(last.line, line);
    else steps.push({ line, untimed: [] });
  }
  return steps;
}

/** The whole song's rows and cues, in order. `sung` is what `sungLines` makes of `lines`. */
export function cueLyrics(lines: readonly Line[], sung: readonly SungLine[]): CuedLyrics {
  const steps = stepsOf(lines, sung);
  const hasTimes = steps.length > 1;
  const rows: Row[] = [];
  const cues: Cue[] = [];
  function add<T extends Row>(row: Omit<T, 'index'>): T {
    rows.push({ ...row, index: rows.length } as T);
    return rows[rows.length - 1] as T;
  }

  let next: Cue['next'] = [];
  steps.forEach(({ line, untimed }, at) => {
    const nextMs = steps[at + 1]?.line?.startMs ?? Infinity;
    const overMs = line ? Math.min(nextMs, line.endMs + (line.isEndEstimated ? DOUBT_MS : 0)) : -Infinity;
    const current = line && add<SungRow>({ ...line, kind: 'sung', overMs });
    // This completes the cues of the step before.
    if (current) next.push(current);

    // Untimed lines are sung somewhere in the gap, so it is no rest.
    const rests = hasTimes && untimed.length === 0 && nextMs - overMs >= LEAD_IN_MS;
    const rest = rests && add<RestRow>({ kind: 'rest', untilMs: nextMs < Infinity ? nextMs : null });
    next = untimed.map((written) => add<UntimedRow>({ ...written, kind: 'untimed' }));

    if (current || !rest) cues.push({ fromMs: line?.startMs ?? -Infinity, current, next });
    if (!rest) return;
    const resting = { current: line?.isEndEstimated ? current : undefined, rest, next };
    cues.push({ ...resting, fromMs: overMs });
    if (nextMs < Infinity) cues.push({ ...resting, fromMs: nextMs - LEAD_IN_MS, isLeadIn: true });
  });
  return { rows, cues, isTimed: hasTimes };
}

/** The cue that holds at `ms`. */
export function cueAt(cues: readonly Cue[], ms: number): Span<Cue> {
  const next = cues.findIndex(({ fromMs }) => fromMs > ms);
  if (next < 0) return { value: cues[cues.length - 1], untilMs: Infinity };
  return { value: cues[next - 1], untilMs: cues[next].fromMs };
}
