import { hash } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { generateSW, type ManifestTransform, type RuntimeCaching } from 'workbox-build';

const MOST_TILES = 1000;

/** Workbox copies this function's text into the worker, so it can refer to nothing outside itself. */
const ourRepliesOnly = {
  cacheWillUpdate: ({ response }: { response: Response }) =>
    Promise.resolve(response.ok && response.headers.has('x-server-time') ? response : null),
};

const onceSeen = (urlPattern: RegExp, options: RuntimeCaching['options']): RuntimeCaching => ({
  urlPattern,
  handler: 'StaleWhileRevalidate',
  options: { ...options, plugins: [ourRepliesOnly] },
});

/** A file that arrives as anything else, such as a Wi-Fi sign-in page, fails the install and the old release stays. */
const withChecksums =
  (dir: string): ManifestTransform =>
  async (entries) => ({
    manifest: await Promise.all(
      entries.map(async (entry) => ({
        ...entry,
        integrity: `sha256-${hash('sha256', await readFile(join(dir, entry.url)), 'base64')}`,
      })),
    ),
  });

/** Writes the worker that keeps an export's own files, and each crest and tile once seen. The app keeps API replies. */
export async function writeServiceWorker(dir: string): Promise<void> {
  await generateSW({
    globDirectory: dir,
    globPatterns: ['**/*.{html,js,css,ttf}', 'manifest.json', 'icon-*.png'],
    swDest: join(dir, 'sw.js'),
    navigateFallback: 'index.html',
    dontCacheBustURLsMatching: /[\da-f]{32}/,
    maximumFileSizeToCacheInBytes: 8 * 1024 * 1024,
    manifestTransforms: [withChecksums(dir)],
    runtimeCaching: [
      onceSeen(/\/crests\//, { cacheName: 'crests' }),
      onceSeen(/\/tiles\/(?!style\/)/, { cacheName: 'tiles', expiration: { maxEntries: MOST_TILES } }),
    ],
    // A new release shows at the next launch or reload. An open page runs on, with its scripts in the HTTP cache.
    skipWaiting: true,
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
  });
}
