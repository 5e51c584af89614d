import type { ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { Notice } from '@/components/ui/display/notice';
import { Revealed } from '@/components/ui/navigation/revealed';

import { useObstacle } from './obstacle';

/** With `reveal` it scrolls into view, for a control that ends its form. */
export function ObstacleNotice({ reveal }: { reveal?: boolean }): ReactElement | null {
  const obstacle = useObstacle();
  if (!obstacle) return null;
  const notice = (
    <Notice title={obstacle.title}>
      <Button label={obstacle.remedy} onPress={obstacle.onPress} />
    </Notice>
  );
  return reveal ? <Revealed key={obstacle.title}>{notice}</Revealed> : notice;
}
