import { call, select, type SagaGenerator } from "typed-redux-saga";
import { woke } from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { changesReceived, itemSaved, libraryOpened } from "../gear/slice";
import { importEnded } from "../plans/slice";
import type { Services } from "../types";
import { selectActiveRun, selectStorageFull } from "./selectors";
import { recordServings } from "./servings";
import { runOpened } from "./slice";
import { isDeadlineDue, recordFixes } from "./thunks";

export function* runSaga(services: Services): SagaGenerator<void> {
  yield* takeCoalesced(services, [runOpened, importEnded, libraryOpened, itemSaved, changesReceived], () =>
    putThunk(recordServings()),
  );
  yield* takeCoalesced(services, woke, function* () {
    if (yield* select(selectStorageFull)) yield* call(() => services.journal.retryHeld());
    const run = yield* select(selectActiveRun);
    // Reminders fall due and bells ring with no GPS too.
    if (run && isDeadlineDue(run, services.clock.nowMs())) yield* putThunk(recordFixes(run.id, []));
  });
}
