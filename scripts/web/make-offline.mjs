import { readFileSync, writeFileSync } from 'node:fs';

// Chromium keeps a precached script compiled, but without its source positions. The first error that
// a library makes and catches would have the whole bundle parsed again, if its top level were running.
function startAfterTopLevel(bundle) {
  const code = readFileSync(bundle, 'utf8');
  writeFileSync(bundle, code.replace(/(^__r\(\d+\);\n?)+/m, 'queueMicrotask(() => {\n$&});\n'));
}

/** Gives a web build a service worker that keeps every file of it, so that it opens with no server. */
export async function makeOffline(folder) {
  const page = `${folder}/index.html`;
  const registration = readFileSync(new URL('register-worker.js', import.meta.url), 'utf8');
  const html = readFileSync(page, 'utf8');
  writeFileSync(page, html.replace('</body>', `<script>${registration}</script></body>`));
  startAfterTopLevel(folder + html.match(/src="([^"]*\/entry-\w+\.js)"/)[1]);

  const { generateSW } = await import('workbox-build');
  const { warnings } = await generateSW({
    globDirectory: folder,
    globPatterns: ['**/*'],
    // Workbox would leave out node_modules, where the font and SQLite are.
    globIgnores: [],
    dontCacheBustURLsMatching: /[.-][0-9a-f]{32}\./,
    maximumFileSizeToCacheInBytes: 20_000_000,
    navigateFallback: '/index.html',
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    swDest: `${folder}/service-worker.js`,
  });
  if (warnings.length > 0) throw new Error(warnings.join('\n'));
}
