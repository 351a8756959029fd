import { joinFacts } from "@festival/core/facts";
import type { Span } from "@festival/core/time/days";
import { LANE_PADDING, LEVEL_HEIGHT } from "@festival/core/timeline/layout";
import { StyleSheet, View } from "react-native";
import AppText from "@/components/AppText";
import { STATUS } from "@/constants/colors";
import { RADIUS, SPACE } from "@/constants/layout";
import { useEvent } from "@/contexts/EventContext";
import { across } from "./metrics";
import type { Draft } from "./useDraft";

const lookOf = ({ verdict }: Draft) =>
  STATUS[!verdict ? "free" : verdict.refused ? "closed" : "alert"];

/** The outline of where a block would land. */
export function DraftOutline({
  draft,
  laneTop,
  day,
}: {
  draft: Draft;
  laneTop: number;
  day: Span;
}) {
  return (
    <View
      style={[
        styles.outline,
        across(draft.placement, day),
        { top: laneTop + LANE_PADDING, borderColor: lookOf(draft).fill },
      ]}
    />
  );
}

/** The draft in words, above the lanes, where no finger covers it. */
export function DraftCaption({ draft, laneLabel }: { draft: Draft; laneLabel: string }) {
  const { format } = useEvent();
  const { fill, text } = lookOf(draft);
  return (
    <View role="status" testID="draft" style={[styles.caption, { backgroundColor: fill }]}>
      <AppText variant="label" numberOfLines={3} style={{ color: text }}>
        {joinFacts(
          format.span(draft.placement.start, draft.placement.end),
          laneLabel,
          draft.verdict?.message,
        )}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  outline: {
    position: "absolute",
    height: LEVEL_HEIGHT,
    borderWidth: 3,
    borderRadius: RADIUS.input,
    pointerEvents: "none",
  },
  caption: {
    position: "absolute",
    top: 0,
    left: 0,
    right: 0,
    minHeight: 40,
    justifyContent: "center",
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
    pointerEvents: "none",
  },
});
