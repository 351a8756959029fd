import { groupBy, pick, sortBy } from "../lists";
import type { Row } from "../rows/registry";
import { compareNames } from "../search";
import { CATEGORIES, type PackStatus } from "./collections";
import { riderProblems } from "./problems";

export type ListedItem = Row<"rider-items"> | Row<"pack-items">;

export interface PackProgress {
  /** Packed or loaded. */
  done: number;
  loaded: number;
  total: number;
  /** Whole percent: 100 only when all is packed, and 0 only when nothing is. */
  percent: number;
}

/** Packed and loaded items over all items, whatever their quantities. */
export function packProgress(items: readonly { status: PackStatus }[]): PackProgress {
  const total = items.length;
  const done = items.filter((item) => item.status !== "open").length;
  const loaded = items.filter((item) => item.status === "loaded").length;
  const partial = Math.min(99, Math.max(1, Math.round((100 * done) / total)));
  return { done, loaded, total, percent: done === 0 ? 0 : done === total ? 100 : partial };
}

/** As in the rider, and then what was added by hand. Ticking an item never moves it. */
export const inPackOrder = <Item extends ListedItem>(items: readonly Item[]) =>
  [...items].sort(
    (a, b) =>
      (a.position ?? Infinity) - (b.position ?? Infinity) ||
      compareNames(a.name, b.name) ||
      compareNames(a.id, b.id),
  );

/** Items by category: the known ones in their order, then any others. */
export function byCategory<Item extends ListedItem>(items: readonly Item[]): [string, Item[]][] {
  const rank = (category: string) =>
    CATEGORIES.findIndex((known) => known === category) + 1 || Infinity;
  const groups = groupBy(inPackOrder(items), (item) => item.category);
  return sortBy(groups, ([category]) => rank(category));
}

/** Items are entered and accepted in review, or by hand once reading has failed. */
export function assertReviewable({ status }: Row<"riders">): void {
  if (status === "accepted") throw riderProblems.riderAccepted();
  if (status !== "review" && status !== "failed") throw riderProblems.riderBeingRead();
}

export const ACCEPTED = { status: "accepted", error: null, errorCode: null } as const;

/** It keeps its id, so that a device that accepts offline can go on to pack it. */
export const toPackItem = (item: Row<"rider-items">) => ({
  ...pick(item, ["id", "riderId", "category", "name", "qty", "notes", "position"]),
  status: "open" as const,
});

export const itemTitle = ({ qty, name }: { qty: number; name: string }) => `${qty} × ${name}`;
