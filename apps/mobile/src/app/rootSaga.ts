import { spawn, type SagaGenerator } from "typed-redux-saga";
import { gearSaga } from "../state/gear/saga";
import { historySaga } from "../state/history/saga";
import { endingsSaga } from "../state/uploads/endingsSaga";
import { locationSaga } from "../state/location/saga";
import { runSaga } from "../state/run/saga";
import { sessionNetworkSaga, sessionSaga } from "../state/session/saga";
import { settingsSaga } from "../state/settings/saga";
import { offlineSaga } from "../state/offline/saga";
import { lockedPhoneSaga } from "../state/alerts/saga";
import { soundSaga } from "../state/sound/saga";
import { shareNetworkSaga, shareSaga } from "../state/share/saga";
import { uploadSaga } from "../state/uploads/saga";
import type { Services } from "../state/types";

type Saga = (services: Services) => Generator;

const SAGAS: Saga[] = [
  sessionSaga,
  settingsSaga,
  locationSaga,
  runSaga,
  lockedPhoneSaga,
  soundSaga,
  endingsSaga,
  historySaga,
  shareSaga,
];
/** A background wake waits only briefly for these. */
const NETWORK_SAGAS: Saga[] = [uploadSaga, sessionNetworkSaga, shareNetworkSaga, gearSaga, offlineSaga];

export function* rootSaga(services: Services): SagaGenerator<void> {
  // Detached, so that a fault in one can never stop the recording of a run.
  for (const saga of SAGAS) yield* spawn(saga, services);
  for (const saga of NETWORK_SAGAS) yield* spawn(saga, { ...services, work: services.work.overNetwork() });
}
