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

const ticket = (...lines) => ({
  name: 'ticket.ics',
  mimeType: 'text/calendar',
  buffer: Buffer.from(
    ['BEGIN:VCALENDAR', 'BEGIN:VEVENT', 'UID:7', ...lines, 'END:VEVENT', 'END:VCALENDAR'].join(
      '\r\n',
    ),
  ),
});
const FIRST = ticket(
  'SUMMARY:Train to Kyoto',
  'DTSTART:20270302T000000Z',
  'DESCRIPTION:<b>Seat 12A</b>',
);
const LATER = ticket('SUMMARY:Train to Kyoto', 'DTSTART:20270302T013000Z', 'DESCRIPTION:Seat 3C');
const BACK = ticket('SUMMARY:Train to Tokyo', 'DTSTART:20270306T080000Z');

async function openTicket(app, file) {
  await app.page.goto('/trip-files?tripId=trip-0');
  await app.pickFile(/^Plans from a calendar file/, file);
}

test('a ticket follows the destination’s clock, is known again, and a reissue updates it', async ({
  app,
}) => {
  await startInTrip(app, [{ ...ASIA, destinations: ['Kyoto'] }]);
  await openTicket(app, FIRST);
  await expect(app.button('Time zone of starts: Tokyo')).toBeVisible();
  await app.tap('Add 1');
  await expect(toast(app, '1 plan added')).toBeVisible();

  await openTicket(app, FIRST);
  await expect(app.role('checkbox', /09:00.*Already in the trip/)).not.toBeChecked();

  await openTicket(app, BACK);
  await expect(app.button('Add 1')).toBeVisible();
  await app.role('switch', /^Replace/).click();
  await expect(app.button('Update 1')).toBeVisible();

  await openTicket(app, LATER);
  await expect(app.text('Time: Tue 2 Mar, 09:00 → Tue 2 Mar, 10:30')).toBeVisible();
  await expect(app.text('Note: Seat 12A → Seat 3C')).toBeVisible();
  await app.tap('Update 1');
  await expect(toast(app, '1 plan updated')).toBeVisible();
  await expect(app.role('checkbox', 'Train to Kyoto')).toHaveCount(1);
  await expect(app.text(/10:30/).first()).toBeVisible();
});

test('an unticked row stays unticked when the zone changes', async ({ app }) => {
  await startInTrip(app, [ASIA]);
  await openTicket(app, FIRST);
  await app.role('checkbox', /^Train/).click();
  await app.tap(/^Time zone of starts/);
  await app.dialog.getByRole('textbox').fill('seoul');
  await app.pickOption(/^Seoul/);
  await expect(app.role('checkbox', /^Train.*09:00/)).not.toBeChecked();
});
