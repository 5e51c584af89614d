import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Button, IconButton } from '@/components/ui/controls/button';
import { links } from '@/components/ui/navigation/links';

type Props = {
  tripId: string;
  /** The attachment to open. */
  id: string;
  /** The title of its plan. */
  title: string;
  /** An icon alone, for a row in a list. */
  compact?: boolean;
};

export function TicketButton({ tripId, id, title, compact }: Props): ReactElement {
  const label = t`Show the ticket for ${title}`;
  const open = (): void => router.navigate(links.attachment(tripId, id));
  if (compact) return <IconButton icon="paperclip" label={label} onPress={open} />;
  return (
    <Button look="tinted" icon="paperclip" label={t`Ticket`} aria-label={label} onPress={open} />
  );
}
