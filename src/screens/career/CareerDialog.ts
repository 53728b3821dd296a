import type { CareerYear } from '@/modules/profile';
import type { Span } from '@/utils/spans';

/** The sheet that is open over the career, and what it starts with. */
export type CareerDialog =
  | { readonly kind: 'year'; readonly row?: CareerYear }
  | { readonly kind: 'span'; readonly gap?: Span }
  | { readonly kind: 'noPaper' };
