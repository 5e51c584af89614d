import { useEffect, useRef } from 'react';

import type { StoredFiles } from '@/services/stored-files';

import { useOpenApp } from './app-context';

export type HeldFiles = {
  /** False if the editor has closed meanwhile, in which case the file is dropped. */
  hold(name: string): boolean;
};

/** From now on these new files are kept only if a row names them. */
export function releaseFiles(storedFiles: StoredFiles, names: string[]): void {
  if (names.length === 0) return;
  storedFiles.release(names);
  // If this fails, the orphaned files are deleted at the next start.
  storedFiles.removeOrphans(names).catch(() => undefined);
}

/** Keeps newly stored files while an editor is open, and after it only if a row names them. */
export function useHeldFiles(): HeldFiles {
  const { storedFiles } = useOpenApp().storage;
  const visit = useRef({ open: false, names: [] as string[] });

  useEffect(() => {
    const current = visit.current;
    current.open = true;
    return () => {
      current.open = false;
      releaseFiles(storedFiles, current.names);
    };
  }, [storedFiles]);

  return {
    hold(name) {
      if (visit.current.open) visit.current.names.push(name);
      else releaseFiles(storedFiles, [name]);
      return visit.current.open;
    },
  };
}
