import {
  addBudgetLine,
  addCategory,
  addExpense,
  addItem,
  countCategoryExpenses,
  createTrip,
  deleteCategory,
  EXPENSES_PER_PAGE,
  getCategories,
  getExpense,
  listLatestExpenses,
  getLedger,
  listExpenses,
  updateCategory,
  updateExpense,
} from '@/db';
import { MAX_AMOUNT_MINOR } from '@/libs/money/money';
import { openStorage } from '@/services/storage';
import { rawDatabase } from '@/testing/inspect';
import {
  device,
  expenseFields,
  failNextWrite,
  itemFields,
  openTestStorage,
  tripFields,
} from '@/testing/storage';

const INVALID = { fault: 'invalid' };
let repository;
let tripId;
let lodging;
let transport;
beforeEach(async () => {
  ({ repository } = await openTestStorage());
  tripId = await repository.write(createTrip, tripFields());
  [lodging, transport] = (await repository.read(getCategories)).map(({ id }) => id);
});

const spend = (changes) => repository.write(addExpense, tripId, expenseFields(lodging, changes));

describe('the ledger', () => {
  test('follows a new expense without summing the trip again, and forgets one that rolls back', async () => {
    const spent = async () => (await repository.read(getLedger, tripId)).unbudgeted[0].total.minor;
    const id = await spend({ amountMinor: 100 });
    expect(await spent()).toBe(100n);
    await spend({ amountMinor: 50, refundedMinor: 20 });
    failNextWrite();
    await expect(spend({ amountMinor: 7 })).rejects.toMatchObject({ fault: 'failed' });
    const statements = [];
    device.onStep = (_kind, label) => void statements.push(label);
    expect([await spent(), statements.length]).toEqual([130n, 1]);
    await repository.write(updateExpense, id, expenseFields(transport, { amountMinor: 1 }));
    expect(await spent()).toBe(31n);
  });

  test('keeps currencies and trips apart', async () => {
    await repository.write(addBudgetLine, tripId, { amountMinor: 100_000, currency: 'EUR' });
    await spend({ amountMinor: 80_000 });
    await spend({ amountMinor: 5000, categoryId: transport });
    await spend({ amountMinor: 4000, currency: 'USD' });
    await repository.write(
      addExpense,
      await repository.write(createTrip, tripFields()),
      expenseFields(lodging),
    );

    const { budgeted, unbudgeted } = await repository.read(getLedger, tripId);
    expect(budgeted.map(({ meter }) => `${meter.percent} ${meter.level}`)).toEqual(['85 amber']);
    expect(unbudgeted.map(({ total }) => `${total.minor} ${total.currency}`)).toEqual(['4000 USD']);
  });

  test('is exact past 2^53', async () => {
    const id = await spend({ amountMinor: MAX_AMOUNT_MINOR });
    rawDatabase().exec(`
      WITH RECURSIVE copy(n) AS (SELECT 1 UNION ALL SELECT n + 1 FROM copy WHERE n < 1000)
      INSERT INTO expense (id, trip_id, amount_minor, currency, category_id, date, description)
      SELECT n, trip_id, amount_minor, currency, category_id, date, '' FROM copy, expense
      WHERE id = '${id}'`);
    const { unbudgeted } = await repository.read(getLedger, tripId);
    expect(String(unbudgeted[0].total.minor)).toBe('10009999999998999');
  });
});

describe('expenses', () => {
  test.each([0, -1, 1.5, NaN, '12', MAX_AMOUNT_MINOR + 1])(
    '%p is no amount',
    async (amountMinor) => {
      await expect(spend({ amountMinor })).rejects.toMatchObject(INVALID);
      await expect(
        repository.write(addBudgetLine, tripId, { amountMinor, currency: 'EUR' }),
      ).rejects.toMatchObject(INVALID);
    },
  );

  test('link only to a category that exists and an item of their own trip', async () => {
    const itemId = await repository.write(
      addItem,
      await repository.write(createTrip, tripFields()),
      itemFields(),
    );
    await expect(spend({ itemId })).rejects.toThrow('plan-gone');
    await expect(spend({ categoryId: 'gone' })).rejects.toThrow('category-gone');
    await expect(
      repository.write(updateExpense, await spend(), expenseFields(lodging, { itemId })),
    ).rejects.toThrow('plan-gone');
  });

  test('come in pages, the latest first, with none missed or repeated', async () => {
    const latest = await spend({ date: '2031-01-01' });
    const ids = [];
    while (ids.length < EXPENSES_PER_PAGE + 1) ids.unshift(await spend());
    const pages = await Promise.all(
      [0, 1, 2].map((n) => repository.read(listExpenses, tripId, {}, n)),
    );
    expect(pages.map(({ length }) => length)).toEqual([EXPENSES_PER_PAGE, 2, 0]);
    expect(pages.flat().map(({ id }) => id)).toEqual([latest, ...ids]);
    expect((await repository.read(listLatestExpenses, tripId))[0].id).toBe(ids[0]);
  });

  test('are filtered by category and currency together', async () => {
    await spend({ currency: 'JPY' });
    await spend({ categoryId: transport });
    const id = await spend({ categoryId: transport, currency: 'JPY' });
    const filter = { categoryId: transport, currency: 'JPY' };
    expect(await repository.read(listExpenses, tripId, filter)).toMatchObject([
      await repository.read(getExpense, id),
    ]);
  });
});

describe('categories', () => {
  test('differ in more than letter case, in any script', async () => {
    const id = await repository.write(addCategory, { name: 'Еда', icon: 'tag' });
    await expect(repository.write(addCategory, { name: 'ЕДА', icon: 'tag' })).rejects.toThrow(
      'name-taken',
    );
    await expect(
      repository.write(updateCategory, id, { name: 'food', icon: 'tag' }),
    ).rejects.toThrow('name-taken');
    await repository.write(updateCategory, id, { name: 'ЕДА', icon: 'tag' });
  });

  test('that are in use need a replacement', async () => {
    await spend();
    for (const replacement of [undefined, lodging, 'gone']) {
      await expect(repository.write(deleteCategory, lodging, replacement)).rejects.toMatchObject(
        INVALID,
      );
    }
    await repository.write(deleteCategory, lodging, transport);
    expect(await repository.read(countCategoryExpenses, transport)).toBe(1);
  });

  test('are seeded once, and the last one stays', async () => {
    const [last, ...others] = await repository.read(getCategories);
    for (const { id } of others) await repository.write(deleteCategory, id);
    await expect(repository.write(deleteCategory, last.id)).rejects.toThrow('last-category');
    await repository.write(updateCategory, last.id, { name: 'Beds', icon: 'home' });
    await repository.close();
    expect(await (await openStorage()).repository.read(getCategories)).toMatchObject([
      { name: 'Beds' },
    ]);
  });
});
