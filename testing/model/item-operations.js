// The order of a day is told here in the model's own way, and none of the app's ordering is used.
import {
  addItem,
  addItems,
  deleteItem,
  moveItemBack,
  moveItems,
  reorderItem,
  tickItem,
  updateItem,
} from '@/db';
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
} from './choices';

/** A plan stands by its start or, lacking one, by an end on the same day. */
function timeOf({ startTime, endTime, endDay }) {
  if (startTime) return startTime;
  return endDay ? null : endTime;
}

const isLater = (a, b) => Boolean(timeOf(a) && timeOf(b)) && timeOf(a) > timeOf(b);

/** No plan stands ahead of an earlier one. */
const keepsTime = (day) => day.every((a, at) => day.slice(at).every((b) => !isLater(a, b)));

const dayOf = (trip, dayDate) => trip.items.filter((item) => item.dayDate === dayDate);

function setDay(trip, dayDate, day) {
  trip.items = [...trip.items.filter((item) => item.dayDate !== dayDate), ...day];
}

/** A newcomer goes just ahead of the first plan that is later, or else last. */
function arrive(trip, item) {
  const day = dayOf(trip, item.dayDate);
  const at = day.findIndex((each) => isLater(each, item));
  setDay(trip, item.dayDate, day.toSpliced(at < 0 ? day.length : at, 0, item));
}

function someWhen(dice) {
  const dayDate = dice.below(6) === 0 ? null : someDay(dice);
  const endDay = dice.below(4) === 0 ? later(dayDate, 1 + dice.below(3)) : null;
  const startTime = dice.pick([null, null, '08:00', '12:30', '19:45']);
  const ends = ['06:15', '12:30', '21:00'].filter((end) => endDay || end > (startTime ?? ''));
  return { dayDate, startTime, endDay, endTime: dice.pick([null, ...ends]) };
}

/** Duplicating a trip repeats its plans' titles, so a plan is found by its trip's too. */
export const itemId = (idOf, trip, title) => title && idOf(idOf(trip.title) + title);

export function addPlan(world, trip, when) {
  const fields = itemFields({ title: label(world, 'Item'), ...when });
  arrive(trip, { ...fields, done: false, calendarUid: null });
  return fields;
}

export const ITEM_OPERATIONS = {
  addItem: onTrip((world, dice, trip) => {
    const fields = addPlan(world, trip, someWhen(dice));
    return ({ repository }, idOf) => repository.write(addItem, idOf(trip.title), fields);
  }),

  addItems: onTrip((world, dice, trip) => {
    // With those that have no time first, arriving together is the same as arriving in turn.
    const whens = [someWhen(dice), someWhen(dice), someWhen(dice)];
    const untimed = whens.filter((when) => !timeOf(when));
    const fields = [...untimed, ...whens.filter(timeOf)].map((when) => addPlan(world, trip, when));
    return ({ repository }, idOf) => repository.write(addItems, idOf(trip.title), fields);
  }),

  updateItem: onRecord('items', (world, dice, trip, item) => {
    const { dayDate } = item;
    Object.assign(item, someWhen(dice), { note: label(world, 'Note') });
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
    const endDay = item.endDay && later(dayDate, daysFrom(item.dayDate, item.endDay));
    arrive(trip, { ...item, dayDate, endDay });
    return ({ repository }, idOf) =>
      repository.write(moveItems, idOf(trip.title), [itemId(idOf, trip, item.title)], dayDate);
  }),

  moveItemBack: onRecord('items', (world, dice, trip, item) => {
    const dayDate = someDay(dice);
    remove(trip.items, item);
    const endDay = item.endDay && later(dayDate, daysFrom(item.dayDate, item.endDay));
    const moved = { ...item, dayDate, endDay };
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
    const write = ({ repository }, idOf) =>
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
