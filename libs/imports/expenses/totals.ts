// Finds the rows that sum up others, by their sums as well as their names.
import { isNear, type DecimalMark } from './amounts';
import { isDate } from './dates';
import { isOnlySummary, mentionsTotal, soundsLikeShop } from './row-kinds';
import { figureSize, type Draft, type RowReader } from './rows';
import { wordsOf } from './words';

export type Verdict = {
  isTotal: boolean;
  doubtful: boolean;
  /** Its amount is the sum of rows above it. */
  addsUp: boolean;
  /** It stands for the whole file. */
  isGrand: boolean;
};

type Sum = { value: number; rows: number };

/** Running sums under any number of keys. */
function runningSums(): {
  add(key: string, value: number): void;
  rowsIn(key: string, value: number): number;
  clear(): void;
} {
  const sums = new Map<string, Sum>();
  return {
    add(key, value) {
      const sum = sums.get(key) ?? { value: 0, rows: 0 };
      sums.set(key, { value: sum.value + value, rows: sum.rows + 1 });
    },
    /** How many rows add up to this value under the key, or 0 if they do not. */
    rowsIn(key, value) {
      const sum = sums.get(key);
      return sum && value !== 0 && isNear(Math.abs(sum.value), Math.abs(value), 0.021)
        ? sum.rows
        : 0;
    },
    clear: () => sums.clear(),
  };
}

const isDated = ({ hasOwnDate, date }: Draft): boolean => hasOwnDate && isDate(date);

/** A total's label is in any cell of a row that has no date or no description. */
function labelsOf(draft: Draft): string[] {
  if (isDated(draft) && draft.words !== '') return [draft.words];
  return draft.row.cells.filter((cell) => /\p{L}/u.test(cell)).map(wordsOf);
}

/** Has a verdict for each row that is a total, or may be one. */
export function findTotals(
  drafts: Draft[],
  reader: RowReader,
  mark: DecimalMark | null,
): Map<Draft, Verdict> {
  const verdicts = new Map<Draft, Verdict>();
  const valueOf = ({ paid }: Draft): number =>
    paid.reduce((sum, each) => sum + figureSize(each, mark) * (each.cell.negative ? -1 : 1), 0);
  const priced = drafts.filter(({ paid }) => paid.length > 0);
  const lastDated = drafts.map(isDated).lastIndexOf(true);
  const mostHaveWords = priced.filter(({ words }) => words !== '').length >= priced.length / 2;
  const [all, section, day] = [runningSums(), runningSums(), runningSums()];
  let [items, undatedItems, inFooter, dayAbove] = [0, 0, false, ''];

  function judge(draft: Draft, at: number): Verdict | null {
    const value = valueOf(draft);
    const labels = labelsOf(draft);
    const keys = ['', draft.paid[0]?.options[0] ?? ''];
    const rowsIn = (sums: typeof all, among: string[]): number =>
      Math.max(0, ...among.map((key) => sums.rowsIn(key, value)));
    const ofAll = rowsIn(all, keys);
    const rows = Math.max(ofAll, rowsIn(section, keys), rowsIn(day, keys));
    const dated = isDated(draft);
    const ofCategory = dated
      ? 0
      : rowsIn(
          all,
          labels.map((label) => `of ${label.replace(/ ?total ?/, '')}`),
        );
    const named = labels.some(mentionsTotal);
    const isPart = labels.some((label) =>
      /sub|sous|zwischen|day|daily|week|per |each|balance|bilanz/.test(label),
    );
    const verdict = (isTotal: boolean, doubtful = false): Verdict => ({
      isTotal,
      doubtful,
      addsUp: rows + ofCategory > 0,
      isGrand:
        isTotal &&
        !isPart &&
        (named ? ofAll > 0 || (at > lastDated && labels.some(isOnlySummary)) : ofAll > 1),
    });
    const isShop = labels.some(soundsLikeShop);

    if (named && isShop) return rows > 1 && !draft.balance ? verdict(false, true) : null;
    if (named && rows + ofCategory > 0 && !(dated && rows === 1 && draft.balance))
      return verdict(true);
    // On a dated row, "Total" alone may be a petrol station, and "Balance" the rest of a bill.
    if (dated && (draft.words === 'total' || draft.words === 'balance'))
      return verdict(false, value !== 0 && !draft.balance);
    // "Budget" on a dated row is the car hire firm.
    if (labels.some(isOnlySummary) && !(dated && draft.words === 'budget')) return verdict(true);
    if (value === 0) return named && !dated ? verdict(true) : null;
    if (inFooter) return verdict(true, !named && rows + ofCategory === 0);
    if (named) return verdict(!dated, dated ? !draft.balance : !draft.hasOwnDate);
    if (draft.balance || draft.types.length > 0) return null;

    const [previous, next] = [drafts[at - 1], drafts[at + 1]];
    const isSetApart =
      previous && (verdicts.get(previous)?.isTotal || draft.row.number > previous.row.number + 1);
    if (ofCategory > 0 && isSetApart && at > lastDated) return verdict(true);
    if (rows > 0 && !dated && mostHaveWords && draft.words === '') return verdict(true, rows === 1);
    if (rows < 2) return null;
    if (mostHaveWords && draft.words === '') return verdict(true);
    // An unnamed sum may be a coincidence, unless the row also lacks the date that the others have.
    const endsDay =
      !next || (next.hasOwnDate && next.dateText !== dayAbove) || next.paid.length === 0;
    if (!dated && undatedItems === 0)
      return verdict(true, !Number.isInteger(value) ? false : rows < 3);
    if (!dated && (endsDay || mentionsTotal(next?.words ?? '')))
      return verdict(rows > 2 || !Number.isInteger(value), true);
    return dated && endsDay && (rows > 2 || !Number.isInteger(value)) ? verdict(false, true) : null;
  }

  drafts.forEach((draft, at) => {
    const verdict = judge(draft, at);
    if (verdict) verdicts.set(draft, verdict);
    if (verdict?.isTotal) {
      section.clear();
      inFooter ||= verdict.isGrand && at >= lastDated && items > 0;
      return;
    }
    if (draft.dateText !== dayAbove) day.clear();
    dayAbove = draft.dateText;
    if (draft.paid.length === 0) return;
    items += 1;
    if (!isDated(draft)) undatedItems += 1;
    const value = valueOf(draft);
    for (const sums of [all, section, day]) {
      sums.add('', value);
      sums.add(draft.paid[0]?.options[0] ?? '?', value);
    }
    all.add(`of ${wordsOf(reader.text(draft.row, 'category'))}`, value);
  });
  return verdicts;
}
