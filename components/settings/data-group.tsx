import type { ReactElement } from 'react';

import { Group, GroupRow } from '@/components/ui/display/group';
import { useInstantLabel } from '@/hooks/use-clock';
import { useUndoableRestore } from '@/hooks/use-all-data';

import { useBackupActions } from './use-backup-actions';

export function DataGroup({ lastBackupAt }: { lastBackupAt: string | null }): ReactElement {
  const { save, restore, undo, erase } = useBackupActions();
  const undoable = useUndoableRestore();
  const dateOf = useInstantLabel();
  return (
    <Group
      title="Your data"
      footer="Your trips are on this phone only. They are in no cloud backup, so a backup file is the way to keep them safe or move them to a new phone."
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
      {undoable && (
        <GroupRow
          icon="rotate-ccw"
          label="Undo the last restore"
          detail={`Restored ${dateOf(undoable.replacedAt)}`}
          onPress={() => undo(undoable.contents)}
        />
      )}
      <GroupRow danger icon="trash-2" label="Delete all data" onPress={erase} />
    </Group>
  );
}
