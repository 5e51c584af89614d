// Works out which columns hold the money, and which currency goes with each.
import {
  cancelOut,
  differByCurrency,
  isBalanceOf,
  isLabel,
  isProductOf,
  isSumOf,
  neverBothFilled,
  repeats,
  summarises,
} from './column-checks';
import {
  namesACategory,
  namesACost,
  namesAPrice,
  namesAWayToPay,
  namesPieces,
  namesTheActual,
  namesTheLocal,
} from './headings';
import { assign, hinted, holderOf, unassigned, type Profile } from './profiles';
import type { Role } from './roles';
import { mentionsTotal } from './row-kinds';
import { wordsOf } from './words';

/** One way to read the columns that are still in doubt. */
type Layout = [Profile, Role | null][];

// Checks of every pair or triple are made among this many columns at most.
const MOST_COMPARED = 8;

const without = (all: Profile[], ...some: (Profile | undefined)[]): Profile[] =>
  all.filter((each) => !some.includes(each));

const isTotal = ({ heading }: Profile): boolean => mentionsTotal(wordsOf(heading));

/** The columns with no role yet that could be what was spent. */
const candidates = (profiles: Profile[]): Profile[] =>
  hinted(unassigned(profiles, 'amounts'), 'amount', 'description', 'category', null).filter(
    (each) =>
      each.hint === 'amount' ||
      each.currency ||
      namesACategory(each.heading) ||
      (each.hint === null && !isLabel(each)),
  );

function dropSummaries(profiles: Profile[]): void {
  const all = candidates(profiles).slice(0, MOST_COMPARED);
  for (const column of all.filter(({ hint, heading }) => hint === 'amount' || heading === '')) {
    const label = profiles[column.index - 1];
    const isBeside = (list: Profile): boolean =>
      list.index < column.index - 1 && summarises(column, list);
    if (label?.contentType === 'text' && all.some(isBeside))
      column.contentType = label.contentType = 'nothing';
  }
}

/** Beside "Cash", figures under "Card" or "Credit" are what was paid that way. */
function findWaysToPay(profiles: Profile[]): void {
  const figures = unassigned(profiles, 'amounts');
  if (!figures.some(({ heading }) => /\bcash\b/i.test(heading))) return;
  for (const column of figures) {
    if (namesAWayToPay(column.heading) || /^credit$/i.test(column.heading)) column.hint = null;
  }
}

function findByHeading(profiles: Profile[]): void {
  const figures = unassigned(profiles, 'amounts');
  assign('balance', hinted(figures, 'balance')[0]);
  const rest = hinted(figures, 'amount', 'localAmount', 'converted', 'credit', null);
  // The only figures of a sheet are its amounts, even under "Fee".
  if (rest.length === 0) return assign('amount', hinted(figures, 'fee')[0]);
  assign('fee', ...hinted(figures, 'fee'));
  assign('refund', hinted(figures, 'refund')[0]);
  assign('localAmount', hinted(figures, 'localAmount')[0]);
}

function findByArithmetic(profiles: Profile[]): void {
  const people = hinted(candidates(profiles), null).filter(({ heading }) => heading !== '');
  if (people.length < candidates(profiles).length && cancelOut(people)) assign('share', ...people);

  if (holderOf(profiles, 'balance')) return;
  const all = candidates(profiles).slice(0, MOST_COMPARED);
  const moving = [...all, ...hinted(profiles, 'credit')];
  const counts = hinted(profiles, 'quantity').length > 0;
  const isBalance = (column: Profile): boolean =>
    (column.hint === null || (isTotal(column) && !counts)) &&
    !namesACategory(column.heading) &&
    isBalanceOf(column, without(moving, column), 2);
  assign('balance', all.find(isBalance));
}

/** With a column for each currency, the one for home holds conversions, or what was paid at home. */
function findByCurrencyHeadings(profiles: Profile[], home: string): boolean {
  const all = [...candidates(profiles), ...hinted(unassigned(profiles, 'amounts'), 'converted')];
  const named = all.filter(({ currency }) => currency);
  if (new Set(named.map(({ currency }) => currency)).size < 2) return false;
  if (profiles.some(({ contentType }) => contentType === 'currencies') && named.length < all.length)
    return false;
  const billed = named.find(({ currency }) => currency === home) ?? named[named.length - 1];
  assign('amount', billed);
  assign('localAmount', ...named.filter(({ currency }) => currency !== billed?.currency));
  return true;
}

