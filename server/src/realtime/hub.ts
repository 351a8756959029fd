import type { Modules, Viewer } from "@festival/core/access/permissions";
import { collectionOf, type Row } from "@festival/core/rows/registry";
import { SOCKET_EVENTS } from "@festival/core/sync/protocol";
import type { Server } from "socket.io";
import type { Db } from "../store/tables";
import { accessOf, changesFor, outcomeFor, type Change, type Commit } from "../sync/commit";
import { audiencesOf, type Seat } from "./audiences";
import { CommitBatches } from "./commitBatches";
import { CommitOrder, type NumberedCommit } from "./commitOrder";
import type { Peers } from "./peers";

export const userRoom = (userId: string) => `user:${userId}`;
export const sessionRoom = (sessionId: string) => `session:${sessionId}`;

interface Membership {
  version: number;
  /** Absent once the user has left the event. */
  seat?: Seat;
}

interface Presence {
  sockets: number;
  memberships: Map<string, Membership>;
}

/** Sends each commit to the connected members, as far as each may read it. */
export class Hub {
  readonly order = new CommitOrder((commit) => this.deliver(commit));
  readonly batches = new CommitBatches((commit) => this.send(commit));
  private readonly present = new Map<string, Presence>();

  constructor(
    readonly io: Server,
    private readonly peers: Peers,
    private readonly db: Db,
    private readonly epoch: string,
  ) {
    peers.on("commit", (commit: NumberedCommit) => this.order.offer(commit));
  }

  /** Starts following a user's memberships. Each call needs a `leave`, even if it fails. */
  async enter(userId: string): Promise<void> {
    const presence = this.present.get(userId) ?? { sockets: 0, memberships: new Map() };
    this.present.set(userId, presence);
    presence.sockets += 1;
    const members = await this.db
      .selectFrom("members")
      .select(["eventId", "version", "role", "modules"])
      .where("userId", "=", userId)
      .execute();
    for (const { eventId, version, role, modules } of members)
      this.seat(userId, eventId, version, {
        userId,
        role,
        modules: JSON.parse(modules) as Modules,
      });
  }

  leave(userId: string): void {
    const presence = this.present.get(userId);
    if (presence && --presence.sockets === 0) this.present.delete(userId);
  }

  publish(commit: NumberedCommit): void {
    if (commit.changes.length === 0) return;
    this.order.offer(commit);
    this.peers.tell("commit", commit);
  }

  /** Has these users' devices fetch their list of events again. */
  eventsChanged(userIds: string[]): void {
    if (userIds.length > 0) this.io.to(userIds.map(userRoom)).emit(SOCKET_EVENTS.eventsChanged);
  }

  /** For an event that is gone. Its id could be used again, and must not come with seats. */
  forget(eventId: string): void {
    this.order.forget(eventId);
    for (const [userId, { memberships }] of this.present) {
      if (memberships.get(eventId)?.seat)
        this.io.local.to(userRoom(userId)).emit(SOCKET_EVENTS.eventsChanged);
      memberships.delete(eventId);
    }
  }

  private deliver(commit: Commit): void {
    const seatChanges = commit.changes.filter(({ collection }) => collection === "members");
    // Each change goes out under the rights that held when it was made.
    if (seatChanges.length > 0) this.batches.flush();
    for (const change of seatChanges) this.reseat(commit.eventId, change);
    this.batches.add(commit);
  }

  private send(commit: Commit): void {
    for (const { viewer, rooms } of audiencesOf(this.seatsIn(commit.eventId), commit.changes)) {
      const audience = this.io.local.to(rooms);
      audience.emit(SOCKET_EVENTS.changes, changesFor(viewer, this.epoch, commit));
      for (const change of commit.changes) {
        const { announce } = collectionOf(change.collection);
        if (!announce || (announce.on === "create" && change.before)) continue;
        const outcome = outcomeFor(viewer, change);
        if (typeof outcome === "object") audience.emit(announce.event, outcome);
      }
    }
  }

  /** Versions settle a race between a connecting socket and a change of rights. */
  private seat(userId: string, eventId: string, version: number, viewer: Viewer | undefined) {
    const memberships = this.present.get(userId)?.memberships;
    if (!memberships || version < (memberships.get(eventId)?.version ?? 0)) return;
    memberships.set(eventId, {
      version,
      seat: viewer && { viewer, access: accessOf(this.epoch, viewer), room: userRoom(userId) },
    });
  }

  private reseat(eventId: string, { id, version, row }: Change) {
    const member = row as Row<"members"> | undefined;
    this.seat(
      id,
      eventId,
      version,
      member && { userId: id, role: member.role, modules: member.modules },
    );
    this.io.local.to(userRoom(id)).emit(SOCKET_EVENTS.eventsChanged);
  }

  private seatsIn(eventId: string): Seat[] {
    return [...this.present.values()]
      .map(({ memberships }) => memberships.get(eventId)?.seat)
      .filter((seat) => seat !== undefined);
  }
}
