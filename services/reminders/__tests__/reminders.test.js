import * as Linking from 'expo-linking';
import { Platform } from 'react-native';

import { reminderWords } from '@/components/reminders/reminder-words';
import {
  addItem,
  createTrip,
  deleteItem,
  deleteTrip,
  getTrip,
  listScheduledReminders,
  moveItems,
  saveEntitlement,
  saveReminderTimes,
  updateTrip,
} from '@/db';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';
import * as os from '@/testing/fakes/expo-notifications';
import { failNextWrite, itemFields, openTestStorage, PREMIUM, tripFields } from '@/testing/storage';

jest.mock('expo-notifications', () => require('@/testing/fakes/expo-notifications'));
jest.mock('expo-linking', () => ({ openSettings: jest.fn() }));
jest.mock('@/modules/exact-alarms', () => ({
  exactAlarmsAllowed: () => globalThis.fakeNotifications.exactAlarms,
}));

const { system } = os;
const LISBON = 'Europe/Lisbon';
let repository;
let app;

/** Starts the service with nothing in memory. */
function launch() {
  const shared = { 'react-native': require('react-native'), 'expo-linking': Linking };
  jest.isolateModules(() => {
    for (const [name, module] of Object.entries(shared)) jest.doMock(name, () => module);
    app = require('@/services/reminders');
  });
}

const setClock = (instant) => jest.setSystemTime(new Date(instant));
const WORDS = reminderWords();
const sync = (zone = LISBON, words = WORDS) =>
  app.syncReminders(repository, { zone, uses24Hours: true, words });
const addTrip = (changes) =>
  repository.write(createTrip, tripFields({ nightlyReminder: true, ...changes }));
const pending = () =>
  [...system.pending.values()]
    .sort((a, b) => a.at - b.at)
    .map(({ request, at, alarm }) => ({
      ...request.content,
      id: request.identifier,
      at: new Date(at).toISOString(),
      alarm,
    }));
const times = () => pending().map(({ at }) => at.slice(5, 16));
const shown = () => system.shown.map(({ request }) => request.content);

function passTimeTo(instant) {
  setClock(instant);
  os.deliverDue();
}

async function expectRecordToMatch() {
  const delivered = system.shown.map(({ request }) => request.identifier);
  const recorded = (await repository.read(listScheduledReminders)).filter(
    (row) => !delivered.includes(row.osNotificationId),
  );
  expect(recorded.map((row) => `${row.fireAt} ${row.osNotificationId}`).sort()).toEqual(
    pending()
      .map(({ at, id }) => `${at} ${id}`)
      .sort(),
  );
}

async function expectNone() {
  expect(pending()).toEqual([]);
  await expectRecordToMatch();
}

function setUp(platform) {
  beforeEach(async () => {
    jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'setTimeout', 'queueMicrotask'] });
    setClock('2030-06-02T09:00:00Z');
    jest.replaceProperty(Platform, 'OS', platform);
    os.resetSystem();
    ({ repository } = await openTestStorage());
    launch();
  });

  afterEach(() => {
    jest.useRealTimers();
    expect(system.violations).toEqual([]);
  });
}

