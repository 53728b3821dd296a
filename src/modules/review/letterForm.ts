import type { Wording } from '@/modules/i18n';
import { pointsRule, statementDateRule, type FormRules } from '@/modules/inputs';
import type { IsoDate } from '@/utils/calendar';

interface LetterFields {
  readonly points: number;
  readonly statementDate: IsoDate;
}

export function letterForm(wording: Wording, birthDate: IsoDate, today: IsoDate): FormRules<LetterFields> {
  return () => ({ points: pointsRule(wording), statementDate: statementDateRule(wording, birthDate, today) });
}
