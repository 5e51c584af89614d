import type * as z from 'zod/mini';

import { files } from '@/services/files';

export function writeJson(path: string, value: unknown): Promise<void> {
  return files.write(path, new TextEncoder().encode(JSON.stringify(value)));
}

/** A file is `unreadable` if the app was killed while it was being written. */
export async function readJson<T>(
  path: string,
  rule: z.ZodMiniType<T>,
): Promise<T | 'absent' | 'unreadable'> {
  const slash = path.lastIndexOf('/');
  if (!(await files.list(path.slice(0, slash))).includes(path.slice(slash + 1))) return 'absent';
  const text = new TextDecoder().decode(await files.read(path));
  try {
    return rule.parse(JSON.parse(text));
  } catch {
    return 'unreadable';
  }
}
