import type { ReactElement, ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/controls/button';
import { List, useListPadding } from '@/components/ui/display/list';
import { Notice, SaveFailure } from '@/components/ui/display/notice';
import { Heading, Text } from '@/components/ui/display/text';
import { haptic } from '@/components/ui/feedback/haptics';
import { showUndoToast } from '@/components/ui/feedback/toast';
import { useFinish } from '@/components/ui/forms/use-finish';
import { links } from '@/components/ui/navigation/links';
import { SheetBar } from '@/components/ui/navigation/sheet';
import { layout, SPACE, themed } from '@/components/ui/theme';
import type { Imported } from '@/hooks/use-imports';
import type { LeftOut } from '@/libs/imports/offers';
import { countOf } from '@/libs/text/text';

import { LeftOutRow, OfferedRow, type RowWords } from './preview-rows';
import type { Ticks } from './use-ticks';

export type PreviewFrame = {
  title: string;
  /** It fills the screen, where a sheet would start under the status bar. */
  fullScreen?: boolean;
  leftOut?: LeftOut[];
  onBack(): void;
  onEdit?(index: number): void;
  /** Runs once the rows are on disk, just before the screen closes. */
  onAdded?(): void;
  /** Stands above the rows. */
  children?: ReactNode;
};

type Props = PreviewFrame & {
  tripId: string;
  noun: 'plan' | 'expense';
  ticks: Ticks;
  describe(index: number): RowWords;
  /** Holds Add back, for a reason that `children` give. */
  held?: boolean;
  add(): Promise<Imported>;
};

/** An offered row by its index, the heading of those left out, or one of them. */
type Entry = number | 'left-out' | LeftOut;

const kindOf = (entry: Entry): string => typeof entry;

/** The one preview, for calendar files, expense files and pasted plans. */
export function ImportPreview(props: Props): ReactElement {
  const { title, tripId, noun, ticks, describe, leftOut = [], onEdit, children } = props;
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const padding = useListPadding();
  const { finishWith, failure } = useFinish(
    noun === 'plan' ? links.trip(tripId) : links.tripBudget(tripId),
  );
  const offered = ticks.ticked.length;
  const count = ticks.ticked.filter(Boolean).length;
  const entries: Entry[] = [
    ...ticks.ticked.keys(),
    ...(leftOut.length > 0 ? (['left-out'] as const) : []),
    ...leftOut,
  ];

  function add(): void {
    finishWith(async () => {
      const imported = await props.add();
      if (!imported) return false;
      props.onAdded?.();
      haptic('save');
      showUndoToast(`${countOf(count, noun)} added`, imported.undo);
    });
  }

  function renderEntry({ item }: { item: Entry }): ReactElement {
    if (item === 'left-out')
      return <Heading style={styles.heading}>{leftOut.length} left out</Heading>;
    if (typeof item !== 'number') return <LeftOutRow {...item} />;
    return (
      <OfferedRow
        {...describe(item)}
        ticked={ticks.ticked[item] ?? false}
        onToggle={() => ticks.toggle(item)}
        onEdit={onEdit && (() => onEdit(item))}
      />
    );
  }

  return (
    <View
      style={[styles.frame, (props.fullScreen || Platform.OS === 'android') && { paddingTop: top }]}
    >
      <SheetBar
        title={title}
        left={<Button label="Back" onPress={props.onBack} />}
        right={
          <Button
            label={count > 0 ? `Add ${count}` : 'Add'}
            disabled={count === 0 || props.held}
            onPress={add}
          />
        }
      />
      {failure && (
        <View style={styles.banner}>
          <SaveFailure error={failure} />
        </View>
      )}
      <List
        data={entries}
        getItemType={kindOf}
        renderItem={renderEntry}
        contentContainerStyle={padding}
        ListHeaderComponent={
          <View style={styles.header}>
            {children}
            {offered === 0 && leftOut.length > 0 && (
              <Notice title="Nothing to add" detail="Each cause is given below." />
            )}
            {offered > 0 && (
              <View style={layout.spread}>
                <View style={[layout.lines, layout.shrink]}>
                  <Heading>
                    {count} of {countOf(offered, noun)}
                  </Heading>
                  {leftOut.length > 0 && (
                    <Text kind="meta">{leftOut.length} more left out, listed below</Text>
                  )}
                </View>
                <Button
                  label={count > 0 ? 'Untick all' : 'Tick all'}
                  onPress={() => ticks.setAll(count === 0)}
                  style={styles.tickAll}
                />
              </View>
            )}
          </View>
        }
      />
    </View>
  );
}

const useStyles = themed((palette) => ({
  frame: { flex: 1, backgroundColor: palette.card },
  banner: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  header: { gap: SPACE.gutter, paddingVertical: SPACE.tight },
  heading: { paddingTop: SPACE.section, paddingBottom: SPACE.chip },
  tickAll: { paddingHorizontal: 0 },
}));
