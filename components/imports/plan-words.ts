import { plural, t } from '@lingui/core/macro';

import { whenLabel } from '@/components/itinerary/plan-words';
import { dateLabel, weekdayLabel } from '@/libs/days/day-labels';
import { timeLabel } from '@/libs/days/times';
import type { CalendarWords } from '@/libs/imports/calendar/event-plan';
import type { ChangedPart, Reissue } from '@/libs/imports/match-plans';
import type { OfferedPlan } from '@/libs/imports/offers';

export const eventWords = (locale: string, uses24Hours: boolean): CalendarWords => ({
  untitled: t`Untitled event`,
  endsAt(endDay, endTime) {
    const date = dateLabel(endDay, locale);
    const time = timeLabel(endTime, uses24Hours);
    return t`Ends at ${time} on ${date}`;
  },
});

export function dayAndTime(plan: OfferedPlan, locale: string, uses24Hours: boolean): string {
  const day = plan.dayDate ? weekdayLabel(plan.dayDate, locale) : t`Unscheduled`;
  return [day, whenLabel(plan, null, uses24Hours)].filter(Boolean).join(', ');
}

const MAX_EXCERPT = 120;

/** The lines of a note that another note lacks. */
function linesOnlyIn(note: string | null, other: string | null): string {
  const shared = new Set(other?.split('\n'));
  const lines = [
    ...(note
      ?.split('\n')
      .filter((line) => !shared.has(line))
      .join(' / ') ?? ''),
  ];
  return lines.length > MAX_EXCERPT ? `${lines.slice(0, MAX_EXCERPT).join('')}…` : lines.join('');
}

function changeLabel(part: ChangedPart, before: string, after: string): string {
  switch (part) {
    case 'when':
      return t`Time: ${before} → ${after}`;
    case 'title':
      return t`Title: ${before} → ${after}`;
    case 'location':
      return t`Place: ${before} → ${after}`;
    case 'note':
      return t`Note: ${before} → ${after}`;
  }
}

/** One line for each part of a plan that a reissued ticket changes. */
export function changeLines(
  { stored, update, changed }: Reissue,
  locale: string,
  uses24Hours: boolean,
): string[] {
  function shown(part: ChangedPart, plan: OfferedPlan, other: OfferedPlan): string {
    if (part === 'when') return dayAndTime(plan, locale, uses24Hours);
    return (part === 'note' ? linesOnlyIn(plan.note, other.note) : plan[part]) || '–';
  }
  return changed.map((part) =>
    changeLabel(part, shown(part, stored, update), shown(part, update, stored)),
  );
}

export function savedMessage(added: number, updated: number): string {
  if (updated === 0) return plural(added, { one: '# plan added', other: '# plans added' });
  if (added === 0) return plural(updated, { one: '# plan updated', other: '# plans updated' });
  return t`${plural(added, { one: '# plan added', other: '# plans added' })} and ${plural(updated, { one: '# updated', other: '# updated' })}`;
}

/** Undefined leaves the preview's usual "Add". */
export function actionLabel(added: number, updated: number): string | undefined {
  const count = added + updated;
  if (updated === 0) return undefined;
  return added === 0 ? t`Update ${count}` : t`Save ${count}`;
}
