import type { ComponentProps, ReactElement } from 'react';

import { Text } from '@/components/ui/display/text';
import { RADIUS, SPACE, themed } from '@/components/ui/theme';
import type { MeterLevel } from '@/libs/money/budget';

type Props = ComponentProps<typeof Text> & { level: MeterLevel };

/** Words in a meter's colour. Amber is the background, since amber dark enough for text is brown. */
export function LevelText({ level, style, ...text }: Props): ReactElement {
  const styles = useStyles();
  const amber = level === 'amber';
  return <Text {...text} tone={amber ? 'onAmber' : level} style={[amber && styles.amber, style]} />;
}

const useStyles = themed((palette) => ({
  amber: {
    overflow: 'hidden',
    paddingHorizontal: SPACE.chip,
    paddingVertical: SPACE.hair,
    borderRadius: RADIUS.input,
    backgroundColor: palette.amberFill,
  },
}));
