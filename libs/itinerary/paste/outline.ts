// Tells plans from the headings above them and the details below them.
import type { Day } from '@/libs/days/days';

import { takeTimes, type WrittenTimes } from './written-times';

export type Line = {
  day: Day;
  lastDay?: Day;
  /** The line starts with its own day or date. */
  isDated?: boolean;
  times?: WrittenTimes;
  title: string;
  /** It has no words, so its title is the time as it was written. */
  onlyTime?: boolean;
  location?: string;
  notes: string[];
  /** The line without its bullet, and its indent. A table's row has neither. */
  written?: { text: string; indent: number };
  /** It only leads in to the lines below it. */
  isHeading?: boolean;
};

const ADDRESS = /^(https?:\/\/|www\.)\S+$/i;
const PART_OF_DAY = /^(?:morning|afternoon|evening)$/i;
const DETAIL_LABEL =
  /^(?:address|adresse|dirección|phone|tel|notes?|tips?|cost|price|seats?|gate|platform|terminal|pin|住所)\.? ?[:：]/i;
const CODE_LABEL =
  /^(?:booking|conf(?:irmation|irmación)?|r[eé]serv(?:ation|a)|ref(?:erence)?|pnr|code|order|e-?ticket|ticket|buchung\p{L}*|localizador|予約番号)(?:\.? (?:ref(?:erence)?|code|number|no|id))?[.:：# ]+([\w-]{5,})$/iu;
// Six characters with a digit between letters, which a flight's number never has.
const BARE_CODE = /^(?=[A-Z\d]+\d[A-Z])(?=.*[A-Z].*[A-Z])[A-Z\d]{6}$/;
// Three or more letters and then digits, unless that is a train's number.
const LETTERS_THEN_DIGITS = /^(?=.{6}$)(?!ICE|TGV|AVE|TER|RJX)[A-Z]{3,5}\d+$/;
const NUMBERED_DETAIL = /^(?:seats?|gate|platform) [A-Z]?\d+[A-Z]?(?:[,& ]+\d+[A-Z]?)*$/i;
const DETAILS = [DETAIL_LABEL, BARE_CODE, LETTERS_THEN_DIGITS, NUMBERED_DETAIL];
const NESTED_INDENT = 2;

function isDetail(text: string): boolean {
  const code = CODE_LABEL.exec(text)?.[1];
  return code ? /\d|^[A-Z]+$/.test(code) : DETAILS.some((pattern) => pattern.test(text));
}

/** Whether an untimed line ends in a colon, or names the day or the part of it that `next` is in. */
function leadsIn(line: Line, next: Line | undefined): boolean {
  if (!line.written || line.times || line.lastDay) return false;
  if (/[:：]$/.test(line.title)) return true;
  const hasPlansBelow = next?.day === line.day && !next.isDated && !belongsAbove(next);
  return hasPlansBelow && (line.isDated === true || PART_OF_DAY.test(line.title));
}

/** Whether a line is a detail of some plan, however it is indented. */
function belongsAbove({ title, written, location, isDated }: Line): boolean {
  return !isDated && !location && (ADDRESS.test(title) || isDetail(written?.text ?? ''));
}

function isNestedIn({ written, isDated }: Line, parent: Line): boolean {
  if (!written || !parent.written || isDated || takeTimes(written.text)) return false;
  return written.indent >= parent.written.indent + NESTED_INDENT;
}

/** Marks the headings, and puts each detail in the note of the plan above it. */
export function outlined(lines: Line[]): Line[] {
  const result: Line[] = [];
  for (const [index, line] of lines.entries()) {
    const last = result.at(-1);
    const plan = last?.day === line.day && !last.isHeading && !line.lastDay ? last : undefined;
    if (plan?.onlyTime && !line.times && !belongsAbove(line)) {
      // A calendar writes a time on the line above its title.
      Object.assign(plan, { title: line.title, location: line.location, onlyTime: false });
      plan.written = line.written;
      plan.notes.push(...line.notes);
    } else if (plan && (belongsAbove(line) || isNestedIn(line, plan))) {
      plan.notes.push(line.written?.text ?? line.title, ...line.notes);
    } else {
      // A heading is usually left out, so its link or sender goes with the plan below it.
      const inherited = last?.isHeading ? last.notes.splice(0) : [];
      const isHeading = leadsIn(line, lines[index + 1]);
      result.push({ ...line, isHeading, notes: [...inherited, ...line.notes] });
    }
  }
  return result;
}
