import { CANCEL_RANGES, type CancelSettings, DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import type { Range } from '@/lib/numbers';

import { MIX_NAMES, MIX_RANGES, type MixOptions } from '../analyze/mix';

const NAMES = [...Object.keys(DEFAULT_CANCEL_SETTINGS), ...MIX_NAMES];
const RANGES: Partial<Record<string, Range>> = { ...CANCEL_RANGES, ...MIX_RANGES };

/** The default settings, changed by each `name=value`, and what was set of the mix. */
export function settingsFrom(assignments: string[]): CancelSettings & MixOptions {
  const changes = assignments.map((assignment) => {
    const [name, text = ''] = assignment.split(/=(.*)/s);
    return [name, valueOf(name, text)];
  });
  return { ...DEFAULT_CANCEL_SETTINGS, ...Object.fromEntries(changes) };
}

function valueOf(name: string, text: string): number | boolean {
  if (!NAMES.includes(name))
    throw new Error(`There is no setting "${name}". Choose from: ${NAMES.join(', ')}.`);
  const range = RANGES[name];
  if (!range) {
    if (text === 'true' || text === 'false') return text === 'true';
    throw new Error(`${name} takes true or false, not "${text}".`);
  }
  const { min, max } = range;
  const value = Number(text);
  if (name === 'key' && !Number.isInteger(value))
    throw new Error(`key takes whole semitones, not "${text}".`);
  if (text.trim() && value >= min && value <= max) return value;
  throw new Error(`${name} takes a number from ${min} to ${max}, not "${text}".`);
}
