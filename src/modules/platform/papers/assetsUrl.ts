/** Where the app serves what Tesseract and pdf.js load for themselves: workers, WebAssembly and language data. */
export const assetsUrl = new URL('recogniser', document.baseURI).href;
