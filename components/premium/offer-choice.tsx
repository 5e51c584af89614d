import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import type { BillingPeriod } from '@/libs/premium/premium';

import { PERIOD_WORDS } from './wording';

type Props = {
  offers: { id: BillingPeriod; priceLabel: string }[];
  chosen?: BillingPeriod;
  onChoose(id: BillingPeriod): void;
};

export function OfferChoice({ offers, chosen, onChoose }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label="Subscription" style={layout.stack}>
      {offers.map(({ id, priceLabel }) => (
        <Touchable
          key={id}
          role="radio"
          aria-checked={id === chosen}
          onPress={() => onChoose(id)}
          style={[layout.row, styles.offer, id === chosen && styles.chosen]}
        >
          <ChoiceMark shape="radio" checked={id === chosen} />
          <View style={[layout.fill, layout.spread]}>
            <Text kind="strong">{PERIOD_WORDS[id].name}</Text>
            <Text>{`${priceLabel} a ${PERIOD_WORDS[id].period}`}</Text>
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
