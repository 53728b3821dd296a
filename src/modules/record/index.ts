export * from './basis';
export * from './future';
export { voluntaryCost } from './paidMonths';
export * from './record';
export { atIndex100, ceilingOfRecord, indexMultiplier } from './recordedWork';
export * from './recordOf';
