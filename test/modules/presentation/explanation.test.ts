import { sum } from 'es-toolkit';
import fc from 'fast-check';
import { runInNewContext } from 'node:vm';
import { explain, provisionalSection } from '@/modules/presentation';
import { demoProfiles } from '../../../dev/demoProfiles';
import { readEntry } from '../../../dev/estimateInput';
import { profiles } from '../../support/arbitraries';
import { cases } from '../../support/cases';
import { english, estimateOf } from '../../support/estimateOf';
import { law } from '../../support/frozenLaw';

const KEYS = { '€': '', ',': '', '%': '/100', '×': '*', '÷': '/', '−': '-', '^': '**' };
const keyedIn = sums => runInNewContext(`[${sums.map(text => text.replace(/[€,%×÷−^]/g, key => KEYS[key]))}]`);
const factsOf = steps => steps.flatMap(step => [...step.facts, ...(step.detail?.facts ?? [])]);

/** Euros are rounded to the cent, whole numbers and the index are cut, and anything else is carried on as it is shown. */
function leeway({ value, label }) {
  if (value.includes('€')) return 0.0056;
  if (!value.includes('.')) return 1;
  return /^Tranche|credit$/.test(label) ? 0.01 : 0.001;
}

function retrace(base) {
  for (const figure of ['projection', 'acquired', 'german', 'net']) {
    const steps = explain(figure, base, english);
    const facts = factsOf(steps).filter(fact => fact.sum !== undefined);
    const [results, values] = [keyedIn(facts.map(fact => fact.sum)), keyedIn(facts.map(fact => fact.value))];
    expect(facts.filter((fact, place) => !(Math.abs(results[place] - values[place]) < leeway(fact)))).toEqual([]);

    const earnings = steps.find(step => step.title.endsWith('on one scale'));
    const [total = 0, ...years] = keyedIn(factsOf(earnings ? [earnings] : []).map(fact => fact.value));
    expect(sum(years)).toBeCloseTo(total, 3);
  }
}

test('each sum of a drawn life, keyed into a calculator, gives the figure beside it', () => {
  fc.assert(fc.property(profiles, profile => retrace(estimateOf(profile))));
});

test.each([...cases.lives, ...cases.households])(
  'so does each sum of "$name", and the last is its figure',
  ({ input }) => {
    const base = estimateOf(readEntry(input).profile);
    retrace(base);
    const lastOf = figure => factsOf(explain(figure, base, english)).findLast(fact => fact.strong)?.value;
    expect(lastOf('projection')).toBe(base.projection ? english.format.cents(base.projection.real) : undefined);
    expect(lastOf('net')).toBe(base.takeHome?.net ? english.format.cents(base.takeHome.net) : undefined);
  },
);

test('names the articles, the cut after each tranche, the divisor and the allowance’s share', () => {
  const steps = explain('projection', estimateOf(demoProfiles.crossBorder), english);
  expect(steps.flatMap(step => step.notes ?? []).join()).toMatch(/183.*220.*214.*225/);
  expect(factsOf(steps)).toContainEqual({ label: 'Tranche 1', value: '1,017.04', sum: '992.24 × 1.025' });
  expect(factsOf(steps)).toContainEqual(expect.objectContaining({ label: 'Rise in prices', sum: '1.02^(152 ÷ 12)' }));
  expect(factsOf(steps).find(fact => fact.label === 'Year-end allowance').sum).toMatch(/^1.67 × 40 × 452 ÷ 480 ×/);
});

test('the acquired figure is in today’s euros', () => {
  expect(explain('acquired', estimateOf(demoProfiles.crossBorder), english).at(-1).title).toMatch(/In today’s euros$/);
});

test('names the provisional parameters and the tariffs that are not yet law', () => {
  const { facts, notes } = provisionalSection(law, english);
  expect(facts).toContainEqual({ label: 'Current index', value: '992.24' });
  expect(notes.join()).toContain('Not yet law');
});
