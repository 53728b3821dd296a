import { backup } from './backup';
import { firstEstimate } from './firstEstimate';
import { life } from './life';
import { plans } from './plans';
import { results } from './results';
import { scan } from './scan';
import { settings } from './settings';
import { takeHome } from './takeHome';

/** Between them, these pass through every screen. */
export const tours = { firstEstimate, life, results, takeHome, plans, scan, settings, backup };
