import type { ParameterSet } from '@/modules/parameters';

/** A little above what pay at the German ceiling has ever earned. */
const MOST_POINTS_A_YEAR = 2.2;
const MOST_POINTS_A_CHILD = 3;

type UnlikelyPoints = { readonly cause: 'pointValue' } | { readonly cause: 'tooMany'; readonly max: number };

/** The letter prints euros and the value of one point more prominently than the points, so people often type those. */
export function unlikelyPoints(
  points: number,
  germanMonths: number,
  children: number,
  { germany }: ParameterSet,
): UnlikelyPoints | null {
  const pointValues = [germany.pointValue.value, ...Object.values(germany.earlierPointValues.value)];
  if (pointValues.includes(points)) return { cause: 'pointValue' };
  const max = Math.ceil((germanMonths / 12) * MOST_POINTS_A_YEAR + children * MOST_POINTS_A_CHILD);
  return germanMonths > 0 && points > max ? { cause: 'tooMany', max } : null;
}
