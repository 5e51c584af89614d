import { plural, t } from '@lingui/core/macro';

import { categoryLabel } from '@/components/categories/category-names';
import { itineraryWords } from '@/components/files/export-words';
import { kindLabel } from '@/components/itinerary/plan-words';
import { destinationsLabel } from '@/components/trips/route-words';
import { dateLabel, rangeLabel } from '@/libs/days/day-labels';
import type { ReportWords } from '@/libs/documents/expense-report';
import type { ItineraryDocumentWords } from '@/libs/documents/itinerary-document';
import { kindOf } from '@/libs/itinerary/kinds';
import type { Category, ExpenseFilter, Item, Trip } from '@/libs/records';

function planFacts(plan: Item): string[] {
  const kind = kindOf(plan);
  const { bookingCode } = plan;
  return [
    kind === 'other' ? '' : kindLabel(kind),
    bookingCode ? t`Booking code ${bookingCode}` : '',
  ];
}

export function itineraryDocumentWords(
  trip: Trip,
  locale: string,
  uses24Hours: boolean,
): ItineraryDocumentWords {
  const { title } = trip;
  const { heading, when, dates } = itineraryWords(trip, locale, uses24Hours);
  return {
    top: {
      name: t`${title} itinerary`,
      kind: t`Itinerary`,
      title,
      lines: [dates, destinationsLabel(trip)],
    },
    heading,
    when,
    freeDay: t`Nothing planned`,
    facts: planFacts,
  };
}

function filterLabel(filter: ExpenseFilter, categories: Category[], locale: string): string {
  const { currency } = filter;
  const category = categories.find(({ id }) => id === filter.categoryId)?.name;
  const date = filter.day && dateLabel(filter.day, locale);
  const parts = [
    category && t`Category: ${category}`,
    currency && t`Currency: ${currency}`,
    date && t`Day: ${date}`,
    filter.method && (filter.method === 'cash' ? t`Paid in cash` : t`Paid by card`),
  ];
  return parts.filter(Boolean).join(' · ') || t`All expenses`;
}

/** `categories` have their names as shown. */
export function reportWords(
  trip: Trip,
  filter: ExpenseFilter,
  categories: Category[],
  locale: string,
): ReportWords {
  const { title } = trip;
  return {
    top: {
      name: t`${title} expense report`,
      kind: t`Expense report`,
      title,
      lines: [rangeLabel(trip, locale), filterLabel(filter, categories, locale)],
    },
    totals: t`Totals`,
    expenses: t`Expenses`,
    receipts: t`Receipts`,
    columns: {
      number: t({ message: 'No.', comment: 'Heading of a column of row numbers' }),
      date: t`Date`,
      description: t`Description`,
      category: t`Category`,
      amount: t`Amount`,
    },
    total: (currency) => t`Total in ${currency}`,
    category: categoryLabel,
    refund: (paid, refunded) => t`${paid} paid, ${refunded} refunded`,
    printedReceipts: (count) =>
      plural(count, { one: '# receipt attached', other: '# receipts attached' }),
    unprintedPass: (name) => t`Wallet pass, which cannot be printed: ${name}`,
    separateReceipt: (name) => t`Receipt not included: ${name}`,
  };
}
