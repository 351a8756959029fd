import { FILE_FIELDS, heldFileKeys } from "@festival/core/documents/fileFields";
import type { SyncEngine } from "@festival/core/sync/engine";
import { MINUTE } from "@festival/core/time/zone";
import { useEffect, useMemo, useRef } from "react";
import { useEvent } from "@/contexts/EventContext";
import { notifyError } from "@/lib/feedback";
import { cacheFile, keepFiles, type FileRef } from "@/lib/files/cache";
import { usePinnedKeys } from "@/lib/files/contents";
import { loadMarks } from "@/lib/files/marks";
import { useConnection } from "@/lib/sync/service";

/** If the file went before the change is saved, a restart could find the old row without it. */
const keepOnceSaved = (engine: SyncEngine, keeps: (ref: FileRef) => boolean) =>
  void engine
    .whenSaved()
    .then(() => keepFiles(keeps))
    .catch(notifyError);

/** Erases a file as soon as no row that the member sees holds its key. */
function useEviction() {
  const { event, engine } = useEvent();
  useEffect(() => {
    const { replica } = engine;
    let known: unknown[] = [];
    let held = new Set<unknown>();
    function evict() {
      const sources = FILE_FIELDS.map(({ collection }) => replica.rows(collection));
      if (!replica.position || sources.every((source, index) => source === known[index])) return;
      known = sources;
      held = heldFileKeys(replica);
      keepOnceSaved(engine, ({ eventId, key }) => eventId !== event.id || held.has(key));
    }
    evict();
    return replica.subscribe(evict);
  }, [event.id, engine]);
}

/** Fetches pinned files one by one, and frees those that were unpinned or replaced. */
function usePinning() {
  const {
    event: { id: eventId },
    engine,
  } = useEvent();
  const isLive = useConnection(({ live }) => live);
  const pinnedKeys = usePinnedKeys();
  const pinned = useMemo(() => new Set([...pinnedKeys.values()].flat()), [pinnedKeys]);
  const lastKeys = useRef(new Set<string>());

  useEffect(() => {
    let isCurrent = true;
    let retry: ReturnType<typeof setTimeout> | undefined;
    async function fetchAll() {
      for (const key of pinned) {
        if (!isCurrent) return;
        await cacheFile({ eventId, key }).catch(() => {
          clearTimeout(retry);
          retry = setTimeout(fetchAll, MINUTE);
        });
      }
    }
    if (isLive) void fetchAll();
    return () => {
      isCurrent = false;
      clearTimeout(retry);
    };
  }, [eventId, isLive, pinned]);

  useEffect(() => {
    const before = lastKeys.current;
    lastKeys.current = pinned;
    // Offline, a slip of the thumb would cost a file that cannot be fetched again.
    if (isLive && [...before].some((key) => !pinned.has(key)))
      keepOnceSaved(engine, ({ key }) => pinned.has(key) || !before.has(key));
  }, [engine, isLive, pinned]);
}

export default function PinnedFiles() {
  const eventId = useEvent().event.id;
  useEffect(() => void loadMarks(eventId).catch(notifyError), [eventId]);
  useEviction();
  usePinning();
  return null;
}
