import type { Recogniser, Word } from '@/modules/scan';
import { unlessAborted } from './unlessAborted';

/** ML Kit downloads any URI that has a web address anywhere in it. */
const isLocal = (uri: string): boolean => uri.startsWith('file:///') && !/https?:\/\//.test(uri);

/** Wraps a native call, which cannot be stopped: after a cancel its result is dropped. */
export function phoneRecogniser(readWords: (fileUri: string) => Promise<Word[]>): Recogniser {
  return {
    async recognise(photoUri, signal) {
      if (!isLocal(photoUri)) throw new Error('Only a photo on this device can be read.');
      return { words: await unlessAborted(signal, () => readWords(photoUri)) };
    },
  };
}
