import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { DocumentsGroup } from '@/components/documents/documents-group';
import { FilePreview } from '@/components/imports/file-preview';
import { useOpenFile, type OpenedFile } from '@/components/imports/use-open-file';
import { Group, GroupRow } from '@/components/ui/display/group';
import { useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { SPACE } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { useExports } from '@/hooks/use-exports';
import { useTrip } from '@/hooks/use-trips';
import type { FileKind } from '@/libs/imports/file-refusal';
import type { Trip } from '@/libs/records';
import { routeCurrencies } from '@/libs/trips/route';

import { CompanionGroup } from './companion-group';
import { calendarWords, expensesWords } from './export-words';
import { ItineraryTextRow } from './itinerary-text-row';
import { useGiveFile } from './use-give-file';

function TripFiles({ trip }: { trip: Trip }): ReactElement {
  const padding = useListPadding();
  const currencies = routeCurrencies(trip, useToday());
  const openFile = useOpenFile(trip, currencies);
  const { calendar, expenses } = useExports(trip);
  const { give, menu } = useGiveFile();
  const [opened, setOpened] = useState<OpenedFile | null>(null);
  const open = (kind: FileKind) => (): void => void openFile(kind).then(setOpened);
  const close = (): void => setOpened(null);

  if (opened) {
    return <FilePreview trip={trip} currencies={currencies} opened={opened} onBack={close} />;
  }
  return (
    <Page title={t`Import and export`} subtitle={trip.title} parent={links.trip(trip.id)}>
      <ScrollView contentContainerStyle={[padding, styles.groups]}>
        <Group
          title={t`Add to this trip`}
          footer={t`Files are read on this phone, and you see every row before it is added.`}
        >
          <GroupRow
            icon="calendar"
            label={t`Plans from a calendar file`}
            detail={t`The .ics file of a ticket, a booking or an event`}
            onPress={open('calendar')}
          />
          <GroupRow
            icon="credit-card"
            label={t`Expenses from a spreadsheet`}
            detail={t`A CSV or .xlsx file from your bank or your own sheet`}
            onPress={open('expenses')}
          />
          <GroupRow
            icon="clipboard"
            label={t`Paste plans`}
            detail={t`From a message or a document`}
            showsChevron
            onPress={() => router.navigate(links.pastePlans(trip.id))}
          />
        </Group>
        <Group title={t`Take out`}>
          <GroupRow
            icon="calendar"
            label={t`Itinerary as a calendar file`}
            detail={t`Every scheduled plan, at the time as written`}
            onPress={() => give(t`Itinerary as a calendar file`, calendar(calendarWords()))}
          />
          <ItineraryTextRow trip={trip} />
          <GroupRow
            icon="grid"
            label={t`Expenses as CSV`}
            detail={t`For a spreadsheet or an expense claim`}
            onPress={() => give(t`Expenses as CSV`, expenses({}, expensesWords(trip)))}
          />
        </Group>
        <DocumentsGroup trip={trip} />
        <CompanionGroup tripId={trip.id} />
      </ScrollView>
      {menu}
    </Page>
  );
}

export function TripFilesScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return <Loaded from={[useTrip(tripId)]}>{(trip) => <TripFiles trip={trip} />}</Loaded>;
}

const styles = StyleSheet.create({ groups: { gap: SPACE.section, paddingTop: SPACE.chip } });
