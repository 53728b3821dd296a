import { memo, type ReactElement } from 'react';
import { Text } from '@/components/Text';
import { GapRow } from '@/components/years/GapRow';
import { YearRow } from '@/components/years/YearRow';
import { YearTable } from '@/components/years/YearTable';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { parameters } from '@/modules/parameters';
import { careerSummary, ceilingNote, missingYearsNote } from '@/modules/presentation';
import { missingYears, yearsLeftEmpty, type CareerYear, type Profile } from '@/modules/profile';
import type { Range } from '@/utils/numbers';
import { present } from '@/utils/present';
import type { CareerDialog } from './CareerDialog';

interface Opens {
  readonly onOpen: (dialog: CareerDialog) => void;
}

const CareerRow = memo(({ onOpen, ...row }: CareerYear & Opens): ReactElement => {
  const wording = useWording();
  return (
    <YearRow
      cells={{ year: String(row.year), months: String(row.months), earnings: wording.format.amount(row.earnings) }}
      source={row.source}
      notes={present([ceilingNote(row, parameters, wording)])}
      onPress={() => onOpen({ kind: 'year', row })}
    />
  );
});

export const CareerTable = memo(({ profile, onOpen }: { profile: Profile } & Opens): ReactElement => {
  const wording = useWording();
  const today = useToday();
  const { career } = profile;
  const gaps = present([...missingYears(career), yearsLeftEmpty(profile, today)]);

  const gapRow = (gap: Range): ReactElement => (
    <GapRow
      key={gap.min}
      text={missingYearsNote(gap, wording)}
      onPress={() => onOpen(gap.min === gap.max ? { kind: 'year', missingYear: gap.min } : { kind: 'span', gap })}
    />
  );
  return (
    <>
      <YearTable>
        {career.flatMap(row => [
          <CareerRow key={row.year} {...row} onOpen={onOpen} />,
          ...gaps.filter(gap => gap.min === row.year + 1).map(gapRow),
        ])}
      </YearTable>
      <Text variant="small" color="muted">
        {wording.t('career.tableNote', { summary: careerSummary(career, wording) })}
      </Text>
    </>
  );
});
