import type { CategoryIcon } from '@/libs/records/category-icons';
import type { Day, Time, TripDates } from '@/libs/days/days';
import type { StoredAmount } from '@/libs/money/money';

/** What a traveller enters for a trip. */
export type TripFields = TripDates & {
  title: string;
  destinations: string[];
  homeCurrency: string;
  /** A file's name, never its path: iOS moves the app's folder on update. */
  coverFile: string | null;
  notes: string;
  weeklyReminder: boolean;
  nightlyReminder: boolean;
};

export type Trip = TripFields & {
  id: string;
  /** Notes that are over the limit, kept until they are shortened. */
  notesDraft: string | null;
  createdAt: string;
  updatedAt: string;
};

export type TripSummary = Pick<
  Trip,
  'id' | 'title' | 'startDate' | 'endDate' | 'destinations' | 'coverFile'
>;

/** The trip editor's changed fields, as typed. */
export type TripDraft = Partial<TripFields & { typedDestination: string }>;

export type BudgetLine = StoredAmount & { id: string; tripId: string };

export type ItemFields = {
  dayDate: Day;
  title: string;
  startTime: Time | null;
  endTime: Time | null;
  location: string | null;
  note: string | null;
};

export type Item = ItemFields & {
  id: string;
  tripId: string;
  position: number;
  done: boolean;
  doneAt: string | null;
};

export type CategoryFields = { name: string; icon: CategoryIcon };
export type Category = CategoryFields & { id: string; isDefault: boolean };

export type ExpenseFields = StoredAmount & {
  categoryId: string;
  date: Day;
  description: string;
  itemId: string | null;
};

export type Expense = ExpenseFields & { id: string; tripId: string };
export type ExpenseFilter = { categoryId?: string; currency?: string };

export type ReminderKind = 'weekly' | 'nightly';

export type RemindedTrip = TripDates &
  Pick<Trip, 'id' | 'title' | 'weeklyReminder' | 'nightlyReminder'> & {
    items: Pick<Item, 'dayDate' | 'title'>[];
  };

export type ScheduledReminder = {
  tripId: string;
  kind: ReminderKind;
  fireAt: string;
  osNotificationId: string;
};

export type ReminderTimes = { nightlyTime: Time; weeklyDay: number; weeklyTime: Time };

export const DEFAULT_REMINDER_TIMES: ReminderTimes = {
  nightlyTime: '20:00',
  weeklyDay: 0,
  weeklyTime: '10:00',
};

export type Settings = ReminderTimes & { lastBackupAt: string | null; backupHintHidden: boolean };

/** Everything that is the traveller's own: what a backup holds, covers aside. */
export type Snapshot = {
  trips: Trip[];
  budgetLines: BudgetLine[];
  items: Item[];
  categories: Category[];
  expenses: Expense[];
  reminderTimes: ReminderTimes;
};
