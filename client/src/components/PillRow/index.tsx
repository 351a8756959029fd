import type { ReactNode } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { SPACE, TOUCH_TARGET } from "@/constants/layout";
import { useLayout } from "@/lib/layout";

/** Filter pills in one scrolling line. A mouse cannot scroll sideways, so on a laptop they wrap. */
export default function PillRow({ children }: { children: ReactNode }) {
  const { isDesktop } = useLayout();
  return (
    <ScrollView
      horizontal={!isDesktop}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={[styles.row, isDesktop && styles.fewLines]}
      contentContainerStyle={[styles.pills, isDesktop && styles.wrapped]}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 0, flexShrink: 0 },
  // Half a line shows that there is more.
  fewLines: { maxHeight: 2.5 * TOUCH_TARGET },
  pills: { gap: SPACE.sm, alignItems: "center" },
  wrapped: { flexDirection: "row", flexWrap: "wrap", rowGap: 0 },
});
