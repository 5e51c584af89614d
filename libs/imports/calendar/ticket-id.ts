// What a plan remembers of its calendar event, in `calendarUid`. The checksums of what the file said
// tell a reissued ticket from a plan that the traveller has edited.
import { str as crc32 } from 'crc-32';

export type TicketId = {
  /** The event's UID, with the day of the repeat if it is one of a series. */
  key: string;
  /** The event's SEQUENCE, which a reissue raises. */
  sequence: number;
  checksums: { when: string; title: string; location: string; note: string };
};

const MAX_UID_LENGTH = 200;
const ENCODED = /^([^]*)\|(\d+)\.(\w+)\.(\w+)\.(\w+)\.(\w+)$/;

export const checksum = (text: string | null): string => (crc32(text ?? '') >>> 0).toString(36);

export const exportedUid = (itemId: string): string => `${itemId}@trip-planner`;

export function ticketKey(uid: string, repeatDay: string | null): string {
  const short = uid.length > MAX_UID_LENGTH ? `${checksum(uid)}-${uid.length}` : uid;
  return repeatDay ? `${short}#${repeatDay}` : short;
}

export function encodeTicketId({ key, sequence, checksums }: TicketId): string {
  const { when, title, location, note } = checksums;
  return `${key}|${[sequence, when, title, location, note].join('.')}`;
}

export function decodeTicketId(encoded: string | null | undefined): TicketId | null {
  const [, key, sequence, when = '', title = '', location = '', note = ''] =
    ENCODED.exec(encoded ?? '') ?? [];
  return key
    ? { key, sequence: Number(sequence), checksums: { when, title, location, note } }
    : null;
}
