import * as z from 'zod/mini';

import type { Day } from '@/libs/days/days';
import type { Span } from '@/libs/expenses/expenses';
import { startingCategory } from '@/libs/expenses/starting-category';
import { startingCurrency, type CurrencyHistory } from '@/libs/expenses/starting-currency';
import { memoByKey } from '@/libs/memo';
import { editableAmount } from '@/libs/money/format-amount';
import { money, moneyOf } from '@/libs/money/money';
import type { AmountReading } from '@/libs/money/read-amount';
import { readSum } from '@/libs/money/read-sum';
import type {
  Category,
  Companion,
  Expense,
  ExpenseFields,
  Item,
  NewAttachment,
  Sharing,
} from '@/libs/records';
import { expenseShape, lastDayRule, refundProblem } from '@/libs/records/expense';
import { rule } from '@/libs/records/fields';
import { cutToFit } from '@/libs/imports/fit-text';
import type { Route } from '@/libs/trips/route';

import { amountProblem, readOptionalAmount, withAmountRead } from './amount';
import {
  formOfSharing,
  payerProblem,
  readSharing,
  sharesProblem,
  sharingFormShape,
  startingSharing,
  type SharedAmountForm,
} from './sharing';
import { expectedCostFormOf, NO_EXPECTED_COST } from './expected-cost';

export type ExpenseForm = SharedAmountForm &
  Omit<ExpenseFields, 'amountMinor' | 'refundedMinor' | keyof Sharing> & {
    attachments: NewAttachment[];
  };

export function readRefund(
  { refund, currency }: Pick<ExpenseForm, 'refund' | 'currency'>,
  locale: string,
): AmountReading {
  return readOptionalAmount(refund, currency, locale);
}

function typedRefundProblem(form: ExpenseForm, locale: string): string | false {
  if (form.refund === '') return false;
  const refund = readRefund(form, locale);
  if ('problem' in refund) return amountProblem(refund, form.currency, locale);
  const amount = readSum(form.amount, form.currency, locale);
  return 'amountMinor' in amount && refundProblem(amount.amountMinor, refund.amountMinor);
}

export const expenseForm = memoByKey((locale): z.ZodMiniType<ExpenseFields, ExpenseForm> => {
  const typed = z
    .extend(z.omit(z.object(expenseShape), { amountMinor: true, refundedMinor: true }), {
      amount: z.string(),
      refund: z.string(),
      attachments: z.custom<NewAttachment[]>(),
      ...sharingFormShape,
    })
    .check(
      lastDayRule,
      rule((form) => typedRefundProblem(form, locale), 'refund'),
      rule(payerProblem, 'paidBy'),
      rule((form) => sharesProblem(form, locale), 'shares'),
    );
  return z.pipe(
    withAmountRead(typed, locale),
    z.transform(({ refund, attachments, ...fields }) => {
      const reading = readRefund({ refund, currency: fields.currency }, locale);
      return {
        ...fields,
        ...readSharing(fields, locale),
        refundedMinor: 'problem' in reading ? 0 : reading.amountMinor,
      };
    }),
  );
});

export function formOfExpense(expense: Expense, locale: string): ExpenseForm {
  const { id, tripId, enteredOn, amountMinor, refundedMinor, ...fields } = expense;
  const { currency } = fields;
  return {
    ...fields,
    ...formOfSharing(expense, locale),
    amount: editableAmount(moneyOf(expense), locale),
    refund: refundedMinor ? editableAmount(money(refundedMinor, currency), locale) : '',
    attachments: [],
  };
}

type PlanDays = Pick<Item, 'dayDate' | 'endDay'>;

/** The days of a plan that lasts several, which a cost linked to it is spread over. */
export function daysOfPlan(plan: PlanDays | null): Span | null {
  return plan?.dayDate && plan.endDay ? { date: plan.dayDate, lastDay: plan.endDay } : null;
}

type Start = {
  trip: Route & { homeCurrency: string };
  today: Day;
  categories: Category[];
  history: CurrencyHistory;
  companions?: Companion[];
  /** Its `categoryId` is that of the last expense linked to it, or null if it has none. */
  plan:
    | (PlanDays &
        Pick<Item, 'id' | 'title' | 'kind' | 'expectedMinor' | 'expectedCurrency'> & {
          categoryId: string | null;
        })
    | null;
  startsInCash: Record<string, boolean>;
};

/** The first expense of a plan starts at the plan's expected cost. */
export function newExpenseForm(start: Start, locale: string): ExpenseForm {
  const { trip, today, categories, history, plan, startsInCash, companions = [] } = start;
  // A one-day plan that is still to come is being paid for today.
  const date = plan?.dayDate && plan.dayDate < today ? plan.dayDate : today;
  const days = daysOfPlan(plan) ?? { date, lastDay: null };
  const cost = plan && !plan.categoryId ? expectedCostFormOf(plan, locale) : NO_EXPECTED_COST;
  const currency = cost.expectedCurrency || startingCurrency(trip, days.date, history);
  return {
    ...days,
    ...startingSharing(companions),
    amount: cost.expected,
    refund: '',
    currency,
    paidInCash: startsInCash[currency] ?? false,
    categoryId: startingCategory({ description: '', earlier: [], plan }, categories),
    description: plan && cost.expected ? cutToFit('description', plan.title)[0] : '',
    itemId: plan?.id ?? null,
    attachments: [],
  };
}
