import { Children, type ReactElement, type ReactNode } from 'react';
import { ActivityIndicator, View } from 'react-native';

import { Icon, type IconName } from './icon';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, themed, useCramped } from '@/components/ui/theme';
import { Heading, Text } from './text';

type GroupProps = { title?: string; footer?: string; children: ReactNode };

/** Rows on one card, with a line between each. */
export function Group({ title, footer, children }: GroupProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={layout.stack}>
      {title && (
        <Heading kind="label" style={styles.caption}>
          {title}
        </Heading>
      )}
      <View style={styles.card}>
        {Children.toArray(children).map((row, index) => (
          <View key={(row as ReactElement).key} style={index > 0 && styles.divided}>
            {row}
          </View>
        ))}
      </View>
      {footer && (
        <Text kind="meta" style={styles.caption}>
          {footer}
        </Text>
      )}
    </View>
  );
}

type RowProps = {
  icon: IconName;
  label: string;
  detail?: string;
  /** It opens another screen. */
  showsChevron?: boolean;
  danger?: boolean;
  busy?: boolean;
  /** Shown at the end of the row, such as the premium mark. */
  trailing?: ReactNode;
  onPress?(): void;
};

export function GroupRow({
  icon,
  label,
  detail,
  showsChevron,
  danger,
  busy,
  trailing,
  onPress,
}: RowProps): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  const content = (
    <>
      {!cramped && (
        <View style={[styles.badge, danger && styles.dangerBadge]}>
          <Icon name={icon} size={18} tone="onAccent" />
        </View>
      )}
      <View style={[layout.fill, layout.lines]}>
        <Text tone={danger ? 'red' : 'text'}>{label}</Text>
        {detail && <Text kind="meta">{detail}</Text>}
      </View>
      {trailing}
      {busy && <ActivityIndicator aria-hidden />}
      {showsChevron && <Icon name="chevron-right" size={18} />}
    </>
  );
  if (!onPress) return <View style={styles.row}>{content}</View>;
  return (
    <Touchable onPress={onPress} disabled={busy} style={styles.row}>
      {content}
    </Touchable>
  );
}

const useStyles = themed((palette) => ({
  caption: { paddingHorizontal: SPACE.gutter },
  card: { paddingLeft: SPACE.gutter, borderRadius: RADIUS.card, backgroundColor: palette.card },
  divided: { borderTopWidth: 1, borderTopColor: palette.fill },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingVertical: SPACE.inset,
    paddingRight: SPACE.gutter,
  },
  badge: { padding: 5, borderRadius: SPACE.chip, backgroundColor: palette.accent },
  dangerBadge: { backgroundColor: palette.red },
}));
