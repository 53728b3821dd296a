import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Section } from '@/utils/blocks';
import { present } from '@/utils/present';
import { earningsStep, startStep } from './careerSteps';
import { nominalStep, realStep } from './euroSteps';
import { flatStep, minimumStep, proportionalStep, proRataStep } from './formulaSteps';
import { germanSteps } from './germanSteps';
import { provisionalSection } from './provisionalSection';

export type ExplainedFigure = 'projection' | 'earliest' | 'acquired' | 'german';

const STEPS = [startStep, earningsStep, flatStep, proportionalStep, minimumStep, proRataStep, nominalStep, realStep];

function stepsOf(figure: ExplainedFigure, estimate: Estimate, wording: Wording): Section[] {
  if (figure === 'german') return estimate.german ? germanSteps(estimate.german, estimate, wording) : [];
  const pension = estimate.luxembourg?.[figure];
  return pension ? present(STEPS.map(step => step(pension, estimate, wording))) : [];
}

/** The numbered steps that lead to a figure, then the parameters that are provisional. */
export const explain = (figure: ExplainedFigure, estimate: Estimate, wording: Wording): Section[] => [
  ...stepsOf(figure, estimate, wording).map((step, index) => ({ ...step, title: `${index + 1}. ${step.title}` })),
  provisionalSection(estimate.law, wording),
];
