/** A file that cannot be read or written. The message names the cause and what to do about it. */
export class FileRefusal extends Error {
  override readonly name = 'FileRefusal';
}
