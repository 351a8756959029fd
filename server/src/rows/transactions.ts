import { defaultModules, type Modules, type Viewer } from "@festival/core/access/permissions";
import { problems } from "@festival/core/problem";
import { toIso } from "@festival/core/time/zone";
import type { Context } from "../context";
import type { Db } from "../store/tables";
import type { Commit } from "../sync/commit";
import { Reader } from "./reader";
import { Work } from "./work";

/** The server acting on its own, as in a background job. */
export const SYSTEM = "00000000-0000-0000-0000-000000000000";
const SYSTEM_VIEWER: Viewer = { userId: SYSTEM, role: "admin", modules: defaultModules("admin") };

export interface Actor {
  eventId: string;
  userId: string;
  sessionId?: string;
  /** When the user made the edit; capped at now. */
  editedAt?: string;
  /** For the few writes that don't wait for the data-processing agreement. */
  beforeAgreement?: boolean;
}

async function openReader(context: Context, db: Db, { eventId, userId }: Actor): Promise<Reader> {
  const found = await db
    .selectFrom("events")
    .innerJoin("organisations", "organisations.id", "events.orgId")
    .leftJoin("members", (join) =>
      join.onRef("members.eventId", "=", "events.id").on("members.id", "=", userId),
    )
    .selectAll("events")
    .select(["organisations.dpaSignedAt", "members.role", "members.modules"])
    .where("events.id", "=", eventId)
    .executeTakeFirst();
  if (!found) throw problems.notMember();
  const { role, modules, ...event } = found;
  if (userId === SYSTEM) return new Reader(context, db, event, SYSTEM_VIEWER);
  if (!role || !modules) throw problems.notMember();
  return new Reader(context, db, event, { userId, role, modules: JSON.parse(modules) as Modules });
}

/** Reads one snapshot of an event, as one of its members. */
export function readEvent<Result>(
  context: Context,
  actor: Actor,
  read: (reader: Reader) => Promise<Result> | Result,
): Promise<Result> {
  return context.db
    .transaction()
    .setIsolationLevel("repeatable read")
    .execute(async (db) => read(await openReader(context, db, actor)));
}

export type Write<Result> = (work: Work) => Promise<Result>;

/** Opens a member's work on an event inside a transaction; several events may share one. */
export type WorkOn = <Result>(actor: Actor, write: Write<Result>) => Promise<Result>;

/** Runs a transaction, and once it lasts tells the sockets what it changed. */
export async function transact<Result>(
  context: Context,
  run: (db: Db, workOn: WorkOn) => Promise<Result>,
): Promise<Result> {
  const works: { work: Work; after: number }[] = [];
  const transaction = context.db.transaction().execute((db) =>
    run(db, async (actor, write) => {
      // Holding the event's counter until commit makes versions follow commit order.
      await db
        .updateTable("events")
        .set((row) => ({ version: row.ref("version") }))
        .where("id", "=", actor.eventId)
        .execute();
      const reader = await openReader(context, db, actor);
      if (!reader.event.dpaSignedAt && !actor.beforeAgreement) throw problems.agreementUnsigned();
      const now = toIso(Date.now());
      const work = new Work(
        reader,
        actor.editedAt && actor.editedAt < now ? actor.editedAt : now,
        actor.sessionId ?? SYSTEM,
      );
      works.push({ work, after: work.event.version });
      const value = await write(work);
      await db
        .updateTable("events")
        .set({ version: work.event.version })
        .where("id", "=", actor.eventId)
        .execute();
      return value;
    }),
  );
  const result = await context.hub.batches.expect(transaction);
  for (const { work, after } of works)
    context.hub.publish({ ...commitOf(work), after, until: work.event.version });
  for (const { work } of works)
    for (const followUp of work.followUps)
      await Promise.resolve()
        .then(followUp)
        .catch((error: unknown) => context.log.error(error));
  return result;
}

export const commitOf = (work: Work): Commit => ({
  eventId: work.event.id,
  at: Date.now(),
  changes: work.changes,
});

/** Writes to an event, all or nothing. Do slow things such as file I/O outside it. */
export function writeEvent<Result>(
  context: Context,
  actor: Actor,
  write: Write<Result>,
): Promise<Result> {
  return transact(context, (_, workOn) => workOn(actor, write));
}
