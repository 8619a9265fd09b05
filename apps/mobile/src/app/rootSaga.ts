import { spawn, type SagaGenerator } from "typed-redux-saga";
import { gearSaga } from "../state/gear/saga";
import { backlogSaga } from "../state/uploads/backlogSaga";
import { locationSaga } from "../state/location/saga";
import { runSaga } from "../state/run/saga";
import { sessionSaga } from "../state/session/saga";
import { settingsSaga } from "../state/settings/saga";
import { offlineSaga } from "../state/offline/saga";
import { lockedPhoneSaga } from "../state/alerts/saga";
import { uploadSaga } from "../state/uploads/saga";
import type { Services } from "../state/types";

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
