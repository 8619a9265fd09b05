import { planSummarySchema } from "@ultra/schema";
import { z } from "zod";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { selectAccountId } from "../session/slice";
import type { AppThunk } from "../types";

const versionsSchema = z.array(planSummarySchema.pick({ id: true, updatedAt: true }));

/** When the account's copy of the plan was last saved. Undefined with no signal, or no such plan. */
export function fetchPlanVersion(planId: string): AppThunk<Promise<string | undefined>> {
  return async (_dispatch, getState, { api }) => {
    const accountId = selectAccountId(getState());
    if (accountId === null) return undefined;
    const versions = await api
      .request({ method: "GET", path: "/v1/plans", schema: versionsSchema, accountId })
      .catch(ignoreFailedRequest);
    return versions?.find(({ id }) => id === planId)?.updatedAt;
  };
}
