import { describeProblems, listProblems, uuidSchema, type PlanSummary } from "@ultra/schema";
import { z } from "zod";
import { refuseFullStorage } from "../../storage/journal/Journal";
import { parsePlan } from "../../storage/parsePlan";
import { planFiles, summarizePlan } from "../../storage/planFiles";
import { messageOf } from "../../lib/messageOf";
import { selectActiveRun } from "../run/selectors";
import { adoptImportedPlan } from "../run/thunks";
import { selectAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { importEnded, importStarted, plansChanged, selectPlanImport, type PlanProblem } from "./slice";

const PLAN_TIMEOUT_MS = 120_000;

// Loose, so that one bad plan cannot spoil the list. Each is checked in full when it is fetched.
const listingSchema = z.array(
  z.object({ id: uuidSchema, updatedAt: z.string().catch(""), raceName: z.string().catch("A plan") }),
);

function fetchPlan(accountId: string, planId: string): AppThunk<Promise<PlanSummary>> {
  return async (_dispatch, _getState, { api, platform }) => {
    const path = `/v1/plans/${planId}`;
    const json = await api.request({
      method: "GET",
      path,
      schema: z.looseObject({}),
      accountId,
      timeoutMs: PLAN_TIMEOUT_MS,
    });
    const parsed = parsePlan(json);
    if (!parsed.success) throw new Error(describeProblems(listProblems(parsed.error)));
    await planFiles(platform.files, accountId).write(planId, json).catch(refuseFullStorage);
    return summarizePlan(parsed.data);
  };
}

function copyPlansFromServer(accountId: string): AppThunk<Promise<PlanProblem[]>> {
  return async (dispatch, getState, { api, platform }) => {
    const listing = await api.request({ method: "GET", path: "/v1/plans", schema: listingSchema, accountId });
    const { summaries: stored, staleIds } = getState().plans;
    const unlisted = new Map(stored.map((summary) => [summary.id, summary]));
    const summaries: PlanSummary[] = [];
    const problems: PlanProblem[] = [];

    for (const { id, updatedAt, raceName } of listing) {
      let summary = unlisted.get(id);
      unlisted.delete(id);
      try {
        if (summary?.updatedAt !== updatedAt || staleIds.includes(id))
          summary = await dispatch(fetchPlan(accountId, id));
      } catch (error) {
        problems.push({ planId: id, raceName, message: messageOf(error) });
      }
      if (summary) summaries.push(summary);
    }

    // The race in progress keeps its page, whatever has become of the plan on the server.
    const running = unlisted.get(selectActiveRun(getState())?.planId ?? "");
    if (running && unlisted.delete(running.id)) summaries.push(running);

    const files = planFiles(platform.files, accountId);
    if (selectAccountId(getState()) !== accountId) return [];
    const index = {
      summaries,
      staleIds: staleIds.filter((id) => problems.some(({ planId }) => planId === id)),
    };
    dispatch(plansChanged(index));
    await files.writeIndex(index).catch(refuseFullStorage);
    for (const planId of unlisted.keys()) await files.remove(planId);
    await dispatch(adoptImportedPlan());
    return problems;
  };
}

/** Makes the phone's plans match the account's. A plan that fails keeps its stored version. Never rejects. */
export function importPlans(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const accountId = selectAccountId(getState());
    if (accountId === null || selectPlanImport(getState()).importing) return;
    dispatch(importStarted());
    const outcome = await dispatch(copyPlansFromServer(accountId)).then(
      (problems) => ({ problems }),
      (error: unknown) => ({ error: messageOf(error) }),
    );
    if (selectAccountId(getState()) === accountId) dispatch(importEnded(outcome));
  };
}
