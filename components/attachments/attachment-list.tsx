import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { ActivityIndicator, Linking, Platform, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { showActionToast, showToast } from '@/components/ui/feedback/toast';
import { MenuSheet, type MenuItem } from '@/components/ui/pickers/menu-sheet';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { usePickAttachment, type AttachmentSource, type Picked } from '@/hooks/use-attachments';
import { useBusy } from '@/hooks/use-busy';
import { useRegion } from '@/hooks/use-clock';
import { toAppError } from '@/libs/app-error';
import type { NewAttachment } from '@/libs/records/attachment';

import { explainAttachFailure, typeLabel } from './attachment-words';

const ICONS: Record<NewAttachment['type'], IconName> = {
  image: 'image',
  pdf: 'file-text',
  pass: 'credit-card',
};

// Before Android 10, the picker opens the camera only for an app that may write to all storage.
const HAS_CAMERA = Platform.OS !== 'android' || Platform.Version >= 29;

type FileProps = { attachment: NewAttachment; onOpen?(): void; onRemove(): void };

function FileRow({ attachment: { name, type }, onOpen, onRemove }: FileProps): ReactElement {
  const styles = useStyles();
  const content = (
    <>
      <Icon name={ICONS[type]} tone="accent" />
      <View style={[layout.fill, layout.lines]}>
        <Text numberOfLines={2}>{name}</Text>
        <Text kind="meta">{typeLabel(type)}</Text>
      </View>
    </>
  );
  return (
    <View style={styles.file}>
      {onOpen ? (
        <Touchable onPress={onOpen} style={[styles.row, layout.fill]}>
          {content}
        </Touchable>
      ) : (
        <View style={[styles.row, layout.fill]}>{content}</View>
      )}
      <IconButton icon="x" tone="secondary" label={t`Remove ${name}`} onPress={onRemove} />
    </View>
  );
}

type AttachProps = {
  label: string;
  detail?: string;
  /** Called as picking starts. `done` never rejects. */
  onPicking?(done: Promise<unknown>): void;
  onPicked(picked: Picked): unknown;
};

function AttachRow({ label, detail, onPicking, onPicked }: AttachProps): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const [choosing, setChoosing] = useState(false);
  const { busy, run } = useBusy();
  const pick = usePickAttachment();

  function showFailure(error: unknown): void {
    const denied = toAppError(error).refusal === 'camera-denied' && Platform.OS !== 'web';
    showActionToast({
      kind: 'error',
      title: t`Could not attach`,
      description: explainAttachFailure(error, locale),
      action: denied
        ? { label: t`Settings`, onPress: () => void Linking.openSettings() }
        : undefined,
    });
  }

  const attachFrom = (source: AttachmentSource) => () => {
    const done = run(async () => {
      const picked = await pick(source, source === 'file' ? t`File` : t`Photo`);
      if (picked) await onPicked(picked);
      if (picked?.looksCutOff) {
        showToast(
          'error',
          t`This PDF looks cut off`,
          t`Check that it opens, or download it again.`,
        );
      }
    }).catch(showFailure);
    onPicking?.(done);
  };
  const camera: MenuItem = {
    label: t`Take a photo`,
    icon: 'camera',
    onPress: attachFrom('camera'),
  };

  return (
    <>
      <Touchable disabled={busy !== null} onPress={() => setChoosing(true)} style={styles.row}>
        <Icon name="paperclip" tone="accent" />
        <View style={[layout.fill, layout.lines]}>
          <Text>{label}</Text>
          {detail && <Text kind="meta">{detail}</Text>}
        </View>
        {busy && <ActivityIndicator aria-hidden />}
      </Touchable>
      {choosing && (
        <MenuSheet
          title={t`Attach`}
          onClosed={() => setChoosing(false)}
          items={[
            { label: t`PDF or wallet pass`, icon: 'file-text', onPress: attachFrom('file') },
            { label: t`Photo or screenshot`, icon: 'image', onPress: attachFrom('library') },
            ...(HAS_CAMERA ? [camera] : []),
          ]}
        />
      )}
    </>
  );
}

type Props<T> = AttachProps & {
  attachments: T[];
  /** It stands among an editor's fields, and not on a page of cards. */
  inForm?: boolean;
  onOpen?(attachment: T): void;
  onRemove(attachment: T): void;
};

/** A row for each file, and one that attaches another. */
export function AttachmentList<T extends NewAttachment>({
  attachments,
  inForm,
  label,
  detail,
  onOpen,
  onRemove,
  onPicking,
  onPicked,
}: Props<T>): ReactElement {
  const styles = useStyles();
  const empty = attachments.length === 0;
  return (
    <View style={inForm ? styles.field : styles.card}>
      {attachments.map((attachment) => (
        <FileRow
          key={attachment.file}
          attachment={attachment}
          onOpen={onOpen && (() => onOpen(attachment))}
          onRemove={() => onRemove(attachment)}
        />
      ))}
      <AttachRow
        label={empty ? label : t`Attach another`}
        detail={empty ? detail : undefined}
        onPicking={onPicking}
        onPicked={onPicked}
      />
    </View>
  );
}

const useStyles = themed((palette) => ({
  card: { paddingLeft: SPACE.gutter, borderRadius: RADIUS.card, backgroundColor: palette.card },
  field: { paddingLeft: SPACE.inset, borderRadius: RADIUS.input, backgroundColor: palette.fill },
  file: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: SPACE.tight,
    borderBottomWidth: 1,
    borderBottomColor: palette.line,
  },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingVertical: SPACE.inset,
    paddingRight: SPACE.inset,
  },
}));
