import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { Platform, View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';

import { copyText } from './copy-text';

/** The longest code that fits one line of a small phone in the largest type. */
const SHORT_CODE = 9;

/** Large enough to read across a desk. One tap copies it. */
export function BookingCode({ code }: { code: string }): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      aria-label={t`Copy booking code ${code}`}
      onPress={() => void copyText(code)}
      style={[layout.row, styles.box]}
    >
      <View style={[layout.fill, layout.lines]}>
        <Text kind="label" tone="text">{t`Booking code`}</Text>
        <Text kind={code.length > SHORT_CODE ? 'cover' : 'page'} style={styles.code}>
          {code}
        </Text>
      </View>
      <Icon name="copy" tone="accent" />
    </Touchable>
  );
}

const useStyles = themed((palette) => ({
  box: { padding: SPACE.inset, borderRadius: RADIUS.input, backgroundColor: palette.tint },
  // A monospaced face tells 0 from O, and 1 from I.
  code: { fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }) },
}));
