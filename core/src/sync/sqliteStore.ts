import { collectionOf, type CollectionName } from "../rows/registry";
import { DEVICE_MIGRATIONS } from "./deviceMigrations";
import type { Changes, Position } from "./protocol";
import {
  placeChanges,
  type ClockReading,
  type OutboxEntry,
  type Placement,
  type Snapshot,
  type Update,
} from "./storage";

type Parameter = string | number | null;

/** The part of expo-sqlite that the store uses. */
export interface SqlConnection {
  execAsync(sql: string): Promise<void>;
  runAsync(sql: string, parameters: Parameter[]): Promise<unknown>;
  getAllAsync<Result>(sql: string, parameters: Parameter[]): Promise<Result[]>;
}

/** Everything that a device keeps. Arguments and results can cross between tabs. */
export interface DeviceStore {
  loadEvent(eventId: string): Promise<Snapshot>;
  saveEvent(eventId: string, update: Update): Promise<void>;
  /** Forgets every event but these. */
  keepEvents(eventIds: string[]): Promise<void>;
  /** The number of unsent edits in each event that has some. */
  countUnsent(): Promise<Record<string, number>>;
  /** Small values. Those with an `eventId` leave the device with that event. */
  getValue(key: string, eventId?: string): Promise<unknown>;
  setValue(key: string, value: unknown, eventId?: string): Promise<void>;
  wipe(): Promise<void>;
}

const TABLES = ["rows", "outbox", "settings"];

// A browser pays for each page that it reads or writes, whatever its size.
const PAGE_BYTES = 32_768;

// One statement for all rows: one at a time is forty times slower in a browser.
const UPSERT_ROWS = (data: string) => `
  INSERT INTO rows (eventId, collection, id, version, data)
  SELECT ?1, ?2, value ->> 'id', value ->> 'version', ${data} FROM json_each(?3) WHERE value ->> 'version' > ?4
  ON CONFLICT DO UPDATE SET version = excluded.version, data = excluded.data WHERE excluded.version > version`;

