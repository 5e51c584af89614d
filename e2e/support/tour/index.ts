// Opens every screen once, by its labels. The parts run in order, and each starts from a route.
import { expect, type Locator } from '@playwright/test';
import { readFileSync } from 'node:fs';

import { BOARDING_PASS, passFile } from '@/testing/passes';

import { backupOf } from '../seed';
import { named, ticketPdf } from '../tickets';
import type { Tourist } from './tourist';

export const FORCED_CRASH = /The tour broke this/;

const TRIP = '/trip/trip-0';

async function tripList(you: Tourist) {
  await you.sees('No trips yet');
  await you.look('no-trips');
  await you.visit('new-trip', 'Create trip', 'Cancel');
  await you.restoreTrips();
  await you.look('toast');
  await you.goTo('/');
  await you.sees('Ongoing');
  await you.app.text(/^JPY /).first().waitFor();
  await you.look('trips');
  await you.visit('paywall', 'Add trip', 'Close');
  await you.press('Settings');
  await you.look('settings');
  await you.button(you.row('Delete all data')).scrollIntoViewIfNeeded();
  await you.look('settings-foot');
  await you.press(you.row('Get Premium'));
  await you.press('Subscribe');
  await you.sees('Premium is active');
}

async function lookBack(you: Tourist) {
  await you.goTo('/');
  await (await you.find(new RegExp(you.say('A look back')))).click();
  await you.sees('Plans done');
  await you.look('summary');
  await you.button(you.row('Expense report')).scrollIntoViewIfNeeded();
  await you.look('summary-foot');
  await you.press(you.row('Expense report'));
  await you.look('expense-report');
}

async function itinerary(you: Tourist) {
  const { app, say } = you;
  const dayLabel = say('Day {number}', { number: 3 });
  await you.goTo(TRIP);
  // The list's first layout leaves a gap under the day's heading, which has to close.
  const heading = app.role('heading', dayLabel);
  const topOf = async (part: Locator) => (await part.boundingBox())?.y ?? NaN;
  await expect
    .poll(async () => (await topOf(you.button(/Tsukiji/))) - (await topOf(heading)))
    .toBeLessThan(150);
  await you.look('itinerary');
  await heading.click();
  await app.page.waitForURL(/\/day\?/);
  await you.look('day');
  await you.visitDialog('day-menu', () => app.tap(say('More for {dayLabel}', { dayLabel })));
  await you.press('Back');
  await (await you.find(/Tsukiji/)).click();
  await you.look('plan');
  await you.visitDialog('driver-card', 'Show to a driver', 'Close');
  await you.press('Edit');
  await you.look('plan-editor');
  await you.visitDialog('day-picker', you.picker('Day'));
  await you.visitDialog('ends-picker', you.picker('Ends'));
  await you.button(you.picker('Reminder')).scrollIntoViewIfNeeded();
  await you.look('plan-details');
  await you.visitDialog('kind-picker', you.picker('Kind'));
  await you.visitDialog('reminder-picker', you.picker('Reminder'));
}

async function tripMenu(you: Tourist) {
  await you.goTo(TRIP);
  await you.visitDialog('trip-menu', 'More');
  await you.visitDialog('delete-trip', () => you.fromMenu('Delete trip'));
  await you.goTo(TRIP);
  await you.visit('duplicate', () => you.fromMenu('Duplicate'), 'Cancel');
  await you.fromMenu('Search');
  await you.fill('Search this trip', 'tsukiji');
  await you.button(/Tsukiji/).waitFor();
  await you.look('search');
  await you.press('Back');
  await you.press('Edit trip');
  await you.look('trip-editor');
  await you.app.role('switch', you.say('Nightly reminder')).scrollIntoViewIfNeeded();
  await you.look('trip-editor-foot');
  await you.visitDialog('currency-picker', you.picker('Home currency'));
  await you.press('Cancel');
  await you.fromMenu('Paste plans');
  await you.fill('Plans', '9:30 Fish market\nDay 4\n14:00-16:00 Tea ceremony');
  await you.look('paste-plans');
  await you.press('Preview');
  await you.look('paste-preview');
}

async function files(you: Tourist) {
  await you.goTo(TRIP);
  await you.fromMenu('Import and export');
  await you.look('trip-files');
  for (const [name, row, path] of [
    ['calendar-preview', 'Plans from a calendar file', 'cases/files/in-utc.ics'],
    ['csv-preview', 'Expenses from a spreadsheet', 'cases/files/travelspend.csv'],
  ] as const) {
    you.typed += readFileSync(path, 'utf8');
    await you.pickFile(row, path);
    await expect(you.button(you.row(row))).toHaveCount(0);
    await you.look(name);
    await you.press('Back');
  }
  await you.press('Back');
  await you.fromMenu('Send to a companion');
  await you.look('send-trip');
  const [trip] = you.trips;
  const items = trip?.items?.map((item, at) => (at === 1 ? { ...item, location: 'Ginza' } : item));
  await you.pickFile('Open a companion’s file', backupOf([{ ...trip, items, notes: 'Suica' }], 3));
  await you.sees('Merge');
  await you.look('merge');
  await (await you.app.scrollTo(you.app.role('radio', /Ginza/))).scrollIntoViewIfNeeded();
  await you.look('merge-conflict');
}

