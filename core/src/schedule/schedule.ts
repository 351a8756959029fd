import { byId, groupBy, oncePer } from "../lists";
import type { Row } from "../rows/registry";
import { compareNames } from "../search";
import type { RowSource } from "../sync/replica";
import type { Span } from "../time/days";
import { toIso } from "../time/zone";
import { RESOURCE_KINDS } from "./collections";

export type Act = Row<"acts">;
export type Resource = Row<"resources">;
export type Slot = Row<"slots">;
export type Booking = Row<"bookings">;
export type Entry = Slot | Booking;

export const isSlot = (entry: Entry): entry is Slot => "stageId" in entry;
export const isBooking = (entry: Entry): entry is Booking => !isSlot(entry);
export const resourceIdOf = (entry: Entry) => (isSlot(entry) ? entry.stageId : entry.resourceId);

export const spanOf = oncePer((entry: { start: string; end: string }): Span => ({
  start: Date.parse(entry.start),
  end: Date.parse(entry.end),
}));

/** The time for which an entry holds its resource. An early check-out gives the rest back. */
export function heldSpanOf(entry: Entry): Span {
  const span = spanOf(entry);
  if (isSlot(entry) || !entry.checkedOutAt) return span;
  const left = Date.parse(entry.checkedOutAt);
  return left > span.start && left < span.end ? { start: span.start, end: left } : span;
}

export const timesOf = ({ start, end }: Span) => ({ start: toIso(start), end: toIso(end) });

export const byStart = (a: Entry, b: Entry) =>
  a.start < b.start ? -1 : a.start > b.start ? 1 : a.id < b.id ? -1 : 1;

const compareResources = (a: Resource, b: Resource) =>
  RESOURCE_KINDS.indexOf(a.kind) - RESOURCE_KINDS.indexOf(b.kind) ||
  compareNames(a.area, b.area) ||
  compareNames(a.name, b.name);

function indexOf<Item extends Entry>(entries: readonly Item[]) {
  const onResource = groupBy(entries, resourceIdOf);
  const ofAct = groupBy(entries, (entry) => entry.actId);
  return { onResource, ofAct };
}

const indexSlots = oncePer(indexOf<Slot>);
const indexBookings = oncePer(indexOf<Booking>);
const sortResources = oncePer((resources: readonly Resource[]): readonly Resource[] =>
  [...resources].sort(compareResources),
);
const inOrder = oncePer((entries: readonly Entry[]) => [...entries].sort(byStart));
const NONE: never[] = [];
const ordered = <Item extends Entry>(entries: Item[] = NONE): readonly Item[] =>
  inOrder(entries) as Item[];

export interface ScheduleRows {
  acts: readonly Act[];
  resources: readonly Resource[];
  slots: readonly Slot[];
  bookings: readonly Booking[];
}

/** Look-ups over an event's rows. Slots and bookings come in order of their start. */
export function scheduleFrom(rows: ScheduleRows) {
  const acts = byId(rows.acts);
  const resources = byId(rows.resources);
  const slots = indexSlots(rows.slots);
  const bookings = indexBookings(rows.bookings);
  const act = (id: string | null | undefined) => acts.get(id ?? "");
  return {
    rows,
    /** By kind, area and name. */
    resources: sortResources(rows.resources),
    act,
    resource: (id: string | null | undefined) => resources.get(id ?? ""),
    entry: (id: string): Entry | undefined =>
      byId(rows.slots).get(id) ?? byId(rows.bookings).get(id),
    slotsOn: (stageId: string) => ordered(slots.onResource.get(stageId)),
    slotsOf: (actId: string) => ordered(slots.ofAct.get(actId)),
    bookingsOn: (resourceId: string) => ordered(bookings.onResource.get(resourceId)),
    bookingsOf: (actId: string) => ordered(bookings.ofAct.get(actId)),
    /** Slots and bookings together, in no set order. */
    entriesOn: (resourceId: string): Entry[] => [
      ...(slots.onResource.get(resourceId) ?? NONE),
      ...(bookings.onResource.get(resourceId) ?? NONE),
    ],
    /** The act's name, or what a block is for. */
    nameOf: (entry: Entry) => act(entry.actId)?.name ?? (isSlot(entry) ? "" : entry.purpose),
    partyOf: (booking: Pick<Booking, "partySize" | "actId">) =>
      booking.partySize ?? act(booking.actId)?.partySize ?? null,
  };
}

export type Schedule = ReturnType<typeof scheduleFrom>;

const NAMES = ["acts", "resources", "slots", "bookings"] as const;
const latest = new WeakMap<RowSource, Schedule>();

/** A device's schedule. It keeps its identity until one of its collections changes. */
export function scheduleOf(source: RowSource): Schedule {
  let schedule = latest.get(source);
  if (!schedule || NAMES.some((name) => schedule?.rows[name] !== source.rows(name))) {
    schedule = scheduleFrom({
      acts: source.rows("acts"),
      resources: source.rows("resources"),
      slots: source.rows("slots"),
      bookings: source.rows("bookings"),
    });
    latest.set(source, schedule);
  }
  return schedule;
}
