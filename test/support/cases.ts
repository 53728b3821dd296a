import { readEntry } from '../../dev/estimateInput';
import estimates from '../fixtures/cases/estimates.json';
import households from '../fixtures/cases/households.json';
import lives from '../fixtures/cases/lives.json';
import plans from '../fixtures/cases/plans.json';

/** Invented people, with results from a separate model-written implementation of the rules. */
export const cases = { estimates, lives, households, plans };

export const caseNamed = name =>
  Object.values(cases)
    .flat()
    .find(one => one.name === name);

export const profileOfCase = (name, change = {}) => readEntry({ ...caseNamed(name).input, ...change }).profile;
