import { readFileSync } from 'node:fs';

import writeXlsxFile from 'write-excel-file/node';

import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const ASIA = { title: 'Asia', startDate: '2027-03-01', endDate: '2027-03-10' };
const sample = (name) => `cases/files/${name}`;
const toast = (app, text) => app.page.getByText(text, { exact: true });

async function openFiles(app, tripId = 'trip-0') {
  await app.page.goto(`/trip-files?tripId=${tripId}`);
  await expect(app.button(/^Expenses as CSV/)).toBeVisible();
}

async function download(app, name) {
  const started = app.page.waitForEvent('download');
  await app.tap(name);
  const file = await started;
  return {
    name: file.suggestedFilename(),
    mimeType: 'text/plain',
    buffer: readFileSync(await file.path()),
  };
}

test('a spreadsheet comes in once, and its export adds nothing when it comes back', async ({
  app,
}) => {
  await startInTrip(app, [ASIA]);
  await openFiles(app);
  const pdf = { name: 'costs.csv', mimeType: 'text/csv', buffer: Buffer.from('%PDF-1.7') };
  await app.pickFile(/^Expenses from a spreadsheet/, pdf);
  await expect(app.dialog.last()).toContainText('This is a PDF');
  await app.answer('OK');

  await app.pickFile(/^Expenses from a spreadsheet/, sample('travelspend.csv'));
  await expect(app.text('1 new category: Accommodation')).toBeVisible();
  await expect(app.text('Income, not spending')).toBeVisible();
  await app.tap('Add 1');
  await expect(toast(app, '1 expense added')).toBeVisible();

  await openFiles(app);
  const exported = await download(app, /^Expenses as CSV/);
  expect(exported.buffer.toString()).toContain('2027-03-04,1400.00,CZK,,Accommodation,Hostel');
  await app.pickFile(/^Expenses from a spreadsheet/, exported);
  await expect(app.role('checkbox', /Hostel.*Already in the trip/)).not.toBeChecked();
  await expect(app.button('Add')).toBeDisabled();
});

const csvFile = (...rows) => ({
  name: 'card.csv',
  mimeType: 'text/csv',
  buffer: Buffer.from(rows.join('\n')),
});

test('rows are corrected and refunds placed, and those choices outlast a new currency', async ({
  app,
}) => {
  await startInTrip(app, [ASIA]);
  await openFiles(app);
  await app.pickFile(
    /^Expenses from a spreadsheet/,
    csvFile(
      'Date,Description,Amount',
      '2027-03-02,Hotel,300',
      '2027-03-02,Gift,20',
      '2027-03-03,Boat,ask Ana',
      '2027-03-04,Refund from the agency,-50',
    ),
  );
  const inSheet = (name) => app.dialog.getByRole('button', { name });
  await app.role('checkbox', /^Gift/).click();
  await app.role('checkbox', /^Boat.*cannot be read/).click();
  await inSheet('Done').click();
  await expect(app.dialog.getByRole('alert')).toContainText('Enter an amount');
  await app.dialog.getByRole('textbox', { name: 'Amount' }).fill('9');
  await inSheet('Done').click();
  await expect(app.text('€309.00')).toBeVisible();

  await app.tap('Choose the expense');
  await inSheet(/^Refund of/).click();
  await app.dialog
    .last()
    .getByRole('radio', { name: /^Hotel/ })
    .click();
  await expect(inSheet('Refund of: Hotel')).toBeVisible();
  await inSheet('Done').click();
  await expect(app.text('€259.00')).toBeVisible();

  await expect(app.dialog).toHaveCount(0);
  await app.pickCurrency('GBP');
  await expect(app.text('£250.00')).toBeVisible();
  await expect(app.role('checkbox', /^Gift/)).not.toBeChecked();
  await app.tap('Add 2');
  await expect(toast(app, '2 expenses added')).toBeVisible();
});

