import { readRun, type RunNotice } from "@ultra/race-engine";
import type { AlertStyle, ReminderAnswer } from "../../platform/notifications/notificationTypes";
import { selectForeground } from "../app/slice";
import { selectActiveRun, selectRecordedRun } from "../run/selectors";
import { commandRun, recordFixes } from "../run/thunks";
import { selectSettings, selectUnits } from "../settings/slice";
import type { AppThunk, RootState } from "../types";
import { alertEndedBy, alertFor, NOTICE_ALERT_IDS } from "./noticeAlerts";

export function selectAlertStyle(state: RootState): AlertStyle {
  const { reminderSound, reminderVibration } = selectSettings(state);
  return { sound: reminderSound, vibration: reminderVibration };
}

/** Lets whatever fell due while the app slept take effect in the run. */
export function catchUpRun(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const run = selectRecordedRun(getState());
    if (run) await dispatch(recordFixes(run.id, []));
  };
}

/** A press of Done or Snooze outside the app. */
export function answerReminders({ answer, dueByMs, reminderIds }: ReminderAnswer): AppThunk<Promise<void>> {
  return async (dispatch, getState, { clock }) => {
    await dispatch(catchUpRun());
    const run = selectActiveRun(getState());
    if (!run) return;
    for (const { id, dueAtMs } of readRun(run.race, run.state, clock.nowMs()).dueReminders) {
      if (dueAtMs <= dueByMs && reminderIds.includes(id))
        await dispatch(commandRun({ type: "answerReminder", reminderId: id, answer }));
    }
  };
}

/** "I'm awake" on a notification. The system may hand over an old press again, which must not end a later nap. */
export function answerAlarm(alarmForMs: number): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    await dispatch(catchUpRun());
    if (selectActiveRun(getState())?.state.nap?.wakeAtMs === alarmForMs)
      await dispatch(commandRun({ type: "wake" }));
  };
}

/** These are shown at once, so they take none of the system's pending places. */
export function announceNotices(
  notices: readonly RunNotice[],
  mayPost: () => Promise<boolean>,
): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { platform: { notifications } }) => {
    const state = getState();
    const run = selectRecordedRun(state);
    if (!run) return;
    for (const notice of notices) {
      const endedId = alertEndedBy(notice);
      if (endedId) await notifications.dismiss(endedId);
      const alert = alertFor(notice, run, selectUnits(state));
      // In front, the app opens the checkpoint by itself.
      if (!alert || (alert.id === NOTICE_ALERT_IDS.checkpoint && selectForeground(state))) continue;
      if (await mayPost()) await notifications.post(alert, selectAlertStyle(state));
    }
  };
}

export function dismissNotices(): AppThunk<Promise<void>> {
  return async (_dispatch, _getState, { platform }) => {
    for (const id of Object.values(NOTICE_ALERT_IDS)) await platform.notifications.dismiss(id);
  };
}
