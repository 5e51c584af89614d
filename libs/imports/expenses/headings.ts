// What the headings of spreadsheets, card statements and other apps' exports stand for.
// A heading is only a hint: a column gets its role if its values bear the hint out.
import { anyOf, phrases, UNSPACED, wordsOf } from './words';

// In each list the better heading comes first: the day of a purchase before the day it was booked.
const HEADINGS = {
  date: `date paid, transaction date, trans date, purchase date, started date, date started,
    created on, belegdatum, kaufdatum, umsatz vom, date opération, date d'opération,
    fecha operación, data operazione, date, datum, fecha, data, dato, päivämäärä, dátum, tarih,
    tanggal, ngày, дата, ημερομηνία, تاريخ, التاريخ, תאריך, วันที่, 日付, 利用日, 日期, 날짜, buchungstag,
    buchungsdatum, buchung, transactiedatum, booking date, posting date, post date, posted date,
    completed date, value date, day, when, tag, jour, día, timestamp`,
  amount: `transaction amount, amount, amount paid, gross, cost, price, spent, debit, debit amount, paid out, money out,
    withdrawal, withdrawals, source amount, betrag, kosten, preis, soll, ausgabe, ausgaben,
    montant, prix, coût, importe, monto, precio, cargo, coste, importo, prezzo, costo, valor,
    preço, bedrag, prijs, belopp, beløb, beløp, kwota, částka, összeg, tutar, jumlah, số tiền,
    сумма, сума, ποσό, المبلغ, סכום, จำนวนเงิน, 金額, 利用金額, 金额, 금액, umsatz, total, sum, summe,
    summa, value, paid, charge, expense, expenses, gasto, dépense, spesa, out, outflow, debet, belastung, addebiti, uscite, spend, actual, actuals`,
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
  description: `merchant, merchant name, payee, vendor, partner name, target name, counter party,
    counterparty, händler, begünstigter, beguenstigter, zahlungsempfänger, empfänger, commerçant, comercio, description, title, item, what, name, beschreibung, bezeichnung,
    libellé, descripción, concepto, descrizione, descrição, omschrijving,
    beskrivning, beskrivelse, opis, popis, leírás, açıklama, keterangan, mô tả, описание,
    περιγραφή, الوصف, תיאור, รายการ, 内容, 摘要, 利用店名, 描述, 说明, 내용, details, narrative, notes,
    note, memo, comment, verwendungszweck, buchungstext, booking text, was, text, tekst, reference, place`,
  category: `category, kategorie, catégorie, categoría, kategori, kategoria, категория, κατηγορία,
    الفئة, קטגוריה, หมวดหมู่, danh mục, カテゴリ, カテゴリー, 类别, 分类, 카테고리`,
  credit: `credit, inflow, received, accrediti, credit amount, amount credit, paid in, money in, deposit, deposits, income, haben, einnahme,
    einnahmen, gutschrift, abono, ingreso, crédito, entrate`,
  kind: `type, transaction type, transaction details type, direction, debit credit, credit debit, dr cr, af bij,
    soll haben, income expense, status, state, typ, tipo, umsatzart, umsatztyp`,
  refund: 'refund, refunded, erstattung, remboursement, reembolso',
  lastDay: 'last day',
  plan: 'plan',
  planDay: 'plan day',
  fee: `fee, fees, tip, tips, trinkgeld, commission, surcharge, gebühr, gebühren, entgelt, auslandseinsatzentgelt, frais,
    comisión, commissione, commissioni, provision, avgift, gebyr, 手数料`,
  balance: `balance, saldo, solde, kontostand, running, cumulative, remaining, left, so far, 残高, 余额`,
  quantity: `quantity, qty, people, persons, pax, guests, travellers, travelers, nights, units, count,
    menge, anzahl, personen, nächte, quantité, personnes, cantidad, personas, quantità, persone,
    aantal, 人数, 数量`,
  unitPrice: `per person, per head, per night, per unit, per ticket, pp, each, unit price, unit cost,
    pro person, einzelpreis, par personne, prix unitaire, por persona, precio unitario, 単価`,
  estimate: `estimate, estimated, est, budget, budgeted, planned, expected, forecast, projected, quote,
    geplant, geschätzt, prévu, estimé, estimado, presupuesto, previsto, 予算`,
  converted: `converted, amount in home currency, home currency, base currency, equivalent, home,
    billing, billed, settlement, account currency, abrechnungsbetrag, abrechnungswährung`,
  rate: 'rate, conversion, kurs, wechselkurs, umrechnungskurs, taux, cambio, koers',
  ignored: `id, no, nr, number, ref, code, mcc, zip, postcode, account, card, iban, paid by, paid for,
    paid with, method, payment type, share, net, difference, diff, variance, time, year, month,
    latitude, longitude, km, miles, rating, percent, vat, points`,
};

