import { expect } from '@playwright/test';
import { readFileSync } from 'node:fs';
import { samplePdf } from '../../dev/browser/samplePdf';
import { choosePdf } from '../../dev/browser/scanSteps';
import { expectSampleRows, paper, test } from './scanTest';

async function drop({ page }, { name, mimeType, buffer }) {
  const dataTransfer = await page.evaluateHandle(
    file => {
      const transfer = new window.DataTransfer();
      transfer.items.add(new File([Uint8Array.from(file.bytes)], file.name, { type: file.mimeType }));
      return transfer;
    },
    { name, mimeType, bytes: [...buffer] },
  );
  await page.dispatchEvent('body', 'drop', { dataTransfer });
}

test('a PDF is read exactly, with no recogniser, and a cut-off one beside it is called damaged', async ({
  app,
  browser,
  page,
}) => {
  const workers = [];
  page.on('worker', worker => workers.push(worker));
  const pdf = await samplePdf(browser);
  await choosePdf(app, [{ ...pdf, name: 'half.pdf', buffer: pdf.buffer.subarray(0, 900) }, pdf]);
  await expectSampleRows(app);
  await expect(app.view.getByRole('alert').first()).toHaveText(/half.pdf was left out.*The PDF is damaged/);
  expect(workers).toEqual([]);
});

test('a PDF can be dropped on Scan, and on another screen of the profile', async ({ app, browser }) => {
  const pdf = await samplePdf(browser);
  await drop(app, pdf);
  await expectSampleRows(app);
  await app.back();
  await app.press('Discard');
  await app.view.getByRole('heading', { name: 'Career', exact: true }).waitFor();
  await drop(app, pdf);
  await expectSampleRows(app);
});

test('a password is asked for until it is right, and again for the same file', async ({ app }) => {
  const password = app.view.getByLabel('Password', { exact: true });
  await choosePdf(app, paper('locked.pdf'));
  await password.fill('kéis 74');
  await app.press('Open');
  await expect(app.text('That password does not open the PDF')).toBeVisible();
  await password.fill('Kéis 74');
  await password.press('Enter');
  await expectSampleRows(app);
  await app.press('Add page');
  await choosePdf(app, paper('locked.pdf'));
  await expect(password).toHaveValue('');
});

test('a scanner’s PDF, of a fax picture and a JPEG, goes to the recogniser page by page', async ({ app }) => {
  await choosePdf(app, paper('scanned.pdf'));
  await app.text('Reading page 2 of 2').waitFor({ timeout: 120_000 });
  await expectSampleRows(app);
});

test('a statement as a PDF and the German letter give both pensions, with no figure typed', async ({
  app,
  browser,
}) => {
  const letter = { name: 'letter.pdf', mimeType: 'application/pdf', buffer: readFileSync(paper('letter.pdf')) };
  await choosePdf(app, [await samplePdf(browser), letter]);
  await app.press('Confirm');
  await app.press('Import');
  await app.answerQuestions();
  await app.press('Continue');
  await expect(app.field('Earnings points')).toHaveValue('22.6384');
  await app.press('Show results');
  await app.view.getByRole('tab', { name: 'German pension' }).waitFor();
  expect(await app.figure()).toBeGreaterThan(4000);
  await app.view.getByRole('tab', { name: 'German pension' }).click();
  // 22.6384 points at 42.52 euros, as the letter itself says.
  await expect(app.headline).toContainText('€963');
});

test('the German screen scans the letter, and shows its points and date', async ({ app }) => {
  await app.page.goto('.');
  await app.createProfile('1.7.1968', true);
  await app.addYears({ firstYear: 2010, lastYear: 2026, firstSalary: 50_000, lastSalary: 70_000 });
  await app.answerQuestions(240);
  await app.press('Continue');
  await app.press(app.t('german.scan'));
  await expect(app.text('Your German pension letter')).toBeVisible();
  await choosePdf(app, paper('letter.pdf'));
  await app.press('Confirm');
  await expect(app.headline).toContainText('€963');
  await expect(app.field('Statement date')).toHaveValue('14 September 2026');
});
