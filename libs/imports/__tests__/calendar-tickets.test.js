import { addItem, createTrip, getTrip, importPlans, listItems, tickItem, updateItem } from '@/db';
import { writeCalendar } from '@/libs/exports/calendar-file';
import { matchPlans } from '@/libs/imports/match-plans';
import { finish } from '@/libs/steps';
import { calendarOf, readIcs, TRIP } from '@/testing/calendars';
import { itemFields, openTestStorage, tripFields } from '@/testing/storage';

const ticket = (changes) =>
  Object.entries({
    UID: 'booking-1',
    SUMMARY: 'Porto to Vigo',
    DTSTART: '20270302T080000Z',
    DESCRIPTION: 'Seat 12A',
    ...changes,
  }).map((line) => line.join(':'));

async function tripWith(...events) {
  const { repository, writeUndoably } = await openTestStorage();
  const { read, write } = repository;
  const tripId = await write(createTrip, tripFields(TRIP));
  const plans = () => read(listItems, tripId);
  const match = async (file, options) => matchPlans(readIcs(file, options).plans, await plans());
  async function accept(file) {
    const matches = await match(file);
    const added = readIcs(file).plans.filter((_, at) => matches[at].kind === 'new');
    const updated = matches.flatMap(({ update }) => update ?? []);
    return writeUndoably(
      importPlans,
      tripId,
      { added, updated, widenTo: null },
      async () => undefined,
    );
  }
  async function edit(changes) {
    const [first] = await plans();
    await write(updateItem, first.id, { ...first, ...changes });
  }
  const kinds = async (...args) => (await match(...args)).map(({ kind }) => kind);
  if (events.length > 0) await accept(calendarOf(...events));
  return { write, tripId, plans, match, kinds, accept, edit };
}

test.each(['booking-1', 'a|b#c.d', 'x'.repeat(900)])(
  'a ticket is known after a rename, a move and a change of zone (%#)',
  async (UID) => {
    const { kinds, edit, plans } = await tripWith(ticket({ UID }));
    await edit({ title: 'Our train', dayDate: '2027-03-05', note: null });
    expect(await kinds(calendarOf(ticket({ UID })), { start: 'Asia/Tokyo' })).toEqual(['known']);
    expect(await kinds(calendarOf(ticket({ UID: `${UID}2` })))).toEqual(['new']);
    expect((await plans())[0].calendarUid.length).toBeLessThanOrEqual(300);
  },
);

test('a reissue changes only what the ticket changed, and one undo takes it back', async () => {
  const { write, plans, match, kinds, accept, edit } = await tripWith(ticket());
  await edit({ title: 'Our train', note: 'Seat 12A\nBring snacks' });
  await write(tickItem, (await plans())[0].id, true);
  const before = await plans();
  const reissued = calendarOf(
    ticket({ SEQUENCE: 1, DTSTART: '20270303T093000Z', DESCRIPTION: 'Seat 3C' }),
  );
  expect(await match(reissued)).toMatchObject([
    { changed: ['when', 'note'], confidence: 'certain' },
  ]);

  const { undo } = await accept(reissued);
  expect(await plans()).toMatchObject([
    {
      id: before[0].id,
      title: 'Our train',
      dayDate: '2027-03-03',
      startTime: '09:30',
      note: 'Seat 3C\nBring snacks',
      done: true,
    },
  ]);
  expect([await kinds(reissued), await kinds(calendarOf(ticket()))]).toEqual([
    ['known'],
    ['known'],
  ]);
  await undo();
  expect(await plans()).toEqual(before);
});

test.each(['My own words', 'mine '.repeat(399).trim()])(
  'a reissue keeps a note that was rewritten (%#)',
  async (note) => {
    const { plans, accept, edit } = await tripWith(ticket());
    await edit({ note });
    await accept(calendarOf(ticket({ DESCRIPTION: 'Seat 3C by the window' })));
    expect((await plans())[0].note).toMatch(new RegExp(`^Seat.*\n${note}$`));
  },
);

test('the legs of a booking that share a UID stay apart', async () => {
  const back = { SUMMARY: 'Vigo to Porto', DTSTART: '20270302T180000Z' };
  const { match, kinds, accept, plans } = await tripWith(ticket());
  expect(await match(calendarOf(ticket(back)))).toMatchObject([{ confidence: 'unlikely' }]);
  expect(await kinds(calendarOf(ticket(), ticket(back)))).toEqual(['known', 'new']);
  await accept(calendarOf(ticket(), ticket(back)));
  await accept(calendarOf(ticket({ ...back, DTSTART: '20270302T070000Z' })));
  expect((await plans()).map(({ title, startTime }) => `${startTime} ${title}`)).toEqual([
    '07:00 Vigo to Porto',
    '08:00 Porto to Vigo',
  ]);
});

test('each repeat is known by its own day, also once it has been moved', async () => {
  const series = (count) =>
    ticket({ DTSTART: null, RRULE: `FREQ=DAILY;COUNT=${count}` }).map((line) =>
      line.replace(/^DTSTART.*/, 'DTSTART;TZID=Asia/Tokyo:20270302T070000'),
    );
  const { match, kinds, edit } = await tripWith(series(3));
  await edit({ title: 'First class' });
  expect(await kinds(calendarOf(series(4)))).toEqual(['known', 'known', 'known', 'new']);
  const moved = ticket({
    'RECURRENCE-ID': '20270302T220000Z',
    DTSTART: '20270309T100000',
    SEQUENCE: 1,
  });
  expect(await match(calendarOf(moved, series(3)))).toMatchObject([
    { kind: 'known' },
    { kind: 'known' },
    { stored: { dayDate: '2027-03-03' }, update: { dayDate: '2027-03-09' } },
  ]);
});

test('an exported file is known by its plans’ ids, and updates them only if a calendar has edited it', async () => {
  const { write, tripId, plans, match, kinds, edit } = await tripWith();
  await write(addItem, tripId, itemFields({ dayDate: '2027-03-02', startTime: '09:00' }));
  const file = finish(writeCalendar(await plans(), new Date(0), String));
  await edit({ title: 'Tram 12' });
  expect(await kinds(file)).toEqual(['known']);
  const edited = file.replace('T090000', 'T100000\r\nSEQUENCE:1').replace('Tram 28', 'Tram 12');
  expect(await match(edited)).toMatchObject([
    { changed: ['when'], update: { startTime: '10:00' } },
  ]);
});

test('without a UID, each plan of the trip answers for one equal event', async () => {
  const event = ticket({ UID: '' });
  const { kinds } = await tripWith(event);
  expect(await kinds(calendarOf(event, event))).toEqual(['known', 'new']);
});

test('plans and the widening of the trip are undone together', async () => {
  const { repository, writeUndoably } = await openTestStorage();
  const tripId = await repository.write(createTrip, tripFields());
  const contents = async () => [
    await repository.read(getTrip, tripId),
    await repository.read(listItems, tripId),
  ];
  const before = await contents();
  const widenTo = { startDate: '2030-06-01', endDate: '2030-06-06' };
  const plans = { added: [itemFields({ dayDate: '2030-06-01' })], updated: [], widenTo };
  const { undo } = await writeUndoably(importPlans, tripId, plans, async () => undefined);
  expect(await contents()).toMatchObject([widenTo, [{ dayDate: '2030-06-01' }]]);
  await undo();
  expect(await contents()).toEqual(before);
});
