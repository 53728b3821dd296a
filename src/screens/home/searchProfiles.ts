import { deburr } from 'es-toolkit';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { yearOfDate } from '@/utils/calendar';

const plain = (text: string): string => deburr(text).toLowerCase();

/** The profiles whose name or birth year holds each word of the search, whatever its case and accents. */
export function searchProfiles(profiles: ProfileSummary[], search: string): ProfileSummary[] {
  const words = plain(search).match(/\S+/g);
  if (!words) return profiles;
  return profiles.filter(({ label, birthDate }) => {
    const text = plain(`${label} ${yearOfDate(birthDate)}`);
    return words.every(word => text.includes(word));
  });
}