export type Hint = keyof typeof HEADINGS;
type Known = { hint: Hint; rank: number };

const KNOWN = new Map(
  Object.entries(HEADINGS).flatMap(([hint, list]) =>
    phrases(list).map((phrase, rank) => [phrase, { hint, rank } as Known] as const),
  ),
);

// "localCurrency" has no gap left to find once it is in capitals.
const withoutGaps = (words: string): string => words.replace(/ /g, '');
const KNOWN_WHOLE = new Map([...KNOWN].map(([phrase, known]) => [withoutGaps(phrase), known]));

export const LONGEST_HEADING = 80;
// A heading that only contains a known phrase loses to every heading that is one.
const PARTLY = 1000;
// These decide wherever they stand in a heading, as in "Amount in home currency".
const PRECEDENCE: Hint[] = [
  'balance',
  'estimate',
  'rate',
  'unitPrice',
  'fee',
  'converted',
  'quantity',
  'localAmount',
  'localCurrency',
  'date',
  'category',
  'credit',
  'refund',
];

/** A lower `rank` is a better heading for its hint. */
export function meaningOf(heading: string): Known | null {
  if (heading === '' || heading.length > LONGEST_HEADING) return null;
  if (heading.includes('%')) return { hint: 'ignored', rank: PARTLY };
  const whole = wordsOf(heading);
  const exact = KNOWN_WHOLE.get(withoutGaps(whole));
  if (exact) return exact;
  // "Source amount (after fees)" is an amount, and "Credit card" is no credit.
  const words = ` ${whole} `
    .replace(/ (after|before|incl|including|excl|excluding|with) fees? /, ' ')
    .replace(/ (credit|debit) card /, ' card ');
  const contained = [...KNOWN]
    .filter(([phrase]) => words.includes(UNSPACED.test(phrase) ? phrase : ` ${phrase} `))
    .sort(([a], [b]) => words.indexOf(a) - words.indexOf(b) || b.length - a.length)
    .map(([, known]) => known);
  const leading = PRECEDENCE.flatMap((hint) => contained.filter((known) => known.hint === hint));
  const known = leading[0] ?? contained.find(({ hint }) => hint !== 'ignored') ?? contained[0];
  if (!known) return null;
  const isDerived = known.hint === 'amount' && / (net|share|vat|id|no|number) /.test(words);
  return { hint: isDerived ? 'ignored' : known.hint, rank: known.rank + PARTLY };
}

const says = (list: string): ((heading: string) => boolean) => {
  const pattern = anyOf(list);
  return (heading) => pattern.test(wordsOf(heading));
};

/** Under such a heading a positive figure is spending, where an "Amount" may be either. */
export const namesACost = says(`cost, costs, price, spent, spend, expense, expenses, actual, kosten,
  preis, ausgabe, ausgaben, prix, coût, dépense, precio, coste, gasto, prezzo, costo, spesa, prijs`);

export const namesAPrice = says('price, preis, prix, precio, prezzo, preço, prijs');
export const namesPieces = says('quantity, qty, units, menge, anzahl, quantité, cantidad, aantal');
export const namesTheActual = says('actual, actuals, real, final, ist, tatsächlich, réel');
export const namesAWayToPay = (heading: string): boolean =>
  /^(paid )?(by |in )?(cash|(credit |debit )?card)( [a-z]{3})?$/.test(
    wordsOf(heading).replace(/ (no|num|ref)$/, ' number'),
  );
export const namesTheLocal = says('local, foreign, original, orig');

export const namesACategory =
  says(`lodging, accommodation, hotel, hotels, hostel, stay, food, meals,
  breakfast, lunch, dinner, drinks, groceries, transport, transportation, travel, flights, fuel, gas,
  activities, sights, sightseeing, entertainment, tours, shopping, souvenirs, other, misc, unterkunft,
  essen, verpflegung, sonstiges, hébergement, logement, repas, nourriture, divers, alojamiento,
  comida, transporte, otros, alloggio, cibo, trasporti, altro, eten, vervoer, 宿泊, 食費, 交通費`);