describe.each(['ios', 'android'])('on %s', (platform) => {
  setUp(platform);

  test('a plan’s reminder follows a move, names its plan, and goes with it', async () => {
    const tripId = await addTrip({ nightlyReminder: false });
    const flight = itemFields({ title: 'Flight', startTime: '10:00', remindBefore: 120 });
    const itemId = await repository.write(addItem, tripId, flight);
    await sync();
    expect(times()).toEqual(['06-03T07:00']);

    passTimeTo('2030-06-03T07:00:00Z');
    await repository.write(moveItems, tripId, [itemId], '2030-06-04');
    await sync();
    expect(shown()).toMatchObject([{ title: 'Flight', body: 'Departs 10:00', data: { itemId } }]);
    expect(times()).toEqual(['06-04T07:00']);
    await expectRecordToMatch();

    await repository.write(deleteItem, itemId);
    await sync();
    expect([pending(), shown()]).toEqual([[], []]);
  });

  test('acceptance 10: at the nightly time, a notification lists tomorrow’s item titles', async () => {
    system.permission = 'unasked';
    expect(await app.getReminderPermission()).toBe('undecided');
    expect(await app.askReminderPermission(WORDS.channelName)).toBe('granted');
    const id = await addTrip();
    await repository.write(addItem, id, itemFields({ title: 'Dinner', startTime: '19:00' }));
    await repository.write(addItem, id, itemFields({ title: 'Castle', startTime: '10:00' }));
    await repository.write(addItem, id, itemFields({ title: 'Sintra', dayDate: '2030-06-04' }));
    await sync();
    await expectRecordToMatch();

    passTimeTo('2030-06-02T18:59:59Z');
    expect(shown()).toEqual([]);
    passTimeTo('2030-06-02T19:00:00Z');
    expect(shown()).toMatchObject([{ title: 'Tomorrow: Lisbon', body: 'Castle · Dinner' }]);
  });

  test('acceptance 12: with permission denied nothing is scheduled, and settings can be opened', async () => {
    Object.assign(system, { permission: 'unasked', allows: false });
    expect(await app.askReminderPermission(WORDS.channelName)).toBe('denied');
    await addTrip({ startDate: '2030-07-01', endDate: '2030-07-02', weeklyReminder: true });
    await sync();
    await expectNone();

    launch();
    expect(await app.getReminderPermission()).toBe('denied');
    Linking.openSettings.mockResolvedValueOnce();
    expect(await app.openNotificationSettings()).toBe(true);
  });

  test('new wording replaces the text of the pending reminders', async () => {
    await addTrip();
    await sync();
    const before = times();
    await sync(LISBON, { ...WORDS, dayTitle: (_, place) => `Morgen: ${place}` });
    expect(times()).toEqual(before);
    expect(new Set(pending().map(({ title }) => title))).toEqual(new Set(['Morgen: Lisbon']));
  });

  test('settings that cannot be opened are reported', async () => {
    Linking.openSettings.mockRejectedValueOnce(new Error('No activity'));
    expect(await app.openNotificationSettings()).toBe(false);
  });

  test('reminders follow the permission, and a sync never prompts', async () => {
    system.permission = 'unasked';
    await addTrip();
    await sync();
    await expectNone();
    expect(await app.getReminderPermission()).toBe('undecided');

    system.permission = 'granted';
    await sync();
    expect(pending()).toHaveLength(4);
    system.permission = 'refused';
    await sync();
    await expectNone();
    expect(system.prompts).toBe(0);
  });

  test.each(['22:00', '00:30'])(
    'moving the nightly time to %s after it has come does not send it twice',
    async (nightlyTime) => {
      await addTrip({ endDate: '2030-06-04' });
      await sync();
      passTimeTo('2030-06-02T19:05:00Z');
      await sync();
      await repository.write(saveReminderTimes, { ...DEFAULT_REMINDER_TIMES, nightlyTime });
      launch();
      await sync();
      expect(pending().map(({ data }) => data.day)).toEqual(['2030-06-04']);
      expect(shown().map(({ data }) => data.day)).toEqual(['2030-06-03']);
    },
  );

  test('a sync with nothing new neither schedules nor writes', async () => {
    await addTrip();
    await sync();
    system.changes = [];
    const record = jest.spyOn(repository, 'write');
    await sync();
    expect(system.changes).toEqual([]);
    expect(record).not.toHaveBeenCalled();
  });

  test('an edit replaces only the reminder that it changes', async () => {
    const id = await addTrip();
    await sync();
    system.changes = [];
    await repository.write(addItem, id, itemFields({ dayDate: '2030-06-05' }));
    await sync();
    expect(system.changes).toEqual(['schedule']);
    expect(pending()[2].body).toBe('Tram 28');
  });

  test('new reminder times move every reminder', async () => {
    await addTrip({ endDate: '2030-06-04' });
    await sync();
    await repository.write(saveReminderTimes, { ...DEFAULT_REMINDER_TIMES, nightlyTime: '21:30' });
    await sync();
    expect(times()).toEqual(['06-02T20:30', '06-03T20:30']);
    await expectRecordToMatch();
  });

  test('a change of zone keeps the local time, and drops what has passed there', async () => {
    await addTrip({ endDate: '2030-06-04' });
    await sync();
    await sync('America/New_York');
    expect(times()).toEqual(['06-03T00:00', '06-04T00:00']);
    await sync('Pacific/Auckland');
    expect(times()).toEqual(['06-03T08:00']);
    await expectRecordToMatch();
  });

  test('20:00 stays 20:00 when the clocks change', async () => {
    await addTrip({ startDate: '2030-10-27', endDate: '2030-10-28' });
    await sync();
    expect(times()).toEqual(['10-26T19:00', '10-27T20:00']);
  });

  test('setting the phone’s clock forward and back loses nothing', async () => {
    await addTrip();
    await sync();
    const before = pending();
    setClock('2030-06-05T09:00:00Z');
    await sync();
    expect(times()).toEqual(['06-05T19:00']);
    setClock('2030-06-02T09:00:00Z');
    await sync();
    expect(pending()).toEqual(before);
  });

  test('three 90-day trips share the soonest 60, which are topped up as they fire', async () => {
    for (const title of ['A', 'B', 'C']) await addTrip({ title, endDate: '2030-08-31' });
    await sync();
    expect(pending()).toHaveLength(60);
    expect(times().at(-1)).toBe('06-21T19:00');

    passTimeTo('2030-06-12T09:00:00Z');
    await sync();
    expect(pending()).toHaveLength(60);
    expect(times().at(-1)).toBe('07-01T19:00');
    await expectRecordToMatch();
  });

  test('a full list is replaced by another without passing the system’s limit', async () => {
    const id = await addTrip({ endDate: '2030-08-31' });
    await sync();
    await repository.write(updateTrip, id, { startDate: '2031-06-03', endDate: '2031-08-31' });
    await sync();
    expect(pending().filter(({ at }) => at.startsWith('2031'))).toHaveLength(60);
  });

  test('reminders run past the cached expiry, stop at a lapse and come back on renewal', async () => {
    await repository.write(saveEntitlement, { ...PREMIUM, expiresAt: '2030-06-03T00:00:00.000Z' });
    const id = await addTrip();
    await sync();
    expect(pending()).toHaveLength(4);

    passTimeTo('2030-06-03T09:00:00Z');
    await sync();
    await expectNone();
    expect((await repository.read(getTrip, id)).nightlyReminder).toBe(true);

    await repository.write(saveEntitlement, PREMIUM);
    await sync();
    expect(pending()).toHaveLength(3);
    await repository.write(saveEntitlement, NO_ENTITLEMENT);
    await sync();
    await expectNone();
  });

  test('a reminder that the system refuses leaves the rest set, and no outdated text', async () => {
    const id = await addTrip();
    await sync();
    const refused = pending()[1].id;
    system.beforeChange = (call, identifier) => {
      if (call === 'schedule' && identifier === refused) throw new Error('Refused');
    };
    await repository.write(updateTrip, id, { title: 'Porto' });
    await sync();
    expect(pending().map(({ title }) => title)).toEqual(Array(3).fill('Tomorrow: Porto'));
    await expectRecordToMatch();

    system.beforeChange = null;
    await sync();
    expect(pending()).toHaveLength(4);
  });

  test.each([0, 1, 2, 3, 4, 5])(
    'a crash after %i changes leaves no duplicate or stray',
    async (count) => {
      const id = await addTrip();
      await sync();
      await repository.write(updateTrip, id, {
        title: 'Porto',
        startDate: '2030-06-05',
        endDate: '2030-06-08',
      });
      system.changes = [];
      await new Promise((crashed) => {
        system.beforeChange = () => system.changes.length === count && new Promise(() => crashed());
        sync();
      });

      system.beforeChange = null;
      launch();
      await sync();
      expect(times()).toEqual(['06-04T19:00', '06-05T19:00', '06-06T19:00', '06-07T19:00']);
      expect(pending().map(({ title }) => title)).toEqual(Array(4).fill('Tomorrow: Porto'));
      await expectRecordToMatch();
    },
  );

  test('a failed write does not reject, and the next sync records what is pending', async () => {
    await addTrip();
    failNextWrite();
    await sync();
    expect(await repository.read(listScheduledReminders)).toEqual([]);
    await sync();
    expect(pending()).toHaveLength(4);
    await expectRecordToMatch();
  });

  test('a database that cannot be read cancels nothing', async () => {
    await addTrip();
    await sync();
    await repository.close();
    await sync();
    expect(pending()).toHaveLength(4);
  });

  test('calls made during a sync share one more run, with the latest data and zone', async () => {
    const id = await addTrip({ endDate: '2030-06-03' });
    const runs = jest.spyOn(repository, 'read');
    let later;
    system.beforeChange = async () => {
      system.beforeChange = null;
      await repository.write(updateTrip, id, { title: 'Porto' });
      later = [sync(), sync(), sync('Europe/Athens')];
    };
    await sync();
    await later[0];
    expect(runs.mock.calls.filter(([{ name }]) => name === 'listRemindedTrips')).toHaveLength(2);
    expect(pending()).toMatchObject([{ title: 'Tomorrow: Porto', at: '2030-06-02T17:00:00.000Z' }]);
    await expectRecordToMatch();
  });

  test('a reminder whose moment passes during the sync is not scheduled', async () => {
    await addTrip({ endDate: '2030-06-03' });
    const { read } = repository;
    jest.spyOn(repository, 'read').mockImplementation((query, ...args) => {
      if (query.name === 'getSettings') setClock('2030-06-02T19:00:01Z');
      return read(query, ...args);
    });
    await sync();
    await expectNone();
  });

  test('deleting a trip removes its reminders, delivered ones too, and no others', async () => {
    const id = await addTrip();
    await addTrip({ title: 'Porto' });
    await sync();
    passTimeTo('2030-06-02T19:00:00Z');
    await repository.write(deleteTrip, id);
    await sync();
    expect([...shown(), ...pending()].map(({ title }) => title)).toEqual(
      Array(4).fill('Tomorrow: Porto'),
    );
  });

  test('a tap opens the trip at the day of the plans, and a countdown at no day', async () => {
    const tripId = await addTrip({ weeklyReminder: true });
    setClock('2030-06-02T08:00:00Z');
    await sync();
    passTimeTo('2030-06-03T19:00:00Z');
    const [weekly, nightly, unheard] = system.shown;
    const listener = jest.fn();
    const stop = app.onReminderTap(listener);
    os.tap(weekly);
    os.tap(nightly);
    stop();
    os.tap(unheard);
    expect(listener.mock.calls).toEqual([[{ tripId, day: null }], [{ tripId, day: '2030-06-03' }]]);
  });

  test('the tap that started the app is delivered once', async () => {
    const tripId = await addTrip();
    await sync();
    passTimeTo('2030-06-02T19:00:00Z');
    const [notification] = system.shown;
    os.tap(notification);
    const listener = jest.fn();
    const stop = app.onReminderTap(listener);
    expect(listener).toHaveBeenCalledWith({ tripId, day: '2030-06-03' });
    os.tap(notification);
    stop();
    app.onReminderTap(listener);
    expect(listener).toHaveBeenCalledTimes(1);
  });

  test('reminders show while the app is open', async () => {
    app.onReminderTap(() => {});
    expect(await system.handler.handleNotification()).toMatchObject({
      shouldShowBanner: true,
      shouldShowList: true,
    });
  });
});

