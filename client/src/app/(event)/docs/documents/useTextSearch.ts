import { MIN_TEXT_QUERY, type TextHit } from "@festival/core/documents/answers";
import { byId } from "@festival/core/lists";
import { useQuery } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { useEvent } from "@/contexts/EventContext";
import { api } from "@/lib/api";
import { useConnection } from "@/lib/sync/service";

const TYPING_PAUSE_MS = 300;
const NO_HITS: ReadonlyMap<string, TextHit> = new Map();

/** Asks the server for matches inside PDFs, once the user pauses. */
export function useTextSearch(query: string) {
  const eventId = useEvent().event.id;
  const isLive = useConnection(({ live }) => live);
  const typed = query.trim();
  const [q, setAsked] = useState("");
  useEffect(() => {
    const timer = setTimeout(setAsked, TYPING_PAUSE_MS, typed);
    return () => clearTimeout(timer);
  }, [typed]);
  const { data, error, refetch } = useQuery({
    queryKey: ["documentSearch", eventId, q],
    queryFn: ({ signal }) =>
      api<TextHit[]>("GET", `/events/${eventId}/document-search`, undefined, {
        params: { q },
        signal,
      }),
    select: byId,
    enabled: isLive && q.length >= MIN_TEXT_QUERY,
    gcTime: 0,
  });

  const hits = q === typed ? data : undefined;
  function stateOf(): "done" | "offline" | "failed" | "searching" {
    if (typed.length < MIN_TEXT_QUERY || hits) return "done";
    if (!isLive) return "offline";
    return error && q === typed ? "failed" : "searching";
  }
  return { hits: hits ?? NO_HITS, state: stateOf(), error, retry: refetch };
}
