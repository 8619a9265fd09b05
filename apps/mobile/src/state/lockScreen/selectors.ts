import { selectReadout, selectRun } from "../run/selectors";
import { selectUnits } from "../settings/slice";
import type { RootState } from "../types";
import type { ActivitySubject } from "./LiveActivity";
import { lockScreenContent } from "./lockScreenContent";

/** `phoneOffsetMs` is the phone's clock minus run time. */
export function selectActivitySubject(state: RootState, phoneOffsetMs = 0): ActivitySubject | undefined {
  const run = selectRun(state);
  if (!run) return undefined;
  const { id, planId, race, rehearsal } = run;
  const context = { planId, plan: race.plan, units: selectUnits(state), rehearsal, phoneOffsetMs };
  return { runId: id, content: () => lockScreenContent(selectReadout(state)!, context) };
}
