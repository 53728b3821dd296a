import { compact } from 'es-toolkit';
import { memo, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { TextLink } from '@/components/TextLink';
import { useAfterFrame } from '@/components/useAfterFrame';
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
  careerGaps,
  earlierYears,
} from '@/modules/presentation';
import type { CareerYear } from '@/modules/profile';
import type { CareerDialog } from './CareerDialog';

/** As many as the tallest phone shows. The others are drawn once these are on the screen. */
const FIRST_ROWS = 12;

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
  const { facts } = estimate;
  const { career } = facts;
  const rows = career.slice(0, useAfterFrame(Infinity, FIRST_ROWS));
  const assumed = assumedWorkNote(estimate, wording);
  const gaps = careerGaps(estimate, wording);
  const has = (source: CareerYear['source']): boolean => career.some(row => row.source === source);
  const estimateYears = (): void => onOpen({ kind: 'noPaper' });
  const earlier = earlierYears(estimate, wording);

  return (
    <>
      {has('estimated') && (
        <Notice
          text={compact([t('career.estimateMark'), !has('scan') && t('career.scanReplaces')]).join(' ')}
          action={{ label: t('career.noPaper.again'), onPress: estimateYears }}
        />
      )}
      {earlier && <Notice {...earlier} action={{ label: t('career.noPaper.title'), onPress: estimateYears }} />}
      <YearTable>
        {rows.flatMap(row => [
          <CareerRow key={row.year} {...row} onOpen={onOpen} />,
          ...gaps
            .filter(({ after }) => after === row.year)
            .map(({ text, gap, isKnown }) => (
              <GapRow key={text} text={text} isKnown={isKnown} onPress={() => onOpen({ kind: 'span', gap })} />
            )),
        ])}
      </YearTable>
      <Text variant="small" color="muted">
        {t('career.tableNote', { summary: careerSummary(career, wording) })}
      </Text>
      {assumed !== null && facts.answers.work !== 'open' && <Notice text={assumed} />}
      {!has('scan') && !has('estimated') && !earlier && (
        <TextLink label={t('career.noPaper.rest')} onPress={estimateYears} />
      )}
    </>
  );
});
