import { readCsv } from '@/testing/imports';

// A slash between spaces ends a line, and "D2" is 2 March.
const csv = (text) =>
  text
    .replace(/\s+\/\s+/g, '\n')
    .replace(/\bD(\d\d?)\b/g, (_, day) => `2027-03-${day.padStart(2, '0')}`);

/** The totals, or else the question that the file or one of its rows raises. */
function answer(text, options) {
  const { question, lines, totals } = readCsv(csv(text), options);
  return question ?? (lines.some(({ asks }) => asks) ? { asks: true, ...totals } : totals);
}

describe('statements', () => {
  test.each([
    [
      'no heading, and a star',
      'D2,-12.50,*,,CAFE LUZ / D3,-30.00,*,,MUSEUM / D5,5.00,*,,MUSEUM',
      { EUR: 3750 },
    ],
    [
      'debit and credit, with the credit negative',
      'Status,Date,Description,Debit,Credit / Cleared,D2,INN,80.00, / Cleared,D4,INN,,-20.00 / Cleared,D5,ONLINE PAYMENT THANK YOU,,-60.00',
      { EUR: 6000 },
    ],
    [
      'a category that says Payment',
      'Transaction Date,Posted Date,Card No.,Description,Category,Debit,Credit / D2,D3,1234,TAXI CO,Other Travel,22.10, / D5,D5,1234,MOBILE PYMT,Payment/Credit,,300.00',
      { EUR: 2210 },
    ],
    [
      'a direction in Dutch',
      'Datum;Naam/Omschrijving;Rekening;Code;Af Bij;Bedrag (EUR);Mutatiesoort / 20270302;Bakker;NL01;BA;Af;3,50;Betaalautomaat / 20270303;Werkgever;NL01;OV;Bij;900,00;Overschrijving',
      { EUR: 350 },
    ],
    [
      'the payee beside a booking text',
      'Buchungstag;Valutadatum;Buchungstext;Verwendungszweck;Beguenstigter;Betrag;Waehrung / 14.03.27;14.03.27;KARTENZAHLUNG;2027-03-13T10:00 Debitk.1;Alpenhof;-80,00;EUR / 15.03.27;15.03.27;BARGELDAUSZAHLUNG;2027-03-14T11:00 Debitk.1;Bank Tirol;-200,00;EUR / 16.03.27;16.03.27;GUTSCHRIFT;2027-03-15T11:00;Alpenhof;30,00;EUR',
      { EUR: 5000 },
    ],
    [
      'gross, fee and net',
      'Date,Name,Type,Status,Currency,Gross,Fee,Net,Balance / D2,Tours,Express Checkout Payment,Completed,EUR,-50.00,-1.00,-51.00,49.00 / D3,Inn,Express Checkout Payment,Completed,EUR,-20.00,0.00,-20.00,29.00',
      { EUR: 7100 },
    ],
    [
      'a fee that the balance shows to be included',
      'Date,Description,Amount,Fee,Balance / D2,Bar,-10.00,0,90.00 / D3,Inn,-20.50,0.50,69.50',
      { EUR: 3050 },
    ],
    [
      'a fee on top, by the balance',
      'Date,Description,Amount,Fee,Balance / D2,Bar,-10.00,0,90.00 / D3,Inn,-20.00,0.50,69.50',
      { EUR: 3050 },
    ],
    [
      'a fee in a row of its own',
      'Date,Description,Amount / D2,ATM WITHDRAWAL ROMA,-200.00 / D2,ATM FEE,-3.00 / D3,ATM MILANO METRO,-2.20',
      { EUR: 520 },
    ],
    [
      'source and target',
      'ID,Status,Direction,Created on,Source fee amount,Source fee currency,Source name,Source amount (after fees),Source currency,Target name,Target amount (after fees),Target currency / C-1,COMPLETED,OUT,D2,0.10,EUR,Me,13.00,EUR,Cafe,500,THB / C-2,CANCELLED,OUT,D3,0,EUR,Me,9.00,EUR,Bar,9.00,EUR / T-3,COMPLETED,IN,D4,0,EUR,Me,100,EUR,Me,100,EUR',
      { THB: 50000, EUR: 10 },
    ],
    [
      'an unnamed balance',
      '14.03.2027;Bus;-2,00;98,00 / 15.03.2027;Inn;-50,00;48,00 / 16.03.2027;J Doe;100,00;148,00 / 17.03.2027;Bar;-8,00;140,00',
      { EUR: 6000 },
    ],
    [
      'two sides in an unknown language',
      'Päivä;Selite;Otto;Pano;Jäljellä / D2;Bussi;2,00;;98,00 / D3;Hotelli;50,00;;48,00 / D4;Matti;;100,00;148,00 / D5;Baari;8,00;;140,00',
      { EUR: 6000 },
    ],
    [
      'no signs, but a balance',
      'Date,Description,Amount,Balance / D1,Opening balance,,100.00 / D2,Bus,2.00,98.00 / D3,J Doe,100.00,198.00 / D4,Inn,50.00,148.00',
      { EUR: 5200 },
    ],
    [
      'CR after the amount',
      'Date,Details,Amount / D2,INN,80.00 / D3,INN,30.00 CR / D4,J DOE,500.00 CR',
      { EUR: 5000 },
    ],
    [
      'a refund billed at home for a purchase abroad',
      'Date,Merchant,Amount,Currency,Local amount,Local currency / D2,Inn,-26.00,EUR,-1000,THB / D3,Inn,26.00,EUR,, / D4,Bar,-2.60,EUR,-100,THB',
      { THB: 10000 },
    ],
    [
      'two amounts and two currencies in an unknown language',
      'Päivä;Paikka;Määrä;Laji;Veloitus;Tili / D2;Inn;1000,00;THB;26,00;EUR / D3;Bar;5,00;EUR;5,00;EUR',
      { THB: 100000, EUR: 500 },
    ],
    [
      'a petrol station called Total',
      'Date,Description,Amount,Balance / D2,Bar,-5.00,95.00 / D3,TOTAL,-40.00,55.00 / D4,BUDGET,-30.00,25.00',
      { EUR: 7500 },
    ],
    [
      'purchases that add up by chance',
      'Date,Description,Amount / D2,Bar,-5.00 / D2,Bus,-5.00 / D2,Inn,-10.00',
      { EUR: 2000 },
    ],
    [
      'a phone top-up and a return ticket',
      'Date,Description,Amount / D2,SIM top-up,10 / D3,Return ticket,30 / D4,Non-refundable room,50 / D5,Transfer to airport,20',
      { EUR: 11000 },
    ],
    [
      'paying the card from the account',
      'Date,Description,Amount / D2,Bar,-5.00 / D3,CREDIT CARD PAYMENT,-400.00 / D4,Transfer to J Doe,-20.00',
      { EUR: 500 },
    ],
    [
      'a friend who is no shop',
      'Date,Description,Type,Amount / D2,WH SMITH,Debit,-15.00 / D3,J SMITH,Credit,10.00',
      { EUR: 1500 },
    ],
    [
      'a refund from another hotel',
      'Date,Description,Amount / D2,HOTEL AVENIDA,-300.00 / D3,REFUND HOTEL PRAHA,50.00',
      { asks: true, EUR: 30000 },
    ],
    [
      'a credit that resembles a purchase',
      'Date,Description,Type,Amount / D2,HOTEL AVENIDA LISBOA,Debit,-300.00 / D3,VOUCHER HOTEL AVENIDA,Credit,50.00',
      { asks: true, EUR: 30000 },
    ],
    [
      'a row of units over an amount abroad',
      'Date,Text,Amount,Original currency,Currency,Debit,Credit / ,,$,,,, / D2,INN,5000.00,CZK,CHF,190.00,',
      { CZK: 500000 },
    ],
    [
      'a repayment that only says Payment',
      'Date,Description,Amount / D2,INN,300.00 / D3,CAFE,4.00 / D8,PAYMENT,-500.00',
      { EUR: 30400 },
    ],
    [
      'one refund for two purchases',
      'Date,Description,Amount / D2,OUTFITTERS 0042,-30.00 / D3,OUTFITTERS 0042,-40.00 / D5,Refund OUTFITTERS,60.00',
      { EUR: 1000 },
    ],
    [
      'signs that nothing explains',
      'Date,Description,Amount / D2,Alpha,-5.00 / D3,Beta,-6.00 / D4,Gamma,70.00',
      'sign',
    ],
    ['a symbol that several currencies have', 'Date,Description,Amount / D2,Bus,30 kr', 'currency'],
    [
      'a heading against its currency column',
      'Date,Description,Amount (EUR),Currency / D2,Bus,30,THB',
      'amount',
    ],
  ])('%s', (_, text, expected) => expect(answer(text)).toEqual(expected));
});

