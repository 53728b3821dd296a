import { readFileSync } from 'node:fs';
import { samplePdf } from '../samplePdf';
import { samplePhotos, type Upload } from '../samplePhotos';
import { choosePdf, choosePhotos, reviewShown } from '../scanSteps';
import type { Tour } from './Tour';

/** Blanks the months of 1999 and drops a digit from the earnings of 2002. */
export const withTwoFaults = (html: string): string =>
  html.replace(/(>1999<\/td>[^]*?>)12</, '$1<').replace(/(>2002<\/td>[^]*?>\d)\d(\D{1,8}\d{3},\d\d)/, '$1$2');

const pdf = (name: string, buffer: Buffer = readFileSync(`test/fixtures/papers/${name}`)): Upload => ({
  name,
  mimeType: 'application/pdf',
  buffer,
});

const otherPapers: Tour = async (app, visit) => {
  const { t } = app;
  const chooser = app.page.waitForEvent('filechooser');
  await app.press(t('scan.choosePdf'));
  await visit('scan-fetching');
  await (
    await chooser
  ).setFiles([pdf('locked.pdf'), pdf('Extrait_de_carriere_assurance_2026_09_14.pdf', Buffer.from('%PDF-1.7'))]);
  await app.view.getByLabel(t('scan.password.label'), { exact: true }).fill('wrong');
  await app.press(t('scan.password.open'));
  await app.text(t('scan.password.wrong')).waitFor();
  await visit('scan-password');
  await app.press(t('scan.leaveOut'));
  await app.button(t('scan.enterManually')).waitFor();
  await visit('scan-problems');
  await choosePdf(app, pdf('german-record.pdf'));
  await app.button(t('scan.refusal.readAnyway')).waitFor();
  await visit('scan-refused');
  await app.press(t('scan.refusal.readAnyway'));
  await visit('review-read-anyway');
  await app.press(t('review.removePage', { page: 1 }));
  await choosePdf(app, pdf('letter.pdf'));
  await app.field(t('german.points')).waitFor();
  await visit('scan-letter');
  await app.press(t('common.confirm'));
};

export const scan: Tour = async (app, visit, browser) => {
  const { t } = app;
  const [photo] = await samplePhotos(browser, withTwoFaults);
  await app.launch();
  await app.createProfile('1974-09-12');
  await app.press(t('career.scan'));
  await visit('scan');
  await otherPapers(app, visit, browser);

  await choosePhotos(app, photo);
  await reviewShown(app);
  await visit('review');
  await app.press(t('review.next'));
  await visit('review-row');
  await app.fill({ [t('career.months')]: 7 });
  await app.press(t('common.confirm'));
  await app.press(t('review.removePage', { page: 1 }));
  await visit('review-removal');
  await app.press(t('common.cancel'));

  await app.press(t('review.addPage'));
  await choosePdf(app, await samplePdf(browser));
  await app.button(t('review.conflict.takePage')).waitFor();
  await visit('review-conflict');
  await app.press(t('review.conflict.takePage'));

  await app.press(t('review.addPage'));
  // The reading lasts for as long as the recogniser's data is held back.
  await app.page.context().route(/traineddata/, () => {});
  await choosePhotos(app, photo);
  await app.text(photo.name).waitFor();
  await visit('scan-reading');
  await app.press(t('common.cancel'));
  await visit('scan-cancelled');
};
