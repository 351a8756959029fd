import type { CollectionName, Row } from "@festival/core/rows/registry";
import type { Replica } from "@festival/core/sync/replica";
import { useEffect, useState, useSyncExternalStore } from "react";
import { useEvent } from "@/contexts/EventContext";

/** Follows a part of the event's local copy. `read` must return a value that keeps its identity. */
export function useReplica<Value>(read: (replica: Replica) => Value): Value {
  const { replica } = useEvent().engine;
  return useSyncExternalStore(replica.subscribe, () => read(replica));
}

/** A collection with pending edits laid over it, in no set order. */
export const useRows = <Name extends CollectionName>(name: Name) =>
  useReplica((replica) => replica.rows(name));

export const useRowsById = <Name extends CollectionName>(name: Name) =>
  useReplica((replica) => replica.byId(name));

export function useRow<Name extends CollectionName>(
  name: Name,
  id: string | null | undefined,
): Row<Name> | undefined {
  return useReplica((replica) => (id ? replica.row(name, id) : undefined));
}

export const useOutbox = () => useReplica((replica) => replica.outbox);

/** The time by the server's clock, renewed at an interval. */
export function useNow(intervalMs = 30_000): number {
  const { engine } = useEvent();
  const [now, setNow] = useState(() => engine.now());
  useEffect(() => {
    const timer = setInterval(() => setNow(engine.now()), intervalMs);
    return () => clearInterval(timer);
  }, [engine, intervalMs]);
  return now;
}
