import { APP_NAME } from '@/modules/about';
import { fileNameOf } from '@/utils/fileNameOf';
import type { Backup } from './backupSchema';

export const backupFileName = ({ settings, profiles, savedOn }: Backup): string =>
  `${fileNameOf(APP_NAME, settings ? '' : profiles[0].profile.label, savedOn)}.json`;
