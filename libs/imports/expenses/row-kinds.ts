// The words by which a file says what a row is.
import type { Direction } from './amounts';
import { anyOf, phrases, wordsOf } from './words';

/** What moves money, or seems to, and is no spending. */
export type Movement =
  'repayment' | 'top-up' | 'income' | 'withdrawal' | 'exchange' | 'transfer' | 'not-paid';

/** A "payment" is a purchase to one bank, and the card's repayment to another. */
export type Kind = Movement | Direction | 'purchase' | 'refund' | 'refunded' | 'payment' | 'cash';

const TYPES: Record<Kind, string> = {
  purchase: `expense, expenses, card payment, card purchase, sale, purchase, pos, presentment, fee,
    charge, ausgabe, kartenzahlung, gasto, compra, dépense, achat, spesa, despesa`,
  out: 'debit, dr, d, dbit, deb, out, outgoing, soll, s, af, ausgang, belastung',
  in: `credit, cr, c, crdt, in, incoming, income, einnahme, eingang, gutschrift, haben, h, bij, ingreso,
    abono, revenu, entrata, receita`,
  refund: `refund, refunds, card refund, return, reversal, chargeback, presentment refund, erstattung,
    rückerstattung, remboursement, reembolso, devolución, rimborso`,
  refunded: 'refunded',
  payment: 'payment, payments, zahlung, paiement, pago, pagamento, betaling',
  cash: 'cash, bar, espèces, efectivo, contanti',
  repayment: 'repayment, card repayment, credit card payment, payments and credits',
  'top-up': 'topup, top up, deposit, money added, einzahlung',
  income: 'cashback, interest earned, salary, reward',
  withdrawal: `atm, cash withdrawal, atm withdrawal, cash advance, cash out, bargeld, bargeldauszahlung,
    geldautomat, retrait, prelievo`,
  exchange: 'exchange, currency exchange, conversion, neutral',
  transfer: `transfer, tfr, money transfer, bank transfer, pot transfer, monzo to monzo, settlement,
    reimbursement, umbuchung`,
  'not-paid':
    'declined, reverted, failed, cancelled, canceled, rejected, denied, storniert, abgelehnt',
};

const KINDS = new Map(
  Object.entries(TYPES).flatMap(([kind, list]) =>
    phrases(list).map((phrase) => [phrase, kind as Kind] as const),
  ),
);

export const kindOfType = (cell: string): Kind | undefined => KINDS.get(wordsOf(cell));

/** A category is the traveller's own word: "Transfer" is the ride from the airport. */
export function kindOfCategory(cell: string): Kind | undefined {
  const kind = kindOfType(cell);
  if (wordsOf(cell) === 'income') return 'in';
  // Splitwise files a payment between people under this category, in its user's language.
  if (kind === 'payment') return 'transfer';
  return kind && ['refund', 'repayment', 'withdrawal', 'exchange', 'cash'].includes(kind)
    ? kind
    : undefined;
}

const FEE =
  anyOf(`fee, fees, charge, commission, surcharge, gebühr, gebühren, entgelt, frais, comisión,
  comissão, commissione, tarifa, taxa, 手数料`);
const WITHDRAWAL =
  anyOf(`withdrwl, atm withdraw, abhebung, abgehoben, barabhebung, barauszahlung, retrait dab, retrait espèces,
  retirada de efectivo, retirada efectivo, saque, levantamento, got cash, took out cash, withdrew cash,
  キャッシング, 引き出し, 引出`);
const SAVINGS =
  anyOf(`savings, isa, livret, épargne, tagesgeld, sparkonto, sparen, ahorro, poupança,
  risparmio`);
const BANK_TRANSFER = anyOf(`virement, vir sepa, vir inst, überweisung, ueberweisung, dauerauftrag,
  transferencia, traspaso, bonifico, standing order, online transfer, wire transfer, zelle, 振込, 振替`);

export const namesAFee = (words: string): boolean => FEE.test(words);

// ATM is also the name of the transport company of Milan.
const MOVEMENT = /\b(atm(?! milan)|venmo|bizum|pix|ach|autopay|epay)\b/;

/** A transfer may pay a hotel or fill a savings account, and a statement seldom says which. */
export const mentionsMovement = (words: string): boolean =>
  (BANK_TRANSFER.test(words) || MOVEMENT.test(words)) && !FEE.test(words);

/** An exchange at a counter gives banknotes, where one in a card's app moves a balance. */
export const namesACounter = anyOf(`bureau de change, casa de cambio, wechselstube, geldwechsel,
  money exchange, money changer, travelex, 両替`);
const REFUND =
  anyOf(`refund, refunded, returned, reversal, chargeback, money back, deposit back, deposit returned,
  erstattung, rückerstattung, storno, retoure, remboursement, reembolso, devolución, rimborso, estorno,
  avoir carte, pfand zurück, kaution zurück, geld zurück, 返金, 返品, 取消`);
const NO_REFUND = /\b(no|non|not|without|ohne|sans|sin) |\brefund (protect|insurance|guarantee)/;

