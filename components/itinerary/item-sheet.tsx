import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { Linking, Platform, View } from 'react-native';

import { AttachmentsRow } from '@/components/attachments/attachments-row';
import { PlanExpenses } from '@/components/expenses/plan-expenses';
import { ObstacleNotice } from '@/components/reminders/obstacle-notice';
import { leadLabel } from '@/components/reminders/reminder-words';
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
import { kindOf } from '@/libs/itinerary/kinds';
import { MAP_SEARCH } from '@/libs/itinerary/map-search';
import type { Item } from '@/libs/records';

import { BookingCode } from './booking-code';
import { copyText } from './copy-text';
import { tripDayLabel } from './day-words';
import { DriverCard } from './driver-card';
import { KindIcon } from './kind-icon';
import { endDayLabel, kindLabel, whenLabel } from './plan-words';
import { TickMark } from './tick-mark';
import { type PlannedTrip } from './trip-day-picker';
import { useDeleteWithUndo, useItemActions } from './use-item-actions';

// A place that was shared from a map is a link already.
const isLink = (location: string): boolean => /^https?:\/\/\S+$/i.test(location);

/** A longer note, such as a pasted confirmation, goes below the ticket and the actions. */
const SHORT_NOTE = 160;

function openInMaps(location: string): void {
  const address = isLink(location)
    ? location
    : Platform.select(MAP_SEARCH) + encodeURIComponent(location);
  // In a browser this opens a tab of its own, where Expo's would put the map in the app's place.
  Linking.openURL(address).catch(() => showToast('error', t`No app on this phone opens maps`));
}

function Details({ trip, opened }: { trip: PlannedTrip; opened: Item }): ReactElement {
  const styles = useStyles();
  const { locale, uses24Hours } = useRegion();
  // Once it has been deleted, the sheet keeps it for as long as it takes to close.
  const item = useItem(trip.id, opened.id).data ?? opened;
  const finish = useFinish(links.trip(trip.id));
  const deleteWithUndo = useDeleteWithUndo();
  const { actions, picker } = useItemActions(trip);
  const [showsPlace, setShowsPlace] = useState(false);
  const { title, location, note, endDay, bookingCode, remindBefore } = item;
  const kind = kindOf(item);
  const noteText = note && <LinkedText selectable>{note}</LinkedText>;
  const hasLongNote = note !== null && note.length > SHORT_NOTE;
  const lead = remindBefore !== null && !item.done && leadLabel(remindBefore);
  const when = [tripDayLabel(trip, item.dayDate, locale), whenLabel(item, null, uses24Hours)]
    .filter(Boolean)
    .join(' · ');
  const ending = endDay && endDayLabel(item, weekdayLabel(endDay, locale), uses24Hours);

  return (
    <View style={styles.page}>
      <Sheet
        title={kind === 'other' ? t`Plan` : kindLabel(kind)}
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
            {kind !== 'other' && <KindIcon kind={kind} size={24} tone="accent" />}
            <Heading selectable style={layout.fill}>
              {title}
            </Heading>
            <Touchable
              role="checkbox"
              aria-label={t({ message: 'Done', context: 'Of a plan' })}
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
            {lead && <Text kind="meta">{t`Reminder: ${lead}`}</Text>}
          </View>
          {location && (
            <LinkedText selectable tone="secondary">
              {location}
            </LinkedText>
          )}
          {bookingCode && <BookingCode code={bookingCode} />}
          {!hasLongNote && noteText}
        </Card>
        {lead && <ObstacleNotice />}
        {location && (
          <Group>
            <GroupRow icon="map-pin" label={t`Open in Maps`} onPress={() => openInMaps(location)} />
            {!isLink(location) && (
              <GroupRow
                icon="maximize-2"
                label={t`Show to a driver`}
                onPress={() => setShowsPlace(true)}
              />
            )}
          </Group>
        )}
        <AttachmentsRow tripId={trip.id} itemId={item.id} />
        <Group>
          <GroupRow
            icon="clipboard"
            label={t`Copy`}
            onPress={() =>
              void copyText(
                [title, when, ending, location, bookingCode, note].filter(Boolean).join('\n'),
              )
            }
          />
          <GroupRow
            icon="copy"
            label={t`Duplicate plan`}
            onPress={() => router.replace(links.itemEditor(trip.id, { copyOf: item.id }))}
          />
          <GroupRow
            icon="calendar"
            label={t`Move to another day`}
            onPress={() => actions.move(item)}
          />
        </Group>
        {hasLongNote && <Card>{noteText}</Card>}
        <PlanExpenses trip={trip} itemId={item.id} />
        <FormDeleteButton
          form={finish}
          label={t`Delete plan`}
          remove={() => deleteWithUndo(item)}
        />
      </Sheet>
      {picker}
      {showsPlace && location && (
        <DriverCard title={title} place={location} onClosed={() => setShowsPlace(false)} />
      )}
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
