import { byId } from "../lists";
import type { AnyRow } from "../rows/collection";
import { collectionOf, type CollectionName, type Row } from "../rows/registry";
import { ConfirmedRows } from "./confirmedRows";
import type { ClockReading, OutboxEntry, Snapshot, Update } from "./storage";

/** Read access to an event's rows. Each result keeps its identity until its collection changes. */
export interface RowSource {
  rows<Name extends CollectionName>(name: Name): readonly Row<Name>[];
  row<Name extends CollectionName>(name: Name, id: string): Row<Name> | undefined;
}

interface View {
  /** Each row that the outbox touches, as it will be; undefined where it is deleted. */
  pending: Map<string, AnyRow | undefined>;
  /** Made when asked for, so that editing and reading single rows costs the same at any size. */
  rows?: AnyRow[];
}

/** An event's local copy: confirmed rows with the pending edits laid over them. */
export class Replica implements RowSource {
  outbox: readonly OutboxEntry[];
  clock: ClockReading | undefined;
  private readonly confirmed: ConfirmedRows;
  private readonly views = new Map<CollectionName, View>();
  private readonly listeners = new Set<() => void>();

  constructor(snapshot: Snapshot) {
    this.confirmed = new ConfirmedRows(snapshot);
    this.outbox = snapshot.outbox;
    this.clock = snapshot.clock;
  }

  get position() {
    return this.confirmed.position;
  }

  rows<Name extends CollectionName>(name: Name) {
    const view = this.view(name);
    return (view.rows ??= this.list(name, view.pending)) as unknown as readonly Row<Name>[];
  }

  row<Name extends CollectionName>(name: Name, id: string) {
    return this.shown(name, id, this.view(name).pending) as Row<Name> | undefined;
  }

  byId<Name extends CollectionName>(name: Name) {
    return byId(this.rows(name));
  }

  /** The row as the server last sent it, without pending edits. */
  confirmedRow<Name extends CollectionName>(name: Name, id: string) {
    return this.confirmed.table(name).get(id) as Row<Name> | undefined;
  }

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  apply({ changes, clock, queued, amended, dropped }: Update): void {
    const touched = changes ? this.confirmed.apply(changes) : new Set<CollectionName>();
    this.clock = clock ?? this.clock;
    const key = queued?.key ?? amended?.key ?? dropped;
    if (key) {
      const known = this.outbox.find((entry) => entry.key === key);
      for (const effect of (known ?? queued)?.effects ?? []) touched.add(effect.collection);
      if (queued && !known) this.outbox = [...this.outbox, queued];
      if (amended) this.outbox = this.outbox.map((entry) => (entry === known ? amended : entry));
      if (dropped) this.outbox = this.outbox.filter((entry) => entry !== known);
    }
    for (const name of touched) this.views.delete(name);
    for (const listener of this.listeners) listener();
  }

  private view(name: CollectionName): View {
    let view = this.views.get(name);
    if (!view) this.views.set(name, (view = { pending: this.pendingRows(name) }));
    return view;
  }

  private pendingRows(name: CollectionName): View["pending"] {
    const pending: View["pending"] = new Map();
    for (const entry of this.outbox) {
      if (entry.refusal) continue;
      for (const { collection, action, id, values } of entry.effects) {
        if (collection !== name) continue;
        const row = this.shown(name, id, pending);
        if (action === "delete") pending.set(id, undefined);
        else if (action === "update" && row) pending.set(id, { ...row, ...values });
        // The socket may confirm a create before its answer arrives.
        else if (action === "create" && (!row || collectionOf(name).upsert))
          pending.set(id, { ...values, version: row?.version ?? 0 } as AnyRow);
      }
    }
    return pending;
  }

  private shown(name: CollectionName, id: string, pending: View["pending"]) {
    return pending.has(id) ? pending.get(id) : this.confirmed.table(name).get(id);
  }

  private list(name: CollectionName, pending: View["pending"]): AnyRow[] {
    const table = this.confirmed.table(name);
    const confirmed = [...table.values()];
    if (pending.size === 0) return confirmed;
    const edited = confirmed.map((row) => (pending.has(row.id) ? pending.get(row.id) : row));
    const created = [...pending].filter(([id]) => !table.has(id)).map(([, row]) => row);
    return [...edited, ...created].filter((row) => row !== undefined);
  }
}
