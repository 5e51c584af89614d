// Reads the columns that only the app's own export has: cash entries, payments, payers and shares.
import { exportHeadingsOf, shareHeading, type Heading } from '@/libs/exports/expense-headings';
import { keyOfWord } from '@/libs/file-words';
import { memoByKey } from '@/libs/memo';
import { isCurrency } from '@/libs/money/currencies';
import { MAX_AMOUNT_MINOR, type StoredAmount } from '@/libs/money/money';
import { isBlank, nameKey } from '@/libs/text/text';

import { sizeOf, splitAmount, toMinor } from './amounts';
import type { Entry } from './entries';
import { byPerson, personNamed, type Split } from './splits';

function minorIn(text: string, currency: string): number | null {
  const cell = splitAmount(text);
  if (!cell || cell.negative || !isCurrency(currency)) return null;
  // The export groups no figures, so a mark in it is the decimal one.
  const minor = toMinor(sizeOf(cell, cell.figures.includes(',') ? ',' : '.', currency), currency);
  return minor <= MAX_AMOUNT_MINOR ? minor : null;
}

/** Returns a function that completes each entry, in the file's order. Null for anyone else's file. */
export function ownExportReader(headings: string[] | null): ((entry: Entry) => Entry) | null {
  const words = exportHeadingsOf(headings);
  if (!words || !headings) return null;
  const prefix = shareHeading(words.share, '');
  const people = headings.flatMap((heading, at) =>
    heading.startsWith(prefix) ? { person: heading.slice(prefix.length), at } : [],
  );
  const columnOf = memoByKey((key) => headings.indexOf(words[key as Heading]));
  const kindOf = memoByKey((word) => keyOfWord('kinds', word));
  const methodOf = memoByKey((word) => keyOfWord('methods', word));
  const textIn = ({ cells }: Entry, key: Heading): string => cells[columnOf(key)] ?? '';

  function amountIn(entry: Entry, side: 'got' | 'gave'): StoredAmount | null {
    const currency = textIn(entry, `${side}Currency`).toUpperCase();
    const amountMinor = minorIn(textIn(entry, side), currency);
    return amountMinor ? { amountMinor, currency } : null;
  }

  function splitOf(entry: Entry): Split | null {
    const payer = personNamed(textIn(entry, 'paidBy'));
    const parts = byPerson(
      people.flatMap(({ person, at }) => {
        const amountMinor = minorIn(entry.cells[at] ?? '', entry.amount?.currency ?? '');
        return amountMinor === null ? [] : { person, amountMinor };
      }),
    );
    return isBlank(payer) || parts.length === 0 ? null : { payer, parts, contributions: [] };
  }

  let cashAbove: string | null = null;
  return (entry) => {
    const kind = kindOf(textIn(entry, 'kind'));
    const feeOf = kind === 'fee' ? cashAbove : null;
    cashAbove = null;
    if (!kind || kind === 'fee' || entry.amount) {
      const paidInCash = methodOf(textIn(entry, 'paidWith')) === 'cash';
      return { ...entry, paidInCash, split: splitOf(entry), feeOf };
    }
    const [got, gave] = [amountIn(entry, 'got'), amountIn(entry, 'gave')];
    const amount = kind === 'payment' ? gave : kind === 'correction' ? (got ?? gave) : got;
    const read: Entry = {
      ...entry,
      amount,
      doubtful: false,
      defect: !amount ? 'bad-amount' : entry.date ? null : 'bad-date',
    };
    if (kind === 'payment') {
      const [from, to] = [
        personNamed(textIn(entry, 'paidBy')),
        personNamed(textIn(entry, 'paidTo')),
      ];
      const isBetweenTwo = !isBlank(from) && !isBlank(to) && nameKey(from) !== nameKey(to);
      return { ...read, kind: 'transfer', transfer: isBetweenTwo ? { from, to } : null };
    }
    cashAbove = entry.id;
    if (kind === 'exchange') return { ...read, kind, cash: kind, billed: gave };
    return {
      ...read,
      kind: 'withdrawal',
      cash: kind === 'correction' && !got ? 'shortfall' : kind,
    };
  };
}
