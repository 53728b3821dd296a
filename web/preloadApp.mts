import type { Plugin } from 'vite';

/** Names the app's code in the page, so that a browser need not run main.ts before it asks for it. */
export function preloadApp(): Plugin {
  return {
    name: 'preload-app',
    transformIndexHtml: (_, { chunk }) =>
      chunk?.dynamicImports.map(file => ({
        tag: 'link',
        attrs: { rel: 'modulepreload', crossorigin: true, href: `./${file}` },
        injectTo: 'head',
      })),
  };
}
