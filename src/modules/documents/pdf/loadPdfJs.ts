export type PdfJs = typeof import('unpdf/pdfjs');

/** pdf.js is larger than the rest of the app, so it is loaded on first use, after the globals that a phone lacks. */
export async function loadPdfJs(): Promise<PdfJs> {
  if (!('ReadableStream' in globalThis)) await import('web-streams-polyfill/polyfill');
  if (!('TextDecoder' in globalThis)) {
    const { TextDecoder } = await import('@exodus/bytes/encoding-lite.js');
    Object.assign(globalThis, { TextDecoder });
  }
  if (!('transferToFixedLength' in ArrayBuffer.prototype)) {
    // No polyfill can detach a buffer on a phone. pdf.js only shortens its own with this, so a copy does.
    Object.assign(ArrayBuffer.prototype, {
      transferToFixedLength(this: ArrayBuffer, length: number) {
        return this.slice(0, length);
      },
    });
  }
  return import('unpdf/pdfjs');
}
