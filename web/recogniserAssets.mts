import { createRequire } from 'node:module';
import { normalizePath, type Plugin } from 'vite';
import { viteStaticCopy } from 'vite-plugin-static-copy';

/** What tesseract.js would otherwise take from a CDN. A browser loads only the fastest core that it can run. */
const files = [
  'tesseract.js/dist/worker.min.js',
  'tesseract.js-core/tesseract-core-lstm.wasm.js',
  'tesseract.js-core/tesseract-core-simd-lstm.wasm.js',
  'tesseract.js-core/tesseract-core-relaxedsimd-lstm.wasm.js',
  '@tesseract.js-data/deu/4.0.0_best_int/deu.traineddata.gz',
  // What pdf.js needs to draw the pictures that scanners write.
  'pdfjs-dist/wasm/jbig2.wasm',
  'pdfjs-dist/wasm/openjpeg.wasm',
  'pdfjs-dist/wasm/qcms_bg.wasm',
];

/** Serves the browser's text recogniser under recogniser/, and copies it there in a build. */
export function recogniserAssets(): Plugin[] {
  const require = createRequire(import.meta.url);
  const src = files.map(file => normalizePath(require.resolve(file)));
  return [
    ...viteStaticCopy({ targets: [{ src, dest: 'recogniser' }] }),
    {
      name: 'recogniser-prebundle',
      // A dependency that the dev server first meets during a scan would reload the page.
      config: () => ({ optimizeDeps: { include: ['tesseract.js', 'pdfjs-dist/legacy/build/pdf.mjs', 'unpdf/pdfjs'] } }),
    },
  ];
}