async function documents(you: Tourist) {
  const { app } = you;
  async function attach(name: string, bytes: Uint8Array) {
    const chooser = app.page.waitForEvent('filechooser');
    await you.answer('PDF or wallet pass');
    await (await chooser).setFiles(named(name, bytes));
  }
  you.typed += ` Shinkansen ${JSON.stringify(BOARDING_PASS)}`;
  await you.goTo(TRIP);
  await you.fromMenu('Documents');
  await you.look('no-documents');
  await you.press('Attach a document');
  await you.look('attach-menu');
  await attach('Boarding.pkpass', passFile(BOARDING_PASS));
  await you.button(/^TP258/).waitFor();
  await you.press(new RegExp(`${you.say('Attach a document')}|${you.say('Attach another')}`));
  await attach('Shinkansen.pdf', await ticketPdf(['OUT 21A', 'BACK 33C']));
  await you.button(/^Shinkansen/).waitFor();
  await you.look('documents');
  await you.press(/^TP258/);
  await app.role('img', you.say('Barcode')).waitFor();
  await you.look('pass');
  await you.press('Next file');
  await app
    .role('img', /^Shinkansen/)
    .first()
    .waitFor();
  await you.look('pdf');
}

async function money(you: Tourist) {
  await you.goTo(TRIP);
  await you.openTab('Budget');
  await you.look('budget');
  await you.visit('new-expense', 'Add expense', 'Cancel');
  await you.visit('charts', 'Charts', 'Back');
  await you.press('Budgets');
  await you.look('budgets');
  await you.visit('budget-editor', /^EUR/, 'Cancel');
  await you.press('Back');
  await you.press('Expenses');
  await you.look('expenses');
  await (await you.find(/Tsukiji/)).click();
  await you.look('expense-editor');
  await you.visitDialog('date-picker', you.picker('Date'));
  await you.press('Delete expense');
  await you.look('undo');
  await you.app.page.getByRole('button', { name: you.say('Undo') }).click();
  await you.press('Back');
  await you.openTab('Notes');
  await you.look('notes');
}

async function cash(you: Tourist) {
  await you.goTo(`${TRIP}/budget`);
  await you.press('Cash');
  await you.look('no-cash');
  await you.press('Add cash');
  await you.fill('Amount', '50000');
  await you.look('cash-editor');
  await you.save();
  await you.look('cash');
  await you.visit('exchange-editor', 'Exchange', 'Cancel');
  await you.visit('count-cash', 'Count my cash', 'Cancel');
}

async function companions(you: Tourist) {
  await you.goTo(`${TRIP}/budget`);
  await you.fromMenu('Companions');
  await you.look('no-companions');
  await you.press('Add yourself');
  await you.fill('Name', 'Ana');
  await you.look('companion-editor');
  await you.save();
  await you.press('Add companion');
  await you.fill('Name', 'Maximiliane von Hohenberg');
  await you.save();
  await you.look('companions');
  await you.press('Share');
  await you.app.page.getByRole('button', { name: you.say('Undo') }).waitFor();
  await you.goTo('/balances?tripId=trip-0');
  const settleUp = new RegExp(you.say('Settle up'));
  await you.button(settleUp).waitFor();
  await you.look('balances');
  await you.visit('settle-up', settleUp, 'Cancel');
  await you.visit('statement', /^Ana/, 'Back');
  await you.goTo('/expense-editor?tripId=trip-0');
  await you.fill('Amount', '3000');
  await you.press('Type amounts');
  await you.button('Share equally').scrollIntoViewIfNeeded();
  await you.look('typed-shares');
}

async function settings(you: Tourist) {
  await you.goTo('/settings');
  await you.visit('reminder-times', you.row('Nightly reminder'), 'Cancel');
  await you.visit('terms', 'Terms of use', 'Close');
  await you.visit('privacy', 'Privacy policy', 'Close');
  await you.press('Categories');
  await you.look('categories');
  // Its name is one of the words of exported files, which are not in the catalogs.
  await you.goTo('/category-editor?id=Food');
  await you.button('Delete category').waitFor();
  await you.look('category-editor');
  await you.visitDialog('move-expenses', 'Delete category');
  await you.goTo('/settings');
  await you.pickFile('Restore from a backup', backupOf(you.trips, 3));
  const replacing = you.app.role('radio', you.row('Replace everything'));
  await replacing.waitFor();
  await you.look('restore');
  await replacing.click();
  await you.press('Replace everything');
  await you.sees('Backup restored');
  await you.goTo('/settings');
  await you.press(you.row('Earlier data'));
  await you.look('earlier-data');
}

async function failures(you: Tourist) {
  await you.goTo('/trip/gone');
  await you.sees('This trip is not here');
  await you.look('gone');
  await you.goTo(TRIP);
  await you.button('Add plan').waitFor();
  // Dates break only at the tap, or a row that loads late would crash the screen before it.
  await you.app.page.evaluate(() => {
    const breakDates = () =>
      Object.defineProperty(Intl.DateTimeFormat.prototype, 'format', {
        get() {
          throw new Error('The tour broke this');
        },
      });
    addEventListener('pointerdown', breakDates, { capture: true, once: true });
  });
  await you.press('Edit trip');
  await you.sees('Something went wrong');
  await you.look('crash');
}

export const PARTS = [
  tripList,
  lookBack,
  itinerary,
  tripMenu,
  files,
  documents,
  money,
  cash,
  companions,
  settings,
  failures,
];
