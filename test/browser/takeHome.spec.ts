import { expect } from '@playwright/test';
import { withFacts } from '@/modules/profile';
import { test } from '../../dev/browser/appTest';
import { demoProfile, demoProfiles, span } from '../../dev/demoProfiles';
import { caseNamed, profileOfCase } from '../support/cases';
import { typeCase } from './typeCase';

test('someone in Trier sees their net, single and married, and why so little is left', async ({ app, page }) => {
  // The case pays no surcharge for the childless.
  await typeCase(app, { ...caseNamed('single in Trier').input, children: [{ birthMonth: '1999-08', claimed: false }] });
  await app.press('Continue');
  await app.view.getByRole('heading', { name: 'Assumptions' }).waitFor();
  await app.press('Continue');
  await app.fill({ 'Earnings points': '10,4' });
  await app.press('Show results');
  await app.row('What you keep').click();
  await app.choose('Where will you live', 'Germany');
  await app.choose('married', 'No');
  await app.press('Show the net');
  await expect(app.headline).toHaveText(/From July 2037, living in Germany, single€4,318/);
  await expect(app.text('Of €442 German pension, you keep €37')).toBeVisible();
  await expect(app.text('Germany insures you from July 2037 and charges its rates on both')).toBeVisible();

  await app.row('Where you live').click();
  await app.choose('married', 'Yes');
  await app.press('Show the net');
  await expect(app.view.getByRole('alert')).toHaveCount(2);
  await app.choose('expect a pension', 'Yes');
  await app.fill({ 'From Germany, €': '1.100' });
  await app.choose('jointly', 'Yes');
  await app.press('Show the net');
  await expect(app.headline).toHaveText(/married€4,507.*Together with your spouse€5,471/);
  await expect(app.view).toContainText(/From Luxembourg€3,869From Germany€243/);
  await page.reload();
  await expect(app.row('My estimate')).toContainText('€4,507');
});

test('the letter’s amount can stand in for the points, and unlikely points get a question', async ({ app }) => {
  await app.openResults(withFacts(profileOfCase('single in Trier'), { german: null }));
  await expect(app.text('Difference a month')).toBeHidden();
  await app.press('Enter your German points to compare');
  await app.fill({ 'Earnings points': '95,40' });
  await app.press('Show results');
  await expect(app.text('about 27 points at most')).toBeVisible();
  await app.press('Correct it');
  await app.choose('Or type from', 'Monthly amount');
  await app.fill({ 'Pension earned so far, € a month': '407,90', 'Statement date': '12.3.2026' });
  await app.press('Count on them');
  await app.press('Show results');
  await expect(app.view).toContainText(/Earnings points10.0000.*45 qualifying yearsYes/);
});

for (const [answer, caption, isLate] of [
  ['No, not yet', 'at 68 years and 7 months, from February 2027', true],
  ['Yes, since then', 'paid since July 2024', false],
]) {
  test(`a German start in the past is asked about: ${answer}`, async ({ app }) => {
    await app.openResults(
      demoProfile('Case', '1958-06-15', [span(1990, 2022, 30_000, 70_000)], {
        foreignMonths: 96,
        german: { points: 8 },
      }),
    );
    await app.view.getByRole('tab', { name: 'German pension' }).click();
    await app.press('Answer');
    await app.press(answer);
    await app.press('Show results');
    await app.button('Export PDF').waitFor();
    await expect(app.headline).toContainText(caption);
    await expect(app.text('The increase for deferring is left out')).toBeVisible({ visible: isLate });
    await expect(app.button('Answer')).toBeHidden();
  });
}

test('the chart has the same axes on the screen and in the report', async ({ app }) => {
  await app.launch(Object.values(demoProfiles));
  for (const { label } of [demoProfiles.couple, demoProfiles.starter, demoProfiles.partTime, demoProfiles.parent]) {
    await app.row(label).click();
    const labelsIn = async view => {
      await view.locator('svg text').first().waitFor();
      return (await view.locator('svg text').allTextContents()).filter(text => /\d/.test(text)).sort();
    };
    const onScreen = await labelsIn(app.view);
    await app.press('Export PDF');
    expect(await labelsIn(app.view.frameLocator('iframe'))).toEqual(onScreen);
    expect(onScreen).toContain('€0');
    await app.page.reload();
  }
});
