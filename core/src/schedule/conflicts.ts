import { groupBy, oncePer } from "../lists";
import { MINUTE } from "../time/zone";
import { clashesAmong, clashesBetween, type Claim } from "./clashes";
import {
  heldSpanOf,
  isBooking,
  isSlot,
  resourceIdOf,
  spanOf,
  type Booking,
  type Entry,
  type Resource,
  type Schedule,
  type Slot,
} from "./schedule";

export type Misfit = "overCapacity" | "busTooLong" | "tooLittlePower";
export type ConflictKind =
  "slotOverlap" | "bookingOverlap" | "stageBooked" | "actOnTwoStages" | "shortTurnaround" | Misfit;

/** Every row in `ids` is at odds with at least one of the others, or alone with its resource. */
export interface Conflict {
  kind: ConflictKind;
  ids: string[];
}

export const keyOf = ({ kind, ids }: Conflict) => `${kind}:${ids[0]}:${ids[1]}`;

/** Two claims on one resource at one time. The other kinds are warnings. */
export const isDoubleBooking = ({ kind }: Conflict) =>
  kind === "slotOverlap" || kind === "bookingOverlap" || kind === "stageBooked";

/** The minutes after an entry that its resource is not ready for the next act. */
export const tailMinOf = (entry: Entry, resource: Resource | undefined) =>
  isSlot(entry) ? entry.changeoverMin : entry.actId ? (resource?.turnaroundMin ?? 0) : 0;

export const readyAfter = (entry: Entry, resource: Resource | undefined) =>
  heldSpanOf(entry).end + tailMinOf(entry, resource) * MINUTE;

export const holdsParty = ({ capacity }: Resource, party: number | null) =>
  (party ?? 0) <= (capacity ?? Infinity);

function misfitsOf(schedule: Schedule, resource: Resource, booking: Booking): Misfit[] {
  const misfits: Misfit[] = holdsParty(resource, schedule.partyOf(booking)) ? [] : ["overCapacity"];
  if (resource.kind !== "parking") return misfits;
  if ((booking.lengthM ?? 0) > (resource.lengthM ?? Infinity)) misfits.push("busTooLong");
  if ((booking.powerAmps ?? 0) > (resource.powerAmps ?? 0)) misfits.push("tooLittlePower");
  return misfits;
}

function claimOf(entry: Entry, owner: string, end?: number): Claim {
  const held = heldSpanOf(entry);
  return { id: entry.id, owner, start: held.start, end: end ?? held.end };
}

const claimOfAct = (entry: Entry) => claimOf(entry, entry.actId ?? entry.id);
const asKind = (kind: ConflictKind, groups: string[][]) => groups.map((ids) => ({ kind, ids }));

/** An act that arrives while the resource still turns over after another. */
function shortTurnarounds({ turnaroundMin }: Resource, bookings: readonly Booking[]) {
  if (turnaroundMin === 0 || bookings.length < 2) return [];
  const stays = bookings.filter(({ actId }) => actId).map(claimOfAct);
  return clashesBetween(
    stays.map(({ id, owner, end }) => ({
      id,
      owner,
      start: end,
      end: end + turnaroundMin * MINUTE,
    })),
    stays.map(({ id, owner, start }) => ({ id, owner, start, end: start + 1 })),
  );
}

function conflictsOn(
  schedule: Schedule,
  resource: Resource,
  slots: readonly Slot[],
  bookings: readonly Booking[],
): Conflict[] {
  const sets = slots.map((slot) => claimOf(slot, slot.id, readyAfter(slot, resource)));
  return [
    ...asKind("slotOverlap", clashesAmong(sets)),
    ...asKind(
      "bookingOverlap",
      clashesAmong(bookings.map((booking) => claimOf(booking, booking.id))),
    ),
    ...asKind("stageBooked", clashesBetween(slots.map(claimOfAct), bookings.map(claimOfAct))),
    ...asKind("shortTurnaround", shortTurnarounds(resource, bookings)),
    ...bookings.flatMap((booking) =>
      misfitsOf(schedule, resource, booking).map((kind) => ({ kind, ids: [booking.id] })),
    ),
  ];
}

const conflictsOfAct = (slots: readonly Slot[]) =>
  slots.length < 2
    ? []
    : asKind("actOnTwoStages", clashesAmong(slots.map((slot) => claimOf(slot, slot.stageId))));

