import { compact } from 'es-toolkit';
import type { ReactElement } from 'react';
import { FactRow } from '@/components/figures/FactRow';
import { useWording } from '@/context/SettingsProvider';
import type { Match } from '@/modules/backup';
import type { ProfileToStore, StoredProfile } from '@/modules/storage';
import { fromLocalDate, yearOfDate } from '@/utils/calendar';

/** One profile of a file, and how it stands to those on the device. */
export function MatchRow({ match, writes }: { match: Match; writes: readonly ProfileToStore[] }): ReactElement {
  const { t, format } = useWording();
  const { id, updatedAt, profile } = match.incoming;
  const { label, facts } = profile;
  const summary = t('backup.restore.years', { year: yearOfDate(facts.birthDate), count: facts.career.length });
  const row = (value: string, remark: string | false): ReactElement => (
    <FactRow fact={{ label, value, note: compact([summary, remark]).join('\n') }} />
  );

  if (match.status === 'differs') {
    const day = (stored: StoredProfile): string => format.date(fromLocalDate(new Date(stored.updatedAt)));
    const [here, file] = [match.present, match.incoming].map(day);
    return row(
      t(updatedAt >= match.present.updatedAt ? 'backup.restore.newer.file' : 'backup.restore.newer.here'),
      here !== file && t('backup.restore.changed', { here, file }),
    );
  }
  const newLabel = writes.find(write => write.id === id)?.profile.label ?? label;
  return row(
    t(`backup.restore.${match.status}`),
    newLabel !== label && t('backup.restore.renamed', { label: newLabel }),
  );
}
