import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { RemindersGroup } from '@/components/reminders/reminders-group';
import { SetAsideGroup } from '@/components/repair/set-aside-group';
import { Group, GroupRow } from '@/components/ui/display/group';
import { Loaded } from '@/components/ui/display/loaded';
import { Page } from '@/components/ui/navigation/page';
import { SPACE } from '@/components/ui/theme';
import { useSettings } from '@/hooks/use-settings';

import { DataGroup, EraseGroup } from './data-group';
import { PremiumGroup } from './premium-group';

export function SettingsScreen(): ReactElement {
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.section;
  return (
    <Page title={t`Settings`}>
      <Loaded from={[useSettings()]}>
        {(settings) => (
          <ScrollView
            contentContainerStyle={{ gap: SPACE.section, padding: SPACE.gutter, paddingBottom }}
          >
            <DataGroup lastBackupAt={settings.lastBackupAt} />
            <SetAsideGroup />
            <RemindersGroup times={settings} />
            <Group>
              <GroupRow
                showsChevron
                icon="tag"
                label={t`Categories`}
                onPress={() => router.navigate('/categories')}
              />
            </Group>
            <PremiumGroup />
            <Group footer={t`Places: GeoNames (CC BY 4.0). Currencies: ISO 4217 and Unicode CLDR.`}>
              <GroupRow
                showsChevron
                icon="file-text"
                label={t`Terms of use`}
                onPress={() => router.navigate('/terms')}
              />
              <GroupRow
                showsChevron
                icon="lock"
                label={t`Privacy policy`}
                onPress={() => router.navigate('/privacy')}
              />
            </Group>
            <EraseGroup />
          </ScrollView>
        )}
      </Loaded>
    </Page>
  );
}
