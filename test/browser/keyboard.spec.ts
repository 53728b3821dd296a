import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { samplePhotos } from '../../dev/browser/samplePhotos';
import { withTwoFaults } from '../../dev/browser/tours/scan';

const MAX_TABS = 90;

test('the whole flow works by keyboard', async ({ app, page, browser }) => {
  async function tabTo(role, name, key, within = app.view) {
    const control = within.getByRole(role, { name, exact: true }).first();
    const hasFocus = () => control.evaluate(element => element.matches(':focus'));
    for (let tabs = 0; tabs < MAX_TABS && !(await hasFocus()); tabs++) await page.keyboard.press('Tab');
    await expect(control).toBeFocused();
    await page.keyboard.press(key);
  }
  const press = name => tabTo('button', name, 'Enter');
  async function type(name, text) {
    await tabTo('textbox', name, 'ControlOrMeta+a');
    await page.keyboard.type(text, { delay: 20 });
  }
  const photos = await samplePhotos(browser, withTwoFaults);
  page.on('filechooser', chooser => chooser.setFiles(photos));

  await page.goto('.');
  await press('Accept and start');
  await press('Create profile');
  await type('Date of birth', '12091974');
  await tabTo('switch', 'Insured in Germany', 'Space');
  await press('Continue');
  await press('Scan document');
  await press('Choose photos');
  await app.button('Next to check').waitFor({ timeout: 120_000 });
  await press('Next to check');
  await type('Months', '12\n');
  await press('Next to check');
  await type('Gross earnings of the year, €', '33298,23\n');
  await expect(app.text('Ready to import')).toBeAttached();
  await press('Import');
  await press('Continue');
  await tabTo('radio', 'Yes', 'Space');
  for (const question of ['another country', 'study', 'children']) {
    await tabTo('radio', 'No', 'Space', app.view.getByRole('radiogroup', { name: question }));
  }
  await press('Continue');
  await tabTo('slider', 'Inflation', 'ArrowRight');
  await press('Continue');
  await type('Earnings points', '7');
  await tabTo('slider', 'Start age', 'Home');
  await press('Show results');
  await expect(app.row('Assumptions')).toContainText('Inflation set to 2.1%');

  await press(/^What you keep/);
  await tabTo('radio', 'Germany', 'Space');
  await tabTo('radio', 'No', 'Space');
  await press('Show the net');
  await tabTo('radio', /63 · still working/, 'Space');
  await expect(app.text('what the pension adds to your salary')).toBeVisible();
  await press('Back');
  await press(/^When can I stop/);
  await tabTo('radio', /^At 64/, 'Space');
  await press('Increase: Stop at');
  await press('Make this my plan');
  await press(/^What if/);
  await press('Take a break');
  await type('Last month', '6/2028');
  await press('Save');
  await press(/^Break in 2028/);
  await press('Make this my plan');
  await app.text('My former plan').waitFor();
  await press('Back');
  await expect(app.row('My plan')).toContainText(/January 2028 to June 2028\sStop at 64 years and 1 month/);

  await tabTo('tab', 'German pension', 'Space');
  await expect(app.view.getByRole('heading', { name: 'Amount by start age' })).toBeVisible();
  await expect(app.row('German pension')).toContainText('start at 63');
  await press('Export PDF');
  await expect(app.view.locator('iframe')).toBeVisible();
});
