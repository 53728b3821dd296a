import * as z from 'zod/mini';
import { profileSchema, type Profile } from '@/modules/profile';

const sources = new WeakMap<Profile, unknown>();

/**
 * The profile's schema, except that a profile which was decoded and not changed since gives back the JSON that it came
 * from. Encoding it again would be two thirds of the work of a backup or a restore.
 */
export const profileJson = z.codec(z.unknown(), z.custom<Profile>(), {
  decode(json, { issues }) {
    const { data, error } = profileSchema.safeParse(json);
    if (error) {
      issues.push(error.issues[0] as z.core.$ZodRawIssue);
      return z.NEVER;
    }
    sources.set(data, json);
    return data;
  },
  encode: profile => sources.get(profile) ?? z.encode(profileSchema, profile),
});
