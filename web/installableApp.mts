import type { Plugin } from 'vite';
import { VitePWA } from 'vite-plugin-pwa';
import app from '../app.json' with { type: 'json' };
import { lightColors } from '../src/utils/theme.ts';

/** The recogniser's core has about 4 MB. */
const LARGEST_FILE_BYTES = 8_000_000;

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
      background_color: lightColors.page,
      theme_color: lightColors.page,
      icons: [icon('icon-192', 192, 'any'), icon('icon-512', 512, 'any'), icon('icon-maskable', 512, 'maskable')],
    },
  });
}
