import { sayNotice, sayReminders } from "@ultra/presentation";
import { readCheckpoint, readRun, type RunNotice } from "@ultra/race-engine";
import { selectActiveRun } from "../run/selectors";
import { selectSettings } from "../settings/slice";
import type { AppThunk } from "../types";

/** A few batches of a locked phone. Anything older is a backlog, which stays on the screen. */
const FRESH_MS = 90_000;

/** Says what has just happened, in one breath. */
export function speakNotices(notices: readonly RunNotice[]): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { platform: { speech }, clock }) => {
    const { speech: isOn, units } = selectSettings(getState());
    const run = selectActiveRun(getState());
    if (!isOn || !run || run.state.nap) return;
    const { race, state } = run;
    const nowMs = clock.nowMs();
    const fresh = notices.filter(({ atMs }) => nowMs - atMs <= FRESH_MS);
    const readout = readRun(race, state, nowMs);
    const news = fresh.map((notice) => {
      const detail =
        "checkpointId" in notice ? readCheckpoint(race, state, notice.checkpointId, nowMs) : null;
      return sayNotice(notice, readout, detail, { units, zone: race.plan, nowMs });
    });
    const reminders = readout.dueReminders.filter(({ id }) =>
      fresh.some((notice) => notice.type === "reminderDue" && notice.reminder.id === id),
    );
    const text = [...news, sayReminders(reminders)].filter(Boolean).join(" ");
    // A sped-up rehearsal has news faster than it can be said.
    if (text && !(run.rehearsal && (await speech.isSpeaking()))) await speech.say(text);
  };
}
