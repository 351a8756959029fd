import { canRead } from "@festival/core/access/permissions";
import type { Mention } from "@festival/core/chat/collections";
import { scheduleOf } from "@festival/core/schedule/schedule";
import { createURL } from "expo-linking";
import { SCREENS, type ScreenName } from "@/app/screens";
import type { OpenEvent } from "@/contexts/EventContext";
import type { ScreenParams } from "@/lib/navigation";
import { directChatWith } from "../../components/directChat";

export interface Target {
  screen: ScreenName;
  params: ScreenParams;
}

/** What to call a person, act or slot; undefined if this member does not know of it. */
export function labelOf({ engine: { replica }, format }: OpenEvent, { type, id }: Mention) {
  if (type === "user") return replica.row("members", id)?.displayName;
  const actName = (actId: string) => replica.row("acts", actId)?.name;
  if (type === "act") return actName(id);
  const slot = replica.row("slots", id);
  return slot && `${actName(slot.actId)} · ${format.dayTime(slot.start)}`;
}

/** Where a mention leads this member, if anywhere. */
export function targetOf(open: OpenEvent, mention: Mention): Target | undefined {
  const { viewer, engine } = open;
  const { type, id } = mention;
  if (!labelOf(open, mention) || id === viewer.userId) return undefined;
  if (type === "user") return { screen: "conversation", params: directChatWith(open, id) };
  if (type === "act" && canRead(viewer, "artists")) return { screen: "act", params: { id } };
  const slot = type === "slot" ? id : scheduleOf(engine.replica).slotsOf(id)[0]?.id;
  return slot && canRead(viewer, "timetable")
    ? { screen: "timetable", params: { slot } }
    : undefined;
}

export function urlOf(eventId: string, { screen, params: { id = "", ...queryParams } }: Target) {
  return createURL(`e/${eventId}/${SCREENS[screen].path.replace(":id", id)}`, { queryParams });
}
