export type Bytes = Uint8Array<ArrayBuffer>;

/** A file that is read a piece at a time, since it can be larger than the app's memory. */
export type Source = {
  size: number;
  /** Returns fewer bytes where the file ends first. */
  read(start: number, length: number): Promise<Bytes>;
};

export type PickedFile = Source & {
  name: string;
  /** Where the app can copy it from, until it is discarded. */
  uri(): Promise<string>;
  /** Removes the picker's copy, after which the file cannot be read. It never fails. */
  discard(): void;
};

export type OutgoingFile = {
  /** With its extension. Characters that a file system refuses are replaced. */
  name: string;
  mimeType: string;
  write(append: (bytes: Bytes) => void): Promise<unknown> | void;
  /** Reads the file as it was written, and throws if it must not be saved or shared. */
  check?(written: Source): Promise<unknown>;
};

/** A finished file: in the cache on a phone, and at a `blob:` address in a browser. */
export type BuiltFile = { uri: string; name: string; mimeType: string };

export type SaveOutcome = 'saved' | 'cancelled';

/** Hands a file to the system. The file is removed once this has settled. */
export type Deliver = (file: BuiltFile) => Promise<SaveOutcome>;

/** A file that is being built where only the app can see it. */
export type WorkingFile = {
  append(bytes: Bytes): void;
  readBack(): Source;
  uri(): string;
  /** It never fails. */
  discard(): void;
};

/** What a phone and a browser each do in their own way. */
export type SystemFiles = {
  createWorkingFile(name: string, mimeType: string): WorkingFile;
  showSaveDialog: Deliver;
  showOpenDialog(): Promise<PickedFile | null>;
};
