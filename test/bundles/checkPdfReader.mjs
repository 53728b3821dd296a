import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { createContext, runInContext } from 'node:vm';
import { bundle } from './bundle.mjs';

const FIXTURES = 'test/fixtures/pdfs';

/** What the engine or React Native gives a phone beside the language itself. The entry adds the rest. */
const HOST = {
  setTimeout,
  clearTimeout,
  setImmediate,
  queueMicrotask,
  AbortController,
  AbortSignal,
  TextEncoder,
  atob,
  btoa,
};

const AS_ON_A_PHONE = `
  globalThis.window = globalThis.self = globalThis.global = globalThis;
  globalThis.navigator = { product: 'ReactNative' };
  for (const name of ['WebAssembly', 'SharedArrayBuffer', 'Atomics', 'FinalizationRegistry', 'Iterator']) delete globalThis[name];
  delete Array.prototype.toSorted;
  delete ArrayBuffer.prototype.transferToFixedLength;
`;

const figuresOf = ({ rows }) => rows.map(({ year, months, earnings }) => [year, months, earnings]);

/** Runs the PDF reader, as Metro builds it for a phone, without any of the globals that Node or a browser would add. */
export async function checkPdfReader() {
  const { script } = bundle('android', 'test/bundles/pdfEntry.js', 'build/pdf-reader');
  const phone = createContext({ ...HOST }, { codeGeneration: { wasm: false } });
  runInContext(AS_ON_A_PHONE + readFileSync(script, 'utf8'), phone);

  const cases = JSON.parse(readFileSync(`${FIXTURES}/cases.json`, 'utf8'));
  for (const { input, expected } of cases) {
    const result = JSON.parse(await phone.read([...readFileSync(`${FIXTURES}/${input.pdf}`)], input));
    assert.deepEqual(result.rows ? figuresOf(result) : result, expected.refused ?? figuresOf(expected));
  }
  console.log(`${cases.length} PDFs are read with only a phone's globals`);
}
