import { t } from '@lingui/core/macro';

import { meAmong, type Companion } from '@/libs/records/companion';

export const nameOf = (id: string | null, companions: Companion[]): string =>
  companions.find((each) => each.id === id)?.name ?? '';

/** For a list of people, in which this phone's traveller is marked. */
export function labelOf(id: string, companions: Companion[]): string {
  const name = nameOf(id, companions);
  return id === meAmong(companions)?.id ? t`${name} (you)` : name;
}

export const companionChoices = (companions: Companion[]): { value: string; label: string }[] =>
  companions.map(({ id }) => ({ value: id, label: labelOf(id, companions) }));
