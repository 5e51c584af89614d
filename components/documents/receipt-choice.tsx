import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import type { ReceiptRange } from '@/libs/documents/report-contents';

type Props = {
  ranges: ReceiptRange[];
  hasPasses: boolean;
  selected: ReceiptRange | null;
  onChange(index: number | null): void;
};

export function ReceiptChoice({ ranges, hasPasses, selected, onChange }: Props): ReactElement {
  const label = ({ first, last }: ReceiptRange): string =>
    ranges.length > 1
      ? t`Receipts ${first}–${last}`
      : plural(last, { one: 'With # receipt', other: 'With # receipts' });
  return (
    <Card style={layout.stack}>
      <Heading kind="label">{t`Receipts`}</Heading>
      {ranges.length > 0 && (
        <View role="radiogroup" aria-label={t`Receipts`} style={layout.wrap}>
          {ranges.map((range, index) => (
            <Chip
              key={range.first}
              role="radio"
              label={label(range)}
              selected={range.first === selected?.first}
              onPress={() => onChange(index)}
            />
          ))}
          <Chip
            role="radio"
            label={t`Without receipts`}
            selected={!selected}
            onPress={() => onChange(null)}
          />
        </View>
      )}
      {ranges.length > 1 && (
        <Text kind="meta">{t`These are too many receipts for one document. Make one for each set.`}</Text>
      )}
      {ranges.length === 0 && (
        <Text tone="secondary">{t`These expenses have no receipts to print.`}</Text>
      )}
      {hasPasses && (
        <Text kind="meta">{t`Wallet passes cannot be printed, so the report only names them.`}</Text>
      )}
    </Card>
  );
}
