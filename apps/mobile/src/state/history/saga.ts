import { call, select, type SagaGenerator } from "typed-redux-saga";
import { foregroundChanged, launched, selectForeground, selectLaunched } from "../app/slice";
import { takeCoalesced } from "../effects";
import { selectRun } from "../run/selectors";
import { runClosed } from "../run/slice";
import type { Services } from "../types";
import { runDeleted } from "./slice";

/** What was deleted leaves the journal's file too, but never while a run or a background wake needs it. */
export function historySaga(services: Services): SagaGenerator<void> {
  return takeCoalesced(services, [runDeleted, runClosed, launched, foregroundChanged], function* () {
    const isIdle =
      (yield* select(selectLaunched)) && (yield* select(selectForeground)) && !(yield* select(selectRun));
    // On a full disk it waits for the next time.
    if (isIdle) yield* call(() => services.journal.shrink().catch(() => undefined));
  });
}
