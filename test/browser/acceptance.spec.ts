import { expect } from '@playwright/test';
import { parameters } from '@/modules/parameters';
import { withFacts, withPlan } from '@/modules/profile';
import { test } from '../../dev/browser/appTest';
import { samplePhotos } from '../../dev/browser/samplePhotos';
import { scanPhotos } from '../../dev/browser/scanSteps';
import { storedFile } from '../../dev/browser/storedFile';
import { demoProfiles, span } from '../../dev/demoProfiles';
import sampleRows from '../../dev/sample-statement/expected.json';
import { english, estimateOf } from '../support/estimateOf';
import { reportPdfText } from './pdf';
import { tableRows } from './rows';

const { crossBorder, partTime } = demoProfiles;

test('Acceptance check 1, Fresh install', async ({ app, page }) => {
  await app.launch();
  await expect(app.text('No estimate yet')).toBeVisible();
  await page.reload();
  await expect(app.button('Create profile')).toBeVisible();
});

test('Acceptance check 2, Manual career', async ({ app, page }) => {
  await app.launch();
  await app.createProfile('15.06.1980');
  await app.addYears(span(2007, 2026, 50_000, 50_000));
  await app.answerQuestions();
  await app.press('Show results');
  await expect(app.button('Export PDF')).toBeVisible();
  await expect(app.headline).toHaveText(/€4,265gross.*today’s euros.*In 2045 euros€6,142Acquired so far.*€2,259/);
  await page.reload();
  await expect(app.row('My estimate')).toContainText('€4,265');
});

test('Acceptance check 3, Duplicate year', async ({ app }) => {
  await app.openResults(crossBorder);
  await app.row('Career').click();
  await app.press('Add year');
  await app.fill({ Year: 2015, 'Gross earnings of the year, €': 1 });
  await app.press('Save');
  await expect(app.view.getByRole('alert')).toContainText('2015 is already in the list');
  await app.press('Close');
  await app.press('Discard');
  expect((await tableRows(app)).map(row => row.earnings)).toEqual(crossBorder.facts.career.map(row => row.earnings));
});

test('Acceptance check 4, Live assumptions', async ({ app, page }) => {
  await app.openResults(crossBorder);
  await app.row('Assumptions').click();
  const before = await app.figure();
  // The page's own clock counts the second, so a busy machine cannot fail this.
  await page.clock.pauseAt('2027-01-07T13:00:00');
  await app.view.getByRole('slider', { name: 'Salary growth' }).fill('50');
  await page.clock.runFor(1000);
  await expect(app.field('Salary growth')).toHaveValue('3%');
  await expect.poll(app.figure).toBeGreaterThan(before);
});

test('Acceptance check 5, Scan import', async ({ app, browser }) => {
  await app.launch();
  await app.createProfile('12.09.1974');
  await scanPhotos(app, await samplePhotos(browser));
  await expect(app.text('They add up to the statement’s total')).toBeVisible();
  await app.press('Import');
  await expect(app.page.getByRole('status')).toHaveText('30 years added');
  await app.button('Continue').waitFor();
  await expect.poll(() => tableRows(app)).toEqual(sampleRows.map(row => ({ ...row, notes: ['Scanned'] })));
});

test('Acceptance check 6, Camera denied', async ({ app, context }) => {
  await context.grantPermissions([]);
  await app.launch();
  await app.createProfile('12.09.1974');
  await app.press('Scan document');
  await app.press('Take a photo');
  await expect(app.view.getByRole('alert')).toContainText('Allow it in the settings');
  await app.press('Enter manually');
  await expect(app.field('Year')).toBeVisible();
});

test('Acceptance check 7, German early start', async ({ app }) => {
  await app.openResults(withPlan(withFacts(crossBorder, { german: null, residence: 'LU' }), { germanStartAge: null }));
  await app.row('Add your German pension').click();
  await app.fill({ 'Earnings points': 30 });
  await expect(app.headline).toHaveText(/at 67, from October 2041.*€1,276.*life0%/);
  await app.view.getByRole('slider').fill('24');
  await expect(app.text('24 months early')).toBeVisible();
  await expect(app.headline).toHaveText(/at 65, from October 2039.*€1,184.*€1,276.*7\.2%/);
  await expect(app.text(/Waiting until 67 .*net/)).toBeVisible();
});

test('Acceptance check 8, Contributions', async ({ app, page }) => {
  const { luxembourg, germany } = parameters;
  const base = estimateOf(crossBorder).projection.real + 293.23;
  const at = (...rates) => rates.map(rate => `−${english.format.cents((base * rate) / 100)}`);
  const cells = name => app.view.getByRole('row', { name }).getByRole('cell');
  await app.openResults(withFacts(crossBorder, { children: [] }));
  await expect(app.view.getByRole('columnheader')).toContainText(['Living in Luxembourg', 'Living in Germany']);
  await expect(cells('Health')).toHaveText(['Health', ...at(luxembourg.healthPct.value, germany.healthPct.value)]);
  await expect(cells('care')).toContainText(at(luxembourg.carePct.value, germany.carePct.value));

  await app.view.getByRole('switch', { name: 'Childless' }).click();
  await expect(cells('care')).toContainText(at(germany.carePct.value + germany.childlessSurchargePct.value));
  await page.reload();
  await app.row(crossBorder.label).click();
  await expect(app.view.getByRole('switch')).toBeChecked();
});

