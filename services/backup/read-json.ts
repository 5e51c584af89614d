// From the bytes of trips.json to a document that is not yet checked.
import { createJsonParser } from '@/libs/backup/json';
import { locateJsonError } from '@/libs/backup/json-error';
import { refusal } from '@/libs/backup/refusals';
import type { OnProgress } from '@/libs/steps';

/** Passes the whole file to `take` in pieces. It can be called again. */
export type ByteStream = (
  onProgress: OnProgress,
  take: (piece: Uint8Array) => void,
) => Promise<void>;

/** A zip's checksum comes last, and explains bad text best, so other errors wait for the end. */
async function readText(
  stream: ByteStream,
  onProgress: OnProgress,
  take: (text: string) => void,
): Promise<void> {
  const decoder = new TextDecoder('utf-8', { fatal: true });
  let failure: unknown;
  function decode(piece?: Uint8Array): void {
    if (failure) return;
    try {
      take(decoder.decode(piece, { stream: piece !== undefined }));
    } catch (error) {
      // A fatal decoder throws a TypeError.
      failure = (error as Error).name === 'TypeError' ? refusal('not-utf8') : error;
    }
  }
  await stream(onProgress, decode);
  decode();
  if (failure) throw failure;
}

export async function readJson(stream: ByteStream, onProgress: OnProgress): Promise<unknown> {
  const parser = createJsonParser();
  try {
    await readText(stream, onProgress, parser.push);
    return parser.end();
  } catch (error) {
    if ((error as Error).name !== 'SyntaxError') throw error;
  }
  const pieces: string[] = [];
  await readText(
    stream,
    () => onProgress(1),
    (text) => pieces.push(text),
  );
  throw locateJsonError(pieces.join(''));
}
