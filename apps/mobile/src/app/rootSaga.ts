import { spawn, type SagaGenerator } from "typed-redux-saga";
import { gearSaga } from "../features/gear/saga";
import { backlogSaga } from "../store/backlog/saga";
import { locationSaga } from "../store/location/saga";
import { runSaga } from "../store/run/saga";
import { sessionSaga } from "../store/session/saga";
import { settingsSaga } from "../store/settings/saga";
import { offlineSaga } from "../features/offline/saga";
import { lockedPhoneSaga } from "../features/reminders/saga";
import { uploadSaga } from "../store/sync/saga";
import type { Services } from "../store/types";

const SAGAS: ((services: Services) => Generator)[] = [
  sessionSaga,
  settingsSaga,
  locationSaga,
  runSaga,
  lockedPhoneSaga,
  uploadSaga,
  backlogSaga,
  gearSaga,
  offlineSaga,
];

export function* rootSaga(services: Services): SagaGenerator<void> {
  // Detached, so that a fault in one can never stop the recording of a run.
  for (const saga of SAGAS) yield* spawn(saga, services);
}
