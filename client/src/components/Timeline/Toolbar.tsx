import { DAY, HOUR, MINUTE } from "@festival/core/time/zone";
import { StyleSheet, View } from "react-native";
import AppText from "@/components/AppText";
import DayStepper from "@/components/DayStepper";
import IconButton from "@/components/IconButton";
import Pill from "@/components/Pill";
import PillRow from "@/components/PillRow";
import Stack from "@/components/Stack";
import { STATUS } from "@/constants/colors";
import { useT } from "@/lib/i18n";
import type { TimelineProps } from "./types";

const VIEW_LENGTHS = [
  { key: "quarter", length: 15 * MINUTE },
  { key: "hours", length: 3 * HOUR },
  { key: "evening", length: 8 * HOUR },
  { key: "day", length: DAY },
] as const;
const ZOOM_FACTOR = 2;

interface Props extends Pick<TimelineProps, "day" | "onDayChange" | "legend"> {
  /** How much time is in view. */
  length: number;
  onShowLength(length: number): void;
  onZoom(factor: number): void;
}

export default function Toolbar({
  day,
  onDayChange,
  legend = [],
  length,
  onShowLength,
  onZoom,
}: Props) {
  const t = useT();
  return (
    <Stack row wrap gap="xs" style={styles.bar}>
      <DayStepper day={day} onChange={onDayChange} />
      <Stack row gap="xs">
        <IconButton
          raised
          icon="zoom-out"
          label={t("timeline.zoomOut")}
          onPress={() => onZoom(1 / ZOOM_FACTOR)}
        />
        <IconButton
          raised
          icon="zoom-in"
          label={t("timeline.zoomIn")}
          onPress={() => onZoom(ZOOM_FACTOR)}
        />
      </Stack>
      <View style={styles.rest}>
        <PillRow>
          {VIEW_LENGTHS.map((range) => (
            // The longest view of a 25-hour day is still the whole day.
            <Pill
              key={range.key}
              label={t(`timeline.${range.key}`)}
              on={Math.abs(length / range.length - 1) < 0.05}
              onPress={() => onShowLength(range.length === DAY ? 2 * DAY : range.length)}
            />
          ))}
          <Stack row style={styles.legend}>
            {legend.map(({ status, label }) => (
              <Stack key={label} row gap="xs">
                <View style={[styles.dot, { backgroundColor: STATUS[status].fill }]} />
                <AppText variant="detail">{label}</AppText>
              </Stack>
            ))}
          </Stack>
        </PillRow>
      </View>
    </Stack>
  );
}

const styles = StyleSheet.create({
  bar: { alignItems: "flex-start" },
  rest: { flexGrow: 1, flexShrink: 1, flexBasis: 240 },
  legend: { flexWrap: "wrap", flexShrink: 1, rowGap: 0 },
  dot: { width: 10, height: 10, borderRadius: 5 },
});
