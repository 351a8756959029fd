import type { Viewer } from "@festival/core/access/permissions";
import type { FestivalEvent } from "@festival/core/events/schemas";
import { chunks } from "@festival/core/lists";
import { problems } from "@festival/core/problem";
import type { AnyRow } from "@festival/core/rows/collection";
import { collectionOf, type CollectionName, type Row } from "@festival/core/rows/registry";
import { canSee, viewOf, viewsOf } from "@festival/core/rows/visibility";
import type { Context } from "../context";
import type { RowHooks } from "../feature";
import { untyped, type Db } from "../store/tables";
import { codecOf, encodeValue } from "./codec";

const IDS_PER_QUERY = 10_000;

export type EventRecord = FestivalEvent & { version: number; dpaSignedAt: string | null };

/** One consistent look at an event's rows, on behalf of a viewer. */
export class Reader {
  /** The rows that went into the answer, to check again if it is repeated. */
  readonly shown: [CollectionName, string][] = [];
  /** A device derives the fields of the `present` hooks itself, so its writes need not pay for them. */
  answersAsSynced = false;

  constructor(
    readonly context: Context,
    /** The open transaction. Using `context.db` meanwhile would wait forever on SQLite. */
    readonly db: Db,
    readonly event: EventRecord,
    readonly viewer: Viewer,
  ) {}

  /** Throws 403 unless the viewer passes the test. */
  require(allowed: (viewer: Viewer) => boolean): void {
    if (!allowed(this.viewer)) throw problems.forbidden();
  }

  /** A query to narrow further and hand to `rowsOf`. */
  select(name: CollectionName) {
    return untyped(this.db)
      .selectFrom(name)
      .select(codecOf(name).columns)
      .where("eventId", "=", this.event.id);
  }

  async rowsOf<Name extends CollectionName>(
    name: Name,
    query: ReturnType<Reader["select"]>,
  ): Promise<Row<Name>[]> {
    return (await query.execute()).map(codecOf(name).decode) as Row<Name>[];
  }

  /** Every row with these values, whoever may see it. */
  list<Name extends CollectionName>(
    name: Name,
    where: Partial<Row<Name>> = {},
  ): Promise<Row<Name>[]> {
    let query = this.select(name);
    for (const [field, value] of Object.entries(where))
      query = query.where(field, value === null ? "is" : "=", encodeValue(value));
    return this.rowsOf(name, query.orderBy("version"));
  }

  async find<Name extends CollectionName>(name: Name, id: string): Promise<Row<Name> | undefined> {
    return (await this.rowsOf(name, this.select(name).where("id", "=", id)))[0];
  }

  async findMany<Name extends CollectionName>(
    name: Name,
    ids: Iterable<string>,
  ): Promise<Map<string, Row<Name>>> {
    const found = new Map<string, Row<Name>>();
    for (const chunk of chunks([...new Set(ids)], IDS_PER_QUERY))
      for (const row of await this.rowsOf(name, this.select(name).where("id", "in", chunk)))
        found.set(row.id, row);
    return found;
  }

  /** The whole row if the viewer may know of it. Hidden and absent answer alike. */
  async get<Name extends CollectionName>(name: Name, id: string): Promise<Row<Name>> {
    const { readable, concealed } = collectionOf(name);
    if (!concealed) this.require(readable);
    const row = await this.find(name, id);
    if (!row || !canSee(this.viewer, name, row)) throw problems.notFound();
    return row;
  }

  /** The rows with these values, as the viewer may have them. */
  async visible<Name extends CollectionName>(
    name: Name,
    where?: Partial<Row<Name>>,
  ): Promise<Row<Name>[]> {
    if (!collectionOf(name).readable(this.viewer)) return [];
    return viewsOf(this.viewer, name, await this.list(name, where));
  }

  /** Readies rows for an answer. Every row that a route returns passes through here. */
  async showAll<Name extends CollectionName>(
    name: Name,
    rows: readonly Row<Name>[],
  ): Promise<Row<Name>[]> {
    let views = viewsOf(this.viewer, name, rows) as AnyRow[];
    if (!this.answersAsSynced)
      for (const hooks of this.hooksOf(name)) views = (await hooks.present?.(this, views)) ?? views;
    for (const view of views) this.shown.push([name, view.id]);
    return views as Row<Name>[];
  }

  /** Of a row that the viewer's own write has hidden from them, only the id. */
  async show<Name extends CollectionName>(
    name: Name,
    row: Row<Name>,
  ): Promise<Row<Name> | { id: string }> {
    return (await this.showAll(name, [row]))[0] ?? { id: row.id };
  }

  /** Whether an earlier answer that held these rows would still leak nothing. */
  async stillSees(shown: [CollectionName, string][], withSameRights: boolean): Promise<boolean> {
    for (const [name, id] of shown) {
      const row = await this.find(name, id);
      const view = row && viewOf(this.viewer, name, row);
      if (!view || (!withSameRights && collectionOf(name).redact)) return false;
    }
    return true;
  }

  hooksOf(name: CollectionName): RowHooks<AnyRow>[] {
    return this.context.features.flatMap(
      (feature) => (feature.hooks?.[name] as RowHooks<AnyRow> | undefined) ?? [],
    );
  }
}
