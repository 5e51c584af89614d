import { t } from '@lingui/core/macro';
import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';

import { links } from '@/components/ui/navigation/links';
import { MenuSheet } from '@/components/ui/pickers/menu-sheet';
import { PremiumMark } from '@/components/ui/display/premium-mark';
import { useCramped } from '@/components/ui/theme';
import { useAllowance } from '@/hooks/use-premium';
import { useTripList } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';

import { useDeleteTrip } from './use-delete-trip';

const going = (href: Href) => (): void => router.navigate(href);

export function TripMenu({ trip, onClosed }: { trip: Trip; onClosed(): void }): ReactElement {
  const cramped = useCramped();
  const allow = useAllowance();
  const deleteTrip = useDeleteTrip();
  const used = useTripList().data?.length ?? 1;
  return (
    <MenuSheet
      title={t`This trip`}
      onClosed={onClosed}
      items={[
        { label: t`Search`, icon: 'search', onPress: going(links.search(trip.id)) },
        { label: t`Documents`, icon: 'paperclip', onPress: going(links.attachments(trip.id)) },
        { label: t`Companions`, icon: 'users', onPress: going(links.companions(trip.id)) },
        {
          label: t`Paste plans`,
          icon: 'clipboard',
          startsGroup: true,
          onPress: going(links.pastePlans(trip.id)),
        },
        { label: t`Send to a companion`, icon: 'send', onPress: going(links.sendTrip(trip.id)) },
        { label: t`Import and export`, icon: 'share', onPress: going(links.tripFiles(trip.id)) },
        {
          label: t`Duplicate`,
          icon: 'copy',
          startsGroup: true,
          trailing: !cramped && <PremiumMark />,
          onPress: async () =>
            (await allow('trips', used)) && router.navigate(links.duplicateTrip(trip.id)),
        },
        {
          label: t`Delete trip`,
          icon: 'trash-2',
          danger: true,
          onPress: async () => (await deleteTrip(trip)) && router.dismissTo('/'),
        },
      ]}
    />
  );
}
