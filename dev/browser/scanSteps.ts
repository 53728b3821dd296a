import type { FileChooser } from '@playwright/test';
import type { AppDriver } from './AppDriver';

type Files = Parameters<FileChooser['setFiles']>[0];

async function choose(app: AppDriver, button: string, files: Files): Promise<void> {
  const chooser = app.page.waitForEvent('filechooser');
  await app.press(button);
  await (await chooser).setFiles(files);
}

export const choosePhotos = (app: AppDriver, files: Files): Promise<void> =>
  choose(app, app.t('scan.choosePhotos'), files);

export const choosePdf = (app: AppDriver, files: Files): Promise<void> => choose(app, app.t('scan.choosePdf'), files);

export const reviewShown = (app: AppDriver): Promise<void> =>
  app.view.getByRole('heading', { name: app.t('review.title') }).waitFor({ timeout: 180_000 });

/** From the career to the review table. */
export async function scanPhotos(app: AppDriver, files: Files): Promise<void> {
  await app.press(app.t('career.scan'));
  await choosePhotos(app, files);
  await reviewShown(app);
}
