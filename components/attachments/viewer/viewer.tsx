import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useDeleteAttachment } from '@/components/attachments/use-delete-attachment';
import { useGiveFile } from '@/components/files/use-give-file';
import { IconButton } from '@/components/ui/controls/button';
import { Heading } from '@/components/ui/display/text';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { useAttachmentExport, useAttachments } from '@/hooks/use-attachments';
import { useBrightScreen } from '@/hooks/use-bright-screen';
import type { Attachment } from '@/libs/records/attachment';

import { AttachmentView } from './attachment-view';
import { Stepper } from './stepper';

/** One attachment, full screen, with the others of its plan, expense or trip a swipe away. */
export function Viewer({ opened }: { opened: Attachment }): ReactElement {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const close = useGoBack();
  const all = useAttachments(opened).data ?? [opened];
  const [chosen, choose] = useState(opened);
  const remove = useDeleteAttachment();
  const exportOf = useAttachmentExport();
  const { give, menu } = useGiveFile();
  useBrightScreen();

  const closeWhenEmpty = useEffectEvent(close);
  const empty = all.length === 0;
  useEffect(() => {
    if (empty) closeWhenEmpty();
  }, [empty]);

  const index = Math.max(
    0,
    all.findIndex(({ id }) => id === chosen.id),
  );
  const shown = all[index] ?? chosen;
  const step = (by: number): void => choose(all[index + by] ?? shown);
  const handOver = (): void => give(shown.name, exportOf(shown));
  const [position, count] = [index + 1, all.length];

  return (
    <View style={[styles.screen, { paddingTop: top, paddingBottom: bottom }]}>
      <View style={styles.bar}>
        <IconButton icon="x" label={t`Close`} onPress={close} />
        <Heading level={1} kind="strong" numberOfLines={2} style={layout.fill}>
          {shown.name}
        </Heading>
        <IconButton icon="share" label={t`Save or send`} onPress={handOver} />
        <IconButton icon="trash-2" label={t`Delete attachment`} onPress={() => remove(shown)} />
      </View>
      <AttachmentView key={shown.id} attachment={shown} onStep={step} onHandOver={handOver} />
      {count > 1 && (
        <Stepper
          label={t`File ${position} of ${count}`}
          back={{ icon: 'chevron-left', label: t`Previous file`, disabled: position === 1 }}
          forward={{ icon: 'chevron-right', label: t`Next file`, disabled: position === count }}
          onStep={step}
        />
      )}
      {menu}
    </View>
  );
}

const useStyles = themed((palette) => ({
  screen: { flex: 1, backgroundColor: palette.card },
  bar: { flexDirection: 'row', alignItems: 'center', padding: SPACE.tight },
}));
