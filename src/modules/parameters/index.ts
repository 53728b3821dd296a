export * from './parameterSet';
export * from './tables';
export * from './yearlyValues';
