import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Group, GroupRow } from '@/components/ui/display/group';
import { useInstantLabel } from '@/hooks/use-clock';
import { useEarlierCopies } from '@/hooks/use-earlier-data';
import { useMayBeEvicted } from '@/hooks/use-eviction';
import { countOf } from '@/libs/text/text';

import { useBackupActions } from './use-backup-actions';

export function DataGroup({ lastBackupAt }: { lastBackupAt: string | null }): ReactElement {
  const { save, restore, erase } = useBackupActions();
  const copies = useEarlierCopies().data?.length ?? 0;
  const evictable = useMayBeEvicted();
  const dateOf = useInstantLabel();
  return (
    <Group
      title="Your data"
      footer={`Your trips are on this phone only${evictable ? ', and this browser may clear them to make room' : ''}. They are in no cloud backup, so a backup file is the way to keep them safe or move them to a new phone.`}
    >
      <GroupRow
        icon="download"
        label="Save a backup"
        detail={
          lastBackupAt ? `Last backup: ${dateOf(lastBackupAt)}` : 'None saved from this phone yet'
        }
        onPress={save}
      />
      <GroupRow icon="upload" label="Restore from a backup" onPress={restore} />
      {copies > 0 && (
        <GroupRow
          showsChevron
          icon="archive"
          label="Earlier data"
          detail={`${countOf(copies, 'copy', 'copies')} kept from before a restore`}
          onPress={() => router.navigate('/earlier-data')}
        />
      )}
      <GroupRow danger icon="trash-2" label="Delete all data" onPress={erase} />
    </Group>
  );
}
