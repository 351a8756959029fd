import {
  CHAT_EVENTS,
  chatProblems,
  MENTIONED_COLLECTIONS,
  type Mention,
} from "@festival/core/chat/collections";
import { id } from "@festival/core/fields";
import { pick } from "@festival/core/lists";
import { problems } from "@festival/core/problem";
import type { Row } from "@festival/core/rows/registry";
import { canSee } from "@festival/core/rows/visibility";
import { parseInput } from "@festival/core/validation";
import { z } from "zod";
import type { Session } from "../accounts/tokens";
import type { Context } from "../context";
import type { RowHooks } from "../feature";
import { userRoom } from "../realtime/hub";
import { applyEdit } from "../rows/applyEdit";
import { writeEvent } from "../rows/transactions";
import type { Work } from "../rows/work";
import { circleOf } from "./conversations";

type Message = Row<"messages">;

const addressSchema = z.looseObject({
  eventId: id.optional(),
  conversationId: id,
  id: id.optional(),
});

/** A mention of something deleted or hidden becomes plain text, and the message still arrives. */
async function visibleMentions(work: Work, mentions: Mention[]): Promise<Mention[]> {
  const kept: Mention[] = [];
  for (const mention of mentions) {
    const collection = MENTIONED_COLLECTIONS[mention.type];
    const target = await work.find(collection, mention.id);
    if (target && canSee(work.viewer, collection, target)) kept.push(mention);
  }
  return kept;
}

function confirmReceipt(work: Work, message: Message) {
  const receipt = pick(message, ["id", "eventId", "conversationId", "sentAt", "sequence"]);
  work.afterCommit(() =>
    work.context.hub.io.to(userRoom(message.senderId)).emit(CHAT_EVENTS.receipt, receipt),
  );
}

export const messageHooks: RowHooks<Message> = {
  async beforeSave(work, { row, previous }) {
    if (previous) return undefined;
    const circle = circleOf(await work.get("conversations", row.conversationId));
    const pair = circle.kind === "direct" ? circle.memberIds : [];
    if ((await work.findMany("members", pair)).size < pair.length) throw chatProblems.partnerGone();
    return {
      circle,
      mentions: await visibleMentions(work, row.mentions),
      sequence: work.event.version + 1,
      pending: false,
    };
  },
  afterSave(work, { row, previous }) {
    if (!previous) confirmReceipt(work, row);
  },
};

async function eventOfConversation({ db }: Context, userId: string, conversationId: string) {
  const found = await db
    .selectFrom("members")
    .innerJoin("conversations", "conversations.eventId", "members.eventId")
    .select("members.eventId")
    .where("members.userId", "=", userId)
    .where("conversations.id", "=", conversationId)
    .executeTakeFirst();
  if (!found) throw problems.notFound();
  return found.eventId;
}

/** Takes a message by socket. One that is sent again under its id is confirmed again, and no more. */
export async function receiveMessage(context: Context, session: Session, payload: unknown) {
  const values = parseInput(addressSchema, payload);
  const eventId =
    values.eventId ?? (await eventOfConversation(context, session.userId, values.conversationId));
  return writeEvent(context, { eventId, ...session }, async (work) => {
    await work.get("conversations", values.conversationId);
    const known = values.id ? await work.find("messages", values.id) : undefined;
    if (known?.senderId === session.userId) {
      confirmReceipt(work, known);
      return work.show("messages", known);
    }
    const created = await applyEdit(work, { action: "create", collection: "messages", values });
    return work.show("messages", created as unknown as Message);
  });
}
