import type { Viewer } from "../access/permissions";
import type { Wording } from "../language";
import { Problem } from "../problem";
import type { AnyEdit, Edit } from "../rows/edits";
import type { CollectionName, CreateInput, UpdateInput } from "../rows/registry";
import { toIso } from "../time/zone";
import { planEdits, type Plan } from "./planEdits";
import { toCursor, type Changes, type Pull, type WriteAnswer } from "./protocol";
import { Replica } from "./replica";
import type { OutboxEntry, ReplicaStorage, Update } from "./storage";

/** The server, as the engine needs it. Failures are thrown as a `Problem`. */
export interface Transport {
  pull(cursor: string | undefined): Promise<Pull>;
  send(entry: OutboxEntry): Promise<WriteAnswer>;
}

export interface EngineOptions {
  eventId: string;
  viewer(): Viewer;
  storage: ReplicaStorage;
  transport: Transport;
  newId(): string;
  deviceTime?(): number;
  /** Told of each saved edit, so that whoever schedules `push` can send it. */
  onQueued?(): void;
}

/** Whether trying again later can help. Other refusals go to the visible list. */
export const isPassing = (error: unknown) =>
  !(error instanceof Problem) || [0, 401, 408, 429].includes(error.status) || error.status >= 500;

/** Runs calls one at a time; callers that arrive during a run share the next. */
function coalesced(task: () => Promise<void>): () => Promise<void> {
  let last: Promise<unknown> = Promise.resolve();
  let waiting: Promise<void> | undefined;
  return () => {
    waiting ??= last.then(() => {
      waiting = undefined;
      return task();
    });
    last = waiting.catch(() => undefined);
    return waiting;
  };
}

/** Keeps one event's replica, its storage and the server in step. It sets no timers. */
export class SyncEngine {
  readonly close: () => void;
  private lastEditedAt = 0;
  private saving: Promise<void> = Promise.resolve();

  private constructor(
    readonly replica: Replica,
    private readonly options: EngineOptions,
    stopWatching?: () => void,
  ) {
    this.close = () => stopWatching?.();
  }

  static async open(options: EngineOptions): Promise<SyncEngine> {
    // Updates are safe to repeat, so those that race the load are replayed.
    const missed: Update[] = [];
    let receive = (update: Update) => void missed.push(update);
    const stopWatching = options.storage.watch?.((update) => receive(update));
    const replica = new Replica(await options.storage.load());
    receive = (update) => void replica.apply(update);
    missed.forEach(receive);
    return new SyncEngine(replica, options, stopWatching);
  }

  /** The server's time as well as the device can tell; never before what it last heard. */
  now(): number {
    const { serverTime = 0, offset = 0 } = this.replica.clock ?? {};
    return Math.max(this.deviceTime() + offset, serverTime);
  }

  async create<Name extends CollectionName>(
    collection: Name,
    values: CreateInput<Name>,
  ): Promise<string> {
    const id = (values as { id?: string }).id ?? this.options.newId();
    await this.edit([{ action: "create", collection, id, values } as Edit]);
    return id;
  }

  async update<Name extends CollectionName>(
    collection: Name,
    id: string,
    values: UpdateInput<Name>,
  ): Promise<void> {
    await this.edit([{ action: "update", collection, id, values } as Edit]);
  }

  async remove(collection: CollectionName, id: string): Promise<void> {
    await this.edit([{ action: "delete", collection, id } as Edit]);
  }

  /** Queues edits that the server applies all or not at all. */
  async edit(edits: readonly Edit[], label?: Wording): Promise<void> {
    const { eventId, viewer, newId } = this.options;
    const withIds = (edits as readonly AnyEdit[]).map((edit) => ({
      ...edit,
      id: edit.id ?? newId(),
    }));
    const plan = planEdits(this.replica, withIds, {
      eventId,
      viewer: viewer(),
      editedAt: toIso(this.now()),
    });
    if (plan) await this.queue({ ...plan, label: label ?? plan.label });
  }

  /** Queues any request, such as a command, with the effects to show meanwhile. */
  async queue(plan: Plan): Promise<void> {
    // A clock that stalls or steps back must not reorder this device's own edits.
    const previous = Math.max(this.lastEditedAt, this.replica.outbox.at(-1)?.editedAt ?? 0);
    this.lastEditedAt = Math.max(this.now(), previous + 1);
    await this.commit({
      queued: { ...plan, key: this.options.newId(), editedAt: this.lastEditedAt },
    });
    this.options.onQueued?.();
  }

  async retry(entry: OutboxEntry): Promise<void> {
    await this.commit({ amended: { ...entry, refusal: undefined } });
    this.options.onQueued?.();
  }

  discard(entry: OutboxEntry): Promise<void> {
    return this.commit({ dropped: entry.key });
  }

  /** Resolves once the storage has had its turn at all that the replica shows now. */
  whenSaved(): Promise<void> {
    return this.saving;
  }

  /** Takes changes that came by socket or with an answer. */
  async receive(changes: Changes | null): Promise<void> {
    if (!this.fits(changes)) return this.pull();
    await this.accept({ changes });
  }

  readonly pull = coalesced(async () => {
    for (let more = true; more;) {
      const { position } = this.replica;
      const page = await this.options.transport.pull(position && toCursor(position));
      await this.accept({ changes: page });
      more = page.more;
    }
  });

  /** Sends the outbox in order. Throws, and keeps the rest, when the server is out of reach. */
  readonly push = coalesced(async () => {
    for (;;) {
      const entry = this.replica.outbox.find((queued) => !queued.refusal);
      if (!entry) return;
      await this.send(entry);
    }
  });

  private async send(entry: OutboxEntry): Promise<void> {
    let changes: Changes | null = null;
    try {
      ({ changes } = await this.options.transport.send(entry));
    } catch (error) {
      if (isPassing(error)) throw error;
      const { status, code, messages } = error as Problem;
      const alreadyGone = status === 404 && entry.request.method === "DELETE";
      if (!alreadyGone) return this.commit({ amended: { ...entry, refusal: { code, messages } } });
    }
    // The overlay goes only together with the rows that replace it.
    if (this.fits(changes)) return this.accept({ changes, dropped: entry.key });
    await this.pull();
    await this.commit({ dropped: entry.key });
  }

  private fits(changes: Changes | null): changes is Changes {
    return changes !== null && changes.access === this.replica.position?.access;
  }

  /** The server holds these already, so the screen need not wait for the disk. */
  private async accept(update: Update & { changes: Changes }): Promise<void> {
    const serverTime = update.changes.at;
    const isFresh =
      "cursor" in update.changes || serverTime >= (this.replica.clock?.serverTime ?? 0);
    const timed = isFresh
      ? { ...update, clock: { serverTime, offset: serverTime - this.deviceTime() } }
      : update;
    if (update.dropped && this.replica.outbox.length === 1) this.lastEditedAt = 0;
    const saved = this.options.storage.save(timed);
    this.saving = saved.catch(() => undefined);
    this.replica.apply(timed);
    await saved;
  }

  private async commit(update: Update): Promise<void> {
    await this.options.storage.save(update);
    this.replica.apply(update);
  }

  private deviceTime(): number {
    return (this.options.deviceTime ?? Date.now)();
  }
}
