export { proRataAward, type Share } from './award';
export * from './chart';
export { applyFormula, toEuros, totalOf, withinLimits } from './formula';
export { impliedInflationPct, indexAfter, tranchesUntil } from './indexation';
export { inRealEuros, pensionFrom, type Pension } from './pension';
export { earningsFactors } from './revaluation';
export * from './routes';
export * from './shortfall';
