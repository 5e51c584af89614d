import { waitFor, within } from 'expo-router/testing-library';
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { PDFDocument } from 'pdf-lib';
import { AccessibilityInfo } from 'react-native';

import {
  addAttachments,
  addBudgetLine,
  addExpense,
  addItem,
  createTrip,
  getCategories,
  tickItem,
} from '@/db';
import { setAppLanguage } from '@/libs/language';
import { printer } from '@/testing/fakes/expo-print';

import { march, stay } from '@/testing/routes';
import { launchWith, screen, shows, tap } from '@/testing/screens';
import { device, expenseFields, itemFields, onDevice, tripFields } from '@/testing/storage';

jest.mock('expo-print', () => jest.requireActual('@/testing/fakes/expo-print'));
jest.mock('expo-image-manipulator', () => {
  const { copyFileSync, mkdirSync: makeFolder, statSync } = jest.requireActual('node:fs');
  const { onDevice: at } = jest.requireActual('@/testing/fakes/device');
  const manipulate = (uri) => ({
    release() {},
    async renderAsync() {
      const path = new URL(uri).pathname;
      statSync(path);
      return {
        width: 600,
        height: 800,
        release() {},
        async saveAsync() {
          makeFolder(at('cache', 'ImageManipulator'), { recursive: true });
          copyFileSync(path, at('cache', 'ImageManipulator', 'made.jpg'));
          return { uri: `file://${at('cache', 'ImageManipulator', 'made.jpg')}` };
        },
      };
    },
  });
  return { SaveFormat: { JPEG: 'jpeg' }, ImageManipulator: { manipulate } };
});

const TAG = '<img src=x>';
const ESCAPED = '&lt;img src=x&gt;';

beforeEach(() => Object.assign(printer, { jobs: [], errorCode: null }));

/** A past trip. `extra` is added to every text that the traveller types. */
function launchItaly(path, extra = '') {
  return launchWith(async ({ read, write }) => {
    const id = await write(
      createTrip,
      tripFields({
        title: `Italy${extra}`,
        startDate: march(1),
        endDate: march(5),
        destinations: [stay(`Rome${extra}`, 1, 3, 'EUR'), stay('Florence', 3, 5, 'EUR')],
      }),
    );
    const categories = await read(getCategories);
    const spend = (name, amountMinor, fields) =>
      write(
        addExpense,
        id,
        expenseFields(categories.find((each) => each.name === name).id, { amountMinor, ...fields }),
      );
    await write(addBudgetLine, id, { currency: 'EUR', amountMinor: 60_000 });
    await spend('Transport', 20_000, { date: '2030-01-10', description: 'Flight' });
    await spend('Lodging', 30_000, { date: march(1), lastDay: march(3), description: 'Hotel' });
    const expenseId = await spend('Food', 20_000, {
      date: march(4),
      refundedMinor: 5000,
      description: `Dinner${extra}`,
    });
    await spend('Food', 4000, { date: march(5), currency: 'USD' });
    const folder = onDevice('documents', 'covers', '1');
    mkdirSync(folder, { recursive: true });
    writeFileSync(`${folder}/bill.jpg`, 'bill');
    const invoice = await PDFDocument.create();
    [200, 300].forEach((width) => invoice.addPage([width, 400]));
    writeFileSync(`${folder}/invoice.pdf`, await invoice.save());
    await write(addAttachments, { tripId: id, expenseId }, [
      { name: 'Bill', type: 'image', file: 'bill.jpg' },
      { name: 'Invoice', type: 'pdf', file: 'invoice.pdf' },
      { name: 'Voucher', type: 'pass', file: 'voucher.pkpass' },
      { name: `Lost${extra}`, type: 'image', file: 'lost.jpg' },
    ]);
    const plan = (title, dayDate, fields) =>
      write(addItem, id, itemFields({ title, dayDate, ...fields }));
    const texts = {
      location: `Via Sacra${extra}`,
      note: `Early${extra}`,
      bookingCode: `AB12${extra}`,
    };
    await write(tickItem, await plan(`Forum${extra}`, march(2), texts), true);
    await plan('Uffizi', march(4));
    await plan('Pisa', null);
    return path?.(id);
  });
}

