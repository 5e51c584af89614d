// Finds the offered plans that a trip already has, and what a reissued ticket would change in them.
import type { ItemFields } from '@/libs/records';

import { checksum, decodeTicketId, exportedUid, type TicketId } from './calendar/ticket-id';
import { cutToFit } from './fit-text';
import { planKey, type OfferedPlan, type PlanUpdate } from './offers';

export type StoredPlan = ItemFields & { id: string; calendarUid: string | null };
export type ChangedPart = keyof TicketId['checksums'];

export type Reissue = {
  kind: 'reissued';
  stored: StoredPlan;
  update: PlanUpdate;
  changed: ChangedPart[];
  /** Some sites give one UID to several tickets, so anything less than `certain` is asked. */
  confidence: 'certain' | 'likely' | 'unlikely';
};

export type PlanMatch = { kind: 'new' } | { kind: 'known'; stored: StoredPlan } | Reissue;

type Ticketed<Plan> = { plan: Plan; ticket: TicketId | null };
type KeyOf = (entry: Ticketed<OfferedPlan>) => string | null;

const PARTS: ChangedPart[] = ['when', 'title', 'location', 'note'];

const whenOf = ({ dayDate, startTime, endDay, endTime }: OfferedPlan) => ({
  dayDate,
  startTime,
  endDay,
  endTime,
});

const partOf = (plan: OfferedPlan, part: ChangedPart): string | null =>
  part === 'when' ? Object.values(whenOf(plan)).join() : plan[part];

/** Replaces the ticket's old text, and keeps whatever the traveller wrote. */
function mergedNote(stored: string | null, issued: string | null, oldChecksum: string): string {
  const lines = stored?.split('\n') ?? [];
  const last = lines.findIndex(
    (_, at) => checksum(lines.slice(0, at + 1).join('\n')) === oldChecksum,
  );
  // The ticket's text gives way where both do not fit, since the file still has it.
  const own = lines.slice(last + 1).join('\n');
  const [fitting] = cutToFit('itemNote', `${own}\n${issued ?? ''}`);
  return [fitting.slice(own.trim().length).trim(), own].filter(Boolean).join('\n');
}

function compare(offered: Ticketed<OfferedPlan>, before: Ticketed<StoredPlan>): PlanMatch {
  const { plan, ticket } = offered;
  const { plan: stored, ticket: old } = before;
  const known = { kind: 'known', stored } as const;
  if (!ticket) return known;
  const isOwnExport = ticket.key === exportedUid(stored.id);
  if (!isOwnExport && old?.key !== ticket.key) return known;
  // An exported file is older than its plan, unless a calendar app has edited it since.
  if (isOwnExport ? ticket.sequence === 0 : ticket.sequence < (old?.sequence ?? 0)) return known;

  const changed = PARTS.filter(
    (part) =>
      (isOwnExport || ticket.checksums[part] !== old?.checksums[part]) &&
      partOf(plan, part) !== partOf(stored, part) &&
      !(part === 'note' && isOwnExport && stored.note?.includes(plan.note ?? '')),
  );
  if (changed.length === 0) return known;

  const update: PlanUpdate = {
    ...stored,
    calendarUid: isOwnExport ? stored.calendarUid : plan.calendarUid,
  };
  if (changed.includes('when')) Object.assign(update, whenOf(plan));
  if (changed.includes('title')) update.title = plan.title;
  if (changed.includes('location')) update.location = plan.location;
  if (changed.includes('note')) {
    const extendsNote = plan.note?.includes(stored.note ?? '');
    update.note = extendsNote
      ? plan.note
      : mergedNote(stored.note, plan.note, old?.checksums.note ?? '') || null;
  }

  const isSame = (part: ChangedPart): boolean => ticket.checksums[part] === old?.checksums[part];
  const onSameDay = plan.dayDate === stored.dayDate;
  const isNewer = ticket.sequence > (old?.sequence ?? 0);
  const isCertain = isOwnExport || isSame('when') || (isSame('title') && (onSameDay || isNewer));
  const isLikely =
    isNewer || isSame('title') || (onSameDay && plan.location !== null && isSame('location'));
  return {
    kind: 'reissued',
    stored,
    update,
    changed,
    confidence: isCertain ? 'certain' : isLikely ? 'likely' : 'unlikely',
  };
}

const byTicket =
  (...parts: ChangedPart[]): KeyOf =>
  ({ ticket }) =>
    ticket && [ticket.key, ...parts.map((part) => ticket.checksums[part])].join(' ');

/** One match for each offered plan. A stored plan answers for one offer only. */
export function matchPlans(plans: OfferedPlan[], storedPlans: StoredPlan[]): PlanMatch[] {
  const withTicket = <Plan extends OfferedPlan>(plan: Plan): Ticketed<Plan> => ({
    plan,
    ticket: decodeTicketId(plan.calendarUid),
  });
  const matches = plans.map((): PlanMatch => ({ kind: 'new' }));
  const offers = new Map(plans.map(withTicket).entries());
  const unmatched = new Set(storedPlans.map(withTicket));

  function pair(
    offerKey: KeyOf,
    storedKey: (entry: Ticketed<StoredPlan>) => string | null = offerKey,
  ): void {
    const candidates = new Map<string, Ticketed<StoredPlan>[]>();
    for (const entry of [...unmatched].reverse()) {
      const key = storedKey(entry);
      if (key === null) continue;
      if (!candidates.get(key)?.push(entry)) candidates.set(key, [entry]);
    }
    if (candidates.size === 0) return;
    for (const [index, offer] of offers) {
      const stored = candidates.get(offerKey(offer) ?? '')?.pop();
      if (!stored) continue;
      matches[index] = compare(offer, stored);
      offers.delete(index);
      unmatched.delete(stored);
    }
  }

  // The closest likeness pairs first, which keeps the legs of a booking apart under one UID.
  pair(byTicket(), ({ plan }) => exportedUid(plan.id));
  pair(byTicket('when', 'title'));
  pair(byTicket('when'));
  pair(({ plan }) => planKey(plan));
  pair(({ plan, ticket }) => ticket && `${ticket.key} ${ticket.checksums.title} ${plan.dayDate}`);
  pair(byTicket('title'));
  pair(({ plan, ticket }) => ticket && `${ticket.key} ${plan.dayDate}`);
  pair(byTicket());
  return matches;
}
