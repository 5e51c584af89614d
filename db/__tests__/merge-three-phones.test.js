import fc from 'fast-check';

import {
  addBudgetLine,
  addCompanion,
  addExpense,
  addItem,
  addPayment,
  createTrip,
  deleteBudgetLine,
  deleteExpense,
  deleteItem,
  deletePayment,
  getBalances,
  getCategories,
  getSnapshot,
  previewRemoval,
  removeCompanion,
  saveNotes,
  tickItem,
  updateCompanion,
  updateExpense,
  updateItem,
  updatePayment,
} from '@/db';
import { sharedEqually } from '@/libs/balances/shares';
import { diceFrom } from '@/testing/model/dice';
import { addTrip, merge, openPhones, send, sharedView } from '@/testing/phones';
import { expenseFields, itemFields, tripFields } from '@/testing/storage';

// Every edit writes a text that no other does, so each can be followed to the end.
const textsIn = (value) => JSON.stringify(value ?? null).match(/edit \d+\./g) ?? [];

const NAMES = ['Ana', 'Ben', 'Cy', 'Dee', 'Eli'];

/** An amount that is not shared, shared equally or shared by typed amounts, and may have a refund. */
function someCost(dice, companions) {
  const sharers = companions.filter(() => dice.below(3) > 0).map(({ id }) => id);
  const typed = sharers.map((companionId) => ({ companionId, amountMinor: 1 + dice.below(999) }));
  const amountMinor = typed.reduce((sum, share) => sum + share.amountMinor, 0) || 500;
  const paidBy = dice.pick(companions)?.id;
  const sharings = [sharedEqually(paidBy, sharers), { paidBy, shares: typed }];
  return {
    amountMinor,
    currency: dice.pick(['EUR', 'IDR']),
    refundedMinor: dice.pick([0, dice.below(amountMinor)]),
    ...(sharers.length > 0 ? dice.pick(sharings) : { paidBy: null, shares: null }),
  };
}

function somePayment(dice, companions) {
  const from = dice.pick(companions);
  const to = dice.pick(companions.filter((each) => each !== from));
  const amount = { amountMinor: 1 + dice.below(999), currency: dice.pick(['EUR', 'IDR']) };
  return to && { ...amount, fromId: from.id, toId: to.id, date: '2030-06-04' };
}

async function balancesOn(phone, tripId) {
  return (await phone.read(getBalances, tripId)).map(({ currency, balances, debts }) => ({
    currency,
    total: Number([...balances.values()].reduce((sum, minor) => sum + minor)),
    balances: Object.fromEntries([...balances].map(([id, minor]) => [id, Number(minor)])),
    debts: debts.map((debt) => Object.values(debt).join()),
  }));
}

async function travel(seed) {
  const dice = diceFrom(seed);
  const phones = await openPhones(3);
  const tripId = await phones[0].write(createTrip, tripFields());
  for (const name of NAMES.slice(0, 2)) await phones[0].write(addCompanion, tripId, { name });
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
    const { companions } = here;
    const [companion, payment] = [dice.pick(companions), dice.pick(here.payments)];
    const name = dice.pick(NAMES.filter((each) => !companions.some((it) => it.name === each)));
    const handed = somePayment(dice, companions);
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
          expenseFields(category.id, {
            ...someCost(dice, companions),
            description: newText(),
            itemId: item?.id ?? null,
          }),
        ),
      () =>
        cost &&
        phone.write(updateExpense, cost.id, {
          ...cost,
          ...someCost(dice, companions),
          categoryId: category.id,
          description: newText(cost.description),
        }),
      () => cost && dice.below(2) && remove(phone, deleteExpense, cost),
      () => phone.write(saveNotes, tripId, newText(here.trips[0].notes)),
      () =>
        line
          ? phone.write(deleteBudgetLine, line.id)
          : phone.write(addBudgetLine, tripId, { currency: 'EUR', amountMinor: 1 + dice.below(3) }),
      () => name && phone.write(addCompanion, tripId, { name, isMe: dice.below(2) === 0 }),
      () =>
        companion &&
        name &&
        !dice.below(3) &&
        phone.write(updateCompanion, companion.id, { ...companion, name }),
      async () =>
        companion &&
        (await phone.read(previewRemoval, companion.id)) &&
        phone.write(removeCompanion, companion.id),
      () => handed && phone.write(addPayment, tripId, handed),
      () =>
        payment &&
        (dice.below(2)
          ? phone.write(updatePayment, payment.id, handed)
          : remove(phone, deletePayment, payment)),
      () => merge(phone, dice.pick(files), answer),
      ...Array(4).fill(sendOne),
      ...Array(5).fill(exchange),
    ])();
  }
  for (let turn = 0; turn < 150; turn++) await act(dice.pick(phones));

  const [first, ...others] = phones;
  for (const phone of others) await merge(first, await send(phone, tripId), answer);
  const last = await send(first, tripId);
  const view = await sharedView(first, tripId);
  const balances = await balancesOn(first, tripId);
  expect(balances.filter(({ total }) => total !== 0)).toEqual([]);
  for (const phone of others) {
    expect((await merge(phone, last)).conflicts).toEqual([]);
    expect(await merge(phone, dice.pick(files))).toMatchObject({ conflicts: [], changes: 0 });
    expect(await sharedView(phone, tripId)).toEqual(view);
    expect(await balancesOn(phone, tripId)).toEqual(balances);
  }
  expect(textsIn(view)).toEqual(expect.arrayContaining([...standing]));
  const ids = [...view.items, ...view.expenses, ...view.payments].map(({ id }) => id);
  expect(ids.filter((id) => deleted.has(id) && !kept.has(id))).toEqual([]);
  return { questions, debts: balances.flatMap(({ debts }) => debts).length };
}

test('three phones that swap files in any order end with one trip and one set of balances, and lose no edit unasked', async () => {
  const trips = [];
  await fc.assert(
    fc.asyncProperty(fc.nat(), async (seed) => void trips.push(await travel(seed))),
    { seed: 27, numRuns: Number(process.env.RUNS ?? 12), endOnFailure: true },
  );
  for (const counted of ['questions', 'debts']) {
    expect(trips.reduce((sum, trip) => sum + trip[counted], 0)).toBeGreaterThan(20);
  }
});
