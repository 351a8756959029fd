import type { Role } from "@festival/core/access/permissions";
import type { Entry } from "@festival/core/documents/listing";
import { useIsFocused } from "@react-navigation/native";
import { useCallback, useState } from "react";
import type { ButtonProps } from "@/components/Button";
import CardList from "@/components/CardList";
import EmptyState from "@/components/EmptyState";
import IconButton from "@/components/IconButton";
import { useIsCovered } from "@/components/Overlay";
import SearchBox from "@/components/SearchBox";
import Stack from "@/components/Stack";
import type { PickedFile } from "@/lib/files/picked";
import { useT } from "@/lib/i18n";
import { useLayout } from "@/lib/layout";
import { setParams, useParams } from "@/lib/navigation";
import { useDismissKey } from "@/lib/platform";
import Breadcrumbs from "../documents/Breadcrumbs";
import Dialogs, { type Dialog } from "../documents/Dialogs";
import DropZone from "../documents/DropZone";
import EntryRow, { TableHead } from "../documents/EntryRow";
import FilterPills from "../documents/FilterPills";
import SelectionBar from "../documents/SelectionBar";
import TextSearchNote from "../documents/TextSearchNote";
import UploadList from "../documents/UploadList";
import { NO_FILTERS, useListing } from "../documents/useListing";

// Drawing rows is most of what a keystroke costs, so few are drawn out of view.
const DRAW_AHEAD = 80;

interface Props {
  viewAs?: Role;
  /** False for those who may not edit. */
  upload: ButtonProps | false;
  onDrop(files: PickedFile[]): void;
  isSelecting: boolean;
  onSelecting(isSelecting: boolean): void;
}

export default function DocumentsTab({ viewAs, upload, onDrop, isSelecting, onSelecting }: Props) {
  const t = useT();
  const { showsTables } = useLayout();
  const [query, setQuery] = useState("");
  const [filters, setFilters] = useState(NO_FILTERS);
  const [dialog, setDialog] = useState<Dialog>();
  const [selectedIds, setSelectedIds] = useState<ReadonlySet<string>>(new Set());
  const listing = useListing({ folderId: useParams().folder, query, filters, viewAs });
  const { entriesById, chain, listed, isNarrowed, textSearch } = listing;
  const folderId = chain.at(-1)?.id ?? null;
  const mayEdit = Boolean(upload);

  const openFolder = useCallback((id: string | null) => {
    setQuery("");
    setParams({ folder: id ?? undefined });
  }, []);
  const isCovered = useIsCovered();
  const isInFront = useIsFocused() && !isCovered;
  useDismissKey(isInFront && (isSelecting || folderId !== null), () =>
    isSelecting ? select(undefined) : openFolder(chain.at(-2)?.id ?? null),
  );

  function select(ids: string[] | undefined) {
    setSelectedIds(new Set(ids));
    onSelecting(Boolean(ids));
  }

  const open = useCallback(
    ({ id, folder }: Entry, page?: number) => {
      if (folder) openFolder(id);
      else if (!isSelecting) setDialog({ kind: "preview", id, page });
      else
        setSelectedIds((before) => {
          const ids = new Set(before);
          return ids.delete(id) ? ids : ids.add(id);
        });
    },
    [isSelecting, openFolder],
  );
  const showDetails = useCallback(({ id }: Entry) => setDialog({ kind: "details", id }), []);

  const empty = isNarrowed ? (
    <EmptyState icon="search" message={t("common.noMatch")} />
  ) : (
    <EmptyState
      icon="folder"
      message={t(
        folderId ? "documents.emptyFolder" : mayEdit ? "documents.none" : "documents.noneForYou",
      )}
      action={upload}
    />
  );

  return (
    <Stack fill>
      <Stack row>
        <Stack fill>
          <SearchBox value={query} onChange={setQuery} label={t("documents.search")} />
        </Stack>
        {mayEdit && (
          <IconButton
            raised
            icon="more-horizontal"
            label={t("documents.tools")}
            onPress={() => setDialog({ kind: "tools" })}
          />
        )}
      </Stack>
      {chain.length > 0 && !isNarrowed ? <Breadcrumbs chain={chain} onOpen={openFolder} /> : null}
      <FilterPills filters={filters} changedCount={listing.changedIds.size} onChange={setFilters} />
      <UploadList />
      {showsTables && listed.length > 0 && <TableHead />}
      <CardList
        columns={1}
        items={listed}
        drawDistance={DRAW_AHEAD}
        render={(entry) => (
          <EntryRow
            entry={entry}
            wide={showsTables}
            showsPath={isNarrowed}
            hit={textSearch.hits.get(entry.id)}
            pinnedKeys={listing.pinnedKeys.get(entry.id)}
            isChanged={listing.changedIds.has(entry.id)}
            selected={isSelecting && entry.document ? selectedIds.has(entry.id) : undefined}
            onOpen={open}
            onDetails={showDetails}
          />
        )}
        empty={textSearch.state === "searching" ? undefined : empty}
        ListFooterComponent={<TextSearchNote search={textSearch} />}
      />
      {isSelecting && (
        <SelectionBar
          selected={[...selectedIds].flatMap((id) => entriesById.get(id)?.document ?? [])}
          onSelectAll={() => select(listed.filter((entry) => entry.document).map(({ id }) => id))}
          onDialog={setDialog}
          onDone={() => select(undefined)}
        />
      )}
      {mayEdit && isInFront && <DropZone onDrop={onDrop} />}
      {dialog && (
        <Dialogs
          dialog={dialog}
          byId={entriesById}
          folderId={folderId}
          mayEdit={mayEdit}
          onDialog={setDialog}
          onSelect={() => select([])}
        />
      )}
    </Stack>
  );
}
