import type { UseQueryResult } from '@tanstack/react-query';

import { listItems, listReportedExpenses, listReportedReceipts } from '@/db';
import { expenseReport, type ReportWords } from '@/libs/documents/expense-report';
import {
  itineraryDocument,
  type ItineraryDocumentWords,
} from '@/libs/documents/itinerary-document';
import { paperFor } from '@/libs/documents/page';
import { isPhoto, type PhotoRange, type Receipt } from '@/libs/documents/report-contents';
import type { ExpenseFilter, Trip } from '@/libs/records';
import { finishWithProgress, stage, type OnProgress } from '@/libs/steps';
import type { Printable } from '@/services/printing';

import { useOpenApp } from './app-context';
import { useRegion } from './use-clock';
import { useLongWork } from './use-long-work';
import { useTripRead } from './use-read';

export { print, savePdf } from '@/services/printing';

const PHOTOS_PART = 0.8;

const loadPhotoReader = () => import('@/services/printing/receipt-photos');

/** Resolves to null if the traveller cancels. */
export type MakeDocument = () => Promise<Printable | null>;

export function useReportedReceipts(
  tripId: string,
  filter: ExpenseFilter,
): UseQueryResult<Receipt[]> {
  return useTripRead(listReportedReceipts, tripId, filter);
}

type Documents = {
  itinerary(words: ItineraryDocumentWords): MakeDocument;
  report(filter: ExpenseFilter, range: PhotoRange | null, words: ReportWords): MakeDocument;
};

export function useDocuments(trip: Trip, progressLabel: string): Documents {
  const { repository, covers } = useOpenApp().storage;
  const { locale } = useRegion();
  const longWork = useLongWork();
  const making =
    (name: string, write: (onProgress: OnProgress) => Promise<string>): MakeDocument =>
    async () => {
      const html = await longWork(progressLabel, write);
      return html === null ? null : { name, html, paper: paperFor(locale) };
    };

  return {
    itinerary: (words) =>
      making(words.top.name, async (onProgress) => {
        const plans = await repository.read(listItems, trip.id);
        return finishWithProgress(itineraryDocument(trip, plans, words), onProgress);
      }),
    report: (filter, range, words) =>
      making(words.top.name, async (onProgress) => {
        const expenses = await repository.read(listReportedExpenses, trip.id, filter);
        const receipts = await repository.read(listReportedReceipts, trip.id, filter);
        const chosen = range ? receipts.filter(isPhoto).slice(range.first - 1, range.last) : [];
        const { readReceiptPhotos } = await loadPhotoReader();
        const photos = await readReceiptPhotos(covers, chosen, stage(onProgress, 0, PHOTOS_PART));
        const steps = expenseReport({ expenses, receipts, photos }, words, locale);
        return finishWithProgress(steps, stage(onProgress, PHOTOS_PART, 1));
      }),
  };
}
