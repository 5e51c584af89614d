// The words by which a file says that a row is not spending.
import { phrases, wordsOf } from './headings';

export const INCOME = 'Income, not spending';
export const TRANSFER = 'A payment between people or accounts';
export const TOTAL = 'A total';

const SPENDING = new Set(
  phrases(`expense, expenses, debit, dr, d, out, card payment, sale, purchase, completed, posted,
    ausgabe, soll, s, af, gasto, dépense, spesa, despesa`),
);

const CAUSES = new Map(
  Object.entries({
    [INCOME]: `income, credit, cr, c, in, refund, refunded, card refund, return, topup, top up,
      deposit, cashback, interest, einnahme, gutschrift, haben, h, bij, ingreso, revenu, entrata,
      receita`,
    [TRANSFER]: `transfer, money transfer, pot transfer, monzo to monzo, exchange, conversion,
      settlement, reimbursement, neutral, umbuchung`,
    'It was not paid': 'declined, reverted, failed, cancelled, canceled, storniert',
  }).flatMap(([cause, list]) => phrases(list).map((phrase) => [phrase, cause] as const)),
);

const TOTALS = phrases(`total, totals, subtotal, sub total, grand total, daily total,
  total balance, sum, balance, opening balance, closing balance, summe, gesamt, gesamtsumme,
  zwischensumme, gesamtbilanz, saldo, solde, solde total, saldo total, totale, totaal, totalt,
  summa, suma, razem, celkem, итого, всего, 合計, 合计, 총계, 합계`);

// Splitwise files a repayment under this category, in the language of its user.
const REPAYMENTS = new Set(phrases('payment, zahlung, paiement, pago, pagamento, betaling'));

/**
 * A column headed "Type" may hold categories instead, one of which may well be "Transfer", or ways
 * to pay, where "Credit" beside "Cash" is a card.
 */
export function tellsKinds(cells: string[]): boolean {
  const kinds = cells.map(wordsOf);
  return !kinds.includes('cash') && kinds.some((kind) => SPENDING.has(kind) || kind === 'income');
}

export const causeOfKind = (cell: string): string | undefined => CAUSES.get(wordsOf(cell));

export function causeOfCategory(cell: string): string | undefined {
  const words = wordsOf(cell);
  return REPAYMENTS.has(words) ? TRANSFER : words === 'income' ? INCOME : undefined;
}

/** Splitwise files these repayments under an ordinary category. */
export const causeOfDescription = (cell: string): string | undefined =>
  /^settle all balances$/i.test(cell) ? TRANSFER : undefined;

const PERIOD = / ?\b(for|the|spent|trip|today|(day|week)( \d+)?)\b/g;

/** "Total for day 2" is one, where "Total petrol station" is not. */
export const isTotal = (cell: string): boolean =>
  TOTALS.includes(wordsOf(cell).replace(PERIOD, '').trim());

export const startsAsTotal = (cell: string): boolean =>
  TOTALS.some((total) => `${wordsOf(cell)} `.startsWith(`${total} `));

export const soundsLikeIncome = (description: string): boolean =>
  wordsOf(description)
    .split(' ')
    .some((word) => word.length > 3 && CAUSES.get(word) === INCOME);
