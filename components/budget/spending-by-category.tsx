import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Card } from '@/components/ui/display/card';
import { useToday } from '@/hooks/use-clock';
import { tripStatus } from '@/libs/days/days';
import type { Spending } from '@/libs/money/budget';
import type { Category, Trip } from '@/libs/records';

import { ShareRows, useShares, type SharesProps } from './category-shares';
import { CurrencyChips } from './currency-chips';
import { LargestExpenses } from './recap';
import { SectionHeading } from './section-heading';

const CATEGORIES_SHOWN = 5;

function SharesCard(props: SharesProps): ReactElement {
  const { currency } = props.spending.total;
  return (
    <Card role="group" aria-label={t`${currency} by category`}>
      <ShareRows shares={useShares(props, CATEGORIES_SHOWN)} />
    </Card>
  );
}

type Props = { trip: Trip; entries: Spending[]; categories: Category[] };

/** One currency's categories at a time, starting with the first of `entries`. */
export function SpendingByCategory({ trip, entries, categories }: Props): ReactElement | null {
  const [picked, setPicked] = useState<string>();
  const isPast = tripStatus(trip, useToday()) === 'past';
  const spending = entries.find(({ total }) => total.currency === picked) ?? entries[0];
  if (!spending) return null;
  return (
    <>
      <SectionHeading>{t`By category`}</SectionHeading>
      <CurrencyChips entries={entries} selected={spending} onChange={setPicked} />
      <SharesCard tripId={trip.id} spending={spending} categories={categories} />
      {isPast && <LargestExpenses trip={trip} currency={spending.total.currency} />}
    </>
  );
}
