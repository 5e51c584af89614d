import { t } from '@lingui/core/macro';
import { setStringAsync } from 'expo-clipboard';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Linking, Platform, View } from 'react-native';

import { PlanExpenses } from '@/components/expenses/plan-expenses';
import { Button } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Group, GroupRow } from '@/components/ui/display/group';
import { LinkedText } from '@/components/ui/display/linked-text';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { SaveFailure } from '@/components/ui/display/notice';
import { Heading, Text } from '@/components/ui/display/text';
import { showToast } from '@/components/ui/feedback/toast';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { useFinish } from '@/components/ui/forms/use-finish';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Sheet } from '@/components/ui/navigation/sheet';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useItem } from '@/hooks/use-items';
import { useTrip } from '@/hooks/use-trips';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Item } from '@/libs/records';

import { tripDayLabel } from './day-words';
import { endDayLabel, whenLabel } from './plan-words';
import { TickMark } from './tick-mark';
import { type PlannedTrip } from './trip-day-picker';
import { useDeleteWithUndo, useItemActions } from './use-item-actions';

const MAP_SEARCH = Platform.select({
  ios: 'https://maps.apple.com/?q=',
  android: 'geo:0,0?q=',
  default: 'https://www.openstreetmap.org/search?query=',
});

function openInMaps(location: string): void {
  // A place that was shared from a map is a link already.
  const address = /^https?:\/\/\S+$/i.test(location)
    ? location
    : MAP_SEARCH + encodeURIComponent(location);
  // In a browser this opens a tab of its own, where Expo's would put the map in the app's place.
  Linking.openURL(address).catch(() => showToast('error', t`No app on this phone opens maps`));
}

async function copy(lines: (string | null)[]): Promise<void> {
  const copied = await setStringAsync(lines.filter(Boolean).join('\n')).catch(() => false);
  showToast(copied ? 'success' : 'error', copied ? t`Copied` : t`Could not copy`);
}

function Details({ trip, opened }: { trip: PlannedTrip; opened: Item }): ReactElement {
  const styles = useStyles();
  const { locale, uses24Hours } = useRegion();
  // Once it has been deleted, the sheet keeps it for as long as it takes to close.
  const item = useItem(trip.id, opened.id).data ?? opened;
  const finish = useFinish(links.trip(trip.id));
  const deleteWithUndo = useDeleteWithUndo();
  const { actions, picker } = useItemActions(trip);
  const { title, location, note, endDay } = item;
  const when = [tripDayLabel(trip, item.dayDate, locale), whenLabel(item, null, uses24Hours)]
    .filter(Boolean)
    .join(' · ');
  const ending = endDay && endDayLabel(item, weekdayLabel(endDay, locale), uses24Hours);

  return (
    <View style={styles.page}>
      <Sheet
        title={t`Plan`}
        left={<Button label={t`Close`} onPress={finish.cancel} />}
        right={
          <Button
            label={t`Edit`}
            onPress={() => router.replace(links.itemEditor(trip.id, { id: item.id }))}
          />
        }
        banner={finish.failure && <SaveFailure error={finish.failure} />}
      >
        <Card style={styles.summary}>
          <View style={layout.row}>
            <Heading selectable style={layout.fill}>
              {title}
            </Heading>
            <Touchable
              role="checkbox"
              aria-label={t`Done`}
              aria-checked={item.done}
              onPress={() => actions.tick(item)}
              style={styles.tick}
            >
              <TickMark ticked={item.done} />
            </Touchable>
          </View>
          <View style={layout.lines}>
            <Text kind="tag" tone="accent">
              {when}
            </Text>
            {ending && <Text kind="meta">{ending}</Text>}
          </View>
          {location && (
            <LinkedText selectable tone="secondary">
              {location}
            </LinkedText>
          )}
          {note && <LinkedText selectable>{note}</LinkedText>}
        </Card>
        <Group>
          {location && (
            <GroupRow icon="map-pin" label={t`Open in Maps`} onPress={() => openInMaps(location)} />
          )}
          <GroupRow
            icon="copy"
            label={t`Copy`}
            onPress={() => void copy([title, when, ending, location, note])}
          />
          <GroupRow
            icon="calendar"
            label={t`Move to another day`}
            onPress={() => actions.move(item)}
          />
        </Group>
        <PlanExpenses trip={trip} itemId={item.id} />
        <FormDeleteButton
          form={finish}
          label={t`Delete plan`}
          remove={() => deleteWithUndo(item)}
        />
      </Sheet>
      {picker}
    </View>
  );
}

/** A plan to read, whole. */
export function ItemSheet(): ReactElement {
  const { tripId = '', id = '' } = useParams();
  return (
    <LoadedOnce goneTitle={t`This plan is not here`} from={[useTrip(tripId), useItem(tripId, id)]}>
      {(trip, item) => <Details trip={trip} opened={item} />}
    </LoadedOnce>
  );
}

const useStyles = themed((palette) => ({
  page: { flex: 1, backgroundColor: palette.page, borderTopWidth: 1, borderTopColor: palette.line },
  summary: { gap: SPACE.chip, paddingTop: SPACE.chip },
  tick: { alignSelf: 'flex-start', alignItems: 'flex-end', justifyContent: 'center' },
}));
