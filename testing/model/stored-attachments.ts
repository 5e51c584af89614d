import { getSnapshot } from '@/db';
import type { Storage } from '@/services/storage';

/** The `files` of a stored record, which are undefined if it has none. */
export async function filesReader(
  { repository, storedFiles }: Pick<Storage, 'repository' | 'storedFiles'>,
  tripId: string,
) {
  const files = new Map<string, string[]>();
  const { attachments } = await repository.read(getSnapshot, [tripId]);
  for (const { itemId, expenseId, name, file } of attachments) {
    const owner = itemId ?? expenseId ?? tripId;
    const content = Buffer.from(await storedFiles.read(file)).toString();
    files.set(owner, [
      ...(files.get(owner) ?? []),
      content === name ? name : `${name}: ${content}`,
    ]);
  }
  return (id: string): string[] | undefined => files.get(id);
}
