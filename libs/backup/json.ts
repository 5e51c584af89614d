// Parses a backup's JSON a piece at a time, so that the text is never in memory whole and the screen
// can paint. The engine's parser does the parsing: this only finds where records end. Streaming
// parsers written in JavaScript visit each byte, which takes seconds on Hermes.
import { refusal } from './refusals';

// Parsing takes memory by the value, so a small zip of tiny values could exhaust it.
const MAX_CONTAINERS = 1_000_000;
const MAX_COMMAS = 12_000_000;
const MAX_UNPARSED_LENGTH = 16_000_000;

/** The depth inside a list of the top-level object. */
const LIST_DEPTH = 2;
const UP_TO_BRACKET = /[^"{}[\]]*(?:"[^"\\]*(?:\\[^][^"\\]*)*"[^"{}[\]]*)*/y;

/** Both calls throw a SyntaxError where `JSON.parse` would. */
export type JsonParser = { push(text: string): void; end(): unknown };

export function createJsonParser(): JsonParser {
  const batches: unknown[][] = [];
  // The document, with `[n]` in place of the records that are in batch n.
  let outline = '';
  // The start of a record or a string that is not complete yet.
  let pending = '';
  let scanned = 0;
  let depth = 0;
  let rootIsObject = false;
  let inList = false;
  let containers = 0;
  let commas = 0;

  function push(piece: string): void {
    const text = pending + piece;
    let consumed = 0;
    let batchStart = inList && depth > LIST_DEPTH ? 0 : -1;
    let recordStart = 0;
    let batchEnd = -1;

    function parseBatch(): void {
      if (batchEnd < 0) return;
      outline += `${text.slice(consumed, batchStart)}[${batches.length}]`;
      batches.push(JSON.parse(`[${text.slice(batchStart, batchEnd)}]`));
      consumed = batchEnd;
      batchStart = batchEnd = -1;
    }

    commas += piece.split(',').length - 1;
    if (commas > MAX_COMMAS) throw refusal('too-large');
    let at = scanned;
    for (; ; at++) {
      UP_TO_BRACKET.lastIndex = at;
      UP_TO_BRACKET.test(text);
      at = Math.max(at, UP_TO_BRACKET.lastIndex);
      const bracket = text[at];
      if (bracket === undefined || bracket === '"') break;
      if (bracket === '{' || bracket === '[') {
        if (++containers > MAX_CONTAINERS) throw refusal('too-large');
        if (depth === 0) rootIsObject = bracket === '{';
        if (depth === 1) inList = rootIsObject && bracket === '[';
        if (inList && depth === LIST_DEPTH) {
          recordStart = at;
          if (batchStart < 0) batchStart = at;
        }
        depth += 1;
      } else {
        depth -= 1;
        if (inList && depth === LIST_DEPTH) batchEnd = at + 1;
        if (depth < LIST_DEPTH) parseBatch();
      }
    }
    parseBatch();

    const keptFrom = inList && depth > LIST_DEPTH ? recordStart : at;
    outline += text.slice(consumed, keptFrom);
    pending = text.slice(keptFrom);
    scanned = at - keptFrom;
    if (outline.length + pending.length > MAX_UNPARSED_LENGTH) throw refusal('too-large');
  }

  function end(): unknown {
    const document = JSON.parse(outline + pending);
    for (const [key, value] of rootIsObject ? Object.entries(document) : []) {
      if (!Array.isArray(value)) continue;
      document[key] = value.flatMap((each) => (Array.isArray(each) ? batches[each[0]] : [each]));
    }
    return document;
  }

  return { push, end };
}
