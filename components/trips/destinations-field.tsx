import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { Field, FieldError, Input } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldError, useFieldValue } from '@/components/ui/forms/use-field';
import { layout, SIZE } from '@/components/ui/theme';
import { loadSuggestions } from '@/hooks/use-places';
import { typedDestinationsProblem, type TripForm } from '@/libs/forms/trip';
import { isBlank } from '@/libs/text/text';
import { addDestinations } from '@/libs/trips/destinations';
import { isDated } from '@/libs/trips/route';
import { isOutside } from '@/libs/trips/stays';

import { DestinationChip } from './destination-chip';
import { DestinationSheet } from './destination-sheet';

type Props = { form: EditorForm<TripForm> };

function Chips({ form }: Props): ReactElement | null {
  const destinations = useFieldValue(form, 'destinations');
  const dates = {
    startDate: useFieldValue(form, 'startDate'),
    endDate: useFieldValue(form, 'endDate'),
  };
  const [open, setOpen] = useState<{ trip: TripForm; index: number } | null>(null);

  async function openSheet(index: number): Promise<void> {
    // A destination from format 1 has no currency, so it gets its suggestion here.
    const suggest = await loadSuggestions();
    setOpen({ trip: { ...form.getValues(), destinations: suggest(destinations) }, index });
  }

  if (destinations.length === 0) return null;
  return (
    <>
      <View style={layout.wrap}>
        {destinations.map((destination, index) => (
          <DestinationChip
            key={index}
            destination={destination}
            outside={dates.startDate !== '' && isOutside(destination, dates)}
            onOpen={() => openSheet(index)}
            onRemove={() =>
              form.set({ destinations: destinations.filter((each) => each !== destination) })
            }
          />
        ))}
      </View>
      {!destinations.some(isDated) && (
        <Text kind="meta">Tap one to set its dates and currency.</Text>
      )}
      {open && (
        <DestinationSheet
          {...open}
          onClosed={(changed) => {
            setOpen(null);
            if (changed) form.set({ destinations: changed });
          }}
        />
      )}
    </>
  );
}

function Entry({ form }: Props): ReactElement {
  const typed = useFieldValue(form, 'typedDestination');
  const error = useFieldError(form, 'destinations');
  const [repeat, setRepeat] = useState(false);

  /** Text that cannot be added stays in the field, with the reason under it. */
  function add(text: string): void {
    const trip = form.getValues();
    if (typedDestinationsProblem({ ...trip, typedDestination: text }))
      return form.set({ typedDestination: text });
    const destinations = addDestinations(trip.destinations, text, trip);
    setRepeat(destinations.length === trip.destinations.length && !isBlank(text));
    form.set({ destinations, typedDestination: '' });
    void loadSuggestions().then((suggest) =>
      form.set({ destinations: suggest(form.getValues().destinations) }),
    );
  }

  function type(text: string): void {
    // Enter adds the whole name, wherever the cursor stands. Pasted lines are one destination each.
    if (text !== typed && text.replace('\n', '') === typed) return add(typed);
    if (/[\n\r]/.test(text)) return add(text);
    setRepeat(false);
    form.set({ typedDestination: text });
  }

  return (
    <>
      <View style={layout.row}>
        {/* A single-line input would run pasted lines together. */}
        <Input
          multiline
          {...{ rows: 1 }}
          label="Destination"
          placeholder="City, region or country"
          autoCapitalize="words"
          value={typed}
          onChangeText={type}
          style={styles.input}
        />
        <Button
          look="tinted"
          label="Add"
          aria-label="Add destination"
          disabled={isBlank(typed)}
          onPress={() => add(typed)}
        />
      </View>
      {error && <FieldError error={error} />}
      {repeat && (
        <Text kind="meta" aria-live="polite">
          That one is on the list already. To come back to it, first give the list its dates.
        </Text>
      )}
    </>
  );
}

export function DestinationsField({ form }: Props): ReactElement {
  return (
    <Field label="Destinations">
      <Chips form={form} />
      <Entry form={form} />
    </Field>
  );
}

const styles = StyleSheet.create({
  input: { flex: 1, minHeight: SIZE.target, maxHeight: 3 * SIZE.target },
});
