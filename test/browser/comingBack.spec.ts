import { expect } from '@playwright/test';
import { withFacts } from '@/modules/profile';
import { test } from '../../dev/browser/appTest';
import { demoProfiles, span } from '../../dev/demoProfiles';
import { tableRows } from './rows';

const { crossBorder, leaver } = demoProfiles;
const EARNINGS = 'Gross earnings of the year, €';

test('after the set-up, the browser’s Back leads to Home with one profile', async ({ app, page }) => {
  await app.launch();
  await app.createProfile('15.06.1980');
  await app.addYears(span(2007, 2026, 50_000, 50_000));
  await app.back();
  await app.press('Continue');
  await app.button('Add year').waitFor();
  await app.answerQuestions();
  await app.press('Show results');
  await expect(page).toHaveURL(/depth=2/);
  await page.goBack();
  await expect(app.button(/^Menu of My estimate/)).toHaveCount(1);
});

test('Results asks for missing points, and then opens on the German headline', async ({ app }) => {
  await app.openResults(withFacts(crossBorder, { german: null }));
  await app.row('Add your German pension').click();
  await app.fill({ 'Earnings points': '7' });
  await app.press('Show results');
  await expect(app.view.getByRole('tab', { selected: true })).toHaveText('German pension');
  await app.row('Profile').click();
  await app.press('Show results');
  await app.button('Export PDF').waitFor();
  await expect(app.headline).toBeInViewport();
});

test('the running year gets no suggested months, and a later year keeps the figure', async ({ app }) => {
  await app.openResults(crossBorder);
  await app.row('Career').click();
  await app.press('Add year');
  await app.fill({ [EARNINGS]: 84_000 });
  await app.press('Save and add another');
  await expect(app.field('Year')).toHaveValue('');
  await app.fill({ Year: 2027, [EARNINGS]: 7_000 });
  await expect(app.field('Months')).toHaveValue('');
  await app.fill({ Months: 1 });
  await app.save();
  await expect(app.text(/From February 2027, work is assumed at your salary of 2026, €84,000/)).toBeVisible();
  await app.press('Show results');
  await expect(app.headline).toContainText(/€6,\d{3}/);
  await expect(app.row('Career')).toContainText('26 years · 301 months');
});

test('the years up to a later last month of work are offered and filled', async ({ app }) => {
  await app.openResults(leaver);
  await app.row('Not on your statement').click();
  await app.row('Last month').click();
  await app.fill({ 'Last month of work in Luxembourg': '6/2020' });
  await app.save();
  await app.press('Fill in this time');
  await app.fill({ 'Gross annual salary at the end, €': 60_000 });
  await app.save();
  await app.back();
  await app.row('Career').click();
  await app.row('Year 2020').waitFor();
  expect((await tableRows(app)).at(-1)).toMatchObject({ year: 2020, months: 6, earnings: 30_000 });
});

test('the browser’s Back asks before it loses what is typed in a sheet', async ({ app, page }) => {
  await app.openResults(leaver);
  await app.row('Career').click();
  await app.fillYears(span(2005, 2010, 30_000, 40_000));
  await page.goBack();
  await app.press('Keep editing');
  await expect(app.field('First month')).toHaveValue('January 2005');
});
