import type { Browser } from '@playwright/test';
import type { Upload } from './samplePhotos';

/** A picture without text whose countless specks are the size of letters. */
export async function gravelPhoto(browser: Browser): Promise<Upload> {
  const page = await browser.newPage({ viewport: { width: 2000, height: 1500 } });
  await page.setContent(`
    <svg width=2000 height=1500>
      <filter id=gravel><feTurbulence baseFrequency=0.03 numOctaves=3 /></filter>
      <rect width=100% height=100% filter=url(#gravel) />
    </svg>`);
  const buffer = await page.screenshot({ type: 'jpeg' });
  await page.close();
  return { name: 'gravel.jpg', mimeType: 'image/jpeg', buffer };
}
