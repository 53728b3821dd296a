export * from './estimateGermany';
export * from './qualifyingPeriods';
export * from './pointsFromAmount';
