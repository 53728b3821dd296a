import { useState, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/Button';
import { PlusIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { Sheet } from '@/components/layout/Sheet';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { latestYear, overwrites, withYears } from '@/modules/profile';
import { doubtfulCells, importableYears, type ReviewRow } from '@/modules/review';
import type { Statement } from '@/modules/scan';
import { useAppNavigation } from '@/screens/navigator/routes';
import { overwriteQuestion, type Merge } from '@/screens/shared/overwriteQuestion';
import type { ProfileProps } from '@/screens/shared/withProfile';
import { ReviewStatus } from './ReviewStatus';
import { ReviewTable } from './ReviewTable';
import { RowSheet, type Correct } from './RowSheet';

interface Props extends ProfileProps {
  readonly statement: Statement;
  readonly rows: readonly ReviewRow[];
  readonly notice: ReactNode;
  readonly pageList: ReactNode;
  readonly onCorrect: Correct;
  readonly onAddPage: () => void;
  readonly onImported: (count: number) => void;
}

export function Review({
  id,
  profile,
  statement,
  rows,
  notice,
  pageList,
  onCorrect,
  onAddPage,
  onImported,
}: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const today = useToday();
  const profiles = useProfileActions();
  const save = useSave();
  const [editing, setEditing] = useState<ReviewRow | number | null>(null);
  const [isAsking, setAsking] = useState(false);
  const nextToCheck = rows.find(row => doubtfulCells(row).length > 0);
  const years = importableYears(rows);
  const disputed = overwrites(profile.career, years);

  async function store(merge: Merge): Promise<void> {
    if (!(await save.run(() => profiles.update(id, stored => merge(stored, years, today))))) return;
    setAsking(false);
    onImported(years.length - (merge === withYears ? 0 : disputed.length));
  }

  const footer = (
    <Row>
      <Button kind="secondary" label={t('review.addPage')} onPress={onAddPage} />
      {nextToCheck && <Button label={t('review.next')} onPress={() => setEditing(nextToCheck)} />}
      {years.length > 0 && (
        <Button label={t('review.import')} onPress={() => (disputed.length > 0 ? setAsking(true) : store(withYears))} />
      )}
    </Row>
  );
  return (
    <Screen title={t('review.title')} onBack={navigation.goBack} footer={footer} error={isAsking ? null : save.error}>
      {notice}
      <ReviewStatus statement={statement} rows={rows} />
      <ReviewTable
        rows={rows}
        currentKey={typeof editing === 'object' ? editing?.key : undefined}
        onEdit={setEditing}
        onAdd={setEditing}
      />
      <Button
        kind="quiet"
        icon={PlusIcon}
        label={t('career.addYear')}
        onPress={() => setEditing(latestYear(rows) + 1)}
      />
      {pageList}
      {editing !== null && (
        <RowSheet
          subject={editing}
          rows={rows}
          birthDate={profile.birthDate}
          onCorrect={onCorrect}
          onClose={() => setEditing(null)}
        />
      )}
      {isAsking && (
        <Sheet {...overwriteQuestion(disputed, wording, store)} error={save.error} onClose={() => setAsking(false)} />
      )}
    </Screen>
  );
}
