import { APP_NAME } from '@/modules/about';
import type { ReportOrder } from './renderReport';

const WORD = /[\p{L}\p{N}][\p{L}\p{M}\p{N}]*/gu;

/** Only the label's letters and digits go in, so that no system takes any of it for a path or an address. */
export function reportFileName({ profile, today }: ReportOrder): string {
  return [APP_NAME, ...(profile.label.match(WORD) ?? []), today].join('-');
}
