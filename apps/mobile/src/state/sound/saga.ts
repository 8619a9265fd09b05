import type { SagaGenerator } from "typed-redux-saga";
import type { Unsubscribe } from "../../platform/Platform";
import { woke } from "../app/slice";
import { wake } from "../app/thunks";
import { putThunk, takeCoalesced, takeInOrder } from "../effects";
import { selectActiveRun } from "../run/selectors";
import { runAdvanced, runClosed, runNoticed } from "../run/slice";
import { selectSettings, settingsChanged } from "../settings/slice";
import type { AppThunk, Services } from "../types";
import { speakNotices, timeToLeaveSpeaker } from "./speakNotices";

/** Often enough to ring on time, and to ring again soon after a call has cut in. */
const WATCH_MS = 10_000;

/** The voice, and the alarm's own sound. Neither touches the system while there is nothing to hear. */
export function* soundSaga(services: Services): SagaGenerator<void> {
  const { platform, clock } = services;
  let isRinging = false;
  let mayHaveSpoken = false;
  const speakTimeToLeave = timeToLeaveSpeaker();
  let stopWatching: Unsubscribe | undefined;

  const followNap: AppThunk<Promise<void>> = async (dispatch, getState) => {
    const run = selectActiveRun(getState());
    const nap = run?.state.nap;
    const wakeAtMs = (nap ?? run?.state.plannedSleep)?.wakeAtMs;
    if (wakeAtMs === undefined) {
      stopWatching?.();
      stopWatching = undefined;
    } else {
      // A hut with no GPS brings no wakes. iOS runs timers for as long as it tracks; Android has its booked rings.
      stopWatching ??= platform.clock.every(WATCH_MS, () => dispatch(wake()));
    }

    const wasRinging = isRinging;
    isRinging = clock.nowMs() >= (wakeAtMs ?? Infinity);
    if (isRinging) await platform.alarm.ring();
    else if (wasRinging) await platform.alarm.stop();

    const couldSpeak = mayHaveSpoken;
    mayHaveSpoken = !!run && !nap && selectSettings(getState()).speech;
    if (couldSpeak && !mayHaveSpoken) await platform.speech.stop();
    if (mayHaveSpoken) await dispatch(speakTimeToLeave);
  };

  yield* takeCoalesced(services, [woke, runAdvanced, runClosed, settingsChanged], () => putThunk(followNap));
  yield* takeInOrder(services, runNoticed, ({ payload }: ReturnType<typeof runNoticed>) =>
    putThunk(speakNotices(payload)),
  );
}
