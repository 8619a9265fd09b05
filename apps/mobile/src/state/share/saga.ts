import { select, type SagaGenerator } from "typed-redux-saga";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { retryDelayMs } from "../../lib/backoff";
import {
  foregroundChanged,
  launched,
  networkChanged,
  selectForeground,
  selectOnline,
  woke,
} from "../app/slice";
import { putThunk, takeCoalesced, takeInOrder } from "../effects";
import { importEnded } from "../plans/slice";
import { runEnded, runNoticed } from "../run/slice";
import { selectFarewells, stopOwed } from "../session/farewellSlice";
import { selectAccountId, signedIn } from "../session/slice";
import type { Services } from "../types";
import { withdrawSpentMessage } from "./messages";
import { sendOwedStops } from "./owedStops";
import { checkLinks, keepLinkAfterFalseStart } from "./thunks";

export function* shareSaga(services: Services): SagaGenerator<void> {
  yield* takeInOrder(services, runEnded, () => putThunk(keepLinkAfterFalseStart()));
  yield* takeInOrder(services, runNoticed, ({ payload }: ReturnType<typeof runNoticed>) =>
    putThunk(withdrawSpentMessage(payload)),
  );
}

export function* shareNetworkSaga(services: Services): SagaGenerator<void> {
  const { clock } = services.platform;
  const openings = [launched, foregroundChanged, networkChanged, signedIn];
  yield* takeCoalesced(services, [...openings, importEnded], function* () {
    if (yield* select(selectForeground)) yield* putThunk(checkLinks());
  });

  let retry = { failures: 0, atMs: 0, wasOnline: true };
  yield* takeCoalesced(services, [...openings, stopOwed, woke], function* () {
    const accountId = yield* select(selectAccountId);
    if (accountId === null || (yield* select(selectFarewells)).stops.length === 0) return;
    const isOnline = yield* select(selectOnline);
    if (isOnline === retry.wasOnline && clock.awakeMs() < retry.atMs) return;
    const isSent = yield* putThunk((dispatch) =>
      dispatch(sendOwedStops(accountId)).then(() => true, ignoreFailedRequest),
    );
    const failures = isSent ? 0 : retry.failures + 1;
    retry = { failures, atMs: isSent ? 0 : clock.awakeMs() + retryDelayMs(failures), wasOnline: isOnline };
  });
}
