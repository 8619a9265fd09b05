import { describeNapCost, describeNapLimit, type ColoredText } from "@ultra/presentation";
import { readNapCost, readNapLimit } from "@ultra/race-engine";
import { useMemo } from "react";
import { useStore } from "react-redux";
import { selectNowMs } from "../../../state/app/slice";
import { useAppSelector } from "../../../state/hooks";
import { selectActiveRun, selectReadout } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";
import { useView } from "../useView";

const LIMIT_HOLDS_MS = 30_000;

export function useNapCost(wakeAt: (nowMs: number) => number): ReturnType<typeof describeNapCost> | null {
  return useView(selectActiveRun, ({ race, state }, viewpoint) =>
    describeNapCost(readNapCost(race, state, viewpoint.nowMs, wakeAt(viewpoint.nowMs)), viewpoint),
  );
}

/** It takes a dozen looks at every cutoff, so it is not worked out again for each fix. */
export function useNapLimit(): ColoredText | null {
  const store = useStore<RootState>();
  const moment = useAppSelector(
    (state) => `${Math.floor(selectNowMs(state) / LIMIT_HOLDS_MS)} ${selectReadout(state)?.phase}`,
  );
  return useMemo(() => {
    const run = moment && selectActiveRun(store.getState());
    const limit = run && readNapLimit(run.race, run.state, selectNowMs(store.getState()));
    return limit ? describeNapLimit(limit) : null;
  }, [store, moment]);
}
