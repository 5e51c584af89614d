import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { TripPreview } from '@/hooks/use-merge';

import { recordTitle } from './conflict-words';
import { listTitles, MAX_TITLES } from './contents-words';
import { describeChanges } from './merge-words';

const ICONS = { added: 'plus', changed: 'edit-2', removed: 'minus' } as const;

type Props = { preview?: TripPreview; onAnswerAll(side: 'mine' | 'theirs'): void };

/** What merging one trip will do. */
export function MergeChanges({ preview, onAnswerAll }: Props): ReactElement {
  const { locale, uses24Hours } = useRegion();
  if (!preview) return <Text kind="meta" aria-busy>{t`Comparing…`}</Text>;

  const { summary, conflicts, names } = preview;
  const lines = describeChanges(summary);
  const questions = conflicts.length;
  if (lines.length + questions === 0) return <Text>{t`There is nothing new in this file.`}</Text>;

  const named = summary.removed
    .slice(0, MAX_TITLES + 1)
    .map(({ list, record }) => recordTitle(list, record, { locale, uses24Hours, names }));
  return (
    <View style={layout.stack}>
      {lines.map(({ kind, text }) => (
        <View key={text} style={layout.row}>
          <Icon name={ICONS[kind]} size={18} tone={kind === 'removed' ? 'red' : 'accent'} />
          <View style={layout.fill}>
            <Text>{text}</Text>
            {kind === 'removed' && (
              <Text kind="meta">{listTitles(named, summary.removed.length)}</Text>
            )}
          </View>
        </View>
      ))}
      {questions > 0 && (
        <View style={layout.row}>
          <Icon name="help-circle" size={18} tone="accent" />
          <Text style={layout.fill}>
            {plural(questions, {
              one: 'You both changed # thing. Choose below what to keep.',
              other: 'You both changed # things. Choose below what to keep.',
            })}
          </Text>
        </View>
      )}
      {questions > 1 && (
        <View style={layout.wrap}>
          <Button
            look="tinted"
            label={t`All mine`}
            style={styles.button}
            onPress={() => onAnswerAll('mine')}
          />
          <Button
            look="tinted"
            label={t`All theirs`}
            style={styles.button}
            onPress={() => onAnswerAll('theirs')}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ button: { flexGrow: 1 } });
