import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { IconButton } from '@/components/ui/controls/button';
import { links } from '@/components/ui/navigation/links';

type Props = {
  tripId: string;
  /** The attachment to open. */
  id: string;
  /** The title of its plan. */
  title: string;
};

/** Opens a plan's ticket from its row. */
export function TicketButton({ tripId, id, title }: Props): ReactElement {
  return (
    <IconButton
      icon="paperclip"
      label={t`Show the ticket for ${title}`}
      onPress={() => router.navigate(links.attachment(tripId, id))}
    />
  );
}
