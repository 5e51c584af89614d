import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { RADIUS, SPACE, usePalette, type Tone } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import type { TripStatus } from '@/libs/days/days';

const LOOKS: Record<TripStatus, { label(): string; tone: Tone; ground: Tone }> = {
  upcoming: { label: () => t`Upcoming`, tone: 'accent', ground: 'tint' },
  ongoing: { label: () => t`Ongoing`, tone: 'onAccent', ground: 'green' },
  past: { label: () => t`Past`, tone: 'secondary', ground: 'fill' },
};

export function StatusChip({ status }: { status: TripStatus }): ReactElement {
  const { label, tone, ground } = LOOKS[status];
  return (
    <View style={[styles.chip, { backgroundColor: usePalette()[ground] }]}>
      <Text kind="tag" tone={tone}>
        {label()}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  chip: { paddingHorizontal: SPACE.card, paddingVertical: SPACE.tight, borderRadius: RADIUS.card },
});
