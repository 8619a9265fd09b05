import type { SagaGenerator } from "typed-redux-saga";
import { freeEndedJournals } from "../../storage/journal/history";
import { foregroundChanged, launched, selectForeground, selectLaunched } from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { selectRun } from "../run/selectors";
import { runClosed } from "../run/slice";
import type { AppThunk, Services } from "../types";
import { runDeleted } from "./slice";

/** It waits in the run's queue, since a start closes the last run before it opens its own. */
const tidyWhenIdle: AppThunk<Promise<void>> = (_dispatch, getState, { journal, runQueue }) =>
  runQueue(async () => {
    const state = getState();
    if (!selectLaunched(state) || !selectForeground(state) || selectRun(state)) return;
    await journal.write(freeEndedJournals);
    await journal.shrink();
    // On a full disk it waits for the next time.
  }).catch(() => undefined);

/** What was deleted leaves the journal's file too, but never while a run or a background wake needs it. */
export function historySaga(services: Services): SagaGenerator<void> {
  return takeCoalesced(services, [runDeleted, runClosed, launched, foregroundChanged], () =>
    putThunk(tidyWhenIdle),
  );
}
