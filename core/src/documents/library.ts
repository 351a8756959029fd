import type { Role } from "../access/permissions";
import { byId } from "../lists";
import type { Row } from "../rows/registry";
import { chainOf } from "./folders";
import { addedRoles, CHOOSABLE_ROLES, commonRoles } from "./visibility";

export type Folder = Row<"folders">;
export type Document = Row<"documents">;

export interface Contents {
  folders: readonly Folder[];
  documents: readonly Document[];
}

/** What a place passes on to all that is in it. */
export interface Place {
  chain: Folder[];
  /** For display. */
  path: string;
  limit: Role[];
}

/** Looks places up by folder id; null is the top. */
export function placesOf(folders: readonly Folder[]): (folderId?: string | null) => Place {
  const known = new Map<string | null, Place>();
  return (folderId = null) => {
    let place = known.get(folderId);
    if (!place) {
      const chain = chainOf(byId(folders), folderId);
      const limit = commonRoles(...chain.map((folder) => folder.visibleRoles));
      const path = chain.map(({ name }) => name).join(" / ");
      known.set(folderId, (place = { chain, path, limit }));
    }
    return place;
  };
}

export const documentAudience = (
  document: Pick<Document, "visibleRoles">,
  limit: readonly Role[],
) => commonRoles(document.visibleRoles, limit);

/** A folder's name shows to its default roles, and to whoever sees something inside it. */
export const folderAudience = (folder: Folder, limit: readonly Role[], inside: readonly Role[]) =>
  commonRoles(limit, [...(folder.implied ? [] : folder.defaultRoles), ...inside]);

/** The roles that see each folder and document, by id. On a device this counts pending edits. */
export function audiencesOf({ folders, documents }: Contents): Map<string, Role[]> {
  const placeOf = placesOf(folders);
  const audiences = new Map<string, Role[]>();
  const showChain = (chain: Folder[], roles: Role[]) => {
    for (const { id } of chain) {
      const known = audiences.get(id) ?? [];
      audiences.set(
        id,
        CHOOSABLE_ROLES.filter((role) => known.includes(role) || roles.includes(role)),
      );
    }
  };
  for (const folder of folders) {
    const { chain, limit } = placeOf(folder.id);
    showChain(chain, folderAudience(folder, limit, []));
  }
  for (const document of documents) {
    const { chain, limit } = placeOf(document.folderId);
    const roles = documentAudience(document, limit);
    audiences.set(document.id, roles);
    showChain(chain, roles);
  }
  return audiences;
}

export type LibraryChange =
  | { collection: "documents"; id: string; values: Partial<Document> }
  | { collection: "folders"; id: string; values: Partial<Folder> };

export interface Consequences {
  /** The roles that would see something new, and what. */
  gaining: Role[];
  documents: Document[];
  folders: Folder[];
  /** Whether someone of the given role would lose sight of something. */
  hidesFrom(role: Role): boolean;
}

/** What changes would do to who sees what, to be said before they are made. */
export function consequencesOf(
  contents: Contents,
  changes: readonly LibraryChange[],
): Consequences {
  const valuesById = new Map(changes.map(({ id, values }) => [id, values]));
  const changed = <Item extends { id: string }>(items: readonly Item[]) =>
    items.map((item): Item => ({ ...item, ...valuesById.get(item.id) }));
  const before = audiencesOf(contents);
  const after = audiencesOf({
    folders: changed(contents.folders),
    documents: changed(contents.documents),
  });
  const gainOf = ({ id }: { id: string }) => addedRoles(before.get(id) ?? [], after.get(id) ?? []);
  const documents = contents.documents.filter((document) => gainOf(document).length > 0);
  const folders = contents.folders.filter((folder) => gainOf(folder).length > 0);
  return {
    gaining: commonRoles([...documents, ...folders].flatMap(gainOf)),
    documents,
    folders,
    hidesFrom: (role) =>
      [...contents.documents, ...changes].some(
        ({ id }) => before.get(id)?.includes(role) && !after.get(id)?.includes(role),
      ),
  };
}

/**
 * The file keys of each document and folder that a device keeps offline: pinned
 * for everyone or on that device, itself or by a folder above it.
 */
export function pinnedKeysOf({ folders, documents }: Contents, ownPins: readonly string[]) {
  const placeOf = placesOf(folders);
  const own = new Set(ownPins);
  const isPinned = ({ id, pinned }: Folder | Document) => pinned || own.has(id);
  const keys = new Map<string, string[]>();
  for (const { id } of folders) if (placeOf(id).chain.some(isPinned)) keys.set(id, []);
  for (const document of documents) {
    if (!isPinned(document) && !keys.has(document.folderId ?? "")) continue;
    keys.set(document.id, [document.fileKey]);
    for (const { id } of placeOf(document.folderId).chain) keys.get(id)?.push(document.fileKey);
  }
  return keys;
}
