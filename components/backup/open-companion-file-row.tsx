import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { GroupRow } from '@/components/ui/display/group';

import { useRestore } from './use-restore';

export function OpenCompanionFileRow(): ReactElement {
  const { fromCompanion } = useRestore();
  return (
    <GroupRow
      icon="download"
      label={t`Open a companion’s file`}
      detail={t`See what changed, then merge it`}
      onPress={fromCompanion}
    />
  );
}
