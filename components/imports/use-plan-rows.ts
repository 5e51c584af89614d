import { useState } from 'react';

import type { PlanImport } from '@/hooks/use-import-plans';
import type { TripDates } from '@/libs/days/days';
import {
  matchPlans,
  type PlanMatch,
  type Reissue,
  type StoredPlan,
} from '@/libs/imports/match-plans';
import type { OfferedPlan } from '@/libs/imports/offers';
import { startsOutside, widenedFor } from '@/libs/imports/widening';

export type PreviewedPlan = OfferedPlan & { rowKey?: string };

export type PlanRow = {
  index: number;
  /** The traveller's choices are kept under this, so they outlast a new reading of the file. */
  key: string;
  /** What would be stored. */
  plan: OfferedPlan;
  match: PlanMatch;
  /** Set if the row updates a plan, and does not add one. */
  reissue: Reissue | null;
  ticked: boolean;
};

type PlanRows = {
  rows: PlanRow[];
  chosen: PlanImport;
  /** The widest dates that the trip could take, and how many more plans they would hold. */
  widening: { widest: TripDates; gained: number; on: boolean; set(on: boolean): void };
  setTicked(rows: PlanRow[], ticked: boolean): void;
  setReplaces(row: PlanRow, replaces: boolean): void;
};

function keysOf(plans: PreviewedPlan[]): string[] {
  const counts = new Map<string | undefined, number>();
  return plans.map(({ rowKey }) => {
    counts.set(rowKey, (counts.get(rowKey) ?? 0) + 1);
    return `${rowKey} ${counts.get(rowKey)}`;
  });
}

export function usePlanRows(
  trip: TripDates,
  plans: PreviewedPlan[],
  stored: StoredPlan[],
  startsTicked?: (index: number) => boolean | undefined,
): PlanRows {
  const [widens, setWidens] = useState(false);
  const [ticks, setTicks] = useState<Record<string, boolean>>({});
  const [replaces, setReplaces] = useState<Record<string, boolean>>({});
  const keys = keysOf(plans);
  const offers = matchPlans(plans, stored).map((match, index) => {
    const key = keys[index] ?? '';
    const reissue =
      match.kind === 'reissued' && (replaces[key] ?? match.confidence !== 'unlikely')
        ? match
        : null;
    return { index, key, match, reissue, plan: reissue?.update ?? (plans[index] as OfferedPlan) };
  });

  const fresh = offers.filter(({ match }) => match.kind !== 'known').map(({ plan }) => plan);
  const widest = widenedFor(trip, fresh);
  const reach = widens ? widest : trip;
  const gainedBy = (dates: TripDates, some: OfferedPlan[]): OfferedPlan[] =>
    some.filter((plan) => startsOutside(trip, plan) && !startsOutside(dates, plan));

  const rows = offers.map((offer) => ({
    ...offer,
    ticked:
      ticks[offer.key] ??
      startsTicked?.(offer.index) ??
      (offer.match.kind !== 'known' && !startsOutside(reach, offer.plan)),
  }));
  const ticked = rows.filter((row) => row.ticked);
  const gained = gainedBy(
    reach,
    ticked.map(({ plan }) => plan),
  );
  return {
    rows,
    chosen: {
      added: ticked.flatMap(({ plan, reissue }) => (reissue ? [] : plan)),
      updated: ticked.flatMap(({ reissue }) => reissue?.update ?? []),
      widenTo: gained.length > 0 ? widenedFor(trip, gained) : null,
    },
    widening: { widest, gained: gainedBy(widest, fresh).length, on: widens, set: setWidens },
    setTicked: (some, value) =>
      setTicks({ ...ticks, ...Object.fromEntries(some.map(({ key }) => [key, value])) }),
    setReplaces: ({ key }, value) => setReplaces({ ...replaces, [key]: value }),
  };
}
