// Each side of a conflict, as the traveller knows it from the app's own screens.
import { t } from '@lingui/core/macro';

import { kindLabel } from '@/components/itinerary/plan-words';
import { dateLabel, rangeLabel, weekdayLabel } from '@/libs/days/day-labels';
import { timeLabel } from '@/libs/days/times';
import type { Conflict } from '@/libs/merge/merge-trip';
import type { MergedRecord } from '@/libs/merge/rules';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import type { Attachment } from '@/libs/records/attachment';
import type { BudgetLine, Expense, Item, StoredTrip } from '@/libs/records';
import type { Companion, Payment } from '@/libs/records/companion';

export type Wording = { locale: string; uses24Hours: boolean; names: Map<string, string> };

type Lines = (string | false | null | undefined)[];
type Topic<R> = [label: string, lines: (record: R) => Lines];

type ListWords<R> = {
  title(record: R): string;
  /** By the first field of each group. */
  topics: Record<string, Topic<R>>;
  /** The topics that stand for the whole record, where the other side has deleted it. */
  outline: string[];
};

function wordsFor(list: string, { locale, uses24Hours, names }: Wording): ListWords<MergedRecord> {
  const nameOf = (id: string | null): string => (id && names.get(id)) || '';
  const amount = (minor: number, currency: string): string =>
    formatAmount(money(minor, currency), locale);
  const moment = (day: string | null, time: string | null): string =>
    [day && weekdayLabel(day, locale), time && timeLabel(time, uses24Hours)]
      .filter(Boolean)
      .join(', ');
  const days = (startDate: string, endDate: string | null): string =>
    endDate ? rangeLabel({ startDate, endDate }, locale) : dateLabel(startDate, locale);

  function moneyLines({ amountMinor, currency, refundedMinor, paidBy, shares }: Expense): Lines {
    const [refund, payer] = [amount(refundedMinor, currency), nameOf(paidBy)];
    const people = shares
      ?.map(({ companionId, amountMinor: share }) =>
        share === null
          ? nameOf(companionId)
          : `${nameOf(companionId)} (${amount(share, currency)})`,
      )
      .join(', ');
    return [
      amount(amountMinor, currency),
      refundedMinor > 0 && t`${refund} refunded`,
      payer && t`Paid by ${payer}`,
      people && t`For ${people}`,
    ];
  }

  function paymentTitle({ fromId, toId }: Payment): string {
    const [payer, receiver] = [nameOf(fromId), nameOf(toId)];
    return t`${payer} paid ${receiver}`;
  }

  const trips: ListWords<StoredTrip> = {
    title: () => t`This trip`,
    topics: {
      title: [t`Title`, ({ title }) => [title]],
      startDate: [t`Dates`, ({ startDate, endDate }) => [days(startDate, endDate)]],
      destinations: [
        t`Destinations`,
        ({ destinations }) =>
          destinations.map(({ name, startDate, endDate, currency }) =>
            [name, startDate && days(startDate, endDate), currency].filter(Boolean).join(' · '),
          ),
      ],
      homeCurrency: [t`Home currency`, ({ homeCurrency }) => [homeCurrency]],
      coverFile: [t`Cover`, ({ coverFile }) => [coverFile ? t`This photo` : t`No photo`]],
      notes: [t`Notes`, ({ notes }) => [notes]],
    },
    outline: [],
  };
  const items: ListWords<Item> = {
    title: ({ title }) => title,
    topics: {
      title: [t`Title`, ({ title }) => [title]],
      dayDate: [
        t`Day and time`,
        ({ dayDate, startTime, endDay, endTime }) => [
          !dayDate && t`No day yet`,
          [moment(dayDate, startTime), moment(endDay, endTime)].filter(Boolean).join(' – '),
        ],
      ],
      location: [t`Location`, ({ location }) => [location]],
      note: [t`Note`, ({ note }) => [note]],
      done: [
        t`Ticked or not`,
        ({ done }) => [done ? t({ message: 'Done', context: 'Of a plan' }) : t`Not done`],
      ],
      kind: [t`Kind`, ({ kind }) => [kind && kindLabel(kind)]],
      bookingCode: [t`Booking code`, ({ bookingCode }) => [bookingCode]],
      expectedMinor: [
        t`Expected cost`,
        ({ expectedMinor, expectedCurrency }) => [
          expectedMinor !== null && expectedCurrency && amount(expectedMinor, expectedCurrency),
        ],
      ],
    },
    outline: ['title', 'dayDate', 'location', 'bookingCode', 'note'],
  };
  const expenses: ListWords<Expense> = {
    title: ({ description, categoryId }) => description || nameOf(categoryId),
    topics: {
      amountMinor: [t`Amount`, moneyLines],
      categoryId: [t`Category`, ({ categoryId }) => [nameOf(categoryId)]],
      date: [t`Date`, ({ date, lastDay }) => [days(date, lastDay)]],
      description: [t`Description`, ({ description }) => [description]],
      itemId: [t`Plan`, ({ itemId }) => [nameOf(itemId)]],
    },
    outline: ['amountMinor', 'categoryId', 'date'],
  };
  const budgetLines: ListWords<BudgetLine> = {
    title: ({ currency }) => t`Budget in ${currency}`,
    topics: {
      amountMinor: [t`Amount`, ({ amountMinor, currency }) => [amount(amountMinor, currency)]],
    },
    outline: ['amountMinor'],
  };
  const companions: ListWords<Companion> = {
    title: ({ name }) => name,
    topics: { name: [t`Name`, ({ name }) => [name]] },
    outline: ['name'],
  };
  const payments: ListWords<Payment> = {
    title: paymentTitle,
    topics: {
      amountMinor: [
        t`Payment`,
        (each) => [amount(each.amountMinor, each.currency), paymentTitle(each)],
      ],
      date: [t`Date`, ({ date }) => [days(date, null)]],
    },
    outline: ['amountMinor', 'date'],
  };
  const attachments: ListWords<Attachment> = {
    title: ({ name }) => name,
    topics: {
      name: [t`Name`, ({ name }) => [name]],
      itemId: [
        t`Belongs to`,
        ({ itemId, expenseId }) => [
          nameOf(itemId ?? expenseId) || (expenseId ? t`An expense` : t`This trip`),
        ],
      ],
    },
    outline: ['name', 'itemId'],
  };
  const all: Record<string, unknown> = {
    trips,
    items,
    expenses,
    budgetLines,
    companions,
    payments,
    attachments,
  };
  return all[list] as ListWords<MergedRecord>;
}

export const recordTitle = (list: string, record: MergedRecord, wording: Wording): string =>
  wordsFor(list, wording).title(record);

export type ConflictText = { title: string; topic: string; mine: string; theirs: string };

export function describeConflict(
  { list, fields: [group], mine, theirs }: Conflict,
  wording: Wording,
): ConflictText {
  const { title, topics, outline } = wordsFor(list, wording);
  function side(record: MergedRecord | null): string {
    if (!record) return t`Deleted`;
    const lines = (group ? [group] : outline).flatMap((each) => topics[each]?.[1](record) ?? []);
    return lines.filter(Boolean).join('\n') || t`Left empty`;
  }
  const record = mine ?? theirs;
  return {
    title: record ? title(record) : '',
    topic: group ? (topics[group]?.[0] ?? '') : t`Deleted on one phone, changed on the other`,
    mine: side(mine),
    theirs: side(theirs),
  };
}
