import type { AnyRow } from "../rows/collection";
import type { CollectionName } from "../rows/registry";
import type { Changes, Position, Pull } from "./protocol";
import { placeChanges, type Snapshot } from "./storage";

const entriesOf = <Value>(byCollection: { [Name in CollectionName]?: Value }) =>
  Object.entries(byCollection) as [CollectionName, Value][];

/** The rows that the server has confirmed, in memory. */
export class ConfirmedRows {
  position: Position | undefined;
  private readonly tables = new Map<CollectionName, Map<string, AnyRow>>();
  /** Removals ahead of the cursor, so that a slow pull cannot bring a row back. */
  private readonly removedAt = new Map<string, number>();
  /** The collections that nobody has asked for yet. */
  private unread: Snapshot["lists"];

  constructor({ position, lists }: Pick<Snapshot, "position" | "lists">) {
    this.position = position;
    this.unread = { ...lists };
  }

  table(name: CollectionName): Map<string, AnyRow> {
    let table = this.tables.get(name);
    if (table) return table;
    this.tables.set(name, (table = new Map()));
    for (const row of JSON.parse(this.unread[name] ?? "[]") as AnyRow[]) table.set(row.id, row);
    delete this.unread[name];
    return table;
  }

  /** Returns the collections that changed. */
  apply(changes: Changes | Pull): Set<CollectionName> {
    const placement = placeChanges(this.position, changes);
    if (!placement) return new Set();
    const touched = new Set(placement.wipe ? this.tables.keys() : []);
    if (placement.wipe) {
      this.unread = {};
      this.tables.clear();
      this.removedAt.clear();
    }
    const isNews = (name: CollectionName, { id, version }: { id: string; version: number }) =>
      version > placement.floor &&
      version > (this.table(name).get(id)?.version ?? this.removedAt.get(name + id) ?? 0);

    for (const [name, rows] of entriesOf(changes.rows))
      for (const row of rows) {
        if (!isNews(name, row)) continue;
        this.table(name).set(row.id, row);
        touched.add(name);
      }
    for (const [name, removals] of entriesOf(changes.removed))
      for (const removal of removals) {
        if (!isNews(name, removal)) continue;
        this.removedAt.set(name + removal.id, removal.version);
        if (this.table(name).delete(removal.id)) touched.add(name);
      }

    this.position = placement.position;
    for (const [key, version] of this.removedAt)
      if (version <= this.position.version) this.removedAt.delete(key);
    return touched;
  }
}
