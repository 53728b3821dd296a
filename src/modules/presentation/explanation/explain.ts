import { compact } from 'es-toolkit';
import { acquiredOf, settledMonthOf, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Section } from '@/utils/blocks';
import { babyStep } from './babyStep';
import { earningsStep } from './earningsStep';
import { indexStep, nominalStep, realStep } from './euroSteps';
import { flatStep, limitsStep, proportionalStep, proRataStep } from './formulaSteps';
import { germanSteps } from './germanSteps';
import { germanTaxStep } from './germanTaxStep';
import { luxembourgTaxStep } from './luxembourgTaxStep';
import { contributionsStep, keptStep } from './netStep';
import { startStep } from './startStep';

export type ExplainedFigure = 'projection' | 'acquired' | 'german' | 'net';

const STEPS = [
  startStep,
  babyStep,
  earningsStep,
  flatStep,
  proportionalStep,
  proRataStep,
  limitsStep,
  indexStep,
  nominalStep,
  realStep,
];

const NET_STEPS = [contributionsStep, luxembourgTaxStep, germanTaxStep, keptStep];

function stepsOf(figure: ExplainedFigure, base: Estimate, wording: Wording): (Section | null)[] {
  if (figure === 'german') return base.german ? germanSteps(base.german, base, wording) : [];
  if (figure === 'net') {
    const month = base.takeHome && base.pensions.length > 0 && settledMonthOf(base, base.takeHome.residence).user;
    return month ? NET_STEPS.map(step => step(month, base, wording)) : [];
  }
  const pension = figure === 'acquired' ? acquiredOf(base).pension : base.projection;
  return pension ? STEPS.map(step => step(pension, base, wording)) : [];
}

/** The numbered steps that lead to a figure. */
export const explain = (figure: ExplainedFigure, base: Estimate, wording: Wording): Section[] =>
  compact(stepsOf(figure, base, wording)).map((step, index) => ({ ...step, title: `${index + 1}. ${step.title}` }));
