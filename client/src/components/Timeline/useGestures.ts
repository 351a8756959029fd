import { useMemo, useRef } from "react";
import { Gesture, PointerType } from "react-native-gesture-handler";
import { useSharedValue } from "react-native-reanimated";
import { LONG_PRESS_MS } from "@/constants/layout";
import type { Editor, Point } from "./useDraft";
import type { Viewport } from "./useViewport";

const CLICK_AFTER_DRAG_MS = 150;

/** A finger pans and pinches, and edits after a long press. A mouse edits at once. */
export function useGestures(viewport: Viewport, editor: Editor) {
  const isEditing = useSharedValue(false);
  const isPinching = useSharedValue(false);
  const pinchMiddle = useSharedValue(0);
  const lastDragAt = useRef(0);

  const gestures = useMemo(() => {
    const { panBy, zoomBy, fling } = viewport;
    const grab = (pointer: Point) => isEditing.set(editor.grab(pointer));
    const release = (_: unknown, completed: boolean) => {
      lastDragAt.current = Date.now();
      if (completed) editor.drop();
      else editor.cancel();
    };

    const pan = Gesture.Pan()
      .minDistance(6)
      .averageTouches(true)
      // Touching a moving view stops it.
      .onBegin(() => panBy(0, 0))
      .onChange(({ changeX, changeY }) => {
        if (!isEditing.get() && !isPinching.get()) panBy(-changeX, -changeY);
      })
      .onEnd(({ velocityX, velocityY }) => {
        if (!isEditing.get() && !isPinching.get()) fling(velocityX, velocityY);
      });

    const pinch = Gesture.Pinch()
      .onStart(() => isPinching.set(true))
      // A browser's `focalX` counts from the window's edge; touches count from the view's everywhere.
      .onTouchesMove(({ allTouches }) =>
        pinchMiddle.set(allTouches.reduce((sum, { x }) => sum + x, 0) / allTouches.length),
      )
      .onChange(({ scaleChange }) => zoomBy(scaleChange, pinchMiddle.get()));

    const hold = Gesture.Pan()
      .runOnJS(true)
      .maxPointers(1)
      .activateAfterLongPress(LONG_PRESS_MS)
      .onStart((pointer) => {
        if (pointer.pointerType === PointerType.MOUSE) return;
        grab(pointer);
        editor.dragTo(pointer);
      })
      .onUpdate((pointer) => pointer.pointerType !== PointerType.MOUSE && editor.dragTo(pointer))
      .onEnd(
        (pointer, completed) =>
          pointer.pointerType !== PointerType.MOUSE && release(pointer, completed),
      );

    const press = Gesture.Pan()
      .runOnJS(true)
      .minDistance(4)
      .onBegin((pointer) => {
        isPinching.set(false);
        if (pointer.pointerType === PointerType.MOUSE) grab(pointer);
        else isEditing.set(false);
      })
      .onUpdate((pointer) => pointer.pointerType === PointerType.MOUSE && editor.dragTo(pointer))
      .onEnd(
        (pointer, completed) =>
          pointer.pointerType === PointerType.MOUSE && release(pointer, completed),
      );

    const labelGesture = Gesture.Pan()
      .minDistance(6)
      .onChange(({ changeY }) => panBy(0, -changeY))
      .onEnd(({ velocityY }) => fling(0, velocityY));

    return { gesture: Gesture.Simultaneous(pan, pinch, hold, press), labelGesture };
  }, [viewport, editor, isEditing, isPinching, pinchMiddle]);

  // A browser ends a drag with a click on whatever is under the pointer.
  const justDragged = useMemo(
    () => () => Date.now() - lastDragAt.current < CLICK_AFTER_DRAG_MS,
    [],
  );
  return { ...gestures, justDragged };
}
