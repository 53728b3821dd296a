import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/Button';
import { PlusIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { Sheet } from '@/components/layout/Sheet';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { overwrites, withYears, type YearRecord } from '@/modules/profile';
import {
  conflictsOf,
  corrected,
  doubtfulCells,
  importableYears,
  reviewRows,
  statementIn,
  type ReviewRow,
  type Scan,
  type ScanPage,
} from '@/modules/review';
import type { StatementContext } from '@/modules/scan';
import { useAppNavigation } from '@/screens/navigator/routes';
import { overwriteQuestion, type Merge } from '@/screens/shared/overwriteQuestion';
import type { ProfileProps } from '@/screens/shared/withProfile';
import { yearOfDate } from '@/utils/calendar';
import { ConflictSheet } from './ConflictSheet';
import { PageList } from './PageList';
import { ReviewStatus } from './ReviewStatus';
import { ReviewTable } from './ReviewTable';
import { RowSheet } from './RowSheet';

interface Props extends ProfileProps {
  readonly scan: Scan;
  readonly context: StatementContext;
  readonly notices: ReactNode;
  /** Opens with the form for a new year. */
  readonly addsYear: boolean;
  readonly onChange: (scan: Scan) => void;
  readonly onAddPage: (retaken?: ScanPage) => void;
  readonly onImported: () => void;
}

export function Review(props: Props): ReactElement {
  const { id, profile, scan, context, notices, addsYear, onChange, onAddPage, onImported } = props;
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const profiles = useProfileActions();
  const { showToast } = useServices();
  const save = useSave();
  const statement = useMemo(() => statementIn(scan.pages, context), [scan.pages, context]);
  const rows = reviewRows(statement.rows, scan.corrections, context);
  const conflict = conflictsOf(scan.corrections, statement.rows).at(0);
  const nextYear = rows.length > 0 ? rows[rows.length - 1].year + 1 : yearOfDate(context.today) - 1;
  const [editing, setEditing] = useState<ReviewRow | number | null>(addsYear ? nextYear : null);
  const [asksConflicts, setAsksConflicts] = useState(conflict !== undefined && !addsYear);
  const [isAsking, setAsking] = useState(false);
  const nextToCheck = rows.find(row => doubtfulCells(row).length > 0);
  const years = importableYears(rows);
  const disputed = overwrites(profile.career, years);

  const correct = (year: number | undefined, record: YearRecord | null): void =>
    onChange({ ...scan, corrections: corrected(scan.corrections, statement.rows, year, record) });
  const takeFromPage = (year: number): void =>
    onChange({ ...scan, corrections: scan.corrections.filter(made => made.year !== year) });

  async function store(merge: Merge): Promise<void> {
    if (!(await save.run(() => profiles.update(id, stored => merge(stored, years, context.today))))) return;
    setAsking(false);
    showToast(t('review.imported', { count: years.length - (merge === withYears ? 0 : disputed.length) }));
    onImported();
  }

  function nextStep(): ReactNode {
    if (conflict) return <Button label={t('review.next')} onPress={() => setAsksConflicts(true)} />;
    if (nextToCheck) return <Button label={t('review.next')} onPress={() => setEditing(nextToCheck)} />;
    return (
      years.length > 0 && (
        <Button label={t('review.import')} onPress={() => (disputed.length > 0 ? setAsking(true) : store(withYears))} />
      )
    );
  }

  const footer = (
    <Row>
      <Button
        kind={rows.length > 0 ? 'secondary' : 'primary'}
        label={t('review.addPage')}
        onPress={() => onAddPage()}
      />
      {nextStep()}
    </Row>
  );
  return (
    <Screen title={t('review.title')} onBack={navigation.goBack} footer={footer} error={isAsking ? null : save.error}>
      {notices}
      <ReviewStatus statement={statement} rows={rows} />
      {rows.length > 0 && (
        <ReviewTable
          rows={rows}
          currentYear={typeof editing === 'object' ? editing?.year : undefined}
          onEdit={setEditing}
          onAdd={setEditing}
        />
      )}
      <Button kind="quiet" icon={PlusIcon} label={t('career.addYear')} onPress={() => setEditing(nextYear)} />
      <PageList scan={scan} statement={statement} context={context} onChange={onChange} onRetake={onAddPage} />
      {editing !== null && (
        <RowSheet
          subject={editing}
          rows={rows}
          birthDate={profile.birthDate}
          onCorrect={correct}
          onClose={() => setEditing(null)}
        />
      )}
      {conflict && asksConflicts && (
        <ConflictSheet
          conflict={conflict}
          onKeepMine={() => correct(conflict.read.year, conflict.kept)}
          onTakePage={() => takeFromPage(conflict.read.year)}
          onClose={() => setAsksConflicts(false)}
        />
      )}
      {isAsking && (
        <Sheet {...overwriteQuestion(disputed, wording, store)} error={save.error} onClose={() => setAsking(false)} />
      )}
    </Screen>
  );
}
