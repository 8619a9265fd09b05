import type { Action } from "@reduxjs/toolkit";
import { takeEvery, type SagaGenerator } from "typed-redux-saga";
import { foregroundChanged, selectForeground, selectLaunched, woke } from "../app/slice";
import { putThunk, takeCoalesced, takeInOrder } from "../effects";
import { selectReadout, selectRecordedRun } from "../run/selectors";
import { runAdvanced, runClosed, runEnded, runNoticed, runOpened } from "../run/slice";
import { settingsChanged } from "../settings/slice";
import type { AppThunk, RootState, Services } from "../types";
import { LiveActivity } from "../lockScreen/LiveActivity";
import { selectActivitySubject } from "../lockScreen/selectors";
import { cuesOf } from "./cues";
import { Scheduler } from "./Scheduler";
import { TrackingAlarm } from "./TrackingAlarm";
import { announceNotices, catchUpRun, dismissNotices, selectAlertStyle } from "./thunks";

/** In front the app wakes every second, and each fix near a checkpoint moves the rules that start there. */
const REFILL_IN_FRONT_MS = 15_000;

const isMoreThanFixes = (action: Action): boolean =>
  runAdvanced.match(action) && action.payload.track.length === 0;
const CHANGES = [runOpened, isMoreThanFixes, runNoticed, runClosed, settingsChanged, foregroundChanged];

/** All that reaches a runner whose phone is locked. It needs no screen and no timer, only wakes. */
export function* lockedPhoneSaga(services: Services): SagaGenerator<void> {
  const { platform, clock } = services;
  const scheduler = new Scheduler(platform, clock);
  const mayPost = (): Promise<boolean> => scheduler.mayPost();
  const trackingAlarm = new TrackingAlarm(platform, clock, mayPost);
  const liveActivity = new LiveActivity(platform, clock);
  let refilledAtMs = -Infinity;

  async function refillWindow(state: RootState): Promise<void> {
    if (selectForeground(state) && clock.nowMs() - refilledAtMs < REFILL_IN_FRONT_MS) return;
    refilledAtMs = clock.nowMs();
    const run = selectRecordedRun(state);
    const cues = run
      ? cuesOf(run.race, run.state, selectReadout(state)!, await liveActivity.lapsesAtMs())
      : [];
    const style = selectAlertStyle(state);
    await scheduler.refillWindow({ cues, style }).catch(platform.reportError);
    // A hut with no GPS is no reason to wake a sleeper.
    const expectsFixes =
      run && !(run.state.nap ?? run.state.plannedSleep) && selectReadout(state)!.status !== "paused";
    await (expectsFixes ? trackingAlarm.postpone(style) : trackingAlarm.clear());
  }

  async function showRun(state: RootState): Promise<void> {
    const subject = selectActivitySubject(state, clock.toPhoneMs(0));
    if (!subject || !selectRecordedRun(state)) return liveActivity.end(subject);
    // If a renewal fails, the old one is still worth updating.
    await liveActivity.start(subject).catch(platform.reportError);
    await liveActivity.update(subject);
  }

  const keepInStep: AppThunk<Promise<void>> = async (dispatch, getState) => {
    if (!selectLaunched(getState())) return;
    await dispatch(catchUpRun());
    // Reminders first: they matter more, and the scheduler must see Android's tray as a restart left it.
    await refillWindow(getState()).catch(platform.reportError);
    await showRun(getState());
  };

  yield* takeEvery(CHANGES, (action: Action) => {
    refilledAtMs = -Infinity;
    if (!foregroundChanged.match(action) || !action.payload) return;
    scheduler.doubtSystem();
    trackingAlarm.doubtSystem();
  });
  yield* takeCoalesced(services, [woke, ...CHANGES], () => putThunk(keepInStep));
  yield* takeInOrder(services, [runNoticed, runEnded], (action) =>
    putThunk(runNoticed.match(action) ? announceNotices(action.payload, mayPost) : dismissNotices()),
  );
}
