import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import type { Section } from '@/utils/blocks';
import type { Format } from '@/utils/format';

/** One step of a Luxembourg pension in this person's numbers, or null where it does not apply. */
export type Step = (pension: Pension, estimate: Estimate, wording: Wording) => Section | null;

/** An amount on the 1984 scale, with the decimals that a check by hand needs to arrive at the cent. */
export const onScale = (value: number, format: Format): string => format.number(value, 4, 2);
