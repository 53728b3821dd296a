import { partition, sortBy, sum } from 'es-toolkit';
import { parameters } from '@/modules/parameters';
import { LIMITS } from '@/modules/profile';
import { anyOf, roughlyAnyOf, type Page } from '@/modules/scan';
import { roundHalfUp } from '@/utils/money';
import { isWithin } from '@/utils/numbers';
import { passagesOn, type Passage } from './passages';

/** What the letter prints. Null was not found. */
interface LetterFigures {
  readonly points: number | null;
  /** The monthly pension earned so far. */
  readonly amount: number | null;
  readonly pointValue: number | null;
}

const ACQUIRED = roughlyAnyOf(
  'anwartschaft bislang bisher bereits erworben erarbeitet heutigemstand derzeitig aktuelleanspruch ohneweiter',
);
/** The disability pension and the projection both count years that are still to come. */
const PROJECTED = roughlyAnyOf(
  'erwerbsminder erwerbsgemindert erwerbsunfahig gesundheitlich nichtmehrarbeiten',
  'weiter letzten gleichbleibend moglicherente hochgerechnet hochrechnung voraussichtlich prognos durchschnitt wiebisher anpassungssatz',
);
const NO_PENSION = roughlyAnyOf('kaufkraft abschlag witwe hinterblieben');
/** "Without further contributions" is what has been earned so far. */
const NO_FURTHER = /(?:ohne|keine|nicht)weiter/g;
const POINTS = roughlyAnyOf('entgeltpunkt rentenpunkt punkte');
const ALL_POINTS = roughlyAnyOf('summe gesamt bisher bislang personlich erworben erreicht');
const PART = anyOf('^(?:davon|darunter|hiervon)');
const EAST = anyOf('punkten?ost');
const POINT_VALUE = roughlyAnyOf('rentenwert entgeltpunkt rentenpunkt');
/** A very small pension is of the size of a point's value. */
const SMALL_PENSION = anyOf('anwartschaft.*rente(?:von|inhohe)');

/** In euros. A point was worth 22 in the east in 2002. */
const POSSIBLE = { pointValue: { min: 20, max: 80 }, amount: { min: 1, max: 6000 } };

const isRuledOut = (letters: string): boolean =>
  PROJECTED.test(letters.replace(NO_FURTHER, '')) || NO_PENSION.test(letters);

/** The smallest of the likeliest amounts, since another pension that has slipped through is larger. */
function acquiredAmount(amounts: readonly Passage[]): number | null {
  const pensions = sortBy(
    amounts.filter(({ value }) => isWithin(value, POSSIBLE.amount)),
    ['value'],
  );
  const open = pensions.filter(({ sentence }) => !isRuledOut(sentence));
  const isLeftOver =
    pensions.length > 2 && open.length === 1 && open[0] === pensions[0] && !isRuledOut(open[0].context);
  const found =
    open.find(({ context }) => ACQUIRED.test(context) && !isRuledOut(context)) ??
    open.find(({ sentence }) => ACQUIRED.test(sentence) || isLeftOver);
  return found?.value ?? null;
}

/** Points may also be listed by kind or by year, and then the sum is the largest. Older letters set the east's apart. */
function totalPoints(all: readonly Passage[]): number | null {
  const earned = all.filter(({ value, sentence }) => value !== 1 && !PROJECTED.test(sentence) && !PART.test(sentence));
  if (!earned.some(({ context }) => POINTS.test(context))) return null;
  const totals = partition(earned, ({ sentence }) => EAST.test(sentence)).map(alike =>
    Math.max(
      0,
      ...alike.filter(({ sentence }) => alike.length === 1 || ALL_POINTS.test(sentence)).map(({ value }) => value),
    ),
  );
  const points = roundHalfUp(sum(totals), parameters.germany.pointDecimals.value);
  return points > 0 && isWithin(points, LIMITS.points) ? points : null;
}

export function findFigures(pages: readonly Page[]): LetterFigures {
  const passages = pages.flatMap(passagesOn);
  const amounts = passages.filter(({ unit }) => unit === 'euros');
  const pointValue = amounts.find(
    ({ value, context }) =>
      isWithin(value, POSSIBLE.pointValue) && POINT_VALUE.test(context) && !SMALL_PENSION.test(context),
  );
  return {
    points: totalPoints(passages.filter(({ unit }) => unit === 'points')),
    amount: acquiredAmount(amounts.filter(({ value }) => value !== pointValue?.value)),
    pointValue: pointValue?.value ?? null,
  };
}
