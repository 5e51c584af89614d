import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Chip } from '@/components/ui/controls/chip';
import { Field, Input } from '@/components/ui/forms/field';
import { layout, SIZE } from '@/components/ui/theme';
import type { Editor } from '@/components/ui/forms/use-editor';
import { addDestinations } from '@/libs/trips/destinations';
import type { TripForm } from '@/libs/forms/trip';
import { destinationsProblem } from '@/libs/records/trip';

export function DestinationsField({ editor }: { editor: Editor<TripForm> }): ReactElement {
  const { destinations, typedDestination } = editor.values;

  /** Text that cannot be added stays in the field, with the reason under it. */
  function add(text: string): void {
    const all = addDestinations(destinations, text);
    editor.set(
      destinationsProblem(all)
        ? { typedDestination: text }
        : { destinations: all, typedDestination: '' },
    );
  }

  return (
    <Field label="Destinations" error={editor.errorOf('destinations')}>
      {destinations.length > 0 && (
        <View style={layout.wrap}>
          {destinations.map(({ name }) => (
            <Chip
              key={name}
              label={name}
              aria-label={`Remove ${name}`}
              trailingIcon="x"
              onPress={() =>
                editor.set({ destinations: destinations.filter((each) => each.name !== name) })
              }
            />
          ))}
        </View>
      )}
      <View style={layout.row}>
        {/* A single-line input would run pasted lines together. Here a line break ends a destination. */}
        <Input
          multiline
          {...{ rows: 1 }}
          label="Destination"
          placeholder="City, region or country"
          autoCapitalize="words"
          value={typedDestination}
          onChangeText={(text) =>
            /[\n\r]/.test(text) ? add(text) : editor.set({ typedDestination: text })
          }
          style={styles.input}
        />
        <Button
          look="tinted"
          label="Add"
          aria-label="Add destination"
          disabled={!typedDestination.trim()}
          onPress={() => add(typedDestination)}
        />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  input: { flex: 1, minHeight: SIZE.target, maxHeight: 3 * SIZE.target },
});
