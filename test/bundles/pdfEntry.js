// The PDF reader as a bundle of its own.
import { cloneDeepWith } from 'es-toolkit';
import { readPdf, sortPages } from '@/modules/documents';
import { statementOf } from '@/modules/scan';

async function read(bytes, context) {
  const pdf = await readPdf(Uint8Array.from(bytes));
  return JSON.stringify(pdf.refusal ?? statementOf(sortPages(pdf.pages)[0].pages, context));
}

/** Like React Native's, it transfers nothing, and keeps only the message of a library's own kind of error. */
const structuredClone = value =>
  cloneDeepWith(value, part => (part instanceof Error ? new Error(part.message) : undefined));

Object.assign(global, { structuredClone, read });
