import { maxBy, minBy } from 'es-toolkit';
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
const POINT_VALUE = roughlyAnyOf('rentenwert entgeltpunkt rentenpunkt');

/** In euros. A point was worth 22 in the east in 2002. */
const POSSIBLE = { pointValue: { min: 20, max: 80 }, amount: { min: 1, max: 6000 } };

const isRuledOut = (letters: string): boolean =>
  PROJECTED.test(letters.replace(NO_FURTHER, '')) || NO_PENSION.test(letters);

function acquiredAmount(amounts: readonly Passage[]): Passage | undefined {
  const candidates = amounts.filter(({ value, sentence }) => isWithin(value, POSSIBLE.amount) && !isRuledOut(sentence));
  const unmistakable = candidates.filter(({ context }) => ACQUIRED.test(context) && !isRuledOut(context));
  // Should another pension have slipped through, it is the larger.
  return minBy(
    unmistakable.length > 0 ? unmistakable : candidates.filter(({ sentence }) => ACQUIRED.test(sentence)),
    ({ value }) => value,
  );
}

/** Points may also be listed by kind or by year, and then the sum is the largest. */
function totalPoints(all: readonly Passage[]): Passage | undefined {
  const earned = all.filter(
    ({ value, sentence }) => isWithin(value, LIMITS.points) && value !== 1 && !PROJECTED.test(sentence),
  );
  if (!earned.some(({ context }) => POINTS.test(context))) return undefined;
  return earned.length === 1
    ? earned[0]
    : maxBy(
        earned.filter(({ sentence }) => ALL_POINTS.test(sentence)),
        ({ value }) => value,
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
    amount: acquiredAmount(amounts.filter(({ value }) => value !== pointValue?.value))?.value ?? null,
    pointValue: pointValue?.value ?? null,
  };
}
