import type { ReactElement } from 'react';
import { useWording } from '@/context/SettingsProvider';
import { useCareerEdit } from '@/context/useCareerChange';
import { useToday } from '@/context/useToday';
import { unlikelyQuestion } from '@/modules/presentation';
import {
  latestYear,
  livedFacts,
  sameFigures,
  suggestedYear,
  unlikelyYear,
  withoutYears,
  withTypedYear,
  type CareerYear,
  type YearRecord,
} from '@/modules/profile';
import type { ProfileProps } from '@/screens/shared/withProfile';
import { YearSheet } from '@/screens/shared/YearSheet';
import type { Message } from '@/utils/blocks';
import { yearOfDate } from '@/utils/calendar';

interface Props extends ProfileProps {
  /** The year to edit. Without it, one is added. */
  readonly row?: CareerYear;
  readonly onClose: () => void;
}

export function CareerYearSheet({ id, profile, row, onClose }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const facts = livedFacts(profile, today);
  const editCareer = useCareerEdit(id);
  const others = facts.career.filter(({ year }) => year !== row?.year);
  const nextYear = others.length > 0 ? latestYear(others) + 1 : yearOfDate(today) - 1;

  const doubt = (record: YearRecord): Message | null =>
    row && sameFigures(row, record) ? null : unlikelyQuestion(unlikelyYear(record, others), wording);

  const save = (record: YearRecord): Promise<string> =>
    editCareer(stored => ({
      profile: withTypedYear(stored, record, today, row),
      summary: t('career.yearSaved', { year: record.year }),
    }));

  async function remove(year: number): Promise<void> {
    await editCareer(stored => ({ profile: withoutYears(stored, [year]), summary: t('career.yearDeleted', { year }) }));
  }

  return (
    <YearSheet
      title={row ? t('career.editYear', { year: row.year }) : t('career.addYear')}
      initial={row ?? suggestedYear(nextYear, today)}
      birthDate={facts.birthDate}
      facts={facts}
      takenYears={others.map(({ year }) => year)}
      submitLabel={t('common.save')}
      doubt={doubt}
      onSave={save}
      onDelete={row && (() => remove(row.year))}
      onClose={onClose}
    />
  );
}
