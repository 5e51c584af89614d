import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Group, GroupRow } from '@/components/ui/display/group';
import { useRegion } from '@/hooks/use-clock';
import { useAnyReminderOn } from '@/hooks/use-reminder-access';
import { weekdayName } from '@/libs/days/day-labels';
import { timeLabel } from '@/libs/days/times';
import type { ReminderTimes } from '@/libs/records';

import { useObstacle } from './obstacle';

const editTimes = (): void => router.navigate('/reminder-times');

export function RemindersGroup({ times }: { times: ReminderTimes }): ReactElement {
  const { uses24Hours } = useRegion();
  const obstacle = useObstacle();
  const anyOn = useAnyReminderOn();
  return (
    <Group title={t`Reminders`} footer={t`Turn reminders on for a trip or a plan in its editor.`}>
      {anyOn && obstacle && (
        <GroupRow
          showsChevron
          icon="bell-off"
          label={obstacle.title}
          detail={obstacle.remedy}
          onPress={obstacle.onPress}
        />
      )}
      <GroupRow
        showsChevron
        icon="moon"
        label={t`Nightly reminder`}
        detail={timeLabel(times.nightlyTime, uses24Hours)}
        onPress={editTimes}
      />
      <GroupRow
        showsChevron
        icon="calendar"
        label={t`Weekly countdown`}
        detail={`${weekdayName(times.weeklyDay, 'long')}, ${timeLabel(times.weeklyTime, uses24Hours)}`}
        onPress={editTimes}
      />
    </Group>
  );
}
