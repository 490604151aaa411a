/** How long a playing sound takes to reach a new volume. In one step it would click. */
export const GLIDE_MS = 60;

const STEP_MS = 8;

/** Sets a volume: at once, or over `GLIDE_MS`. */
export type Fader = (volume: number, glides: boolean) => void;

/** A fader for a player that changes volume only in steps. It keeps time however late its timers are. */
export function steppedFader(setVolume: (volume: number) => void): Fader {
  let [current, wanted] = [1, 1];
  let timer: ReturnType<typeof setTimeout> | undefined;
  return (target, glides) => {
    if (glides && target === wanted) return;
    wanted = target;
    clearTimeout(timer);
    const [from, endsAt] = [current, performance.now() + (glides ? GLIDE_MS - STEP_MS : 0)];
    const step = (): void => {
      current = target + ((from - target) * Math.max(0, endsAt - performance.now())) / GLIDE_MS;
      setVolume(current);
      if (current !== target) timer = setTimeout(step, STEP_MS);
    };
    if (current !== target) step();
  };
}
