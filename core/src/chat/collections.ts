import { z } from "zod";
import { canRead, canWrite, isManager, ROLES, type Viewer } from "../access/permissions";
import { flag, id, instant, NOTES_LENGTH, optional, optionalText, text } from "../fields";
import { ownRowRules } from "../members/ownRow";
import { defineProblems } from "../problem";
import { defineCollection } from "../rows/collection";
import { CONVERSATION_KINDS, isInCircle } from "./circle";

const MAX_GROUP_SIZE = 500;
const MAX_MENTIONS = 100;
const TITLE_LENGTH = 40;

export const CHAT_EVENTS = { message: "message:new", receipt: "message:ack" } as const;
export const MENTIONED_COLLECTIONS = { user: "members", act: "acts", slot: "slots" } as const;

const mention = z.object({
  type: z.enum(["user", "act", "slot"]),
  id,
  /** What follows the @ in the text. */
  label: text(600).optional(),
});
export type Mention = z.output<typeof mention>;

const circleFields = {
  kind: z.enum(CONVERSATION_KINDS),
  memberIds: z.array(id).max(MAX_GROUP_SIZE).default([]),
  role: optional(z.enum(ROLES)),
};

const readsChat = (viewer: Viewer) => canRead(viewer, "chat");

const conversations = defineCollection({
  noun: { en: "Chat", de: "Chat" },
  title: (conversation) => conversation.name,
  fields: { ...circleFields, name: optionalText(100) },
  managed: { creatorId: id },
  initial: ({ viewer }) => ({ creatorId: viewer.userId }),
  upsert: true,
  guarded: ["memberIds"],
  readable: readsChat,
  audience: { fields: ["kind", "memberIds", "role"], includes: isInCircle },
  writable(viewer, conversation, action) {
    if (!canWrite(viewer, "chat")) return false;
    if (conversation.kind === "team")
      return action === "delete" ? isManager(viewer) : isInCircle(viewer, conversation);
    return (
      action !== "delete" ||
      (conversation.kind === "group" && conversation.creatorId === viewer.userId)
    );
  },
});

const messages = defineCollection({
  noun: { en: "Message", de: "Nachricht" },
  title: ({ text }) => (text.length > TITLE_LENGTH ? `${text.slice(0, TITLE_LENGTH)}…` : text),
  fields: {
    conversationId: id,
    text: text(NOTES_LENGTH).min(1),
    mentions: z.array(mention).max(MAX_MENTIONS).default([]),
  },
  managed: {
    senderId: id,
    /** When it was written, which may be long before it arrived. */
    sentAt: instant,
    pending: flag,
    /** Its place in the order of arrival; 0 while pending. */
    sequence: z.int().default(0),
    /** The conversation's, copied. It stays on the server. */
    circle: optional(z.object(circleFields)),
  },
  initial: ({ viewer, editedAt }) => ({ senderId: viewer.userId, sentAt: editedAt, pending: true }),
  references: { conversationId: { to: "conversations", onDelete: "cascade" } },
  readable: readsChat,
  audience: {
    fields: ["circle"],
    includes: (viewer, { circle }) => circle !== null && isInCircle(viewer, circle),
  },
  redact: (_viewer, message) => ({ ...message, circle: null }),
  writable: (viewer, message, action) =>
    canWrite(viewer, "chat") && action !== "update" && message.senderId === viewer.userId,
  announce: { event: CHAT_EVENTS.message, on: "create" },
  erasedWithAccount: { field: "senderId" },
});

const readMarks = defineCollection({
  noun: { en: "Read marks", de: "Lesestand" },
  /** For each conversation, the sequence of the last message read. */
  fields: { upTo: z.record(z.guid(), z.int().min(0)) },
  managed: { userId: id },
  ...ownRowRules,
});

export const chatCollections = { conversations, messages, "read-marks": readMarks };

export const chatProblems = defineProblems({
  notAPair: {
    status: 400,
    en: "A direct chat is between you and one other member.",
    de: "Ein Direktchat verbindet dich mit genau einem anderen Mitglied.",
  },
  strangerInChat: {
    status: 400,
    en: "Only members of this event can be in its chats.",
    de: "In einem Chat können nur Mitglieder dieser Veranstaltung sein.",
  },
  circleFixed: {
    status: 409,
    en: "Only a group can change who it is for. Start a new chat.",
    de: "Nur in einer Gruppe lässt sich ändern, für wen sie ist. Beginne einen neuen Chat.",
  },
  partnerGone: {
    status: 409,
    en: "This person has left the event, and gets no more messages.",
    de: "Diese Person hat die Veranstaltung verlassen und erhält keine Nachrichten mehr.",
  },
  notYourGroup: {
    status: 403,
    en: "Only the person who started a group, or took it over, can remove others from it.",
    de: "Nur wer eine Gruppe gegründet oder übernommen hat, kann andere daraus entfernen.",
  },
});
