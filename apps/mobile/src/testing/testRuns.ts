import { fixesAlong, START_MS } from "@ultra/fixtures";
import type { PlanContent } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { selectRun } from "../state/run/selectors";
import { beginRun } from "../state/run/thunks";
import { openTestPhone, type TestPhone, type TestPhoneOptions } from "./testPhone";

const METRES_PER_MINUTE = 150;

/** The fixes of a steady runner on the straight course, after one minute of the race and up to another. */
export function runningBetween(fromMin: number, toMin: number, intervalS = 5) {
  return fixesAlong({
    fromM: fromMin * METRES_PER_MINUTE,
    toM: toMin * METRES_PER_MINUTE,
    fromMs: START_MS + fromMin * MINUTE_MS,
    toMs: START_MS + toMin * MINUTE_MS,
    intervalS,
  }).slice(1);
}

/** Returns the run's id. */
export async function tapStart(phone: TestPhone, planId?: string) {
  await phone.dispatch(beginRun({ planId }));
  await phone.settled();
  return phone.select(selectRun)!.id;
}

/** A phone with no server, whose run has just started. Without a plan it is a free-form run. */
export async function openRunningPhone(plan?: PlanContent, options: TestPhoneOptions = {}) {
  const phone = await openTestPhone({ nowMs: START_MS, ...options });
  const [planId] = await phone.signInOffline(plan ? [plan] : []);
  return { phone, planId: planId!, runId: await tapStart(phone, planId) };
}
