import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState } from "react";

const DOUBLE_TAP_MS = 600;

/** True until a moment after the screen is uncovered, when a second tap on the last one's button would land here. */
export function useHasJustReturned(): boolean {
  const [wasCovered, setWasCovered] = useState(false);
  useFocusEffect(
    useCallback(() => {
      const timer = setTimeout(() => setWasCovered(false), DOUBLE_TAP_MS);
      return () => {
        clearTimeout(timer);
        setWasCovered(true);
      };
    }, []),
  );
  return wasCovered;
}
