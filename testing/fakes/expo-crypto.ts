import { randomFillSync } from 'node:crypto';

export const getRandomBytes = (count: number): Uint8Array => randomFillSync(new Uint8Array(count));
