import { useCallback, useState } from "react";
import { Gesture, type PanGesture } from "react-native-gesture-handler";
import { clamp, Easing, useSharedValue, withTiming, type SharedValue } from "react-native-reanimated";
import { scheduleOnRN } from "react-native-worklets";

const SETTLING = { duration: 320, easing: Easing.out(Easing.cubic) };
/** A flick counts for as far as it would travel in this time. */
const FLICK_S = 0.2;
const DRAG_SLOP = 12;

interface SheetMotion {
  /** From 0 at the lower stop to 1 at the upper. It lives on the UI thread. */
  openness: SharedValue<number>;
  /** React hears only of these changes, and of no frame in between. */
  stage: "closed" | "moving" | "open";
  settle: (open: boolean) => void;
  drag: () => PanGesture;
}

export function useSheetMotion(travel: number): SheetMotion {
  const openness = useSharedValue(0);
  const [stage, setStage] = useState<SheetMotion["stage"]>("closed");
  const reach = Math.max(1, travel);

  const settle = useCallback(
    (open: boolean) => {
      setStage("moving");
      openness.set(
        withTiming(open ? 1 : 0, SETTLING, (finished) => {
          if (finished) scheduleOnRN(setStage, open ? "open" : "closed");
        }),
      );
    },
    [openness],
  );

  const drag = (): PanGesture =>
    Gesture.Pan()
      .activeOffsetY([-DRAG_SLOP, DRAG_SLOP])
      .onStart(() => scheduleOnRN(setStage, "moving"))
      .onChange(({ changeY }) => openness.set(clamp(openness.get() - changeY / reach, 0, 1)))
      .onEnd(({ velocityY, translationY }) => {
        // Where touches come unevenly, their estimated speed can point against the drag.
        const flickY = velocityY * translationY > 0 ? velocityY * FLICK_S : 0;
        scheduleOnRN(settle, openness.get() - flickY / reach > 0.5);
      });

  return { openness, stage, settle, drag };
}
