import { MAX_LENGTH, tidy, type TextField } from '@/libs/text/text';

import type { OfferedPlan } from './offers';

type PlanText = Pick<OfferedPlan, 'title' | 'location' | 'note' | 'shortened'>;

/** What fits the field, ending at a word where there is one, and what is left over. */
export function cutToFit(field: TextField, text: string): [fitting: string, rest: string] {
  const whole = tidy(text);
  const most = MAX_LENGTH[field];
  if (whole.length <= most) return [whole, ''];
  const head = [...whole.slice(0, 2 * most)].slice(0, most).join('');
  if (head === whole) return [whole, ''];
  const gap = whole.slice(0, head.length + 1).search(/\s\S*$/);
  const end = gap > 0 ? gap : head.length;
  return [whole.slice(0, end).trim(), whole.slice(end).trim()];
}

/** What does not fit the title or the place goes in the note. */
export function fitPlanText(text: PlanText): PlanText {
  const [title, restOfTitle] = cutToFit('itemTitle', text.title);
  const [location, restOfLocation] = cutToFit('location', text.location ?? '');
  const parts = [restOfTitle, restOfLocation, tidy(text.note ?? '')];
  const [note, lost] = cutToFit('itemNote', parts.filter(Boolean).join('\n'));
  return { title, location: location || null, note: note || null, shortened: lost !== '' };
}
