// Parses a calendar one event at a time, so that a damaged event costs only itself.
import ICAL from 'ical.js';

import { isDay } from '@/libs/days/days';
import { MAX_ROWS } from '@/libs/imports/file-text';

import { calendarError, type EventProblem } from './calendar-problems';
import { cleanLines } from './clean-lines';
import { MAX_NESTING } from './limits';

/** A property in jCal, the plain form that ical.js parses to. */
export type Property = [name: string, params: { tzid?: string }, type: string, ...unknown[]];
export type Component = [name: string, properties: Property[], children: Component[]];

/** A date or a time as the file writes it. `clock` is its reading, taken as if it were in UTC. */
export type Stamp = { clock: number; allDay: boolean; utc: boolean; zone: string | null };

const EDGE = /^(BEGIN|END):([\w-]{0,40})/gim;
const TOP_LEVEL = /^V(EVENT|TODO|TIMEZONE)$/i;
const STAMP = /^(\d{4})(\d\d)(\d\d)T?(?:([01]\d|2[0-4])([0-5]\d)([0-5]\d)?)?(Z)?$/;
const UTC_NAME = /^((Etc\/)?(UTC|GMT|Z)|.{0,40}Coordinated Universal Time)$/i;

/** Finds the text of each event and task, and of each zone that the file defines. */
export function splitCalendar(text: string): { entries: string[]; zones: string[] } {
  const entries: string[] = [];
  const zones: string[] = [];
  let open: { start: number; list: string[] } | null = null;
  let depth = 0;
  for (const { 1: edge = '', 2: name = '', index } of text.matchAll(EDGE)) {
    const begins = edge.toUpperCase() === 'BEGIN';
    depth = Math.max(0, depth + (begins ? 1 : -1));
    if (depth > MAX_NESTING) throw calendarError({ code: 'too-deep' });
    if (!TOP_LEVEL.test(name)) continue;
    // An event that lacks its END stops where the next one begins.
    depth = begins ? 2 : 1;
    open?.list.push(text.slice(open.start, index));
    open = begins ? { start: index, list: /zone/i.test(name) ? zones : entries } : null;
    if (Math.max(entries.length, zones.length) > MAX_ROWS)
      throw calendarError({ code: 'too-many-events' });
  }
  if (!/^END:VCALENDAR/im.test(text)) throw calendarError({ code: 'cut-short' });
  open?.list.push(text.slice(open.start));
  return { entries, zones };
}

export function parseComponent(text: string): Component | EventProblem {
  const lines = cleanLines(text);
  if (typeof lines === 'string') return lines;
  try {
    const parsed = ICAL.parse(`${lines.join('\n')}\nEND:`) as Component;
    return typeof parsed[0] === 'string' ? parsed : 'damaged';
  } catch {
    return 'damaged';
  }
}

export const propertiesOf = ([, properties]: Component, name: string): Property[] =>
  properties.filter((property) => property[0] === name);

export function textOf(component: Component, name: string): string {
  const value = propertiesOf(component, name)[0]?.[3];
  return typeof value === 'string' ? value.trim() : '';
}

export function readStamp(value: unknown, zone: string | null): Stamp | null {
  // A period is a pair, which begins with its start.
  const text = String(Array.isArray(value) ? value[0] : value).replace(/[-:\s]/g, '');
  const [, year, month, date, hour, minute, second, z] = STAMP.exec(text.toUpperCase()) ?? [];
  const day = `${year}-${month}-${date}`;
  if (!isDay(day)) return null;
  const seconds = Number(hour ?? 0) * 3600 + Number(minute ?? 0) * 60 + Number(second ?? 0);
  const allDay = hour === undefined;
  const utc = !allDay && (z !== undefined || UTC_NAME.test(zone ?? ''));
  return { clock: Date.parse(day) + seconds * 1000, allDay, utc, zone };
}

/** Every value of a property that can be read as a date. */
export function stampsOf(component: Component, name: string): Stamp[] {
  // Outlook writes an all-day event as from midnight to midnight, and marks it in another property.
  const isAllDay = /^true$/i.test(textOf(component, 'x-microsoft-cdo-alldayevent'));
  return propertiesOf(component, name)
    .flatMap(([, { tzid }, , ...values]) =>
      values.flatMap((value) => readStamp(value, tzid ?? null) ?? []),
    )
    .map((stamp) => (isAllDay && !stamp.utc ? { ...stamp, allDay: true } : stamp));
}
