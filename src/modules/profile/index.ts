export * from './editCareer';
export * from './fillYears';
export * from './future';
export * from './limits';
export * from './profile';
