import Feather from '@expo/vector-icons/Feather';
import type { ComponentProps, ReactElement } from 'react';

import { usePalette, type Tone } from '@/components/ui/theme';

export type IconName = ComponentProps<typeof Feather>['name'];

type Props = { name: IconName; size?: 14 | 18 | 20 | 24 | 32; tone?: Tone; colour?: string };

/** Decoration: the control that holds it carries the label. */
export function Icon({ name, size = 20, tone = 'secondary', colour }: Props): ReactElement {
  const palette = usePalette();
  return <Feather aria-hidden name={name} size={size} color={colour ?? palette[tone]} />;
}
