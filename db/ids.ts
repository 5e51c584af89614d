import { getRandomBytes } from 'expo-crypto';
import { v4, v5 } from 'uuid';

export function newId(): string {
  // Hermes has no global crypto for uuid to draw on.
  return v4({ random: getRandomBytes(16) });
}

// Every release must use this namespace, or two phones would give one record two ids.
const NAMESPACE = '5d1f3c0e-8b7a-4e52-9c46-2f0a6d9b71e3';

/** The same id on every phone for the same text. */
export const derivedId = (text: string): string => v5(text, NAMESPACE);
