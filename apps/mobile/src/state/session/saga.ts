import { select, type SagaGenerator } from "typed-redux-saga";
import { SESSION } from "../../storage/preferences";
import { foregroundChanged, networkChanged, selectForeground } from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { keepStored } from "../keepStored";
import { settingsChanged } from "../settings/slice";
import type { Services } from "../types";
import { accountClosed, selectSession, sessionStarted, signedIn, tokenRefused, userChanged } from "./slice";
import { sendUnits } from "./thunks";

export function* sessionSaga(services: Services): SagaGenerator<void> {
  yield* keepStored(services, SESSION, selectSession, [signedIn, tokenRefused, userChanged, accountClosed]);
  yield* takeCoalesced(
    services,
    [settingsChanged, sessionStarted, foregroundChanged, networkChanged],
    function* () {
      if (yield* select(selectForeground)) yield* putThunk(sendUnits());
    },
  );
}
