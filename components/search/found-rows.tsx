import { t } from '@lingui/core/macro';
import { router, type Href } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { tripDayLabel } from '@/components/itinerary/day-words';
import { KindIcon } from '@/components/itinerary/kind-icon';
import { TouchableCard } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { FoundPlan } from '@/hooks/use-search';
import { kindOf } from '@/libs/itinerary/kinds';
import type { Trip } from '@/libs/records';
import { matchingLines } from '@/libs/search/words';

type RowProps = { icon: ReactNode; link: Href; children: ReactNode };

function FoundRow({ icon, link, children }: RowProps): ReactElement {
  return (
    <TouchableCard onPress={() => router.navigate(link)} style={styles.row}>
      {icon}
      <View style={[layout.fill, layout.lines]}>{children}</View>
    </TouchableCard>
  );
}

type PlanProps = { trip: Trip; plan: FoundPlan; words: string[] };

export function FoundPlanRow({ trip, plan, words }: PlanProps): ReactElement {
  const { locale } = useRegion();
  const day = plan.dayDate ? tripDayLabel(trip, plan.dayDate, locale) : t`No day yet`;
  const [excerpt] = words.flatMap((word) => matchingLines(plan.note ?? '', [word]));
  return (
    <FoundRow
      icon={<KindIcon kind={kindOf(plan)} tone="accent" />}
      link={links.item(trip.id, plan.id)}
    >
      <Text kind="row" numberOfLines={2}>
        {plan.title}
      </Text>
      <Text kind="meta" numberOfLines={2}>
        {[day, plan.bookingCode, plan.location].filter(Boolean).join(' · ')}
      </Text>
      {excerpt && (
        <Text kind="meta" tone="text" numberOfLines={3}>
          {excerpt}
        </Text>
      )}
    </FoundRow>
  );
}

export function FoundNoteRow({ tripId, line }: { tripId: string; line: string }): ReactElement {
  return (
    <FoundRow icon={<Icon name="file-text" tone="accent" />} link={links.tripNotes(tripId)}>
      <Text numberOfLines={4}>{line}</Text>
    </FoundRow>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.inset },
});
