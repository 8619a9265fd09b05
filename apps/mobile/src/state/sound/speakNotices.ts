import { sayNotice, sayReminders, sayTimeToLeave } from "@ultra/presentation";
import { readCheckpoint, readLeaveCall, readRun, type RunNotice } from "@ultra/race-engine";
import { selectActiveRun, selectReadout } from "../run/selectors";
import { selectSettings } from "../settings/slice";
import type { AppThunk } from "../types";

/** A few batches of a locked phone. Anything older is a backlog, which stays on the screen. */
const FRESH_MS = 90_000;

/** That time is booked ahead and is no event of the run, so each wake looks for it, and says it once a visit. */
export function timeToLeaveSpeaker(): AppThunk<Promise<void>> {
  let spokenKey: string | undefined;
  return async (_dispatch, getState, { platform: { speech } }) => {
    const run = selectActiveRun(getState());
    if (!run || run.state.hereIndex === null) return;
    const readout = selectReadout(getState())!;
    const call = readLeaveCall(readout);
    if (!call || readout.atMs < call.atMs || readout.atMs > call.atMs + FRESH_MS) return;
    const key = `${run.id} ${call.key}`;
    if (key === spokenKey) return;
    spokenKey = key;
    await speech.say(sayTimeToLeave(readout, run.race.plan));
  };
}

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
