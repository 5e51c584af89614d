import { isTripDay } from '@/libs/days/days';
import type { ItineraryWords } from '@/libs/exports/itinerary-text';
import { entriesOn } from '@/libs/itinerary/day-order';
import { daysToWrite, isScheduledIn } from '@/libs/trips/written-out';
import type { Destination, Item } from '@/libs/records';
import type { Steps } from '@/libs/steps';
import { routeLabel, type Route } from '@/libs/trips/route';

import { markup, type Markup } from './markup';
import { page, type Heading } from './page';

export type ItineraryDocumentWords = Pick<ItineraryWords, 'heading' | 'when'> & {
  top: Heading;
  freeDay: string;
  /** The facts to show under a plan's title, such as its kind and its booking code. */
  facts(plan: Item): string[];
};

/** A row with a longer note may run over onto the next page. */
const LONG_NOTE = 400;

function planRow(plan: Item, words: ItineraryDocumentWords): Markup {
  const { title, location, note, done } = plan;
  const facts = [...words.facts(plan), location].filter(Boolean).join(' · ');
  return markup`<tr class="${(note?.length ?? 0) > LONG_NOTE && 'long'}">
<td class="when">${words.when(plan, null)}</td>
<td><p><b>${title}</b></p>${facts && markup`<p class="quiet">${facts}</p>`}
${note && markup`<p class="note">${note}</p>`}</td>
<td class="tick">${done && '✓'}</td></tr>`;
}

const quietRow = (when: string, text: string): Markup =>
  markup`<tr class="quiet"><td class="when">${when}</td><td colspan="2">${text}</td></tr>`;

const section = (heading: string, place: string, rows: Markup[]): Markup =>
  markup`<h2>${heading} <span class="quiet">${place}</span></h2><table>${rows}</table>`;

/** Every day of the trip, then the later days on which a plan ends, then the unscheduled plans. */
export function* itineraryDocument(
  trip: Route<Destination>,
  plans: Item[],
  words: ItineraryDocumentWords,
): Steps<string> {
  const scheduled = plans.filter((plan) => isScheduledIn(trip, plan));
  const days = daysToWrite(trip, plans);

  const sections: Markup[] = [];
  for (const [index, day] of days.entries()) {
    yield index / days.length;
    const rows = entriesOn(day, isTripDay(trip, day) ? plans : scheduled).map(({ part, item }) =>
      part === 'start' ? planRow(item, words) : quietRow(words.when(item, day), item.title),
    );
    const shown = rows.length > 0 ? rows : [quietRow('', words.freeDay)];
    sections.push(section(words.heading(day), routeLabel(trip, day), shown));
  }
  const unscheduled = plans.filter((plan) => !isScheduledIn(trip, plan));
  if (unscheduled.length > 0) {
    const rows = unscheduled.map((plan) => planRow(plan, words));
    sections.push(section(words.heading(null), '', rows));
  }
  return page(words.top, sections);
}
