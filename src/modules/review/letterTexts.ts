import type { GermanLetter } from '@/modules/documents';
import type { Wording } from '@/modules/i18n';

/** What was found on the letter, and what to do about the rest. */
export function letterStatus(letter: GermanLetter, { t, format }: Wording): { title: string; text: string } {
  if (letter.points === null) return t('scan.letter.noPoints', { returnObjects: true });
  if (letter.statementDate === null) return t('scan.letter.noDate', { returnObjects: true });
  return {
    title: t('scan.letter.found'),
    text:
      letter.fromAmount === null
        ? t('scan.letter.compare')
        : t('scan.letter.fromAmount', { amount: format.cents(letter.fromAmount) }),
  };
}

/** What confirming the letter would overwrite, if anything. */
export function replacedPointsText(
  letter: GermanLetter,
  stored: Pick<GermanLetter, 'points' | 'statementDate'> | null,
  { t, format }: Wording,
): string | null {
  if (!stored?.points || stored.points === letter.points) return null;
  const points = format.number(stored.points, 4);
  return stored.statementDate && letter.statementDate && stored.statementDate > letter.statementDate
    ? t('scan.letter.replacesNewer', { points, date: format.date(stored.statementDate) })
    : t('scan.letter.replaces', { points });
}
