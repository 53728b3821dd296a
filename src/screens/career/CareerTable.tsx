import { compact } from 'es-toolkit';
import { memo, useDeferredValue, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { GapRow } from '@/components/years/GapRow';
import { YearRow } from '@/components/years/YearRow';
import { YearTable } from '@/components/years/YearTable';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import {
  assumedWorkNote,
  careerSummary,
  ceilingNote,
  earningsText,
  missingYearsNote,
  spanPhrase,
} from '@/modules/presentation';
import { latestYear, missingYears, type CareerYear } from '@/modules/profile';
import { monthsLeftEmpty } from '@/modules/record';
import { januaryOf } from '@/utils/calendar';
import type { CareerDialog } from './CareerDialog';

/** As many as the tallest phone shows. The others are drawn once these are on the screen. */
const FIRST_ROWS = 14;

interface Opens {
  readonly onOpen: (dialog: CareerDialog) => void;
}

const CareerRow = memo(({ onOpen, ...row }: CareerYear & Opens): ReactElement => {
  const wording = useWording();
  return (
    <YearRow
      cells={{ year: String(row.year), months: String(row.months), earnings: earningsText(row, wording) }}
      source={row.source}
      notes={compact([ceilingNote(row, parameters, wording)])}
      onPress={() => onOpen({ kind: 'year', row })}
    />
  );
});

export const CareerTable = memo(({ estimate, onOpen }: { estimate: Estimate } & Opens): ReactElement => {
  const wording = useWording();
  const { t } = wording;
  const { facts, record } = estimate;
  const { career } = facts;
  const rows = career.slice(0, useDeferredValue(Infinity, FIRST_ROWS));
  const assumed = assumedWorkNote(estimate, wording);
  const gaps = [
    ...missingYears(career).map(years => ({
      after: years.min - 1,
      text: missingYearsNote(years, wording),
      gap: { from: januaryOf(years.min), end: januaryOf(years.max + 1) },
    })),
    ...monthsLeftEmpty(facts, record.stopMonth).map(gap => ({
      after: latestYear(career),
      text: t('career.emptyMonths', { period: spanPhrase(gap, wording) }),
      gap,
    })),
  ];

  return (
    <>
      {career.some(row => row.source === 'estimated') && (
        <Notice
          text={t('career.estimateMark')}
          action={{ label: t('career.noPaper.again'), onPress: () => onOpen({ kind: 'noPaper' }) }}
        />
      )}
      <YearTable>
        {rows.flatMap(row => [
          <CareerRow key={row.year} {...row} onOpen={onOpen} />,
          ...gaps
            .filter(({ after }) => after === row.year)
            .map(({ text, gap }) => <GapRow key={text} text={text} onPress={() => onOpen({ kind: 'span', gap })} />),
        ])}
      </YearTable>
      <Text variant="small" color="muted">
        {t('career.tableNote', { summary: careerSummary(career, wording) })}
      </Text>
      {assumed !== null && facts.answers.work !== 'open' && <Notice text={assumed} />}
    </>
  );
});