export async function openSqliteStore(sql: SqlConnection): Promise<DeviceStore> {
  // The one connection has no exclusive transactions, so calls take turns.
  let turn: Promise<unknown> = Promise.resolve();
  let losesSecrets = false;
  function transaction<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = turn.then(async () => {
      await sql.execAsync("BEGIN");
      try {
        const value = await work();
        await sql.execAsync("COMMIT");
        return value;
      } catch (error) {
        // After a full disk, SQLite has rolled back by itself.
        await sql.execAsync("ROLLBACK").catch(() => undefined);
        throw error;
      }
    });
    turn = result.then(scrub).catch(() => undefined);
    return result;
  }

  // A row that SQLite once moved between pages leaves copies that `secure_delete` misses.
  async function scrub() {
    if (!losesSecrets) return;
    losesSecrets = false;
    await sql.execAsync("VACUUM");
  }

  async function holdsAny(eventId: string, name: string, rows: { id: string }[]) {
    const held = await sql.getAllAsync(
      "SELECT 1 FROM rows WHERE eventId = ? AND collection = ? AND data IS NOT NULL AND id IN (SELECT value FROM json_each(?)) LIMIT 1",
      [eventId, name, JSON.stringify(rows.map(({ id }) => id))],
    );
    return held.length > 0;
  }

  async function read(key: string, eventId = ""): Promise<unknown> {
    const [row] = await sql.getAllAsync<{ value: string }>(
      "SELECT value FROM settings WHERE eventId = ? AND key = ?",
      [eventId, key],
    );
    return row && JSON.parse(row.value);
  }

  async function write(key: string, value: unknown, eventId = ""): Promise<void> {
    await sql.runAsync("REPLACE INTO settings (eventId, key, value) VALUES (?, ?, ?)", [
      eventId,
      key,
      JSON.stringify(value ?? null),
    ]);
  }

  async function saveChanges(
    eventId: string,
    changes: Changes,
    { wipe, floor, position }: Placement,
  ) {
    if (wipe) losesSecrets ||= Boolean(await read("position", eventId));
    for (const [name, removals] of Object.entries(changes.removed))
      if (collectionOf(name as CollectionName)?.concealed)
        losesSecrets ||= await holdsAny(eventId, name, removals);
    if (wipe) await sql.runAsync("DELETE FROM rows WHERE eventId = ?", [eventId]);
    for (const [name, rows] of Object.entries(changes.rows))
      await sql.runAsync(UPSERT_ROWS("value"), [eventId, name, JSON.stringify(rows), floor]);
    for (const [name, removals] of Object.entries(changes.removed))
      await sql.runAsync(UPSERT_ROWS("NULL"), [eventId, name, JSON.stringify(removals), floor]);
    if (!wipe && position.version === floor) return;
    await sql.runAsync("DELETE FROM rows WHERE eventId = ? AND data IS NULL AND version <= ?", [
      eventId,
      position.version,
    ]);
    await write("position", position, eventId);
  }

  // Zeroes freed pages, so that a row that leaves is really gone from the file.
  await sql.execAsync(`PRAGMA secure_delete = ON; PRAGMA page_size = ${PAGE_BYTES}`);
  await transaction(async () => {
    const [stored] = await sql.getAllAsync<{ user_version: number }>("PRAGMA user_version", []);
    const format = stored?.user_version ?? 0;
    if (format > DEVICE_MIGRATIONS.length)
      throw new Error("This device's data is from a newer version of the app. Update the app.");
    for (const [index, migration] of DEVICE_MIGRATIONS.entries())
      if (index >= format) await sql.execAsync(`${migration}; PRAGMA user_version = ${index + 1}`);
  });

  return {
    loadEvent: (eventId) =>
      transaction(async () => {
        const tables = await sql.getAllAsync<{ collection: string; list: string }>(
          "SELECT collection, group_concat(data) AS list FROM rows WHERE eventId = ? AND data IS NOT NULL GROUP BY collection",
          [eventId],
        );
        const outbox = await sql.getAllAsync<{ entry: string }>(
          "SELECT entry FROM outbox WHERE eventId = ? ORDER BY sequence",
          [eventId],
        );
        return {
          position: (await read("position", eventId)) as Position | undefined,
          clock: (await read("clock", eventId)) as ClockReading | undefined,
          lists: Object.fromEntries(
            tables.map(({ collection, list }) => [collection, `[${list}]`]),
          ),
          outbox: outbox.map(({ entry }) => JSON.parse(entry) as OutboxEntry),
        };
      }),

    saveEvent: (eventId, { changes, clock, queued, amended, dropped }) =>
      transaction(async () => {
        const placement =
          changes &&
          placeChanges((await read("position", eventId)) as Position | undefined, changes);
        if (placement) await saveChanges(eventId, changes, placement);
        if (clock) await write("clock", clock, eventId);
        if (queued)
          await sql.runAsync(
            "INSERT OR IGNORE INTO outbox (eventId, key, entry) VALUES (?, ?, ?)",
            [eventId, queued.key, JSON.stringify(queued)],
          );
        if (amended)
          await sql.runAsync("UPDATE outbox SET entry = ? WHERE key = ?", [
            JSON.stringify(amended),
            amended.key,
          ]);
        if (dropped) await sql.runAsync("DELETE FROM outbox WHERE key = ?", [dropped]);
      }),

    keepEvents: (eventIds) =>
      transaction(async () => {
        // Every stored event has settings or an outbox; asking those spares a scan of all rows.
        const stored = await sql.getAllAsync<{ eventId: string }>(
          "SELECT eventId FROM settings UNION SELECT eventId FROM outbox",
          [],
        );
        for (const { eventId } of stored)
          if (eventId && !eventIds.includes(eventId)) {
            losesSecrets = true;
            for (const table of TABLES)
              await sql.runAsync(`DELETE FROM ${table} WHERE eventId = ?`, [eventId]);
          }
      }),

    countUnsent: () =>
      transaction(async () => {
        const counts = await sql.getAllAsync<{ eventId: string; unsent: number }>(
          "SELECT eventId, count(*) AS unsent FROM outbox GROUP BY eventId",
          [],
        );
        return Object.fromEntries(counts.map(({ eventId, unsent }) => [eventId, unsent]));
      }),

    getValue: (key, eventId) => transaction(() => read(key, eventId)),
    setValue: (key, value, eventId) => transaction(() => write(key, value, eventId)),
    wipe: () =>
      transaction(() => sql.execAsync(TABLES.map((table) => `DELETE FROM ${table}`).join(";"))),
  };
}
