import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const TRIP = {
  notes: 'Passport',
  items: [{ title: 'Tram 28' }, { title: 'Castle' }, { title: 'Market' }],
  expenses: [{ amountMinor: 900, description: 'Lunch' }],
};
const OPEN_FILE = /^Open a companion’s file/;
const toast = (app, text) => app.page.getByText(text, { exact: true });

async function editTrip(app, { notes, location }) {
  await app.editPlan(/^Tram 28/);
  await app.field('Location').fill(location);
  await app.save();
  await app.page.goto('/trip/trip-0/notes');
  await app.field('Notes').fill(notes);
  await app.openTab('Itinerary');
}

test('two phones take a trip there and back, and end with the same', async ({ app, openApp }) => {
  test.slow();
  await startInTrip(app, [TRIP]);
  await app.tripMenu('Send to a companion');
  await app.role('switch', 'Include expenses').click();
  const first = await app.saveTripFile();
  await app.tap('Back');
  await editTrip(app, { notes: 'Passport\nHat', location: 'Graça' });

  const companion = await openApp();
  await companion.pickFile(OPEN_FILE, first);
  await companion.answer('Add');
  await companion.openTrip('Lisbon');
  await editTrip(companion, { notes: 'Passport\nBoots', location: 'Estrela' });
  await companion.role('checkbox', /Castle/).click();
  await companion.addPlan(2, 'Fado');
  await companion.addExpense('12', { description: 'Taxi' });
  await companion.tripMenu('Send to a companion');
  await companion.role('switch', 'Include expenses').click();
  const back = await companion.saveTripFile();

  async function openAndAnswer() {
    await app.tripMenu('Send to a companion');
    await expect(app.role('switch', 'Include expenses')).toBeChecked();
    await app.pickFile(OPEN_FILE, back);
    await expect(app.role('radio', 'Merge')).toBeChecked();
    for (const line of ['1 new plan', '1 new expense', '1 plan changed']) {
      await expect(app.text(line)).toBeVisible();
    }
    await expect(app.button('2 choices left')).toBeDisabled();
    await app.tap('All theirs');
    await (await app.scrollTo(app.role('radio', /^Both/))).click();
    await expect(await app.scrollTo(app.role('radio', /^Theirs ?Estrela/))).toBeChecked();
    await expect(app.role('radio', /^Mine ?Graça/)).not.toBeChecked();
    await app.tap('Merge 1 trip');
    await expect(toast(app, 'Trip merged')).toBeVisible();
    await expect(app.role('checkbox', /Castle/)).toBeChecked();
  }
  await openAndAnswer();
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await expect(app.role('checkbox', /Castle/)).not.toBeChecked();
  await openAndAnswer();

  await app.tripMenu('Send to a companion');
  const merged = await app.saveTripFile();
  await companion.pickFile(OPEN_FILE, merged);
  await expect(companion.text('Notes changed')).toBeVisible();
  await companion.tap('Merge 1 trip');
  await expect(toast(companion, 'Trip merged')).toBeVisible();

  await app.pickFile(OPEN_FILE, first);
  await expect(app.text('There is nothing new in this file.')).toBeVisible();
  await expect(app.button('Merge 1 trip')).toBeHidden();

  for (const phone of [app, companion]) {
    await phone.page.goto('/trip/trip-0');
    await expect(phone.text(/Estrela/)).toBeVisible();
    await expect(await phone.scrollTo(phone.role('checkbox', /Fado/))).toBeVisible();
    await phone.openTab('Notes');
    await expect(phone.field('Notes')).toHaveValue('Passport\nHat\nBoots');
    await phone.page.goto('/expenses?tripId=trip-0');
    await expect(phone.button(/Taxi|Lunch/)).toHaveCount(2);
  }
});
