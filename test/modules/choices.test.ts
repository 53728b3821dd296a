import { withOtherPlan } from '@/modules/estimate';
import * as inputs from '@/modules/inputs';
import { monthOf } from '@/utils/calendar';
import { demoProfiles } from '../../dev/demoProfiles';
import { english, estimateOf } from '../support/estimateOf';

const [parent, couple, leaver, pensioner] = ['parent', 'couple', 'leaver', 'pensioner'].map(name =>
  estimateOf(demoProfiles[name]),
);

/** The estimate after typing these texts into a choice's form, or the form's first message. */
function choose(choiceOf, base, typed = {}) {
  const { rules, initial, apply } = choiceOf({ base, wording: english });
  const texts = { ...inputs.textsOf(rules({}), initial), ...typed };
  const { data, error } = inputs.schemaOf(rules(texts)).safeParse(texts);
  return error ? error.issues[0].message : withOtherPlan(base, apply(data));
}

test.each([
  [{ thenPct: '80' }, 80],
  [{ nowPct: '50', thenPct: '80 %' }, 160],
  [{ nowPct: '80', thenPct: '60' }, 75],
])('the hours %j pay %d % of today’s salary from next January', (typed, pct) => {
  expect(choose(inputs.hoursChoice, parent, typed).plan.periods).toMatchObject([{ from: monthOf('2028-01'), pct }]);
});

test.each([
  ['hours', { nowPct: '20', thenPct: '100' }, /3 times/],
  ['hours', { thenPct: '50', from: '6/2047' }, /April 2047/],
  ['break', { from: '6/2030', until: '5/2030' }, /before/],
  ['buy', { from: '1/2007', until: '12/2008' }, /already/],
])('%s refuses %j', (kind, typed, message) => {
  expect(choose(inputs[`${kind}Choice`], parent, typed)).toMatch(message);
});

test('part time and a break give the same pension in either order', () => {
  const halved = base => choose(inputs.hoursChoice, base, { thenPct: '50' });
  const paused = base => choose(inputs.breakChoice, base);
  expect(halved(paused(parent)).projection.real).toBe(paused(halved(parent)).projection.real);
  expect(halved(paused(parent)).projection.real).toBeLessThan(halved(parent).projection.real);
});

test.each([
  ['1/2030', { lastWorkMonth: monthOf('2029-12'), stopAge: 780 }],
  ['5/2040', { lastWorkMonth: null, stopAge: 696 }],
])('paying on from %s ends the work before it', (from, plan) => {
  expect(choose(inputs.payOnChoice, parent, { from }).plan).toMatchObject(plan);
});

test.each([
  [{ worksAbroad: 'no' }, { periods: [], furtherPoints: null, furtherPension: null }],
  [
    { worksAbroad: 'yes', country: 'DE', monthly: '425,20' },
    { furtherPoints: 10, furtherPension: null },
  ],
  [
    { worksAbroad: 'yes', country: 'FR', monthly: '600' },
    { furtherPoints: null, furtherPension: { country: 'FR', monthly: 600, startMonth: monthOf('2047-05') } },
  ],
])('leaving with %j', (typed, plan) => {
  expect(choose(inputs.leaveChoice, parent, typed).plan).toMatchObject({ lastWorkMonth: monthOf('2027-12'), ...plan });
});

test.each([
  ['hours', { thenPct: '80' }],
  ['break', {}],
  ['leave', { worksAbroad: 'yes', country: 'DE', monthly: '300' }],
  ['buy', { from: '6/1988', until: '12/1988' }],
  ['german', {}],
  ['stop', { stopYears: '60' }],
])('the change "%s" is listed, and can be taken back whole', (kind, typed) => {
  const changed = choose(inputs[`${kind}Choice`], couple, typed);
  const changes = inputs.changesOf(changed);
  expect(changes).toMatchObject([{ kind }]);
  expect(inputs.withoutChange(changed, changes[0])).toEqual(couple.plan);
});

test('only choices that can still change something are offered', () => {
  expect(inputs.openChoices(couple)).toEqual(['hours', 'break', 'leave', 'payOn', 'buy', 'german', 'stop']);
  expect(inputs.openChoices(leaver)).toEqual(['payOn', 'buy']);
  expect(inputs.openChoices(pensioner)).toEqual([]);
});

test('leaving without further work takes the pension as soon as it is open', () => {
  const leaving = lastWorkMonth => choose(inputs.leaveChoice, couple, { lastWorkMonth, worksAbroad: 'no' });
  expect(leaving('12/2030').projection.start).toBe(monthOf('2031-01'));
  expect(leaving('3/2027').plan.stopAge).toBe(780);
});

test('the levy can be changed where a plan brings the pension of the country of residence', () => {
  const { plan } = choose(inputs.leaveChoice, parent, { worksAbroad: 'yes', country: 'FR', monthly: '900' });
  expect(inputs.levyingCountry({ residence: 'FR' }, { plan, otherPlans: [] })).toBe('FR');
  expect(inputs.levyingCountry({ residence: 'BE' }, { plan, otherPlans: [] })).toBeUndefined();
});
