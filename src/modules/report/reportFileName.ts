import { APP_NAME } from '@/modules/about';
import type { Estimate } from '@/modules/estimate';

const WORD = /[\p{L}\p{N}][\p{L}\p{M}\p{N}]*/gu;

/** Only the label's letters and digits go in, so that no system takes any of it for a path or an address. */
export function reportFileName({ profile, today }: Estimate): string {
  return [APP_NAME, ...(profile.label.match(WORD) ?? []), today].join('-');
}
