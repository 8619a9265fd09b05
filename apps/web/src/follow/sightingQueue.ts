import type { QueuedSighting } from "@ultra/follow-view";
import { changeNotebook, readNotebook } from "./crewNotebook";
import { sendSighting } from "./followApi";

let sending: Promise<unknown> = Promise.resolve();

const isSame = (a: QueuedSighting, b: QueuedSighting): boolean => JSON.stringify(a) === JSON.stringify(b);

/** Null takes the checkpoint's entry out of the queue. A newer word goes to the back, as it was said last. */
export function queueSighting(checkpointId: string, entry: Pick<QueuedSighting, "times"> | null): void {
  changeNotebook(({ queue }) => ({
    queue: [
      ...queue.filter((other) => other.checkpointId !== checkpointId),
      ...(entry ? [{ checkpointId, ...entry, state: "waiting" as const }] : []),
    ],
  }));
}

async function sendInTurn(): Promise<void> {
  for (;;) {
    const entry = readNotebook().queue.find(({ state }) => state === "waiting");
    if (!entry) return;
    const refusal = await sendSighting(entry.checkpointId, entry.times);
    const outcome: QueuedSighting = refusal
      ? { ...entry, state: "refused", refusal }
      : { ...entry, state: "sent" };
    // It may have been changed while it was on its way.
    changeNotebook(({ queue }) => ({
      queue: queue.map((other) => (isSame(other, entry) ? outcome : other)),
    }));
  }
}

/** Never fails: what cannot be sent now waits for the next call. Gives all that the server has by now. */
export async function sendQueue(): Promise<QueuedSighting[]> {
  sending = sending.then(sendInTurn).catch(() => {});
  await sending;
  return readNotebook().queue.filter(({ state }) => state === "sent");
}

/** For entries that the run on show now holds. */
export function dropFromQueue(sent: readonly QueuedSighting[]): void {
  if (sent.length === 0) return;
  changeNotebook(({ queue }) => ({
    queue: queue.filter((entry) => !sent.some((one) => isSame(one, entry))),
  }));
}
