import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue, useFormValue } from '@/components/ui/forms/use-field';
import { layout, SPACE } from '@/components/ui/theme';
import { usePlaces } from '@/hooks/use-places';
import { hasNoDestination, type TripForm } from '@/libs/forms/trip';
import { undatedDestination } from '@/libs/trips/destinations';

type Props = {
  form: EditorForm<TripForm>;
  declined: string[];
  onChange(declined: string[]): void;
};

/** Offers the places in a new trip's title. They start ticked, so Save alone accepts them. */
export function TitlePlaces({ form, declined, onChange }: Props): ReactElement | null {
  const title = useFieldValue(form, 'title');
  const offering = useFormValue(form, hasNoDestination);
  const places = usePlaces(offering && title !== '');
  const names = offering ? (places?.placesInTitle(title) ?? []) : [];
  if (!places || names.length === 0) return null;
  return (
    <View style={styles.offers}>
      {places.locate(names.map(undatedDestination)).map(({ name, country, currency }) => {
        const ticked = !declined.includes(name);
        return (
          <Touchable
            key={name}
            role="checkbox"
            aria-checked={ticked}
            onPress={() =>
              onChange(ticked ? [...declined, name] : declined.filter((each) => each !== name))
            }
            style={styles.offer}
          >
            <ChoiceMark shape="checkbox" checked={ticked} />
            <View style={layout.fill}>
              <Text>{t`Add ${name} as a destination`}</Text>
              <Text kind="meta">{[country, currency].filter(Boolean).join(' · ')}</Text>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  offers: { marginTop: -SPACE.chip },
  offer: { flexDirection: 'row', alignItems: 'center', gap: SPACE.inset },
});
