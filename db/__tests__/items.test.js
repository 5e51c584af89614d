import { addItem, createTrip, listItems, reorderItem, tickItem, updateItem } from '@/db';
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
