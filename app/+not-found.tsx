import type { ReactElement } from 'react';

import { Gone } from '@/components/ui/display/loaded';

export default function NotFound(): ReactElement {
  return <Gone what="page" />;
}
