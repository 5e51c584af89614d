import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef, useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { PlanPreview } from '@/components/imports/plan-preview';
import { SubmitButton } from '@/components/ui/forms/form-sheet';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { useEditorForm } from '@/components/ui/forms/use-editor-form';
import { links } from '@/components/ui/navigation/links';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { itemForm, itemFormOf } from '@/libs/forms/item';
import type { OfferedPlan } from '@/libs/imports/offers';

import { TitleField, WhenFields } from './item-fields';
import type { PlannedTrip } from './trip-day-picker';

type FixProps = PickerProps<OfferedPlan> & { trip: PlannedTrip; plan: OfferedPlan };

/** Changes how one line was read, before anything is stored. */
function FixSheet({ trip, plan, onClosed }: FixProps): ReactElement {
  const { uses24Hours } = useRegion();
  const keyboardHeight = useKeyboardHeight();
  const rules = itemForm(uses24Hours, plan.title);
  const form = useEditorForm({
    initial: itemFormOf(plan, uses24Hours),
    rules,
    parent: links.trip(trip.id),
    save: async () => false,
  });
  return (
    <PickerSheet
      title="Fix plan"
      onClosed={onClosed}
      action={(pick) => (
        <SubmitButton
          form={form}
          label="Done"
          onPress={() => pick(rules.parse(form.getValues()))}
        />
      )}
    >
      {() => (
        <ScrollView
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.fields, { paddingBottom: keyboardHeight + SPACE.gutter }]}
        >
          <TitleField form={form} savedTitle={plan.title} />
          <WhenFields form={form} trip={trip} />
        </ScrollView>
      )}
    </PickerSheet>
  );
}

type Props = { trip: PlannedTrip; read: OfferedPlan[]; onBack(): void };

export function PastePreview({ trip, read, onBack }: Props): ReactElement {
  const navigation = useNavigation();
  const [plans, setPlans] = useState(read);
  const [fixing, setFixing] = useState(-1);
  const added = useRef(false);
  // Any way back leads to the text, which asks before it is thrown away.
  useBrowserBack('screen', onBack);
  usePreventRemove(true, ({ data }) =>
    added.current ? navigation.dispatch(data.action) : onBack(),
  );

  const plan = plans[fixing];
  return (
    <>
      <PlanPreview
        title="Paste plans"
        trip={trip}
        plans={plans}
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
            if (fixed) setPlans(plans.map((each, index) => (index === fixing ? fixed : each)));
          }}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  fields: { gap: SPACE.gutter, paddingHorizontal: SPACE.gutter },
});
