import { isAdmin, type Role } from "@festival/core/access/permissions";
import { TRASH_DAYS } from "@festival/core/documents/collections";
import { renamedFor } from "@festival/core/documents/files";
import {
  consequencesOf,
  type Consequences,
  type Document,
  type Folder,
  type LibraryChange,
} from "@festival/core/documents/library";
import { describeRoles } from "@festival/core/documents/visibility";
import { chunks, sameValue } from "@festival/core/lists";
import { MAX_EDITS_PER_BATCH, type Edit } from "@festival/core/rows/edits";
import { randomUUID } from "expo-crypto";
import { useEvent } from "@/contexts/EventContext";
import { confirm, notify } from "@/lib/feedback";
import { useContents } from "@/lib/files/contents";
import type { PickedFile } from "@/lib/files/picked";
import { queueUpload } from "@/lib/files/uploads";
import { useSay, useT } from "@/lib/i18n";

const NAMED_IN_QUESTION = 3;

/** The edits that need a question, an Undo or an upload. */
export function useLibraryEdits() {
  const t = useT();
  const say = useSay();
  const { engine, event, viewer } = useEvent();
  const contents = useContents();

  async function editAll(edits: Edit[]) {
    for (const batch of chunks(edits, MAX_EDITS_PER_BATCH)) await engine.edit(batch);
  }

  function listOf(rows: { name: string }[]) {
    const named = rows
      .slice(0, NAMED_IN_QUESTION)
      .map(({ name }) => t("documents.quoted", { name }));
    const count = rows.length - named.length;
    return count > 0
      ? t("documents.andMore", { names: named.join(", "), count })
      : named.join(", ");
  }

  function agreesTo({ gaining, documents, folders, hidesFrom }: Consequences) {
    const roles = say(describeRoles(gaining));
    const losesSight = !isAdmin(viewer) && hidesFrom(viewer.role);
    const warnings = [
      documents.length > 0 && t("documents.showsDocuments", { names: listOf(documents) }),
      folders.length > 0 &&
        t("documents.showsFolders", { names: listOf(folders), count: folders.length }),
      losesSight && t("documents.hidesFromYou"),
    ].filter(Boolean);
    return (
      warnings.length === 0 ||
      confirm({
        title: gaining.length > 0 ? t("documents.widenTitle", { roles }) : t("documents.hideTitle"),
        message: warnings.join("\n\n"),
        confirmLabel: t(gaining.length > 0 ? "documents.widen" : "documents.hide"),
      })
    );
  }

  /** Saves changes, after asking if they widen who sees something. False if the user declined. */
  async function change(changes: LibraryChange[]): Promise<boolean> {
    const consequences = consequencesOf(contents, changes);
    // The versions that the question is about: the server refuses if the rows have moved on.
    const edits = changes.flatMap(({ collection, id, values }) => {
      const row = engine.replica.row(collection, id);
      const differing = Object.entries(values).filter(
        ([field, value]) => !sameValue(value, row?.[field as keyof typeof row]),
      );
      if (!row || differing.length === 0) return [];
      const agreed = { showTo: consequences.gaining, baseVersion: row.version };
      return [
        {
          action: "update",
          collection,
          id,
          values: { ...Object.fromEntries(differing), ...agreed },
        } as Edit,
      ];
    });
    if (!(await agreesTo(consequences))) return false;
    await editAll(edits);
    return true;
  }

  /** A new folder shows the names of those above it to its default roles. */
  async function addFolder(
    values: Pick<Folder, "name" | "parentId" | "visibleRoles" | "defaultRoles">,
  ) {
    const id = randomUUID();
    const unseen = { ...values, id, defaultRoles: [] as Role[] } as Folder;
    const consequences = consequencesOf({ ...contents, folders: [...contents.folders, unseen] }, [
      { collection: "folders", id, values },
    ]);
    const folders = consequences.folders.filter((folder) => folder.id !== id);
    if (folders.length > 0 && !(await agreesTo({ ...consequences, folders }))) return false;
    return engine.create("folders", { ...values, id });
  }

  /** `document` is what to show until the server has answered. */
  const restore = (document: Document) =>
    engine.queue({
      label: { en: `Restore “${document.name}”`, de: `„${document.name}“ wiederherstellen` },
      request: { method: "POST", path: `/trashed-documents/${document.id}/restore` },
      effects: [
        { action: "create", collection: "documents", id: document.id, values: { ...document } },
        { action: "delete", collection: "trashed-documents", id: document.id },
      ],
    });

  async function trash(documents: Document[]) {
    await editAll(documents.map(({ id }) => ({ action: "delete", collection: "documents", id })));
    notify(t("documents.trashed", { count: documents.length }), {
      label: t("common.undo"),
      async onPress() {
        for (const document of documents) await restore(document);
      },
    });
  }

  async function removeFolder({ id, name }: Folder): Promise<boolean> {
    const agreed = await confirm({
      title: t("documents.deleteFolderTitle", { name }),
      message: t("documents.deleteFolderMessage", { days: TRASH_DAYS }),
      confirmLabel: t("common.delete"),
      danger: true,
    });
    if (agreed) await engine.remove("folders", id);
    return agreed;
  }

  const replace = (document: Document, file: PickedFile) =>
    queueUpload(event.id, file, (fileKey) => {
      const name = renamedFor(document, file.name);
      return engine.update("documents", document.id, {
        fileKey,
        ...(name !== document.name && { name }),
      });
    });

  return { change, addFolder, trash, restore, removeFolder, replace };
}
