import { plural, t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { RoomUsedRow } from '@/components/attachments/room-used-row';
import { Group, GroupRow } from '@/components/ui/display/group';
import { useRoomUsed } from '@/hooks/use-attachments';
import { useInstantLabel } from '@/hooks/use-clock';
import { useEarlierCopies } from '@/hooks/use-earlier-data';
import { useMayBeEvicted } from '@/hooks/use-eviction';

import { useBackupActions } from './use-backup-actions';

export function DataGroup({ lastBackupAt }: { lastBackupAt: string | null }): ReactElement {
  const { save, restore } = useBackupActions();
  const copies = useEarlierCopies().data?.length ?? 0;
  const roomUsed = useRoomUsed() ?? 0;
  const evictable = useMayBeEvicted();
  const dateOf = useInstantLabel();
  const date = lastBackupAt && dateOf(lastBackupAt);
  return (
    <Group
      title={t`Your data`}
      footer={
        evictable
          ? t`Your trips are on this phone only, and this browser may clear them to make room. They are in no cloud backup, so a backup file is the way to keep them safe or move them to a new phone.`
          : t`Your trips are on this phone only. They are in no cloud backup, so a backup file is the way to keep them safe or move them to a new phone.`
      }
    >
      <GroupRow
        icon="download"
        label={t`Save a backup`}
        detail={date ? t`Last backup: ${date}` : t`None saved from this phone yet`}
        onPress={save}
      />
      <GroupRow icon="upload" label={t`Restore from a backup`} onPress={restore} />
      {copies > 0 && (
        <GroupRow
          showsChevron
          icon="archive"
          label={t`Earlier data`}
          detail={plural(copies, {
            one: '# copy kept from before a restore',
            other: '# copies kept from before a restore',
          })}
          onPress={() => router.navigate('/earlier-data')}
        />
      )}
      {roomUsed > 0 && <RoomUsedRow bytes={roomUsed} />}
    </Group>
  );
}

export function EraseGroup(): ReactElement {
  const { erase } = useBackupActions();
  return (
    <Group>
      <GroupRow danger icon="trash-2" label={t`Delete all data`} onPress={erase} />
    </Group>
  );
}
