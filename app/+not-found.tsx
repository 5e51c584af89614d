import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { Gone } from '@/components/ui/display/loaded';

export default function NotFound(): ReactElement {
  return <Gone title={t`This page is not here`} />;
}