test('a past trip’s card shows what was spent, and opens a summary whose parts add up', async () => {
  await launchItaly();
  await shows('€650.00');
  await shows('$40.00');
  await tap(/A look back/);
  await shows('1 of 2');
  await shows('€50.00 over the budget of €600.00');
  await shows('€90.00');
  expect(screen.getByRole('button', { name: /^Dearest day/ })).toHaveTextContent(
    /€150.00Mon,? 4 Mar/,
  );
  const places = () => screen.getByLabelText('By destination');
  expect(places()).toHaveTextContent(/Before the trip31%€200.00Rome46%€300.00Florence23%€150.00$/);
  await tap('USD', 'radio');
  await within(places()).findByText('$40.00');
  expect(places()).toHaveTextContent(/destinationFlorence100%\$40.00$/);
});

test('only a past trip’s header leads to the summary', async () => {
  await launchItaly((id) => `/trip/${id}`);
  await tap('A look back');
  await shows('What you spent');
  screen.unmount();
  await launchWith(async ({ write }) => `/summary?tripId=${await write(createTrip, tripFields())}`);
  await screen.findByRole('button', { name: 'Edit trip' });
  expect(screen.queryByRole('button', { name: 'A look back' })).toBeNull();
});

test('the printed itinerary has every day and plan, and typed markup stays text', async () => {
  printer.errorCode = 'ERR_PRINT_INCOMPLETE';
  await launchItaly((id) => `/summary?tripId=${id}`, TAG);
  await tap(/^Itinerary as a PDF/);
  await tap('Print');
  await waitFor(() => expect(printer.jobs).toHaveLength(1));
  const [{ html, width, margins }] = printer.jobs;
  expect([width, margins.top]).toEqual([595, 44]);
  expect(html).not.toContain(TAG);
  for (const text of ['Italy', 'Rome', 'Forum', 'Via Sacra', 'Early', 'AB12']) {
    expect(html).toContain(text + ESCAPED);
  }
  expect(html.match(/<h2>(Day \d|Unscheduled)/g)).toHaveLength(6);
  expect(html).toMatch(/Unscheduled[^]*Pisa/);
  // Closing the print dialog is no failure, but a failed job is.
  await screen.findByRole('button', { name: /^Itinerary as a PDF/, disabled: false });
  expect(screen.queryByText('Could not make the document')).toBeNull();
  printer.errorCode = 'ERR_PRINTING_JOB_FAILED';
  await tap(/^Itinerary as a PDF/);
  await tap('Print');
  await shows('Could not make the document');
});

test('a saved report has the filter’s expenses, totals and receipts, and leaves no copy', async () => {
  await launchItaly((id) => `/expense-report?tripId=${id}`, TAG);
  device.pickedFolder = onDevice('downloads');
  mkdirSync(device.pickedFolder, { recursive: true });
  await tap('Day: All days');
  await tap(/^Sat,? 2 Mar/, 'radio');
  await shows(/^€100.00 of this falls on Sat/);
  await tap(/^Day: Sat/);
  await tap('All days', 'radio');
  await shows('€650.00');
  await tap('Category: All categories');
  await tap('Food', 'radio');
  await shows('€150.00');
  await tap('Save or print');
  await tap('Save as a PDF');
  await shows('1 receipt is not included');
  const saved = readFileSync(`${device.pickedFolder}/Italy img src=x expense report.pdf`);
  const pages = (await PDFDocument.load(new Uint8Array(saved))).getPages();
  expect(pages.map((page) => page.getWidth())).toEqual([595, 200, 300]);
  const [{ html }] = printer.jobs;
  expect(html).toContain('2 receipts attached');
  expect(html).not.toContain(TAG);
  expect(html).not.toContain('Flight');
  expect(html).toMatch(/Total in EUR<.*?>€150.00<.*Total in USD<.*?>\$40.00</);
  expect(html).toContain('€200.00 paid, €50.00 refunded');
  expect(html).toContain(`1. Dinner${ESCAPED}`);
  expect(html.match(/src="[^"]*"/g)).toEqual([`src="data:image/jpeg;base64,${btoa('bill')}"`]);
  expect(html).toContain(`Receipt not included: Lost${ESCAPED}`);
  expect(html).toContain('Wallet pass, which cannot be printed: Voucher');
  const cached = readdirSync(onDevice('cache'), { recursive: true });
  expect(cached.filter((name) => /\.(pdf|jpg)$/.test(name))).toEqual([]);
});

test('the calendar announces a month in the app’s language', async () => {
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibility');
  await launchWith();
  setAppLanguage('de');
  await tap('Create trip');
  await tap('Next month');
  setAppLanguage('en');
  expect(announce).toHaveBeenLastCalledWith('Juni 2030');
});
