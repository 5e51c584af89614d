// The order of a day is told here in the model's own way, and none of the app's ordering is used.
import {
  addItem,
  addItems,
  deleteItem,
  insertDayAfter,
  moveDayPlans,
  moveItemBack,
  moveItems,
  reorderItem,
  swapDays,
  tickItem,
  updateItem,
} from '@/db';
import type { Day } from '@/libs/days/days';
import type { ItemFields } from '@/libs/records';
import { itemFields } from '@/testing/storage';

import {
  daysFrom,
  deleteUndoably,
  label,
  later,
  onRecord,
  onTrip,
  refused,
  remove,
  someDay,
  type Operation,
  type Write,
} from './choices';
import type { Dice } from './dice';
import type { IdFinder, ModelTrip, World } from './world';

type Plan = ModelTrip['items'][number];
type When = Pick<ItemFields, 'dayDate' | 'startTime' | 'endDay' | 'endTime'>;

/** A plan stands by its start or, lacking one, by an end on the same day. */
function timeOf({ startTime, endTime, endDay }: When) {
  if (startTime) return startTime;
  return endDay ? null : endTime;
}

const isLater = (a: When, b: When) => Boolean(timeOf(a) && timeOf(b)) && timeOf(a)! > timeOf(b)!;

/** No plan stands ahead of an earlier one. */
const keepsTime = (day: Plan[]) => day.every((a, at) => day.slice(at).every((b) => !isLater(a, b)));

const dayOf = (trip: ModelTrip, dayDate: Day | null) =>
  trip.items.filter((item) => item.dayDate === dayDate);

function setDay(trip: ModelTrip, dayDate: Day | null, day: Plan[]) {
  trip.items = [...trip.items.filter((item) => item.dayDate !== dayDate), ...day];
}

/** A newcomer goes just ahead of the first plan that is later, or else last. */
function arrive(trip: ModelTrip, item: Plan) {
  const day = dayOf(trip, item.dayDate);
  const at = day.findIndex((each) => isLater(each, item));
  setDay(trip, item.dayDate, day.toSpliced(at < 0 ? day.length : at, 0, item));
}

function someWhen(dice: Dice): When {
  const dayDate = dice.below(6) === 0 ? null : someDay(dice);
  const endDay = dice.below(4) === 0 ? later(dayDate, 1 + dice.below(3)) : null;
  const startTime = dice.pick([null, null, '08:00', '12:30', '19:45']) ?? null;
  const ends = ['06:15', '12:30', '21:00'].filter((end) => endDay || end > (startTime ?? ''));
  return { dayDate, startTime, endDay, endTime: dice.pick([null, ...ends]) ?? null };
}

/** Duplicating a trip repeats its plans' titles, so a plan is found by its trip's too. */
export const itemId = (idOf: IdFinder, trip: ModelTrip, title: string) =>
  (title && idOf(idOf(trip.title) + title))!;

export function addPlan(world: World, trip: ModelTrip, when: When) {
  const fields = itemFields({ title: label(world, 'Item'), ...when });
  arrive(trip, { ...fields, done: false, calendarUid: null });
  return fields;
}

/** A cost over exactly a plan's days goes with them. */
function follow(trip: ModelTrip, was: Plan, { dayDate, endDay }: Pick<When, 'dayDate' | 'endDay'>) {
  for (const cost of trip.expenses) {
    const matches =
      cost.item === was.title && cost.date === was.dayDate && cost.lastDay === was.endDay;
    if (matches && was.endDay && dayDate) Object.assign(cost, { date: dayDate, lastDay: endDay });
  }
}

function shift(trip: ModelTrip, item: Plan, days: number): Plan {
  const moved = { ...item, dayDate: later(item.dayDate, days), endDay: later(item.endDay, days) };
  follow(trip, item, moved);
  return moved;
}

/** The model's titles suggest no kind, so only its length holds a plan in place. */
const isLong = ({ dayDate, endDay }: Plan) => Boolean(endDay) && daysFrom(dayDate!, endDay!) > 1;
/** After every cost, so that none moves merely because it is still to come. */
const TODAY = '2999-01-01';

function someTripDay(dice: Dice, { startDate, endDate }: ModelTrip): Day {
  return later(startDate, dice.below(Math.min(3, daysFrom(startDate, endDate) + 1)))!;
}

function moveDay(trip: ModelTrip, plans: Plan[], to: Day) {
  const leaving = plans.filter((each) => !isLong(each));
  for (const item of leaving) remove(trip.items, item);
  const moved = leaving.map((item) => shift(trip, item, daysFrom(item.dayDate!, to)));
  // An untimed plan stays behind the latest time that it came after.
  let latest = '';
  const keyed = [...dayOf(trip, to), ...moved].map((item) => {
    const time = timeOf(item) ?? latest;
    if (time > latest) latest = time;
    return { item, time };
  });
  setDay(
    trip,
    to,
    keyed.sort((a, b) => a.time.localeCompare(b.time)).map(({ item }) => item),
  );
}

