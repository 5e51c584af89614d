import fc from 'fast-check';

import {
  addBudgetLine,
  addExpense,
  addItem,
  createTrip,
  deleteBudgetLine,
  deleteExpense,
  deleteItem,
  getCategories,
  getSnapshot,
  saveNotes,
  tickItem,
  updateExpense,
  updateItem,
} from '@/db';
import { diceFrom } from '@/testing/model/dice';
import { addTrip, merge, openPhones, send, sharedView } from '@/testing/phones';
import { expenseFields, itemFields, tripFields } from '@/testing/storage';

// Every edit writes a text that no other does, so each can be followed to the end.
const textsIn = (value) => JSON.stringify(value ?? null).match(/edit \d+\./g) ?? [];

async function travel(seed) {
  const dice = diceFrom(seed);
  const phones = await openPhones(3);
  const tripId = await phones[0].write(createTrip, tripFields());
  const files = [await send(phones[0], tripId)];
  for (const phone of phones.slice(1)) await addTrip(phone, files[0]);

  // The texts that no traveller has knowingly given up, and the records that none has chosen to keep.
  const standing = new Set();
  const deleted = new Set();
  const kept = new Set();
  let edits = 0;
  let questions = 0;
  const giveUp = (value) => textsIn(value).forEach((text) => standing.delete(text));
  function newText(replacing) {
    giveUp(replacing);
    standing.add(`edit ${++edits}.`);
    return `edit ${edits}.`;
  }
  function remove(phone, operation, record) {
    giveUp(record);
    deleted.add(record.id);
    return phone.write(operation, record.id);
  }
  function answer({ fields, mine, theirs }) {
    questions += 1;
    const side = dice.pick(['mine', 'theirs']);
    const [won, lost] = side === 'mine' ? [mine, theirs] : [theirs, mine];
    giveUp(fields.length > 0 ? fields.map((field) => lost[field]) : lost);
    if (fields.length === 0 && won) kept.add(won.id);
    return side;
  }

  const when = () => ({
    dayDate: dice.pick(['2030-06-03', '2030-06-04']),
    startTime: dice.pick([null, '09:00', '15:00']),
  });
  async function act(phone) {
    const here = await phone.read(getSnapshot, [tripId]);
    const [item, cost] = [dice.pick(here.items), dice.pick(here.expenses)];
    const category = dice.pick(await phone.read(getCategories));
    const [line] = here.budgetLines;
    const wrongClock = new Date(dice.below(2 ** 30) * 2000).toISOString();
    const exchange = () => merge(phone, dice.pick(files.slice(-6)), answer);
    const sendOne = async () =>
      files.push(await send(phone, tripId, { expenses: dice.below(3) > 0, savedAt: wrongClock }));
    await dice.pick([
      () => phone.write(addItem, tripId, itemFields({ title: newText(), ...when() })),
      () => item && phone.write(updateItem, item.id, { ...item, title: newText(item.title) }),
      () => item && phone.write(updateItem, item.id, { ...item, note: newText(item.note) }),
      () => item && phone.write(updateItem, item.id, { ...item, ...when() }),
      () => item && phone.write(tickItem, item.id),
      () => item && dice.below(2) && remove(phone, deleteItem, item),
      () =>
        phone.write(
          addExpense,
          tripId,
          expenseFields(category.id, { description: newText(), itemId: item?.id ?? null }),
        ),
      () =>
        cost &&
        phone.write(updateExpense, cost.id, {
          ...cost,
          amountMinor: 1 + dice.below(999),
          categoryId: category.id,
          description: newText(cost.description),
        }),
      () => cost && dice.below(2) && remove(phone, deleteExpense, cost),
      () => phone.write(saveNotes, tripId, newText(here.trips[0].notes)),
      () =>
        line
          ? phone.write(deleteBudgetLine, line.id)
          : phone.write(addBudgetLine, tripId, { currency: 'EUR', amountMinor: 1 + dice.below(3) }),
      () => merge(phone, dice.pick(files), answer),
      ...Array(3).fill(sendOne),
      ...Array(4).fill(exchange),
    ])();
  }
  for (let turn = 0; turn < 120; turn++) await act(dice.pick(phones));

  const [first, ...others] = phones;
  for (const phone of others) await merge(first, await send(phone, tripId), answer);
  const last = await send(first, tripId);
  const view = await sharedView(first, tripId);
  for (const phone of others) {
    expect((await merge(phone, last)).conflicts).toEqual([]);
    expect(await merge(phone, dice.pick(files))).toMatchObject({ conflicts: [], changes: 0 });
    expect(await sharedView(phone, tripId)).toEqual(view);
  }
  expect(textsIn(view)).toEqual(expect.arrayContaining([...standing]));
  const ids = [...view.items, ...view.expenses].map(({ id }) => id);
  expect(ids.filter((id) => deleted.has(id) && !kept.has(id))).toEqual([]);
  return questions;
}

test('three phones that swap files in any order converge, and lose no edit unasked', async () => {
  let questions = 0;
  await fc.assert(
    fc.asyncProperty(fc.nat(), async (seed) => void (questions += await travel(seed))),
    { seed: 27, numRuns: Number(process.env.RUNS ?? 12), endOnFailure: true },
  );
  expect(questions).toBeGreaterThan(20);
}, 180_000);
