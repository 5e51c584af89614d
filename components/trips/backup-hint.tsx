import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, SPACE } from '@/components/ui/theme';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Text } from '@/components/ui/display/text';
import { useMayBeEvicted } from '@/hooks/use-eviction';
import { useHideBackupHint, useSettings } from '@/hooks/use-settings';

export function BackupHint(): ReactElement | null {
  const settings = useSettings().data;
  const hide = useHideBackupHint();
  const evictable = useMayBeEvicted();
  if (!settings || settings.lastBackupAt || settings.backupHintHidden) return null;
  return (
    <View style={[layout.row, styles.hint]}>
      <Touchable onPress={() => router.navigate('/settings')} style={styles.line}>
        <Text kind="meta">
          {evictable
            ? t`Your trips are on this phone only, and this browser may clear them to make room.`
            : t`Your trips are on this phone only.`}{' '}
          <Text kind="tag" tone="accent">
            {t`Save a backup`}
          </Text>
        </Text>
      </Touchable>
      <IconButton
        label={t`Dismiss`}
        icon="x"
        tone="secondary"
        onPress={() => hide().catch(toastFailure())}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  hint: { marginBottom: SPACE.tight },
  line: { flex: 1, justifyContent: 'center', paddingVertical: SPACE.snug },
});
