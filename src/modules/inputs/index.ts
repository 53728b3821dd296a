export * from './assumptionsForm';
export * from './careerForms';
export * from './germanForm';
export { amountRule, pointsRule } from './numberRules';
export * from './profileForm';
export * from './questionsForm';
export { schemaOf, textsOf, validValuesOf, type FormRules, type Rule, type Texts } from './rule';
export { statementDateRule } from './dateRules';
