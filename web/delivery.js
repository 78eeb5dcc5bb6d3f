// The last steps of a build: what makes it small on the wire, and lets it open with no network.
import { hash } from 'node:crypto';
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';
import workbox from 'workbox-build';
import { NOT_A_SCREEN } from '../server/routes/webApp.js';

/**
 * During an update, or maintenance, an address may answer with another page. The browser then refuses the file, and
 * with it the new worker, until the next try.
 * @param {string} folder
 * @returns {import('workbox-build').ManifestTransform}
 */
const withHashes = (folder) => (entries) => ({
  manifest: entries.map((entry) => ({
    ...entry,
    integrity: `sha256-${hash('sha256', readFileSync(path.join(folder, entry.url)), 'base64')}`,
  })),
});

/**
 * It keeps the built files and nothing else. A new one takes over at once and reloads no page, so an update shows at
 * the next start.
 * @param {string} folder
 */
export const writeServiceWorker = (folder) =>
  workbox.generateSW({
    swDest: path.join(folder, 'sw.js'),
    globDirectory: folder,
    globPatterns: ['index.html', 'icon.svg', 'manifest.webmanifest', 'assets/*'],
    // Named by their hash, so the copy that the page has just fetched will do.
    dontCacheBustURLsMatching: /^assets\//,
    manifestTransforms: [withHashes(folder)],
    navigateFallback: 'index.html',
    navigateFallbackDenylist: [NOT_A_SCREEN],
    skipWaiting: true,
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
  });

/** @param {string} folder */
export function writeCompressed(folder) {
  const names = readdirSync(folder, { recursive: true, encoding: 'utf8' });
  for (const name of names.filter((file) => /\.(html|js)$/.test(file)).sort()) {
    const file = path.join(folder, name);
    const content = readFileSync(file);
    writeFileSync(`${file}.gz`, gzipSync(content, { level: 9 }));
    writeFileSync(`${file}.br`, brotliCompressSync(content));
  }
}
