import { QueryObserver } from '@tanstack/react-query';

import {
  countExpenses,
  createTrip,
  getBalances,
  getCategories,
  getDatedTotals,
  getExpensePage,
  getFilteredTotals,
  getItineraryFacts,
  getLedger,
  getNotes,
  getSettings,
  getSnapshot,
  getTripWithoutNotes,
  listAttachments,
  listCompanions,
  listEarlierCopies,
  listItems,
  listLargestExpenses,
  listLatestExpenses,
  listLinkablePlans,
  listTrips,
  searchTrip,
  updateCategory,
  updateTrip,
} from '@/db';
import { createCache, keepCacheCurrent } from '@/hooks/cache';
import { readOptions, tripReadOptions } from '@/hooks/use-read';
import { randomSteps, takeStep } from '@/testing/model/steps';
import { newWorld } from '@/testing/model/world';
import { addSample } from '@/testing/sample';
import { openTestStorage, tripFields } from '@/testing/storage';

const TODAY = '2030-06-04';
const DATES = { startDate: '2030-06-03', endDate: '2030-06-06' };

const APP_READS = { listTrips, getCategories, getSettings, listEarlierCopies };
const TRIP_READS = [
  [getTripWithoutNotes],
  [getNotes],
  [listItems],
  [getItineraryFacts, DATES, TODAY],
  [listLinkablePlans],
  [getLedger, TODAY],
  [getDatedTotals, 'EUR'],
  [getExpensePage, {}, 0],
  [getFilteredTotals, {}],
  [countExpenses],
  [listLatestExpenses],
  [listLargestExpenses, 'EUR', 5],
  [searchTrip, { text: 'planted', locale: 'en-GB', limit: 20 }],
  [listAttachments, null, null],
  [listCompanions],
  [getBalances],
];

let storage, repository, cache;

async function open(options) {
  storage = await openTestStorage(options);
  ({ repository } = storage);
  cache = createCache();
  keepCacheCurrent(cache, repository);
}
afterEach(() => cache.clear());

/** Subscribes to a read, as a screen does, and returns the call that gives what it shows. */
function watch(options) {
  const observer = new QueryObserver(cache, { ...options, gcTime: Infinity });
  observer.subscribe(() => undefined);
  return () => observer.getCurrentResult().data;
}

const settled = (options) => cache.fetchQuery(options).catch(() => undefined);

test('after any write of the model, every read on screen equals a fresh one', async () => {
  await open({ premium: false });
  const watched = new Map();
  async function show(name, options) {
    if (watched.has(name)) return;
    watched.set(name, { options, shown: watch(options) });
    await settled(options);
  }

  const steps = randomSteps(newWorld(), 24);
  for (let count = 0; count < 250; count++) {
    const step = steps.next().value;
    await takeStep(storage, step);
    const { trips } = await repository.read(getSnapshot);
    for (const [name, { options, shown }] of watched) {
      if (options.meta.tripId && !trips.some(({ id }) => id === options.meta.tripId)) continue;
      expect([step.name, name, shown()]).toEqual([step.name, name, await options.queryFn()]);
    }
    for (const [name, query] of Object.entries(APP_READS)) {
      await show(name, readOptions(repository, query, []));
    }
    for (const { id } of trips.slice(0, 2)) {
      for (const [query, ...args] of TRIP_READS) {
        await show(`${query.name} ${id}`, tripReadOptions(repository, query, id, ...args));
      }
    }
  }
});

test('renaming a category refreshes a trip’s reads, and another trip’s edit does not', async () => {
  await open();
  const { lisbon, sofia } = await addSample(storage);
  const options = tripReadOptions(repository, listLatestExpenses, lisbon);
  const shown = watch(options);
  await settled(options);
  const [lodging] = await repository.read(getCategories);
  await repository.write(updateCategory, lodging.id, { name: 'Hotels', icon: 'home' });
  expect(shown()[0].category.name).toBe('Hotels');

  const trip = tripReadOptions(repository, getTripWithoutNotes, lisbon);
  watch(trip);
  await settled(trip);
  await repository.write(updateTrip, sofia, { title: 'Varna' });
  expect(cache.getQueryState(trip.queryKey).dataUpdateCount).toBe(1);
});

test('a write does not wait for a hidden screen’s read, which is refetched all the same', async () => {
  await open();
  const { lisbon } = await addSample(storage);
  const options = tripReadOptions(repository, getTripWithoutNotes, lisbon);
  let delivered, deliver;
  const queryFn = () => Promise.resolve(delivered).then(options.queryFn);
  const hidden = watch({ ...options, queryFn, meta: { ...options.meta, isHidden: () => true } });
  await settled({ ...options, queryFn });

  delivered = new Promise((resolve) => (deliver = resolve));
  await repository.write(updateTrip, lisbon, { title: 'Porto' });
  deliver();
  await cache.getQueryCache().find(options).promise;
  expect(hidden().title).toBe('Porto');

  const shown = watch(options);
  await repository.write(updateTrip, lisbon, { title: 'Faro' });
  expect(shown().title).toBe('Faro');
});

test('a first read that started before a write does not keep its old answer', async () => {
  await open();
  const options = readOptions(repository, listTrips, []);
  let deliver;
  const delivered = new Promise((resolve) => (deliver = resolve));
  const slowOnce = jest
    .fn(options.queryFn)
    .mockImplementationOnce(() => options.queryFn().then((trips) => delivered.then(() => trips)));
  const shown = watch({ ...options, queryFn: slowOnce });

  repository.onWrite(deliver);
  await repository.write(createTrip, tripFields());
  expect(shown()).toMatchObject([{ title: 'Lisbon' }]);
});
