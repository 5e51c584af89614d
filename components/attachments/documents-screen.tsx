import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Loaded } from '@/components/ui/display/loaded';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { SPACE } from '@/components/ui/theme';
import { useTrip } from '@/hooks/use-trips';

import { AttachmentsRow } from './attachments-row';

/** The attachments of the trip itself. */
export function DocumentsScreen(): ReactElement {
  const { tripId = '' } = useParams();
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.gutter;
  return (
    <Loaded from={[useTrip(tripId)]}>
      {(trip) => (
        <Page title={t`Documents`} subtitle={trip.title} parent={links.trip(tripId)}>
          <ScrollView contentContainerStyle={[styles.content, { paddingBottom }]}>
            <AttachmentsRow tripId={tripId} />
            <Text kind="meta" style={styles.footer}>
              {t`For what belongs to the whole trip, such as a visa or insurance. A ticket goes on its plan, and a receipt on its expense.`}
            </Text>
          </ScrollView>
        </Page>
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.chip, paddingHorizontal: SPACE.gutter },
  footer: { paddingHorizontal: SPACE.gutter },
});
