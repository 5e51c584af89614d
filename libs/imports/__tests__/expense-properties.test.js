// Statements and sheets are built from known spending, so their true totals are known.
import fc from 'fast-check';

import { readCsv } from '@/testing/imports';
import { forAll } from '@/testing/properties';

const MERCHANTS = [
  'Hotel Avenida',
  'Hotel Praha',
  'City Outfitters',
  'Noodle Bar',
  'Metro',
  'Museum',
  'Total petrol station',
  'Dim sum',
  'Return ferry',
  'SIM top-up',
];
const CATEGORIES = ['Lodging', 'Food', 'Transport'];

const anyPurchases = fc.uniqueArray(
  fc.record({
    merchant: fc.constantFrom(...MERCHANTS),
    day: fc.integer({ min: 13, max: 17 }),
    // Round amounts add up to one another by chance.
    minor: fc.oneof(fc.integer({ min: 100, max: 150_000 }), fc.constantFrom(1000, 2000, 3000)),
    refund: fc.constantFrom(0, 0, 0, 0.5, 1),
    abroad: fc.boolean(),
    fee: fc.constantFrom(0, 0, 35),
    people: fc.integer({ min: 1, max: 4 }),
    category: fc.constantFrom(...CATEGORIES),
  }),
  { minLength: 1, maxLength: 7, selector: ({ merchant }) => merchant },
);

const anySpelling = fc.record({
  separator: fc.constantFrom(',', ';', '\t'),
  newline: fc.constantFrom('\n', '\r\n'),
  mark: fc.constantFrom('.', ','),
  date: fc.constantFrom('2027-03-#', '#/03/2027', '03/#/2027', '#.3.27', '# Mar 2027'),
  titles: fc.constantFrom([], [['Our trip'], []]),
  order: fc.array(fc.nat(99), { minLength: 12, maxLength: 12 }),
});

/** A cell is text, a number of cents, or a day. */
function write(table, { separator, newline, mark, date, titles, order }, keepsOrder) {
  const places = [...table[0].keys()].sort((a, b) => (keepsOrder ? 0 : order[a] - order[b]));
  const text = (cell) => {
    if (typeof cell === 'number') return (cell / 100).toFixed(2).replace('.', mark);
    return cell?.day ? date.replace('#', cell.day) : (cell ?? '');
  };
  const quoted = (cell) => (cell.includes(separator) ? `"${cell}"` : cell);
  return [...titles, ...table.map((row) => places.map((at) => text(row[at])))]
    .map((row) => row.map(quoted).join(separator))
    .join(newline);
}

const byDay = (a, b) => a.day - b.day;
const sum = (figures) => figures.reduce((total, each) => total + each, 0);
const withoutZeros = (totals) =>
  Object.fromEntries(Object.entries(totals).filter(([, minor]) => minor));

const anyStatementLayout = fc.record({
  sides: fc.constantFrom('minus', 'plus', 'columns', 'typed', 'suffix'),
  hasTypes: fc.boolean(),
  hasBalance: fc.boolean(),
  hasFees: fc.boolean(),
  hasAbroad: fc.boolean(),
  newestFirst: fc.boolean(),
  others: fc.subarray([
    { text: 'PAYMENT RECEIVED - THANK YOU', type: 'Payment', out: false, minor: 50_000, day: 18 },
    { text: 'Top-up', type: 'Top-up', out: false, minor: 20_000, day: 13 },
    { text: 'J Doe', type: 'Transfer', out: false, minor: 4000, day: 15 },
    { text: 'Cash withdrawal', type: 'ATM', out: true, minor: 10_000, day: 14 },
  ]),
});

function statementOf(purchases, layout) {
  const { sides, hasBalance, hasFees, hasAbroad } = layout;
  const totals = { EUR: 0, THB: 0 };
  const rows = purchases.flatMap(({ merchant, day, minor, refund, ...rest }) => {
    const [abroad, fee, back] = [
      hasAbroad && rest.abroad,
      hasFees ? rest.fee : 0,
      Math.floor(minor * refund),
    ];
    totals[abroad ? 'THB' : 'EUR'] += (minor - back) * (abroad ? 38 : 1);
    totals.EUR += fee;
    const bought = { text: merchant, type: 'Purchase', out: true, minor, day, abroad, fee };
    return back
      ? [bought, { ...bought, type: 'Refund', out: false, minor: back, day: day + 2, fee: 0 }]
      : [bought];
  });
  let balance = 900_000;
  const lines = [...rows, ...layout.others].sort(byDay).map(({ out, minor, fee = 0, ...row }) => {
    balance += (out ? -minor : minor) - fee;
    return {
      Date: { day: row.day },
      Description: row.text,
      ...{
        minus: { Amount: out ? -minor : minor },
        plus: { Amount: out ? minor : -minor },
        columns: { Debit: out ? minor : '', Credit: out ? '' : minor },
        typed: { Amount: minor, Direction: out ? 'Debit' : 'Credit' },
        suffix: { Amount: `${(minor / 100).toFixed(2)}${out ? '' : ' CR'}` },
      }[sides],
      ...(layout.hasTypes && { Type: row.type }),
      ...(hasFees && { Fee: fee }),
      ...(hasBalance && { Balance: balance }),
      ...(hasAbroad && {
        'Original amount': row.abroad ? minor * 38 : '',
        'Original currency': row.abroad ? 'THB' : '',
      }),
    };
  });
  if (layout.newestFirst) lines.reverse();
  return { table: [Object.keys(lines[0]), ...lines.map(Object.values)], totals };
}

