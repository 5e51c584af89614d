import { toAppError, type Refusal, type Fault } from '@/libs/app-error';

const REFUSALS: Record<Refusal, string> = {
  'field-rule': 'One of the fields is not valid.',
  'second-budget': 'This trip already has a budget in that currency.',
  'name-taken': 'There is already a category with that name.',
  'last-category': 'The last category cannot be deleted.',
  'needs-replacement': 'Choose a category for its expenses.',
  'category-gone': 'That category has been deleted.',
  'plan-gone': 'That plan is not part of this trip.',
  'time-order': 'Plans with a time stay in time order.',
  'unreadable-photo': 'That file is not a photo that can be read.',
  'not-kept': 'That folder did not keep the file. Choose another one.',
  'data-limit':
    'This phone holds as much trip data as one backup can. Save an old trip as a file and delete it, to make room.',
};

const FAULTS: Partial<Record<Fault, string>> = {
  'disk-full': 'This phone’s storage is full. Free some space, then try again.',
  damaged: 'The trip data on this phone is damaged.',
  missing: 'It has been deleted.',
  conflict: 'It clashes with a change that was made since.',
  'erase-unfinished': 'Your trips are deleted, but some of their files are left. Try again.',
};

export function explainFailure(error: unknown): string {
  const { fault, refusal } = toAppError(error);
  const words = refusal ? REFUSALS[refusal] : FAULTS[fault];
  return words ?? 'Nothing was changed. Try again.';
}
