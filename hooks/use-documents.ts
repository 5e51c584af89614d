import type { UseQueryResult } from '@tanstack/react-query';

import { listItems, listReportedExpenses, listReportedReceipts } from '@/db';
import { expenseReport, type ReportWords } from '@/libs/documents/expense-report';
import {
  itineraryDocument,
  type ItineraryDocumentWords,
} from '@/libs/documents/itinerary-document';
import { paperFor } from '@/libs/documents/page';
import { isPrintable, type ReceiptRange, type Receipt } from '@/libs/documents/report-contents';
import type { ExpenseFilter, Trip } from '@/libs/records';
import { finishWithProgress, stage } from '@/libs/steps';
import type { Printable } from '@/services/printing';

import { useOpenApp } from './app-context';
import { useRegion } from './use-clock';
import { useLongWork } from './use-long-work';
import { useTripRead } from './use-read';

export { print, savePdf } from '@/services/printing';

const RECEIPTS_PART = 0.8;

const loadReceiptReader = () => import('@/services/printing/receipts');

/** `missing` counts the chosen receipts that could not be included. */
export type Made = Printable & { missing: number };

/** Resolves to null if the traveller cancels. */
export type MakeDocument = () => Promise<Made | null>;

export function useReportedReceipts(
  tripId: string,
  filter: ExpenseFilter,
): UseQueryResult<Receipt[]> {
  return useTripRead(listReportedReceipts, tripId, filter);
}

type Documents = {
  itinerary(words: ItineraryDocumentWords): MakeDocument;
  report(filter: ExpenseFilter, range: ReceiptRange | null, words: ReportWords): MakeDocument;
};

export function useDocuments(trip: Trip, progressLabel: string): Documents {
  const { repository, storedFiles } = useOpenApp().storage;
  const { locale } = useRegion();
  const longWork = useLongWork();
  const paper = paperFor(locale);

  return {
    itinerary: (words) => () =>
      longWork(progressLabel, async (onProgress) => {
        const plans = await repository.read(listItems, trip.id);
        const html = await finishWithProgress(itineraryDocument(trip, plans, words), onProgress);
        return { name: words.top.name, html, paper, appendix: [], missing: 0 };
      }),
    report: (filter, range, words) => () =>
      longWork(progressLabel, async (onProgress) => {
        const expenses = await repository.read(listReportedExpenses, trip.id, filter);
        const receipts = await repository.read(listReportedReceipts, trip.id, filter);
        const chosen = range ? receipts.filter(isPrintable).slice(range.first - 1, range.last) : [];
        const { readReceipts } = await loadReceiptReader();
        const included = await readReceipts(
          storedFiles,
          chosen,
          stage(onProgress, 0, RECEIPTS_PART),
        );
        const steps = expenseReport({ expenses, receipts, included }, words, locale);
        const html = await finishWithProgress(steps, stage(onProgress, RECEIPTS_PART, 1));
        const appendix = await Promise.all(
          chosen
            .filter(({ file }) => included.get(file)?.length === 0)
            .map(async ({ file, expenseId }) => ({
              uri: await storedFiles.address(file),
              number: expenses.findIndex(({ id }) => id === expenseId) + 1,
            })),
        );
        const missing = chosen.length - included.size;
        return { name: words.top.name, html, paper, appendix, missing };
      }),
  };
}
