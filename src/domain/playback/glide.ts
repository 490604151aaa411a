const STEPS = 8;
const STEP_MS = 8;

/** Players change volume in one step, which clicks. The result moves there in small ones, but for the first time. */
export function gliding(setVolume: (volume: number) => void): (volume: number) => void {
  let current: number | undefined;
  let timer: ReturnType<typeof setTimeout> | undefined;
  const step = (target: number, stepsLeft: number): void => {
    clearTimeout(timer);
    if (current === target) return;
    current = current === undefined || stepsLeft === 1 ? target : current + (target - current) / stepsLeft;
    setVolume(current);
    if (current !== target) timer = setTimeout(() => step(target, stepsLeft - 1), STEP_MS);
  };
  return (target) => step(target, STEPS);
}
