import { expect } from '@playwright/test';
import { readFileSync } from 'node:fs';
import { withFacts } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { test } from '../../dev/browser/appTest';
import { demoProfile, demoProfiles, span } from '../../dev/demoProfiles';
import { caseNamed } from '../support/cases';
import { tableRows } from './rows';
import { typeCase } from './typeCase';

const EARNINGS = 'Gross earnings of the year, €';

test('a mother who studied and stayed at home sees her projection and her earliest start', async ({ app, page }) => {
  await typeCase(app, caseNamed('study, two children and six years at home').input);
  await expect(app.text('560 months count by 65')).toBeVisible();
  await expect(app.text('Your children: +€554 a month')).toBeVisible();
  await app.press('Continue');
  await app.press('Show results');
  await page.reload();
  await app.row('My estimate').click();
  await expect(app.headline).toHaveText(/until 65€3,611.*May 2047.*€5,402.*€1,918/);
  await expect(app.row('When can I stop?')).toContainText(/at 60.*May 2042/);
  await app.row('When can I stop?').click();
  await expect(app.headline).toContainText('€3,135');
});

test('without a statement, a first month and a salary give a figure, and no month abroad is estimated', async ({
  app,
}) => {
  await app.launch();
  await app.createProfile('15.06.1980');
  await app.press('I have no statement');
  await app.fill({ 'First month of work in Luxembourg': '9/2005', 'Gross annual salary today, €': '70.000' });
  await app.save();
  await app.answer('Do you still work', 'Yes');
  await app.choose('another country', 'Yes');
  await app.choose('Country', 'Belgium');
  await app.fillPeriod('7/2006', 2007);
  await app.save();
  await app.answer('study', 'No');
  await app.press('Continue');
  await expect(app.text('Answer all four questions first')).toBeVisible();
  await app.answer('children', 'No');
  await app.press('Continue');
  await app.press('Show results');
  await expect(app.text('A first figure, on 21 estimated years')).toBeVisible();
  await app.press('Add your statement');
  await expect(app.row('Year 2006')).toHaveAccessibleName(/Months 6; Earnings, € ≈\s\d\d,\d00; Estimated/);
  await expect(app.row('Year 2007')).toBeHidden();
});

test('a profile of release 1.0.0 keeps its figure, is asked the new questions, and counts nothing twice', async ({
  app,
}) => {
  await app.launch(readFileSync('test/fixtures/databases/format-1.sqlite'));
  await app.row('Part time').click();
  await expect(app.headline).toContainText('€2,520');
  await app.press('Answer the questions');
  await expect(app.view.getByRole('radio', { checked: true })).toHaveText(['Yes', 'No']);
  await app.choose('study', 'No');
  await expect(app.view.getByRole('radiogroup', { name: 'study' })).toBeHidden();
  await app.choose('children', 'Yes');
  await expect(app.view.getByRole('radio', { checked: true })).toHaveCount(0);
  await app.fill({ 'Month of birth': '1/1997' });
  await app.choose('Which parent', 'I do');
  await app.press('Save');
  await expect(app.view.getByRole('alert')).toContainText('from 0 to 96');
  await app.view.getByRole('textbox', { name: 'How many remain' }).fill('25');
  await app.save();
  await expect(app.row('without dates')).toContainText('25');
  await app.press('Show results');
  await app.row('Assumptions').waitFor();
  await expect(app.button('Answer the questions')).toBeHidden();
});

test('a fill and a deletion can be undone', async ({ app }) => {
  await app.openResults(demoProfiles.crossBorder);
  await app.row('Career').click();
  await app.row('Year 2025').waitFor();
  const before = await tableRows(app);
  await app.press('Add several years');
  await app.fillPeriod('9/1999', 2001);
  await app.fill({ 'Gross annual salary at the start, €': 30_000, 'Gross annual salary at the end, €': 34_000 });
  await app.save();
  expect((await tableRows(app))[0]).toMatchObject({ year: 1999, months: 4, earnings: 10_000 });
  await app.press('Undo');
  await app.row('Year 2025').click();
  await app.press('Delete this year');
  await app.press('Delete');
  await expect(app.text(/Your pension: −€\d+ gross a month. From January 2027, work is assumed/)).toBeVisible();
  await expect(app.row('January 2025 to December 2026: missing')).toBeVisible();
  await app.press('Undo');
  await expect.poll(() => tableRows(app)).toEqual(before);
});

test('half of last year brings an offer to fill the other half', async ({ app }) => {
  await app.openResults(demoProfile('Case', '1975-06-15', [span(1998, 2025, 40_000, 80_000)]));
  await app.row('Career').click();
  await app.press('Add year');
  await app.fill({ Months: 6, [EARNINGS]: 4_100 });
  await app.press('Save');
  await app.press('Correct it');
  await app.fill({ [EARNINGS]: 41_000 });
  await app.save();
  await app.press('Show results');
  await expect(app.text('6 months count as not worked')).toBeVisible();
  await app.press('Fill in this time');
  await app.view.getByRole('heading', { name: 'Not on your statement' }).waitFor();
  await app.press('Fill in this time');
  await expect(app.field('Gross annual salary, €')).toHaveValue('82,000.00');
  await app.save();
  await app.back();
  await app.row('Career').click();
  await app.row('Year 2026').waitFor();
  expect((await tableRows(app)).at(-1)).toMatchObject({ year: 2026, months: 12, earnings: 82_000 });
});

test('a stored profile that cannot have happened opens and leads to its correction', async ({ app }) => {
  await app.openResults(withFacts(demoProfiles.leaver, { lastWorkMonth: monthOf('2018-03') }));
  await expect(app.text('2018 can hold only 3 months')).toBeVisible();
  await app.press('Correct it');
  await app.row('Last month').click();
  await app.fill({ 'Last month of work in Luxembourg': '12/2018' });
  await app.save();
  await expect(app.text('An entry needs correcting')).toBeHidden();
});
