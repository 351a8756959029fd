import { pick } from "@festival/core/lists";
import type { CollectionName, Row } from "@festival/core/rows/registry";
import type { RowHooks } from "../feature";

/** The row that was saved last replaces any other of its event that agrees in these fields. */
export const onlyRowOf = <Name extends CollectionName>(
  name: Name,
  ...fields: (keyof Row<Name>)[]
): RowHooks<Row<Name>> => ({
  async afterSave(work, { row }) {
    for (const other of await work.list(name, pick(row, fields)))
      if (other.id !== row.id) await work.remove(name, other.id);
  },
});
