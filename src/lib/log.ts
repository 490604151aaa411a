/** The faults that the app has caught since it was opened. They are kept in memory, and go nowhere. */

const MOST_ENTRIES = 200;
const MOST_FRAMES = 3;
const MOST_CAUSES = 3;
const STACK_FRAME = /^\s*at (?:async )?([\w$.<>]+ )?.*?(:\d+:\d+)?\)?$/;

const entries: string[] = [];

/** A message may quote a file's name or its lyrics, so an error is known by its kind, code and place alone. */
function identify(error: unknown, depth = 0): string {
  if (!(error instanceof Object)) return typeof error;
  const { name = 'Error', code, message = '', stack = '', cause } = error as Error & { code?: unknown };
  const frames = stack
    .replace(message, '')
    .split('\n')
    .flatMap((line) => STACK_FRAME.exec(line)?.slice(1).join('').trim() || []);
  const own = [[name, code].join(' ').trim(), ...frames.slice(0, MOST_FRAMES)].join(' < ');
  return cause && depth < MOST_CAUSES ? `${own}\n  from ${identify(cause, depth + 1)}` : own;
}

/** `activity` is what was being done, in fixed words: never a title, a file's name or lyrics. */
export function logError(activity: string, error: unknown): void {
  entries.push(`${new Date().toISOString().slice(11, 19)} ${activity}: ${identify(error)}`);
  if (entries.length > MOST_ENTRIES) entries.shift();
}

/** For the `catch` of work that the app can do without. */
export function logAs(activity: string): (error: unknown) => undefined {
  return (error) => void logError(activity, error);
}

/** The newest entry comes first. */
export function readLog(): string {
  return [...entries].reverse().join('\n');
}
