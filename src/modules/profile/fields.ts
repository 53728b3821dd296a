import * as z from 'zod/mini';
import { monthOf, toIsoMonth, type Age, type Month } from '@/utils/calendar';
import { roundHalfUp, type Euros } from '@/utils/money';
import { isWithin, type Range } from '@/utils/numbers';
import { LIMITS } from './limits';

type NumberField<Value extends number = number> = z.ZodMiniType<Value, number>;

export const POINT_DECIMALS = 4;

export const decimal = ({ min, max }: Range): NumberField => z.number().check(z.gte(min), z.lte(max));

export const count = ({ min, max }: Range): NumberField => z.int().check(z.gte(min), z.lte(max));

const exact = (range: Range, decimals: number): NumberField =>
  decimal(range).check(z.refine(value => value === roundHalfUp(value, decimals), `At most ${decimals} decimals`));

export const euros = (range: Range): NumberField<Euros> => exact(range, 2) as NumberField<Euros>;

export const age = (range: Range): NumberField<Age> => count(range) as NumberField<Age>;

export const points = exact(LIMITS.points, POINT_DECIMALS);

export const year = count({ min: 1900, max: 2199 });

export const day = z.iso.date();

/** `YYYY-MM` in JSON. */
export const month = z.codec(
  z.string().check(z.regex(/^(19|2[01])\d\d-(0[1-9]|1[0-2])$/, 'Expected YYYY-MM')),
  z.custom<Month>(Number.isInteger),
  { decode: monthOf, encode: toIsoMonth },
);

export const isLabel = (text: string): boolean => isWithin(Array.from(text.trim()).length, LIMITS.labelLength);

export const label = z.string().check(z.refine(isLabel, `Expected 1 to ${LIMITS.labelLength.max} characters`));

/** Absent in JSON, it is null. */
export const orNull = <Field extends z.ZodMiniType>(field: Field): z.ZodMiniDefault<z.ZodMiniNullable<Field>> =>
  z._default(z.nullable(field), null as never);

/** Absent in JSON, it is empty. No two entries may share a value of `key`. */
export function listOf<Entry extends z.ZodMiniType>(
  entry: Entry,
  max: number,
  key?: keyof z.output<Entry> & string,
): z.ZodMiniDefault<z.ZodMiniArray<Entry>> {
  const hasNoRepeats = z.superRefine<z.output<Entry>[]>((entries, context) => {
    const values = key ? entries.slice(0, max).map(item => item[key]) : [];
    const index = values.findIndex((value, place) => values.indexOf(value) < place);
    if (key && index >= 0)
      context.addIssue({ code: 'custom', path: [index, key], message: `${values[index]} is there twice` });
  });
  return z._default(z.array(entry).check(z.maxLength(max), hasNoRepeats), []);
}
