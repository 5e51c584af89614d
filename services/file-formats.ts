import type * as FileFormats from '@/libs/imports/file-formats';

/** The only way to the parsers, which keeps them out of start-up. */
export const loadFileFormats = (): Promise<typeof FileFormats> =>
  import('@/libs/imports/file-formats');
