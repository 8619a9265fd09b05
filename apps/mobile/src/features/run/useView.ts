import type { RaceZone, Viewpoint } from "@ultra/presentation";
import isEqual from "fast-deep-equal";
import { createContext, useContext } from "react";
import { selectNowMs } from "../../state/app/slice";
import { useAppSelector } from "../../state/hooks";
import { selectUnits } from "../../state/settings/slice";
import type { RootState } from "../../state/types";

export const RaceZoneContext = createContext<RaceZone | null>(null);

export type Select<Value> = (state: RootState) => Value | null | undefined;

/**
 * Subscribes to the words that `describe` makes of a value, not to the value. Every fix moves the raw
 * numbers, but a component renders again only when what it shows would read differently.
 */
export function useView<Value, View>(
  select: Select<Value>,
  describe: (value: Value, viewpoint: Viewpoint) => View,
): View | null {
  const zone = useContext(RaceZoneContext);
  return useAppSelector((state) => {
    const value = select(state);
    return value == null
      ? null
      : describe(value, { units: selectUnits(state), zone, nowMs: selectNowMs(state) });
  }, isEqual);
}
