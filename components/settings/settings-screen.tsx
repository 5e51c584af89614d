import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Group, GroupRow } from '@/components/ui/display/group';
import { Loaded } from '@/components/ui/display/loaded';
import { Page } from '@/components/ui/navigation/page';
import { SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useSettings } from '@/hooks/use-settings';
import { WEEKDAYS } from '@/libs/days/day-labels';
import { timeLabel } from '@/libs/days/times';

import { DataGroup } from './data-group';
import { PremiumGroup } from './premium-group';

const editTimes = (): void => router.navigate('/reminder-times');

export function SettingsScreen(): ReactElement {
  const { uses24Hours } = useRegion();
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.section;
  return (
    <Page title="Settings">
      <Loaded from={[useSettings()]}>
        {({ nightlyTime, weeklyDay, weeklyTime, lastBackupAt }) => (
          <ScrollView
            contentContainerStyle={{ gap: SPACE.section, padding: SPACE.gutter, paddingBottom }}
          >
            <DataGroup lastBackupAt={lastBackupAt} />
            <Group title="Reminders" footer="Turn reminders on for a trip in its editor.">
              <GroupRow
                showsChevron
                icon="moon"
                label="Nightly reminder"
                detail={timeLabel(nightlyTime, uses24Hours)}
                onPress={editTimes}
              />
              <GroupRow
                showsChevron
                icon="calendar"
                label="Weekly countdown"
                detail={`${WEEKDAYS[weeklyDay]}, ${timeLabel(weeklyTime, uses24Hours)}`}
                onPress={editTimes}
              />
            </Group>
            <Group>
              <GroupRow
                showsChevron
                icon="tag"
                label="Categories"
                onPress={() => router.navigate('/categories')}
              />
            </Group>
            <PremiumGroup />
            <Group>
              <GroupRow
                showsChevron
                icon="file-text"
                label="Terms of use"
                onPress={() => router.navigate('/terms')}
              />
              <GroupRow
                showsChevron
                icon="lock"
                label="Privacy policy"
                onPress={() => router.navigate('/privacy')}
              />
            </Group>
          </ScrollView>
        )}
      </Loaded>
    </Page>
  );
}
