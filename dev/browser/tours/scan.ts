import { samplePhotos } from '../samplePhotos';
import { choosePhotos, scanPhotos } from '../scanSteps';
import type { Tour } from './Tour';

/** Blanks the months of 1999 and drops a digit from the earnings of 2002. */
export const withTwoFaults = (html: string): string =>
  html.replace(/(>1999<\/td>[^]*?>)12</, '$1<').replace(/(>2002<\/td>[^]*?>\d)\d(\D{1,8}\d{3},\d\d)/, '$1$2');

export const scan: Tour = async (app, visit, browser) => {
  const { t } = app;
  const photos = await samplePhotos(browser, withTwoFaults);
  await app.launch();
  await app.createProfile('1974-09-12');
  await app.press(t('career.scan'));
  await visit('scan');
  await choosePhotos(app, { name: 'statement.pdf', mimeType: 'application/pdf', buffer: Buffer.from('%PDF-1.7') });
  await app.button(t('scan.enterManually')).waitFor();
  await visit('scan-refused');
  await app.back();
  await scanPhotos(app, photos);
  await visit('review');
  await app.press(t('review.next'));
  await visit('review-row');
};
