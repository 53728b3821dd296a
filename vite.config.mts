import react from '@vitejs/plugin-react';
import { fileURLToPath } from 'node:url';
import { defineConfig, normalizePath } from 'vite';
import { contentSecurityPolicy } from './web/contentSecurityPolicy.mts';
import { installableApp } from './web/installableApp.mts';
import { recogniserAssets } from './web/recogniserAssets.mts';

const source = fileURLToPath(new URL('src', import.meta.url));
const alias = [
  { find: /^react-native$/, replacement: 'react-native-web' },
  { find: '@', replacement: source },
];
const extensions = ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.mjs', '.js', '.json'];
// React Native libraries ship JSX in .js files.
const moduleTypes = { '.js': 'jsx' } as const;
// Importing one thing through a module's index.ts must not put all of that module into the first load.
const treeshake = { moduleSideEffects: (id: string) => (id.startsWith(normalizePath(source)) ? false : undefined) };

export default defineConfig(({ mode }) => {
  const define = { global: 'globalThis', __DEV__: String(mode !== 'production') };
  return {
    root: 'web',
    base: './',
    plugins: [react(), recogniserAssets(), contentSecurityPolicy(), installableApp()],
    define,
    resolve: { alias, extensions },
    optimizeDeps: { rolldownOptions: { resolve: { extensions }, moduleTypes, transform: { define } } },
    worker: { rolldownOptions: { treeshake } },
    build: {
      outDir: '../dist',
      emptyOutDir: true,
      chunkSizeWarningLimit: 2000,
      rolldownOptions: { moduleTypes, treeshake },
    },
  };
});
