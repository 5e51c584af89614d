import type { BrowserContext } from '@playwright/test';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { PDFDocument } from 'pdf-lib';

import { STORED_TABLES } from '@/db/registry';

import { expect, test } from './support/phone';
import { photo } from './support/photos';
import { backupOf, type SeedTrip } from './support/seed';
import type { Traveller } from './support/traveller';

declare global {
  var printed: { text: string; photos: number[]; title: string }[];
}

const TYPED = '<img src=x> & "wine"';

const ITALY: SeedTrip = {
  title: 'Italy',
  startDate: '2027-03-01',
  endDate: '2027-03-05',
  destinations: [
    { name: 'Rome', startDate: '2027-03-01', endDate: '2027-03-03', currency: 'EUR' },
    { name: 'Florence', startDate: '2027-03-03', endDate: '2027-03-05', currency: 'EUR' },
  ],
  budgets: { EUR: 60_000 },
  items: [{ title: TYPED, done: true }, { title: 'Uffizi' }],
  expenses: [
    { amountMinor: 20_000, refundedMinor: 5000, date: '2027-03-04', description: TYPED },
    { amountMinor: 30_000, lastDay: '2027-03-03', categoryId: 'Lodging' },
    { amountMinor: 20_000, date: '2027-01-10', categoryId: 'Transport' },
  ],
};

/** A browser's print dialog, which notes what it was given and closes at once. */
const printDialog = (context: BrowserContext) =>
  context.addInitScript(() => {
    window.printed = [];
    const observer = new MutationObserver(() => {
      const frame = document.querySelector('iframe');
      const { onload } = frame ?? {};
      if (!frame || !onload) return;
      frame.onload = (event) => {
        const view = frame.contentWindow!;
        view.print = () => {
          const { body, images } = view.document;
          const photos = [...images].map(({ naturalHeight }) => naturalHeight);
          window.printed.push({ text: body.textContent, photos, title: document.title });
          view.dispatchEvent(new Event('afterprint'));
        };
        onload.call(frame, event);
      };
    });
    observer.observe(document, { childList: true, subtree: true });
  });

async function restoreWithReceipt(app: Traveller): Promise<void> {
  const backup = backupOf([ITALY], 3);
  const entries = unzipSync(backup.buffer);
  const owner = { tripId: 'trip-0', itemId: null, expenseId: 'trip-0-expense-0' };
  const json = {
    ...Object.fromEntries(STORED_TABLES.map(({ list }) => [list, []])),
    ...JSON.parse(strFromU8(entries['trips.json']!)),
    attachments: [
      { ...owner, id: 'bill', name: 'Bill', type: 'image', file: 'bill.jpg' },
      { ...owner, id: 'invoice', name: 'Invoice', type: 'pdf', file: 'invoice.pdf' },
    ],
  };
  const invoice = await PDFDocument.create();
  invoice.addPage([800, 400]).drawText('Invoice');
  const zip = zipSync({
    'trips.json': strToU8(JSON.stringify(json)),
    'attachments/invoice.pdf': [await invoice.save(), { level: 0 }],
    'attachments/bill.jpg': [await photo(app, 1800, 2400), { level: 0 }],
  });
  await app.restore({ ...backup, buffer: Buffer.from(zip) });
}

test('the summary agrees with the charts, and both documents print as typed', async ({
  openApp,
}) => {
  const app = await openApp({ prepare: printDialog });
  const printed = (index: number) => app.page.evaluate((at) => window.printed[at], index);
  await restoreWithReceipt(app);
  await app.tap(/^€650.00 spent ?A look back/);
  await expect(app.role('group', 'By destination')).toContainText(
    'Before the trip31%€200.00Rome46%€300.00Florence23%€150.00',
  );
  await expect(app.screen).toContainText('Daily average€90.00');
  await expect(app.button(/^Dearest day/)).toContainText(/€150.00Thu,? 4 Mar/);

  await app.tap(/^Itinerary as a PDF/);
  await expect
    .poll(() => printed(0))
    .toEqual({ text: expect.stringContaining(TYPED), photos: [], title: 'Italy itinerary' });
  await app.tap(/^Expense report/);
  await app.tap('Save or print');
  await expect.poll(() => printed(1)).toMatchObject({ photos: [1600, 800] });
  expect((await printed(1))?.text).toContain('Total in EUR€650.00');
  await app.role('radio', 'Without receipts').click();
  await app.tap('Save or print');
  await expect
    .poll(() => printed(2))
    .toMatchObject({ text: expect.stringContaining('Receipt not included: Bill'), photos: [] });
  await expect(app.page.locator('iframe')).toHaveCount(0);

  await app.page.goto('/charts?tripId=trip-0');
  await expect(app.screen).toContainText('€90.00 a day on average');
  await expect(app.screen).toContainText(/Dearest day: Thu,? 4 Mar€150.00/);
});
