import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { SvgXml } from 'react-native-svg';

import { Text } from '@/components/ui/display/text';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import { timeLabel } from '@/libs/days/times';
import type { DrawnBarcode } from '@/libs/passes/barcode';
import { readMoment, type Pass, type PassField } from '@/libs/passes/pass';

function Barcode({ svg, aspectRatio, caption }: DrawnBarcode): ReactElement {
  const styles = useStyles();
  // A square code leaves a margin of white, and room for the first fields.
  const widest = 0.38 * useWindowDimensions().height * aspectRatio;
  return (
    <View style={styles.barcode}>
      <View
        accessible
        role="img"
        aria-label={t`Barcode`}
        style={{ width: '100%', maxWidth: widest, aspectRatio }}
      >
        <SvgXml xml={svg} width="100%" height="100%" />
      </View>
      {caption !== '' && <Text style={layout.centred}>{caption}</Text>}
    </View>
  );
}

type FieldsProps = { fields: PassField[]; kind: 'cover' | 'strong' | 'body' };

function Fields({ fields, kind }: FieldsProps): ReactElement | null {
  const styles = useStyles();
  const { locale, uses24Hours } = useRegion();
  function valueOf({ moment, value }: PassField): string {
    if (!moment) return value;
    const date = dateLabel(moment.day, locale);
    if (!moment.time) return date;
    const time = timeLabel(moment.time, uses24Hours);
    return moment.utc ? t`${date}, ${time} UTC` : t`${date}, ${time}`;
  }
  if (fields.length === 0) return null;
  return (
    <View style={kind === 'body' ? styles.back : styles.fields}>
      {fields.map((field, index) => (
        <View key={index} accessible style={[layout.shrink, layout.lines]}>
          {field.label !== '' && <Text kind="label">{field.label}</Text>}
          <Text kind={kind}>{valueOf(field)}</Text>
        </View>
      ))}
    </View>
  );
}

/** For a ticket that states its facts and leaves their layout to the wallet. */
function statedFields({ venue, start, seats }: Pass): PassField[] {
  const labelled = [
    { label: t`Place`, value: venue },
    { label: t`Starts`, value: start },
    ...seats.flatMap(({ seatSection, seatRow, seatNumber }) => [
      { label: t`Section`, value: seatSection },
      { label: t({ message: 'Row', context: 'Of seats' }), value: seatRow },
      { label: t`Seat`, value: seatNumber },
    ]),
  ];
  return labelled
    .filter(({ value }) => value !== '')
    .map((field) => ({ ...field, key: '', moment: readMoment(field.value) }));
}

/** Its text stays text: no link opens, and nothing is fetched. */
export function PassView({
  pass,
  barcode,
}: {
  pass: Pass;
  barcode: DrawnBarcode | null;
}): ReactElement {
  const styles = useStyles();
  const missing =
    pass.barcodes.length === 0
      ? t`This pass has no barcode.`
      : t`This pass’s barcode cannot be drawn. Send the pass to a wallet app to show it.`;
  return (
    <ScrollView tabIndex={0} contentContainerStyle={styles.content}>
      {barcode ? (
        <Barcode {...barcode} />
      ) : (
        <Text tone="secondary" style={layout.centred}>
          {missing}
        </Text>
      )}
      <View style={styles.card}>
        <Text kind="tag">{pass.issuer || pass.description}</Text>
        <Fields fields={pass.primary} kind="cover" />
        <Fields fields={pass.front.length > 0 ? pass.front : statedFields(pass)} kind="strong" />
      </View>
      <Fields fields={pass.back} kind="body" />
    </ScrollView>
  );
}

const useStyles = themed((palette) => ({
  content: { gap: SPACE.gutter, padding: SPACE.gutter },
  barcode: { alignItems: 'center', gap: SPACE.gutter, padding: SPACE.chip },
  card: {
    gap: SPACE.inset,
    padding: SPACE.gutter,
    borderRadius: RADIUS.card,
    backgroundColor: palette.fill,
  },
  fields: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.section, rowGap: SPACE.inset },
  back: { gap: SPACE.inset, paddingHorizontal: SPACE.gutter },
}));