const lastJudged = new WeakMap<Resource, { inputs: readonly unknown[]; conflicts: Conflict[] }>();

/** An edit touches one or two resources. The others keep their rows, and so their conflicts. */
function conflictsOnSaved(schedule: Schedule, resource: Resource): Conflict[] {
  const entries = schedule.entriesOn(resource.id);
  const inputs = [...entries, ...entries.map(({ actId }) => schedule.act(actId))];
  const last = lastJudged.get(resource);
  if (
    last?.inputs.length === inputs.length &&
    inputs.every((input, index) => input === last.inputs[index])
  )
    return last.conflicts;
  const conflicts = conflictsOn(
    schedule,
    resource,
    entries.filter(isSlot),
    entries.filter(isBooking),
  );
  lastJudged.set(resource, { inputs, conflicts });
  return conflicts;
}

const conflictsOfActs = oncePer((slots: readonly Slot[]) =>
  [...groupBy(slots, (slot) => slot.actId).values()].flatMap(conflictsOfAct),
);

/** All of an event's conflicts, in time and space that grow with its rows, not with their pairs. */
export const conflictsIn = oncePer((schedule: Schedule): Conflict[] => [
  ...schedule.resources.flatMap((resource) => conflictsOnSaved(schedule, resource)),
  ...conflictsOfActs(schedule.rows.slots),
]);

function byEntry(conflicts: readonly Conflict[]) {
  const found = new Map<string, Conflict[]>();
  for (const conflict of conflicts)
    for (const id of conflict.ids) if (!found.get(id)?.push(conflict)) found.set(id, [conflict]);
  return found;
}

export const conflictsByEntry = oncePer((schedule: Schedule) => byEntry(conflictsIn(schedule)));

/** One entry's conflicts, for a screen that has no need to judge the whole event. */
export function conflictsOfEntry(schedule: Schedule, entry: Entry): Conflict[] {
  const resource = schedule.resource(resourceIdOf(entry));
  return [
    ...(resource ? conflictsOnSaved(schedule, resource) : []),
    ...(isSlot(entry) ? conflictsOfAct(schedule.slotsOf(entry.actId)) : []),
  ].filter(({ ids }) => ids.includes(entry.id));
}

/** The conflicts that new or changed entries would be part of. It looks at their neighbours alone. */
export function conflictsWith(schedule: Schedule, changed: readonly Entry[]): Conflict[] {
  const changedIds = new Set(changed.map(({ id }) => id));
  function around<Item extends Entry>(
    arriving: Entry[],
    saved: readonly Item[],
    resource?: Resource,
  ) {
    const from = arriving.reduce((min, entry) => Math.min(min, spanOf(entry).start), Infinity);
    const to = arriving.reduce((max, entry) => Math.max(max, readyAfter(entry, resource)), 0);
    return saved.filter(
      (entry) =>
        spanOf(entry).start < to && readyAfter(entry, resource) > from && !changedIds.has(entry.id),
    );
  }

  const onResources = [...groupBy(changed, resourceIdOf)].flatMap(([id, arriving]) => {
    const resource = schedule.resource(id);
    if (!resource) return [];
    return conflictsOn(
      schedule,
      resource,
      [...around(arriving, schedule.slotsOn(id), resource), ...arriving.filter(isSlot)],
      [...around(arriving, schedule.bookingsOn(id), resource), ...arriving.filter(isBooking)],
    );
  });
  const ofActs = [...groupBy(changed.filter(isSlot), (slot) => slot.actId)].flatMap(
    ([actId, arriving]) =>
      conflictsOfAct([...around(arriving, schedule.slotsOf(actId)), ...arriving]),
  );
  return [...onResources, ...ofActs].filter(({ ids }) => ids.some((id) => changedIds.has(id)));
}

/** Of those, the ones that are not there already. */
export function newConflictsWith(schedule: Schedule, changed: readonly Entry[]): Conflict[] {
  const saved = changed.flatMap(({ id }) => schedule.entry(id) ?? []);
  const membersOf = oncePer(({ ids }: Conflict) => new Set(ids));
  const known = byEntry(conflictsWith(schedule, saved));
  return conflictsWith(schedule, changed).filter(
    ({ kind, ids }) =>
      !known
        .get(ids[0] as string)
        ?.some((old) => old.kind === kind && ids.every((id) => membersOf(old).has(id))),
  );
}
