import { planSummarySchema, type Plan, type PlanSummary } from "@ultra/schema";
import { z } from "zod";
import type { FileStore } from "../platform/Platform";
import { accountFolder, readDocument, writeDocument } from "./documents";
import { parsePlan } from "./parsePlan";

const PLAN = { upgrades: [], schema: { safeParse: parsePlan } };
const INDEX = { upgrades: [], schema: z.array(planSummarySchema) };

export function summarizePlan(plan: Plan): PlanSummary {
  return planSummarySchema.parse({ ...plan, checkpointCount: plan.checkpoints.length });
}

/** One account's plans. The index lets the list open without parsing a route. */
export interface PlanFiles {
  readIndex(): Promise<PlanSummary[]>;
  writeIndex(plans: PlanSummary[]): Promise<void>;
  read(planId: string): Promise<Plan | null>;
  write(plan: Plan): Promise<void>;
  remove(planId: string): Promise<void>;
}

export function planFiles(files: FileStore, accountId: string): PlanFiles {
  const path = (name: string): string => `${accountFolder(accountId)}/plans/${name}.json`;
  return {
    readIndex: async () => (await readDocument(files, path("index"), INDEX)) ?? [],
    writeIndex: (plans) => writeDocument(files, path("index"), INDEX, plans),
    read: (planId) => readDocument(files, path(planId), PLAN),
    write: (plan) => writeDocument(files, path(plan.id), PLAN, plan),
    remove: (planId) => files.remove(path(planId)),
  };
}
