import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Heading } from '@/components/ui/display/text';
import { SPACE } from '@/components/ui/theme';

/** A heading between cards, with extra space above it. */
export function SectionHeading({ children }: { children: string }): ReactElement {
  return <Heading style={styles.heading}>{children}</Heading>;
}

const styles = StyleSheet.create({ heading: { marginTop: SPACE.inset } });
