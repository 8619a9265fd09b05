import { formatClock } from "@ultra/presentation";
import { useContext } from "react";
import { useServices } from "../../state/hooks";
import { RaceZoneContext } from "./useView";

/** Words a time of the runner's choosing, in the race's zone. */
export function useClockFormat(): (atMs: number) => string {
  const zone = useContext(RaceZoneContext);
  const { clock } = useServices();
  return (atMs) => formatClock(atMs, zone, clock.nowMs());
}
