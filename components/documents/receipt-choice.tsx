import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import type { PhotoRange } from '@/libs/documents/report-contents';

type Props = {
  ranges: PhotoRange[];
  selected: PhotoRange | null;
  /** How many of the receipts are not photos. */
  others: number;
  onChange(index: number | null): void;
};

export function ReceiptChoice({ ranges, selected, others, onChange }: Props): ReactElement {
  const label = ({ first, last }: PhotoRange): string =>
    ranges.length > 1
      ? t`Photos ${first}–${last}`
      : plural(last, { one: 'With # photo', other: 'With # photos' });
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
            label={t`Without photos`}
            selected={!selected}
            onPress={() => onChange(null)}
          />
        </View>
      )}
      {ranges.length > 1 && (
        <Text kind="meta">{t`These are too many photos for one document. Make one for each set.`}</Text>
      )}
      {others > 0 && (
        <Text kind="meta">
          {plural(others, {
            one: '# receipt is not a photo. The report names it, and you can send it from its expense.',
            other:
              '# receipts are not photos. The report names them, and you can send each from its expense.',
          })}
        </Text>
      )}
      {ranges.length === 0 && others === 0 && (
        <Text tone="secondary">{t`These expenses have no receipts.`}</Text>
      )}
    </Card>
  );
}