test('a withdrawal comes in as cash, and an exchange once its other side is typed', async ({
  app,
}) => {
  await startInTrip(app, [ASIA]);
  await openFiles(app);
  await app.pickFile(/^Expenses from a spreadsheet/, sample('revolut-trip.csv'));
  await expect(app.text('Cash received, apart from spending: €200.00')).toBeVisible();
  await app.role('checkbox', /^Exchanged to GBP/).click();
  await expect(app.dialog.getByRole('textbox', { name: 'Given' })).toHaveValue('100.00');
  await app.dialog.getByRole('textbox', { name: 'Received' }).fill('86');
  await app.dialog.getByRole('button', { name: 'Done' }).click();
  await expect(app.dialog.getByRole('alert')).toContainText('two different currencies');
  await app.dialog.getByRole('button', { name: /^Received in/ }).click();
  await app.dialog.last().getByRole('textbox').last().fill('GBP');
  await app.dialog.last().getByRole('radio', { name: /^GBP / }).click();
  await expect(app.dialog).toHaveCount(1);
  await app.dialog.getByRole('button', { name: 'Done' }).click();
  await expect(app.role('checkbox', /Cash exchanged from €100\.00/)).toBeChecked();
  await expect(app.text('€87.09')).toBeVisible();
  await app.tap('Add 9');
  await expect(toast(app, '9 entries imported')).toBeVisible();

  await openFiles(app);
  await app.pickFile(/^Expenses from a spreadsheet/, await download(app, /^Expenses as CSV/));
  await expect(app.role('checkbox', /^Cash withdrawal.*Already in the trip/)).not.toBeChecked();
  await expect(app.button('Add')).toBeDisabled();
});

test('a workbook’s refund updates the expense that the trip has', async ({ app }) => {
  const expenses = [{ amountMinor: 10_000, currency: 'EUR', description: 'Bike hire' }];
  await startInTrip(app, [{ ...ASIA, expenses }]);
  await openFiles(app);
  const buffer = await writeXlsxFile([
    ['Date', 'Item', 'Cost'],
    ['2027-03-05', 'Bike hire refund', -40],
  ]).toBuffer();
  await app.pickFile(/^Expenses from a spreadsheet/, {
    name: 'costs.xlsx',
    mimeType: 'application/zip',
    buffer,
  });
  await expect(app.role('checkbox', /Refund of “Bike hire”/)).toBeChecked();
  await app.tap('Update 1');
  await expect(toast(app, '1 refund updated')).toBeVisible();
  await expect(app.text(/€60\.00/).first()).toBeVisible();
});

test('a companion adds the trip beside their own, without its expenses', async ({
  app,
  openApp,
}) => {
  const expenses = [{ amountMinor: 900, description: 'Surprise gift' }];
  await startInTrip(app, [
    { title: 'Rome' },
    { ...ASIA, items: [{ title: 'Night market' }], expenses },
  ]);
  await openFiles(app, 'trip-1');
  await app.tap(/^Send to a companion/);
  const file = await app.saveTripFile();

  const companion = await openApp();
  await startInTrip(companion, [{ title: 'Lisbon' }], { premium: true });
  await openFiles(companion);
  await companion.pickFile(/^Open a companion’s file/, file);
  await companion.tap('Add 1 trip');
  await expect(companion.button(/^Lisbon/)).toBeVisible();
  await companion.openTrip('Asia');
  await expect(companion.role('checkbox', /Night market/)).toBeVisible();
  await openFiles(companion, 'trip-1');
  await companion.tap(/^Expenses as CSV/);
  await expect(toast(companion, 'There are no expenses to put in it.')).toBeVisible();
});

test('a long import shows its progress, and Cancel adds nothing', async ({ app }) => {
  const rows = Array.from({ length: 20_000 }, (_, row) => `2027-03-02,Tea ${row},1.50\n`);
  const buffer = Buffer.from(`Date,Description,Amount\n${rows.join('')}`);
  await startInTrip(app, [ASIA], { premium: true });
  await openFiles(app);
  await app.pickFile(/^Expenses from a spreadsheet/, {
    name: 'long.csv',
    mimeType: 'text/csv',
    buffer,
  });
  await expect(app.text('€30,000.00')).toBeVisible({ timeout: 60_000 });
  await app.tap('Add 20000');
  await app.page
    .getByRole('dialog', { name: 'Adding expenses' })
    .getByRole('button', { name: 'Cancel' })
    .click();
  await expect(app.dialog).toHaveCount(0);
  await app.tap('Back');
  await app.tap(/^Expenses as CSV/);
  await expect(toast(app, 'There are no expenses to put in it.')).toBeVisible();
});
