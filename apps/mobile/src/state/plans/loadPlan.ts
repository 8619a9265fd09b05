import { prepareRace } from "@ultra/race-engine";
import type { PlanSummary } from "@ultra/schema";
import type { PreparedPlan } from "../../storage/journal/recording";
import { planFiles } from "../../storage/planFiles";
import { messageOf } from "../../lib/messageOf";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { planFoundDamaged, selectPlanSummary } from "./slice";

// Several views of one screen ask for the same plan, and a route is too large to keep more than one.
let latest: { summary: PlanSummary; loading: Promise<PreparedPlan> } | undefined;

/** Reads a stored plan, with its route. */
export function loadPlan(planId: string): AppThunk<Promise<PreparedPlan>> {
  return async (dispatch, getState, { platform }) => {
    const summary = selectPlanSummary(getState(), planId);
    if (!summary) throw new Error("This plan is not on the phone. Import your plans again.");
    if (latest?.summary === summary) return latest.loading;

    const loading = planFiles(platform.files, requireAccountId(getState()))
      .read(planId)
      .then((plan) => {
        if (!plan) throw new Error("The stored file is missing");
        return { plan, race: prepareRace(plan) };
      })
      .catch((cause: unknown) => {
        latest = undefined;
        dispatch(planFoundDamaged(planId));
        throw new Error(`${messageOf(cause)}. Import your plans again.`, { cause });
      });
    latest = { summary, loading };
    return loading;
  };
}
