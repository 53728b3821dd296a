import type { CareerYear } from '@/modules/profile';
import type { Range } from '@/utils/numbers';

/** The sheet that is open over the career, and what it starts with. */
export type CareerDialog =
  | { readonly kind: 'year'; readonly row?: CareerYear; readonly missingYear?: number }
  | { readonly kind: 'span'; readonly gap?: Range }
  | { readonly kind: 'questions'; readonly onAnswered?: () => void };
