import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { layout, useCramped } from '@/components/ui/theme';

import { useAddExpense } from './add-expense';

type Props = { tripId: string; plan: { id: string; title: string }; label: string; detail: string };

/** A plan's expected cost. Paid opens its expense, filled in. */
export function ExpectedRow({ tripId, plan: { id, title }, label, detail }: Props): ReactElement {
  const addExpense = useAddExpense(tripId);
  const cramped = useCramped();
  return (
    <View style={cramped ? layout.stack : layout.row}>
      <View style={[!cramped && layout.fill, layout.lines]}>
        <Text kind="row" numberOfLines={2}>
          {label}
        </Text>
        <Text kind="meta">{detail}</Text>
      </View>
      <Button
        look="tinted"
        label={t`Paid`}
        aria-label={t`Paid: ${title}`}
        onPress={() => void addExpense(id)}
      />
    </View>
  );
}
