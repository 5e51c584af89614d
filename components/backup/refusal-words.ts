// Why a file cannot be restored, in a traveller's words.
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { MAX_COVERS, MAX_DATA_MB } from '@/libs/backup/limits';
import { toAppError } from '@/libs/app-error';
import {
  type BackupProblem,
  type BrokenLink,
  type ListName,
  type Place,
  type PlainCause,
} from '@/libs/backup/refusals';
import { MAX_TRIP_DAYS } from '@/libs/days/days';
import { MAX_LENGTH } from '@/libs/text/text';
import { MAX_DESTINATIONS } from '@/libs/trips/destinations';

const CAUSES: Record<PlainCause, string> = {
  'not-backup': 'This is not a backup. Choose the .zip file that the app saved, or its trips.json.',
  foreign: 'This file is not a backup from this app.',
  'cut-off': 'This backup is cut off. Copy the whole file again.',
  damaged: 'This backup is damaged. Try another copy of it.',
  newer: 'This backup is from a newer version of the app. Update the app, then try again.',
  several: 'This file holds more than one backup. Zip one of them by itself.',
  password: 'This file has a password. Zip it again without one.',
  compression: 'This file is compressed in an unusual way. Make an ordinary zip of it.',
  'too-large': `This file is too large. A backup holds at most ${MAX_DATA_MB} MB of trip data and ${MAX_COVERS} cover photos.`,
  'not-utf8': 'Its trips.json is not UTF-8 text. Save it again as UTF-8.',
};

const RECORDS: Record<ListName, string> = {
  trips: 'trip',
  budgetLines: 'budget',
  items: 'plan',
  categories: 'category',
  expenses: 'expense',
};

const LINKS: Record<BrokenLink, string> = {
  'same-id': 'it has the same id as an earlier one',
  'same-name': 'an earlier category has the same name',
  'same-cover': 'an earlier trip has the same cover photo',
  'second-budget': 'the trip already has a budget in that currency',
  'no-trip': 'the trip that it belongs to is missing',
  'no-category': 'its category is missing',
  'no-plan': 'it is linked to a plan that is not part of its trip',
};

const DAY = 'a date written like 2030-06-03';
const TIME = 'a time written like 09:30';
const INSTANT = 'a date and time with its offset, like 2030-06-03T09:30:00Z';
const FLAG = 'true or false';
const ID = 'an id of up to 64 letters, digits and dashes';
const CURRENCY = 'a currency code such as EUR';
const LIST = 'a list';
const text = (most: number): string => `text of at most ${most} characters`;
const name = (most: number): string => `text of 1 to ${most} characters`;

/** What a field is called and what it must be, by its key, or by its list's key and its own. */
const FIELDS: Record<string, [called: string, mustBe: string] | undefined> = {
  version: ['the version', 'a whole number'],
  partial: ['the mark “partial”', FLAG],
  savedAt: ['the time of saving', INSTANT],
  trips: ['the part with the trips', LIST],
  budgetLines: ['the part with the budgets', LIST],
  items: ['the part with the plans', LIST],
  categories: ['the part with the categories', 'a list of at least one'],
  expenses: ['the part with the expenses', LIST],
  reminderTimes: ['the part with the reminder times', 'two times and a weekday'],
  nightlyTime: ['the nightly reminder’s time', TIME],
  weeklyTime: ['the weekly countdown’s time', TIME],
  weeklyDay: ['the weekly countdown’s day', 'a number from 0 for Sunday to 6'],
  id: ['the id', ID],
  tripId: ['the trip', ID],
  categoryId: ['the category', ID],
  itemId: ['the linked plan', `${ID}, or null`],
  'trips.title': ['the title', name(MAX_LENGTH.tripTitle)],
  'items.title': ['the title', name(MAX_LENGTH.itemTitle)],
  'categories.name': ['the name', name(MAX_LENGTH.categoryName)],
  name: ['the name', name(MAX_LENGTH.destination)],
  startDate: ['the start date', DAY],
  endDate: [
    'the end date',
    `${DAY}, not before the start, in a trip of at most ${MAX_TRIP_DAYS} days`,
  ],
  destinations: [
    'the list of destinations',
    `at most ${MAX_DESTINATIONS} places, each named in 1 to ${MAX_LENGTH.destination} characters`,
  ],
  homeCurrency: ['the home currency', CURRENCY],
  currency: ['the currency', CURRENCY],
  coverFile: ['the cover photo', 'the name of a .jpg file, or null'],
  notes: ['the notes field', text(MAX_LENGTH.notes)],
  notesDraft: ['the draft of the notes', 'text, or null'],
  weeklyReminder: ['the weekly countdown', FLAG],
  nightlyReminder: ['the nightly reminder', FLAG],
  createdAt: ['the time of creation', INSTANT],
  updatedAt: ['the time of the last change', INSTANT],
  dayDate: ['the day', DAY],
  endDay: ['the last day', `${DAY}, later than the first, or null`],
  position: ['the place in its day', 'a whole number from 0'],
  startTime: ['the start time', `${TIME}, or null`],
  endTime: ['the end time', `${TIME}, later than the start, or null`],
  location: ['the location', text(MAX_LENGTH.location)],
  note: ['the note', text(MAX_LENGTH.itemNote)],
  done: ['the tick', FLAG],
  doneAt: ['the time of the tick', `${INSTANT} if the plan is done, and null if not`],
  icon: ['the icon', 'one of the app’s icons'],
  colour: ['the colour', 'one of the app’s colours'],
  isDefault: ['the default mark', FLAG],
  amountMinor: [
    'the amount',
    'a whole number above zero, such as 1250 for €12.50, of at most 13 digits',
  ],
  refundedMinor: ['the refund', 'a whole number from zero to the amount'],
  date: ['the date', DAY],
  lastDay: ['the last day', `${DAY}, later than the first, or null`],
  description: ['the description', text(MAX_LENGTH.description)],
};

function placeWords({ list, index, name: known, tripTitle }: Place): string {
  const record = `${RECORDS[list]} ${index + 1}${known ? ` (“${known}”)` : ''}`;
  return tripTitle ? `${record}, of the trip “${tripTitle}”` : record;
}

function fieldWords({ place, path, missing }: Extract<BackupProblem, { cause: 'field' }>): string {
  const key = path.filter((step) => typeof step === 'string').pop();
  const inner = path.find((step) => typeof step === 'number');
  const where =
    (place ? placeWords(place) : 'trips.json') +
    (inner === undefined ? '' : `, at destination ${inner + 1}`);
  if (!key) return `In ${where}, the fields cannot be read.`;
  const [called, mustBe] = FIELDS[`${place?.list}.${key}`] ??
    FIELDS[key] ?? [`“${key}”`, 'as the app wrote it'];
  return `In ${where}, ${called} ${missing ? 'is missing' : `must be ${mustBe}`}.`;
}

export function explainBackupFailure(error: unknown): string {
  const problem = toAppError(error).backup;
  if (!problem) return explainFailure(error);
  switch (problem.cause) {
    case 'nested':
      return `This zip holds another, “${problem.name}”. Unzip it, and choose that file.`;
    case 'json':
      return `Its trips.json has a slip at line ${problem.line}, column ${problem.column}. Look there for a missing or extra comma, quote or bracket.`;
    case 'field':
      return fieldWords(problem);
    case 'link':
      return `In ${placeWords(problem.place)}, ${LINKS[problem.link]}.`;
    default:
      return CAUSES[problem.cause];
  }
}
