import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { LinkedText } from '@/components/ui/display/linked-text';
import { List } from '@/components/ui/display/list';
import { Text } from '@/components/ui/display/text';
import { haptic } from '@/components/ui/feedback/haptics';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { countTicks, hasLinks, noteBlocks, toggleBox } from '@/libs/notes/checklist';

const DEEPEST = 3;

type LineProps = { text: string; ticked: boolean; depth: number; onToggle(): void };

function CheckLine({ text, ticked, depth, onToggle }: LineProps): ReactElement {
  const styles = useStyles();
  const words = {
    tone: ticked ? ('secondary' as const) : undefined,
    style: [styles.words, ticked && styles.ticked],
  };
  // A link cannot stand inside a control, so on its line only the box ticks.
  const linked = hasLinks(text);

  function toggle(): void {
    haptic('tick');
    onToggle();
  }

  return (
    <View style={[styles.line, { marginLeft: Math.min(depth, DEEPEST) * SPACE.gutter }]}>
      <Touchable
        role="checkbox"
        aria-checked={ticked}
        aria-label={text || t`Empty line`}
        onPress={toggle}
        style={[styles.line, !linked && layout.fill]}
      >
        <View style={styles.box}>
          <ChoiceMark shape="checkbox" checked={ticked} />
        </View>
        {!linked && <Text {...words}>{text}</Text>}
      </Touchable>
      {linked && <LinkedText {...words}>{text}</LinkedText>}
    </View>
  );
}

type Props = { text: string; onChange(text: string): void; onEdit(): void };

/** Notes with tappable checkboxes and links. A tap on ordinary text goes back to typing. */
export function NotesReader({ text, onChange, onEdit }: Props): ReactElement {
  const styles = useStyles();
  const blocks = noteBlocks(text);
  const { ticked, total } = countTicks(blocks);
  return (
    <>
      <View style={styles.page}>
        <List
          data={blocks}
          keyExtractor={({ line }) => String(line)}
          getItemType={({ box }) => (box ? 'box' : 'text')}
          contentContainerStyle={styles.content}
          renderItem={({ item }) =>
            item.box ? (
              <CheckLine
                text={item.text}
                {...item.box}
                onToggle={() => onChange(toggleBox(text, item.line))}
              />
            ) : (
              <Pressable accessible={false} tabIndex={-1} onPress={onEdit} style={styles.paragraph}>
                <LinkedText style={styles.prose}>{item.text.replace(/^\n+|\n+$/g, '')}</LinkedText>
              </Pressable>
            )
          }
        />
      </View>
      <View style={layout.spread}>
        <Text kind="tag" aria-live="polite">
          {total > 0 && t`${ticked} of ${total} ticked`}
        </Text>
        <Button icon="edit-3" label={t`Edit notes`} onPress={onEdit} />
      </View>
    </>
  );
}

const useStyles = themed((palette) => ({
  page: { flex: 1, overflow: 'hidden', borderRadius: RADIUS.card, backgroundColor: palette.card },
  content: { paddingVertical: SPACE.chip },
  paragraph: { paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.chip },
  prose: { lineHeight: 24 },
  line: { flexDirection: 'row', alignItems: 'center' },
  box: { paddingLeft: SPACE.gutter, paddingRight: SPACE.inset },
  words: { flex: 1, minWidth: 0, paddingVertical: SPACE.chip, paddingRight: SPACE.gutter },
  ticked: { textDecorationLine: 'line-through' },
}));
