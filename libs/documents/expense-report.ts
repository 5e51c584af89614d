import { dateLabel, rangeLabel } from '@/libs/days/day-labels';
import { netAmount } from '@/libs/expenses/expenses';
import { formatAmount } from '@/libs/money/format-amount';
import { money, moneyOf, plus, type Money } from '@/libs/money/money';
import { eachInSteps, type Steps } from '@/libs/steps';

import { markup, type Markup } from './markup';
import { page, type Heading } from './page';
import type { Receipt, ReportedExpense } from './report-contents';

export type ReportWords = {
  top: Heading;
  totals: string;
  expenses: string;
  receipts: string;
  columns: Record<'number' | 'date' | 'description' | 'category' | 'amount', string>;
  total(currency: string): string;
  category(category: ReportedExpense['category']): string;
  refund(paid: string, refunded: string): string;
  printedReceipts(count: number): string;
  /** For a file that the expense has, but this document does not show. */
  separateReceipt(name: string): string;
  unprintedPass(name: string): string;
};

export type ReportContents = {
  expenses: ReportedExpense[];
  receipts: Receipt[];
  /** The included receipts by file, each with its pictures as data addresses. */
  included: Map<string, string[]>;
};

type Sums = Map<string, Money>;

function totalsTable(currency: string, sums: Sums, words: ReportWords, locale: string): Markup {
  const row = (name: string, amount: Money, look?: 'sum'): Markup =>
    markup`<tr class="${look}"><td>${name}</td><td class="tight figure">${formatAmount(amount, locale)}</td></tr>`;
  const rows = [...sums]
    .sort(([, a], [, b]) => Number(b.minor - a.minor))
    .map(([name, amount]) => row(name, amount));
  const total = [...sums.values()].reduce(plus);
  return markup`<table>${row(words.total(currency), total, 'sum')}${rows}</table>`;
}

/** The totals of each currency, the numbered expenses, and the receipts under those numbers. */
export function* expenseReport(
  { expenses, receipts, included }: ReportContents,
  words: ReportWords,
  locale: string,
): Steps<string> {
  const receiptsOf = new Map<string, Receipt[]>();
  for (const receipt of receipts) {
    receiptsOf.set(receipt.expenseId, [...(receiptsOf.get(receipt.expenseId) ?? []), receipt]);
  }
  const totals = new Map<string, Sums>();
  const dates = new Map<string, string>();
  const rows: Markup[] = [];
  const figures: Markup[] = [];

  yield* eachInSteps(expenses, [0, 1], (expense) => {
    const { currency, date, lastDay, description, refundedMinor } = expense;
    const number = rows.length + 1;
    const category = words.category(expense.category);
    const net = netAmount(expense);
    const amount = formatAmount(net, locale);
    const sums: Sums = totals.get(currency) ?? new Map();
    totals.set(currency, sums.set(category, plus(sums.get(category) ?? money(0, currency), net)));
    const day = dates.get(date) ?? dateLabel(date, locale);
    dates.set(date, day);

    const own = receiptsOf.get(expense.id) ?? [];
    const printed = own.filter(({ file }) => included.has(file));
    const details = [
      lastDay && rangeLabel({ startDate: date, endDate: lastDay }, locale),
      refundedMinor > 0 &&
        words.refund(
          formatAmount(moneyOf(expense), locale),
          formatAmount(money(refundedMinor, currency), locale),
        ),
      printed.length > 0 && words.printedReceipts(printed.length),
      ...own
        .filter(({ file }) => !included.has(file))
        .map(({ name, type }) =>
          (type === 'pass' ? words.unprintedPass : words.separateReceipt)(name),
        ),
    ].filter(Boolean);
    rows.push(markup`<tr><td class="tight quiet">${number}</td><td class="tight">${day}</td>
<td>${description}${details.map((detail) => markup`<p class="quiet">${detail}</p>`)}</td>
<td class="category">${category}</td><td class="tight figure">${amount}</td></tr>`);
    for (const { file, type } of printed) {
      for (const picture of included.get(file) ?? []) {
        figures.push(markup`<figure class="${type}"><figcaption><b>${number}. ${description || category}</b>
<p class="quiet">${day} · ${amount}</p></figcaption><img alt="" src="${picture}"></figure>`);
      }
    }
  });

  const { columns } = words;
  const tables = [...totals].map(([code, sums]) => totalsTable(code, sums, words, locale));
  return page(words.top, [
    markup`<h2>${words.totals}</h2><div class="totals">${tables}</div>`,
    markup`<h2>${words.expenses}</h2><table><thead><tr><th>${columns.number}</th>
<th>${columns.date}</th><th>${columns.description}</th><th>${columns.category}</th>
<th class="figure">${columns.amount}</th></tr></thead><tbody>${rows}</tbody></table>`,
    markup`${figures.length > 0 && markup`<div class="photos"><h2>${words.receipts}</h2>${figures}</div>`}`,
  ]);
}
