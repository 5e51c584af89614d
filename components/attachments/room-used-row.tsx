import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { GroupRow } from '@/components/ui/display/group';
import { useRegion } from '@/hooks/use-clock';

import { limitLabels, sizeLabel } from './attachment-words';

export function RoomUsedRow({ bytes }: { bytes: number }): ReactElement {
  const { locale } = useRegion();
  const used = sizeLabel(bytes, locale);
  const { oneFile, allFiles } = limitLabels(locale);
  return (
    <GroupRow
      icon="paperclip"
      label={t`Attachments and photos`}
      detail={t`${used} used of ${allFiles}. One file can be up to ${oneFile}.`}
    />
  );
}
