import {
  addExpense,
  addItem,
  addItems,
  addTrip,
  getCategories,
  getTrip,
  insertDayAfter,
  listExpenses,
  listItems,
  listRemindedPlans,
  moveDayPlans,
  moveItems,
  saveEntitlement,
  searchTrip,
  swapDays,
  tickItem,
  updateItem,
} from '@/db';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import type { ItemFields, TripFields } from '@/libs/records';
import { expenseFields, itemFields, openTestStorage, tripFields } from '@/testing/storage';

const june = (date: number): string => `2030-06-0${date}`;
const place = (name: string, from: number, to: number) => ({
  name,
  startDate: june(from),
  endDate: june(to),
  currency: null,
});
const PLANS = [
  { title: 'River hotel', dayDate: june(3), endDay: june(5) },
  { title: 'Rail pass', dayDate: june(3), endDay: june(6) },
  { title: 'Castle', dayDate: june(3) },
  { title: 'Night train', dayDate: june(5), endDay: june(6), startTime: '21:00' },
].map(itemFields);

async function start(changes?: Partial<TripFields>) {
  const storage = await openTestStorage();
  const { read, write } = storage.repository;
  const destinations = [place('Lisbon', 3, 5), place('Madrid', 5, 6)];
  const tripId = await write(addTrip, tripFields({ destinations, ...changes }));
  const ids = await write(addItems, tripId, PLANS);
  const [category] = await read(getCategories);
  const span = (...days: (string | null)[]) => days.flatMap((day) => day?.slice(9) ?? []).join('-');
  return {
    ...{ storage, read, write, tripId, ids },
    pay: (plan: number, date: string, lastDay: string | null = null) =>
      write(addExpense, tripId, expenseFields(category!.id, { itemId: ids[plan], date, lastDay })),
    plans: async () =>
      (await read(listItems, tripId)).map(
        (each) => `${each.title} ${span(each.dayDate, each.endDay)}`,
      ),
    costs: async () =>
      (await read(listExpenses, tripId, {}, 0)).map((each) => span(each.date, each.lastDay)).sort(),
  };
}

test('a swap moves a night train and the costs to come, leaves a stay and a pass, and can be undone', async () => {
  const { storage, tripId, pay, plans, costs } = await start();
  await pay(2, june(3));
  await pay(2, june(1));
  const before = await plans();
  const { result, undo } = await storage.writeUndoably(swapDays, tripId, june(3), june(5), june(2));
  expect(result).toEqual({ moved: 2, kept: ['River hotel', 'Rail pass'] });
  expect(await plans()).toEqual([
    'River hotel 3-5',
    'Rail pass 3-6',
    'Night train 3-4',
    'Castle 5',
  ]);
  expect(await costs()).toEqual(['1', '5']);
  await undo();
  expect([await plans(), await costs()]).toEqual([before, ['1', '3']]);
});

test('a cost that has been paid keeps its date when its day moves', async () => {
  const { write, tripId, pay, plans, costs } = await start();
  await pay(2, june(3));
  await write(moveDayPlans, tripId, june(3), june(4), june(3));
  expect([(await plans())[2], await costs()]).toEqual(['Castle 4', ['3']]);
});

test('an inserted day lengthens the trip, its destination and its stay, but not a pass', async () => {
  const { storage, read, tripId, pay, plans, costs } = await start();
  await pay(0, june(3), june(5));
  await pay(3, june(5));
  const before = await plans();
  const { undo } = await storage.writeUndoably(insertDayAfter, tripId, june(4), june(1));
  expect(await plans()).toEqual([
    'River hotel 3-6',
    'Rail pass 3-6',
    'Castle 3',
    'Night train 6-7',
  ]);
  expect(await costs()).toEqual(['3-6', '6']);
  expect(await read(getTrip, tripId)).toMatchObject({
    endDate: june(7),
    destinations: [place('Lisbon', 3, 6), place('Madrid', 6, 7)],
  });
  await undo();
  expect([await plans(), (await read(getTrip, tripId))?.endDate]).toEqual([before, june(6)]);
});

test('a trip of 90 days takes no more', async () => {
  const { write, tripId } = await start({ endDate: '2030-08-31' });
  await expect(write(insertDayAfter, tripId, june(4), june(1))).rejects.toMatchObject({
    fault: 'invalid',
  });
});

test('a cost over exactly a stay’s days follows them, and another does not', async () => {
  const { write, tripId, ids, pay, costs } = await start();
  await pay(0, june(3), june(5));
  await pay(0, june(4), june(5));
  await write(updateItem, ids[0]!, { ...PLANS[0]!, endDay: june(4) });
  expect(await costs()).toEqual(['3-4', '4-5']);
  await write(moveItems, tripId, [ids[0]!], june(5));
  expect(await costs()).toEqual(['4-5', '5-6']);
});

test('a code outlives an update that leaves it out, and is found without its points', async () => {
  const { read, write, tripId, ids } = await start();
  await write(updateItem, ids[2]!, { ...PLANS[2]!, bookingCode: '4021.558.913' });
  await write(updateItem, ids[2]!, PLANS[2]!);
  const { plans } = await read(searchTrip, tripId, { text: '4021558', locale: 'en-GB', limit: 9 });
  expect(plans).toMatchObject([{ title: 'Castle', bookingCode: '4021.558.913' }]);
});

test('a plan’s reminder needs Premium to be added but not to be kept, and ends with a tick', async () => {
  const { read, write, tripId, ids } = await start();
  const reminded: ItemFields = { ...PLANS[3]!, remindBefore: 60 };
  await write(updateItem, ids[3]!, reminded);
  await write(saveEntitlement, NO_ENTITLEMENT);
  await write(updateItem, ids[3]!, { ...reminded, remindBefore: 30 });
  const refusal = { fault: 'needs-premium' };
  await expect(write(addItem, tripId, reminded)).rejects.toMatchObject(refusal);
  await expect(write(updateItem, ids[2]!, reminded)).rejects.toMatchObject(refusal);
  expect(await read(listRemindedPlans, june(1))).toMatchObject([{ remindBefore: 30 }]);
  await write(tickItem, ids[3]!);
  expect(await read(listRemindedPlans, june(1))).toEqual([]);
});
