import fc from 'fast-check';

import { withRole } from '@/libs/imports/expenses/roles';
import { readCsv } from '@/testing/imports';
import { forAll } from '@/testing/properties';

const rowsOf = ({ expenses }) =>
  expenses.map((each) => [each.date, each.amountMinor, each.currency, each.description]);
const withDate = (date) => readCsv(`Date;Amount\n${date};5`).expenses[0]?.date;
const withAmount = (amount) => rowsOf(readCsv(`Date;Amount\n2027-03-02;${amount}`))[0]?.slice(1, 3);

test.each([
  '2027-03-14T23:30:00-08:00',
  '2027/3/14',
  '20270314',
  '14.03.2027',
  '14.3.27',
  '3/14/27 8:05 PM',
  '14/03',
  '14.3.',
  '27-03-14',
  '14-Mar-27',
  'Sunday, March 14th, 2027',
  'So., 14. März 2027',
  'mar. 14 mars',
  '14 de marzo de 2027',
  '14 марта 2027',
  '2027年3月14日(日)',
  '2027. 3. 14.',
  '١٤/٠٣/٢٠٢٧',
  '14/03/2570',
  '46460',
])('%s is 14 March', (date) => expect(withDate(date)).toBe('2027-03-14'));

test.each([
  ['1.234,50', 123450, 'EUR'],
  ['1 234,5 €', 123450, 'EUR'],
  ['-€4.20', 420, 'EUR'],
  ['4.20-', 420, 'EUR'],
  ['(4.20)', 420, 'EUR'],
  ['4.20 DR', 420, 'EUR'],
  ['12.5000', 1250, 'EUR'],
  ['2.675000000', 268, 'EUR'],
  ['1.005000', 101, 'EUR'],
  ['45k VND', 45000, 'VND'],
  ['50000 IDR', 5000000, 'IDR'],
  ['1,250', 125000, 'EUR'],
  ['1,200,000', 120000000, 'EUR'],
  ['$7', 700, 'USD'],
  ['120 baht', 12000, 'THB'],
  ['65.000 ₫', 65000, 'VND'],
  ['2400.00 jpy', 2400, 'JPY'],
  ['="9.90"', 990, 'EUR'],
])('%s is %d in %s', (text, ...amount) => expect(withAmount(text)).toEqual(amount));

test('separators, case, line ends, titles and empty rows change nothing', () => {
  const table = [
    ['datePaid', 'Notes', 'Amount', 'localCurrency'],
    ['02/03/2027', 'Tea; "green", hot', '1,250.50', 'THB'],
    ['14/03/2027', 'Bus', '3.00', 'USD'],
  ];
  const cases = [(text) => text, (text) => text.toUpperCase(), (text) => text.toLowerCase()];
  const arbitraries = [
    fc.constantFrom(',', ';', '\t', '|', ', '),
    fc.constantFrom('\n', '\r\n', '\r', '\n\n'),
    fc.constantFrom([], ['Our trip'], ['Our trip, March 2027', '', 'Exported 22/03/2027']),
    fc.constantFrom(...cases),
    fc.shuffledSubarray([0, 1, 2, 3], { minLength: 4 }),
    fc.boolean(),
  ];
  forAll(arbitraries, (separator, newline, titles, inCase, order, european) => {
    const cell = (text) =>
      european && /^[\d,.]+$/.test(text)
        ? text.replace(/[.,]/g, (mark) => (mark === '.' ? ',' : '.'))
        : text;
    const quoted = (text) => (/[,;"]/.test(text) ? `"${text.replace(/"/g, '""')}"` : text);
    const lines = table.map((row, at) =>
      order.map((column) => quoted(at ? cell(row[column]) : inCase(row[column]))).join(separator),
    );
    const reading = readCsv([...titles, ...lines].join(newline));
    expect(rowsOf(reading)).toEqual([
      ['2027-03-02', 125050, 'THB', 'Tea; "green", hot'],
      ['2027-03-14', 300, 'USD', 'Bus'],
    ]);
    expect(reading.leftOut).toEqual([]);
  });
});

test('each row that is left out has its number and its cause', () => {
  const { leftOut } = readCsv(
    [
      'Trip costs',
      '',
      'Date,Description,Category,Amount',
      '2027-03-02,Tea,Food,3',
      '2027-03-02,Bus,,2',
      '2027-03-02,Refund,,-3',
      '2027-03-02,Park,,0.00',
      'soon,Boat,,9',
      '2027-03-03,A paid B,Payment,5',
      '2027-03-03,Cake,,ask Ana',
      '2027-03-03,Pie,,4,50',
      ',Total so far,,19',
    ].join('\n'),
  );
  expect(leftOut).toEqual([
    '7: zero',
    '8: bad-date',
    '9: transfer',
    '10: bad-amount',
    '11: extra-cells',
    '12: total',
  ]);
});

test('a file with two readings offers nothing until it is told which', () => {
  const file = 'Date,Amount\n01/02/2027,1.250';
  const read = (choices) => readCsv(file, { currency: 'KWD', ...choices });
  expect(read()).toMatchObject({ question: 'dateOrder', expenses: [] });
  expect(read({ dateOrder: 'mdy' })).toMatchObject({ question: 'decimalMark', expenses: [] });
  expect(rowsOf(read({ dateOrder: 'mdy', decimalMark: '.' }))).toEqual([
    ['2027-01-02', 1250, 'KWD', ''],
  ]);
  expect(rowsOf(read({ dateOrder: 'dmy', decimalMark: ',' }))).toEqual([
    ['2027-02-01', 1250000, 'KWD', ''],
  ]);
});

test('the traveller can choose another column, and the other sign', () => {
  const file = 'Date,Cost,Mine\n2027-03-02,30,10\n2027-03-03,-8,-4';
  const columns = withRole(readCsv(file).columns, 2, 'amount');
  expect(rowsOf(readCsv(file, { columns, spending: 'positive' }))).toEqual([
    ['2027-03-02', 1000, 'EUR', ''],
  ]);
});

test.each([
  ['thb,eur', '120,3.12', 12000, 'THB'],
  ['ALL COSTS', '4', 400, 'EUR'],
  ['Qty,Price,Total', '2,1.50,3.00', 300, 'EUR'],
  [
    'Billing amount,Billing currency,Transaction amount,Transaction currency',
    '2.10,EUR,200,INR',
    20000,
    'INR',
  ],
  ['Cost (EUR),Cost (local),Currency', '1.05,40,THB', 4000, 'THB'],
  ['Amount,Foreign Spend Amount', '40.10,"1,500.00 THAI BAHT"', 150000, 'THB'],
  ['Item,Amount', 'Shoes,40\n2027-03-03,Refund for socks,-4', 4000, 'EUR'],
  ['Item,Amount', 'Salary,400\n2027-03-03,Socks,-4', 400, 'EUR'],
])('under %s, %j is what was paid', (headings, cells, ...paid) => {
  expect(
    rowsOf(readCsv(`Date,${headings}\n2027-03-02,${cells}`)).map((row) => row.slice(1, 3)),
  ).toEqual([paid]);
});

test('a row of units names the currency, and row numbers are no amounts', () => {
  expect(rowsOf(readCsv('Date,Amount\n,$\n2027-03-02,4'))).toEqual([
    ['2027-03-02', 400, 'USD', ''],
  ]);
  expect(rowsOf(readCsv('１,2027-03-02,40\n２,2027-03-02,7')).map(([, amount]) => amount)).toEqual([
    4000, 700,
  ]);
});
