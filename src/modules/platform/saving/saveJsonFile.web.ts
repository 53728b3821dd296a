import type { SaveOutcome } from './saveJsonFile';

declare global {
  interface Window {
    showSaveFilePicker?(options: { suggestedName: string }): Promise<FileSystemFileHandle>;
  }
}

/** A browser may ask the user before it reads the address. */
const ADDRESS_KEPT_MS = 60_000;

function download(fileName: string, text: string): SaveOutcome {
  const href = URL.createObjectURL(new Blob([text], { type: 'application/json' }));
  Object.assign(document.createElement('a'), { href, download: fileName }).click();
  setTimeout(() => URL.revokeObjectURL(href), ADDRESS_KEPT_MS);
  return 'downloaded';
}

/** Only Chromium lets a page ask for the place. Elsewhere the browser's own settings for downloads decide. */
export async function saveJsonFile(fileName: string, text: string): Promise<SaveOutcome> {
  if (!window.showSaveFilePicker) return download(fileName, text);
  try {
    const file = await (await window.showSaveFilePicker({ suggestedName: fileName })).createWritable();
    await file.write(text);
    await file.close();
    return 'saved';
  } catch (error) {
    if (error instanceof DOMException && error.name === 'AbortError') return 'cancelled';
    throw error;
  }
}
