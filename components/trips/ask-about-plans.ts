import { ask } from '@/components/ui/feedback/dialog';
import { planOutcome, planShift, type DayCount } from '@/libs/itinerary/itinerary';
import { countOf } from '@/libs/text/text';
import type { Destinations } from '@/libs/trips/destinations';
import { moveOutcomes, type MoveOutcome } from '@/libs/trips/moving';

type Answer = MoveOutcome['answer'];

const KEPT = 'Nothing is deleted.';

function describe({ plans, stays }: MoveOutcome): string {
  return plans.inside + plans.outside > 0
    ? `${countOf(plans.inside, 'plan')} in the trip, ${plans.outside} in Unscheduled.`
    : `${countOf(stays.inside, 'destination')} in the trip, ${stays.outside} outside it.`;
}

/** Warns before new dates take effect. Null means that the traveller wants to go on editing. */
export async function askAboutPlans(
  days: DayCount[],
  from: Destinations,
  to: Destinations,
): Promise<Answer | null> {
  const outcomes = moveOutcomes(days, from, to);
  if (!outcomes) {
    const { stranded } = planOutcome(days, from, to, 0);
    if (stranded === 0) return 'keep';
    return ask({
      title: 'Change the dates?',
      message: `${countOf(stranded, 'plan')} will move to Unscheduled. ${KEPT}`,
      choices: [{ answer: 'keep', label: 'Change dates' }],
    });
  }

  const shift = planShift(from, to, true);
  const [{ plans, stays }] = outcomes;
  const planCount = plans.inside + plans.outside;
  const labels = {
    move: planCount > 0 ? 'Move plans' : 'Move destinations',
    keep: 'Keep their dates',
  };
  const withPlans = planCount > 0 && stays.inside + stays.outside > 0;
  return ask({
    title: `Move your ${planCount > 0 ? countOf(planCount, 'plan') : 'destinations'} too?`,
    message: [
      `The trip now starts ${countOf(Math.abs(shift), 'day')} ${shift > 0 ? 'later' : 'earlier'}.`,
      outcomes.map((each) => `${labels[each.answer]}: ${describe(each)}`).join('\n'),
      withPlans ? `Destinations go with the plans. ${KEPT}` : KEPT,
    ].join('\n\n'),
    choices: outcomes.map(({ answer }) => ({ answer, label: labels[answer] })),
  });
}
