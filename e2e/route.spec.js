import { SMALL_PHONE } from './support/browser';
import { expect, test } from './support/phone';
import { returnToApp } from './support/system';

test('a three-country trip follows the traveller through its borders', async ({ app }) => {
  async function wakeOn(day) {
    await app.page.clock.setSystemTime(`${day}T09:00:00Z`);
    await returnToApp(app);
  }
  async function expenseStartsIn(code) {
    await app.tap('Add expense to Mekong');
    await expect(app.button(new RegExp(`^Currency: ${code}`))).toBeVisible();
  }
  const card = app.button(/^Mekong/);

  await app.fillNewTrip({
    title: 'Mekong',
    start: '2027-06-01',
    end: '2027-06-21',
    destinations: ['Chiang Mai', 'Laos'],
  });
  await app.dateDestination('Chiang Mai: THB', '2027-06-01', '2027-06-09');
  await expect(app.button(/^Chiang Mai: THB.*1 Jun – 9 Jun/)).toBeVisible();
  await app.tap('Laos: LAK');
  await app.pickDay('2027-06-07', app.dialog);
  await app.pickDay('2027-06-14', app.dialog);
  await expect(app.dialog).toContainText('Chiang Mai and Laos overlap by 3 days');
  await expect(app.dialog.getByRole('button', { name: 'Done' })).toBeDisabled();
  await app.answer('Cancel');
  await app.dateDestination('Laos: LAK', '2027-06-09', '2027-06-14');
  await app.field('Destination').fill('Hà Nội');
  await app.save();
  await expect(app.text('Chiang Mai · Laos · Hà Nội')).toBeVisible();
  await app.tap('Back');

  await wakeOn('2027-06-08');
  await expect(card).toContainText('Chiang Mai1 Jun');
  await expenseStartsIn('THB');
  await app.tap('Cancel');

  await wakeOn('2027-06-09');
  await expect(card).toContainText('Chiang Mai → Laos');
  await expenseStartsIn('LAK');
  await app.pickCurrency('USD');
  await app.field('Amount').fill('40');
  await app.save();

  await wakeOn('2027-06-13');
  // One purchase in dollars does not change the default.
  await expenseStartsIn('LAK');
  await app.tap('Cancel');

  await wakeOn('2027-06-14');
  await expenseStartsIn('VND');
  await app.tap('Cancel');
  await app.openTrip('Mekong');
  // Once in the header, and once in the day's heading.
  await expect(app.text(/Laos → Hà Nội/)).toHaveCount(2);
});

test('the places in a title become destinations, unless they are unticked', async ({ app }) => {
  const offer = (name) => app.role('checkbox', new RegExp(`^Add ${name} as a destination`));
  await app.fillNewTrip({ title: 'Easter in Rome and Zurich' });
  await expect(offer('Rome')).toContainText('Italy · EUR');
  await offer('Zurich').click();
  await app.save();
  await app.tap('Edit trip');
  await expect(app.button('Rome: EUR · Italy')).toBeVisible();
  await app.tap('Add Zurich as a destination');
  await expect(app.button('Zurich: CHF · Switzerland')).toBeVisible();
});

test('a typed list is split, and a namesake follows the others until it is chosen', async ({
  app,
}) => {
  await app.fillNewTrip({ title: 'Term', destinations: ['Cambridge'] });
  await expect(app.button('Cambridge: GBP · United Kingdom')).toBeVisible();
  await app.field('Destination').fill('Boston, Athens, Georgia');
  await app.tap('Add destination');
  await expect(app.button('Athens, Georgia: USD · United States')).toBeVisible();
  await app.tap('Cambridge: USD · United States');
  await app.dialog.getByRole('radio', { name: 'United Kingdom' }).click();
  await app.answer('Done');
  await expect(app.button('Cambridge: GBP · United Kingdom')).toBeVisible();
});

test('a destination takes the two days tapped, and follows a new trip’s dates', async ({ app }) => {
  await app.page.setViewportSize(SMALL_PHONE);
  await app.fillNewTrip({ start: '2027-06-07', end: '2027-06-20', destinations: ['Laos'] });
  await app.dateDestination('Laos', '2027-06-08', '2027-06-14');
  await expect(app.button(/^Laos.*8 Jun – 14 Jun/)).toBeVisible();
  await app.pickDay('2027-06-14');
  await app.pickDay('2027-06-27');
  await expect(app.button(/^Laos.*15 Jun – 21 Jun/)).toBeVisible();
});