export const ITEM_OPERATIONS: Record<string, Operation> = {
  moveDayPlans: onTrip((world, dice, trip) => {
    const [from, to] = [someTripDay(dice, trip), someTripDay(dice, trip)];
    if (from !== to) moveDay(trip, dayOf(trip, from), to);
    return ({ repository }, idOf) =>
      repository.write(moveDayPlans, idOf(trip.title)!, from, to, TODAY);
  }),

  swapDays: onTrip((world, dice, trip) => {
    const [first, second] = [someTripDay(dice, trip), someTripDay(dice, trip)];
    const coming = dayOf(trip, second);
    if (first !== second) {
      moveDay(trip, dayOf(trip, first), second);
      moveDay(trip, coming, first);
    }
    return ({ repository }, idOf) =>
      repository.write(swapDays, idOf(trip.title)!, first, second, TODAY);
  }),

  insertDayAfter: onTrip((world, dice, trip) => {
    const day = someTripDay(dice, trip);
    const host = trip.destinations.findLast(
      ({ startDate, endDate }) => startDate && startDate <= day && day <= endDate!,
    );
    const after = (date: Day | null) => (date && date > day ? later(date, 1) : date);
    trip.endDate = later(trip.endDate, 1)!;
    trip.destinations = trip.destinations.map((each) => ({
      ...each,
      startDate: after(each.startDate),
      endDate: each === host ? later(each.endDate, 1) : after(each.endDate),
    }));
    trip.items = trip.items.map((item) => {
      if (item.dayDate && item.dayDate > day) return shift(trip, item, 1);
      const grown = isLong(item) ? { ...item, endDay: after(item.endDay) } : item;
      follow(trip, item, grown);
      return grown;
    });
    return ({ repository }, idOf) =>
      repository.write(insertDayAfter, idOf(trip.title)!, day, TODAY);
  }),

  addItem: onTrip((world, dice, trip) => {
    const fields = addPlan(world, trip, someWhen(dice));
    return ({ repository }, idOf) => repository.write(addItem, idOf(trip.title)!, fields);
  }),

  addItems: onTrip((world, dice, trip) => {
    // With those that have no time first, arriving together is the same as arriving in turn.
    const whens = [someWhen(dice), someWhen(dice), someWhen(dice)];
    const untimed = whens.filter((when) => !timeOf(when));
    const fields = [...untimed, ...whens.filter(timeOf)].map((when) => addPlan(world, trip, when));
    return ({ repository }, idOf) => repository.write(addItems, idOf(trip.title)!, fields);
  }),

  updateItem: onRecord('items', (world, dice, trip, item) => {
    const before = { ...item };
    const { dayDate } = item;
    Object.assign(item, someWhen(dice), {
      note: label(world, 'Note'),
      bookingCode: label(world, 'Code'),
    });
    follow(trip, before, item);
    if (item.dayDate !== dayDate || !keepsTime(dayOf(trip, dayDate))) {
      remove(trip.items, item);
      arrive(trip, item);
    }
    return ({ repository }, idOf) =>
      repository.write(updateItem, itemId(idOf, trip, item.title), item);
  }),

  moveItems: onRecord('items', (world, dice, trip, item) => {
    const dayDate = someDay(dice);
    remove(trip.items, item);
    const endDay = item.endDay && later(dayDate, daysFrom(item.dayDate!, item.endDay));
    arrive(trip, { ...item, dayDate, endDay });
    follow(trip, item, { dayDate, endDay });
    return ({ repository }, idOf) =>
      repository.write(moveItems, idOf(trip.title)!, [itemId(idOf, trip, item.title)], dayDate);
  }),

  moveItemBack: onRecord('items', (world, dice, trip, item) => {
    const dayDate = someDay(dice);
    remove(trip.items, item);
    const endDay = item.endDay && later(dayDate, daysFrom(item.dayDate!, item.endDay));
    const moved = { ...item, dayDate, endDay };
    follow(trip, item, moved);
    const position = dice.below(3);
    const day = dayOf(trip, dayDate).toSpliced(position, 0, moved);
    if (keepsTime(day)) setDay(trip, dayDate, day);
    else arrive(trip, moved);
    return ({ repository }, idOf) =>
      repository.write(moveItemBack, itemId(idOf, trip, item.title), dayDate, position);
  }),

  tickItem: onRecord('items', (world, dice, trip, item) => {
    const done = (item.done = !item.done);
    return ({ repository }, idOf) =>
      repository.write(tickItem, itemId(idOf, trip, item.title), done);
  }),

  reorderItem: onRecord('items', (world, dice, trip, item) => {
    const others = dayOf(trip, item.dayDate).filter((each) => each !== item);
    const index = dice.below(others.length + 1);
    const day = others.toSpliced(index, 0, item);
    const write: Write = ({ repository }, idOf) =>
      repository.write(reorderItem, itemId(idOf, trip, item.title), index);
    if (!keepsTime(day)) return refused('invalid', write);
    setDay(trip, item.dayDate, day);
    return write;
  }),

  deleteItem: onRecord('items', (world, dice, trip, item) => {
    remove(trip.items, item);
    for (const expense of trip.expenses) if (expense.item === item.title) expense.item = null;
    return (storage, idOf) => deleteUndoably(storage, deleteItem, itemId(idOf, trip, item.title));
  }),
};
