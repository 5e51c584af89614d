import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Group, GroupRow } from '@/components/ui/display/group';
import { links } from '@/components/ui/navigation/links';
import { useRegion } from '@/hooks/use-clock';
import { useDocuments } from '@/hooks/use-documents';
import type { Trip } from '@/libs/records';

import { itineraryDocumentWords } from './document-words';
import { useGiveDocument } from './use-give-document';

export function DocumentsGroup({ trip }: { trip: Trip }): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const { itinerary } = useDocuments(trip, t`Making the document`);
  const { give, busy, menu } = useGiveDocument();
  return (
    <>
      <Group title={t`Save or print`}>
        <GroupRow
          icon="printer"
          label={t`Itinerary as a PDF`}
          detail={t`Every day, with addresses, codes and notes`}
          busy={busy}
          onPress={() =>
            give(t`Itinerary`, itinerary(itineraryDocumentWords(trip, locale, uses24Hours)))
          }
        />
        <GroupRow
          icon="file-text"
          label={t`Expense report`}
          detail={t`Totals by currency, with receipts`}
          showsChevron
          onPress={() => router.navigate(links.expenseReport(trip.id))}
        />
      </Group>
      {menu}
    </>
  );
}
