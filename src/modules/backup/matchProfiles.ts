import { isEqual } from 'es-toolkit';
import type { StoredProfile } from '@/modules/storage';

/** A profile of the file, and the one on the device that it is a version of. */
export type Match =
  | { readonly status: 'new'; readonly incoming: StoredProfile }
  | { readonly status: 'same' | 'differs'; readonly incoming: StoredProfile; readonly present: StoredProfile };

const isNamesake = ({ profile: one }: StoredProfile, { profile: other }: StoredProfile): boolean =>
  one.label === other.label && one.facts.birthDate === other.facts.birthDate;

/** A profile is known by its id or, if it was entered twice, by its name and birth date. None is matched twice. */
export function matchProfiles(inFile: readonly StoredProfile[], onDevice: readonly StoredProfile[]): Match[] {
  const byId = new Map(onDevice.map(stored => [stored.id, stored]));
  const unmatched = new Map(byId);
  for (const { id } of inFile) unmatched.delete(id);

  return inFile.map(incoming => {
    const present = byId.get(incoming.id) ?? [...unmatched.values()].find(stored => isNamesake(stored, incoming));
    if (!present) return { status: 'new', incoming };
    unmatched.delete(present.id);
    return { status: isEqual(present.profile, incoming.profile) ? 'same' : 'differs', incoming, present };
  });
}
