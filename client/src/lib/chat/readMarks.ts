import { isUnread, type ReadMarks } from "@festival/core/chat/threads";
import type { Row } from "@festival/core/rows/registry";
import type { RowSource } from "@festival/core/sync/replica";
import { useEffect } from "react";
import { useEvent } from "@/contexts/EventContext";
import { useIsInFront } from "../foreground";
import { useIsLocked } from "../lock";
import { notifier } from "../push/notifier";
import { useReplica } from "../sync/rows";

const NOTHING_READ: ReadMarks = {};
/** In a busy chat, one write covers many messages. */
const MARKING_INTERVAL_MS = 3000;

export const readMarksOf = (source: RowSource, userId: string) =>
  source.row("read-marks", userId)?.upTo ?? NOTHING_READ;

export function useReadMarks(): ReadMarks {
  const { userId } = useEvent().viewer;
  return useReplica((replica) => readMarksOf(replica, userId));
}

/** Marks a thread as read, on all of the user's devices, while they can see it. */
export function useMarkAsRead(conversationId: string, thread: readonly Row<"messages">[]): void {
  const { engine, viewer } = useEvent();
  const { userId } = viewer;
  const marks = useReadMarks();
  const isInFront = useIsInFront();
  const isLocked = useIsLocked();
  const isDue = isInFront && !isLocked && thread.some((row) => isUnread(row, userId, marks));

  useEffect(() => {
    if (!isDue) return undefined;
    async function mark() {
      const known = readMarksOf(engine.replica, userId);
      const last = engine.replica
        .rows("messages")
        .filter((row) => row.conversationId === conversationId && isUnread(row, userId, known))
        .reduce((highest, row) => Math.max(highest, row.sequence), 0);
      if (last === 0) return;
      await engine.create("read-marks", { id: userId, upTo: { ...known, [conversationId]: last } });
      await notifier.withdraw(conversationId);
    }
    // A mark that fails, as on signing out, only leaves the thread unread.
    const tryToMark = () => void mark().catch(() => undefined);
    const timer = setInterval(tryToMark, MARKING_INTERVAL_MS);
    return () => {
      clearInterval(timer);
      tryToMark();
    };
  }, [isDue, conversationId, engine, userId]);
}
