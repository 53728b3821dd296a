import { expect } from '@playwright/test';
import * as z from 'zod/mini';
import { planSchema, withFacts } from '@/modules/profile';
import { test } from '../../dev/browser/appTest';
import { demoProfiles } from '../../dev/demoProfiles';
import { profileOfCase } from '../support/cases';
import { english, estimateOf } from '../support/estimateOf';

const trier = profileOfCase('Trier, stopping at 65');
const cells = (app, name) => app.view.getByRole('row', { name }).first().getByRole('cell');

test('"stop at 60 or at 65?" takes two taps, and a third makes it the plan', async ({ app }) => {
  await app.openResults(trier);
  await app.row('When can I stop?').click();
  await app.choose('Stop ages', 'At 60');
  await expect(app.headline).toHaveText(/^Paid at once.*€3,742net.*Against stopping at 65−€576.*Jun 2030/);
  await expect(app.view).toContainText(/catches up at the age of 96 years and 7 months.*leaves out the salary/);
  await app.press('Make this my plan');
  await expect(app.headline).toContainText('if you stop at 60€4,134');
  await expect(app.view).toContainText(/If you work to 65.*€5,274/);
});

test('the earliest start is chosen in years and months with one tap', async ({ app }) => {
  await app.openResults(trier);
  await app.row('58 years and 7 months').click();
  await app.press('Make this my plan');
  await expect(app.headline).toHaveText(/if you stop at 58 years and 7 months€3,867.*January 2029/);
});

test('a gap comes first, with the month that closes it and the bridge', async ({ app }) => {
  await app.openResults(trier);
  await app.row('When can I stop?').click();
  await app.choose('Stop ages', 'At 57');
  await expect(app.headline).toHaveText(/^8 years without a pension.*€3,490.*−€828/);
  await expect(app.view).toContainText(
    /Work through December 2028.*5 years sooner€157 a month for 23 months, €3,612 in all.*end of November 2027/,
  );
  await app.press('Try it as a plan');
  await expect(cells(app, 'Paid from')).toHaveText(['Paid from', '65', '60']);
  await expect(cells(app, 'Difference')).toContainText(['−€859']);
});

test('someone one month short is offered that month', async ({ app }) => {
  await app.openResults(profileOfCase('left in November, one month short'));
  await expect(app.view).toContainText(/119 of 120 months.*€157.*€1,350 gross a month at 65.*end of May 2027/);
});

const parent = withFacts(demoProfiles.parent, {
  germanInsured: true,
  foreignMonths: 12,
  german: { ...trier.facts.german, points: 2 },
});

/** Each choice with what is entered, and the plan that this must give. */
const choices = {
  'Work less or more': {
    enter: app => app.fill({ 'You work now': 50, 'You would work': 80 }),
    shows: 'would be €60,800 a year in place of €38,000',
    plan: { periods: [{ kind: 'pay', from: '2028-01', pct: 160 }] },
  },
  'Take a break': {
    enter: app => app.fillPeriod('3/2029', 2030),
    plan: { periods: [{ kind: 'pay', from: '2029-03', until: '2030-12', pct: 0 }] },
  },
  'Leave Luxembourg': {
    async enter(app) {
      await app.choose('another country', 'Yes');
      await app.choose('Country', 'Germany');
      await expect(app.text('Leaves out the pension from your work abroad')).toBeVisible();
      await app.fill({ 'Pension you expect from that work, € a month': '850,40' });
    },
    plan: { lastWorkMonth: '2027-12', periods: [{ kind: 'abroad', from: '2028-01' }], furtherPoints: 20 },
  },
  'Pay on voluntarily': {
    enter: app => app.choose('Insured as if', '2 × minimum wage'),
    plan: { stopAge: 684, periods: [{ kind: 'voluntary', from: '2039-05', minimumWages: 2 }] },
    advises: /is back by the age of.*may ask the CCSS.*end of October 2039/,
  },
  'Buy years': {
    enter: app => app.fillPeriod(2011, 2017),
    plan: { periods: [{ kind: 'bought', from: '2011-01', until: '2017-12' }] },
    advises: /is back by the age of.*never for study/,
  },
  'Start the German pension earlier': {
    enter: app => app.press('Increase: Start age'),
    plan: { germanStartAge: 757 },
  },
};

for (const [choice, { enter, shows = 'against your plan', plan, advises = 'Combine it with' }] of Object.entries(
  choices,
)) {
  test(`the plan from "${choice}" has its net after a restart, and changes no other`, async ({ app, page }) => {
    const nets = [parent.plan, z.decode(planSchema, plan)].map(one =>
      english.format.money(estimateOf({ ...parent, plan: one }).takeHome.net),
    );
    expect(nets[0]).not.toBe(nets[1]);
    await app.openResults(parent);
    await app.row('What if').click();
    await app.press(choice);
    await enter(app);
    await expect(app.text(shows)).toBeVisible();
    await app.save();
    await page.reload();
    await app.row(parent.label).click();
    await app.row('1 plan').click();
    await expect(cells(app, 'All pensions, net')).toHaveText(['All pensions, net', ...nets]);
    await app.row(await app.view.getByRole('columnheader').last().innerText()).click();
    await expect(app.view).toContainText(advises);
  });
}

test('"four days a week from next year?" takes four taps', async ({ app }) => {
  await app.openResults(trier);
  await app.row('What if').click();
  await app.press('Work less or more');
  await app.choose('You would work', '80%');
  await app.save();
  await expect(app.view.getByRole('columnheader')).toContainText(['80% from 2028']);
  await expect(cells(app, 'Difference').last()).toHaveText(/^−€1\d\d$/);
});

test('a plan can be combined, renamed, copied, deleted and made the main one', async ({ app }) => {
  await app.openResults(demoProfiles.couple);
  await app.row('What if').click();
  await app.row('60 % from 2028').click();
  await app.press('Take a break');
  await app.save();
  await app.press('Rename');
  await app.fill({ 'Name of this plan': '<b>Slow</b>' });
  await app.save();
  await app.press('Copy');
  await app.row('<b>Slow</b> 2').click();
  await app.press('Make this my plan');
  await expect(app.row('My plan')).toContainText(/Work 60%.*\sA break/);
  await app.row('My former plan').click();
  await app.press('Delete');
  await app.press('Delete');
  await app.text('Your plans').waitFor();
  await app.back();
  await expect(app.row('What if')).toContainText('2 plans');
});

test.describe('two years later', () => {
  test.use({ today: '2029-02-01' });

  test('a plan that time has overtaken says so and is kept', async ({ app }) => {
    await app.openResults(demoProfiles.couple);
    await app.row('What if').click();
    await expect(app.row('Pay on from 57')).toContainText('Time has overtaken this plan');
  });
});
