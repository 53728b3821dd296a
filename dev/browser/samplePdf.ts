import type { Browser } from '@playwright/test';
import { readFileSync } from 'node:fs';
import type { Upload } from './samplePhotos';

/** The printable sample statement as a two-page PDF, after any change to its HTML. */
export async function samplePdf(browser: Browser, alter = (html: string): string => html): Promise<Upload> {
  const page = await browser.newPage();
  await page.setContent(alter(readFileSync('dev/sample-statement/statement.html', 'utf8')));
  const buffer = await page.pdf({ preferCSSPageSize: true });
  await page.close();
  return { name: 'statement.pdf', mimeType: 'application/pdf', buffer };
}
