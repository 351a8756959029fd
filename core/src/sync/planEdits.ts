import { inEachLanguage, type Wording } from "../language";
import { pick, sameValue } from "../lists";
import { problems } from "../problem";
import type { AnyRow } from "../rows/collection";
import {
  assertConsistent,
  assertWritable,
  draftRow,
  splitInput,
  type AnyEdit,
  type Author,
} from "../rows/edits";
import { mergeGroupOf } from "../rows/merge";
import {
  collectionOf,
  linkedIds,
  linksTo,
  withoutLink,
  type CollectionName,
} from "../rows/registry";
import { parseInput } from "../validation";
import type { RowSource } from "./replica";
import type { Effect, OutboxEntry, QueuedRequest } from "./storage";

export type Plan = Pick<OutboxEntry, "label" | "request" | "effects">;

interface Step {
  edit: Effect;
  effects: Effect[];
  row: AnyRow;
}

const VERBS = {
  create: { en: "add", de: "anlegen" },
  update: { en: "change", de: "ändern" },
  delete: { en: "delete", de: "löschen" },
};

function deletionEffects(source: RowSource, name: CollectionName, id: string): Effect[] {
  const followers = linksTo(name).flatMap(({ from, field, onDelete }) =>
    (source.rows(from) as readonly AnyRow[])
      .filter((row) => onDelete !== "restrict" && linkedIds(row[field]).includes(id))
      .flatMap((row): Effect[] =>
        onDelete === "cascade"
          ? deletionEffects(source, from, row.id)
          : [
              {
                action: "update",
                collection: from,
                id: row.id,
                values: { [field]: withoutLink(row[field], id) },
              },
            ],
      ),
  );
  return [{ action: "delete", collection: name, id }, ...followers];
}

function planCreate(edit: Effect, author: Author): Step {
  const input = parseInput(collectionOf(edit.collection).createSchema, edit.values);
  const row = draftRow(edit.collection, edit.id, splitInput(edit.collection, input).values, author);
  return { edit: { ...edit, values: input }, effects: [{ ...edit, values: row }], row };
}

/** Sends only what differs, so that a form's untouched fields overwrite nobody's edit. */
function planUpdate(edit: Effect, before: AnyRow): Step | undefined {
  const collection = collectionOf(edit.collection);
  const input = splitInput(edit.collection, parseInput(collection.updateSchema, edit.values));
  const row = { ...before, ...input.values };
  const changed = Object.keys(input.values).filter(
    (field) => !sameValue(before[field], row[field]),
  );
  if (changed.length === 0 && Object.keys(input.extras).length === 0) return undefined;
  const values = pick(
    row,
    changed.flatMap((field) => mergeGroupOf(collection, field)),
  );
  const isGuarded = changed.some((field) => collection.guarded?.includes(field));
  const baseVersion = isGuarded ? { baseVersion: edit.values?.baseVersion ?? before.version } : {};
  return {
    edit: { ...edit, values: { ...values, ...input.extras, ...baseVersion } },
    effects: [{ ...edit, values }],
    row,
  };
}

function requestFor({ action, collection, id, values }: Effect): QueuedRequest {
  if (action === "create")
    return { method: "POST", path: `/${collection}`, body: { ...values, id } };
  return {
    method: action === "update" ? "PUT" : "DELETE",
    path: `/${collection}/${id}`,
    body: values,
  };
}

function labelFor({ edit, row }: Step, others: number): Wording {
  const { noun, title } = collectionOf(edit.collection);
  const name = title?.(row);
  return inEachLanguage(
    (language) =>
      `${noun[language]}${name ? ` “${name}”` : ""}: ${VERBS[edit.action][language]}${others ? ` (+${others})` : ""}`,
  );
}

/**
 * Checks edits by the rules that the server will apply, and words them as one
 * all-or-nothing request. Undefined when they change nothing.
 */
export function planEdits(
  source: RowSource,
  edits: readonly (AnyEdit & { id: string })[],
  author: Author,
): Plan | undefined {
  const planned = new Map<string, AnyRow>();
  const steps = edits.flatMap((edit) => {
    const { action, collection, id } = edit;
    let step: Step | undefined;
    if (action === "create") step = planCreate(edit, author);
    else {
      const before =
        planned.get(collection + id) ?? (source.row(collection, id) as AnyRow | undefined);
      if (!before) throw problems.notFound();
      step =
        action === "update"
          ? planUpdate(edit, before)
          : { edit, effects: deletionEffects(source, collection, id), row: before };
    }
    if (!step) return [];
    assertWritable(author.viewer, collection, step.row, action);
    if (action !== "delete") assertConsistent(collection, step.row);
    planned.set(collection + id, step.row);
    return [step];
  });
  const [first] = steps;
  if (!first) return undefined;
  return {
    label: labelFor(first, steps.length - 1),
    effects: steps.flatMap((step) => step.effects),
    request:
      steps.length === 1
        ? requestFor(first.edit)
        : { method: "POST", path: "/batch", body: { edits: steps.map((step) => step.edit) } },
  };
}
