import { plural, t } from '@lingui/core/macro';

import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import type { CompanionProblem } from '@/libs/records/problems/companion';

import type { ProblemWords } from './types';

export const COMPANION_WORDS: ProblemWords<CompanionProblem> = {
  'no-companion-name': () => t`Enter a name.`,
  'companion-name-taken': ({ name }) => t`Someone on this trip is already called “${name}”.`,
  'too-many-companions': ({ limit }) =>
    plural(limit, {
      one: 'A trip can have # companion.',
      other: 'A trip can have up to # companions.',
    }),
  'no-payer': () => t`Choose who paid.`,
  'no-sharers': () => t`Choose at least one person to share it.`,
  'shares-differ': ({ leftMinor, currency, locale }) => {
    const left = BigInt(leftMinor);
    const amount = formatAmount(money(left < 0n ? -left : left, currency), locale);
    return left < 0n
      ? t`The shares are ${amount} more than the amount.`
      : t`${amount} left to share.`;
  },
  'no-recipient': () => t`Choose who was paid.`,
  'same-person': () => t`Choose two different people.`,
};
