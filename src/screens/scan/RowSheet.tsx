import type { ReactElement } from 'react';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { suggestedYear, type YearRecord } from '@/modules/profile';
import { doubtfulCells, doubtTexts, type ReviewRow } from '@/modules/review';
import { YearSheet } from '@/screens/shared/YearSheet';
import type { IsoDate } from '@/utils/calendar';

interface Props {
  /** The row to check, or the year to suggest for a new one. */
  readonly subject: ReviewRow | number;
  readonly rows: readonly ReviewRow[];
  readonly birthDate: IsoDate;
  /** Without a year the row is new. A null record deletes the row. */
  readonly onCorrect: (year: number | undefined, record: YearRecord | null) => void;
  readonly onClose: () => void;
}

export function RowSheet({ subject, rows, onCorrect, ...sheet }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  if (typeof subject === 'number') {
    return (
      <YearSheet
        {...sheet}
        title={t('career.addYear')}
        initial={suggestedYear(subject, today)}
        takenYears={rows.map(row => row.year)}
        submitLabel={t('common.save')}
        onSave={record => onCorrect(undefined, record)}
      />
    );
  }
  const { year, months, earnings } = subject;
  const focus = doubtfulCells(subject).at(0);
  return (
    <YearSheet
      {...sheet}
      title={t('career.editYear', { year })}
      initial={{ year, months: months ?? undefined, earnings: earnings ?? undefined }}
      takenYears={rows.filter(row => row.year !== year).map(row => row.year)}
      submitLabel={t(focus ? 'common.confirm' : 'common.save')}
      focus={focus}
      reasons={doubtTexts(subject, wording)}
      onSave={record => onCorrect(year, record)}
      onDelete={() => onCorrect(year, null)}
    />
  );
}
