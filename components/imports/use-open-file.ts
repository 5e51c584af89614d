import { t } from '@lingui/core/macro';

import { explainFileFailure } from '@/components/files/file-failure';
import { showAlert } from '@/components/ui/feedback/confirm';

import { useRegion } from '@/hooks/use-clock';
import { loadCountries } from '@/hooks/use-import-plans';
import { loadFileFormats, pickBytes } from '@/hooks/use-imports';
import { useLongWork } from '@/hooks/use-long-work';
import { calendarText } from '@/libs/imports/calendar/calendar-text';
import type { FileKind } from '@/libs/imports/file-refusal';
import type { Trip } from '@/libs/records';
import { finishWithProgress } from '@/libs/steps';

import type { CalendarFile } from './calendar-preview';
import type { ExpenseFile } from './expense-preview';
import { eventWords } from './plan-words';
import { readingLabel, type OpenFile } from './use-reading';

export type OpenedFile = { calendar: CalendarFile } | { expenses: ExpenseFile };

/** Picks a file and reads it. Returns null after Cancel, and after showing why it was refused. */
export function useOpenFile(
  trip: Trip,
  currencies: string[],
): (kind: FileKind) => Promise<OpenedFile | null> {
  const { locale, zone, uses24Hours } = useRegion();
  const longWork = useLongWork();

  async function open(kind: FileKind): Promise<OpenedFile | null> {
    const picked = await pickBytes();
    if (!picked) return null;
    const { name, bytes } = picked;
    const { openSheets, readCalendar, readExpenses } = await loadFileFormats();
    return longWork(readingLabel(), async (onProgress): Promise<OpenedFile> => {
      async function readWith<C, R>(
        choices: C,
        read: OpenFile<C, R>['read'],
      ): Promise<OpenFile<C, R>> {
        return {
          name,
          choices,
          read,
          reading: await finishWithProgress(read(choices), onProgress),
        };
      }
      if (kind === 'calendar') {
        const text = calendarText(bytes);
        const countries = await loadCountries(trip.destinations);
        const options = {
          trip: { ...trip, countries },
          phoneZone: zone,
          words: eventWords(locale, uses24Hours),
        };
        const read: CalendarFile['read'] = (zones) => readCalendar(text, options, zones);
        return { calendar: await readWith({ start: null, end: null }, read) };
      }
      const sheets = await openSheets(bytes, trip);
      const read: ExpenseFile['read'] = (choices) =>
        readExpenses(
          sheets,
          { trip, locale, currencies: [choices.currency, ...currencies] },
          choices,
        );
      return { expenses: await readWith({ currency: trip.homeCurrency }, read) };
    });
  }

  return (kind) =>
    open(kind).catch(async (error: unknown) => {
      await showAlert(t`Could not read the file`, explainFileFailure(error));
      return null;
    });
}
