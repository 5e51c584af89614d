import type { Balances } from './balances';

export type Debt = { fromId: string; toId: string; minor: bigint };
type Person = { id: string; minor: bigint };

/** The search for the fewest payments doubles with each person. */
const MOST_SEARCHED = 12;

/** Splits people into as many groups as can settle among themselves. Each group saves a payment. */
function selfContainedGroups(people: Person[]): Person[][] {
  if (people.length > MOST_SEARCHED) return [people];
  // A subset is a bit mask. `order` lists it so that as many running totals as possible are zero.
  const subsets = [{ sum: 0n, groups: 0, order: [] as Person[] }];
  for (let mask = 1; mask < 1 << people.length; mask++) {
    const [best] = people
      .flatMap((person, index) => {
        const others = mask & (1 << index) ? subsets[mask ^ (1 << index)] : undefined;
        return others ? { person, others } : [];
      })
      .sort((a, b) => b.others.groups - a.others.groups);
    if (!best) continue;
    const sum = best.others.sum + best.person.minor;
    const groups = best.others.groups + (sum === 0n ? 1 : 0);
    subsets[mask] = { sum, groups, order: [...best.others.order, best.person] };
  }
  const groups: Person[][] = [];
  let running = 0n;
  for (const person of subsets.at(-1)?.order ?? []) {
    if (running === 0n) groups.push([]);
    groups.at(-1)?.push(person);
    running += person.minor;
  }
  return groups;
}

/** The largest debt goes to the largest creditor, so each payment settles at least one person. */
function settleGroup(people: Person[]): Debt[] {
  const debts: Debt[] = [];
  for (;;) {
    people.sort((a, b) => Number(a.minor - b.minor) || (a.id < b.id ? -1 : 1));
    const [from, to] = [people[0], people.at(-1)];
    if (!from || !to || from.minor >= 0n || to.minor <= 0n) return debts;
    const minor = -from.minor < to.minor ? -from.minor : to.minor;
    debts.push({ fromId: from.id, toId: to.id, minor });
    from.minor += minor;
    to.minor -= minor;
  }
}

/** Payments that settle one currency. People are taken by id, so every phone suggests the same. */
export function suggestPayments(balances: Balances): Debt[] {
  const people = [...balances]
    .flatMap(([id, minor]) => (minor === 0n ? [] : { id, minor }))
    .sort((a, b) => (a.id < b.id ? -1 : 1));
  return selfContainedGroups(people).flatMap(settleGroup);
}
