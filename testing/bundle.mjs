import { build } from 'esbuild';
import { readdirSync } from 'node:fs';
import { createRequire } from 'node:module';
import { basename, join } from 'node:path';
import { fileURLToPath } from 'node:url';

const root = fileURLToPath(new URL('..', import.meta.url));
const fakes = join(root, 'testing', 'fakes');
const sqlite = createRequire(import.meta.url).resolve('better-sqlite3');

/**
 * Bundles `entry` into the CommonJS file `outfile` (name it `.cjs`), so that plain Node runs the
 * app's own code over the fakes. `entry` is absolute, or relative to the project.
 */
export async function bundleForNode(entry, outfile) {
  const faked = readdirSync(fakes).filter((name) => name.startsWith('expo-'));
  await build({
    absWorkingDir: root,
    entryPoints: [entry],
    outfile,
    bundle: true,
    platform: 'node',
    logLevel: 'error',
    // A native addon cannot be bundled. Its full path lets `outfile` lie outside the project.
    external: [sqlite],
    alias: {
      '@': root,
      'better-sqlite3': sqlite,
      '@react-native-documents/picker': join(fakes, 'save-dialog.ts'),
      ...Object.fromEntries(faked.map((name) => [basename(name, '.ts'), join(fakes, name)])),
    },
  });
  return outfile;
}
