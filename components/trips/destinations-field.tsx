import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Chip } from '@/components/ui/controls/chip';
import { Text } from '@/components/ui/display/text';
import { Field, FieldError, Input } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldError, useFieldValue } from '@/components/ui/forms/use-field';
import { layout, SIZE } from '@/components/ui/theme';
import { loadPlaceRules, usePlaces } from '@/hooks/use-places';
import { hasNoDestination, type TripForm } from '@/libs/forms/trip';
import { destinationsProblem } from '@/libs/records/destination';
import { isDated } from '@/libs/records/stay-dates';
import { isBlank, nameKey } from '@/libs/text/text';
import { addDestinations, LIST_COMMA } from '@/libs/trips/destinations';
import { isOutside } from '@/libs/trips/stays';

import { DestinationChip } from './destination-chip';
import { DestinationSheet } from './destination-sheet';

type Props = { form: EditorForm<TripForm> };

// A suggested currency stays out of the form until Save, so a later destination can still change it.
function Chips({ form }: Props): ReactElement | null {
  const destinations = useFieldValue(form, 'destinations');
  const dates = {
    startDate: useFieldValue(form, 'startDate'),
    endDate: useFieldValue(form, 'endDate'),
  };
  const located = usePlaces(destinations.length > 0)?.locate(destinations);
  const [open, setOpen] = useState<{ trip: TripForm; index: number } | null>(null);

  if (destinations.length === 0) return null;
  return (
    <>
      <View style={layout.wrap}>
        {destinations.map((destination, index) => (
          <DestinationChip
            key={index}
            destination={located?.[index] ?? destination}
            outside={dates.startDate !== '' && isOutside(destination, dates)}
            onOpen={() => setOpen({ trip: form.getValues(), index })}
            onRemove={() =>
              form.set({ destinations: destinations.filter((each) => each !== destination) })
            }
          />
        ))}
      </View>
      {!destinations.some(isDated) && (
        <Text kind="meta">{t`Tap one to set its dates and currency.`}</Text>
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

type SuggestionsProps = Props & { isNew: boolean; onAdd(name: string): void };

/** The title's places that are not on the list, wherever `TitlePlaces` does not offer them. */
function Suggestions({ form, isNew, onAdd }: SuggestionsProps): ReactElement | null {
  const title = useFieldValue(form, 'title');
  const destinations = useFieldValue(form, 'destinations');
  const typedDestination = useFieldValue(form, 'typedDestination');
  const offering = !(isNew && hasNoDestination({ destinations, typedDestination }));
  const places = usePlaces(offering && title !== '');
  const listed = destinations.map(({ name }) => nameKey(name));
  const names = (offering && places ? places.placesInTitle(title) : []).filter(
    (name) =>
      !listed.some((each) => each.includes(nameKey(name))) &&
      !(listed.length > 0 && places?.isCountry(name)),
  );
  if (names.length === 0) return null;
  return (
    <View style={layout.wrap}>
      {names.map((name) => (
        <Chip
          key={name}
          icon="plus"
          label={name}
          aria-label={t`Add ${name} as a destination`}
          onPress={() => onAdd(name)}
        />
      ))}
    </View>
  );
}

function Entry({ form, isNew }: Props & { isNew: boolean }): ReactElement {
  const typed = useFieldValue(form, 'typedDestination');
  const error = useFieldError(form, 'destinations');
  const [repeat, setRepeat] = useState(false);

  /** Returns false if the names break a rule. */
  function addLines(lines: string): boolean {
    const trip = form.getValues();
    const destinations = addDestinations(trip.destinations, lines, trip);
    if (destinationsProblem(destinations)) return false;
    setRepeat(destinations.length === trip.destinations.length && !isBlank(lines));
    form.set({ destinations });
    return true;
  }

  /** Text that cannot be added stays in the field, with the reason under it. */
  async function add(text: string): Promise<void> {
    const lines = LIST_COMMA.test(text) ? (await loadPlaceRules()).onePlacePerLine(text) : text;
    form.set({ typedDestination: addLines(lines) ? '' : lines });
  }

  function type(text: string): void {
    // Enter adds the whole name, wherever the cursor stands. Pasted lines are one destination each.
    if (text !== typed && text.replace('\n', '') === typed) return void add(typed);
    if (/[\n\r]/.test(text)) return void add(text);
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
          label={t`Destination`}
          placeholder={t`City, region or country`}
          autoCapitalize="words"
          value={typed}
          onChangeText={type}
          style={styles.input}
        />
        <Button
          look="tinted"
          label={t`Add`}
          aria-label={t`Add destination`}
          disabled={isBlank(typed)}
          onPress={() => add(typed)}
        />
      </View>
      {error && <FieldError error={error} />}
      {repeat && (
        <Text kind="meta" aria-live="polite">
          {t`That one is on the list already. To come back to it, first give the list its dates.`}
        </Text>
      )}
      <Suggestions form={form} isNew={isNew} onAdd={addLines} />
    </>
  );
}

export function DestinationsField({ form, isNew }: Props & { isNew: boolean }): ReactElement {
  return (
    <Field label={t`Destinations`}>
      <Chips form={form} />
      <Entry form={form} isNew={isNew} />
    </Field>
  );
}

const styles = StyleSheet.create({
  input: { flex: 1, minHeight: SIZE.target, maxHeight: 3 * SIZE.target },
});
