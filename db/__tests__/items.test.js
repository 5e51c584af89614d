import {
  addItem,
  addItems,
  countItemsByDay,
  createTrip,
  deleteItem,
  getItineraryFacts,
  listItems,
  listItemsDuring,
  listLastItems,
  listLeftBehind,
  listOutlinesDuring,
  moveItems,
  reorderItem,
  reverseWrite,
  tickItem,
  updateItem,
} from '@/db';
import { dates } from '@/testing/properties';
import { itemFields, openTestStorage, tripFields } from '@/testing/storage';

let repository;
let tripId;
beforeEach(async () => {
  ({ repository } = await openTestStorage());
  tripId = await repository.write(createTrip, tripFields());
});

const add = (title, startTime = null) =>
  repository.write(addItem, tripId, itemFields({ title, startTime }));
const titles = async () => (await repository.read(listItems, tripId)).map(({ title }) => title);

test('an item with a time takes its place in time order, and one without goes last', async () => {
  await add('Dinner', '20:00');
  await add('Stroll');
  await add('Breakfast', '08:00');
  await add('Postcards');
  expect(await titles()).toEqual(['Breakfast', 'Dinner', 'Stroll', 'Postcards']);
});

test('an edited item moves only when its time or day demands it', async () => {
  const stroll = await add('Stroll');
  await add('Lunch', '13:00');
  await repository.write(updateItem, stroll, itemFields({ title: 'Walk' }));
  expect(await titles()).toEqual(['Walk', 'Lunch']);
  await repository.write(updateItem, stroll, itemFields({ title: 'Walk', startTime: '15:00' }));
  expect(await titles()).toEqual(['Lunch', 'Walk']);
  await repository.write(updateItem, stroll, itemFields({ title: 'Walk', dayDate: '2030-06-02' }));
  expect(await titles()).toEqual(['Walk', 'Lunch']);
});

test('a drag cannot break the time order', async () => {
  await add('Breakfast', '08:00');
  const dinner = await add('Dinner', '20:00');
  await repository.write(reorderItem, await add('Stroll'), 1);
  await expect(repository.write(reorderItem, dinner, 0)).rejects.toMatchObject({
    fault: 'invalid',
  });
  expect(await titles()).toEqual(['Breakfast', 'Stroll', 'Dinner']);
});

test('a tick is dated, survives an edit, and is cleared whole', async () => {
  const id = await add('Tram');
  const { doneAt } = await repository.write(tickItem, id, true);
  expect(Date.parse(doneAt)).not.toBeNaN();
  await repository.write(updateItem, id, itemFields({ done: false }));
  expect(await repository.read(listItems, tripId)).toMatchObject([{ done: true, doneAt }]);
  expect(await repository.write(tickItem, id, false)).toMatchObject({ done: false, doneAt: null });
});

test.each([{ title: '' }, { startTime: '24:00' }, { startTime: '10:00', endTime: '10:00' }])(
  '%j is refused',
  async (changes) => {
    await expect(repository.write(addItem, tripId, itemFields(changes))).rejects.toMatchObject({
      fault: 'invalid',
    });
  },
);

const write = (...call) => repository.write(...call);
const read = (query, ...args) => repository.read(query, tripId, ...args);
const titlesOf = (items) => items.map(({ title }) => title);
const TRIP = dates('2030-06-03', '2030-06-09');
const STAY = { title: 'Hotel', dayDate: '2030-06-03', endDay: '2030-06-07', endTime: '11:00' };

test('ticks sent faster than they are written each flip what is stored', async () => {
  const id = await add('Tram');
  const ticks = await Promise.all([1, 2, 3, 4, 5].map(() => write(tickItem, id)));
  expect(ticks.map(({ done }) => done)).toEqual([true, false, true, false, true]);
  expect(ticks.map(({ doneAt }) => doneAt !== null)).toEqual([true, false, true, false, true]);
});

test('an item with only an end time stands by that time', async () => {
  await add('Lunch', '13:00');
  await write(addItem, tripId, itemFields({ title: 'Check out', endTime: '11:00' }));
  await add('Breakfast', '08:00');
  expect(await titles()).toEqual(['Breakfast', 'Check out', 'Lunch']);
});

