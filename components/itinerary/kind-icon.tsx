import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { usePalette, type Tone } from '@/components/ui/theme';
import { KIND_PATHS } from '@/libs/itinerary/kind-paths';
import type { PlanKind } from '@/libs/records/item';

type Props = { kind: PlanKind; size?: number; tone?: Tone; style?: StyleProp<ViewStyle> };

export function KindIcon({ kind, size = 20, tone = 'secondary', style }: Props): ReactElement {
  const palette = usePalette();
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 24 24" style={style}>
      <Path
        d={KIND_PATHS[kind]}
        fill="none"
        stroke={palette[tone]}
        strokeWidth={2}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
}
