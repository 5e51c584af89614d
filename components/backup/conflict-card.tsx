import { t } from '@lingui/core/macro';
import { Image } from 'expo-image';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Heading, Text } from '@/components/ui/display/text';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { TripPreview } from '@/hooks/use-merge';
import { bothNotes, differingLines } from '@/libs/merge/keep-both';
import type { Answer } from '@/libs/merge/merge-record';
import type { Conflict } from '@/libs/merge/merge-trip';
import { noteBlocks } from '@/libs/notes/checklist';

import { ChoiceCard } from './choice-card';
import { describeConflict } from './conflict-words';

/** Notes with more lines than this are first shown without the lines that they share. */
const MOST_LINES = 6;

function withBoxes(notes: string): string {
  return noteBlocks(notes)
    .map(({ text, box }) =>
      box ? `${'  '.repeat(box.depth)}${box.ticked ? '✓' : '☐'} ${text}` : text,
    )
    .join('\n');
}

type Props = {
  conflict: Conflict;
  preview: TripPreview;
  answer?: Answer;
  onAnswer(answer: Answer): void;
};

export function ConflictCard({ conflict, preview, answer, onAnswer }: Props): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const [expandedId, setExpandedId] = useState<string | null>(null);
  const text = describeConflict(conflict, { locale, uses24Hours, names: preview.names });
  const both = bothNotes(conflict);
  const covers = conflict.fields.includes('coverFile') ? preview.covers : undefined;
  const isLong = [text.mine, text.theirs].some((side) => side.split('\n').length > MOST_LINES);
  const abridged = isLong && expandedId !== conflict.id;

  const side = (which: 'mine' | 'theirs', label: string, other: string): ReactElement => (
    <ChoiceCard role="radio" checked={answer === which} onPress={() => onAnswer(which)}>
      <Text kind="meta">{label}</Text>
      {covers?.[which] ? (
        <Image
          source={covers[which]}
          cachePolicy="none"
          accessibilityLabel={text[which]}
          style={styles.cover}
        />
      ) : (
        <Text>
          {abridged
            ? withBoxes(differingLines(text[which], other)) || t`No lines of its own`
            : withBoxes(text[which])}
        </Text>
      )}
    </ChoiceCard>
  );

  return (
    <View style={layout.stack}>
      <View style={[layout.lines, styles.caption]}>
        <Heading kind="row">{text.title}</Heading>
        <Text kind="meta">{text.topic}</Text>
      </View>
      <View role="radiogroup" aria-label={`${text.title}: ${text.topic}`} style={layout.stack}>
        {side('mine', t`Mine`, text.theirs)}
        {side('theirs', t`Theirs`, text.mine)}
        {both !== null && (
          <ChoiceCard
            role="radio"
            checked={typeof answer === 'object'}
            onPress={() => onAnswer({ text: both })}
          >
            <Text kind="meta">{t`Both`}</Text>
            <Text>
              {abridged
                ? t`Every line of both, ticked if either of you ticked it`
                : withBoxes(both)}
            </Text>
          </ChoiceCard>
        )}
      </View>
      {abridged && (
        <Button
          label={t`Show the lines you share too`}
          onPress={() => setExpandedId(conflict.id)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  caption: { paddingTop: SPACE.chip, paddingHorizontal: SPACE.gutter },
  cover: { width: '100%', aspectRatio: 2, borderRadius: RADIUS.input },
});
