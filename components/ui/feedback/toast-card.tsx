import { t } from '@lingui/core/macro';
import { use, useEffect, type ReactElement } from 'react';
import { View } from 'react-native';

import { Button, IconButton } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import {
  layout,
  RADIUS,
  SHADOW,
  SIZE,
  SPACE,
  themed,
  ThemeContext,
  useCramped,
} from '@/components/ui/theme';
import { extendUndoHolds } from '@/hooks/use-write';

import { usePlaceInPile } from './toast-pile';

const LOOKS = {
  success: { name: 'check-circle', tone: 'green' },
  info: { name: 'info', tone: 'accent' },
  warning: { name: 'alert-triangle', tone: 'amber' },
  error: { name: 'alert-circle', tone: 'red' },
} as const;

export type ToastContent = {
  kind: keyof typeof LOOKS;
  title: string;
  description?: string;
  action?: { label: string; onPress(): void };
  /** There can be many like it, so it waits behind newer ones when there is no room. */
  piles?: boolean;
};

type Props = ToastContent & { dismiss(): void; onFocus(): void; onBlur(): void };

/** It is dark in both themes, so that it is not taken for one of the cards under it. */
export function ToastCard({ piles, ...props }: Props): ReactElement {
  const place = usePlaceInPile(piles);
  const hasAction = props.action !== undefined;
  useEffect(() => (hasAction ? extendUndoHolds() : undefined), [hasAction]);
  return (
    <ThemeContext value={{ ...use(ThemeContext), dark: true }}>
      {place === 'shown' && <DarkCard {...props} />}
      {place === 'next' && <Edge />}
    </ThemeContext>
  );
}

/** The top of the pile, which shows that more toasts are waiting. */
function Edge(): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.column}>
      <View style={[styles.card, styles.edge]} />
    </View>
  );
}

function DarkCard({ kind, title, description, action, dismiss, ...focus }: Props): ReactElement {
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
            {description && (
              <Text kind="meta" numberOfLines={kind === 'success' ? 2 : undefined}>
                {description}
              </Text>
            )}
          </View>
        </View>
        {action && (
          <View {...focus} style={styles.buttons}>
            <Button
              label={action.label}
              style={styles.action}
              onPress={() => {
                dismiss();
                action.onPress();
              }}
            />
            <IconButton label={t`Dismiss`} icon="x" tone="secondary" onPress={dismiss} />
          </View>
        )}
      </View>
    </View>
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
    borderWidth: 0.5,
    borderColor: palette.secondary,
    backgroundColor: palette.card,
    boxShadow: SHADOW,
  },
  edge: { height: SPACE.snug, marginHorizontal: SPACE.gutter },
  stacked: { flexDirection: 'column' },
  words: { flexGrow: 1, flexShrink: 1, padding: SPACE.inset },
  buttons: { flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-end' },
  action: { paddingHorizontal: SPACE.tight },
}));
