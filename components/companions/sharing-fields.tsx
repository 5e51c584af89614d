import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { FormChoiceField } from '@/components/ui/forms/form-fields';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFormValue } from '@/components/ui/forms/use-field';
import { layout } from '@/components/ui/theme';
import { useCompanions } from '@/hooks/use-companions';
import {
  equalShares,
  NOT_SHARED,
  startingSharing,
  type SharedAmountForm,
} from '@/libs/forms/sharing';
import { meAmong, type Companion } from '@/libs/records/companion';

import { EqualShares } from './equal-shares';
import { companionChoices } from './names';
import { TypedShares } from './typed-shares';
import { WhichOneAreYou } from './which-one-are-you';

type Props = { form: EditorForm<SharedAmountForm>; tripId: string; companions: Companion[] };

function modeOf({ shares }: SharedAmountForm): 'none' | 'equal' | 'typed' {
  if (!shares) return 'none';
  return shares.some(({ amount }) => amount !== null) ? 'typed' : 'equal';
}

/** An expense's payer and shares, for a trip that has companions. */
export function SharingFields({ form, tripId, companions: atOpening }: Props): ReactElement | null {
  // The traveller can say which one they are while the editor is open.
  const companions = useCompanions(tripId).data ?? atOpening;
  const mode = useFormValue(form, modeOf);
  if (mode === 'none') {
    if (companions.length < 2) return null;
    const share = (): void => form.set(startingSharing(companions));
    return <Button icon="users" label={t`Share with companions`} onPress={share} />;
  }
  const typeAmounts = (): void =>
    form.set({ shares: companions.map(({ id }) => ({ companionId: id, amount: '' })) });
  return (
    <>
      {!meAmong(companions) && (
        <WhichOneAreYou
          tripId={tripId}
          onChosen={(id) => form.set({ paidBy: form.getValues().paidBy || id })}
        />
      )}
      <FormChoiceField
        form={form}
        name="paidBy"
        label={t`Paid by`}
        choices={companionChoices(companions)}
      />
      <View style={layout.lines}>
        {mode === 'equal' ? (
          <EqualShares form={form} companions={companions} />
        ) : (
          <TypedShares form={form} companions={companions} />
        )}
        <View style={layout.spread}>
          {mode === 'equal' ? (
            <Button label={t`Type amounts`} onPress={typeAmounts} />
          ) : (
            <Button
              label={t`Share equally`}
              onPress={() => form.set({ shares: equalShares(companions) })}
            />
          )}
          <Button label={t`Do not share`} onPress={() => form.set(NOT_SHARED)} />
        </View>
      </View>
    </>
  );
}
