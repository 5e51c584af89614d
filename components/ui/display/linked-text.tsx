import { t } from '@lingui/core/macro';
import { openURL } from 'expo-linking';
import type { ComponentProps, ReactElement } from 'react';
import { Text as NativeText, Platform } from 'react-native';

import { showToast } from '@/components/ui/feedback/toast';
import { themed } from '@/components/ui/theme';
import { splitLinks } from '@/libs/links/split-links';

import { Text } from './text';

function open(href: string): void {
  openURL(href).catch(() => showToast('error', t`No app on this phone opens that`));
}

/** A browser gets a real link, in a tab of its own, since leaving the page would close the app. */
function linkTo(href: string): object {
  if (Platform.OS !== 'web') return { onPress: () => open(href) };
  const target = href.startsWith('http') ? '_blank' : undefined;
  return {
    href,
    hrefAttrs: { target, rel: 'noreferrer' },
    onClick: (event: Event) => event.stopPropagation(),
  };
}

type Props = Omit<ComponentProps<typeof Text>, 'children'> & { children: string };

/** A traveller's text, in which web addresses, e-mail addresses and phone numbers can be tapped. */
export function LinkedText({ children, ...rest }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Text {...rest}>
      {splitLinks(children).map(({ text, href }, index) =>
        href ? (
          <NativeText key={index} role="link" style={styles.link} {...linkTo(href)}>
            {text}
          </NativeText>
        ) : (
          text
        ),
      )}
    </Text>
  );
}

const useStyles = themed((palette) => ({
  link: { color: palette.accent, textDecorationLine: 'underline' },
}));
