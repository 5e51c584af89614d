import { t } from '@lingui/core/macro';

import { toAppError, type Refusal, type Fault } from '@/libs/app-error';

const REFUSALS: Record<Refusal, () => string> = {
  'field-rule': () => t`One of the fields is not valid.`,
  'second-budget': () => t`This trip already has a budget in that currency.`,
  'name-taken': () => t`There is already a category with that name.`,
  'last-category': () => t`The last category cannot be deleted.`,
  'needs-replacement': () => t`Choose a category for its expenses.`,
  'category-gone': () => t`That category has been deleted.`,
  'plan-gone': () => t`That plan is not part of this trip.`,
  'time-order': () => t`Plans with a time stay in time order.`,
  'unreadable-photo': () => t`That file is not a photo that can be read.`,
  'not-kept': () => t`That folder did not keep the file. Choose another one.`,
  'not-attachable': () => t`Only a photo, a PDF or a wallet pass can be attached.`,
  'camera-denied': () => t`The camera is off for this app in system settings.`,
  'companion-gone': () => t`That companion has been removed from the trip.`,
  'companion-in-use': () =>
    t`Someone who has paid, has been paid or has a share of their own cannot be removed.`,
  'data-limit': () =>
    t`This phone holds as much trip data as one backup can. Save an old trip as a file and delete it, to make room.`,
};

const FAULTS: Partial<Record<Fault, () => string>> = {
  'disk-full': () => t`This phone’s storage is full. Free some space, then try again.`,
  damaged: () => t`The trip data on this phone is damaged.`,
  missing: () => t`It has been deleted.`,
  conflict: () => t`It clashes with a change that was made since.`,
  'erase-unfinished': () => t`Your trips are deleted, but some of their files are left. Try again.`,
};

/** Why an undo cannot work, by the field that is in its way. */
const CONFLICTS: Record<string, () => string> = {
  tripId: () => t`Its trip has been deleted.`,
  itemId: () => t`Its plan has been deleted.`,
  expenseId: () => t`Its expense has been deleted.`,
  categoryId: () => t`Its category has been deleted.`,
  paidBy: REFUSALS['companion-gone'],
  fromId: REFUSALS['companion-gone'],
  toId: REFUSALS['companion-gone'],
  currency: REFUSALS['second-budget'],
  nameKey: REFUSALS['name-taken'],
};

export function explainFailure(error: unknown): string {
  const { fault, refusal, field = '' } = toAppError(error);
  const words = refusal
    ? REFUSALS[refusal]
    : (fault === 'conflict' && CONFLICTS[field]) || FAULTS[fault];
  return words?.() ?? t`Nothing was changed. Try again.`;
}
