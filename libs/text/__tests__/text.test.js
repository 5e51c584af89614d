import fc from 'fast-check';

import { caseKey, nameKey, tidy, tidyField } from '@/libs/text/text';

import { forAll } from '@/testing/properties';

const anyText = fc.string({ unit: 'grapheme' });

test('any script and emoji survive tidying', () => {
  expect(tidy(' 東京 👨‍👩‍👧 🇵🇹\nالقاهرة ')).toBe('東京 👨‍👩‍👧 🇵🇹\nالقاهرة');
});

test('what SQLite cannot store is taken out', () => {
  expect(tidy('a\0b\ud83c')).toBe('ab\ufffd');
});

test('a name is the same in capitals, in small letters and decomposed', () => {
  forAll([anyText], (name) => {
    const forms = [name.toUpperCase(), name.toLowerCase(), name.normalize('NFD')];
    expect(forms.map(nameKey)).toEqual(Array(3).fill(nameKey(name)));
  });
});

test('an invisible character anywhere leaves a name the same', () => {
  forAll([anyText, anyText], (start, end) => {
    expect(nameKey(`${start}\u200b${end}`)).toBe(nameKey(start + end));
  });
});

test('names that format 1 held apart keep apart the keys that they are stored under', () => {
  expect(caseKey('Street  food')).not.toBe(caseKey('Street food'));
  expect(caseKey('Fo\u200bod')).not.toBe(caseKey('Food'));
});

test('notes keep the indent of their first line, and lose the blank lines around them', () => {
  expect(tidyField('notes', ' \n\n  - Hat\n  - Map \n')).toBe('  - Hat\n  - Map');
  expect(tidyField('notes', ' \n ')).toBe('');
  expect(tidyField('tripTitle', '  Lisbon')).toBe('Lisbon');
});