test('adding many at once gives the days that adding one by one does', async () => {
  const times = [null, '12:00', '08:00', null, '12:00', '20:00', '06:00'];
  const many = Array.from({ length: 30 }, (_, index) =>
    itemFields({
      title: `${index}`,
      startTime: times[index % 7],
      dayDate: [null, '2030-06-03', '2030-06-04'][index % 3],
    }),
  );
  const other = await write(createTrip, tripFields());
  for (const fields of many) await write(addItem, other, fields);
  await write(addItems, tripId, many.slice(0, 9));
  await write(addItems, tripId, many.slice(9));
  const places = (items) => items.map(({ title, position }) => [title, position]);
  expect(places(await read(listItems))).toEqual(places(await repository.read(listItems, other)));
});

test('one bad item among many adds none', async () => {
  const adding = write(addItems, tripId, [itemFields(), itemFields({ title: '' })]);
  await expect(adding).rejects.toMatchObject({ fault: 'invalid' });
  expect(await titles()).toEqual([]);
});

test('moved items keep their length, and take their places in the day', async () => {
  const [stay, walk, early] = await write(addItems, tripId, [
    itemFields(STAY),
    itemFields({ title: 'Walk' }),
    itemFields({ title: 'Run', startTime: '06:00' }),
    itemFields({ title: 'Lunch', startTime: '13:00', dayDate: '2030-06-29' }),
  ]);
  await write(moveItems, tripId, [walk, stay, early], '2030-06-29');
  expect(await read(listItems)).toMatchObject([
    { title: 'Run', position: 0 },
    { title: 'Lunch', position: 1 },
    { title: 'Walk', endDay: null },
    { title: 'Hotel', dayDate: '2030-06-29', endDay: '2030-07-03' },
  ]);
  await expect(write(moveItems, tripId, [stay], null)).rejects.toMatchObject({ fault: 'invalid' });
});

test('a read of some days has the stays that reach into them, and nothing else', async () => {
  const on = (title, dayDate) => itemFields({ title, dayDate });
  await write(addItems, tripId, [
    itemFields(STAY),
    on('Before', '2030-06-06'),
    on('Within', '2030-06-08'),
    on('After', '2030-06-10'),
    on('Idea', null),
  ]);
  for (const query of [listItemsDuring, listOutlinesDuring]) {
    expect(titlesOf(await read(query, dates('2030-06-07', '2030-06-09')))).toEqual([
      'Hotel',
      'Within',
    ]);
    expect(titlesOf(await read(query, dates('2030-06-08', '2030-06-09')))).toEqual(['Within']);
  }
  const last = await read(listLastItems, dates('2030-06-08', '2030-06-09'), TRIP.startDate);
  expect(titlesOf(last)).toEqual(['Idea', 'Within', 'After']);
  expect(await read(countItemsByDay)).toHaveLength(4);
});

test('what is left behind is unticked, over, and of an earlier day of the trip', async () => {
  const facts = () => read(getItineraryFacts, TRIP, '2030-06-05');
  expect(await facts()).toEqual({ hasPlans: false, hasUnscheduled: false, hasLeftBehind: false });
  const [, missed] = await write(addItems, tripId, [
    itemFields(STAY),
    itemFields({ title: 'Missed', dayDate: '2030-06-04' }),
    itemFields({ title: 'Today', dayDate: '2030-06-05' }),
    itemFields({ title: 'Unscheduled', dayDate: '2030-06-01' }),
  ]);
  expect(titlesOf(await read(listLeftBehind, TRIP.startDate, '2030-06-05'))).toEqual(['Missed']);
  expect(await facts()).toEqual({ hasPlans: true, hasUnscheduled: true, hasLeftBehind: true });
  await write(tickItem, missed);
  expect(await facts()).toMatchObject({ hasLeftBehind: false });
});

test.each([
  ['deleted', (id) => [deleteItem, id]],
  ['moved', (id) => [moveItems, tripId, [id], null]],
  ['edited onto another day', (id) => [updateItem, id, itemFields({ title: 'C', dayDate: null })]],
])('an item that was %s returns to its place, though others were added since', async (_, call) => {
  await add('A');
  await add('B');
  const id = await add('C');
  await write(reorderItem, id, 1);
  const { report } = await repository.writeReported(...call(id));
  await add('D');
  await write(reverseWrite, report);
  expect(await titles()).toEqual(['A', 'C', 'B', 'D']);
});
