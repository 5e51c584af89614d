// Finds the places in a typed list and in a trip's title.
import { LINE_BREAK, LIST_COMMA } from '@/libs/trips/destinations';

import { findPlace, isCountry } from './gazetteer';
import { placeKey, rowKey } from './place-key';
import { countriesAt, countriesHaving } from './places';

const isKnown = (name: string): boolean => countriesAt(name).length > 0;

/** Whether `wider` says where `name` is, as Georgia does for Athens and not for Armenia. */
function liesIn(name: string, wider: string): boolean {
  const [inner, outer] = [findPlace(name), findPlace(wider)];
  if (!outer || outer.kind === 'town') return false;
  // Regions side by side are a route, and so are countries: "Bavaria, Saxony", "Mexico, USA".
  if (inner?.kind === 'region' && outer.kind === 'region' && rowKey(wider).length > 3) return false;
  if (inner?.kind === 'country') {
    return countriesHaving(name, outer.countries).some((each) => inner.countries.includes(each));
  }
  return !isKnown(name) || countriesHaving(name, outer.countries).length > 0;
}

/** Joins each name to the region or country after it. */
function withTheirRegions(names: string[]): string[] {
  return names.reduce<string[]>((places, name, index) => {
    const before = names[index - 1];
    const joins = before !== undefined && liesIn(before, name);
    return joins ? [...places.slice(0, -1), `${places.at(-1)}, ${name}`] : [...places, name];
  }, []);
}

/** "Thailand, Laos, Vietnam" is three places. "Paris, France" and "Hotel Sol, Lisbon" are one. */
function splitPlaces(line: string): string[] {
  const names = line.split(LIST_COMMA).map((name) => name.trim());
  const places = withTheirRegions(names.filter(Boolean));
  return places.filter(isKnown).length > 1 ? places : [line];
}

export function onePlacePerLine(text: string): string {
  return text.split(LINE_BREAK).flatMap(splitPlaces).join('\n');
}

const wordSet = (words: string): Set<string> => new Set(words.split(' '));

/** Towns, somewhere, that a title never means. */
const NEVER_PLACES = wordSet(
  'spring summer winter march may mai mars mayo marco holiday surprise independence liberty union enterprise best plan tour city central west east north south southern northern western eastern centre delta plateau coast island islands lakes valley family home work opportunity paradise golden sale deal date young man van des del los las san sur est sud nord norte para free gap retreat bay green america',
);
/** Places that are also ordinary words or first names. They count alone, or after "in" or "to". */
const ALSO_WORDS = wordSet(
  'nice split bath reading mobile tours cork derby hull essen halle buffalo phoenix victoria charlotte sofia jordan chad georgia virginia carolina regina salvador natal santos leon nancy ella petra david mercedes kent austin lincoln jackson irving gilbert chandler madison aurora safari male colon',
);
const LEADS_TO_PLACE = wordSet('in to nach a au en em para');
const LEADS_TO_PERSON = wordSet('with mit avec con com');

// Japanese has no spaces, so a run of katakana is a word, and so is each kanji. So is French d’.
const WORD =
  /[\u30a0-\u30ff]+|[\u4e00-\u9fff]|[dl]['’]|(?:(?![\u3040-\u30ff\u4e00-\u9fff])[\p{L}\p{M}'’.])+/gu;
const LONGEST_NAME_IN_WORDS = 5;
const ONLY_PUNCTUATION_OR_DIGITS = /^[^\p{L}]*$/u;
const PART_BREAK = /[,、;&+/→>:|]| [-–] | and | und | et | y | e /;

function isMeant(name: string, title: string, wordBefore: string): boolean {
  const place = findPlace(name);
  const key = placeKey(name);
  if (!place || NEVER_PLACES.has(key) || LEADS_TO_PERSON.has(wordBefore)) return false;
  // Two letters are a country's code only by chance, and two words can spell a name: "to go".
  if (/^[a-z]{1,2}$/.test(key)) return name === 'UK' || name === 'US';
  if (/^(to|in|a|an|on|my|our) /.test(key)) return false;
  if (place.notable && !ALSO_WORDS.has(key)) return true;
  const standsAlone = title
    .split(PART_BREAK)
    .some((part) => part.includes(name) && ONLY_PUNCTUATION_OR_DIGITS.test(part.replace(name, '')));
  return standsAlone || (LEADS_TO_PLACE.has(wordBefore) && /^\p{Lu}/u.test(name));
}

/** The places that a title names, as it spells them: "Rome" for "Easter in Rome 2027". */
export function placesInTitle(title: string): string[] {
  const words = [...title.matchAll(WORD)].map(({ 0: text, index }) => ({ text, index }));
  const names: string[] = [];
  let usedUpTo = 0;
  words.forEach(({ index: start }, at) => {
    if (start < usedUpTo) return;
    const wordBefore = placeKey(words[at - 1]?.text ?? '');
    const name = words
      .slice(at, at + LONGEST_NAME_IN_WORDS)
      .map(({ text, index }) => title.slice(start, index + text.length).replace(/\.+$/, ''))
      .reverse()
      .find((each) => isMeant(each, title, wordBefore));
    if (name === undefined) return;
    usedUpTo = start + name.length;
    if (!names.some((each) => rowKey(each) === rowKey(name))) names.push(name);
  });
  const places = withTheirRegions(names);
  // In "Japan: Tokyo and Kyoto" the country adds nothing to its cities.
  return places.filter(
    (place) =>
      !isCountry(place) || !places.some((other) => other !== place && liesIn(other, place)),
  );
}
