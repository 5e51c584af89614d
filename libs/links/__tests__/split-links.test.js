import fc from 'fast-check';

import { splitLinks } from '@/libs/links/split-links';
import { forAll } from '@/testing/properties';

const linksIn = (text) => splitLinks(text).flatMap(({ href }) => href ?? []);

test.each([
  ['Tickets at https://cp.pt/a?b=1, then lunch.', 'https://cp.pt/a?b=1'],
  ['See www.louvre.fr.', 'https://www.louvre.fr'],
  ['Write to ana@casa.pt!', 'mailto:ana@casa.pt'],
  ['Hotel: +66 2 123 4567.', 'tel:+6621234567'],
  ['Tel.+351912345678', 'tel:+351912345678'],
  ['+44 (0)20 7946 0018', 'tel:+442079460018'],
  ['(+84) 24 3826 6919', 'tel:+842438266919'],
  ['Ring 020 7946 0018 after 5', 'tel:02079460018'],
  ['(212) 555-0123', 'tel:2125550123'],
  ['1-800-555-0123', 'tel:18005550123'],
  ['01.42.68.53.00', 'tel:0142685300'],
  ['+66 2 123 4567 10:30', 'tel:+6621234567'],
])('%s opens %s', (text, href) => {
  expect(linksIn(text)).toEqual([href]);
});

test.each([
  'javascript:alert(1)',
  'file:///etc/hosts',
  'ftp://example.org/a',
  'Booking 4412873390',
  'Ref AB0123456789',
  '03.06.2027',
  '03-06-2027 10.30',
  '2027-06-03',
  '0900-1700',
  '09.00-17.00',
  '1 000 000 000 dong',
  '12.000.000.000',
])('%s is no link', (text) => {
  expect(linksIn(text)).toEqual([]);
});

test('the parts always join to the text, and open only the web, mail or the phone', () => {
  const piece = fc.oneof(
    fc.string(),
    fc.constantFrom(' ', '\n', 'a.com', 'a@b.org', '+66 2 123 4567', 'javascript:', '://', '😀'),
  );
  forAll([fc.array(piece)], (pieces) => {
    const parts = splitLinks(pieces.join(''));
    expect(parts.map(({ text }) => text).join('')).toBe(pieces.join(''));
    for (const { href = 'tel:' } of parts) expect(href).toMatch(/^(https?|mailto|tel):/i);
  });
});