test('Acceptance check 9, PDF', async ({ app, page }) => {
  await app.openResults(crossBorder);
  await app.text('Net, before tax').waitFor();
  const onScreen = (await app.view.innerText()).match(/€[\d,]+(\.\d\d)?/g);
  await app.press('Export PDF');
  const text = await reportPdfText(app);
  const sections = ['Luxembourg pension', 'German pension', 'Health and care contributions', 'Assumptions', 'Career'];
  const disclaimer = ['An estimate, not a decision', 'CNAP', 'Deutsche Rentenversicherung', parameters.version];
  for (const words of [...sections, ...disclaimer, ...onScreen]) expect(text).toContain(words);

  // A browser's share sheet is its print dialog, which a headless one opens and closes at once.
  await page.evaluate(() => {
    const watch = ({ target }) =>
      target.contentWindow?.addEventListener(
        'beforeprint',
        () => (window.printed = target.contentDocument.body.innerText),
      );
    window.document.addEventListener('load', watch, true);
  });
  await app.press('Print or save as PDF');
  await expect.poll(() => page.evaluate(() => window.printed)).toContain('Pension estimate');
});

test('Acceptance check 10, Offline', async ({ app, page, context, browser, baseURL }) => {
  const [requests, logged] = [[], []];
  context.on('request', request => requests.push(`${request.method()} ${request.url()}`));
  context.on('console', message => logged.push(message.text()));
  await context.route(
    url => url.protocol !== 'blob:' && !url.href.startsWith(baseURL),
    route => route.abort(),
  );

  await app.launch();
  await app.createProfile('12.09.1974');
  expect(requests.join()).not.toMatch(/tesseract|traineddata/);
  await scanPhotos(app, await samplePhotos(browser));
  await app.press('Import');
  await app.answerQuestions(96);
  await app.press('Show results');
  await app.press('Export PDF');
  expect(await reportPdfText(app)).toContain('25,704.94');

  expect(requests.join()).toContain('traineddata');
  const ownStaticFile = new RegExp(`^GET (blob:|data:|${baseURL}[\\w./-]*$)`);
  expect(requests.filter(request => !ownStaticFile.test(request))).toEqual([]);
  // These two come from the test itself: its clock, which the report's frame keeps out, and its block on workers.
  expect(logged.filter(message => !/^Blocked script execution|blocked by Playwright$/.test(message))).toEqual([]);
  const policy = await page.locator('meta[http-equiv=Content-Security-Policy]').getAttribute('content');
  expect(policy).toContain("default-src 'none'");
  expect(policy).not.toMatch(/https?:|wss?:|[*.]/);
});

test('Acceptance check 11, Language', async ({ app, page }) => {
  await app.launch([crossBorder]);
  await app.press('Settings');
  await app.choose('Language', 'Français');
  await expect(page.locator('html')).toHaveAttribute('lang', 'fr');
  await app.press('Retour');
  await expect(app.button('Créer un profil')).toBeVisible();
  await app.row(crossBorder.label).click();
  await expect(app.headline).toContainText(/jusqu’à 65 ans6\s041\s€brut par mois.*septembre 2039/);
  for (const title of ['Profil', 'Carrière', 'Hors relevé', 'Et si…', 'Hypothèses', 'Pension allemande']) {
    await app.row(title).click();
    await expect(app.view.getByRole('heading', { level: 1 })).toHaveText(title);
    await app.press('Retour');
  }
  await app.press('Export PDF');
  expect(await reportPdfText(app)).toMatch(/Estimation de pension.*Majorations forfaitaires.*Assurance dépendance/);
});

test('Acceptance check 12, Deletion', async ({ app, page }) => {
  await app.launch([crossBorder, partTime]);
  const { x, y, width, height } = await app.row(crossBorder.label).boundingBox();
  await page.mouse.move(x + width - 20, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(x + 100, y + height / 2, { steps: 12 });
  await page.mouse.up();
  await page.getByTestId('swipe-delete').first().click();
  await app.press('Delete');
  await expect(page.getByRole('status')).toHaveText('Profile deleted');

  await page.reload();
  await expect(app.row(partTime.label)).toBeVisible();
  await expect(app.row(crossBorder.label)).toBeHidden();
  const file = await storedFile(page);
  const traces = [partTime, crossBorder].map(({ label, facts }) =>
    [label, `"earnings":${facts.career[1].earnings}`].map(text => file.includes(text)),
  );
  expect(traces).toEqual([
    [true, true],
    [false, false],
  ]);
});
