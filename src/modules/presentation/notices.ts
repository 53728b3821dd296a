import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Message } from '@/utils/blocks';
import { monthOf, yearOfDate } from '@/utils/calendar';
import { present } from '@/utils/present';
import { progressPhrase } from './phrases';

type Notice = (estimate: Estimate, wording: Wording) => Message | null;

const startNotice: Notice = ({ luxembourg, law, profile, today }, { t, format }) => {
  if (!luxembourg?.projection) return null;
  const { start } = luxembourg.projection;
  const values = { returnObjects: true, month: format.month(start), needed: law.luxembourg.earlyMonths.value } as const;
  if (start < monthOf(today)) return t('notices.alreadyDue', values);
  const wantedEarly = profile.retirementAge < law.luxembourg.standardAge.value;
  if (wantedEarly && start > Math.max(luxembourg.retirementMonth, monthOf(today)))
    return t('notices.startsLater', values);
  const worksOn = start < luxembourg.retirementMonth && start <= (profile.lastWorkMonth ?? Infinity);
  return worksOn ? t('notices.startsSooner', values) : null;
};

const leftNotice: Notice = ({ luxembourg, profile: { lastWorkMonth }, today }, { t, format }) => {
  if (!luxembourg?.projection || lastWorkMonth === null || luxembourg.projection.start < monthOf(today)) return null;
  return t('notices.left', { returnObjects: true, month: format.month(lastWorkMonth) });
};

const notYetAcquiredNotice: Notice = (estimate, wording) => {
  const { luxembourg } = estimate;
  if (!luxembourg?.minimumPeriodReachedIn || luxembourg.acquired) return null;
  return wording.t('notices.notYetAcquired', {
    returnObjects: true,
    progress: progressPhrase(luxembourg.recordedMonths, estimate, wording),
    month: wording.format.month(luxembourg.minimumPeriodReachedIn),
  });
};

const belowAcquiredNotice: Notice = ({ luxembourg, profile }, { t }) => {
  if (!luxembourg?.projection || luxembourg.projection.real >= (luxembourg.acquired?.real ?? 0)) return null;
  const automaticCause = luxembourg.projection.route === 'standard' ? 'indexSteps' : 'earlyStart';
  const { manualTranches, inflationPct } = profile.assumptions;
  const hasFewTranches = manualTranches !== null && (luxembourg.impliedInflationPct ?? Infinity) < inflationPct;
  const cause = hasFewTranches ? 'fewTranches' : automaticCause;
  return { title: t('notices.belowAcquired.title'), text: t(`notices.belowAcquired.${cause}`) };
};

const nearMissNotice: Notice = ({ luxembourg, today }, { t }) => {
  if (!luxembourg?.nearMiss || (luxembourg.projection?.start ?? Infinity) < monthOf(today)) return null;
  const { right, needed, missing } = luxembourg.nearMiss;
  return { title: t('notices.nearMiss.title', { count: missing, needed }), text: t(`notices.nearMiss.${right}`) };
};

const oldParametersNotice: Notice = ({ law, today }, { t, format }) => {
  if (yearOfDate(today) <= yearOfDate(law.validFrom)) return null;
  return t('notices.oldParameters', { returnObjects: true, month: format.month(monthOf(law.validFrom)) });
};

const NOTICES = [
  startNotice,
  leftNotice,
  notYetAcquiredNotice,
  belowAcquiredNotice,
  nearMissNotice,
  oldParametersNotice,
];

/** What is particular about this person's Luxembourg figures. */
export const noticesFor = (estimate: Estimate, wording: Wording): Message[] =>
  present(NOTICES.map(notice => notice(estimate, wording)));
