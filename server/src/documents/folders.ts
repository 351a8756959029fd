import { folderName } from "@festival/core/documents/collections";
import { assertFitsUnder, namesInPath } from "@festival/core/documents/folders";
import { folderAudience, type Folder } from "@festival/core/documents/library";
import { addedRoles, commonRoles, isShownTo } from "@festival/core/documents/visibility";
import { byId, sameValue } from "@festival/core/lists";
import { canSee } from "@festival/core/rows/visibility";
import { parseInput } from "@festival/core/validation";
import { z } from "zod";
import type { RowHooks } from "../feature";
import type { Reader } from "../rows/reader";
import type { Work } from "../rows/work";
import { logAccess } from "./log";
import { assertMayPin, limitIn, settleFolder } from "./rights";

export const foldersById = async (reader: Reader) => byId(await reader.list("folders"));

/** The folder at a path, made if missing. One that is hidden from the writer counts as missing. */
export async function ensurePath(work: Work, path: string): Promise<string | null> {
  let parentId: string | null = null;
  for (const part of namesInPath(path)) {
    const name = parseInput(z.object({ folder: folderName }), { folder: part }).folder;
    const namesakes: Folder[] = await work.list("folders", { parentId, name });
    const folder: Folder =
      namesakes.find(({ implied, limit, shownTo }) =>
        isShownTo(work.viewer, implied ? limit : shownTo),
      ) ??
      (await work.create("folders", {
        name,
        parentId,
        implied: true,
        defaultRoles: ["management"],
      }));
    parentId = folder.id;
  }
  return parentId;
}

/** Binds all that is in a folder by its new limit. */
async function passLimitDown(work: Work, folder: Folder, showTo: unknown) {
  const inherited = { showTo, inherited: true };
  for (const child of await work.list("folders", { parentId: folder.id }))
    await work.update("folders", child.id, {}, inherited);
  for (const document of await work.list("documents", { folderId: folder.id }))
    if (!sameValue(commonRoles(document.visibleRoles, folder.limit), document.shownTo))
      await work.update("documents", document.id, {}, inherited);
  for (const { id, shownTo } of await work.list("trashed-documents", { folderId: folder.id }))
    await work.update("trashed-documents", id, { shownTo: commonRoles(shownTo, folder.limit) });
}

export const folderHooks: RowHooks<Folder> = {
  async beforeSave(work, write) {
    const { row, previous, extras } = write;
    assertMayPin(work, write);
    if (row.parentId && row.parentId !== previous?.parentId)
      assertFitsUnder(await foldersById(work), row.id, row.parentId);
    const above = await limitIn(work, row.parentId);
    // Nobody widens what they cannot see.
    const isUnseen = extras.inherited && previous && !canSee(work.viewer, "folders", previous);
    const visibleRoles =
      isUnseen && addedRoles(previous.limit, commonRoles(above, row.visibleRoles)).length > 0
        ? previous.limit
        : row.visibleRoles;
    const limit = commonRoles(above, visibleRoles);
    const implied =
      row.implied && (!previous || sameValue(row.defaultRoles, previous.defaultRoles));
    const shownTo = previous ? commonRoles(row.shownTo, limit) : folderAudience(row, limit, []);
    return { visibleRoles, limit, implied, shownTo };
  },

  async afterSave(work, { row, previous, extras }) {
    const differs = (field: keyof Folder) => !sameValue(row[field], previous?.[field]);
    if (previous && differs("limit")) {
      await logAccess(work, "folderLimit", row, { before: previous.limit, after: row.limit });
      await passLimitDown(work, row, extras.showTo);
    }
    if (previous && (differs("limit") || differs("defaultRoles"))) await settleFolder(work, row.id);
    if (differs("shownTo") || differs("parentId")) await settleFolder(work, row.parentId);
    if (previous && differs("parentId")) await settleFolder(work, previous.parentId);
  },

  // What the deleter cannot see is neither deleted nor mentioned: it moves up, no wider than it was.
  async beforeDelete(work, folder) {
    for (const child of await work.visible("folders", { parentId: folder.id }))
      await work.remove("folders", child.id);
    for (const { id, limit } of await work.list("folders", { parentId: folder.id }))
      await work.update("folders", id, { parentId: folder.parentId, visibleRoles: limit });
    for (const document of await work.list("documents", { folderId: folder.id }))
      await (canSee(work.viewer, "documents", document)
        ? work.remove("documents", document.id)
        : work.update("documents", document.id, {
            folderId: folder.parentId,
            visibleRoles: document.shownTo,
          }));
    await settleFolder(work, folder.parentId, folder.id);
  },
};
