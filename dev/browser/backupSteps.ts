import { readFileSync } from 'node:fs';
import type { AppDriver } from './AppDriver';

/** From the sheet with the warning to the file's text. No test can answer the system's dialog, so it is downloaded. */
export async function saveFile(app: AppDriver): Promise<string> {
  await app.page.evaluate(() => delete window.showSaveFilePicker);
  const download = app.page.waitForEvent('download');
  await app.press(app.t('backup.save.confirm'));
  return readFileSync(await (await download).path(), 'utf8');
}

export async function chooseBackup(
  app: AppDriver,
  text: string,
  button: string = app.t('backup.restore.action'),
): Promise<void> {
  const chooser = app.page.waitForEvent('filechooser');
  await app.press(button);
  await (await chooser).setFiles({ name: 'backup.json', mimeType: 'application/json', buffer: Buffer.from(text) });
}
