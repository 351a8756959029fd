import { groupBy } from "@festival/core/lists";
import { CATEGORIES } from "@festival/core/riders/collections";
import type { ListedItem } from "@festival/core/riders/packing";
import type { Row } from "@festival/core/rows/registry";
import { useMemo } from "react";
import { useT } from "../i18n";
import { useRows } from "../sync/rows";

export type ItemCollection = "rider-items" | "pack-items";

const NONE: never[] = [];

/** Gives the look-up of a rider's items, under review or on its pack list. */
export function useItemsOf<Name extends ItemCollection>(collection: Name) {
  const items = useRows(collection);
  return useMemo(() => {
    const byRider = groupBy(items, (item) => (item as ListedItem).riderId);
    return (riderId: string): readonly Row<Name>[] => byRider.get(riderId) ?? NONE;
  }, [items]);
}

/** Translates the known categories, and leaves any other as it was typed. */
export function useCategoryName() {
  const t = useT();
  return (category: string) => {
    const known = CATEGORIES.find((key) => key === category);
    return known ? t(`riders.${known}`) : category;
  };
}
