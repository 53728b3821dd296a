import { withChangedPlan, withMainPlan, withNewPlan, withoutPlan, withRenewedName } from '@/modules/profile';
import { demoProfiles } from '../../../dev/demoProfiles';

const { couple } = demoProfiles;
const [payOn, partTime] = couple.otherPlans;

test('a copy gets a name and an id of its own, also after a deletion', () => {
  const { otherPlans } = withNewPlan(withoutPlan(couple, payOn.id), partTime.name, partTime.plan);
  expect(otherPlans).toEqual([partTime, { id: 3, name: '60 % from 2028 2', plan: partTime.plan }]);
});

test('changing a plan changes no other, and no fact', () => {
  const changed = withChangedPlan(couple, payOn.id, other => ({ ...other, plan: couple.plan }));
  expect(changed).toEqual({ ...couple, otherPlans: [{ ...payOn, plan: couple.plan }, partTime] });
});

test('the former main plan is kept beside the new one', () => {
  expect(withMainPlan(couple, partTime.id, 'Before')).toEqual({
    ...couple,
    plan: partTime.plan,
    otherPlans: [payOn, { id: 3, name: 'Before', plan: couple.plan }],
  });
});

test('a plan that another tab has deleted does not become the main one', () => {
  expect(withMainPlan(couple, 9, 'Before')).toBe(couple);
});

test.each([
  ['80% from 2028', '50% from 2031'],
  ['80% from 2028 2', '50% from 2031'],
  ['Fridays off', 'Fridays off'],
])('after an edit the plan "%s" is called "%s"', (name, renewed) => {
  const { otherPlans } = withRenewedName(withNewPlan(couple, name, couple.plan), 3, '80% from 2028', '50% from 2031');
  expect(otherPlans.at(-1).name).toBe(renewed);
});
