import type { ReactElement } from 'react';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { latestYear, suggestedYear, withoutYear, withTypedYear, type CareerYear } from '@/modules/profile';
import type { ProfileProps } from '@/screens/shared/withProfile';
import { YearSheet } from '@/screens/shared/YearSheet';
import { yearOfDate } from '@/utils/calendar';

interface Props extends ProfileProps {
  /** The year to edit. Without it, one is added. */
  readonly row?: CareerYear;
  readonly missingYear?: number;
  readonly onClose: () => void;
}

export function CareerYearSheet({ id, profile, row, missingYear, onClose }: Props): ReactElement {
  const { t } = useWording();
  const today = useToday();
  const { showToast } = useServices();
  const profiles = useProfileActions();
  const { career } = profile;
  const nextYear = career.length > 0 ? latestYear(career) + 1 : yearOfDate(today) - 1;

  async function remove(year: number): Promise<void> {
    await profiles.update(id, stored => withoutYear(stored, year));
    showToast(t('career.yearDeleted', { year }));
  }

  return (
    <YearSheet
      title={row ? t('career.editYear', { year: row.year }) : t('career.addYear')}
      initial={row ?? suggestedYear(missingYear ?? nextYear, today)}
      birthDate={profile.birthDate}
      takenYears={career.map(({ year }) => year).filter(year => year !== row?.year)}
      submitLabel={t('common.save')}
      onSave={record => profiles.update(id, stored => withTypedYear(stored, record, today, row))}
      onDelete={row && (() => remove(row.year))}
      onClose={onClose}
    />
  );
}
