import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { RADIUS, SPACE, themed } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { rangeLabel } from '@/libs/days/day-labels';
import type { LocatedDestination } from '@/libs/places/places';
import { isDated } from '@/libs/records/stay-dates';

type Props = {
  destination: LocatedDestination;
  outside: boolean;
  onOpen(): void;
  onRemove(): void;
};

export function DestinationChip({ destination, outside, onOpen, onRemove }: Props): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const { name, country, currency } = destination;
  const details = [
    currency,
    country,
    isDated(destination) && rangeLabel(destination, locale),
    outside && t`outside trip dates`,
  ]
    .filter(Boolean)
    .join(' · ');
  return (
    <View style={[styles.chip, isDated(destination) && styles.row]}>
      <Touchable
        aria-label={details ? `${name}: ${details}` : name}
        onPress={onOpen}
        style={styles.words}
      >
        <Text style={styles.name}>{name}</Text>
        {details !== '' && <Text kind="meta">{details}</Text>}
      </Touchable>
      <IconButton label={t`Remove ${name}`} icon="x" tone="secondary" onPress={onRemove} />
    </View>
  );
}

const useStyles = themed((palette) => ({
  chip: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: RADIUS.card,
    backgroundColor: palette.fill,
  },
  row: { width: '100%' },
  words: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
    paddingLeft: SPACE.inset,
    paddingVertical: SPACE.snug,
  },
  name: { maxWidth: '100%' },
}));
