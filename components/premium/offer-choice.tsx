import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import type { BillingPeriod } from '@/libs/premium/premium';

import { periodName } from './wording';

type Props = {
  offers: { id: BillingPeriod; priceLabel: string }[];
  /** What Yearly saves, in percent. */
  saving: number | null;
  chosen?: BillingPeriod;
  disabled: boolean;
  onChoose(id: BillingPeriod): void;
};

export function OfferChoice({ offers, saving, chosen, disabled, onChoose }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={t`Subscription`} style={layout.stack}>
      {offers.map(({ id, priceLabel }) => (
        <Touchable
          key={id}
          role="radio"
          aria-checked={id === chosen}
          disabled={disabled}
          onPress={() => onChoose(id)}
          style={[layout.row, styles.offer, id === chosen && styles.chosen]}
        >
          <ChoiceMark shape="radio" checked={id === chosen} />
          <View style={[layout.fill, layout.lines]}>
            <View style={layout.spread}>
              <Text kind="strong">{periodName(id)}</Text>
              <Text>{id === 'weekly' ? t`${priceLabel} a week` : t`${priceLabel} a year`}</Text>
            </View>
            {id === 'yearly' && saving !== null && (
              <Text kind="meta" tone="accent">{t`Saves ${saving}% on a year of Weekly`}</Text>
            )}
          </View>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themed((palette) => ({
  offer: {
    gap: SPACE.inset,
    padding: SPACE.inset,
    borderRadius: RADIUS.card,
    borderWidth: 2,
    borderColor: palette.fill,
    backgroundColor: palette.fill,
  },
  chosen: { borderColor: palette.accent, backgroundColor: palette.tint },
}));
