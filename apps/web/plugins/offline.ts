import type { Plugin } from 'vite';
import { VitePWA } from 'vite-plugin-pwa';

/** Builds offline/worker.ts, with the list of this release's files. */
export function offline(): Plugin[] {
  return VitePWA({
    strategies: 'injectManifest',
    srcDir: 'offline',
    filename: 'worker.ts',
    injectRegister: false,
    manifest: false,
    injectManifest: {
      rollupFormat: 'iife',
      globPatterns: [
        'index.html',
        'map/index.html',
        'favicon.svg',
        'manifest.webmanifest',
        'icons/*.png',
        'assets/*.{js,css,png,svg}',
      ],
    },
  });
}
