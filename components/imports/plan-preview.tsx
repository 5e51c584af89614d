import { useState, type ReactElement } from 'react';

import { Toggle } from '@/components/ui/controls/toggle';
import { Loaded } from '@/components/ui/display/loaded';
import { useRegion } from '@/hooks/use-clock';
import { useImportPlans, useStoredPlanKeys } from '@/hooks/use-import-plans';
import { dateLabel, rangeLabel, tripDayLabel } from '@/libs/days/day-labels';
import type { TripDates } from '@/libs/days/days';
import { alreadyThere, planKey, type OfferedPlan } from '@/libs/imports/offers';
import { startsOutside, widenedFor } from '@/libs/imports/widening';
import { whenLabel } from '@/libs/itinerary/spans';
import { countOf } from '@/libs/text/text';

import { ImportPreview, type PreviewFrame } from './import-preview';
import type { RowWords } from './preview-rows';
import { useTicks } from './use-ticks';

type Props = PreviewFrame & {
  trip: TripDates & { id: string };
  plans: OfferedPlan[];
  /** Changes when the plans have been read anew. Until then, ticks are kept by their place. */
  source?: unknown;
};

function Plans({
  trip: opened,
  plans,
  source,
  storedKeys,
  children,
  ...frame
}: Props & { storedKeys: string[] }): ReactElement {
  // Adding may widen the trip, which must not redraw the preview as it closes.
  const [trip] = useState(opened);
  const { locale, uses24Hours } = useRegion();
  const importPlans = useImportPlans(trip.id);
  const [widens, setWidens] = useState(false);
  const there = alreadyThere(plans.map(planKey), storedKeys);
  const fresh = plans.filter((_, index) => !there[index]);
  const widest = widenedFor(trip, fresh);
  const gained = fresh.filter(
    (plan) => startsOutside(trip, plan) && !startsOutside(widest, plan),
  ).length;
  const reach = widens ? widest : trip;
  const ticks = useTicks(
    plans.map((plan, index) => !there[index] && !startsOutside(reach, plan)),
    source,
  );
  const chosen = plans.filter((_, index) => ticks.ticked[index]);
  const within = chosen.filter((plan) => startsOutside(trip, plan) && !startsOutside(reach, plan));
  const widenTo = within.length > 0 ? widenedFor(trip, within) : null;

  function describe(index: number): RowWords {
    const plan = plans[index] as OfferedPlan;
    const outside = startsOutside(widenTo ?? trip, plan);
    const day =
      plan.dayDate &&
      (outside
        ? dateLabel(plan.dayDate, locale)
        : tripDayLabel(widenTo ?? trip, plan.dayDate, locale));
    return {
      title: plan.title,
      detail: [day ?? 'Unscheduled', whenLabel(plan, null, uses24Hours), plan.location]
        .filter(Boolean)
        .join(' · '),
      remarks: [
        there[index] && 'Already in the trip',
        outside && (ticks.ticked[index] ? 'Goes under Unscheduled' : 'Outside the trip'),
        plan.shortened && 'Its note is cut to 2,000 characters',
      ],
    };
  }

  return (
    <ImportPreview
      {...frame}
      tripId={trip.id}
      noun="plan"
      ticks={ticks}
      describe={describe}
      add={() => importPlans(chosen, widenTo)}
    >
      {children}
      {gained > 0 && (
        <Toggle
          label="Widen the trip"
          detail={
            widenTo
              ? `It becomes ${rangeLabel(widenTo, locale)}.`
              : `${rangeLabel(widest, locale)} would hold ${countOf(gained, 'more plan')}.`
          }
          value={widens}
          onChange={setWidens}
        />
      )}
    </ImportPreview>
  );
}

export function PlanPreview(props: Props): ReactElement {
  return (
    <Loaded from={[useStoredPlanKeys(props.trip.id)]}>
      {(keys) => <Plans {...props} storedKeys={keys} />}
    </Loaded>
  );
}
