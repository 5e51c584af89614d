import { t } from '@lingui/core/macro';
import type { Href } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton } from '@/components/ui/controls/button';
import { useGoBack } from './navigation';
import { layout, SPACE } from '@/components/ui/theme';
import { Heading, Text } from '@/components/ui/display/text';

type Props = {
  title: string;
  subtitle?: string;
  parent?: Href;
  /** Shown at the right end of the bar. */
  action?: ReactNode;
  children: ReactNode;
};

/** A screen that is pushed onto another, with the way back. */
export function Page({ title, subtitle, parent, action, children }: Props): ReactElement {
  const goBack = useGoBack(parent);
  return (
    <View style={[layout.fill, { paddingTop: useSafeAreaInsets().top }]}>
      <View style={styles.bar}>
        <IconButton label={t`Back`} icon="chevron-left" onPress={goBack} />
        <View style={layout.fill}>
          <Heading level={1}>{title}</Heading>
          {subtitle && (
            <Text kind="meta" numberOfLines={1}>
              {subtitle}
            </Text>
          )}
        </View>
        {action}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACE.tight,
    paddingBottom: SPACE.card,
  },
});
