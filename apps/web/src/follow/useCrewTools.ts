import type { CrewTools } from "@ultra/follow-view";
import { useSyncExternalStore } from "react";
import { changeNotebook, readNotebook, watchNotebook } from "./crewNotebook";
import { queueSighting } from "./sightingQueue";
import { refreshNow } from "./watchRun";

/** A backyard of 100 laps with ten things at camp. */
const MOST_TICKS = 1_000;

const ACTIONS: Omit<CrewTools, "notebook"> = {
  tick(key, isTicked) {
    changeNotebook(({ ticks }) => ({
      ticks: [...ticks.filter((other) => other !== key), ...(isTicked ? [key] : [])].slice(-MOST_TICKS),
    }));
  },
  setTravelMin(checkpointId, minutes) {
    changeNotebook(({ travel }) => ({
      travel: [
        ...travel.filter((other) => other.checkpointId !== checkpointId),
        ...(minutes === undefined ? [] : [{ checkpointId, minutes }]),
      ],
    }));
  },
  report(checkpointId, times) {
    queueSighting(checkpointId, { times });
    refreshNow();
  },
  discard: (checkpointId) => queueSighting(checkpointId, null),
  // Plain HTTP has no clipboard, and that must be a rejection too.
  copy: async (text) => navigator.clipboard.writeText(text),
};

export function useCrewTools(): CrewTools {
  return { ...ACTIONS, notebook: useSyncExternalStore(watchNotebook, readNotebook, readNotebook) };
}
