// Reverses any write from its report. What was entered since is kept.
import { sql, type SQL } from 'drizzle-orm';

import { AppError, toAppError } from '@/libs/app-error';

import { COLUMNS, type Change, type Report } from './changes';
import { checkUndoneSharing } from './companions';
import { restoreTimeOrder } from './items';
import { STORED_TABLES } from './registry';
import type { Transaction } from './session';

const ROWS_PER_STATEMENT = 1000;

/** One change for each row, from how the write found it to how it left it. */
function netChanges(changes: Change[]): Change[] {
  const net: Change[] = [];
  const byRow = new Map<string, Change>();
  for (const change of changes) {
    const key = `${change.table} ${change.rowid}`;
    const earlier = byRow.get(key);
    if (earlier?.after) {
      Object.assign(earlier, { after: change.after, highestLeft: change.highestLeft });
    } else {
      const first = { ...change };
      byRow.set(key, first);
      net.push(first);
    }
  }
  return net;
}

/** Runs a statement that reads the changes from `json_each`, a batch at a time. */
async function inBatches(
  tx: Transaction,
  changes: Change[],
  statement: (changed: SQL) => SQL,
): Promise<void> {
  for (let start = 0; start < changes.length; start += ROWS_PER_STATEMENT) {
    const json = JSON.stringify(changes.slice(start, start + ROWS_PER_STATEMENT));
    await tx.run(statement(sql`json_each(${json}) as changed`));
  }
}

const valueAt = (path: string): string => `changed.value ->> '$.${path}'`;

function reverser(tx: Transaction, table: string) {
  const columns = COLUMNS[table] ?? [];
  const name = sql.identifier(table);
  // SQLite can give a deleted row's rowid to another, so rows are found by their first column.
  const [keyField, keyColumn] = columns[0] ?? [];
  const key = sql.raw(`"${table}"."${keyColumn}"`);
  const changedKey = sql.raw(valueAt(`after.${keyField}`));

  return {
    removeAdded: (changes: Change[]) =>
      inBatches(
        tx,
        changes,
        (changed) =>
          sql`delete from ${name} where rowid in (select ${name}.rowid from ${changed} cross join ${name} on ${key} is ${changedKey})`,
      ),

    revertEdited(changes: Change[]) {
      // A field that has been edited again since keeps its newer value.
      const reverted = columns
        .filter(([field]) =>
          changes.some(({ before, after }) => before?.[field] !== after?.[field]),
        )
        .map(([field, column]) => {
          const now = `"${table}"."${column}"`;
          return `"${column}" = iif(${now} is ${valueAt(`after.${field}`)}, ${valueAt(`before.${field}`)}, ${now})`;
        });
      return inBatches(
        tx,
        reverted.length > 0 ? changes : [],
        (changed) =>
          sql`update ${name} set ${sql.raw(reverted.join())} from ${changed} where ${key} is ${changedKey}`,
      );
    },

    async putBackDeleted(changes: Change[]) {
      await makeRoom(tx, table, changes);
      const into = sql.raw(columns.map(([, column]) => `"${column}"`).join());
      const values = sql.raw(
        ['rowid', ...columns.map(([field]) => `before.${field}`)].map(valueAt).join(),
      );
      await inBatches(
        tx,
        changes,
        (changed) => sql`insert into ${name} (rowid, ${into}) select ${values} from ${changed}`,
      );
    },
  };
}

/** The rowid is the order of entry, so rows that were entered since move behind those that return. */
async function makeRoom(tx: Transaction, table: string, returning: Change[]): Promise<void> {
  if (returning.length === 0) return;
  const name = sql.identifier(table);
  const rowids = returning.map(({ rowid }) => rowid);
  const left = returning.reduce((least, each) => Math.min(least, each.highestLeft), Infinity);
  const [[firstNewer, last] = []] = await tx.values<[number | null, number]>(sql`
    select min(rowid), (select max(rowid) from ${name}) from ${name}
    where rowid > ${left} or rowid in (select value from json_each(${JSON.stringify(rowids)}))`);
  if (!firstNewer) return;
  const by = rowids.reduce((most, rowid) => Math.max(most, rowid), last ?? 0) + 1 - firstNewer;
  await tx.run(sql`update ${name} set rowid = rowid + ${by} where rowid >= ${firstNewer}`);
}

/** Names the unique field in which a newer row is in the way of one that returns. */
function explainClash(error: unknown, table: string): unknown {
  const field = STORED_TABLES.find(({ name }) => name === table)?.uniqueKeys[1]?.at(-1);
  return toAppError(error).fault === 'conflict' ? new AppError('conflict', { field }) : error;
}

/** Clears each optional link to a record that was deleted since, and fails on a required one. */
async function resolveMissingLinks(tx: Transaction, changes: Change[]): Promise<void> {
  for (const { name, table, columns, links } of STORED_TABLES) {
    const ids = changes.flatMap((each) => (each.table === name && each.before?.id) || []);
    for (const { field, to, ifMissing, mapIds } of ids.length > 0 ? links : []) {
      const [column, target] = [columns[field], STORED_TABLES.find(({ list }) => list === to)];
      if (mapIds || !column || !target) continue;
      const dangling = sql`${columns.id} in (select value from json_each(${JSON.stringify(ids)}))
        and ${column} is not null and ${column} not in (select id from ${target.table})`;
      if (ifMissing === 'unlink') {
        await tx.run(
          sql`update ${table} set ${sql.identifier(column.name)} = null where ${dangling}`,
        );
      } else if (
        (await tx.values(sql`select 1 from ${table} where ${dangling} limit 1`)).length > 0
      ) {
        throw new AppError('conflict', { field });
      }
    }
  }
}

/** The free limits do not apply, as nothing new is added. */
export async function reverseWrite(tx: Transaction, report: Report): Promise<void> {
  const changes = netChanges(report.changes);
  const tables = [...new Set(changes.map(({ table }) => table))];
  // SQLite applies a pragma when it compiles it, and compiles this one anew at each run.
  await tx.run(sql`pragma defer_foreign_keys = on`);
  const steps = [
    ['removeAdded', ({ before, after }: Change) => !before && after],
    ['revertEdited', ({ before, after }: Change) => before && after],
    ['putBackDeleted', ({ before, after }: Change) => before && !after],
  ] as const;
  for (const [step, applies] of steps) {
    for (const table of tables) {
      await reverser(tx, table)
        [step](changes.filter((each) => each.table === table && applies(each)))
        .catch((error: unknown) => Promise.reject(explainClash(error, table)));
    }
  }
  await resolveMissingLinks(tx, changes);
  await checkUndoneSharing(tx, changes);
  await restoreTimeOrder(tx, changes);
}
