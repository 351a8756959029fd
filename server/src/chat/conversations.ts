import { usurpsId, type Circle } from "@festival/core/chat/circle";
import { chatProblems } from "@festival/core/chat/collections";
import { sameValue } from "@festival/core/lists";
import { problems } from "@festival/core/problem";
import type { Row } from "@festival/core/rows/registry";
import type { RowHooks } from "../feature";
import { SIDE_EFFECT, type Work } from "../rows/work";

type Conversation = Row<"conversations">;

export const circleOf = ({ kind, memberIds, role }: Circle): Circle => ({ kind, memberIds, role });

/** One spelling of a circle. Whoever starts a chat is in it, named or not. */
function tidyCircle({ kind, memberIds, role }: Circle, starterIds: string[]): Circle {
  if (kind === "team") return { kind, memberIds: [], role };
  return { kind, memberIds: [...new Set([...memberIds, ...starterIds])].sort(), role: null };
}

function assertMayChange({ viewer }: Work, previous: Conversation, circle: Circle) {
  if (sameValue(circle, circleOf(previous))) return;
  if (previous.kind !== "group" || circle.kind !== "group") throw chatProblems.circleFixed();
  const removesOthers = previous.memberIds.some(
    (id) => id !== viewer.userId && !circle.memberIds.includes(id),
  );
  if (removesOthers && previous.creatorId !== viewer.userId) throw chatProblems.notYourGroup();
}

/** Otherwise a second invitation would hand them all that was written in their absence. */
export async function leaveGroups(work: Work, member: Row<"members">) {
  for (const group of await work.list("conversations", { kind: "group" })) {
    const memberIds = group.memberIds.filter((id) => id !== member.id);
    if (memberIds.length < group.memberIds.length)
      await work.update("conversations", group.id, { memberIds }, SIDE_EFFECT);
  }
}

export const conversationHooks: RowHooks<Conversation> = {
  async beforeSave(work, { row, previous, extras }) {
    const circle = tidyCircle(row, previous ? [] : [row.creatorId]);
    if (previous && !extras.sideEffect) assertMayChange(work, previous, circle);
    if (circle.kind === "direct" && circle.memberIds.length !== 2) throw chatProblems.notAPair();
    if (usurpsId({ ...row, ...circle })) throw problems.idTaken();
    const added = circle.memberIds.filter((id) => !previous?.memberIds.includes(id));
    if ((await work.findMany("members", added)).size < added.length)
      throw chatProblems.strangerInChat();
    if (circle.memberIds.includes(row.creatorId)) return circle;
    // Someone must be able to remove people from a group, and to delete it.
    return { ...circle, creatorId: circle.memberIds[0] ?? row.creatorId };
  },

  /** The history follows the group: newcomers get it, and it leaves the devices of those who go. */
  async afterSave(work, { row, previous }) {
    if (!previous || sameValue(row.memberIds, previous.memberIds)) return;
    for (const message of await work.list("messages", { conversationId: row.id }))
      await work.update("messages", message.id, { circle: circleOf(row) });
  },
};
