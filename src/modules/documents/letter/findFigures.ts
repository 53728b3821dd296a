import { maxBy } from 'es-toolkit';
import { LIMITS } from '@/modules/profile';
import { roughlyAnyOf, type Page } from '@/modules/scan';
import { isWithin } from '@/utils/numbers';
import { passagesOn, type Passage } from './passages';

/** What the letter prints. Null was not found. */
interface LetterFigures {
  readonly points: number | null;
  /** The monthly pension earned so far. */
  readonly amount: number | null;
  readonly pointValue: number | null;
}

const ACQUIRED = roughlyAnyOf('anwartschaft bislang bisher erreichte erworben erarbeitet heutigemstand');
/** The disability pension, a projection, and money that is no pension. */
const NOT_ACQUIRED = roughlyAnyOf(
  'erwerbsminder erwerbsgemindert erwerbsunfahig gesundheitlich nichtmehrarbeiten',
  'weiter letzten hochgerechnet hochrechnung voraussichtlich prognos durchschnitt wiebisher anpassungssatz',
  'rentenwert kaufkraft abschlag witwe hinterblieben',
);
/** "Without further contributions" is what has been earned so far. */
const NO_FURTHER = /(?:ohne|keine|nicht)weiter/g;
const POINTS = roughlyAnyOf('entgeltpunkt rentenpunkt punkte');
const ALL_POINTS = roughlyAnyOf('summe gesamt bisher bislang personlich erworben erreicht');
const POINT_VALUE = roughlyAnyOf('rentenwert entgeltpunkt rentenpunkt');

/** In euros. A point was worth 22 in the east in 2002. */
const POSSIBLE = { pointValue: { min: 20, max: 80 }, amount: { min: 1, max: 6000 } };

const isRuledOut = (letters: string): boolean => NOT_ACQUIRED.test(letters.replace(NO_FURTHER, ''));

function acquiredAmount(amounts: readonly Passage[]): Passage | undefined {
  const candidates = amounts.filter(({ value, sentence }) => isWithin(value, POSSIBLE.amount) && !isRuledOut(sentence));
  return (
    candidates.find(({ context }) => ACQUIRED.test(context) && !isRuledOut(context)) ??
    candidates.find(({ sentence }) => ACQUIRED.test(sentence))
  );
}

/** Points may also be listed by kind or by year, and then the sum is the largest. */
function totalPoints(all: readonly Passage[]): Passage | undefined {
  const named = all.filter(
    ({ value, context }) => isWithin(value, LIMITS.points) && value !== 1 && POINTS.test(context),
  );
  const totals = all.filter(({ value, sentence }) => isWithin(value, LIMITS.points) && ALL_POINTS.test(sentence));
  if (named.length === 0) return undefined;
  return (
    maxBy(totals, ({ value }) => value) ?? (all.filter(({ value }) => value !== 1).length === 1 ? named[0] : undefined)
  );
}

export function findFigures(pages: readonly Page[]): LetterFigures {
  const passages = pages.flatMap(passagesOn);
  const amounts = passages.filter(({ unit }) => unit === 'euros');
  const pointValue = amounts.find(
    ({ value, context }) => isWithin(value, POSSIBLE.pointValue) && POINT_VALUE.test(context),
  );
  return {
    points: totalPoints(passages.filter(({ unit }) => unit === 'points'))?.value ?? null,
    amount: acquiredAmount(amounts.filter(amount => amount !== pointValue))?.value ?? null,
    pointValue: pointValue?.value ?? null,
  };
}
