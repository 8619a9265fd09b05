import { select, takeEvery, type SagaGenerator } from "typed-redux-saga";
import { FAREWELLS, SESSION } from "../../storage/preferences";
import {
  foregroundChanged,
  launched,
  networkChanged,
  selectForeground,
  selectLaunched,
  selectOnline,
} from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { keepStored } from "../keepStored";
import { runClosed, runOpened } from "../run/slice";
import { settingsChanged } from "../settings/slice";
import type { RootState, Services } from "../types";
import { askAfterDeletions, eraseOwedAccounts, revokeOwedSessions } from "./farewells";
import {
  accountLeft,
  erasureOwed,
  accountSettled,
  revocationOwed,
  revocationSettled,
  runHeld,
  selectFarewells,
  stopOwed,
  stopSettled,
} from "./farewellSlice";
import { hasUnsentUnits, syncProfile } from "./profile";
import { accountClosed, profileWanted, selectSession, signedIn, tokenRefused, userChanged } from "./slice";

const mayUseNetwork = (state: RootState): boolean =>
  selectLaunched(state) && selectForeground(state) && selectOnline(state);

export function* sessionSaga(services: Services): SagaGenerator<void> {
  yield* keepStored(services, SESSION, selectSession, [signedIn, tokenRefused, userChanged, accountClosed]);
  yield* keepStored(services, FAREWELLS, selectFarewells, [
    revocationOwed,
    revocationSettled,
    accountLeft,
    erasureOwed,
    runHeld,
    accountSettled,
    stopOwed,
    stopSettled,
  ]);

  // Not counted as work in flight, since the erasure waits for all that is.
  yield* takeEvery([launched, foregroundChanged, erasureOwed, runOpened, runClosed], function* () {
    if (yield* select(selectLaunched)) yield* putThunk(eraseOwedAccounts());
  });
}

export function* sessionNetworkSaga(services: Services): SagaGenerator<void> {
  const openings = [launched, foregroundChanged, networkChanged];
  let wantsNews = false;
  yield* takeEvery([...openings, profileWanted], () => (wantsNews = true));
  yield* takeCoalesced(services, [...openings, profileWanted, settingsChanged, signedIn], function* () {
    if (!(yield* select(mayUseNetwork)) || !(wantsNews || (yield* select(hasUnsentUnits)))) return;
    wantsNews = false;
    yield* putThunk(syncProfile());
  });

  yield* takeCoalesced(services, [...openings, revocationOwed, signedIn], function* () {
    if (yield* select(mayUseNetwork)) yield* putThunk(revokeOwedSessions());
  });

  yield* takeCoalesced(services, [...openings, tokenRefused], function* () {
    if (yield* select(mayUseNetwork)) yield* putThunk(askAfterDeletions());
  });
}
