import { ask } from '@/components/ui/feedback/dialog';
import type { TripDates } from '@/libs/days/days';
import { planShift, strandedBy } from '@/libs/itinerary/itinerary';
import type { Item } from '@/libs/records';
import { countOf } from '@/libs/text/text';

const stranding = (count: number): string => `${countOf(count, 'plan')} will move to Unscheduled`;
const KEPT = 'Nothing is deleted.';

/** Warns before new dates take effect. Null means that the traveller wants to go on editing. */
export async function askAboutPlans(
  items: Item[],
  from: TripDates,
  to: TripDates,
): Promise<'move' | 'keep' | null> {
  const shift = planShift(from, to, true);
  const ifKept = strandedBy(items, from, to, 0);
  if (shift === 0 || items.length === 0) {
    if (ifKept === 0) return 'keep';
    return ask({
      title: 'Change the dates?',
      message: `${stranding(ifKept)}. ${KEPT}`,
      choices: [{ answer: 'keep', label: 'Change dates' }],
    });
  }

  const ifMoved = strandedBy(items, from, to, shift);
  const message = [
    `The trip now starts ${countOf(Math.abs(shift), 'day')} ${shift > 0 ? 'later' : 'earlier'}.`,
    ifMoved > 0 && `If the plans move with it, ${stranding(ifMoved)}.`,
    ifKept > 0 && `If they keep their dates, ${stranding(ifKept)}.`,
    KEPT,
  ];
  return ask({
    title: `Move your ${countOf(items.length, 'plan')} too?`,
    message: message.filter(Boolean).join(' '),
    choices: [
      { answer: 'move', label: 'Move plans' },
      { answer: 'keep', label: 'Keep their dates' },
    ],
  });
}
