import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { hasOpenQuestions } from '@/modules/profile';
import { askAll, type Advice, type Adviser } from '../advice';
import { pastStart, unmetCondition } from '../german/advice';
import { omittedPension } from '../inputs/advice';
import { shownDifference } from '../phrases';

/** What plans are compared by: the settled net or, without a residence, the gross Luxembourg pension. */
export const yardstickOf = ({ takeHome, projection }: Estimate): number => takeHome?.net ?? projection?.real ?? 0;

export const yardstickUnit = ({ takeHome }: Estimate, { t }: Wording): string =>
  t(takeHome ? 'results.netUnit' : 'results.grossUnit');

/** From when the figure holds, and what it includes. */
export function yardstickCaption({ takeHome, pensions, projection }: Estimate, { t, format }: Wording): string {
  if (!takeHome?.settled) return t(projection ? 'results.luxembourg' : 'stop.noPension');
  const { from } = takeHome.settled;
  if (!projection) return t('stop.otherPensions', { month: format.month(from) });
  return pensions.length > 1 ? t('stop.allPensions', { month: format.month(from) }) : t('results.luxembourg');
}

export const signedDifference = (one: Estimate, other: Estimate, wording: Wording): string =>
  wording.format.signed(shownDifference(yardstickOf(one), yardstickOf(other), wording));

export const grossOnly: Adviser = ({ facts }, { t }) =>
  facts.residence || hasOpenQuestions(facts)
    ? null
    : { ...t('plans.grossOnly', { returnObjects: true }), step: { label: t('household.ask'), to: 'Household' } };

/** The settled net can lie years after the Luxembourg pension starts, and people have to live on what comes first. */
export const firstPhaseAdvice: Adviser = ({ takeHome, projection, pensions, settledMonth }, { t, format }) => {
  const phase = projection && takeHome?.phases.find(({ end }) => end > projection.start);
  if (!phase || phase.end > settledMonth) return null;
  const cause = phase.pensions.length < pensions.length ? 'laterPension' : 'singleTax';
  return {
    title: t('stop.atFirst.title', { amount: format.money(phase.lines.net), from: format.month(phase.from) }),
    text: t(`stop.atFirst.${cause}`, { month: format.month(phase.end) }),
  };
};

/** What has to be said wherever a net is shown. */
export const netCaveats = (base: Estimate, wording: Wording): Advice[] =>
  base.takeHome ? askAll([pastStart, unmetCondition, omittedPension])(base, wording) : [];
