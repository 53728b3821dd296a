import { uniqBy } from 'es-toolkit';
import * as z from 'zod/mini';
import { profileJson } from '@/modules/storage';
import { ROUNDINGS } from '@/utils/format';
import { LANGUAGES } from '@/utils/language';

/** Raised with every change that an earlier release could not read, a new field of the profile included. */
export const BACKUP_FORMAT = 1;

export const APP_MARK = 'feierowend';

/** Tools that know dates write them back in their own zone, and some with a space for the T. */
const instant = z.codec(
  z.string().check(
    z.overwrite(text => text.replace(' ', 'T')),
    z.iso.datetime({ offset: true }),
  ),
  z.string(),
  { decode: text => new Date(text).toISOString(), encode: text => text },
);

const entry = z.strictObject({ id: z.guid(), updatedAt: instant, profile: profileJson });

export const backupSchema = z.strictObject({
  app: z.literal(APP_MARK),
  format: z.literal(BACKUP_FORMAT),
  savedOn: z.iso.date(),
  /** Absent from the file of a single profile. */
  settings: z.optional(z.strictObject({ language: z.enum(LANGUAGES), rounding: z.enum(ROUNDINGS) })),
  profiles: z.array(entry).check(
    z.minLength(1),
    z.refine(entries => uniqBy(entries, ({ id }) => id).length === entries.length),
  ),
});

export type Backup = Omit<z.output<typeof backupSchema>, 'app' | 'format'>;
