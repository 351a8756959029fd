import type { Viewer } from "../access/permissions";
import { pick, sameValue } from "../lists";
import { defineProblems } from "../problem";
import type { AnyRow, RowBase } from "../rows/collection";
import type { AnyEdit } from "../rows/edits";
import { collectionOf, linksTo, type CollectionName } from "../rows/registry";
import type { RowSource } from "../sync/replica";

const MAX_STEPS = 50;

const undoProblems = defineProblems({
  changedSince: {
    status: 409,
    en: "This cannot be undone: it has been changed again since.",
    de: "Das lässt sich nicht rückgängig machen: Es wurde inzwischen wieder geändert.",
  },
});

type Values = Record<string, unknown>;
type IdEdit = AnyEdit & { id: string };

/** An edit that takes another back, provided that the row still has the values which that one left. */
type Reversal = IdEdit & { expects: Values };

export interface UndoStep {
  label: string;
  reversals: Reversal[];
}

interface Editor {
  source: RowSource;
  edit(edits: IdEdit[]): Promise<void>;
  newId(): string;
}

/** One user's recent steps, each an all-or-nothing batch. It never overwrites a later change. */
export class UndoHistory {
  private steps: UndoStep[] = [];
  /** A deleted id is never used again, so a restored row has a new one. */
  private readonly successors = new Map<string, string>();

  constructor(private readonly editor: Editor) {}

  get last(): UndoStep | undefined {
    return this.steps.at(-1);
  }

  /** Saves the edits, and gives the step that takes them back, if they changed anything. */
  async apply(
    label: string,
    edits: readonly AnyEdit[],
    viewer: Viewer,
  ): Promise<UndoStep | undefined> {
    const withIds = edits.map((edit) => ({ ...edit, id: edit.id ?? this.editor.newId() }));
    const earlier = withIds.map((edit) => ({
      edit,
      row: this.rowOf(edit),
      links: this.linksLostBy(edit, viewer),
    }));
    await this.editor.edit(withIds);
    const reversals = earlier.flatMap(({ edit, row, links }) => [
      ...this.reversalsOf(edit, row),
      ...links,
    ]);
    if (reversals.length === 0) return undefined;
    this.steps = [...this.steps.slice(1 - MAX_STEPS), { label, reversals }];
    return this.last;
  }

  async undo(step: UndoStep): Promise<void> {
    if (!this.steps.includes(step)) return;
    this.steps = this.steps.filter((other) => other !== step);
    for (const { action, id } of step.reversals)
      if (action === "create") this.successors.set(id, this.editor.newId());
    const edits = step.reversals.flatMap(({ expects, values, ...target }): IdEdit[] => {
      const edit = {
        ...target,
        id: this.current(target.id),
        values: values && this.relinked(target.collection, values),
      };
      if (edit.action === "create") return [edit];
      const row = this.rowOf(edit);
      if (!row) return [];
      if (Object.keys(expects).some((field) => !sameValue(row[field], expects[field])))
        throw undoProblems.changedSince();
      return [edit];
    });
    await this.editor.edit(edits);
  }

  private rowOf({ collection, id }: IdEdit) {
    return this.editor.source.row(collection, id) as AnyRow | undefined;
  }

  private current(id: string): string {
    const successor = this.successors.get(id);
    return successor ? this.current(successor) : id;
  }

  private relinked(collection: CollectionName, values: Values): Values {
    const links = Object.keys(collectionOf(collection).references ?? {})
      .filter((field) => typeof values[field] === "string")
      .map((field) => [field, this.current(values[field] as string)]);
    return { ...values, ...Object.fromEntries(links) };
  }

  private reversalsOf(edit: IdEdit, before: AnyRow | undefined): Reversal[] {
    const { action, collection, id } = edit;
    const fields = Object.keys(collectionOf(collection).fields);
    const after = this.rowOf(edit);
    if (!before)
      return after ? [{ action: "delete", collection, id, expects: pick(after, fields) }] : [];
    if (action === "delete" || !after)
      return [{ action: "create", collection, id, values: pick(before, fields), expects: {} }];
    const changed = fields.filter(
      (field) => field in (edit.values ?? {}) && !sameValue(before[field], after[field]),
    );
    if (changed.length === 0) return [];
    return [
      {
        action: "update",
        collection,
        id,
        values: pick(before, changed),
        expects: pick(after, changed),
      },
    ];
  }

  /** Deleting a slot unties its rides. Taking that back ties them again, where the user may. */
  private linksLostBy({ action, collection, id }: IdEdit, viewer: Viewer): Reversal[] {
    if (action !== "delete") return [];
    return linksTo(collection)
      .filter(({ onDelete }) => onDelete === "clear")
      .flatMap(({ from, field }) =>
        (this.editor.source.rows(from) as readonly RowBase[] as AnyRow[])
          .filter(
            (row) => row[field] === id && collectionOf(from).writable?.(viewer, row, "update"),
          )
          .map((row): Reversal => ({
            action: "update",
            collection: from,
            id: row.id,
            values: { [field]: id },
            expects: {},
          })),
      );
  }
}
