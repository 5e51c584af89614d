export type Bytes = Uint8Array<ArrayBuffer>;

/** A file that is read a piece at a time, since a backup can be larger than the app's memory. */
export type Source = {
  size: number;
  /** Gives fewer bytes where the file ends first. */
  read(start: number, length: number): Promise<Bytes>;
};

/** A backup on its way out. Nothing reaches the traveller's folder before `deliver`. */
export type Outbox = {
  append(bytes: Bytes): void;
  readBack(): Source;
  deliver(): Promise<void>;
  /** Removes the working copy, if one is left. */
  discard(): Promise<void>;
};

/** Where backups go and come from. Each asks the traveller, and gives null if they cancel. */
export type FileDialogs = {
  /** `stem` is the file's name without its `.zip`. */
  openOutbox(stem: string): Promise<Outbox | null>;
  pickSource(): Promise<Source | null>;
};
