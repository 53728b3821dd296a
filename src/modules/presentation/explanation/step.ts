import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import type { Section } from '@/utils/blocks';
import type { Format } from '@/utils/format';

/** One step of a Luxembourg pension in this person's numbers, or null where it does not apply. */
export type Step = (pension: Pension, base: Estimate, wording: Wording) => Section | null;

/** An amount on the way, with the decimals that a calculator needs to arrive at the cent. */
export const interim = (value: number, format: Format): string => format.number(value, 5, 2);

/** The same for a multiplier. */
export const factor = (value: number, format: Format): string => format.number(value, 9, 3);
