// The parts of expo-file-system that the app uses, over real files.
import { createHash } from 'node:crypto';
import * as fs from 'node:fs';
import { basename, dirname, join } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { FAILURES, failureOf, onDevice } from './device';

type PathParts = [first: string | { uri: string }, ...rest: string[]];
type CreateOptions = { intermediates?: boolean; overwrite?: boolean; idempotent?: boolean };

const uriOf = (path: string) => pathToFileURL(path).href;
const pathOf = (...[first, ...rest]: PathParts): string =>
  join(fileURLToPath(typeof first === 'string' ? first : first.uri), ...rest);
const statOf = (path: string) => fs.statSync(path, { throwIfNoEntry: false });

function step(action: string, path: string, beforeFailing?: () => void): void {
  const failure = failureOf('file', `${action} ${basename(path)}`);
  if (!failure) return;
  beforeFailing?.();
  throw new Error(`Unable to ${action}: ${FAILURES[failure]}`);
}

/** A write that fails leaves its first half behind. */
function writeWith(path: string, bytes: Uint8Array, write: (part: Uint8Array) => void): void {
  step('write', path, () => write(bytes.subarray(0, bytes.length >> 1)));
  write(bytes);
}

class Entry {
  path: string;

  constructor(...parts: PathParts) {
    this.path = pathOf(...parts);
  }

  get uri() {
    return uriOf(this.path);
  }

  get name() {
    return basename(this.path);
  }

  get parentDirectory(): Directory {
    return new Directory(uriOf(dirname(this.path)));
  }

  delete() {
    step('delete', this.path);
    fs.rmSync(this.path, { recursive: true });
  }
}

export const FileMode = { ReadOnly: 'r', WriteOnly: 'w', ReadWrite: 'rw', Truncate: 'wt' };

export class File extends Entry {
  get exists() {
    return statOf(this.path)?.isFile() ?? false;
  }

  get size() {
    return statOf(this.path)?.size ?? 0;
  }

  create({ intermediates, overwrite }: CreateOptions = {}) {
    step('create', this.path);
    if (intermediates) fs.mkdirSync(dirname(this.path), { recursive: true });
    fs.writeFileSync(this.path, '', { flag: overwrite ? 'w' : 'wx' });
  }

  write(bytes: Uint8Array) {
    writeWith(this.path, bytes, (part) => fs.writeFileSync(this.path, part));
  }

  async copy({ path }: Entry) {
    writeWith(path, fs.readFileSync(this.path), (part) => fs.writeFileSync(path, part));
  }

  async move({ path }: Entry) {
    step('move', this.path);
    fs.renameSync(this.path, path);
    this.path = path;
  }

  async bytes() {
    step('read', this.path);
    return new Uint8Array(fs.readFileSync(this.path));
  }

  get md5() {
    if (failureOf('file', `hash ${this.name}`) || !this.exists) return null;
    return createHash('md5').update(fs.readFileSync(this.path)).digest('hex');
  }

  open(mode: 'r' | 'w' | 'rw' | 'wt') {
    const { path } = this;
    step('open', path);
    const descriptor = fs.openSync(path, { r: 'r', w: 'r+', rw: 'r+', wt: 'w' }[mode]);
    return {
      offset: 0,
      readBytes(length: number) {
        step('read', path);
        const bytes = new Uint8Array(length);
        const count = fs.readSync(descriptor, bytes, 0, length, this.offset);
        this.offset += count;
        return bytes.slice(0, count);
      },
      writeBytes(bytes: Uint8Array) {
        writeWith(path, bytes, (part) => {
          this.offset += fs.writeSync(descriptor, part, 0, part.length, this.offset);
        });
      },
      close: () => fs.closeSync(descriptor),
    };
  }
}

export class Directory extends Entry {
  get exists() {
    return statOf(this.path)?.isDirectory() ?? false;
  }

  create({ intermediates = false, idempotent }: CreateOptions = {}) {
    step('create', this.path);
    if (this.exists && !idempotent) throw new Error('Unable to create: it already exists');
    if (!this.exists) fs.mkdirSync(this.path, { recursive: intermediates });
  }

  list() {
    step('list', this.path);
    return fs
      .readdirSync(this.path, { withFileTypes: true })
      .map((entry) => new (entry.isDirectory() ? Directory : File)(this, entry.name));
  }
}

export const Paths = {
  get document() {
    return new Directory(uriOf(onDevice('documents')));
  },
  get cache() {
    return new Directory(uriOf(onDevice('cache')));
  },
  join: (...parts: PathParts) => uriOf(pathOf(...parts)),
  info(uri: string) {
    const stat = statOf(pathOf(uri));
    return { exists: stat !== undefined, isDirectory: stat?.isDirectory() ?? null };
  },
};
