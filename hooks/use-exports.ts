import { listExpensesToExport, listItems } from '@/db';
import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import type { DatedPlan } from '@/libs/exports/calendar-file';

import { itineraryText } from '@/libs/exports/itinerary-text';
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

type Exports = {
  expenses(filter: ExpenseFilter): Export;
  calendar: Export;
  text(day: Day | null): Promise<string>;
};

export function useExports(trip: ExportedTrip): Exports {
  const { read } = useRepository();
  const region = useRegion();
  const longWork = useLongWork();

  async function give(
    name: string,
    mimeType: string,
    steps: Steps<string>,
    deliver?: Deliver,
  ): Promise<SaveOutcome> {
    const text = await longWork('Writing the file', (report) => finishWithProgress(steps, report));
    if (text === null) return 'cancelled';
    return saveFile(
      { name, mimeType, write: (append) => append(new TextEncoder().encode(text)) },
      deliver,
    );
  }

  return {
    expenses: (filter) => async (deliver) => {
      const expenses = await read(listExpensesToExport, trip.id, filter);
      if (expenses.length === 0) throw calendarError({ code: 'no-expenses' });
      const { writeExpensesCsv } = await loadFileFormats();
      return give(
        `${trip.title} expenses.csv`,
        'text/csv',
        writeExpensesCsv(expenses, region.locale),
        deliver,
      );
    },
    async calendar(deliver) {
      const isScheduled = (plan: Item): plan is Item & DatedPlan =>
        isTripDay(trip, plan.dayDate ?? '');
      const plans = (await read(listItems, trip.id)).filter(isScheduled);
      if (plans.length === 0) throw calendarError({ code: 'no-plans' });
      const { writeCalendar } = await loadFileFormats();
      return give(`${trip.title}.ics`, 'text/calendar', writeCalendar(plans, new Date()), deliver);
    },
    text: async (day) => itineraryText(trip, await read(listItems, trip.id), day, region),
  };
}
