import type { Wording } from '@/modules/i18n';
import { LIMITS, POINT_DECIMALS } from '@/modules/profile';
import { roundHalfUp, roundToCents, type Euros } from '@/utils/money';
import { isWithin, type Range } from '@/utils/numbers';
import { parseAmount, parseDecimal } from '@/utils/parseAmount';
import { rule, type Rule } from './rule';

/** Of a field's maximum, which gives a typical salary or pension. */
const EXAMPLE_SHARE = 0.045;
const FINAL_DASH = /\d\s*[-–—]+\s*(€|eur\w*)?$/i;
const POINT_UNIT = /(ep|(entgelt)?punkte?|points?)$/i;
const EURO_SIGN = /€|eur/i;

export function wholeNumberRule({ t }: Wording, range: Range): Rule<number> {
  return rule((text, refuse) => {
    const value = parseDecimal(text);
    const isValid = value !== null && Number.isInteger(value) && isWithin(value, range);
    return isValid ? value : refuse(t('input.wholeNumber', { ...range }));
  }, String);
}

export function yearRule({ t }: Wording, range: Range, takenYears: readonly number[] = []): Rule<number> {
  return rule((text, refuse) => {
    const year = Number(text);
    if (!/^\d{4}$/.test(text) || !isWithin(year, range)) return refuse(t('input.year', { ...range }));
    return takenYears.includes(year) ? refuse(t('input.duplicateYear', { year })) : year;
  }, String);
}

export function amountRule({ t, format }: Wording, range: Range = LIMITS.earnings): Rule<Euros> {
  return rule<Euros>((text, refuse) => {
    const value = parseAmount(text);
    if (value === null && FINAL_DASH.test(text)) return refuse(t('input.finalDash'));
    if (value === null) return refuse(t('input.amount', { example: format.amount(range.max * EXAMPLE_SHARE + 0.5) }));
    if (isWithin(value, range)) return roundToCents(value);
    return refuse(t('input.amountRange', { min: format.number(range.min), max: format.number(range.max) }));
  }, format.amount);
}

export function percentRule({ t, format }: Wording, range: Range): Rule<number> {
  return rule(
    (text, refuse) => {
      const value = parseDecimal(text.replace(/%$/, ''));
      if (value !== null && isWithin(value, range)) return value;
      return refuse(t('input.range', { min: format.percent(range.min), max: format.percent(range.max) }));
    },
    value => format.percent(value, 4),
  );
}

/** The letter shows the pension in euros more prominently than the points, so people often type that. */
export function pointsRule({ t, format }: Wording): Rule<number> {
  return rule(
    (text, refuse) => {
      const points = parseDecimal(text.replace(POINT_UNIT, ''));
      if (points !== null && isWithin(points, LIMITS.points) && points === roundHalfUp(points, POINT_DECIMALS)) {
        return points;
      }
      const looksLikeEuros = EURO_SIGN.test(text) || (parseAmount(text) ?? 0) > LIMITS.points.max;
      return refuse(t(looksLikeEuros ? 'input.pointsNotEuros' : 'input.points', { ...LIMITS.points }));
    },
    points => format.number(points, POINT_DECIMALS, POINT_DECIMALS),
  );
}
