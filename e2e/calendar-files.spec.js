import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const ASIA = { title: 'Asia', startDate: '2027-03-01', endDate: '2027-03-10' };
const sample = (name) => `cases/files/${name}`;
const toast = (app, text) => app.page.getByText(text, { exact: true });

test('a flight in UTC follows the chosen zone, widens the trip, and is undone whole', async ({
  app,
}) => {
  await startInTrip(app, [ASIA]);
  await app.page.goto('/trip-files?tripId=trip-0');
  await app.pickFile(/^Plans from a calendar file/, sample('in-utc.ics'));
  await app.tap(/^Time zone of starts/);
  await app.dialog.getByRole('textbox').fill('thailand');
  await app.pickOption(/^Bangkok/);
  await expect(app.role('checkbox', /Flight to Hanoi.*01:30 – 03:20/)).toBeChecked();
  await expect(app.role('checkbox', /Ferry.*Outside the trip/)).not.toBeChecked();
  await app.role('switch', 'Widen the trip').click();
  await app.tap('Add 2');
  await expect(toast(app, '2 plans added')).toBeVisible();
  await expect(app.text(/12 Mar 2027/).first()).toBeVisible();
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await expect(app.text(/10 Mar 2027/).first()).toBeVisible();
});