describe('sheets', () => {
  test.each([
    [
      'categories and their total',
      'Date,Lodging,Food,Other,Total / D2,80,20,,100 / D3,80,-,5,85 / Total,160,20,5,185',
      { EUR: 18500 },
    ],
    [
      'categories with a running total',
      'Day,Hotel,Food,Day total,Running total / D2,80,20,100,100 / D3,80,10,90,190',
      { EUR: 19000 },
    ],
    [
      'budget beside actual',
      'Date,Item,Budget,Actual,Difference / D2,Inn,100,90,10 / D3,Boat,50,,50',
      { EUR: 9000 },
    ],
    [
      'a price for each person',
      'Date,Item,Price per person,People / D2,Boat,12.50,4 / D3,Taxi,20,',
      { EUR: 7000 },
    ],
    [
      'price, people and what they make',
      'Date,Item,Price,People,Cost / D2,Boat,12.50,4,50 / D3,Taxi,20,1,20',
      { EUR: 7000 },
    ],
    [
      'a product in an unknown language',
      'Päivä,Asia,Hinta,Kpl,Rivi / D2,Vene,12.50,4,50 / D3,Taksi,20,2,40',
      { EUR: 9000 },
    ],
    [
      'a cost and each person’s part',
      'Date,Item,Cost,People,Per person / D2,Boat,50,4,12.50',
      { EUR: 5000 },
    ],
    ['a cost that may be for one or all', 'Date,Item,Cost,People / D2,Boat,50,4', 'amount'],
    [
      'a tip beside the bill',
      'Date,Item,Amount,Tip,Total / D2,Dinner,40,4,44 / D3,Bus,2,,2',
      { EUR: 4600 },
    ],
    ['cash beside card', 'Date,Item,Cash,Card / D2,Inn,,80 / D3,Bar,12,', 'amount'],
    [
      'a total that no longer adds up',
      'Date,Item,Cost / D2,Inn,? / D2,Bar,12 / D2,Tuesday total,92',
      { EUR: 1200 },
    ],
    ['two amounts', 'Date,Item,Cost,Paid / D2,Inn,300,100', 'amount'],
    ['a column for each payer', 'Date,Item,Ana,Ben / D2,Inn,80, / D3,Bar,,12', 'amount'],
    [
      'a conversion beside the amount',
      'Date,Item,Amount,Currency,Rate,In EUR / D2,Inn,1000,THB,38.5,25.97 / D3,Bus,5,EUR,1,5',
      { THB: 100000, EUR: 500 },
    ],
    [
      'a summary beside the list',
      'Date,Item,Cost,,Category,Total / D2,Inn,80,,Lodging,80 / D3,Bar,12,,Food,20 / D4,Cafe,8,,All,100 / ,,,,Left,400',
      { EUR: 10000 },
    ],
    [
      'a budget beside the heading',
      'Date,Item,Cost,,Budget,500 / D2,Inn,80,,Spent,92 / D3,Bar,12,,Left,408',
      { EUR: 9200 },
    ],
    [
      'a summary to the left',
      'Category,Total,,Date,Item,Cost / Food,12,,D2,Inn,80 / Lodging,80,,D3,Bar,12',
      { EUR: 9200 },
    ],
    [
      'a summary that touches the list',
      'Date,Item,Cost,Category,Total / D2,Inn,80,Lodging,80 / D3,Bar,12,Food,20 / D4,Cafe,8,,',
      { EUR: 10000 },
    ],
    [
      'a summary above the list',
      'Category,Total / Food,12 / Lodging,80 / , / Date,Item,Cost / D2,Inn,80 / D3,Bar,12',
      { EUR: 9200 },
    ],
    [
      'a summary under the list',
      'Date,Item,Category,Cost / D2,Inn,Lodging,80 / D3,Bar,Food,12 / D3,Cafe,Food,9 / ,,, / ,Lodging,,80 / ,Food,,21 / ,Total,,101 / ,Per person,,50.50 / ,Budget,,500',
      { EUR: 10100 },
    ],
    ['a total with no name', 'Date,Item,Cost / D2,Inn,80 / D3,Bar,12 / ,,92', { EUR: 9200 }],
    [
      'subtotals named after places',
      'Date,Item,Cost / D2,Inn,80 / D3,Bar,12.50 / ,Lisbon,92.50 / D4,Inn,70 / D5,Bus,3.10 / ,Porto,73.10',
      { EUR: 16560 },
    ],
    [
      'a last row that may be a sum',
      'Date,Item,Cost / D2,Bus,10 / ,Lunch,15 / ,Dinner,25 / D3,Inn,80',
      { asks: true, EUR: 13000 },
    ],
    [
      'dates as headings of their rows',
      'Date,Item,Cost / D2,, / ,Inn,80 / ,Dim sum,12 / Day 3,, / ,Bus,3',
      { EUR: 9500 },
    ],
    [
      'a deposit that was paid',
      'Date,Item,Cost,Deposit / D2,Inn,300,100 / D3,Bar,12,',
      { EUR: 31200 },
    ],
    [
      'a total in each currency',
      'Date,Item,Cost,Currency / D2,Inn,900,THB / D3,Bar,12,EUR / D4,Bus,40,THB / ,Total,940,THB / ,Total,12,EUR',
      { THB: 94000, EUR: 1200 },
    ],
    [
      'a total that shows the decimal mark',
      'Date,Item,Cost / D2,Flight,1.250 / D3,Inn,300 / ,Total,1.550',
      { EUR: 155000 },
    ],
    [
      'a net column beside the refund',
      'Net amount,Date,Description,Amount,Refund / 7,D2,Inn,10,3',
      { EUR: 700 },
    ],
  ])('%s', (_, text, expected) => expect(answer(text)).toEqual(expected));
});

