import type { Role } from "@festival/core/access/permissions";
import { placesOf, type Document } from "@festival/core/documents/library";
import {
  entriesOf,
  kindOf,
  selectEntries,
  type Kind,
  type Sort,
} from "@festival/core/documents/listing";
import { byId } from "@festival/core/lists";
import { useMemo } from "react";
import { useEvent } from "@/contexts/EventContext";
import { useContents, usePinnedKeys } from "@/lib/files/contents";
import { hasChanged, useMarks } from "@/lib/files/marks";
import { useRowsById } from "@/lib/sync/rows";
import { useTextSearch } from "./useTextSearch";

export interface Filters {
  sort: Sort;
  kind?: Kind;
  offline?: boolean;
  changed?: boolean;
  actId?: string;
}

export const NO_FILTERS: Filters = { sort: "name" };

interface Options {
  folderId?: string;
  query: string;
  filters: Filters;
  viewAs?: Role;
}

/** What the Documents tab lists: matches by name, followed by matches inside PDFs. */
export function useListing({ folderId, query, filters, viewAs }: Options) {
  const { event, viewer } = useEvent();
  const { sort, kind, offline, changed, actId } = filters;
  const contents = useContents();
  const acts = useRowsById("acts");
  const marks = useMarks(event.id);
  const textSearch = useTextSearch(query);

  const entries = useMemo(
    () => entriesOf(contents, { sort, acts, viewAs }),
    [contents, sort, acts, viewAs],
  );
  const entriesById = byId(entries);
  const pinnedKeys = usePinnedKeys();
  const changedIds = useMemo(() => {
    const fresh = entries.filter(
      ({ document }) => document && hasChanged(document, marks, viewer.userId),
    );
    return new Set(fresh.map(({ id }) => id));
  }, [entries, marks, viewer.userId]);
  // A folder that has gone, or that the viewed role does not see, opens as the top.
  const chain = useMemo(
    () => placesOf(contents.folders)(entriesById.has(folderId ?? "") ? folderId : null).chain,
    [contents, entriesById, folderId],
  );

  const isFiltered = Boolean(kind || offline || changed || actId);
  const listed = useMemo(() => {
    const passes = (document: Document) =>
      (!kind || kindOf(document) === kind) &&
      (!offline || pinnedKeys.has(document.id)) &&
      (!changed || changedIds.has(document.id)) &&
      (!actId || document.actId === actId);
    const filter = isFiltered ? passes : undefined;
    const named = selectEntries(entries, { folderId: chain.at(-1)?.id ?? null, query, filter });
    const inside = [...textSearch.hits.keys()].flatMap((id) => {
      const entry = entriesById.get(id);
      return entry?.document && passes(entry.document) && !named.includes(entry) ? [entry] : [];
    });
    return inside.length > 0 ? [...named, ...inside] : named;
  }, [
    entries,
    entriesById,
    chain,
    query,
    textSearch.hits,
    isFiltered,
    kind,
    offline,
    changed,
    actId,
    pinnedKeys,
    changedIds,
  ]);

  return {
    entriesById,
    chain,
    listed,
    pinnedKeys,
    changedIds,
    textSearch,
    isNarrowed: isFiltered || query.trim() !== "",
  };
}
