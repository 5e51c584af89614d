import fc from 'fast-check';

import { markup } from '@/libs/documents/markup';
import { paperFor } from '@/libs/documents/page';
import { receiptRanges, photoSide } from '@/libs/documents/report-contents';
import { forAll } from '@/testing/properties';

test('text is escaped once, however deeply it is nested', () => {
  const inner = markup`<b title="${`"'`}">${'<i>&amp;'}</b>`;
  expect(markup`<p>${[inner, null, false, 0]}</p>`.html).toBe(
    '<p><b title="&quot;&#39;">&lt;i&gt;&amp;amp;</b>0</p>',
  );
});

test('every photo is in exactly one document, and no document passes 80 million pixels', () => {
  forAll(
    [fc.nat(5000)],
    (count) => {
      let next = 1;
      for (const { first, last } of receiptRanges(count)) {
        const photos = last - first + 1;
        expect(first).toBe(next);
        expect(photos * photoSide(photos) ** 2).toBeLessThanOrEqual(80_000_000);
        expect(photoSide(photos)).toBeGreaterThan(800);
        next = last + 1;
      }
      expect(next).toBe(count + 1);
    },
    50,
  );
});

test('the paper follows the region', () => {
  expect(['en-US', 'de-DE', 'es-MX'].map((locale) => paperFor(locale).width)).toEqual([
    612, 595, 612,
  ]);
});
