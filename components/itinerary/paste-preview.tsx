import { t } from '@lingui/core/macro';
import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef, useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { PlanPreview } from '@/components/imports/plan-preview';
import { Button } from '@/components/ui/controls/button';
import { SubmitButton } from '@/components/ui/forms/form-sheet';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { useEditorForm } from '@/components/ui/forms/use-editor-form';
import { links } from '@/components/ui/navigation/links';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { timeLabel } from '@/libs/days/times';
import { itemForm, itemFormOf } from '@/libs/forms/item';
import type { OfferedPlan } from '@/libs/imports/offers';
import {
  correctionKeys,
  inOtherHalf,
  type Correction,
  type Corrections,
} from '@/libs/itinerary/paste/corrections';
import type { PastedPlan } from '@/libs/itinerary/paste/read-plans';

import { TitleField, WhenFields } from './item-fields';
import type { PlannedTrip } from './trip-day-picker';

const NOTE_PREVIEW_LENGTH = 80;

type FixProps = PickerProps<OfferedPlan> & { trip: PlannedTrip; plan: PastedPlan };

/** Changes how one line was read, before anything is stored. */
function FixSheet({ trip, plan, onClosed }: FixProps): ReactElement {
  const region = useRegion();
  const keyboardHeight = useKeyboardHeight();
  const rules = itemForm(region, plan.title);
  const other = inOtherHalf(plan);
  const time = other?.startTime && timeLabel(other.startTime, region.uses24Hours);
  const form = useEditorForm({
    initial: itemFormOf(plan, region),
    rules,
    parent: links.trip(trip.id),
    save: async () => false,
  });
  return (
    <PickerSheet
      title={t`Fix plan`}
      onClosed={onClosed}
      action={(pick) => (
        <SubmitButton
          form={form}
          label={t`Done`}
          onPress={() => pick(rules.parse(form.getValues()))}
        />
      )}
    >
      {(pick) => (
        <ScrollView
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.fields, { paddingBottom: keyboardHeight + SPACE.gutter }]}
        >
          {other && time && (
            <Button
              look="tinted"
              icon="clock"
              label={t`Change to ${time}`}
              onPress={() => pick(other)}
            />
          )}
          <TitleField form={form} savedTitle={plan.title} />
          <WhenFields form={form} trip={trip} />
        </ScrollView>
      )}
    </PickerSheet>
  );
}

type Props = {
  trip: PlannedTrip;
  read: PastedPlan[];
  corrections: Corrections;
  onCorrect(key: string, correction: Correction): void;
  onBack(): void;
};

function guessLabel({ guess, isHeading }: PastedPlan): string | undefined {
  if (isHeading) return t`Looks like a heading`;
  if (guess === 'afternoon') return t`Time guessed: read as PM`;
  if (guess === 'morning') return t`Time guessed: read as AM`;
  if (guess === 'past-midnight') return t`Day guessed: read as after midnight`;
  return undefined;
}

function remarkOn(plan: PastedPlan): string | undefined {
  const details = plan.note?.replaceAll('\n', ' · ').slice(0, NOTE_PREVIEW_LENGTH);
  return (
    [guessLabel(plan), details && t`Note: ${details}`].filter(Boolean).join(' · ') || undefined
  );
}

export function PastePreview({ trip, read, corrections, onCorrect, onBack }: Props): ReactElement {
  const navigation = useNavigation();
  const [fixing, setFixing] = useState(-1);
  const added = useRef(false);
  // Going back in any way shows the text again, which asks before it is discarded.
  useBrowserBack('screen', onBack);
  usePreventRemove(true, ({ data }) =>
    added.current ? navigation.dispatch(data.action) : onBack(),
  );

  const keys = correctionKeys(read);
  const correctionAt = (index: number): Correction => corrections[keys[index] ?? ''] ?? {};
  const correct = (index: number, change: Correction): void => onCorrect(keys[index] ?? '', change);
  const plans = read.map((each, index): PastedPlan => correctionAt(index).plan ?? each);
  const plan = plans[fixing];
  return (
    <>
      <PlanPreview
        title={t`Paste plans`}
        trip={trip}
        plans={plans}
        startsTicked={(index) =>
          correctionAt(index).ticked ?? (plans[index]?.isHeading ? false : undefined)
        }
        remarkOn={(index) => remarkOn(plans[index] as PastedPlan)}
        onTick={(index, ticked) => correct(index, { ticked })}
        onEdit={setFixing}
        onBack={onBack}
        onAdded={() => (added.current = true)}
      />
      {plan && (
        <FixSheet
          trip={trip}
          plan={plan}
          onClosed={(fixed) => {
            setFixing(-1);
            if (fixed) correct(fixing, { plan: fixed });
          }}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  fields: { gap: SPACE.gutter, paddingHorizontal: SPACE.gutter },
});
