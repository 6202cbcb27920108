import { join } from 'node:path';
import { generateSW } from 'workbox-build';
import { PUBLIC_ROOT } from '@bowls/domain/publicPages';

/** A worker that keeps the whole built app, so that even a screen never opened before opens with no signal. */
export async function buildServiceWorker(folder: string) {
  const { warnings } = await generateSW({
    swDest: join(folder, 'service-worker.js'),
    globDirectory: folder,
    globPatterns: ['**/*.{html,js,css,woff2,png,ico}', 'manifest.json'],
    globIgnores: ['notification-tap.js'],
    maximumFileSizeToCacheInBytes: 8 * 2 ** 20,
    // What the page has just fetched then comes from the browser's cache, not over the air again.
    dontCacheBustURLsMatching: /^assets\//,
    navigateFallback: '/index.html',
    navigateFallbackDenylist: [/^\/api\//, /^\/licences\.txt$/, new RegExp(`^${PUBLIC_ROOT}/`)],
    importScripts: ['/notification-tap.js'],
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
  });
  // Each means a file left out, and so a screen that would not open offline.
  if (warnings.length > 0) throw new Error(warnings.join('\n'));
}
