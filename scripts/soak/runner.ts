import type { RunCommand } from "@ultra/race-engine";
import { selectCheckpointDetail, selectReadout } from "../../apps/mobile/src/state/run/selectors";
import { commandRun } from "../../apps/mobile/src/state/run/thunks";
import { selectSessionStatus } from "../../apps/mobile/src/state/session/slice";
import { signIn } from "../../apps/mobile/src/state/session/thunks";
import type { World } from "./mishaps";

/** What the runner does after a batch: most reminders get an answer, some are snoozed, and some are missed. */
export async function actAsRunner({ phone, credentials, random }: World): Promise<void> {
  const tap = (command: RunCommand): Promise<void> => phone.tap(commandRun(command));
  const { dueReminders, here, status } = phone.select(selectReadout)!;

  for (const { id } of dueReminders) {
    if (random() < 0.02)
      await tap({ type: "answerReminder", reminderId: id, answer: random() < 0.8 ? "done" : "snooze" });
  }
  if (here) {
    const checkpointId = here.checkpoint.id;
    const item = phone
      .select(selectCheckpointDetail, checkpointId)!
      .grabItems.find(({ checked }) => !checked);
    if (item) await tap({ type: "tickItem", checkpointId, itemKey: item.key, checked: true });
    if (random() < 0.02) await tap({ type: "pause" });
  }
  if (status === "paused" && random() < 0.3) await tap({ type: "resume" });
  if (phone.select(selectSessionStatus) === "expired" && random() < 0.02) {
    // Without signal this fails, and the runner tries again later.
    await phone.tap(signIn(credentials)).catch(() => undefined);
  }
}
