import * as inputs from '@/modules/inputs';
import { withFacts } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { DEMO_DAY, demoProfiles } from '../../dev/demoProfiles';
import { english } from '../support/estimateOf';

const { crossBorder, leaver, pensioner } = demoProfiles;

const forms = {
  profile: inputs.profileForm(english, DEMO_DAY),
  year: inputs.yearForm(english, { birthDate: '1974-09-12', takenYears: [2015] }, DEMO_DAY),
  'leaver’s year': inputs.yearForm(
    english,
    { birthDate: '1986-04-09', takenYears: [], facts: { ...leaver.facts, lastWorkMonth: monthOf('2019-03') } },
    DEMO_DAY,
  ),
  span: inputs.spanForm(english, crossBorder.facts, DEMO_DAY),
  'leaver’s span': inputs.spanForm(english, leaver.facts, DEMO_DAY),
  work: inputs.lastWorkMonthForm(english, leaver.facts, DEMO_DAY),
  abroad: texts =>
    inputs.periodForm(english, { question: 'abroad' }, crossBorder.facts, DEMO_DAY)({ from: '9/1995', ...texts }),
  'leaver’s abroad': inputs.periodForm(english, { question: 'abroad' }, leaver.facts, DEMO_DAY),
  total: texts =>
    inputs.periodForm(
      english,
      { question: 'abroad', edited: 'total' },
      crossBorder.facts,
      DEMO_DAY,
    )({ ...texts, byTotal: 'yes' }),
  child: inputs.childForm(english, '1974-09-12', 0, DEMO_DAY),
  assumptions: inputs.assumptionsForm(english),
  german: inputs.germanForm(english, '1974-09-12', DEMO_DAY),
};

const read = (form, field, text, others = {}) => form(others)[field].schema.safeParse(text);

test.each([
  ['profile', 'label', '  Plan\tB ', 'Plan B'],
  ['profile', 'label', '🌅'.repeat(40), '🌅'.repeat(40)],
  ['profile', 'birthDate', '7.1.2011', '2011-01-07'],
  ['profile', 'birthDate', '8.1.1951', '1951-01-08'],
  ['profile', 'stopYears', '', 65],
  ['year', 'year', ' 1988 ', 1988],
  ['year', 'months', '12,00', 12],
  ['year', 'months', '0', 0],
  ['year', 'earnings', '1.000.000', 1_000_000],
  ['assumptions', 'salaryGrowthPct', '-1,5 %', -1.5],
  ['assumptions', 'futureSalary', '', null],
  ['year', 'earnings', '45.000,-', 45_000],
  ['span', 'from', '2005', monthOf('2005-01')],
  ['span', 'from', 'Sept. 2005', monthOf('2005-09')],
  ['span', 'until', '2005', monthOf('2005-12')],
  ['span', 'until', '2027', monthOf('2027-01')],
  ['leaver’s abroad', 'until', '', null],
  ['total', 'months', '173', 173],
  ['child', 'birthMonth', '6.11', monthOf('2011-06')],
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
  ['profile', 'stopYears', '56', '57 to 70'],
  ['year', 'year', '1987', '1988 to 2027'],
  ['year', 'year', '2028', '1988 to 2027'],
  ['year', 'year', '2015', 'already'],
  ['year', 'months', '13', '0 to 12'],
  ['year', 'months', '6,5', 'whole number'],
  ['year', 'earnings', '-1', '0 to 1,000,000'],
  ['year', 'earnings', '1.000.000,01', '0 to 1,000,000'],
  ['year', 'earnings', '50k', 'such as 45,000.50'],
  ['year', 'earnings', '45000-', 'can mean a minus'],
  ['span', 'until', '2/2027', 'and January 2027'],
  ['leaver’s span', 'until', '1/2019', 'Your last month of work is December 2018'],
  ['work', 'lastWorkMonth', '3/2018', '2018 can hold only 3 months'],
  ['abroad', 'until', '8/1995', 'ends before it begins'],
  ['abroad', 'until', '', 'You still work in Luxembourg'],
  ['abroad', 'from', '1976', 'September 1988'],
  ['abroad', 'country', '', 'Choose'],
  ['abroad', 'remaining', '', '0 to 96'],
  ['total', 'months', '174', 'add up to 462, but only 461'],
  ['child', 'birthMonth', '6/1971', 'older than you'],
  ['child', 'claimed', '', 'Choose'],
  ['assumptions', 'inflationPct', '5,1', '0% to 5%'],
  ['german', 'points', '1.275,60', 'euro amount'],
  ['german', 'points', '315,97', 'euro amount'],
  ['german', 'points', '95,40 €', 'euro amount'],
  ['german', 'points', '7,43125', 'four decimals'],
  ['german', 'statementDate', '8.1.2027', 'today'],
])('the %s form refuses the %s %j', (form, field, text, message) => {
  expect(read(forms[form], field, text).error.issues[0].message).toContain(message);
});

