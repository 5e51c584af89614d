import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Field } from '@/components/ui/forms/field';
import { layout } from '@/components/ui/theme';
import { usePlaces } from '@/hooks/use-places';

type Props = { name: string; currency: string | null; onChange(currency: string): void };

/** Lets the traveller say which Cambridge is meant. It shows nothing for a name with one meaning. */
export function NamesakeField({ name, currency, onChange }: Props): ReactElement | null {
  const namesakes = usePlaces(true)?.namesakesOf(name) ?? [];
  if (namesakes.length < 2) return null;
  return (
    <Field label={t`Country`}>
      <View role="radiogroup" aria-label={t`Country`} style={layout.wrap}>
        {namesakes.map((each) => (
          <Chip
            key={each.currency}
            role="radio"
            label={each.country}
            selected={each.currency === currency}
            onPress={() => onChange(each.currency)}
          />
        ))}
      </View>
    </Field>
  );
}
