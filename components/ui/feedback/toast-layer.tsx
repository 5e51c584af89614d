import type { ReactElement, ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';
import { toast, Toaster } from 'sonner-native';

import { Button, IconButton } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { layout, RADIUS, SHADOW, SIZE, SPACE, themed, useCramped } from '@/components/ui/theme';

const LOOKS = {
  success: { name: 'check-circle', tone: 'green' },
  info: { name: 'info', tone: 'accent' },
  warning: { name: 'alert-triangle', tone: 'amber' },
  error: { name: 'alert-circle', tone: 'red' },
} as const;

const ABOVE_BARS = 124;

export type ToastContent = {
  kind: keyof typeof LOOKS;
  title: string;
  description?: string;
  action?: { label: string; onPress(): void };
};

function ToastCard({
  kind,
  title,
  description,
  action,
  dismiss,
}: ToastContent & { dismiss(): void }): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  return (
    <View style={styles.column}>
      <View
        role={kind === 'error' ? 'alert' : 'status'}
        aria-live="polite"
        style={[styles.card, cramped && styles.stacked]}
      >
        <View style={[layout.row, styles.words]}>
          <Icon {...LOOKS[kind]} />
          <View style={[layout.fill, layout.lines]}>
            <Text kind="row" numberOfLines={3}>
              {title}
            </Text>
            {description && <Text kind="meta">{description}</Text>}
          </View>
        </View>
        {action && (
          <View style={styles.buttons}>
            <Button
              label={action.label}
              style={styles.action}
              onPress={() => {
                dismiss();
                action.onPress();
              }}
            />
            <IconButton label="Dismiss" icon="x" tone="secondary" onPress={dismiss} />
          </View>
        )}
      </View>
    </View>
  );
}

export function presentToast(content: ToastContent, duration: number): void {
  const id = toast.custom(<ToastCard {...content} dismiss={() => toast.dismiss(id)} />, {
    duration,
  });
}

export function dismissToast(): void {
  toast.dismiss();
}

/** On iOS a sheet would cover the toast. The library's own overlay would confine VoiceOver to it. */
function AboveSheets({ children }: { children: ReactNode }): ReactElement {
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>
      {children}
    </FullWindowOverlay>
  );
}

export function ToastLayer(): ReactElement {
  const { bottom } = useSafeAreaInsets();
  return (
    <Toaster
      position="bottom-center"
      offset={Math.max(bottom + ABOVE_BARS, useKeyboardHeight() + SPACE.gutter)}
      visibleToasts={1}
      pauseWhenPageIsHidden
      ToasterOverlayWrapper={Platform.OS === 'ios' ? AboveSheets : undefined}
    />
  );
}

const useStyles = themed((palette) => ({
  column: {
    width: '100%',
    maxWidth: SIZE.readable,
    alignSelf: 'center',
    paddingHorizontal: SPACE.gutter,
  },
  card: {
    flexDirection: 'row',
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: palette.line,
    backgroundColor: palette.card,
    boxShadow: SHADOW,
  },
  stacked: { flexDirection: 'column' },
  words: { flexGrow: 1, flexShrink: 1, padding: SPACE.inset },
  buttons: { flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-end' },
  action: { paddingHorizontal: SPACE.tight },
}));
