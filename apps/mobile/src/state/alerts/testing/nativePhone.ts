import { native } from "./nativeModules";
import type { PlanContent } from "@ultra/schema";
import { lockScreen } from "../../../platform/lockScreen/lockScreen";
import { notifications } from "../../../platform/notifications/notifications";
import type { TestPhone } from "../../../testing/testPhone";
import { openRunningPhone } from "../../../testing/testRuns";
import { receiveAnswers } from "../../../app/receiveAnswers";

/** A locked phone whose run has just started, with the real adapters over stand-in native modules. */
export async function openNativePhone(plan?: PlanContent) {
  native.reset();
  const { phone } = await openRunningPhone(plan, { adapters: { notifications, lockScreen } });
  receiveAnswers(phone.runtime);
  await phone.setForeground(false);
  return phone;
}

/** Waits for the work that an event from the system has set off. */
export async function afterEvent(phone: TestPhone) {
  await new Promise(setImmediate);
  await phone.settled();
}
