// Finds the purchase that a credit answers, in the file or in the trip.
import { shiftDay, type Day } from '@/libs/days/days';
import { memoByKey } from '@/libs/memo';
import type { StoredAmount } from '@/libs/money/money';

import { likeness, merchantWords, sharedWords } from './merchants';

export type Purchase = StoredAmount & {
  /** The id of its entry, or of the trip's expense if it is not in the file. */
  id: string;
  date: Day;
  description: string;
  billed: StoredAmount | null;
  /** What the trip already has as its refund. */
  storedRefundMinor: number;
  /** What the file has given back of it so far. */
  claimedMinor: number;
};

export type Credit = StoredAmount & {
  date: Day;
  description: string;
  /** The file or the traveller calls it a refund, so less likeness will do. */
  isRefund: boolean;
};

export type Share = { purchase: Purchase; amountMinor: number };

// Only the nearest purchases are compared, so that the time grows in step with the rows.
const NEAREST = 30;
// A bank can book a refund a little before its purchase.
const DAYS_EARLY = 3;

export const roomIn = ({ amountMinor, claimedMinor }: Purchase): number =>
  amountMinor - claimedMinor;

/** The purchases up to a day, the latest first, from a list that is sorted by date. */
function latestUpTo(list: Purchase[], day: Day): Purchase[] {
  let [low, high] = [0, list.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((list[middle] as Purchase).date <= day) low = middle + 1;
    else high = middle;
  }
  const found: Purchase[] = [];
  for (let at = low - 1; at >= 0 && found.length < NEAREST; at--) {
    const purchase = list[at] as Purchase;
    if (roomIn(purchase) > 0) found.push(purchase);
    else list.splice(at, 1);
  }
  return found;
}

/** The shares of a credit that come off each purchase. With none, it may still resemble one. */
type Match = { shares: Share[]; resembles: boolean };

export function refundMatcher(purchases: Purchase[]): (credit: Credit) => Match {
  const wordsIn = memoByKey(merchantWords);
  const latestDay = memoByKey((day) => shiftDay(day, DAYS_EARLY));
  const listOf = memoByKey((): Purchase[] => []);
  for (const purchase of [...purchases].sort((a, b) =>
    a.date < b.date ? -1 : Number(a.date > b.date),
  )) {
    const { currency, amountMinor, billed, storedRefundMinor } = purchase;
    const words = wordsIn(purchase.description);
    const keys = new Set([...words, words.join(' '), `=${amountMinor}`, `=${storedRefundMinor}`]);
    for (const key of keys) listOf(`${currency} ${key}`).push(purchase);
    if (billed) listOf(`${billed.currency} =${billed.amountMinor}`).push(purchase);
  }

  return (credit) => {
    const { currency, amountMinor, date, isRefund } = credit;
    const words = wordsIn(credit.description);
    const near = new Set(
      [`=${amountMinor}`, ...(words.length > 0 ? [words.join(' '), ...words] : [])].flatMap(
        (key) => {
          const list = listOf(`${currency} ${key}`);
          return [...latestUpTo(list, date), ...latestUpTo(list, latestDay(date))];
        },
      ),
    );
    const ranked = [...near]
      .map((purchase) => {
        const theirs = wordsIn(purchase.description);
        const paid = purchase.currency === currency ? purchase : purchase.billed;
        const isWhole = paid?.amountMinor === amountMinor && purchase.claimedMinor === 0;
        const alike = likeness(words, theirs);
        // A friend named Smith is not WH Smith.
        const isSame =
          alike === 3 ||
          (alike === 2 && (isRefund || words[0] === theirs[0] || sharedWords(words, theirs) > 1));
        const isUnusual = words.length === 0 || amountMinor % 50 !== 0;
        const isKnown =
          purchase.currency === currency && purchase.storedRefundMinor === amountMinor;
        const fits = isSame || (isRefund && (isKnown || (isWhole && (alike > 0 || isUnusual))));
        const rank =
          8 * Number(isSame) + 4 * Number(isWhole) + alike / 2 + Number(purchase.date <= date) * 2;
        return { purchase, isWhole, isSame, rank: fits ? rank : -1 };
      })
      .filter(
        ({ rank, purchase, isWhole }) => rank >= 0 && (isWhole || purchase.currency === currency),
      )
      .sort((a, b) => b.rank - a.rank);

    const single = ranked.find(
      ({ purchase, isWhole }) => isWhole || roomIn(purchase) >= amountMinor,
    );
    if (single) {
      const { purchase, isWhole } = single;
      const shares = [{ purchase, amountMinor: isWhole ? purchase.amountMinor : amountMinor }];
      return { shares, resembles: true };
    }
    // One credit can give back several purchases from the same merchant.
    const shares: Share[] = [];
    let rest = amountMinor;
    for (const { purchase } of ranked.filter(({ isSame }) => isSame)) {
      const share = Math.min(rest, roomIn(purchase));
      if (share > 0) shares.push({ purchase, amountMinor: share });
      rest -= share;
    }
    const resembles =
      ranked.length > 0 ||
      [...near].some(
        (purchase) =>
          likeness(words, wordsIn(purchase.description)) > 1 ||
          sharedWords(words, wordsIn(purchase.description)) >
            Number(purchase.amountMinor !== amountMinor),
      );
    return { shares: rest === 0 ? shares : [], resembles };
  };
}