const nearestTo = (column: Profile, among: Profile[]): Profile | undefined =>
  [...among].sort((a, b) => Math.abs(a.index - column.index) - Math.abs(b.index - column.index))[0];

/** Gives the currency columns their roles. An account has one currency, and its purchases any. */
function findCurrencies(profiles: Profile[]): void {
  const all = hinted(
    unassigned(profiles, 'currencies'),
    'currency',
    'localCurrency',
    'converted',
    'amount',
    null,
  );
  const variety = ({ cells }: Profile): number => new Set(cells).size;
  const [billing] = hinted(all, 'converted');
  const plain = hinted(all, 'currency', 'amount', null);
  const local =
    hinted(all, 'localCurrency')[0] ??
    (billing || plain.length > 1
      ? [...plain].sort((a, b) => variety(b) - variety(a))[0]
      : undefined);
  assign('localCurrency', local);
  assign('currency', without(plain, local)[0] ?? billing);
}

/** Finds the amount abroad where its heading does not say so. Returns the layouts if it stays open. */
function findLocalAmount(profiles: Profile[]): Layout[] {
  const [own, abroad] = [holderOf(profiles, 'currency'), holderOf(profiles, 'localCurrency')];
  if (holderOf(profiles, 'localAmount')) return [];
  const all = candidates(profiles);
  const named = all.filter((each) => each.hint === 'amount' || each.currency);
  const pool = named.length > 0 ? named : all;
  const [converted] = hinted(unassigned(profiles, 'amounts'), 'converted');
  const [a, b] = pool;
  const billed =
    converted ??
    (own || abroad || pool.some(({ heading }) => namesTheLocal(heading))
      ? pool.find(({ currency }) => currency)
      : undefined);
  const local = without(pool, billed).find(({ currency }) => !currency);
  if (billed && local) {
    assign('amount', billed);
    assign('localAmount', local);
  } else if (own && abroad && a && b && differByCurrency([a, b], [own, abroad])) {
    const [beside, besideOwn] = [nearestTo(abroad, [a, b]), nearestTo(own, [a, b])];
    const layouts = [a, b].map((each): Layout => [
      [each, 'localAmount'],
      [each === a ? b : a, 'amount'],
    ]);
    if (beside === besideOwn) return layouts;
    assign('localAmount', beside);
    assign('amount', besideOwn);
  }
  return [];
}

/** Drops the columns that another one repeats, or is worked out from. */
function withoutDerived(all: Profile[], profiles: Profile[]): Profile[] {
  const distinct = all.filter(
    (column, at) =>
      column.hint !== 'amount' ||
      !hinted(all, 'amount').some(
        (other) =>
          other !== column &&
          repeats(column, other) &&
          (all.indexOf(other) < at || !repeats(other, column)),
      ),
  );
  const figures = hinted(
    unassigned(profiles, 'amounts'),
    'amount',
    'unitPrice',
    'quantity',
    null,
  ).slice(0, MOST_COMPARED);
  const product = distinct
    .slice(0, MOST_COMPARED)
    .find((total) =>
      without(figures, total).some((price) =>
        without(figures, total, price).some((count) => isProductOf(total, price, count)),
      ),
    );
  return product && !namesACategory(product.heading) ? [product] : distinct;
}

function withQuantity(amount: Profile, profiles: Profile[]): Layout[] {
  const counts = hinted(unassigned(profiles, 'amounts'), 'quantity');
  const plain: Layout = [[amount, 'amount']];
  const [count] = counts;
  if (!count || isTotal(amount) || namesTheActual(amount.heading)) return [plain];
  const isMultiplied = unassigned(profiles, 'amounts').some((price) =>
    isProductOf(amount, price, count),
  );
  if (isMultiplied) return [plain];
  const times: Layout = [...plain, [count, 'quantity']];
  if (amount.hint === 'unitPrice') {
    // A price per night goes with the nights, and one per person with the people.
    const isNights = ({ heading }: Profile): boolean => /night|nacht/.test(wordsOf(heading));
    const matching = counts.filter((each) => isNights(each) === isNights(amount));
    const both = /person|\bpp\b/.test(wordsOf(amount.heading)) && isNights(amount);
    return [[...plain, ...(both ? counts : matching).map((each): Layout[0] => [each, 'quantity'])]];
  }
  if (namesAPrice(amount.heading) && namesPieces(count.heading)) return [times];
  return namesACost(amount.heading) ? [plain, times] : [plain];
}

