import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import Share from 'react-native-share';
import type { ExportedReport } from '@/modules/report';

/** A PDF that has its folder to itself, so that discarding it cannot hit a later report of the same name. */
export function reportInFolder(folder: string, name: string): ExportedReport {
  const source = `file://${encodeURI(folder)}/${encodeURIComponent(name)}`;
  let openSheet: Promise<void> | undefined;
  let mayStillBeRead = false;

  async function showSheet(): Promise<void> {
    await Share.open({ url: source, type: 'application/pdf', failOnCancel: false, useInternalStorage: true });
    // Android answers before the receiver has read the file, and may report a share as cancelled.
    mayStillBeRead = Platform.OS === 'android';
  }

  return {
    source,
    share() {
      openSheet ??= showSheet().finally(() => {
        openSheet = undefined;
      });
      return openSheet;
    },
    async discard() {
      await Promise.allSettled([openSheet]);
      if (!mayStillBeRead) await Promise.allSettled([BlobUtil.fs.unlink(folder)]);
    },
  };
}
