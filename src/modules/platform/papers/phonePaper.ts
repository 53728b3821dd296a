import { PaperError, unlessAborted, type PaperFile } from '@/modules/review';
import type { RecognisedPage } from '@/modules/scan';
import PageImages from '../../../../native/page-images/src/NativePageImages';
import { deleteCopy, type LocalCopy } from '../files/localCopy';
import { recogniseWords } from '../recognition/recogniseWords';
import { PAGE_PIXELS } from './scaleToPage';

/** Native calls cannot be stopped, so after a cancel the image is deleted from under them. */
async function recogniseAndDelete(imageUri: string, signal: AbortSignal): Promise<RecognisedPage> {
  try {
    return { words: await unlessAborted(signal, () => recogniseWords(imageUri)) };
  } finally {
    await deleteCopy(imageUri);
  }
}

function explainLock(error: { code?: string }): never {
  throw error.code === 'locked' ? new PaperError('lockedScan') : error;
}

/** The recogniser only ever gets an image that the app has drawn itself: local, upright and of a known size. */
export const phonePaper = ({ uri, ...file }: LocalCopy): PaperFile => ({
  ...file,
  measure: async () => PageImages.measure(await uri()),
  recognisePicture: async signal => recogniseAndDelete(await PageImages.drawPicture(await uri(), PAGE_PIXELS), signal),
  async recognisePdfPage(page, password, signal) {
    const image = await PageImages.drawPdfPage(await uri(), page, password ?? '', PAGE_PIXELS).catch(explainLock);
    return recogniseAndDelete(image, signal);
  },
});
