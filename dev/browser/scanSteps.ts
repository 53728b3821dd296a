import type { FileChooser } from '@playwright/test';
import type { AppDriver } from './AppDriver';

type Files = Parameters<FileChooser['setFiles']>[0];

export async function choosePhotos(app: AppDriver, files: Files): Promise<void> {
  const chooser = app.page.waitForEvent('filechooser');
  await app.press(app.t('scan.choosePhotos'));
  await (await chooser).setFiles(files);
}

/** From the career to the review table. */
export async function scanPhotos(app: AppDriver, files: Files): Promise<void> {
  await app.press(app.t('career.scan'));
  await choosePhotos(app, files);
  await app.view.getByRole('heading', { name: app.t('review.title') }).waitFor({ timeout: 180_000 });
}
