import { freeName } from '@/modules/profile';
import type { ProfileToStore, StoredProfile } from '@/modules/storage';
import type { Match } from './matchProfiles';

/** For a profile that differs: keep the device's, replace it with the file's, or have both. */
export type Choice = 'keep' | 'replace' | 'both';

/** It loses nothing. */
export const DEFAULT_CHOICE: Choice = 'both';

/** Each choice, by the profile's id in the file. */
export type Choices = Readonly<Partial<Record<string, Choice>>>;

/** What a restore stores. A profile that is added gets a number where the device has one of its name already. */
export function profilesToWrite(
  matches: readonly Match[],
  choices: Choices,
  onDevice: readonly StoredProfile[],
): ProfileToStore[] {
  const presentLabels = onDevice.map(({ profile }) => profile.label);
  const taken = [...presentLabels, ...matches.map(({ incoming }) => incoming.profile.label)];

  function added(entry: ProfileToStore): ProfileToStore {
    if (!presentLabels.includes(entry.profile.label)) return entry;
    const label = freeName(entry.profile.label, taken);
    taken.push(label);
    return { ...entry, profile: { ...entry.profile, label } };
  }

  return matches.flatMap(match => {
    const { incoming } = match;
    if (match.status === 'new') return added(incoming);
    const choice = match.status === 'same' ? 'keep' : (choices[incoming.id] ?? DEFAULT_CHOICE);
    if (choice === 'keep') return [];
    return choice === 'replace' ? { ...incoming, id: match.present.id } : added({ ...incoming, id: undefined });
  });
}
