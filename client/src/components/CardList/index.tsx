import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import type { ReactElement, Ref } from "react";
import { StyleSheet, View } from "react-native";
import { FLOATING_CLEARANCE, SPACE } from "@/constants/layout";
import { useLayout } from "@/lib/layout";

interface Props<Item> extends Omit<FlashListProps<Item>, "data" | "renderItem"> {
  items: readonly Item[];
  /** Cells are recycled: keep no state in them that belongs to one item. */
  render(item: Item): ReactElement;
  /** By default, as many as the page's width allows. */
  columns?: number;
  /** Marks items, such as headings, that span all columns. */
  isWide?(item: Item): boolean;
  empty?: ReactElement;
  ref?: Ref<FlashListRef<Item>>;
}

/** A list of any length. It fills its parent, so it cannot stand in a scrolling page. */
export default function CardList<Item extends { id: string }>({
  items,
  render,
  columns,
  isWide,
  empty,
  ...props
}: Props<Item>) {
  const layout = useLayout();
  const numColumns = columns ?? layout.columns;
  return (
    <View style={styles.frame}>
      <FlashList
        data={items}
        numColumns={numColumns}
        keyExtractor={(item) => item.id}
        renderItem={({ item }) => <View style={styles.cell}>{render(item)}</View>}
        getItemType={(item) => (isWide?.(item) ? "wide" : "card")}
        overrideItemLayout={(cell, item) => void (cell.span = isWide?.(item) ? numColumns : 1)}
        maintainVisibleContentPosition={KEEP_OFFSET}
        drawDistance={DRAW_DISTANCE}
        overrideProps={FIRST_ROWS}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        ListEmptyComponent={empty}
        {...props}
      />
    </View>
  );
}

// Otherwise a row added at the top would appear out of view.
const KEEP_OFFSET = { disabled: true };

// The browser's defaults draw twice as far ahead, and lay the page out again after every second row.
const DRAW_DISTANCE = 250;
const FIRST_ROWS = { initialDrawBatchSize: 12 };

const styles = StyleSheet.create({
  frame: { flex: 1, marginHorizontal: -SPACE.xs },
  cell: { flexGrow: 1, padding: SPACE.xs },
  content: { paddingBottom: FLOATING_CLEARANCE },
});
