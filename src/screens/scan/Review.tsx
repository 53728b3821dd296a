import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/Button';
import { CheckIcon, PlusIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { Sheet } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import type { YearRecord } from '@/modules/profile';
import {
  conflictsOf,
  corrected,
  doubtfulCells,
  importableYears,
  reviewRows,
  statementIn,
  yearsDoubtedForPaperAlone,
  type Conflict,
  type ReviewRow,
  type Scan,
  type ScanPage,
} from '@/modules/review';
import type { StatementContext } from '@/modules/scan';
import { useAppNavigation } from '@/screens/navigator/routes';
import { useYearImport } from '@/screens/shared/useYearImport';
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
  const { t } = useWording();
  const navigation = useAppNavigation();
  const yearImport = useYearImport({ id, profile }, onImported);
  const statement = useMemo(() => statementIn(scan.pages, context), [scan.pages, context]);
  const rows = reviewRows(statement.rows, scan.corrections, context);
  const conflicts = conflictsOf(scan.corrections, statement.rows);
  const conflict = conflicts.at(0);
  const nextYear = rows.length > 0 ? rows[rows.length - 1].year + 1 : yearOfDate(context.today) - 1;
  const [editing, setEditing] = useState<ReviewRow | number | null>(addsYear ? nextYear : null);
  const [asksConflicts, setAsksConflicts] = useState(conflict !== undefined && !addsYear);
  const nextToCheck = rows.find(row => doubtfulCells(row).length > 0);
  const years = importableYears(rows);
  const flaggedForPaper = yearsDoubtedForPaperAlone(rows);

  const change = (corrections: Scan['corrections']): void => onChange({ ...scan, corrections });
  const correct = (year: number | undefined, record: YearRecord | null): void =>
    change(corrected(scan.corrections, statement.rows, year, record));
  const confirmPaper = (): void =>
    change(flaggedForPaper.reduce((made, row) => corrected(made, statement.rows, row.year, row), scan.corrections));

  function settle({ kept, read }: Conflict, keepsOwn: boolean): void {
    setAsksConflicts(conflicts.length > 1);
    if (keepsOwn) correct(read.year, kept);
    else change(scan.corrections.filter(({ year }) => year !== read.year));
  }

  function nextStep(): ReactNode {
    if (conflict) return <Button label={t('review.next')} onPress={() => setAsksConflicts(true)} />;
    if (nextToCheck) return <Button label={t('review.next')} onPress={() => setEditing(nextToCheck)} />;
    return years.length > 0 && <Button label={t('review.import')} onPress={() => yearImport.start(years)} />;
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
    <Screen
      title={t('review.title')}
      onBack={navigation.goBack}
      footer={footer}
      error={yearImport.question ? null : yearImport.error}
    >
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
      {flaggedForPaper.length > 1 && (
        <Button kind="secondary" icon={CheckIcon} label={t('review.confirmPaper')} onPress={confirmPaper} />
      )}
      <Button kind="quiet" icon={PlusIcon} label={t('career.addYear')} onPress={() => setEditing(nextYear)} />
      <PageList scan={scan} statement={statement} context={context} onChange={onChange} onRetake={onAddPage} />
      {editing !== null && (
        <RowSheet
          subject={editing}
          rows={rows}
          birthDate={profile.facts.birthDate}
          onCorrect={correct}
          onClose={() => setEditing(null)}
        />
      )}
      {conflict && asksConflicts && (
        <ConflictSheet
          conflict={conflict}
          onChoose={keepsOwn => settle(conflict, keepsOwn)}
          onClose={() => setAsksConflicts(false)}
        />
      )}
      {yearImport.question && <Sheet {...yearImport.question} />}
    </Screen>
  );
}
