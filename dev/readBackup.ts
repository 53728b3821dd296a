// Usage: npm run -s read-backup < backup.json | npm run -s estimate
import { buffer } from 'node:stream/consumers';
import * as z from 'zod/mini';
import { readBackup, refusalText } from '@/modules/backup';
import { createWording } from '@/modules/i18n';
import { profileSchema } from '@/modules/profile';

async function printEntries(): Promise<void> {
  const bytes = await buffer(process.stdin);
  const backup = await readBackup({ size: async () => bytes.length, bytes: async () => bytes });
  if ('refused' in backup) {
    const { title, text } = refusalText(backup, createWording('en', 'euros').t);
    console.error(`${title}. ${text}`);
    process.exitCode = 1;
    return;
  }
  const entries = backup.profiles.map(({ profile }) => ({
    ...backup.settings,
    profile: z.encode(profileSchema, profile),
  }));
  console.log(JSON.stringify(entries));
}

printEntries();
