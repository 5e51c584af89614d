// Writes dist/, unless it was built from the files as they now are.
import { execSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';

import { makeOffline } from './web/make-offline.mjs';

const FOLDERS =
  'app assets components db drizzle hooks libs locales modules public scripts/web services'.split(
    ' ',
  );
const FILES = [
  'app.json',
  'babel.config.js',
  'metro.config.js',
  'package-lock.json',
  'scripts/build-web.mjs',
];
const out = process.env.DIST ?? 'dist';
const stamp = `${out}/.built-from`;

const sources = FOLDERS.filter(existsSync)
  .flatMap((folder) => readdirSync(folder, { recursive: true }).map((name) => `${folder}/${name}`))
  .filter((path) => statSync(path).isFile() && !path.includes('__tests__'));
const hash = createHash('sha256');
for (const path of [...FILES, ...sources].sort()) hash.update(path).update(readFileSync(path));
const fingerprint = hash.digest('hex');

if (!existsSync(stamp) || readFileSync(stamp, 'utf8') !== fingerprint) {
  execSync(`npx expo export --platform web --output-dir "${out}"`, {
    stdio: 'inherit',
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
  });
  await makeOffline(out);
  writeFileSync(stamp, fingerprint);
}
