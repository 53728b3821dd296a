import { sum } from 'es-toolkit';
import fc from 'fast-check';
import { createWording } from '@/modules/i18n';
import * as shown from '@/modules/presentation';
import { ROUNDINGS } from '@/utils/format';
import { toCents } from '@/utils/money';
import { parseAmount } from '@/utils/parseAmount';
import { demoProfiles } from '../../dev/demoProfiles';
import { profiles } from '../support/arbitraries';
import { english, estimateOf } from '../support/estimateOf';

const { crossBorder, starter, partTime, leaver, pensioner } = demoProfiles;
const withPension = profiles
  .map(profile => estimateOf(profile))
  .filter(estimate => estimate.luxembourg.projection !== null);

test.each(ROUNDINGS)('the parts as shown in %s add up to the total as shown', rounding => {
  const wording = createWording('en', rounding);
  fc.assert(
    fc.property(withPension, estimate => {
      const [{ facts }] = shown.breakdownSections(estimate, wording);
      const cents = facts.map(fact => toCents(parseAmount(fact.value)));
      const total = facts.findIndex(fact => fact.strong);
      expect(sum(cents.slice(0, total))).toBe(cents[total]);
      expect(facts[total].value).toBe(wording.format.money(estimate.luxembourg.projection.nominal));
    }),
  );
});

describe('How this is calculated', () => {
  const numberOf = text => Number(text.replace(/[€,%]/g, '')) / (text.endsWith('%') ? 100 : 1);
  const product = text =>
    text
      .split(/ (?=[×÷])/)
      .reduce(
        (result, term) =>
          term[0] === '÷' ? result / numberOf(term.slice(2)) : result * numberOf(term.replace('× ', '')),
        1,
      );
  const byHand = text => sum(text.replaceAll('− ', '+ -').split(' + ').map(product));

  test('each sum, worked by hand, gives the figure beside it', () => {
    fc.assert(
      fc.property(withPension, estimate => {
        const facts = ['projection', 'german']
          .flatMap(figure => shown.explain(figure, estimate, english))
          .flatMap(step => [...step.facts, ...(step.detail?.facts ?? [])])
          .filter(({ note }) => /^[\d€%,. ×÷+−]+$/.test(note));
        expect(facts.length).toBeGreaterThan(5);
        for (const { note, value } of facts) {
          expect(Math.abs(byHand(note) - numberOf(value))).toBeLessThan(0.02 + numberOf(value) * 1e-5);
        }
      }),
    );
  });

  test('names the articles and the provisional parameters', () => {
    const steps = shown.explain('projection', estimateOf(partTime), english);
    expect(steps.flatMap(step => step.notes ?? []).join()).toMatch(/183.*220.*214.*223.*225/);
    expect(steps.at(-1).facts).toContainEqual({ label: 'Current index', value: '992.24' });
  });
});

test.each([
  ['nothing particular', crossBorder, []],
  ['a first job', starter, ['No entitlement yet', '8 months short of 480']],
  ['stopping early', partTime, ['The pension starts after your work ends']],
  ['working past 65', { ...crossBorder, retirementAge: 68 }, ['The pension starts while you still work']],
  ['a 70-year-old', pensioner, ['Your pension is already due']],
  [
    'someone who left',
    { ...leaver, foreignMonths: 60 },
    ['Your Luxembourg months stay yours', 'Why this is less than the acquired amount'],
  ],
])('explains %s', (_, profile, titles) => {
  expect(shown.noticesFor(estimateOf(profile), english).map(notice => notice.title)).toEqual(titles);
});

test('below the minimum period there are months in place of an amount', () => {
  expect(shown.luxembourgHeadline(estimateOf(leaver), english)).toEqual({
    title: 'Minimum insurance period not reached',
    text: expect.stringContaining('84 of 120 months'),
  });
});

test('an earliest start that needs more work says until when', () => {
  const note = profile => shown.earliestStartFact(estimateOf(profile), english).note;
  expect(note({ ...crossBorder, retirementAge: 57 })).toContain('only if you work until December 2033');
  expect(note(crossBorder)).not.toContain('only if');
});

test('the contributions hide a relief of zero and say why the columns are the same', () => {
  const { table, notes } = shown.contributionsSection(estimateOf({ ...crossBorder, career: [] }), english);
  expect(table.rows.map(row => row.cells[0])).toEqual(['Health', 'Long-term care', 'Net, before tax']);
  expect(notes[0]).toContain('with a German pension alone');
});

test.each([
  [780, 'In September 2039 only the Luxembourg pension'],
  [756, 'From October 2037 to August 2039 only the German pension'],
])('with the German start at %d months, names the time between the pensions', (startAgeMonths, words) => {
  const estimate = estimateOf({ ...crossBorder, german: { ...crossBorder.german, startAgeMonths } });
  expect(shown.contributionsSection(estimate, english).notes[0]).toContain(words);
});

test('the 45 years are questioned where the known months fall short', () => {
  const estimate = estimateOf({
    ...crossBorder,
    foreignMonths: 12,
    german: { ...crossBorder.german, has45Years: true },
  });
  expect(shown.germanConditions(estimate.german, estimate, english).early).toEqual({
    isMet: false,
    text: expect.stringMatching(/needs 45 .* reach 38 years/),
  });
});
