export * from './germanStart';
export * from './pointsFromAmount';
export * from './qualifyingPeriods';
export * from './startAges';
export * from './unlikelyPoints';