test('the description is the merchant, and not a reference or the cardholder', () => {
  const file =
    'Date,Name,Description,Text,Amount / D2,A DOE,TX-88213345,Cafe Luz,3 / D3,A DOE,TX-88213399,Museum,9';
  expect(readCsv(csv(file)).expenses.map(({ description }) => description)).toEqual([
    'Cafe Luz',
    'Museum',
  ]);
});

test('a category’s cell that cannot be read is listed beside those that can', () => {
  expect(readCsv(csv('Date,Lodging,Food / D2,80 for 2 nights,12'))).toMatchObject({
    totals: { EUR: 1200 },
    leftOut: ['2: bad-amount'],
  });
});

test('a question shows one row both ways, and each answer gives its total', () => {
  const file = csv('Date,Item,Cost,People / D2,Taxi,9,1 / D2,Boat,50,4');
  const { layouts } = readCsv(file);
  expect(
    layouts.map(({ example }) => [example.description, example.amounts[0].amountMinor]),
  ).toEqual([
    ['Boat', 5000],
    ['Boat', 20000],
  ]);
  expect(layouts.map(({ columns }) => readCsv(file, { columns }).totals)).toEqual([
    { EUR: 5900 },
    { EUR: 20900 },
  ]);
  expect(answer('Date,Item,Cost / D2,Bus,30 kr', { symbols: { kr: 'NOK' } })).toEqual({
    NOK: 3000,
  });
});

