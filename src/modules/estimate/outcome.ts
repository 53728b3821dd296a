import { hasOpenQuestions } from '@/modules/profile';
import type { Estimate } from './estimate';

/** Whether there is a Luxembourg figure to show, and if not, why. */
export type Outcome = 'pension' | 'noCareer' | 'questionsOpen' | 'belowMinimum';

export function outcomeOf({ facts, projection }: Estimate): Outcome {
  if (projection) return 'pension';
  if (facts.career.length === 0 && !facts.assumptions.futureSalary?.amount) return 'noCareer';
  return hasOpenQuestions(facts) ? 'questionsOpen' : 'belowMinimum';
}
