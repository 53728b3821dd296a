import type { Browser } from '@playwright/test';
import { readFileSync } from 'node:fs';

export interface Upload {
  readonly name: string;
  readonly mimeType: string;
  readonly buffer: Buffer;
}

/** A picture of each page of the printable sample statement, after any change to its HTML. */
export async function samplePhotos(browser: Browser, alter = (html: string): string => html): Promise<Upload[]> {
  const page = await browser.newPage({ viewport: { width: 900, height: 1200 }, deviceScaleFactor: 2 });
  await page.setContent(alter(readFileSync('dev/sample-statement/statement.html', 'utf8')));
  const photos: Upload[] = [];
  for (const sheet of await page.locator('.page').all()) {
    photos.push({
      name: `page-${photos.length + 1}.jpg`,
      mimeType: 'image/jpeg',
      buffer: await sheet.screenshot({ type: 'jpeg' }),
    });
  }
  await page.close();
  return photos;
}
