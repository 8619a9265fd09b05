import { planSummarySchema, type Plan, type PlanSummary } from "@ultra/schema";
import { z } from "zod";
import type { FileStore } from "../platform/Platform";
import { accountFolder, readDocument, writeDocument } from "./documents";
import { parsePlan } from "./parsePlan";

const PLAN = { upgrades: [], schema: { safeParse: parsePlan } };

const indexSchema = z.object({
  summaries: z.array(planSummarySchema),
  /** Plans that the next import fetches again, changed or not. */
  staleIds: z.array(z.string()),
});
export type PlanIndex = z.infer<typeof indexSchema>;

export const EMPTY_PLAN_INDEX: PlanIndex = { summaries: [], staleIds: [] };

const INDEX = {
  // Version 1 stored each plan without the fields that it did not know.
  upgrades: [(summaries: { id: string }[]) => ({ summaries, staleIds: summaries.map(({ id }) => id) })],
  schema: indexSchema,
};

export function summarizePlan(plan: Plan): PlanSummary {
  return planSummarySchema.parse({ ...plan, checkpointCount: plan.checkpoints.length });
}

/** One account's plans. The index lets the list open without parsing a route. */
export interface PlanFiles {
  readIndex(): Promise<PlanIndex>;
  writeIndex(index: PlanIndex): Promise<void>;
  read(planId: string): Promise<Plan | null>;
  /** Takes the plan as the server gave it, so that a later release finds the fields that this one does not know. */
  write(planId: string, json: object): Promise<void>;
  remove(planId: string): Promise<void>;
}

export function planFiles(files: FileStore, accountId: string): PlanFiles {
  const path = (name: string): string => `${accountFolder(accountId)}/plans/${name}.json`;
  return {
    readIndex: async () => (await readDocument(files, path("index"), INDEX)) ?? EMPTY_PLAN_INDEX,
    writeIndex: (index) => writeDocument(files, path("index"), INDEX, index),
    read: (planId) => readDocument(files, path(planId), PLAN),
    write: (planId, json) => writeDocument(files, path(planId), PLAN, json),
    remove: (planId) => files.remove(path(planId)),
  };
}
