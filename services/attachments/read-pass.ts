// A pass is a zip from a stranger. Only two small texts are unpacked, and nothing is written.
import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';

import { parsePass, readTranslations, type Pass } from '@/libs/passes/pass';
import { unpack } from '@/services/backup/zip';
import { listEntries, type ZipEntry } from '@/services/backup/zip-directory';
import type { Source } from '@/services/file-transfer';

const MAX_TEXT_BYTES = 256 * 1024;

async function readText(source: Source, entry: ZipEntry): Promise<string> {
  const bytes = new Uint8Array(entry.size);
  let length = 0;
  // This stops at the first piece that goes past the entry's stated size.
  await unpack(
    source,
    entry,
    async () => undefined,
    (piece) => {
      bytes.set(piece, length);
      length += piece.length;
    },
  );
  // The format allows UTF-16, with a byte order mark, beside UTF-8.
  return legacyHookDecode(bytes);
}

/** Null if it is no pass, or is damaged. Its words are in the locale's language, if it has that. */
export async function readPass(source: Source, locale: string): Promise<Pass | null> {
  try {
    const entries = (await listEntries(source)).filter(({ size }) => size <= MAX_TEXT_BYTES);
    const json = entries.find(({ name }) => /^([^/]+\/)?pass\.json$/.test(name));
    if (!json) return null;
    const languages = entries.filter(({ name }) => name.endsWith('.lproj/pass.strings'));
    const [strings] = [locale.slice(0, 2), 'en', ''].flatMap((language) =>
      languages.filter(({ name }) => name.split('/').at(-2)?.startsWith(language)),
    );
    const translations = strings && (await readText(source, strings).catch(() => ''));
    return parsePass(await readText(source, json), readTranslations(translations ?? ''));
  } catch {
    return null;
  }
}
