// Works out which column is which. Its values decide, and its heading chooses among what they allow.
import { exportHeadingsOf, FIRST_HEADINGS } from '@/libs/exports/expense-headings';
import { keyOfWord } from '@/libs/file-words';

import { findAmounts } from './amount-columns';
import { isDate, readDay } from './dates';
import { namesACost } from './headings';
import {
  assign,
  hinted,
  holderOf,
  mostly,
  profileColumns,
  unassigned,
  type FileContext,
  type Profile,
} from './profiles';
import type { Column, Role } from './roles';
import { directionOf, kindOfType } from './row-kinds';
import type { Table } from './table';

function findDates(profiles: Profile[], { trip }: FileContext): void {
  for (const role of ['lastDay', 'planDay'] as const) assign(role, hinted(profiles, role)[0]);
  const dated = unassigned(profiles, 'dates');
  // A day count such as 46460 is a date only under a heading that says so.
  const named = hinted(profiles, 'date')
    .filter(({ filled }) => filled.some((cell) => isDate(readDay(cell, trip))))
    .sort((a, b) => a.rank - b.rank);
  // A purchase comes before its booking.
  const dayAt = ({ cells }: Profile, row: number): string => {
    const { dmy, mdy } = readDay(cells[row] ?? '', trip);
    return dmy ?? mdy ?? '9';
  };
  const earliest = dated.reduce<Profile | undefined>((best, each) => {
    const rows = [...each.cells.keys()].filter(
      (row) => best && dayAt(each, row) !== dayAt(best, row),
    );
    return !best || mostly(rows, (row) => dayAt(each, row) < dayAt(best, row)) ? each : best;
  }, undefined);
  assign('date', named[0] ?? earliest);
}

/**
 * A column headed "Type" may hold categories instead, one of which may well be "Transfer", or ways
 * to pay, where "Credit" beside "Cash" is a card.
 */
function findKinds(profiles: Profile[], amounts: Profile[]): void {
  const hasOtherText = unassigned(profiles, 'text').length > 1;
  const isSheet = amounts.some(({ heading }) => namesACost(heading));
  const isStatement =
    !isSheet &&
    (holderOf(profiles, 'credit') !== undefined ||
      holderOf(profiles, 'balance') !== undefined ||
      amounts.some(({ values }) => mostly(values, (value) => (value ?? 0) < 0)));
  for (const column of hinted(
    unassigned(profiles, 'text'),
    'kind',
    'credit',
    'description',
    null,
  )) {
    const kinds = column.filled.map(kindOfType);
    const isWayToPay = (kinds.includes('cash') || isSheet) && !kinds.includes('purchase');
    const tells = kinds.some((kind) => directionOf(kind)) && !isWayToPay;
    const fits =
      column.hint === 'kind'
        ? isStatement ||
          /^stat/i.test(column.heading) ||
          (tells && (mostly(kinds, Boolean) || kinds.includes('purchase')))
        : tells &&
          (column.hint !== 'description' || hasOtherText) &&
          kinds.filter(Boolean).length >= 0.8 * kinds.length;
    if (fits) column.role = 'kind';
  }
}

/** How well a column names what was bought: in words, in most rows, and not always the same. */
function descriptiveness({ filled, cells }: Profile): number {
  const worded = filled.filter((cell) => /\p{L}{2}/u.test(cell.replace(/\S*\d\S*\d\S*/g, '')));
  const isConstant = worded.length > 1 && new Set(worded).size === 1;
  return (worded.length / cells.length) * (isConstant ? 0.3 : 1);
}

function findTexts(profiles: Profile[]): void {
  assign('plan', hinted(unassigned(profiles, 'text'), 'plan')[0]);
  const free = (): Profile[] => unassigned(profiles, 'text');
  const isTypeOfPayment = ({ filled }: Profile): boolean =>
    mostly(filled, (cell) => Boolean(kindOfType(cell)));
  assign(
    'category',
    profiles.find(
      ({ hint, role, contentType }) => hint === 'category' && !role && contentType !== 'nothing',
    ) ??
      hinted(free(), 'kind').find((column) => !isTypeOfPayment(column)) ??
      hinted(free(), null).find(({ filled }) =>
        mostly(filled, (cell) => keyOfWord('categories', cell) !== undefined),
      ),
  );

  const variety = ({ filled }: Profile): number => [...new Set(filled)].join('').length;
  const named = hinted(profiles, 'description')
    .filter(({ role, contentType }) => !role && contentType !== 'nothing')
    .sort((a, b) => a.rank - b.rank);
  const others = hinted(free(), null, 'amount', 'converted').sort(
    (a, b) => variety(b) - variety(a),
  );
  const all = [...named, ...others];
  const most = Math.max(...all.map(descriptiveness));
  const description = all.find((column) => descriptiveness(column) >= most / 2);
  assign('description', description);
  assign(
    'details',
    named.find((column) => column !== description && descriptiveness(column) > 0),
  );
}

const columnOf = ({ heading, example, currency }: Profile, role: Role | null): Column => ({
  heading,
  example,
  currency,
  role,
});

/** Every way to read the columns that the file allows. More than one is a question. */
export function findColumns(table: Table, context: FileContext): Column[][] {
  const profiles = profileColumns(table, context);
  if (exportHeadingsOf(table.headings))
    return [
      profiles.map((profile) => columnOf(profile, FIRST_HEADINGS[profile.index] ?? 'exported')),
    ];
  findDates(profiles, context);
  const layouts = findAmounts(profiles, context.currencies[0]);
  const proposed = layouts.flat().flatMap(([profile, role]) => (role === 'amount' ? profile : []));
  findKinds(profiles, [...profiles.filter(({ role }) => role === 'amount'), ...proposed]);
  findTexts(profiles);
  return (layouts.length > 0 ? layouts : [[]]).map((layout) => {
    const roles = new Map(layout);
    return profiles.map((profile) => {
      const role = roles.get(profile);
      return columnOf(profile, role === undefined ? profile.role : role);
    });
  });
}
