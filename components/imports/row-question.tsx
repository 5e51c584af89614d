import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Notice } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, themed } from '@/components/ui/theme';
import type { Line, RowChoice } from '@/libs/imports/expenses/outcome';

import { rowText } from './expense-words';

type Props = {
  line: Line;
  /** How many rows ask after this one. */
  more: number;
  onAnswer(choice: RowChoice): void;
  onFindPurchase(): void;
};

/** Asks about one row that the file leaves open. */
export function RowQuestion({ line, more, onAnswer, onFindPurchase }: Props): ReactElement {
  const styles = useStyles();
  const { row, cells } = line.entry;
  const leaveOut = (): void => onAnswer({ use: 'left-out' });
  let title = t`Is row ${row} spending?`;
  let answers: [string, () => void][] = [
    [t`It is spending`, () => onAnswer({ use: 'spending' })],
    [t`Leave it out`, leaveOut],
  ];
  if (line.fate.is === 'unmatched') {
    title = t`Which expense is this a refund of?`;
    answers = [
      [t`Choose the expense`, onFindPurchase],
      [t`Leave it out`, leaveOut],
    ];
  } else if (line.fate.is === 'refund-in-trip') {
    title = t`Its expense already has a refund. Is this another one?`;
    answers = [
      [t`It is another`, () => onAnswer({ use: 'refund', again: true })],
      [t`It is included`, () => onAnswer({ use: 'refund' })],
    ];
  }
  return (
    <Notice title={title} detail={rowText(cells)}>
      <View style={[layout.wrap, styles.answers]}>
        {answers.map(([label, onPress]) => (
          <Chip key={label} onPage label={label} onPress={onPress} />
        ))}
      </View>
      {more > 0 && (
        <Text kind="meta" tone="text" style={styles.answers}>
          {plural(more, { one: '# more row to check', other: '# more rows to check' })}
        </Text>
      )}
    </Notice>
  );
}

const useStyles = themed(() => ({ answers: { marginTop: SPACE.chip } }));
