import type { Action } from "@reduxjs/toolkit";
import { call, put, select, type SagaGenerator } from "typed-redux-saga";
import { foregroundChanged, launched, selectForeground, selectLaunched } from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { selectRecordedRun } from "../run/selectors";
import { runClosed, runEnded, runOpened } from "../run/slice";
import { selectSettings, settingsChanged } from "../settings/slice";
import type { Services } from "../types";
import { allowsTracking, NO_LOCATION_MESSAGE, trackingProblemChanged } from "./slice";
import { refreshLocationAccess } from "./thunks";

function* startTracking({ platform }: Services): SagaGenerator<string | null> {
  const { gpsMode } = yield* select(selectSettings);
  try {
    yield* call(() => platform.location.start(gpsMode));
    return null;
  } catch (error) {
    platform.reportError(error);
    return "GPS did not start. Leave the app and open it again.";
  }
}

/** Runs on each return to the front, since the system can drop tracking or its permission without a word. */
function* matchTrackingToRun(services: Services): SagaGenerator<void> {
  if (!(yield* select(selectLaunched))) return;
  const recording = (yield* select(selectRecordedRun)) !== null;
  if (!recording) {
    yield* put(trackingProblemChanged(null));
    yield* call(() => services.platform.location.stop());
  }
  // Android refuses to start its location service from the background.
  if (!(yield* select(selectForeground))) return;
  const access = yield* putThunk(refreshLocationAccess());
  if (!recording) return;
  yield* put(
    trackingProblemChanged(allowsTracking(access) ? yield* startTracking(services) : NO_LOCATION_MESSAGE),
  );
}

const gpsModeChanged = (action: Action): boolean =>
  settingsChanged.match(action) && "gpsMode" in action.payload;

export function* locationSaga(services: Services): SagaGenerator<void> {
  const triggers = [launched, foregroundChanged, runOpened, runEnded, runClosed, gpsModeChanged];
  yield* takeCoalesced(services, triggers, () => matchTrackingToRun(services));
}