describe('on android only', () => {
  setUp('android');
  const alarms = () => [...new Set(pending().map(({ alarm }) => alarm))];

  test('a reminder that is due but not yet delivered is kept', async () => {
    await addTrip();
    await sync();
    setClock('2030-06-02T19:40:00Z');
    launch();
    await sync();
    await expectRecordToMatch();
    os.deliverDue();
    expect(shown()).toHaveLength(1);
  });

  test('a late reminder is dropped once it is no longer true', async () => {
    const id = await addTrip();
    await sync();
    setClock('2030-06-02T19:40:00Z');
    await repository.write(updateTrip, id, { startDate: '2030-06-06' });
    await sync();
    expect(times()).toEqual(['06-05T19:00']);
  });

  test('a late reminder is dropped once tomorrow has come', async () => {
    await addTrip({ endDate: '2030-06-03' });
    await sync();
    setClock('2030-06-02T23:00:00Z');
    await sync();
    await expectNone();
  });

  test('allowing exact alarms sets every alarm again', async () => {
    system.exactAlarms = false;
    await addTrip();
    await sync();
    expect(alarms()).toEqual(['inexact']);
    system.exactAlarms = true;
    await sync();
    expect(alarms()).toEqual(['exact']);
  });

  test('alarms lost to a force stop are set again at launch', async () => {
    await addTrip();
    await sync();
    os.forceStop();
    launch();
    await sync();
    expect(alarms()).toEqual(['exact']);
  });

  test('a channel that the user has turned off counts as denied', async () => {
    await addTrip();
    await sync();
    for (const channel of system.channels.values()) channel.importance = os.AndroidImportance.NONE;
    expect(await app.askReminderPermission(WORDS.channelName)).toBe('denied');
    await sync();
    await expectNone();
  });
});
