import { randomUUID } from "node:crypto";
import { planSchema, type PlanContent, type User } from "@ultra/schema";
import { planFiles, summarizePlan } from "../storage/planFiles";
import { SESSION, writePreference } from "../storage/preferences";
import { openAccount } from "../state/session/openAccount";
import type { Runtime } from "../app/createRuntime";
import { importPlans } from "../state/plans/thunks";
import { signUp } from "../state/session/thunks";
import type { TestPhone } from "./testPhone";

/** Stores a plan in the signed-in account, as the planner would. Returns its id. */
export async function savePlan(phone: TestPhone, plan: PlanContent, planId: string = randomUUID()) {
  await phone.runtime.services.api.request({ method: "PUT", path: `/v1/plans/${planId}`, body: plan });
  return planId;
}

/** Signs up a new account that holds this plan, and imports it. */
export async function signUpWithPlan(phone: TestPhone, plan?: PlanContent) {
  const credentials = { email: `${randomUUID()}@example.com`, password: "correct horse battery" };
  await phone.dispatch(signUp({ ...credentials, displayName: "Robin" }));
  const planId = plan && (await savePlan(phone, plan));
  await phone.dispatch(importPlans());
  await phone.settled();
  return { credentials, planId: planId! };
}

/** Stores an account and its plans as if they had come from a server. Returns the plans' ids. */
export async function storeAccount(
  { store, services: { platform, work } }: Runtime,
  contents: readonly PlanContent[],
) {
  const createdAt = new Date(platform.clock.nowMs()).toISOString();
  const user: User = {
    id: randomUUID(),
    displayName: "Robin",
    email: "robin@example.com",
    units: "metric",
    hasPassword: true,
    createdAt,
  };
  const session = { user, token: "offline", serverUrl: platform.defaults.serverUrl };
  const plans = contents.map((content) =>
    planSchema.parse({ id: randomUUID(), ...content, userId: user.id, updatedAt: createdAt }),
  );
  const files = planFiles(platform.files, user.id);
  for (const plan of plans) await files.write(plan.id, plan);
  await files.writeIndex({ summaries: plans.map(summarizePlan), staleIds: [] });
  await writePreference(platform, SESSION, session);
  await store.dispatch(openAccount(session));
  await work.settled();
  return plans.map(({ id }) => id);
}
