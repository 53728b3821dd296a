import { useRef, useState, type ReactElement } from 'react';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { keyForAddedRow, reviewRows, type Corrections } from '@/modules/review';
import { useAppNavigation } from '@/screens/navigator/routes';
import { useBeforeLeaving } from '@/screens/shared/useBeforeLeaving';
import { useLeaveGuard } from '@/screens/shared/useLeaveGuard';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { yearOfDate } from '@/utils/calendar';
import { Capture } from './Capture';
import { PageList } from './PageList';
import { ProblemNotice } from './ProblemNotice';
import { Reading } from './Reading';
import { Review } from './Review';
import { useScan } from './useScan';

function Scan({ id, profile }: ProfileProps): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const { showToast } = useServices();
  const context = { birthYear: yearOfDate(profile.birthDate), today: useToday() };
  const { scan, problems, progress, capture, removePage, cancel } = useScan(context);
  const [corrections, setCorrections] = useState<Corrections>(new Map());
  const [nextPhoto, setNextPhoto] = useState<{ retaken?: string } | null>(null);
  const isImported = useRef(false);
  const hasPages = scan.pages.length > 0;
  const toReview = (): void => setNextPhoto(null);
  useBeforeLeaving(() => hasPages && nextPhoto !== null, progress ? cancel : toReview);
  const leaveQuestion = useLeaveGuard({
    hasUnsavedWork: () => hasPages && !isImported.current,
    warning: t('review.notImported'),
  });

  function finish(count: number): void {
    isImported.current = true;
    showToast(t('review.imported', { count }));
    navigation.goBack();
  }

  function remove(page: string): void {
    if (scan.pages.length === 1) setCorrections(new Map());
    removePage(page);
  }

  function view(): ReactElement {
    if (progress) return <Reading progress={progress} onCancel={cancel} />;
    if (!hasPages || nextPhoto) {
      const toTyping = (): void => navigation.popTo('Career', { id, addsYear: true }, { merge: true });
      return (
        <Capture
          title={
            nextPhoto?.retaken
              ? t('review.retakePage', { page: scan.pages.indexOf(nextPhoto.retaken) + 1 })
              : t('scan.title')
          }
          problems={problems}
          onCapture={async from => (await capture(from, nextPhoto?.retaken)) && toReview()}
          onManualEntry={hasPages ? toReview : toTyping}
          onBack={hasPages ? toReview : navigation.goBack}
        />
      );
    }
    return (
      <Review
        id={id}
        profile={profile}
        statement={scan.statement}
        rows={reviewRows(scan.statement.rows, corrections, context)}
        notice={<ProblemNotice problems={problems} saysCount />}
        pageList={<PageList scan={scan} onRetake={retaken => setNextPhoto({ retaken })} onRemove={remove} />}
        onCorrect={(key, record) => setCorrections(made => new Map(made).set(key ?? keyForAddedRow(made), record))}
        onAddPage={() => setNextPhoto({})}
        onImported={finish}
      />
    );
  }

  return (
    <>
      {view()}
      {leaveQuestion}
    </>
  );
}

export const ScanScreen = withProfile(Scan);
