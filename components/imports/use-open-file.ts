import { explainFileFailure } from '@/components/files/file-failure';
import { tell } from '@/components/ui/feedback/confirm';

import { useRegion } from '@/hooks/use-clock';
import { loadFileFormats, pickBytes } from '@/hooks/use-imports';
import { useLongWork } from '@/hooks/use-long-work';
import type { TripDates } from '@/libs/days/days';
import type { FileKind } from '@/libs/imports/file-refusal';
import { fileText } from '@/libs/imports/file-text';
import { finishWithProgress } from '@/libs/steps';

import type { CalendarFile } from './calendar-preview';
import type { ExpenseFile } from './expense-preview';
import { readingLabel, type OpenFile } from './use-reading';

export type OpenedFile = { calendar: CalendarFile } | { expenses: ExpenseFile };

/** Picks a file and reads it. It gives null after Cancel, and after telling why it is refused. */
export function useOpenFile(
  trip: TripDates & { homeCurrency: string },
  currencies: string[],
): (kind: FileKind) => Promise<OpenedFile | null> {
  const { locale, zone } = useRegion();
  const longWork = useLongWork();

  async function open(kind: FileKind): Promise<OpenedFile | null> {
    const picked = await pickBytes();
    if (!picked) return null;
    const { name, bytes } = picked;
    const text = fileText(bytes, kind);
    const { readCalendar, readExpenses, readTable } = await loadFileFormats();
    return longWork(readingLabel(), async (report): Promise<OpenedFile> => {
      async function readWith<C, R>(
        choices: C,
        read: OpenFile<C, R>['read'],
      ): Promise<OpenFile<C, R>> {
        return { name, choices, read, reading: await finishWithProgress(read(choices), report) };
      }
      if (kind === 'calendar') {
        return {
          calendar: await readWith({ start: zone, end: zone }, (zones) =>
            readCalendar(text, trip, zones),
          ),
        };
      }
      const table = readTable(text, trip);
      const read: ExpenseFile['read'] = (choices) =>
        readExpenses(
          table,
          { trip, locale, currencies: [choices.currency, ...currencies] },
          choices,
        );
      return { expenses: await readWith({ currency: trip.homeCurrency }, read) };
    });
  }

  return (kind) =>
    open(kind).catch(async (error: unknown) => {
      await tell('Could not read the file', explainFileFailure(error));
      return null;
    });
}
