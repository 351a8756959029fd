import { useEffect, useRef, useState, type ReactNode } from "react";
import { StyleSheet } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from "react-native-reanimated";
import { LONG_PRESS_MS, RADIUS } from "@/constants/layout";
import { useColors } from "@/contexts/ThemeContext";

const SETTLING = { duration: 160 };

export interface Point {
  x: number;
  y: number;
}

interface Props {
  place: Point;
  width: number;
  height: number;
  onDrag(to: Point): void;
  /** Without a point, the drag was cancelled. */
  onDrop(to: Point | undefined): unknown;
  testID: string;
  children: ReactNode;
}

/** Glides to its place, or follows the finger after a long press. */
export default function Tile({ place, width, height, onDrag, onDrop, testID, children }: Props) {
  const colors = useColors();
  const x = useSharedValue(place.x);
  const y = useSharedValue(place.y);
  const origin = useRef(place);
  const [isLifted, setLifted] = useState(false);
  useEffect(() => {
    if (isLifted) return;
    x.set(withTiming(place.x, SETTLING));
    y.set(withTiming(place.y, SETTLING));
  }, [isLifted, place.x, place.y, x, y]);

  const pointOf = (moved: { translationX: number; translationY: number }) => ({
    x: origin.current.x + moved.translationX,
    y: origin.current.y + moved.translationY,
  });
  const gesture = Gesture.Pan()
    .withTestId(testID)
    .runOnJS(true)
    .activateAfterLongPress(LONG_PRESS_MS)
    .onStart(() => {
      origin.current = place;
      setLifted(true);
      onDrag(place);
    })
    .onUpdate((moved) => {
      const to = pointOf(moved);
      x.set(to.x);
      y.set(to.y);
      onDrag(to);
    })
    .onEnd((moved, isComplete) => {
      setLifted(false);
      onDrop(isComplete ? pointOf(moved) : undefined);
    });
  const position = useAnimatedStyle(() => ({
    transform: [{ translateX: x.value }, { translateY: y.value }],
  }));

  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <Animated.View
        testID={testID}
        style={[
          styles.tile,
          { width, height },
          isLifted && [
            styles.lifted,
            { backgroundColor: colors.solid, outlineColor: colors.action },
          ],
          position,
        ]}
      >
        {children}
      </Animated.View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  tile: { position: "absolute", borderRadius: RADIUS.card },
  lifted: { zIndex: 1, outlineWidth: 2, outlineStyle: "solid" },
});
