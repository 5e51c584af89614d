import { getEntitlement, getSettings, listTrips } from '@/db';
import type { AppError } from '@/libs/app-error';
import { openStorage, repairStorage, tidyStorage, type Storage } from '@/services/storage';

function unlessDamaged(error: AppError): void {
  if (error.fault !== 'damaged') throw error;
}

/** Opens the storage and reads the first screen. Returns undefined if the app would show its failure screen. */
async function openIfSound(): Promise<Storage | undefined> {
  const storage = await openStorage().catch(() => undefined);
  if (!storage) return undefined;
  const reads = [getEntitlement, getSettings, listTrips].map((query) =>
    storage.repository.read<[], unknown>(query),
  );
  try {
    await Promise.all(reads);
    return storage;
  } catch (error) {
    if (!(await storage.spare.whileIdle(storage.spare.isDamaged))) throw error;
    await storage.close();
    return undefined;
  }
}

/** Starts the app as far as its first screen, for a traveller who taps Repair if asked to. */
export async function openRepairing(): Promise<Storage> {
  const storage = await openIfSound();
  if (storage) return storage;
  await repairStorage();
  return openStorage();
}

/** The whole start, for a traveller who taps Repair whenever asked to. */
export async function startRepairing(): Promise<Storage> {
  const storage = await openRepairing();
  await tidyStorage(storage).catch(async (error) => {
    unlessDamaged(error);
    await storage.repairIfDamaged();
    await tidyStorage(storage);
  });
  return storage;
}

export async function startWithoutRepair(): Promise<Storage> {
  const storage = await openStorage();
  await tidyStorage(storage);
  return storage;
}
