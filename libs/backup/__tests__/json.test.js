import fc from 'fast-check';

import { createJsonParser } from '@/libs/backup/json';
import { forAll } from '@/testing/properties';

function parseInPieces(text, length) {
  const parser = createJsonParser();
  for (let at = 0; at < text.length; at += length) parser.push(text.slice(at, at + length));
  return parser.end();
}

function outcomeOf(parse) {
  try {
    return JSON.stringify(parse());
  } catch (error) {
    return error.name;
  }
}

const syntax = fc.constantFrom(...'{}[]",:\\ \n1a');
const text = fc.string({ unit: syntax, maxLength: 6 });
const { value } = fc.letrec((tie) => ({
  value: fc.oneof(
    { maxDepth: 3 },
    fc.oneof(text, fc.nat(3), fc.constant(null)),
    fc.array(tie('value'), { maxLength: 4 }),
    fc.dictionary(text, tie('value'), { maxKeys: 3 }),
  ),
}));
const document = fc.oneof(value, fc.dictionary(text, fc.array(value), { minKeys: 1, maxKeys: 3 }));
const json = fc
  .tuple(document, fc.nat(2))
  .map(([each, indent]) => JSON.stringify(each, null, indent));
const pieceLength = fc.integer({ min: 1, max: 60 });

test('any JSON, cut anywhere, gives what JSON.parse gives', () => {
  forAll(
    [json, pieceLength],
    (whole, length) => {
      expect(JSON.stringify(parseInPieces(whole, length))).toBe(JSON.stringify(JSON.parse(whole)));
    },
    1000,
  );
});

test('JSON with a character added or changed is accepted only where JSON.parse accepts it', () => {
  forAll(
    [json, pieceLength, fc.nat(), syntax, fc.nat(1)],
    (whole, length, place, added, removed) => {
      const at = place % whole.length;
      const changed = whole.slice(0, at) + added + whole.slice(at + removed);
      expect(outcomeOf(() => parseInPieces(changed, length))).toBe(
        outcomeOf(() => JSON.parse(changed)),
      );
    },
    3000,
  );
});
