import type { Wording } from '@/modules/i18n';
import { MAX_PROFILES } from '@/modules/storage';
import { MAX_BACKUP_MEGABYTES, type Refusal } from './readBackup';

/** An unknown key comes from the file, and may be of any length. */
const LONGEST_PLACE = 120;

export const refusalText = ({ refused, place = '' }: Refusal, t: Wording['t']): { title: string; text: string } => ({
  title: t(`backup.refused.${refused}.title`),
  text: t(`backup.refused.${refused}.text`, {
    place: place.slice(0, LONGEST_PLACE),
    profiles: MAX_PROFILES,
    megabytes: MAX_BACKUP_MEGABYTES,
  }),
});
