import type { RowBase } from "@festival/core/rows/collection";
import type { CollectionName } from "@festival/core/rows/registry";
import type { RowHooks } from "../feature";

/** For an event's settings: the row that was saved last replaces any other. */
export const onlyRowOf = <Value extends RowBase>(name: CollectionName): RowHooks<Value> => ({
  async afterSave(work, { row }) {
    for (const other of await work.list(name))
      if (other.id !== row.id) await work.remove(name, other.id);
  },
});
