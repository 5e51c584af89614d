import { plural, t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { CategoryChart } from '@/components/charts/category-chart';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Spending } from '@/libs/money/budget';
import {
  dearestDay,
  spendingByDay,
  tripAverage,
  type DatedTotal,
} from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import type { Category, Trip } from '@/libs/records';
import { spendingByPlace } from '@/libs/trips/place-spending';

import { FigureTiles, type Figure } from './figure-tiles';
import { PlaceShares } from './place-shares';

type Props = { trip: Trip; spending: Spending; totals: DatedTotal[]; categories: Category[] };

/** One currency in detail, by the rules of the Budget tab and the charts. */
export function CurrencySummary({ trip, spending, totals, categories }: Props): ReactElement {
  const { locale } = useRegion();
  const { total } = spending;
  const { currency } = total;
  const byDay = spendingByDay(trip, currency, totals);
  const { before, after } = byDay;
  const average = tripAverage(trip, byDay);
  const dearest = dearestDay(byDay.days);
  const days = average?.days ?? 0;
  const figures: Figure[] | null = average &&
    dearest && [
      {
        label: t`Daily average`,
        value: formatAmount(average.perDay, locale),
        detail: plural(days, { one: 'Over # day', other: 'Over # days' }),
      },
      {
        label: t`Dearest day`,
        value: formatAmount(dearest.total, locale),
        detail: weekdayLabel(dearest.day, locale),
        onPress: () => router.navigate(links.expenses(trip.id, { currency, day: dearest.day })),
      },
    ];
  return (
    <>
      {figures && <FigureTiles figures={figures} />}
      {figures && before.minor + after.minor > 0 && (
        <Text kind="meta">{t`The average leaves out costs dated outside the trip.`}</Text>
      )}
      <CategoryChart tripId={trip.id} spending={spending} categories={categories} />
      {trip.destinations.length > 0 && total.minor > 0 && (
        <PlaceShares before={before} places={spendingByPlace(trip, byDay, totals)} after={after} />
      )}
    </>
  );
}
