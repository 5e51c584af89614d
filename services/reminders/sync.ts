// The system's own list is compared with the schedule each time. Only what has been delivered is
// taken from the record of an earlier run, so whatever a crash left behind is put right by the next.
import {
  getEntitlement,
  getItem,
  getSettings,
  listRemindedPlans,
  listRemindedTrips,
  listScheduledReminders,
  listTrips,
  recordReminders,
  type Report,
  type Repository,
  type ScheduledReminder,
} from '@/db';
import { isPremium, mayAdd } from '@/libs/premium/premium';
import { upcomingReminders, type Reminder, type ReminderInputs } from '@/libs/reminders/schedule';
import { createQueue } from '@/libs/queue';
import { dayAt } from '@/libs/days/zone';
import { exactAlarmsAllowed } from '@/modules/exact-alarms';

import type { PendingReminder } from './notification-center';
import { notifications } from './notifications';

/**
 * Whether alarms were exact when all were last set, or null before that. Android still lists a
 * reminder whose alarm a force stop has dropped, and leaves an inexact alarm inexact, so all are
 * set afresh once after each launch and whenever that permission changes.
 */
let setAsExact: boolean | null = null;

const isAmong = (held: PendingReminder[], { id, fireAt, title, body }: PendingReminder): boolean =>
  held.some(
    (each) =>
      each.id === id && each.fireAt === fireAt && each.title === title && each.body === body,
  );

const succeeds = (work: Promise<void>): Promise<boolean> =>
  work.then(
    () => true,
    () => false,
  );

type Locale = Pick<ReminderInputs, 'zone' | 'uses24Hours' | 'words'>;

async function readInputs(
  repository: Repository,
  { zone, uses24Hours, words }: Locale,
): Promise<ReminderInputs> {
  const now = new Date();
  const allowed =
    mayAdd('reminders', isPremium(await repository.read(getEntitlement), now)) &&
    (await notifications.getPermission()) === 'granted';
  const today = dayAt(now, zone);
  const trips = allowed ? await repository.read(listRemindedTrips, today) : [];
  const plans = allowed ? await repository.read(listRemindedPlans, today) : [];
  return { trips, plans, times: await repository.read(getSettings), now, zone, uses24Hours, words };
}

/** Reminders that the system is late with and whose text is still right. They must not be cancelled. */
function overdueReminders(pending: PendingReminder[], inputs: ReminderInputs): Reminder[] {
  const now = inputs.now.getTime();
  return pending
    .filter(({ fireAt }) => fireAt <= now)
    .flatMap((late) =>
      upcomingReminders({ ...inputs, now: new Date(late.fireAt - 1) }).filter(
        (reminder) => isAmong([late], reminder) && now < reminder.staleAt,
      ),
    );
}

/** Returns the reminders that are pending afterwards. One that fails does not stop the rest. */
async function reschedule(inputs: ReminderInputs, pending: PendingReminder[]): Promise<Reminder[]> {
  const overdue = overdueReminders(pending, inputs);
  const upcoming = upcomingReminders(inputs);
  const wantedIds = new Set([...overdue, ...upcoming].map(({ id }) => id));
  for (const { id } of pending) {
    if (!wantedIds.has(id)) await succeeds(notifications.cancel(id));
  }

  const exact = exactAlarmsAllowed();
  const held = [...overdue];
  let allSet = true;
  for (const reminder of upcoming) {
    const isPending = isAmong(pending, reminder);
    const isSet =
      (isPending && exact === setAsExact) ||
      (reminder.fireAt > Date.now() &&
        (await succeeds(notifications.schedule(reminder, inputs.words.channelName))));
    allSet &&= isSet;
    if (isSet || isPending) held.push(reminder);
    // An earlier version of it would come at the wrong time, or with the wrong text.
    else await succeeds(notifications.cancel(reminder.id));
  }
  if (allSet) setAsExact = exact;
  return held;
}

// A new time or zone moves a reminder by less than this, so it need be remembered no longer.
const REMEMBER_MS = 2 * 86_400_000;

/** Those whose time has passed, and which the system no longer holds. */
function deliveredAmong(
  recorded: ScheduledReminder[],
  pending: PendingReminder[],
  now: Date,
): ScheduledReminder[] {
  return recorded.filter(({ fireAt, osNotificationId }) => {
    const ago = now.getTime() - Date.parse(fireAt);
    return ago >= 0 && ago < REMEMBER_MS && !pending.some(({ id }) => id === osNotificationId);
  });
}

/** A delivered reminder would keep a deleted trip's or plan's text on the lock screen. */
async function dismissOrphans(repository: Repository): Promise<void> {
  const shown = await notifications.listShown();
  if (shown.length === 0) return;
  const tripIds = new Set((await repository.read(listTrips)).map(({ id }) => id));
  for (const { id, tripId, itemId } of shown) {
    const isGone =
      !tripIds.has(tripId) || (itemId && !(await repository.read(getItem, tripId, itemId)));
    if (isGone) await succeeds(notifications.dismiss(id));
  }
}

async function syncPending(repository: Repository, locale: Locale): Promise<void> {
  const inputs = await readInputs(repository, locale);
  const pending = await notifications.listPending();
  const recorded = await repository.read(listScheduledReminders);
  const past = deliveredAmong(recorded, pending, inputs.now);
  const delivered = new Set(past.map(({ osNotificationId }) => osNotificationId));
  const held = await reschedule({ ...inputs, delivered }, pending);

  const rows = [
    ...past,
    ...held.map(({ id, tripId, kind, fireAt }) => ({
      tripId,
      kind,
      fireAt: new Date(fireAt).toISOString(),
      osNotificationId: id,
    })),
  ];
  const fireAtById = new Map(recorded.map((row) => [row.osNotificationId, row.fireAt]));
  const unchanged =
    rows.length === recorded.length &&
    rows.every((row) => fireAtById.get(row.osNotificationId) === row.fireAt);
  if (!unchanged) await repository.write(recordReminders, rows);
}

const INPUTS = [getEntitlement, getSettings, listRemindedTrips, listRemindedPlans, listTrips];

/** Whether a write has changed anything that reminders were worked out from. */
export function affectsReminders(repository: Repository, { changes, everything }: Report): boolean {
  return (
    everything ||
    changes.some((change) => INPUTS.some((query) => repository.affects(change, query)))
  );
}

const enqueue = createQueue();
let lastRun: Promise<void> = Promise.resolve();
let waiting: { repository: Repository; locale: Locale } | null = null;

/**
 * Brings the system's reminders in line with the stored trips. It never rejects: what fails is
 * tried again by the next call. Calls made during a run share one more run after it.
 */
export function syncReminders(repository: Repository, locale: Locale): Promise<void> {
  if (waiting) {
    Object.assign(waiting, { repository, locale });
    return lastRun;
  }
  const latest = (waiting = { repository, locale });
  lastRun = enqueue(async () => {
    waiting = null;
    await succeeds(syncPending(latest.repository, latest.locale));
    await succeeds(dismissOrphans(latest.repository));
  });
  return lastRun;
}
