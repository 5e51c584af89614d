import fc from 'fast-check';

import { addDestinations } from '@/libs/trips/destinations';
import { nameKey, tidy } from '@/libs/text/text';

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

test.each([
  ['keeps the order entered', 'Faro', ['Lisbon', 'Faro']],
  ['keeps a comma inside one', 'Washington, D.C.', ['Lisbon', 'Washington, D.C.']],
  [
    'takes one from each pasted line',
    ' Porto\r\n\nFaro\u2028Évora\vBraga',
    ['Lisbon', 'Porto', 'Faro', 'Évora', 'Braga'],
  ],
  ['leaves out repeats', 'LISBON\nÉvora\ne\u0301vora', ['Lisbon', 'Évora']],
  ['ignores blank text', ' \n ', ['Lisbon']],
])('adding destinations %s', (_, typed, expected) => {
  expect(addDestinations(['Lisbon'], typed)).toEqual(expected);
});
