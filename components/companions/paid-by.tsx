import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { Text } from '@/components/ui/display/text';
import { useCompanions } from '@/hooks/use-companions';
import { meAmong } from '@/libs/records/companion';

import { nameOf } from './names';

/** The line of a shared expense's row that names its payer. */
export function PaidBy({ tripId, payerId }: { tripId: string; payerId: string }): ReactElement {
  const companions = useCompanions(tripId).data ?? [];
  const name = nameOf(payerId, companions);
  const words = payerId === meAmong(companions)?.id ? t`Paid by you` : t`Paid by ${name}`;
  // A space keeps the line's height until the names have been read.
  return <Text kind="meta">{name ? words : ' '}</Text>;
}
