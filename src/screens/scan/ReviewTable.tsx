import { compact } from 'es-toolkit';
import type { ReactElement } from 'react';
import { GapRow } from '@/components/years/GapRow';
import { YearRow } from '@/components/years/YearRow';
import { YearTable } from '@/components/years/YearTable';
import { useWording } from '@/context/SettingsProvider';
import { missingYearsNote } from '@/modules/presentation';
import { missingYears } from '@/modules/profile';
import { doubtfulCells, doubtTexts, type ReviewRow } from '@/modules/review';

const UNREAD = '?';

interface Props {
  readonly rows: readonly ReviewRow[];
  readonly currentYear?: number;
  readonly onEdit: (row: ReviewRow) => void;
  readonly onAdd: (year: number) => void;
}

export function ReviewTable({ rows, currentYear, onEdit, onAdd }: Props): ReactElement {
  const wording = useWording();
  const gaps = missingYears(rows);
  return (
    <YearTable>
      {rows.flatMap((row, index) => [
        <YearRow
          key={row.year}
          cells={{
            year: String(row.year),
            months: String(row.months ?? UNREAD),
            earnings: row.earnings === null ? UNREAD : wording.format.amount(row.earnings),
          }}
          flagged={doubtfulCells(row)}
          notes={compact([...doubtTexts(row, wording), row.fromFrancs && wording.t('review.fromFrancs')])}
          isCurrent={row.year === currentYear}
          onPress={() => onEdit(row)}
        />,
        ...gaps
          .filter(gap => gap.min === row.year + 1 && gap.max === rows[index + 1].year - 1)
          .map(gap => <GapRow key={gap.min} text={missingYearsNote(gap, wording)} onPress={() => onAdd(gap.min)} />),
      ])}
    </YearTable>
  );
}
