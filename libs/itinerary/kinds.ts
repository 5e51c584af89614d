import type { Day } from '@/libs/days/days';
import { memoByKey } from '@/libs/memo';
import type { PlanKind } from '@/libs/records/item';
import { withoutAccents } from '@/libs/text/text';

import {
  CLEAR_WORDS,
  JAPANESE_WORDS,
  NUMBERED_SERVICES,
  OVERNIGHT_WORDS,
  WEAK_WORDS,
} from './kind-words';

/** What a plan's kind follows from. */
export type Kinded = { title: string; kind?: PlanKind | null; endDay?: Day | null };

const LISTS = { clear: CLEAR_WORDS, weak: WEAK_WORDS, overnight: OVERNIGHT_WORDS };
type List = keyof typeof LISTS;
const PHRASE_LENGTHS = [3, 2, 1];

const kindsByWord = memoByKey(
  (list) =>
    new Map(
      Object.entries(LISTS[list as List]).flatMap(([kind, words]) =>
        words.split(/\s+/).map((word) => [word, kind as PlanKind] as const),
      ),
    ),
);

function kindsNamed(words: string[], list: List): PlanKind[] {
  const kinds = kindsByWord(list);
  return words.flatMap(
    (_, at) =>
      PHRASE_LENGTHS.map((length) => kinds.get(words.slice(at, at + length).join('-'))).find(
        Boolean,
      ) ?? [],
  );
}

const wordsOf = (text: string): string[] => withoutAccents(text).match(/[a-z&]+/g) ?? [];

/** A train's "Coach 5" is no bus, and its "Coche 5" no car. */
export const withoutCarriage = (text: string): string =>
  text.replace(/\b(?:coach|car|voiture|coche|carro):? [A-Z\d]\d?\b/gi, '');

/** The kinds that a text clearly names, with the likeliest first. */
export function kindsIn(text: string): PlanKind[] {
  const matching = [...JAPANESE_WORDS, ...NUMBERED_SERVICES].filter(([, each]) => each.test(text));
  const named = matching.some(([kind]) => kind === 'train') ? withoutCarriage(text) : text;
  return [...kindsNamed(wordsOf(named), 'clear'), ...matching.map(([kind]) => kind)];
}

/** The kind that the traveller chose, or else the one that the title suggests. */
export function kindOf({ kind, title, endDay }: Kinded): PlanKind {
  return (
    kind ??
    kindsIn(title)[0] ??
    kindsNamed(wordsOf(title), 'weak')[0] ??
    (endDay ? kindsNamed(wordsOf(title), 'overnight')[0] : undefined) ??
    'other'
  );
}

const JOURNEYS: PlanKind[] = ['flight', 'train', 'bus', 'ferry'];

export const isJourney = (kind: PlanKind): boolean => JOURNEYS.includes(kind);

/** Something that a traveller has for some days, and not something that they do. */
export const isHeld = (kind: PlanKind): boolean => ['stay', 'car', 'pass'].includes(kind);
