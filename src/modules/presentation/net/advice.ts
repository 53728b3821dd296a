import { asksForJointTax, householdNet, settledMonthOf, supplementOf, withOtherFacts } from '@/modules/estimate';
import { askAll, type Adviser } from '../advice';
import { germanEffectAdvice, pastStart, unmetCondition } from '../german/advice';
import { omittedPension } from '../inputs/advice';
import { shownDifference } from '../phrases';
import { shownLines } from './takeHome';

const insurerChange: Adviser = ({ takeHome }, { t, format }) => {
  const changed = takeHome?.phases.findLast(
    (phase, index, phases) => index > 0 && phase.insurer !== phases[index - 1].insurer,
  );
  if (!changed) return null;
  return {
    title: t(`net.insurer.${changed.insurer}`, { month: format.month(changed.from) }),
    text: t('net.insurer.text'),
  };
};

const jointTax: Adviser = (base, wording) => {
  const { t, format } = wording;
  const { spouse, residence } = base.facts;
  if (!spouse || !residence || !asksForJointTax(base)) return null;
  const singly = withOtherFacts(base, { spouse: { ...spouse, jointBefore2028: false } });
  const gain = shownDifference(
    householdNet(settledMonthOf(base, residence)),
    householdNet(settledMonthOf(singly, residence)),
    wording,
  );
  return {
    title: gain > 0 ? t('net.joint.worth', { amount: format.money(gain) }) : t('net.joint.title'),
    text: t('net.joint.text', { year: base.law.luxembourg.splittingYears.value.until }),
  };
};

const supplement: Adviser = (base, { t, format }) => {
  const amount = format.shown(supplementOf(base) ?? 0);
  return amount > 0
    ? { ...t('net.supplement', { returnObjects: true, amount: format.money(amount) }), tone: 'good' }
    : null;
};

const homeLevy: Adviser = (base, wording) => {
  const { t, format } = wording;
  if (!base.takeHome?.settled) return null;
  const { contributions, lines } = settledMonthOf(base, base.takeHome.residence).user;
  const { insurer, levy } = contributions;
  if (insurer === 'LU' || insurer === 'DE' || levy.base === 0) return null;
  const step = { label: t('net.levy.change'), to: 'Household' } as const;
  if (levy.amount === 0)
    return base.facts.homeLevyPct === null ? { ...t('net.noLevy', { returnObjects: true }), step } : null;
  const [shownLevy] = shownLines(base.takeHome.settled, wording).deductions;
  return {
    tone: 'attention',
    title: t('net.levy.title', {
      rate: format.percent(levy.pct),
      net: format.money(format.shown(lines.net) + shownLevy),
    }),
    text: t(`net.levy.${insurer}`),
    step,
  };
};

const thirdCountryTax: Adviser = ({ facts: { residence } }, { t }) =>
  residence === null || residence === 'LU' || residence === 'DE'
    ? null
    : { tone: 'attention', title: t(`net.thirdTax.${residence}`), text: t('net.thirdTax.text') };

/** What decides this person's net, or makes it uncertain. */
export const netAdvice = askAll([
  pastStart,
  unmetCondition,
  omittedPension,
  germanEffectAdvice,
  insurerChange,
  jointTax,
  supplement,
  homeLevy,
  thirdCountryTax,
]);
