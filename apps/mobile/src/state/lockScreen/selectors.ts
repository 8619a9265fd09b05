import { advance, readRun } from "@ultra/race-engine";
import type { LockScreenContent } from "../../platform/lockScreen/lockScreenTypes";
import { selectNowMs } from "../app/slice";
import { selectReadout, selectRun } from "../run/selectors";
import { selectUnits } from "../settings/slice";
import type { OpenRun } from "../run/slice";
import type { RootState } from "../types";
import type { ActivitySubject } from "./LiveActivity";
import { lockScreenContent } from "./lockScreenContent";

function contextOf(state: RootState, { planId, race, rehearsal }: OpenRun, phoneOffsetMs: number) {
  return { planId, plan: race.plan, units: selectUnits(state), rehearsal, phoneOffsetMs };
}

/** What the lock screen would be left showing if the run ended now. */
export function selectResultContent(state: RootState): LockScreenContent | undefined {
  const run = selectRun(state);
  if (!run) return undefined;
  const atMs = selectNowMs(state);
  const ended = advance(run.race, run.state, [{ type: "finish", atMs }]);
  return lockScreenContent(readRun(ended.race, ended.state, atMs), contextOf(state, run, 0));
}

/** `phoneOffsetMs` is the phone's clock minus run time. */
export function selectActivitySubject(state: RootState, phoneOffsetMs = 0): ActivitySubject | undefined {
  const run = selectRun(state);
  if (!run) return undefined;
  const context = contextOf(state, run, phoneOffsetMs);
  return { runId: run.id, content: () => lockScreenContent(selectReadout(state)!, context) };
}
