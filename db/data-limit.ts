// Refuses a write that would leave more data than a backup holds. Earlier copies do not count, since
// each is a backup of its own.
import { getTableColumns, getTableName, sql } from 'drizzle-orm';

import { MAX_COVERS, MAX_DATA_MB, MB } from '@/libs/backup/limits';
import { refused } from '@/libs/app-error';

import type { Change, Report, Row } from './changes';
import { budgetLine, category, expense, item, trip, tripDraft } from './schema';
import type { Transaction } from './session';

// What a file adds to the values, at most: its head, each field's name and indent, and the indents
// of a trip's twenty destinations.
const HEAD_BYTES = 1000;
const FIELD_BYTES = 15;
const DESTINATIONS_BYTES = 1600;
// Every plan counts as ticked, so that a tick takes no room.
const TICK = { field: 'doneAt', bytes: 27 };

// A trip's draft counts for the notes in it.
const BACKED_UP = [trip, budgetLine, item, category, expense, tripDraft].map((table) => {
  const fields = Object.entries(getTableColumns(table));
  const names = fields.reduce((sum, [name]) => sum + name.length + FIELD_BYTES, 0);
  return {
    table,
    columns: fields.flatMap(([name, column]) => (name === TICK.field ? [] : [column])),
    layoutBytes:
      names + (table === trip ? DESTINATIONS_BYTES : 0) + (table === item ? TICK.bytes : 0),
  };
});
const LAYOUT_BYTES = new Map<string, number>(
  BACKED_UP.map(({ table, layoutBytes }) => [getTableName(table), layoutBytes]),
);

type Size = { bytes: number; covers: number };

const KINDS = ['bytes', 'covers'] as const;
const NOTHING: Size = { bytes: 0, covers: 0 };
const MOST: Size = { bytes: MAX_DATA_MB * MB - HEAD_BYTES, covers: MAX_COVERS };

const plus = (a: Size, b: Size): Size => ({
  bytes: a.bytes + b.bytes,
  covers: a.covers + b.covers,
});
const minus = (a: Size, b: Size): Size => plus(a, { bytes: -b.bytes, covers: -b.covers });

async function sizeOfTables(tx: Transaction): Promise<Size> {
  const sizes = BACKED_UP.map(
    ({ table, columns, layoutBytes }) =>
      sql`(select total(length(cast(json_array(${sql.join(columns, sql`, `)}) as blob)) + ${layoutBytes}) from ${table})`,
  );
  const [[bytes, covers] = [0, 0]] = await tx.values<[number, number]>(
    sql`select ${sql.join(sizes, sql` + `)}, (select count(${trip.coverFile}) from ${trip})`,
  );
  return { bytes, covers };
}

/** Exactly what the row adds to `sizeOfTables`. */
function sizeOfRow(table: string, row: Row | null): Size {
  const layoutBytes = LAYOUT_BYTES.get(table);
  if (!row || layoutBytes === undefined) return NOTHING;
  const { [TICK.field]: _, ...counted } = row;
  const { length } = new TextEncoder().encode(JSON.stringify(Object.values(counted)));
  return { bytes: length + layoutBytes, covers: row.coverFile ? 1 : 0 };
}

const growthOf = ({ table, before, after }: Change): Size =>
  minus(sizeOfRow(table, after), sizeOfRow(table, before));

type DataLimit = {
  /** Reads every table, unless that has been done. The reports keep the size current from then on. */
  measure(tx: Transaction): Promise<unknown>;
  /** For a write that has yet to commit. Gives the call to make once it has. */
  check(tx: Transaction, report: Report): Promise<() => void>;
};

export function dataLimit(): DataLimit {
  let atStart: Size | undefined;
  let sinceStart = NOTHING;

  const sizeAtStart = async (tx: Transaction, grown: Size): Promise<Size> =>
    (atStart ??= minus(await sizeOfTables(tx), grown));

  return {
    measure: (tx) => sizeAtStart(tx, sinceStart),

    async check(tx, { changes, everything }) {
      if (everything) {
        const size = await sizeOfTables(tx);
        if (KINDS.some((kind) => size[kind] > MOST[kind])) throw refused('data-limit');
        return () => void ([atStart, sinceStart] = [size, NOTHING]);
      }
      const growth = changes.map(growthOf).reduce(plus, NOTHING);
      const grown = plus(sinceStart, growth);
      // Room that was freed can be taken again, so an undo works in data that began over the limit.
      for (const kind of KINDS.filter((each) => growth[each] > 0 && grown[each] > 0)) {
        const size = plus(await sizeAtStart(tx, grown), grown);
        if (size[kind] > MOST[kind]) throw refused('data-limit');
      }
      return () => void (sinceStart = grown);
    },
  };
}
