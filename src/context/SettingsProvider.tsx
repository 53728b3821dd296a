import { useEffect, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { I18nextProvider } from 'react-i18next';
import { createWording, type Wording } from '@/modules/i18n';
import { defaultSettings, readSettings, writeSettings, type Settings } from '@/modules/storage';
import { requiredContext } from './requiredContext';
import { useServices } from './ServicesProvider';

interface SettingsActions {
  /** Takes effect at once, and rejects if it could not be stored for the next launch. */
  change(settings: Partial<Settings>): Promise<void>;
  /** Changes the settings and does the work, or neither. */
  changeWith(settings: Partial<Settings>, work: () => Promise<void>): Promise<void>;
  clear(): Promise<void>;
}

const [SettingsContext, useSettings] = requiredContext<Settings>('SettingsProvider');
const [ActionsContext, useSettingsActions] = requiredContext<SettingsActions>('SettingsProvider');
const [WordingContext, useWording] = requiredContext<Wording>('SettingsProvider');

export { useSettings, useSettingsActions, useWording };

function WordingProvider({ children }: { children: ReactNode }): ReactElement {
  const { language, rounding } = useSettings();
  const { declareLanguage } = useServices();
  const wording = useMemo(() => createWording(language, rounding), [language, rounding]);
  useEffect(() => declareLanguage(language), [declareLanguage, language]);
  return (
    <WordingContext value={wording}>
      <I18nextProvider i18n={wording.i18n}>{children}</I18nextProvider>
    </WordingContext>
  );
}

interface Props {
  readonly atLaunch?: Settings;
  readonly children: ReactNode;
}

export function SettingsProvider({ atLaunch, children }: Props): ReactElement | null {
  const { settingsStore, deviceLanguage } = useServices();
  const [settings, setSettings] = useState(atLaunch);

  useEffect(() => {
    if (atLaunch) return;
    const defaults = defaultSettings(deviceLanguage());
    // Unreadable settings must not stand between people and their profiles.
    readSettings(settingsStore, defaults).then(setSettings, () => setSettings(defaults));
  }, [atLaunch, settingsStore, deviceLanguage]);

  const actions = useMemo<SettingsActions>(
    () => ({
      change(change) {
        setSettings(current => current && { ...current, ...change });
        return writeSettings(settingsStore, change);
      },
      async changeWith(change, work) {
        const before = await readSettings(settingsStore, defaultSettings(deviceLanguage()));
        await writeSettings(settingsStore, change);
        try {
          await work();
        } catch (error) {
          await writeSettings(settingsStore, before);
          throw error;
        }
        setSettings(current => current && { ...current, ...change });
      },
      async clear() {
        await settingsStore.clear();
        // Onboarding and the toast go on in the language that the user was reading.
        setSettings(current => current && defaultSettings(current.language));
      },
    }),
    [settingsStore, deviceLanguage],
  );

  if (!settings) return null;
  return (
    <SettingsContext value={settings}>
      <ActionsContext value={actions}>
        <WordingProvider>{children}</WordingProvider>
      </ActionsContext>
    </SettingsContext>
  );
}
