import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, themed, useCramped } from '@/components/ui/theme';

export type RowWords = {
  title: string;
  detail: string;
  /** Stands at the end of the row, as an amount does. */
  value?: string;
  /** What the traveller should know before adding it. */
  remarks: (string | false | undefined)[];
};

type Props = RowWords & { ticked: boolean; onToggle(): void; onEdit?(): void };

export function OfferedRow({
  title,
  detail,
  value,
  remarks,
  ticked,
  onToggle,
  onEdit,
}: Props): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  const remark = remarks.filter(Boolean).join(' · ');
  const amount = value !== undefined && (
    <Text kind="row" tone={ticked ? 'text' : 'secondary'}>
      {value}
    </Text>
  );
  return (
    <View style={[layout.row, styles.divided]}>
      <Touchable
        role="checkbox"
        aria-label={[title, value, detail, remark].filter(Boolean).join(', ')}
        aria-checked={ticked}
        onPress={onToggle}
        style={[layout.fill, styles.row]}
      >
        <ChoiceMark shape="checkbox" checked={ticked} />
        <View style={[layout.fill, layout.lines]}>
          <Text kind="row" tone={ticked ? 'text' : 'secondary'} numberOfLines={3}>
            {title}
          </Text>
          {cramped && amount}
          <Text kind="meta" numberOfLines={3}>
            {detail}
          </Text>
          {remark !== '' && <Text kind="tag">{remark}</Text>}
        </View>
        {!cramped && amount}
      </Touchable>
      {onEdit && <IconButton label={t`Edit ${title}`} icon="edit-2" onPress={onEdit} />}
    </View>
  );
}

type LeftOutProps = { place: string; text: string; cause: string };

export function LeftOutRow({ place, text, cause }: LeftOutProps): ReactElement {
  const styles = useStyles();
  return (
    <View accessible style={[styles.row, styles.divided]}>
      <Icon name="slash" size={24} tone="secondary" />
      <View style={[layout.fill, layout.lines]}>
        <Text>{cause}</Text>
        <Text kind="meta" numberOfLines={2}>
          {text ? `${place} · ${text}` : place}
        </Text>
      </View>
    </View>
  );
}

const useStyles = themed((palette) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingVertical: SPACE.card,
  },
  divided: { borderTopWidth: 1, borderTopColor: palette.fill },
}));
