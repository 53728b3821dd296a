import * as inputs from '@/modules/inputs';
import { hasOpenQuestions } from '@/modules/profile';
import { DEMO_DAY, demoProfiles } from '../../dev/demoProfiles';
import { english } from '../support/estimateOf';

const { crossBorder, leaver, pensioner } = demoProfiles;

const forms = {
  profile: inputs.profileForm(english, DEMO_DAY),
  year: inputs.yearForm(english, '1974-09-12', DEMO_DAY, [2015]),
  assumptions: inputs.assumptionsForm(english),
  german: inputs.germanForm(english, crossBorder, DEMO_DAY),
};

const read = (form, field, text, others = {}) => form(others)[field].schema.safeParse(text);

test.each([
  ['profile', 'label', '  Plan\tB ', 'Plan B'],
  ['profile', 'label', '🌅'.repeat(40), '🌅'.repeat(40)],
  ['profile', 'birthDate', '7.1.2011', '2011-01-07'],
  ['profile', 'birthDate', '8.1.1951', '1951-01-08'],
  ['profile', 'retirementAge', '', 65],
  ['year', 'year', ' 1988 ', 1988],
  ['year', 'months', '12,00', 12],
  ['year', 'months', '0', 0],
  ['year', 'earnings', '1.000.000', 1_000_000],
  ['assumptions', 'salaryGrowthPct', '-1,5 %', -1.5],
  ['assumptions', 'futureAnnualSalary', '', null],
  ['german', 'points', '30,125', 30.125],
  ['german', 'points', '7.4312 EP', 7.4312],
])('the %s form reads the %s %j', (form, field, text, value) =>
  expect(read(forms[form], field, text).data).toBe(value),
);

test.each([
  ['profile', 'label', ' ', '1 to 40'],
  ['profile', 'label', 'x'.repeat(41), '1 to 40'],
  ['profile', 'birthDate', '8.1.2011', '16 to 75'],
  ['profile', 'birthDate', '7.1.1951', '16 to 75'],
  ['profile', 'retirementAge', '56', '57 to 70'],
  ['year', 'year', '1987', '1988 to 2027'],
  ['year', 'year', '2028', '1988 to 2027'],
  ['year', 'year', '2015', 'already'],
  ['year', 'months', '13', '0 to 12'],
  ['year', 'months', '6,5', 'whole number'],
  ['year', 'earnings', '-1', '0 to 1,000,000'],
  ['year', 'earnings', '1.000.000,01', '0 to 1,000,000'],
  ['year', 'earnings', '50k', 'such as 45,000.50'],
  ['assumptions', 'inflationPct', '5,1', '0% to 5%'],
  ['german', 'points', '1.275,60', 'euro amount'],
  ['german', 'points', '315,97', 'euro amount'],
  ['german', 'points', '95,40 €', 'euro amount'],
  ['german', 'points', '7,43125', 'four decimals'],
  ['german', 'statementDate', '8.1.2027', 'today'],
])('the %s form refuses the %s %j', (form, field, text, message) => {
  expect(read(forms[form], field, text).error.issues[0].message).toContain(message);
});

test('a run of years cannot end before it begins', () => {
  const form = inputs.yearSpanForm(english, '1974-09-12', DEMO_DAY);
  expect(read(form, 'lastYear', '2009', { firstYear: '2010' }).error.issues[0].message).toContain('2010 to 2027');
});

test('a stored birth date stays valid past 75, and a new one must fit the career', () => {
  const form = inputs.profileForm(english, '2040-01-01', pensioner);
  expect(read(form, 'birthDate', '30.10.1956').data).toBe('1956-10-30');
  expect(read(form, 'birthDate', '30.10.1970').error.issues[0].message).toContain('too young to work in 1972');
});

describe('the two questions', () => {
  const unasked = { ...leaver, lastWorkMonth: null, foreignMonths: null, workAnsweredThrough: null };
  const form = inputs.questionsForm(english, unasked, DEMO_DAY);
  function answer(typed) {
    const texts = { ...inputs.textsOf(form({}), inputs.answersOf(unasked)), ...typed };
    return inputs.schemaOf(form(texts)).safeParse(texts);
  }

  test.each([
    [{}, ['stillWorks', 'insuredAbroad']],
    [{ stillWorks: 'no', insuredAbroad: 'yes' }, ['lastWorkMonth', 'foreignMonths']],
    [{ stillWorks: 'yes', insuredAbroad: 'no', lastWorkMonth: 'hidden now' }, ['fillGap']],
  ])('after %j still ask for %j', (typed, fields) => {
    expect(answer(typed).error.issues.map(issue => issue.path[0])).toEqual(fields);
  });

  test('someone who left is offered the years up to their last month', () => {
    const left = { stillWorks: 'no', lastWorkMonth: '3/2020', insuredAbroad: 'no' };
    expect(answer(left).error.issues[0].path).toEqual(['fillGap']);
    expect(answer({ ...left, lastWorkMonth: '12/2018' }).success).toBe(true);
    expect(answer({ ...left, lastWorkMonth: '12/2017' }).error.issues[0].message).toContain('between January 2018');
    const { data } = answer({ ...left, fillGap: 'yes', lastSalary: '60000' });
    expect(inputs.withAnswers(unasked, data, DEMO_DAY).career.at(-1)).toMatchObject({
      year: 2020,
      months: 3,
      earnings: 15_000,
    });
  });

  test('filling the empty years does not bring the question back', () => {
    const { data } = answer({ stillWorks: 'yes', fillGap: 'yes', lastSalary: '70000', insuredAbroad: 'no' });
    const profile = inputs.withAnswers(unasked, data, DEMO_DAY);
    expect(profile.career.at(-1)).toMatchObject({ year: 2026, earnings: 70_000 });
    expect([profile.career.length, hasOpenQuestions(profile)]).toEqual([15, false]);
  });
});
