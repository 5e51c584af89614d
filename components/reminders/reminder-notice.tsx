import type { ReactElement } from 'react';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { hasRemindersToCome, type RemindedTrip } from '@/libs/reminders/schedule';

import { useObstacle } from './obstacle';

function ObstacleLine(): ReactElement | null {
  const styles = useStyles();
  const obstacle = useObstacle();
  if (!obstacle) return null;
  return (
    <Touchable onPress={obstacle.onPress} style={[layout.row, styles.line]}>
      <Icon name="bell-off" size={18} tone="accent" />
      <Text kind="meta" tone="text" style={layout.fill}>
        {`${obstacle.title} · `}
        <Text kind="tag" tone="accent">
          {obstacle.remedy}
        </Text>
      </Text>
    </Touchable>
  );
}

type Props = {
  trip: Pick<RemindedTrip, 'startDate' | 'endDate' | 'weeklyReminder' | 'nightlyReminder'>;
};

/** One line across a trip whose reminders are on but cannot come. Otherwise it draws nothing. */
export function ReminderNotice({ trip }: Props): ReactElement | null {
  return hasRemindersToCome(trip, useToday()) ? <ObstacleLine /> : null;
}

const useStyles = themed((palette) => ({
  line: {
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
    backgroundColor: palette.tint,
  },
}));
