import { getMoneyToExport, listItems } from '@/db';
import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import type { CalendarLabels, DatedPlan } from '@/libs/exports/calendar-file';
import { itineraryText, type ItineraryWords } from '@/libs/exports/itinerary-text';
import { calendarError } from '@/libs/imports/calendar/calendar-problems';
import type { ExpenseFilter, Item } from '@/libs/records';
import { finishWithProgress, type Steps } from '@/libs/steps';

import { loadFileFormats } from '@/services/file-formats';
import { saveFile, type Deliver, type SaveOutcome } from '@/services/file-transfer';

import { useRepository } from './app-context';
import { useRegion } from './use-clock';
import { useLongWork } from './use-long-work';

export { sendFile, shareText } from '@/services/sharing';

export type ExportedTrip = TripDates & { id: string; title: string };

/** With no `deliver`, the file goes to the system's save dialog. */
export type Export = (deliver?: Deliver) => Promise<SaveOutcome>;

export type ExpensesWords = { progress: string; fileName: string };
export type CalendarFileWords = CalendarLabels & { progress: string };

type Exports = {
  expenses(filter: ExpenseFilter, words: ExpensesWords): Export;
  calendar(words: CalendarFileWords): Export;
  text(day: Day | null, words: ItineraryWords): Promise<string>;
};

export function useExports(trip: ExportedTrip): Exports {
  const { read } = useRepository();
  const region = useRegion();
  const longWork = useLongWork();

  async function save(
    file: { name: string; mimeType: string },
    progress: string,
    steps: Steps<string>,
    deliver?: Deliver,
  ): Promise<SaveOutcome> {
    const text = await longWork(progress, (onProgress) => finishWithProgress(steps, onProgress));
    if (text === null) return 'cancelled';
    return saveFile(
      { ...file, write: (append) => append(new TextEncoder().encode(text)) },
      deliver,
    );
  }

  return {
    expenses: (filter, words) => async (deliver) => {
      const contents = await read(getMoneyToExport, trip.id, filter);
      if (Object.values(contents).every((list) => list.length === 0))
        throw calendarError({ code: 'no-expenses' });
      const { writeExpensesCsv } = await loadFileFormats();
      return save(
        { name: `${words.fileName}.csv`, mimeType: 'text/csv' },
        words.progress,
        writeExpensesCsv(contents, region.locale),
        deliver,
      );
    },
    calendar: (words) => async (deliver) => {
      const isScheduled = (plan: Item): plan is Item & DatedPlan =>
        isTripDay(trip, plan.dayDate ?? '');
      const plans = (await read(listItems, trip.id)).filter(isScheduled);
      if (plans.length === 0) throw calendarError({ code: 'no-plans' });
      const { writeCalendar } = await loadFileFormats();
      return save(
        { name: `${trip.title}.ics`, mimeType: 'text/calendar' },
        words.progress,
        writeCalendar(plans, new Date(), words),
        deliver,
      );
    },
    text: async (day, words) => itineraryText(trip, await read(listItems, trip.id), day, words),
  };
}