test.each([
  ['year', '2027', '2', 'Only 1 month of 2027 has begun'],
  ['leaver’s year', '2019', '4', '2019 can hold only 3 months'],
  ['leaver’s year', '2020', '1', '2020 can hold no months'],
])('the %s form refuses for %s the months %s', (form, year, months, message) => {
  expect(read(forms[form], 'months', months, { year }).error.issues[0].message).toContain(message);
  expect(read(forms[form], 'months', String(months - 1), { year }).data).toBe(months - 1);
});

test('a span within one year asks for one salary', () => {
  expect(read(forms.span, 'lastSalary', '', { from: '9/2001', until: '12/2001' }).data).toBeNull();
  expect(read(forms.span, 'lastSalary', '', { from: '9/2000', until: '12/2001' }).success).toBe(false);
});

test('a stored birth date stays valid past 75, and a new one must fit the career', () => {
  const form = inputs.profileForm(english, '2040-01-01', pensioner);
  expect(read(form, 'birthDate', '30.10.1956').data).toBe('1956-10-30');
  expect(read(form, 'birthDate', '30.10.1970').error.issues[0].message).toContain(
    'holds 1972, when you were not yet 14',
  );
});

test('only a claimed child asks what remains of a total', () => {
  const form = inputs.childForm(english, '1974-09-12', 96, DEMO_DAY);
  expect(['yes', 'no'].map(claimed => read(form, 'remaining', '', { claimed }).success)).toEqual([false, true]);
});

test('a period or a child leaves only the rest of a total', () => {
  const dates = { from: monthOf('1995-01'), until: monthOf('1999-12'), country: 'DE', remaining: 36 };
  expect(inputs.withPeriodFields(crossBorder, { question: 'abroad' }, dates).facts).toMatchObject({
    foreignMonths: 36,
    periods: [{ country: 'DE' }],
  });
  const child = { birthMonth: monthOf('1997-03'), claimed: true, remaining: 24 };
  expect(inputs.withChildFields(demoProfiles.partTime, undefined, child).facts).toMatchObject({
    complementaryMonths: 24,
    childless: false,
  });
});

test('the letter’s monthly amount becomes points by the value of its date', () => {
  const fields = { ...inputs.toGermanFields(crossBorder, DEMO_DAY), byPoints: false, amount: 424.22 };
  expect(inputs.withGermanFields(crossBorder, fields).facts.german.points).toBe(10.4001);
});

test('a typed salary keeps its year until it is changed', () => {
  const stored = withFacts(crossBorder, {
    assumptions: { ...crossBorder.facts.assumptions, futureSalary: { amount: 80_000, year: 2027 } },
  });
  const saved = futureSalary =>
    inputs.withAssumptionFields(
      stored,
      { ...inputs.toAssumptionFields(stored.facts.assumptions), futureSalary },
      '2029-05-01',
    ).facts.assumptions.futureSalary.year;
  expect([saved(80_000), saved(81_000)]).toEqual([2027, 2029]);
});
