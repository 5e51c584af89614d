import { t } from '@lingui/core/macro';

import { nameOf } from '@/components/companions/names';
import type { Tone } from '@/components/ui/theme';
import { formatAmount } from '@/libs/money/format-amount';
import { money, type Money } from '@/libs/money/money';
import { meAmong, type Companion } from '@/libs/records/companion';

type Pair = { fromId: string; toId: string };

const formatSize = ({ minor, currency }: Money, locale: string): string =>
  formatAmount(money(minor < 0n ? -minor : minor, currency), locale);

export function formatSigned(amount: Money, locale: string): string {
  const sign = amount.minor < 0n ? '−' : '+';
  return `${amount.minor === 0n ? '' : sign}${formatSize(amount, locale)}`;
}

export function balanceTone(minor: bigint): Tone {
  if (minor === 0n) return 'secondary';
  return minor > 0n ? 'green' : 'red';
}

export function balanceWords(balance: Money, isMe: boolean, locale: string): string {
  const amount = formatSize(balance, locale);
  if (balance.minor === 0n) return t`Settled up`;
  if (balance.minor > 0n) return isMe ? t`You are owed ${amount}` : t`Is owed ${amount}`;
  return isMe ? t`You owe ${amount}` : t`Owes ${amount}`;
}

export function debtWords({ fromId, toId }: Pair, companions: Companion[]): string {
  const [debtor, creditor] = [nameOf(fromId, companions), nameOf(toId, companions)];
  const me = meAmong(companions)?.id;
  if (fromId === me) return t`You owe ${creditor}`;
  return toId === me ? t`${debtor} owes you` : t`${debtor} owes ${creditor}`;
}

export function paymentWords({ fromId, toId }: Pair, companions: Companion[]): string {
  const [payer, recipient] = [nameOf(fromId, companions), nameOf(toId, companions)];
  const me = meAmong(companions)?.id;
  if (fromId === me) return t`You paid ${recipient}`;
  return toId === me ? t`${payer} paid you` : t`${payer} paid ${recipient}`;
}
