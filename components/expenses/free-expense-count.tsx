import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { Notice } from '@/components/ui/display/notice';
import { usePremium } from '@/hooks/use-premium';
import { FREE_EXPENSES, nearsExpenseLimit } from '@/libs/premium/premium';

export function FreeExpenseCount({ used }: { used: number }): ReactElement | null {
  if (!nearsExpenseLimit(usePremium(), used)) return null;
  const free = FREE_EXPENSES;
  if (used <= free) return <Notice title={t`${used} of ${free} free expenses used`} />;
  return (
    <Notice
      title={plural(used, {
        one: `# expense, and ${free} are free`,
        other: `# expenses, and ${free} are free`,
      })}
      detail={t`You can still edit them all. Adding more takes Premium.`}
    />
  );
}
