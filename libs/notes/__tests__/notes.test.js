import fc from 'fast-check';

import {
  countTicks,
  hasTappableParts,
  noteBlocks,
  toggleBox,
  untickAll,
} from '@/libs/notes/checklist';
import { MAX_NOTES_DRAFT, outgrowsDraft, splitForTyping } from '@/libs/notes/long-notes';
import { makeChecklist } from '@/libs/notes/make-checklist';
import { forAll } from '@/testing/properties';

const count = (notes) => countTicks(noteBlocks(notes));
const anyLines = fc.array(
  fc
    .tuple(fc.constantFrom('', '- [ ] ', '  - [x] ', '- ', '1. '), fc.string())
    .map((parts) => parts.join('')),
  { minLength: 1 },
);

test.each([
  ['- [ ] Passport', false, 0],
  ['- [x] Passport', true, 0],
  ['* [X] Passport\r', true, 0],
  ['– [ ] Passport', false, 0],
  ['-[]Passport', false, 0],
  ['\t- [ ] Passport', false, 1],
])('%j is a checkbox', (line, ticked, depth) => {
  expect(noteBlocks(line)).toEqual([{ line: 0, text: 'Passport', box: { ticked, depth } }]);
});

test.each(['- Passport', 'See - [ ] this', '- [x](https://example.com)', '- [1] Footnote'])(
  '%j is not',
  (line) => expect(noteBlocks(line)).toEqual([{ line: 0, text: line }]),
);

test.each([
  ['Ask at the desk. Room 12.', false],
  ['Pack:\n- [ ] Hat', true],
  ['See example.com', true],
  ['Call +81 75 123 4567', true],
])('%j has parts to tap: %s', (notes, expected) => {
  expect(hasTappableParts(notes)).toBe(expected);
});

test('ordinary lines stay together, and boxes are counted', () => {
  const notes = 'Hotel\n\nPack:\n- [x] Hat\n- [ ] Hat\nBye';
  expect(noteBlocks(notes).map(({ line, text }) => [line, text])).toEqual([
    [0, 'Hotel\n\nPack:'],
    [3, 'Hat'],
    [4, 'Hat'],
    [5, 'Bye'],
  ]);
  expect(count(notes)).toEqual({ ticked: 1, total: 2 });
  expect(toggleBox(notes, 4)).toBe('Hotel\n\nPack:\n- [x] Hat\n- [x] Hat\nBye');
});

test('ticking twice changes nothing, and unticking all keeps every box', () => {
  forAll([anyLines, fc.nat()], (lines, pick) => {
    const notes = lines.join('\n');
    const line = pick % lines.length;
    expect(toggleBox(toggleBox(notes, line), line)).toBe(notes);
    expect(count(untickAll(notes))).toEqual({ ticked: 0, total: count(notes).total });
  });
});

// A bar is the cursor, and two bars enclose a selection.
test.each([
  ['starts a box in empty notes', '|', '- [ ] |'],
  [
    'takes the cursor’s paragraph',
    'Hotel\n\nHat\nSo|cks\nMap\n\nBye',
    'Hotel\n\n- [ ] Hat\n- [ ] Socks\n- [ ] Map|\n\nBye',
  ],
  [
    'takes pasted lines above the cursor',
    '• Hat\n2) Socks\n  - Wool\n|',
    '- [ ] Hat\n- [ ] Socks\n  - [ ] Wool\n|',
  ],
  ['takes only selected lines', 'Hotel\n|Hat\n\nMap\n|Bye', 'Hotel\n- [ ] Hat\n\n- [ ] Map|\nBye'],
  ['keeps a heading and a tick', 'Pack:\n- [x] Hat\n2 socks|', 'Pack:\n- [x] Hat\n- [ ] 2 socks|'],
  [
    'takes every section of a list with headings',
    'Room 12\n\nClothes:\nHat\n\nDOCUMENTS\nVisa\n\nTech\n- Cable|',
    'Room 12\n\nClothes:\n- [ ] Hat\n\nDOCUMENTS\n- [ ] Visa\n\nTech\n- [ ] Cable|',
  ],
  [
    'takes the sections after the cursor, and headings that stand apart',
    '# Clothes\n\nH|at\n\n# Tech\n\nCable\n\nBye',
    '# Clothes\n\n- [ ] Hat\n\n# Tech\n\n- [ ] Cable|\n\nBye',
  ],
  ['keeps a heading inside a paragraph', 'A:\nHat\nB:\nMap|', 'A:\n- [ ] Hat\nB:\n- [ ] Map|'],
  [
    'leaves a booking above the list alone',
    'Hotel:\nexample.com\n\nPack:\nHat|',
    'Hotel:\nexample.com\n\nPack:\n- [ ] Hat|',
  ],
  [
    'keeps the boxes and ticks of other apps',
    'Hat\n[x] Charger\n[ ] Map\n☑ Visa\n1. [X] Pen|',
    '- [ ] Hat\n- [x] Charger\n- [ ] Map\n- [x] Visa\n- [x] Pen|',
  ],
  ['adds a box to a finished list', '- [x] Hat|', '- [x] Hat\n- [ ] |'],
  ['starts a box under a heading', 'Pack:\n|', 'Pack:\n- [ ] |'],
])('making a checklist %s', (_, marked, expected) => {
  const start = marked.indexOf('|');
  const end = Math.max(start, marked.lastIndexOf('|') - 1);
  const { notes, cursor } = makeChecklist(marked.replace(/\|/g, ''), { start, end });
  expect(`${notes.slice(0, cursor)}|${notes.slice(cursor)}`).toBe(expected);
});

test('a draft cannot grow past its limit, but an older, longer one can shrink', () => {
  const full = '🌍'.repeat(MAX_NOTES_DRAFT);
  expect(outgrowsDraft('', full)).toBe(false);
  expect(outgrowsDraft(full, `${full}a`)).toBe(true);
  expect(outgrowsDraft(`${full}ab`, `${full}a`)).toBe(false);
});

test('an oversized draft is split between characters, and nothing is lost', () => {
  const draft = `a${'🌍'.repeat(MAX_NOTES_DRAFT)}`;
  const parts = splitForTyping(draft);
  expect(parts.join('')).toBe(draft);
  expect(parts.map((part) => part.length <= 10_001 && part.isWellFormed())).not.toContain(false);
  expect(splitForTyping('Short')).toEqual(['Short']);
});