const anySheetLayout = fc.record({
  amounts: fc.constantFrom('cost', 'actual', 'categories', 'each', 'product'),
  dateOnce: fc.boolean(),
  subtotal: fc.constantFrom(null, 'Subtotal', 'Day total', 'Sunday total'),
  total: fc.constantFrom(null, 'Total', 'Trip total', ''),
  summary: fc.boolean(),
});

function sheetOf(purchases, { amounts, dateOnce, subtotal, total, summary }) {
  const cellsOf = ({ minor, people, category }) =>
    ({
      cost: { Cost: minor * people },
      actual: { Estimated: 5000, Actual: minor * people },
      categories: Object.fromEntries(
        CATEGORIES.map((each) => [each, each === category ? minor * people : '']),
      ),
      each: { 'Price per person': minor, People: String(people) },
      product: { Price: minor, People: String(people), Total: minor * people },
    })[amounts];
  const headings = Object.keys(cellsOf(purchases[0]));
  const sumRow = (label, some) => [
    '',
    label,
    ...headings.map((heading) =>
      /^Price|People/.test(heading) ? '' : sum(some.map((each) => cellsOf(each)[heading] || 0)),
    ),
  ];
  const rows = [...purchases].sort(byDay).flatMap((purchase, at, all) => {
    const { day, merchant } = purchase;
    const row = [
      dateOnce && all[at - 1]?.day === day ? '' : { day },
      merchant,
      ...Object.values(cellsOf(purchase)),
    ];
    const endsDay = subtotal && all[at + 1]?.day !== day;
    return endsDay
      ? [
          row,
          sumRow(
            subtotal,
            all.filter((each) => each.day === day),
          ),
        ]
      : [row];
  });
  const spent = sum(purchases.map(({ minor, people }) => minor * people));
  const table = [
    ['Date', 'Item', ...headings],
    ...rows,
    ...(total === null ? [] : [sumRow(total, purchases)]),
  ];
  const beside = [
    ['Summary', 'Total'],
    ['Spent', spent],
    ['Budget', 900_000],
  ];
  return {
    table: summary ? table.map((row, at) => [...row, '', ...(beside[at] ?? ['', ''])]) : table,
    totals: { EUR: spent },
  };
}

const asks = ({ question, lines }) => question !== null || lines.some((line) => line.asks);

function expectTrueTotalsOrQuestion(anyLayout, build) {
  const runs = 600;
  let questions = 0;
  forAll(
    [anyPurchases, anyLayout, anySpelling],
    (purchases, layout, spelling) => {
      const { table, totals } = build(purchases, layout);
      const file = write(table, spelling, layout.summary);
      const preview = readCsv(file);
      if (asks(preview)) questions += 1;
      else expect([file, withoutZeros(preview.totals)]).toEqual([file, withoutZeros(totals)]);
    },
    runs,
  );
  // Asking about everything would be no reading at all.
  expect(questions).toBeLessThan(runs / 10);
}

test('a statement gives its true totals or a question', () =>
  expectTrueTotalsOrQuestion(anyStatementLayout, statementOf));

test('a sheet gives its true totals or a question', () =>
  expectTrueTotalsOrQuestion(anySheetLayout, sheetOf));

test('separators, spellings, line ends and the order of columns change nothing', () => {
  forAll(
    [anyPurchases, anyStatementLayout, anySpelling, anySpelling],
    (purchases, layout, ...spellings) => {
      const [one, other] = spellings.map((spelling) => {
        const { question, expenses } = readCsv(
          write(statementOf(purchases, layout).table, spelling),
        );
        return { question, expenses };
      });
      expect(one).toEqual(other);
    },
  );
});

test('a statement that overlaps an earlier one adds the rest, and a second time nothing', () => {
  const importInto = (stored, file) => {
    const { expenses, refunds } = readCsv(file, { stored });
    return [
      ...stored.map((each) => ({ ...each, ...refunds.find(({ id }) => id === each.id) })),
      ...expenses.map((each, at) => ({ ...each, id: `expense-${stored.length + at}` })),
    ];
  };
  forAll(
    [anyPurchases, anyStatementLayout, anySpelling, fc.nat(8)],
    (purchases, layout, spelling, cut) => {
      const { table, totals } = statementOf(purchases, {
        ...layout,
        hasTypes: true,
        newestFirst: false,
      });
      const file = write(table, spelling);
      const stored = importInto(importInto([], write(table.slice(0, 2 + cut), spelling)), file);
      const spentIn = (code) =>
        sum(
          stored
            .filter(({ currency }) => currency === code)
            .map((each) => each.amountMinor - each.refundedMinor),
        );
      expect([file, { EUR: spentIn('EUR'), THB: spentIn('THB') }]).toEqual([file, totals]);
      expect(importInto(stored, file)).toEqual(stored);
    },
  );
});
