import AsyncStorage from '@react-native-async-storage/async-storage';

export type AppState = {
  unlocked: boolean;
  theme: 'system' | 'light' | 'dark';
  rightsAck: boolean;
  /** The singer's last choice of "Keep centre instruments", which a new song starts with. */
  keepInstruments: boolean;
};

export const DEFAULT_APP_STATE: AppState = {
  unlocked: false,
  theme: 'system',
  rightsAck: false,
  keepInstruments: false,
};

/** Each field is JSON under a key of its own, so that two saves never overwrite each other. */
const keyOf = (field: string): string => `appState.${field}`;

export async function readAppState(): Promise<AppState> {
  const fields = Object.keys(DEFAULT_APP_STATE);
  const saved = new Map(await AsyncStorage.multiGet(fields.map(keyOf)));
  const found = fields.flatMap((field) => {
    const json = saved.get(keyOf(field));
    return json ? [[field, JSON.parse(json)]] : [];
  });
  return { ...DEFAULT_APP_STATE, ...Object.fromEntries(found) };
}

export async function writeAppState(changes: Partial<AppState>): Promise<void> {
  await AsyncStorage.multiSet(
    Object.entries(changes).map(([field, value]) => [keyOf(field), JSON.stringify(value)]),
  );
}
