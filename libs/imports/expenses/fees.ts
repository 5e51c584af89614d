import { fileWords, keyOfWord } from '@/libs/file-words';
import { cutToFit } from '@/libs/imports/fit-text';
import type { OfferedExpense, OfferedMoney } from '@/libs/imports/offers';
import { appLanguage, LANGUAGES, type Language } from '@/libs/language';
import type { CashFields } from '@/libs/records';

export function describeFee(description: string, language: Language = appLanguage()): string {
  const { fee } = fileWords('kinds', language);
  return cutToFit('description', description ? `${fee}: ${description}` : fee)[0];
}

/** An earlier import may have described the fee in any of the languages. */
export const feeDescriptions = (description: string): string[] =>
  LANGUAGES.map((language) => describeFee(description, language));

/** A cash entry's fee has only an amount and a description, so one with more stays an expense. */
const isPlain = (fee: OfferedExpense): boolean =>
  keyOfWord('categories', fee.category) === 'Other' &&
  !(fee.refundedMinor || fee.lastDay || fee.plan || fee.sharing || fee.paidInCash);

/** Moves each fee of a withdrawal or an exchange from the expenses into its cash entry. */
export function withFeesInCash(offered: OfferedMoney): {
  expenses: OfferedExpense[];
  cash: CashFields[];
} {
  const cash = offered.cash.map((move): CashFields => ({ ...move, fee: null }));
  const expenses = offered.expenses.filter((each) => {
    const owner = cash[each.feeOf ?? -1];
    if (!owner || owner.fee || owner.date !== each.date || !isPlain(each)) return true;
    const { amountMinor, currency, description } = each;
    owner.fee = { amountMinor, currency, description };
    return false;
  });
  return { expenses, cash };
}
