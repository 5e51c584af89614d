import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { RADIUS, SPACE, usePalette, type Tone } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import type { TripStatus } from '@/libs/days/days';

const LOOKS: Record<TripStatus, { label(): string; tone: Tone; ground: Tone }> = {
  upcoming: { label: () => t`Upcoming`, tone: 'accent', ground: 'card' },
  ongoing: { label: () => t`Ongoing`, tone: 'onAccent', ground: 'green' },
  past: { label: () => t`Past`, tone: 'secondary', ground: 'card' },
};

type Props = { label: string; tone?: Tone; ground?: Tone };

/** It is opaque, so it reads on any cover. */
export function CoverBadge({ label, tone = 'text', ground = 'card' }: Props): ReactElement {
  return (
    <View style={[styles.chip, { backgroundColor: usePalette()[ground] }]}>
      <Text kind="tag" tone={tone} maxFontSizeMultiplier={1.6}>
        {label}
      </Text>
    </View>
  );
}

export function StatusChip({ status }: { status: TripStatus }): ReactElement {
  const { label, ...colours } = LOOKS[status];
  return <CoverBadge label={label()} {...colours} />;
}

const styles = StyleSheet.create({
  chip: { paddingHorizontal: SPACE.card, paddingVertical: SPACE.tight, borderRadius: RADIUS.card },
});