test('the file’s own total is given, even where the rows do not add up to it', () => {
  const ownTotal = (text) =>
    readCsv(csv(`Date,Item,Cost / D2,Inn,80 / D3,Bar,12 / ${text}`)).ownTotals;
  expect(ownTotal(',Total,92')).toEqual([{ amountMinor: 9200, currency: 'EUR' }]);
  expect(ownTotal(',Total,100 / ,Budget,500')).toEqual([{ amountMinor: 10000, currency: 'EUR' }]);
  expect(ownTotal('D4,Bus,3')).toEqual([]);
});

test('what is no spending keeps its amounts', () => {
  const eur = (amountMinor) => ({ amountMinor, currency: 'EUR' });
  const thb = (amountMinor) => ({ amountMinor, currency: 'THB' });
  const statement =
    'Date,Type,Description,Amount,Fee,Currency,Local amount,Local currency / D2,ATM,Bank,-52,2,EUR,2000,THB / D3,Exchange,To THB,-26,0,EUR,1000,THB';
  expect(readCsv(csv(statement)).entries).toMatchObject([
    { row: 2, kind: 'withdrawal', amount: thb(200000), billed: eur(5200) },
    { row: 2, kind: 'spending', isFee: true, amount: eur(200) },
    { row: 3, kind: 'exchange', amount: thb(100000), billed: eur(2600) },
  ]);
  const shared =
    'Date,Description,Category,Cost,Currency,Ana,Ben / D2,Inn,Hotel,80,EUR,40,-40 / D3,Ben paid Ana,Payment,40,EUR,-40,40';
  expect(readCsv(csv(shared)).entries).toMatchObject([
    { kind: 'spending', split: { payer: 'Ana' } },
    { kind: 'transfer', amount: eur(4000), transfer: { from: 'Ben', to: 'Ana' } },
  ]);
});
