// expo-image's cache, for code that runs in plain Node or looks at the device's files.
import { rmSync } from 'node:fs';

import { onDevice } from './device';

export const Image = {
  clearMemoryCache: async () => true,
  async clearDiskCache() {
    rmSync(onDevice('cache', 'images'), { recursive: true, force: true });
    return true;
  },
};
