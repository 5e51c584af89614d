export type PooledFile = { size: number; read(): Promise<Uint8Array<ArrayBuffer>> };

/** The app's private files. Paths are relative to its own folder, with `/` between names. */
export type AppFiles = {
  /** The names in a folder. A folder that does not exist is empty. */
  list(folder: string): Promise<string[]>;
  makeFolder(folder: string): Promise<void>;
  read(path: string): Promise<Uint8Array<ArrayBuffer>>;
  write(path: string, bytes: Uint8Array<ArrayBuffer>): Promise<void>;
  /** Writes without truncating, and creates the file if needed. Use one kind of offset per file. */
  writeAt(path: string, bytes: Uint8Array<ArrayBuffer>, offset: number | 'end'): Promise<void>;
  /** Removes a file, or a folder with all that it holds. It need not exist. */
  remove(path: string): Promise<void>;
  /** In bytes. A file that does not exist has 0. */
  sizeOf(path: string): Promise<number>;
  /** An address from which an image can be shown. */
  address(path: string): Promise<string>;
  /** Reads a file that a picker or the image manipulator has produced. */
  readTemporary(uri: string): Promise<Uint8Array<ArrayBuffer>>;
  sizeOfTemporary(uri: string): Promise<number>;
  /** Copies a picker's file into the app's files, without loading it into memory. */
  copyTemporary(uri: string, path: string): Promise<void>;
  /** Removes the copies that pickers, the image manipulator and backups leave behind. */
  clearCache(): Promise<void>;
  /** Removes the copies of covers that were kept for showing them. */
  clearImageCache(): Promise<void>;
  /** Asks the system never to evict these files to make room, and says whether it agrees. */
  persist(): Promise<boolean>;
  /** The files that a browser's SQLite keeps in a pool of its own. */
  listPooled(): Promise<Map<string, PooledFile>>;
};
