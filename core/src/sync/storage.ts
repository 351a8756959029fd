import type { Wording } from "../language";
import type { AnyEdit } from "../rows/edits";
import type { CollectionName } from "../rows/registry";
import { fromCursor, type Changes, type Position, type Pull } from "./protocol";

/** What a queued request is expected to do, shown until the server answers. */
export type Effect = AnyEdit & { id: string };

export interface QueuedRequest {
  method: "POST" | "PUT" | "DELETE";
  /** Below the event, such as `/acts/<id>`. */
  path: string;
  body?: object;
}

export interface OutboxEntry {
  /** The idempotency key. */
  key: string;
  editedAt: number;
  label: Wording;
  request: QueuedRequest;
  effects: Effect[];
  refusal?: { code: string; messages: Wording };
}

/** The server's clock as last heard, and how far the device's is from it. */
export interface ClockReading {
  serverTime: number;
  offset: number;
}

/** One atomic step of an event's local copy. */
export interface Update {
  changes?: Changes | Pull;
  clock?: ClockReading;
  queued?: OutboxEntry;
  /** Replaces an entry, unless it has left the outbox meanwhile. */
  amended?: OutboxEntry;
  dropped?: string;
}

export interface Snapshot {
  position?: Position;
  clock?: ClockReading;
  /** Each collection as a JSON array, so that only those in use are parsed. */
  lists: { [Name in CollectionName]?: string };
  outbox: OutboxEntry[];
}

export interface ReplicaStorage {
  load(): Promise<Snapshot>;
  save(update: Update): Promise<void>;
  /** Reports what other tabs save. */
  watch?(listener: (update: Update) => void): () => void;
}

export interface Placement {
  /** The copy was made under other rights or another epoch, and is replaced. */
  wipe: boolean;
  /** Changes up to this version are already reflected, and would only undo later ones. */
  floor: number;
  position: Position;
}

/**
 * How changes fit a copy that stands at `position`; undefined when they don't.
 * Memory and disk both ask this, so late answers and other tabs can't split them.
 */
export function placeChanges(
  position: Position | undefined,
  changes: Changes | Pull,
): Placement | undefined {
  const reached = "cursor" in changes ? fromCursor(changes.cursor) : undefined;
  const from = "from" in changes ? changes.from : Infinity;
  if (position?.access !== changes.access || ("replaces" in changes && changes.replaces))
    return reached && from === 0 ? { wipe: true, floor: 0, position: reached } : undefined;
  const advances = reached && from <= position.version && reached.version > position.version;
  return { wipe: false, floor: position.version, position: advances ? reached : position };
}
