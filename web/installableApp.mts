import type { Plugin } from 'vite';
import { VitePWA } from 'vite-plugin-pwa';
import app from '../app.json' with { type: 'json' };

/** The recogniser's core has about 4 MB. */
const LARGEST_FILE_BYTES = 8_000_000;

/** The light page of src/utils/theme.ts. */
const PAGE_COLOR = '#faf7f1';

const icon = (name: string, pixels: number, purpose: string) => ({
  src: `${name}.png`,
  sizes: `${pixels}x${pixels}`,
  type: 'image/png',
  purpose,
});

/** Writes the web app's manifest, and the service worker with the list of every file of the build. */
export function installableApp(): Plugin[] {
  return VitePWA({
    strategies: 'injectManifest',
    srcDir: '.',
    filename: 'serviceWorker.ts',
    // The app registers it once the first screen has shown.
    injectRegister: false,
    includeManifestIcons: false,
    injectManifest: {
      globPatterns: ['**/*'],
      globIgnores: ['manifest.webmanifest'],
      maximumFileSizeToCacheInBytes: LARGEST_FILE_BYTES,
      rollupFormat: 'iife',
    },
    manifest: {
      name: app.displayName,
      short_name: app.displayName,
      display: 'standalone',
      background_color: PAGE_COLOR,
      theme_color: PAGE_COLOR,
      icons: [icon('icon-192', 192, 'any'), icon('icon-512', 512, 'any'), icon('icon-maskable', 512, 'maskable')],
    },
  });
}
