import { servingsOf } from "@ultra/race-engine";
import isEqual from "fast-deep-equal";
import { selectGearItems } from "../gear/slice";
import type { AppThunk } from "../types";
import { applyEvents } from "./applyEvents";
import { selectActiveRun } from "./selectors";

/** Copies the calories and sodium of the rules' gear items into the run, whose summary then outlives the items. */
export function recordServings(): AppThunk<Promise<void>> {
  return (dispatch, getState, { clock, runQueue }) =>
    runQueue(async () => {
      const run = selectActiveRun(getState());
      if (!run) return;
      const items = selectGearItems(getState());
      const servings = servingsOf(run.race, (id) => items[id]).filter(
        (serving) => !run.state.servings.some((known) => isEqual(known, serving)),
      );
      if (servings.length > 0)
        await dispatch(applyEvents(run, [{ type: "servings", atMs: clock.nowMs(), servings }]));
    });
}
