import AsyncStorage from '@react-native-async-storage/async-storage';
import * as v from 'valibot';

import { changedFields } from '@/lib/changed-fields';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { CANCEL_SETTINGS_SCHEMA } from '@/lib/dsp/settings-schema';

/** A missing or bad value reads as `fallback`. */
const field = <Value>(
  schema: v.GenericSchema<unknown, Value>,
  fallback: NoInfer<Value>,
): v.GenericSchema<unknown, Value> =>
  v.fallback(v.pipe(v.string(), v.parseJson(), schema), () => fallback) as v.GenericSchema<unknown, Value>;

const SCHEMA = v.object({
  unlocked: field(v.boolean(), false),
  theme: field(v.picklist(['system', 'light', 'dark']), 'system'),
  rightsAck: field(v.boolean(), false),
  /** The singer's last choice of "Keep centre instruments", which a new project starts with. */
  keepInstruments: field(v.boolean(), false),
  /** Those of the project that the singer last created by hand. "Create all" goes by them. */
  lastCancelSettings: field(CANCEL_SETTINGS_SCHEMA, DEFAULT_CANCEL_SETTINGS),
  showsFineTune: field(v.boolean(), false),
  librarySort: field(v.picklist(['newest', 'title']), 'newest'),
  lastBackupAt: field(v.nullable(v.pipe(v.string(), v.isoTimestamp())), null),
});

/** The spec's AppState. */
export type Preferences = v.InferOutput<typeof SCHEMA>;

export const DEFAULT_PREFERENCES: Preferences = v.parse(SCHEMA, {});

/** Each field is JSON under a key of its own, so that two saves never overwrite each other. */
const keyOf = (name: string): string => `appState.${name}`;

export async function readPreferences(): Promise<Preferences> {
  const names = Object.keys(SCHEMA.entries);
  const saved = new Map(await AsyncStorage.multiGet(names.map(keyOf)));
  return v.parse(SCHEMA, Object.fromEntries(names.map((name) => [name, saved.get(keyOf(name))])));
}

export async function writePreferences(values: Partial<Preferences>, saved?: Preferences): Promise<void> {
  const changes = Object.entries(changedFields(values, saved));
  if (changes.length === 0) return;
  await AsyncStorage.multiSet(changes.map(([name, value]) => [keyOf(name), JSON.stringify(value)]));
}
