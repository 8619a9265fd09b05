import { Gesture, type LongPressGesture } from "react-native-gesture-handler";
import { Easing, ReduceMotion, useSharedValue, withTiming, type SharedValue } from "react-native-reanimated";
import { showNotice } from "../../../design-system";
import { knock } from "../../../platform/haptics";

const HOLD_MS = 1_500;
/** A shaking hand may wander this far without letting go. */
const WANDER = 60;
// The fill tells the time left, so it runs even where motion is reduced.
const FILLING = { duration: HOLD_MS, easing: Easing.linear, reduceMotion: ReduceMotion.Never };

/** `held` goes from 0 to 1 over the hold, on the UI thread. */
export function useHoldToFinish(onHeld: () => void): {
  gesture: LongPressGesture;
  held: SharedValue<number>;
} {
  const held = useSharedValue(0);
  const gesture = Gesture.LongPress()
    .runOnJS(true)
    .withTestId("hold-to-finish")
    .minDuration(HOLD_MS)
    .maxDistance(WANDER)
    .shouldCancelWhenOutside(false)
    .onBegin(() => {
      knock();
      held.set(withTiming(1, FILLING));
    })
    .onStart(() => onHeld())
    .onFinalize((_event, heldLongEnough) => {
      held.set(0);
      if (!heldLongEnough)
        showNotice({ title: "Still running", message: "To finish, hold the button until the bar fills." });
    });
  return { gesture, held };
}