const asCategories = (parts: Profile[]): Layout => parts.map((part) => [part, 'categoryAmount']);

function amountLayouts(profiles: Profile[]): Layout[] {
  const all = withoutDerived(candidates(profiles), profiles);
  const fees = profiles.filter(({ role }) => role === 'fee');
  const total = all
    .slice(0, MOST_COMPARED)
    .find((each) => isSumOf(each, [...without(all, each), ...fees]));
  const parts = without(all, total);
  const categories = parts.filter(
    ({ heading, hint }) => hint !== 'amount' || namesACategory(heading),
  );
  const named = hinted(parts, 'amount').filter((each) => !namesACategory(each.heading));
  const isWide = categories.some(({ heading }) => namesACategory(heading));
  if (isWide && named.length === 0) return [asCategories(categories)];
  if (total && parts.length === 1) return [parts.map((part) => [part, 'amount'])];
  if (total) return [[[total, 'amount'], ...fees.map((fee): Layout[0] => [fee, null])]];

  const balance = holderOf(profiles, 'balance');
  const pool = named.length > 0 ? named : all;
  const [a, b] = pool;
  if (balance && a && b && pool.length === 2 && neverBothFilled(a, b)) {
    // The balance then shows which side is which.
    return [
      [
        [a, 'amount'],
        [b, 'credit'],
      ],
    ];
  }
  const best =
    [
      pool.filter(({ heading }) => namesTheActual(heading)),
      pool.filter((each) => balance && isBalanceOf(balance, [each], 1)),
      pool.filter((each) => isTotal(each) && hinted(profiles, 'quantity').length > 0),
      pool,
      hinted(unassigned(profiles, 'amounts'), 'unitPrice', 'converted', 'kind').slice(0, 1),
      hinted(unassigned(profiles, 'amounts'), 'ignored').filter(({ heading }) =>
        /^net\b/i.test(heading),
      ),
    ].find((found) => found.length > 0) ?? [];
  const [only] = best;
  if (only && best.length === 1) return withQuantity(only, profiles);
  const each = best.slice(0, MOST_COMPARED).map((column): Layout => [[column, 'amount']]);
  return best.length > 1 ? [...each, asCategories(best)] : each;
}

/** A column of money in is never filled beside the amount, unless it repeats it. */
function findCredit(profiles: Profile[], amounts: Profile[]): void {
  const fits = (credit: Profile): boolean =>
    amounts.every((amount) => neverBothFilled(credit, amount) || repeats(credit, amount));
  assign('credit', hinted(unassigned(profiles, 'amounts'), 'credit').find(fits));
}

/** Assigns what is certain, and returns the layouts that the rest can have. */
export function findAmounts(profiles: Profile[], home: string): Layout[] {
  dropSummaries(profiles);
  findWaysToPay(profiles);
  findByHeading(profiles);
  findByArithmetic(profiles);
  findCurrencies(profiles);
  const pairings = findByCurrencyHeadings(profiles, home) ? [] : findLocalAmount(profiles);
  const known = holderOf(profiles, 'amount');
  const layouts = known ? [[]] : pairings.length > 0 ? pairings : amountLayouts(profiles);
  const amount = known ?? layouts[0]?.find(([, role]) => role === 'amount')?.[0];
  findCredit(profiles, amount ? [amount] : []);

  // "Amount (EUR)" beside a currency of THB is either a conversion, or has the wrong heading.
  const own = holderOf(profiles, 'currency');
  const [layout] = layouts;
  const isLabelled = amount?.currency && /\p{Sc}|[A-Z]{3}/u.test(amount.heading);
  if (own && isLabelled && layout && layouts.length === 1 && !holderOf(profiles, 'localAmount'))
    return [layout, [...layout, [own, null]]];
  return layouts;
}
