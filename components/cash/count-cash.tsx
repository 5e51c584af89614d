import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Gone, LoadedOnce } from '@/components/ui/display/loaded';
import { Text } from '@/components/ui/display/text';
import { showToast, showUndoToast } from '@/components/ui/feedback/toast';
import { FormChoiceField, FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout, TYPE } from '@/components/ui/theme';
import { useCashOnHand, useCashWrites } from '@/hooks/use-cash';
import { useRegion } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { countForm, type CountForm } from '@/libs/forms/cash';
import { countDifference } from '@/libs/money/cash';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';

import { onHandLabel } from './cash-words';

function Difference({
  form,
  onHand,
}: {
  form: EditorForm<CountForm>;
  onHand: Money;
}): ReactElement | null {
  const { locale } = useRegion();
  const values = {
    counted: useFieldValue(form, 'counted'),
    logsSpending: useFieldValue(form, 'logsSpending'),
  };
  const counted = countForm(onHand.currency, locale).safeParse(values).data;
  if (!counted) return null;
  const difference = countDifference(onHand, counted);
  if (!difference) return <Text kind="strong">{t`That matches.`}</Text>;
  const amount = formatAmount(difference.amount, locale);
  const total = formatAmount(counted, locale);
  return (
    <View style={layout.cards}>
      <Text kind="strong" aria-live="polite">
        {difference.isShort ? t`${amount} less than noted` : t`${amount} more than noted`}
      </Text>
      {difference.isShort && (
        <FormChoiceField
          form={form}
          name="logsSpending"
          label={t`The difference`}
          choices={[
            { value: true, label: t`Log as spending` },
            { value: false, label: t`Correct the figure` },
          ]}
        />
      )}
      <Text kind="meta">
        {difference.isShort && values.logsSpending
          ? t`Saving adds a cash expense of ${amount} today.`
          : t`Saving corrects the figure to ${total}. Your spending does not change.`}
      </Text>
    </View>
  );
}

function CountSheet({ tripId, onHand }: { tripId: string; onHand: Money }): ReactElement {
  const { locale } = useRegion();
  const { settle } = useCashWrites(tripId);
  const { currency } = onHand;
  const noted = onHandLabel(onHand, locale);
  const form = useEditorForm<CountForm, Money>({
    initial: { counted: '', logsSpending: true },
    rules: countForm(currency, locale),
    parent: links.cash(tripId),
    async save(counted, { logsSpending = true }) {
      const difference = countDifference(onHand, counted);
      if (!difference) return showToast('success', t`Your cash adds up`);
      const isSpending = difference.isShort && logsSpending;
      const { undo } = await settle({
        counted,
        spentOn: isSpending ? t`Unlogged cash spending` : null,
      });
      const amount = formatAmount(difference.amount, locale);
      const total = formatAmount(counted, locale);
      showUndoToast(
        isSpending ? t`${amount} logged as spending` : t`Cash corrected to ${total}`,
        undo,
      );
    },
  });
  return (
    <FormSheet title={t`Count my cash`} form={form}>
      <FormTextField
        autoFocus
        form={form}
        name="counted"
        label={t`${currency} in your pocket`}
        hint={t`By what you have noted, it should be ${noted}.`}
        inputMode="decimal"
        style={TYPE.section}
      />
      <Difference form={form} onHand={onHand} />
    </FormSheet>
  );
}

export function CountCash(): ReactElement {
  const { tripId = '', currency } = useParams();
  return (
    <LoadedOnce from={[useTrip(tripId), useCashOnHand(tripId)]}>
      {(trip, all) => {
        const onHand = all.find((each) => each.currency === currency);
        if (!onHand) return <Gone title={t`There is no cash to count`} />;
        return <CountSheet tripId={trip.id} onHand={onHand} />;
      }}
    </LoadedOnce>
  );
}
