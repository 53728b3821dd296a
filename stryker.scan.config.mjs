import law from './stryker.config.mjs';

/** Only conditions and filters are switched off. The scan's other faults are mostly a threshold moved by a hair. */
const OTHER_FAULTS = [
  'ArithmeticOperator',
  'ArrayDeclaration',
  'ArrowFunction',
  'AssignmentOperator',
  'BlockStatement',
  'BooleanLiteral',
  'EqualityOperator',
  'LogicalOperator',
  'ObjectLiteral',
  'OptionalChaining',
  'Regex',
  'StringLiteral',
  'UnaryOperator',
  'UpdateOperator',
];

export default {
  ...law,
  mutate: ['src/modules/scan/**/*.ts', 'src/modules/documents/{kind,letter}/*.ts'],
  mutator: { excludedMutations: OTHER_FAULTS },
  jest: { ...law.jest, config: { testMatch: ['**/test/mutation/scan.ts'] } },
  htmlReporter: { fileName: 'build/mutation/scan.html' },
};
