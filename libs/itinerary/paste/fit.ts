import { cutToFit } from '@/libs/imports/fit-text';
import type { OfferedPlan } from '@/libs/imports/offers';

const FIRST_SENTENCE = /^.{8,}?(?:[.!?:](?= )|(?= [-–—] ))/;

/** What does not fit the title goes in the note, and what does not fit there in a further plan. */
export function fitted<Plan extends OfferedPlan>(plan: Plan): Plan[] {
  const [line = '', ...lines] = plan.title.split('\n');
  const [words, tooMany] = cutToFit('itemTitle', line);
  const title = (tooMany && FIRST_SENTENCE.exec(words)?.[0]) || words;
  const [location, farther] = cutToFit('location', plan.location ?? '');
  const overflow = line.trim().slice(title.length).trim();
  const plans: Plan[] = [];
  let rest = [overflow, ...lines, farther, plan.note].filter(Boolean).join('\n');
  do {
    const [note, after] = cutToFit('itemNote', rest);
    plans.push({ ...plan, title, location: location || null, note: note || null });
    rest = after;
  } while (rest !== '');
  return plans;
}
