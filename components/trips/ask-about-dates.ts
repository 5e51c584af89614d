import { plural, t } from '@lingui/core/macro';

import { ask } from '@/components/ui/feedback/dialog';
import { planShift } from '@/libs/itinerary/itinerary';
import { shorten } from '@/libs/text/shorten';
import type { Destinations } from '@/libs/trips/destinations';
import {
  moveOutcome,
  moveOutcomes,
  type DatedContents,
  type MoveOutcome,
} from '@/libs/trips/moving';

/** What moves with the trip. Destinations go with the plans. */
export type Moves = { plans: boolean; costs: boolean };

export const NOTHING_MOVES: Moves = { plans: false, costs: false };
const LONGEST_LIST = 120;

const listOf = (names: string[]): string => shorten(names.join(' · '), LONGEST_LIST);

function cutWarnings({ cut }: MoveOutcome): string[] {
  const [stayCount, destinationCount] = [cut.stays.length, cut.destinations.length];
  const [stays, destinations] = [listOf(cut.stays), listOf(cut.destinations)];
  return [
    stayCount > 0 &&
      plural(stayCount, {
        one: `# stay will run past the end of the trip: ${stays}.`,
        other: `# stays will run past the end of the trip: ${stays}.`,
      }),
    destinationCount > 0 &&
      plural(destinationCount, {
        one: `# destination will have days outside the trip: ${destinations}.`,
        other: `# destinations will have days outside the trip: ${destinations}.`,
      }),
  ].filter((warning) => warning !== false);
}

async function confirmLosses(outcome: MoveOutcome): Promise<boolean> {
  const { stranded } = outcome.plans;
  const warnings = cutWarnings(outcome);
  if (stranded > 0) {
    warnings.unshift(
      plural(stranded, {
        one: '# plan will move to Unscheduled.',
        other: '# plans will move to Unscheduled.',
      }),
    );
  }
  if (warnings.length === 0) return true;
  const answer = await ask({
    title: t`Change the dates?`,
    message: [...warnings, t`Nothing is deleted.`].join(' '),
    choices: [{ answer: 'change', label: t`Change dates` }],
  });
  return answer !== null;
}

function describe(outcome: MoveOutcome, hasPlans: boolean): string {
  const { inside, outside } = hasPlans ? outcome.plans : outcome.destinations;
  const moves = outcome.answer === 'move';
  if (!hasPlans) {
    return moves
      ? t`Move destinations: ${plural(inside, { one: '# destination', other: '# destinations' })} in the trip, ${outside} outside it.`
      : t`Keep their dates: ${plural(inside, { one: '# destination', other: '# destinations' })} in the trip, ${outside} outside it.`;
  }
  return moves
    ? t`Move plans: ${plural(inside, { one: '# plan', other: '# plans' })} in the trip, ${outside} in Unscheduled.`
    : t`Keep their dates: ${plural(inside, { one: '# plan', other: '# plans' })} in the trip, ${outside} in Unscheduled.`;
}

/** These belong to one answer, so they are worded as conditions, and never repeat its count. */
function cutsOfAnswer(outcome: MoveOutcome, hasPlans: boolean): string[] {
  const { cut } = outcome;
  const [stayCount, destinationCount] = [cut.stays.length, cut.destinations.length];
  const [stays, destinations] = [listOf(cut.stays), listOf(cut.destinations)];
  return [
    stayCount > 0 &&
      plural(stayCount, {
        one: `In that case, # stay would run past the end of the trip: ${stays}.`,
        other: `In that case, # stays would run past the end of the trip: ${stays}.`,
      }),
    destinationCount > 0 &&
      (hasPlans || destinationCount !== outcome.destinations.outside) &&
      plural(destinationCount, {
        one: `In that case, # destination would lose days: ${destinations}.`,
        other: `In that case, # destinations would lose days: ${destinations}.`,
      }),
  ].filter((warning) => warning !== false);
}

function askToMove(
  outcomes: [MoveOutcome, MoveOutcome],
  shift: number,
): Promise<MoveOutcome['answer'] | null> {
  const [{ plans, destinations }] = outcomes;
  const planCount = plans.inside + plans.outside;
  const hasPlans = planCount > 0;
  const days = Math.abs(shift);
  const labels = {
    move: hasPlans ? t`Move plans` : t`Move destinations`,
    keep: t`Keep their dates`,
  };
  return ask({
    title: hasPlans
      ? plural(planCount, { one: 'Move your # plan too?', other: 'Move your # plans too?' })
      : t`Move your destinations too?`,
    message: [
      shift > 0
        ? t`The trip now starts ${plural(days, { one: '# day', other: '# days' })} later.`
        : t`The trip now starts ${plural(days, { one: '# day', other: '# days' })} earlier.`,
      ...outcomes.map((each) =>
        [describe(each, hasPlans), ...cutsOfAnswer(each, hasPlans)].join(' '),
      ),
      hasPlans && destinations.inside + destinations.outside > 0
        ? t`Destinations go with the plans. Nothing is deleted.`
        : t`Nothing is deleted.`,
    ].join('\n\n'),
    choices: outcomes.map(({ answer }) => ({ answer, label: labels[answer] })),
  });
}

function askToMoveCosts(count: number): Promise<'move' | 'keep' | null> {
  return ask({
    title: plural(count, {
      one: 'Move # linked expense too?',
      other: 'Move # linked expenses too?',
    }),
    message: t`This is for expenses that are linked to a plan and dated within the trip. All others keep their dates.`,
    choices: [
      { answer: 'move', label: t`Move expenses` },
      { answer: 'keep', label: t`Keep their dates` },
    ],
  });
}

/** Warns before new dates take effect. Null means that the traveller wants to go on editing. */
export async function askAboutDates(
  contents: DatedContents,
  from: Destinations,
  to: Destinations,
): Promise<Moves | null> {
  const outcomes = moveOutcomes(contents, from, to);
  if (!outcomes) {
    return (await confirmLosses(moveOutcome('keep', contents, from, to))) ? NOTHING_MOVES : null;
  }
  const plans = await askToMove(outcomes, planShift(from, to, true));
  if (plans !== 'move') return plans && NOTHING_MOVES;
  const costs = contents.linkedCosts > 0 ? await askToMoveCosts(contents.linkedCosts) : 'keep';
  return costs && { plans: true, costs: costs === 'move' };
}
