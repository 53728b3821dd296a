import { firstEstimate } from './firstEstimate';
import { results } from './results';
import { scan } from './scan';
import { settings } from './settings';

/** Between them, these pass through every screen. */
export const tours = { firstEstimate, results, scan, settings };
