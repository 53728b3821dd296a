import { ROUNDINGS, type Rounding } from '@/utils/format';
import { LANGUAGES, type Language } from '@/utils/language';

export interface Settings {
  readonly language: Language;
  readonly rounding: Rounding;
  readonly disclaimerAccepted: boolean;
  readonly backupAdvised: boolean;
}

/** The part of AsyncStorage that the settings use. */
export interface KeyValueStore {
  getMany(keys: string[]): Promise<Record<string, string | null>>;
  setMany(entries: Record<string, string>): Promise<void>;
  clear(): Promise<void>;
}

export const defaultSettings = (language: Language): Settings => ({
  language,
  rounding: 'euros',
  disclaimerAccepted: false,
  backupAdvised: false,
});

export async function readSettings(store: KeyValueStore, defaults: Settings): Promise<Settings> {
  const stored = await store.getMany(Object.keys(defaults));
  return {
    language: LANGUAGES.find(language => language === stored.language) ?? defaults.language,
    rounding: ROUNDINGS.find(rounding => rounding === stored.rounding) ?? defaults.rounding,
    disclaimerAccepted: stored.disclaimerAccepted === 'true',
    backupAdvised: stored.backupAdvised === 'true',
  };
}

/** Each setting has its own key, so two tabs never undo each other. */
export const writeSettings = (store: KeyValueStore, change: Partial<Settings>): Promise<void> =>
  store.setMany(Object.fromEntries(Object.entries(change).map(([key, value]) => [key, String(value)])));
