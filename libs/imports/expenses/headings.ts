// What the headings of spreadsheets, card statements and other apps' exports stand for.
import { withoutAccents } from '@/libs/text/text';

import type { Role } from './roles';

/** Lower case, without accents or punctuation: "datePaid" and "DATE_PAID" are "date paid". */
export const wordsOf = (text: string): string =>
  withoutAccents(text.replace(/([a-z])([A-Z])/g, '$1 $2'))
    .replace(/[^\p{L}\p{M}\d]+/gu, ' ')
    .trim();

export const phrases = (list: string): string[] => list.split(',').map(wordsOf);

// In each list the better heading comes first: the day of a purchase before the day it was booked.
const HEADINGS: Record<Role | 'ignored', string> = {
  date: `date paid, transaction date, trans date, purchase date, started date, date started,
    created on, belegdatum, kaufdatum, umsatz vom, date opération, date d'opération,
    fecha operación, data operazione, date, datum, fecha, data, dato, päivämäärä, dátum, tarih,
    tanggal, ngày, дата, ημερομηνία, تاريخ, التاريخ, תאריך, วันที่, 日付, 利用日, 日期, 날짜, buchungstag,
    buchungsdatum, buchung, transactiedatum, booking date, posting date, post date, posted date,
    completed date, value date, day, when, tag, jour, día, timestamp`,
  amount: `transaction amount, amount, amount paid, cost, price, spent, debit, debit amount, paid out, money out,
    withdrawal, withdrawals, source amount, betrag, kosten, preis, soll, ausgabe, ausgaben,
    montant, prix, coût, importe, monto, precio, cargo, coste, importo, prezzo, costo, valor,
    preço, bedrag, prijs, belopp, beløb, beløp, kwota, částka, összeg, tutar, jumlah, số tiền,
    сумма, сума, ποσό, المبلغ, סכום, จำนวนเงิน, 金額, 利用金額, 金额, 금액, umsatz, total, sum, summe,
    summa, value, paid, charge, expense, expenses, gasto, dépense, spesa, out`,
  localAmount: `local amount, amount local, original amount, amount original, foreign amount,
    amount foreign currency, amount in local currency, amount in foreign currency,
    foreign currency amount, foreign spend amount, target amount, exchange to amount, orig amount, local price,
    local cost, originalbetrag, fremdwährungsbetrag, betrag fremdwährung,
    betrag in fremdwährung, ursprünglicher betrag, montant d'origine, importe original`,
  currency: `transaction currency, currency, currency code, source currency, ccy, cur, curr, währung, waehrung, devise,
    monnaie, moneda, divisa, moeda, valuta, munt, waluta, měna, pénznem, para birimi,
    mata uang, tiền tệ, валюта, νόμισμα, العملة, מטבע, สกุลเงิน, 通貨, 货币, 币种, 통화`,
  localCurrency: `local currency, original currency, foreign currency, type foreign currency,
    target currency, exchange to, orig currency, originalwährung, fremdwährung, devise d'origine`,
  description: `description, merchant, payee, partner name, target name, counter party,
    counterparty, title, item, what, name, beschreibung, bezeichnung, empfänger,
    zahlungsempfänger, libellé, descripción, concepto, descrizione, descrição, omschrijving,
    beskrivning, beskrivelse, opis, popis, leírás, açıklama, keterangan, mô tả, описание,
    περιγραφή, الوصف, תיאור, รายการ, 内容, 摘要, 利用店名, 描述, 说明, 내용, details, narrative, notes,
    note, memo, comment, verwendungszweck, buchungstext, was, text, tekst, reference, place`,
  category: `category, kategorie, catégorie, categoría, kategori, kategoria, категория, κατηγορία,
    الفئة, קטגוריה, หมวดหมู่, danh mục, カテゴリ, カテゴリー, 类别, 分类, 카테고리`,
  income: `credit, credit amount, amount credit, paid in, money in, deposit, deposits, income, haben, einnahme,
    einnahmen, gutschrift, abono, ingreso, crédito, entrate`,
  kind: `type, transaction type, transaction details type, direction, debit credit, credit debit, dr cr, af bij,
    soll haben, income expense, status, state, typ, tipo`,
  refund: 'refund, refunded, erstattung, remboursement, reembolso',
  lastDay: 'last day',
  plan: 'plan',
  planDay: 'plan day',
  ignored: `balance, saldo, solde, kontostand, rate, kurs, wechselkurs, taux, fee, fees, converted,
    conversion, conversion rate, exchange rate, amount in home currency, home currency, base currency, equivalent, running, cumulative, budget, remaining,
    id, no, nr, number, quantity, qty, account, card, iban, paid by, paid for, per person, share`,
};

type Known = { role: Role | 'ignored'; rank: number };

const KNOWN = new Map(
  Object.entries(HEADINGS).flatMap(([role, list]) =>
    phrases(list).map((phrase, rank) => [phrase, { role, rank } as Known] as const),
  ),
);

// "localCurrency" has no gap left to find once it is in capitals.
const withoutGaps = (words: string): string => words.replace(/ /g, '');
const KNOWN_WHOLE = new Map([...KNOWN].map(([phrase, known]) => [withoutGaps(phrase), known]));

export const LONGEST_HEADING = 80;
// A heading that only contains a known phrase loses to every heading that is one.
const PARTLY = 1000;
// These decide wherever they stand in a heading, as in "Amount in home currency".
const PRECEDENCE: Known['role'][] = ['ignored', 'localAmount', 'localCurrency', 'date', 'category'];

/** A lower `rank` is a better heading for its role. */
export function meaningOf(heading: string): Known | null {
  if (heading.length > LONGEST_HEADING) return null;
  const words = wordsOf(heading);
  const exact = KNOWN_WHOLE.get(withoutGaps(words));
  if (exact) return exact;
  const bare = wordsOf(heading.replace(/\(.*?\)/g, ''));
  const contained = [...KNOWN]
    .filter(([phrase]) => ` ${words} `.includes(` ${phrase} `))
    .sort(([a], [b]) => words.indexOf(a) - words.indexOf(b) || b.length - a.length)
    .map(([, known]) => known);
  const leading = PRECEDENCE.flatMap((role) => contained.filter((known) => known.role === role));
  // "Source amount (after fees)" is an amount, but "Amount (converted)" is not.
  const known = (/fees/.test(words) ? KNOWN.get(bare) : null) ?? leading[0] ?? contained[0];
  return known ? { role: known.role, rank: known.rank + PARTLY } : null;
}
