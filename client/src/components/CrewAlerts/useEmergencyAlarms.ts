import { joinFacts } from "@festival/core/facts";
import {
  awaitingAcknowledgement,
  planAcknowledgement,
  unsentEmergencies,
} from "@festival/core/news/emergencies";
import type { Row } from "@festival/core/rows/registry";
import { toIso } from "@festival/core/time/zone";
import { randomUUID } from "expo-crypto";
import { useEffect, useMemo, useRef, useState } from "react";
import { useEvent } from "@/contexts/EventContext";
import { notifyError } from "@/lib/feedback";
import { useSay, useT } from "@/lib/i18n";
import { useNameOf } from "@/lib/members";
import { soundEmergency, useAlarms, type Alarm } from "@/lib/push/emergencies";
import { notifier } from "@/lib/push/notifier";
import { useOutbox, useRows } from "@/lib/sync/rows";
import { syncNow } from "@/lib/sync/service";

/** A send that works takes less, and raises no false alarm. */
const SENDING_GRACE_MS = 1500;

/** The user's own emergencies that are stuck on this device. */
function useStuckEmergencies() {
  const outbox = useOutbox();
  const posts = useRows("news");
  const unsent = useMemo(() => {
    const confirmed = new Set(posts.filter((post) => post.version > 0).map((post) => post.id));
    return unsentEmergencies(outbox).filter(({ post }) => !confirmed.has(post.id));
  }, [outbox, posts]);
  const hasUnsent = unsent.length > 0;
  const [isLate, setLate] = useState(false);
  useEffect(() => {
    if (!hasUnsent) return undefined;
    const timer = setTimeout(() => setLate(true), SENDING_GRACE_MS);
    return () => {
      clearTimeout(timer);
      setLate(false);
    };
  }, [hasUnsent]);
  return isLate ? unsent : undefined;
}

/** Sounds each emergency, and silences it once it is acknowledged or over. */
function useSound(due: Row<"news">[]) {
  const { userId } = useEvent().viewer;
  const previous = useRef(due);
  useEffect(() => {
    for (const post of due) soundEmergency(post, userId).catch(notifyError);
    for (const { id } of previous.current)
      if (!due.some((post) => post.id === id)) notifier.withdraw(id).catch(notifyError);
    previous.current = due;
  }, [due, userId]);
}

export function useEmergencyAlarms(): void {
  const t = useT();
  const say = useSay();
  const nameOf = useNameOf();
  const { event, viewer, engine, format } = useEvent();
  const posts = useRows("news");
  const acknowledgements = useRows("acknowledgements");
  const stuck = useStuckEmergencies();
  const { userId } = viewer;
  const due = useMemo(
    () => awaitingAcknowledgement(posts, acknowledgements, userId),
    [posts, acknowledgements, userId],
  );
  useSound(due);

  useEffect(() => {
    if (due.length === 0 && !stuck) return undefined;
    const alarmOf = ({ id, title, body, authorId, postedAt }: Row<"news">) => ({
      id,
      title,
      body,
      origin: joinFacts(event.name, nameOf(authorId), format.dayTime(postedAt)),
    });
    const alarms = [
      ...due.map((post): Alarm => ({
        ...alarmOf(post),
        kind: "emergency",
        onAnswer: () =>
          engine.queue(
            planAcknowledgement(post, { id: randomUUID(), userId, at: toIso(engine.now()) }),
          ),
      })),
      ...(stuck ?? []).map(({ post, entry }): Alarm => ({
        ...alarmOf(post),
        kind: "unsent",
        body: [entry.refusal && say(entry.refusal.messages), t("alerts.unsentAdvice")]
          .filter(Boolean)
          .join(" "),
        onAnswer: () => (entry.refusal ? engine.retry(entry) : syncNow()),
      })),
    ];
    useAlarms.setState({ [event.id]: alarms });
    return () => useAlarms.setState({ [event.id]: undefined });
  }, [due, stuck, event, engine, format, userId, nameOf, say, t]);
}
