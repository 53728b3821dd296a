import type { PeriodSubject } from '@/modules/inputs';
import type { Child, ForeignCountry } from '@/modules/profile';
import type { Span } from '@/utils/spans';

/** The sheet that is open over the questions, and what it starts with. */
export type LifeDialog =
  | { readonly kind: 'period'; readonly subject: PeriodSubject; readonly country?: ForeignCountry }
  | { readonly kind: 'child'; readonly child?: Child }
  | { readonly kind: 'span'; readonly gap: Span };
