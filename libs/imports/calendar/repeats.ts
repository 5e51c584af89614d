import ICAL from 'ical.js';

import { DAY_MS } from '@/libs/days/days';

import type { EventProblem } from './calendar-problems';
import { propertiesOf, readStamp, stampsOf, type Component, type Stamp } from './components';
import { timeOf } from './file-zones';
import { MAX_INTERVAL, MAX_RULE_LENGTH, MAX_SERIES_DATES } from './limits';

type Rule = { freq?: string; until?: string; interval?: number };

type Expansion = {
  /** The last start that is wanted. */
  horizon: number;
  /** The repeats for which the file has an event of their own. */
  replaced: Stamp[];
  /** Converts a time to the series' own clock. */
  toLocal(stamp: Stamp): number;
  countDates(count: number): void;
};

const clockOf = ({ year, month, day, hour, minute, second }: ICAL.Time): number =>
  Date.UTC(year, month - 1, day, hour, minute, second);

// ical.js also steps through the days between the dates that it tests, so a long span counts too.
const DAYS_PER_DATE = 20;

/** It costs one step a year. Apple dates a birthday with no year from 1604. */
const isAnniversary = (rule: Rule): boolean =>
  rule.freq === 'YEARLY' && !['byday', 'byyearday', 'byweekno'].some((part) => part in rule);

function ruleProblem(rule: Rule): EventProblem | null {
  if (rule.freq === 'SECONDLY' || rule.freq === 'MINUTELY') return 'repeats-too-often';
  if ((rule.interval ?? 1) > MAX_INTERVAL) return 'long-interval';
  return Object.entries(rule).join().length > MAX_RULE_LENGTH ? 'long-rule' : null;
}

/** Lists a rule's starts up to `last`. `onDate` is called for each date tested, and may throw. */
function expand(rule: Rule, start: Stamp, last: number, onDate: () => void): number[] {
  // ical.js searches for ever for a date that never comes, such as 30 February, and has no option
  // to stop it. Its search passes through these two methods.
  class BoundedIterator extends ICAL.RecurIterator {
    override check_contracting_rules(): boolean {
      onDate();
      return clockOf(this.last) > last || super.check_contracting_rules();
    }

    override increment_month(): void {
      onDate();
      super.increment_month();
    }
  }
  const iterator = new BoundedIterator({
    rule: ICAL.Recur.fromData({ ...(rule as object), until: timeOf(last) }),
    dtstart: timeOf(start.clock, start.allDay),
  });
  const clocks: number[] = [];
  for (let next = iterator.next(); next; next = iterator.next()) clocks.push(clockOf(next));
  return clocks;
}

export const isSeries = ([, properties]: Component): boolean =>
  properties.some(([name]) => name === 'rrule' || name === 'rdate');

/** When a series starts, on its own clock, or why it cannot be followed. */
export function startsOf(
  event: Component,
  start: Stamp,
  { horizon, replaced, toLocal, countDates }: Expansion,
): number[] | EventProblem {
  const rules = propertiesOf(event, 'rrule').map(([, , , rule]) => rule as Rule);
  const problem = rules.map(ruleProblem).find(Boolean);
  if (problem) return problem;

  const clocks = new Set([start.clock, ...stampsOf(event, 'rdate').map(toLocal)]);
  let tested = clocks.size;
  function onDate(count = 1): void {
    tested += count;
    if (tested > MAX_SERIES_DATES) throw new RangeError('repeats-too-often');
  }
  try {
    for (const rule of rules) {
      const until = readStamp(rule.until, null);
      const end = until ? toLocal(until) + (until.allDay ? DAY_MS - 1 : 0) : horizon;
      const last = Math.min(end, horizon);
      if (!isAnniversary(rule)) onDate(Math.max(0, last - start.clock) / DAY_MS / DAYS_PER_DATE);
      for (const clock of expand(rule, start, last, onDate)) clocks.add(clock);
    }
  } catch {
    return tested > MAX_SERIES_DATES ? 'repeats-too-often' : 'damaged';
  } finally {
    countDates(tested);
  }

  const skipped = [...stampsOf(event, 'exdate'), ...replaced];
  countDates(skipped.length);
  const dayOf = (clock: number): number => Math.floor(clock / DAY_MS);
  const skippedTimes = new Set(skipped.map(toLocal));
  const skippedDays = new Set(
    skipped.filter(({ allDay }) => allDay || start.allDay).map(({ clock }) => dayOf(clock)),
  );
  return [...clocks].filter((clock) => !skippedTimes.has(clock) && !skippedDays.has(dayOf(clock)));
}
