import { t } from '@lingui/core/macro';
import type { ReactElement, ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/controls/button';
import { List, useListPadding } from '@/components/ui/display/list';
import { SaveFailure } from '@/components/ui/display/notice';
import { haptic } from '@/components/ui/feedback/haptics';
import { showUndoToast } from '@/components/ui/feedback/toast';
import { useFinish } from '@/components/ui/forms/use-finish';
import { SheetBar } from '@/components/ui/navigation/sheet';
import { SPACE, themed } from '@/components/ui/theme';
import type { Imported } from '@/hooks/use-imports';

type Props<Entry> = {
  title: string;
  /** It fills the screen, where a sheet would start under the status bar. */
  fullScreen?: boolean;
  /** Where the traveller goes once the rows are added. */
  destination: Parameters<typeof useFinish>[0];
  /** How many changes Add would make. With none it is disabled. */
  count: number;
  /** Disables Add, for a reason that `children` give. */
  blocked?: boolean;
  /** Replaces "Add" and its count. */
  actionLabel?: string;
  addedMessage: string;
  add(): Promise<Imported>;
  onBack(): void;
  /** Runs once the rows are on disk, just before the screen closes. */
  onAdded?(): void;
  entries: Entry[];
  renderEntry(entry: Entry): ReactElement;
  /** Stands above the rows. */
  children: ReactNode;
};

const typeOf = (entry: unknown): string => typeof entry;

/** The screen that every preview shares: Back, Add, and a list under a header. */
export function PreviewScreen<Entry>(props: Props<Entry>): ReactElement {
  const { count, renderEntry } = props;
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const padding = useListPadding();
  const { finishWith, failure } = useFinish(props.destination);

  function add(): void {
    finishWith(async () => {
      const imported = await props.add();
      if (!imported) return false;
      props.onAdded?.();
      haptic('save');
      showUndoToast(props.addedMessage, imported.undo);
    });
  }

  return (
    <View
      style={[styles.frame, (props.fullScreen || Platform.OS === 'android') && { paddingTop: top }]}
    >
      <SheetBar
        title={props.title}
        left={<Button label={t`Back`} onPress={props.onBack} />}
        right={
          <Button
            label={props.actionLabel ?? (count > 0 ? t`Add ${count}` : t`Add`)}
            disabled={count === 0 || props.blocked}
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
        data={props.entries}
        getItemType={typeOf}
        renderItem={({ item }) => renderEntry(item)}
        contentContainerStyle={padding}
        ListHeaderComponent={<View style={styles.header}>{props.children}</View>}
      />
    </View>
  );
}

const useStyles = themed((palette) => ({
  frame: { flex: 1, backgroundColor: palette.card },
  banner: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  header: { gap: SPACE.gutter, paddingVertical: SPACE.tight },
}));
