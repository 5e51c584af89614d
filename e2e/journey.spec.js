import { expect, test } from './support/phone';

const PLANS = [
  [1, 'Land at Haneda', { start: '14:05' }],
  [1, 'Check in', { start: '17:00', location: 'Asakusa' }],
  [2, 'Sensō-ji', { start: '8:00', end: '10:00' }],
  [2, 'Ramen in Ueno'],
  [3, 'Tsukiji market', { start: '7:30' }],
  [4, 'Shinkansen to Kyoto', { start: '9:00', end: '11:15' }],
  [5, 'Fushimi Inari', { start: '6:30' }],
  [6, 'Arashiyama'],
  [7, 'Day trip to Nara'],
  [8, 'Train to Osaka'],
  [9, 'Dōtonbori', { start: '19:00' }],
  [10, 'Fly home', { start: '10:50' }],
];

const EXPENSES = [
  ['812,40', { category: 'Transport', description: 'Flights' }],
  ['46.90', { category: 'Other', description: 'Insurance' }],
  ['12', { description: 'SIM card' }],
  ['48,000', { currency: 'JPY', category: 'Lodging', description: 'Ryokan' }],
  ['36000'],
  ['14,170', { category: 'Transport' }],
  ['2000'],
  ['1,200', { category: 'Food' }],
  ['980'],
  ['4,500'],
  ['650'],
  ['3800', { category: 'Activities' }],
  ['600'],
  ['¥8,800', { category: 'Shopping' }],
  ['40', { currency: 'USD' }],
];

test('ten days in Japan are all there after the browser restarts', async ({ app: before }) => {
  test.slow();
  await before.createTrip({
    title: 'Japan',
    start: '2027-06-03',
    end: '2027-06-12',
    destinations: ['Tokyo', 'Kyoto', 'Osaka'],
    currency: 'EUR',
  });
  for (const plan of PLANS) await before.addPlan(...plan);
  await before.openTab('Budget');
  await before.addBudget('1000', 'EUR');
  await before.addBudget('250,000', 'JPY');
  for (const expense of EXPENSES) await before.addExpense(...expense);

  const app = await before.restart();
  await expect(app.text('Tokyo · Kyoto · Osaka')).toBeVisible();
  await app.openTrip('Japan');
  for (const [, title] of PLANS) await app.scrollTo(app.role('checkbox', title));
  await app.openTab('Budget');
  await expect(app.role('group', 'EUR budget')).toContainText('€871.30 spent of €1,000.00');
  await expect(app.role('group', 'JPY budget')).toContainText('¥120,700 spent of ¥250,000');
  await app.expandMeter('JPY');
  await expect(app.role('group', 'JPY budget')).toContainText('¥12,930 a day for 10 days');
  await expect(app.role('group', 'Unbudgeted USD')).toContainText('$40.00');
});
