import { useEffect, useEffectEvent, useMemo, useRef, useState, type ReactElement } from 'react';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import type { Origin, PaperFile, RefusedPaper, ScanPage } from '@/modules/review';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { useBeforeLeaving } from '@/screens/shared/useBeforeLeaving';
import { useLeaveGuard } from '@/screens/shared/useLeaveGuard';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { yearOfDate } from '@/utils/calendar';
import { Busy } from './Busy';
import { Capture } from './Capture';
import { droppedFiles } from './droppedFiles';
import { LetterReview } from './LetterReview';
import { OutcomeNotices } from './OutcomeNotices';
import { PasswordPrompt } from './PasswordPrompt';
import { Review } from './Review';
import { useScan } from './useScan';

/** Where the user is once something has been read. */
type Step =
  { readonly kind: 'review'; readonly addsYear: boolean } | { readonly kind: 'nextPage'; readonly retaken?: ScanPage };

const REVIEW: Step = { kind: 'review', addsYear: false };

function Scan({ id, profile, wantsGermanLetter, resumed, drop }: ProfileProps<Routes['Scan']>): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const [birthYear, today] = [yearOfDate(profile.facts.birthDate), useToday()];
  const context = useMemo(() => ({ birthYear, today }), [birthYear, today]);
  const { outcome, activity, ...session } = useScan(context, resumed);
  const { scan } = outcome;
  const [step, setStep] = useState<Step>(REVIEW);
  const isSaved = useRef(false);
  const [hasStatement, hasLetter] = [scan.pages.length > 0, scan.letterPages.length > 0];
  const hasPages = hasStatement || hasLetter;
  const wantsLetter = !hasStatement && (hasLetter || wantsGermanLetter === true);
  const retaken = step.kind === 'nextPage' ? step.retaken : undefined;
  const toReview = (): void => setStep(REVIEW);

  useBeforeLeaving(() => activity !== null || step.kind === 'nextPage', activity ? session.cancel : toReview);
  const leaveQuestion = useLeaveGuard({
    hasUnsavedWork: () => hasPages && !isSaved.current,
    warning: t(hasStatement ? 'review.notImported' : 'scan.letter.notSaved'),
  });

  async function add(from: Origin | PaperFile[]): Promise<void> {
    setStep(current => (current.kind === 'review' ? REVIEW : current));
    if (await session.add(from, retaken)) toReview();
  }
  const addDropped = useEffectEvent(() => droppedFiles.length > 0 && add(droppedFiles.splice(0)));
  useEffect(() => {
    addDropped();
  }, [drop]);

  function finish(): void {
    isSaved.current = true;
    navigation.goBack();
  }

  /** Someone who came to scan their career, and has none yet, stays for it. */
  function finishLetter(isConfirmed: boolean): void {
    if (isConfirmed && !hasStatement && (wantsGermanLetter || profile.facts.career.length > 0)) finish();
    else session.change({ ...scan, letterPages: [] });
  }

  function enterManually(): void {
    if (hasPages) setStep({ kind: 'review', addsYear: !hasLetter });
    else if (wantsGermanLetter) navigation.goBack();
    else navigation.popTo('Career', { id, addsYear: true }, { merge: true });
  }

  function view(): ReactElement {
    if (activity?.kind === 'password') return <PasswordPrompt question={activity.question} onCancel={session.cancel} />;
    if (activity) return <Busy progress={activity.progress} onCancel={session.cancel} />;
    const onReadAnyway = (paper: RefusedPaper): unknown => session.readAnyway(paper, wantsLetter) && toReview();
    const notices = { id, outcome, wantsLetter, onReadAnyway };
    if (!hasPages || step.kind === 'nextPage') {
      return (
        <Capture
          {...notices}
          title={retaken ? t('review.retakePage', { page: scan.pages.indexOf(retaken) + 1 }) : t('scan.title')}
          onPick={add}
          onManualEntry={enterManually}
          onBack={navigation.goBack}
        />
      );
    }
    const shared = { id, profile, context, notices: <OutcomeNotices {...notices} /> };
    const addPage = (page?: ScanPage): void => setStep({ kind: 'nextPage', retaken: page });
    return hasLetter ? (
      <LetterReview
        {...shared}
        key={scan.letterPages.length}
        pages={scan.letterPages}
        onAddPage={() => addPage()}
        onDone={finishLetter}
      />
    ) : (
      <Review
        {...shared}
        scan={scan}
        addsYear={step.addsYear}
        onChange={session.change}
        onAddPage={addPage}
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

export const ScanScreen = withProfile<Routes['Scan']>(Scan);