// These hold whatever the sign, so none may describe a purchase, as "SIM top-up" does.
const DESCRIPTIONS: [Kind, RegExp][] = [
  [
    'repayment',
    /\bpayment (received|thank)|\bthank you for your payment|^(online |mobile |automatic )?(autopay|auto pay)( payment| pymt)?( thank you)?$|\bcard (repayment|bill|autopay)|^credit card payment$|\bpayment to .*\b(card|amex|visa|mastercard)\b|\bcrd (autopay|e?pay)|^(amex|american express|capital one|discover|barclaycard) .*\b(pmt|pymt|e?payment)\b|kreditkartenabrechn|liquidacion (de )?(la )?tarjeta|pagamento (de |da )?fatura|\bihre zahlung/,
  ],
  [
    'withdrawal',
    /^atm\b(?! milan)|\batm (withdrawal|cash|wdl)|\bcash (withdrawal|machine|advance|from atm)|^(withdrawal|withdrew)\b|^cash \d+[a-z]{3}\b|geldautomat|bargeld(auszahlung|abhebung)|^retrait\b|\bcajero\b|^prelievo\b/,
  ],
  [
    'exchange',
    /^exchanged |^converted \d|\b(currency|money) exchange\b|^geldwechsel|bureau de change|casa de cambio|wechselstube|両替/,
  ],
  ['transfer', /^settle all balances$|^(transfer )?(to|from) (my )?(savings|pocket|vault)\b/],
  ['top-up', /^(auto |apple pay |google pay )?top ?up( (by|from|via) .*)?$/],
  [
    'income',
    /^(salary|payroll|wages|gehalt|lohn|salaire|nomina|stipendio)\b|^interest (paid|earned)/,
  ],
];

/** `words` is a description as `wordsOf` gives it. */
export function kindOfDescription(words: string): Kind | undefined {
  if (REFUND.test(words) && !NO_REFUND.test(words)) return 'refund';
  if (FEE.test(words)) return undefined;
  if (WITHDRAWAL.test(words)) return 'withdrawal';
  if (BANK_TRANSFER.test(words) && SAVINGS.test(words)) return 'transfer';
  return DESCRIPTIONS.find(([, pattern]) => pattern.test(words))?.[0];
}

const CREDITS: [Kind, RegExp][] = [
  ['top-up', anyOf('top up, topup')],
  ['income', anyOf('salary, payroll, interest, cashback, dividend')],
  [
    'repayment',
    /^((online|mobile|automatic) )?(payment|pymt)$|^autopay|^(direct debit|lastschrift)( payment)?$/,
  ],
  [
    'transfer',
    /^(bank )?transfer from |^(incoming )?payment from |^received from |^deposit$|^virement|^uberweisung/,
  ],
];

/** What a description tells once its row is known to be money that came in. */
export const kindOfCredit = (words: string): Kind | undefined =>
  CREDITS.find(([, pattern]) => pattern.test(words))?.[0];

/** On a statement, "Transfer to …" is a payment. In a traveller's sheet it may be a taxi. */
export const isBankTransfer = (words: string): boolean =>
  /^(bank )?transfer to |^sent money to /.test(words) && !/\b(airport|hotel|station)\b/.test(words);

/** The direction that a kind of row always has. */
export function directionOf(kind: Kind | undefined): Direction | undefined {
  if (kind === 'purchase' || kind === 'out' || kind === 'withdrawal') return 'out';
  return kind === 'in' || kind === 'refund' || kind === 'top-up' || kind === 'income'
    ? 'in'
    : undefined;
}

const TOTAL_WORDS = `total, totals, subtotal, sum, altogether, summe, gesamt, insgesamt, gesamtsumme,
  gesamtkosten, tagessumme, zwischensumme, gesamtbilanz, totale, totaal, totalt, summa, suma, razem,
  celkem, yhteensä, összesen, toplam, итого, всего, 合計, 小計, 合计, 총계, 합계`;
const SUMMARY_WORDS = `balance, saldo, solde, kontostand, budget, remaining, left, average, per person,
  per day, each, difference, brought forward, carried forward`;
const QUALIFIERS =
  /\b(for|the|of|spent|spending|cost|costs|expenses|trip|today|so far|grand|sub|sous|daily|running|opening|closing|starting|ending|(mon|tues|wednes|thurs|fri|satur|sun)?day|week|\d+)\b/g;

const TOTAL = anyOf(TOTAL_WORDS);
const SUMMARY = anyOf(`${TOTAL_WORDS}, ${SUMMARY_WORDS}`);
const EVERY_SUMMARY = new RegExp(
  `\\b(${phrases(`${TOTAL_WORDS}, ${SUMMARY_WORDS}`).join('|')})\\b`,
  'g',
);
const SHOP = anyOf('dim sum, petrol, fuel, gas, diesel, station, energies, access, wine, eclipse');

/** "Sunday total" mentions one, and so does "Total petrol station". */
export const mentionsTotal = (words: string): boolean => TOTAL.test(words);

export const soundsLikeShop = (words: string): boolean => SHOP.test(words);

/** "Total for day 2" and "Closing balance" say nothing else, where "New Balance" does. */
export const isOnlySummary = (words: string): boolean =>
  SUMMARY.test(words) &&
  (words.replace(EVERY_SUMMARY, '').replace(QUALIFIERS, '').trim() === '' ||
    (TOTAL.test(words) && !/[a-z ]/.test(words)));
