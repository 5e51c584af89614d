import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { OpenCompanionFileRow } from '@/components/backup/open-companion-file-row';
import { Group, GroupRow } from '@/components/ui/display/group';
import { links } from '@/components/ui/navigation/links';

export function CompanionGroup({ tripId }: { tripId: string }): ReactElement {
  return (
    <Group title={t`With a companion`}>
      <GroupRow
        icon="send"
        label={t`Send to a companion`}
        detail={t`This trip as a file`}
        showsChevron
        onPress={() => router.navigate(links.sendTrip(tripId))}
      />
      <OpenCompanionFileRow />
    </Group>
  );
}
