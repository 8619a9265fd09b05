import { select, type SagaGenerator } from "typed-redux-saga";
import { isDue, isOver, waitsForCarry } from "./schedule";
import { selectForeground, woke } from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { importEnded } from "../plans/slice";
import { selectSessionStatus } from "../session/slice";
import { selectSettings } from "../settings/slice";
import type { Services } from "../types";
import { takeRecordedTurn } from "./recordedTurn";
import { requeueLostRuns } from "./requeueLostRuns";
import { selectOutboundRun, selectOutbox } from "./selectors";
import { uploadHastened, uploadQueued } from "./slice";
import { forgetRun } from "./thunks";

/** No further run starts its turn after this, so that a background task returns in time. */
const PASS_MS = 4_000;
const TURN_ORDER = { active: 0, ready: 1, finished: 2, deleted: 2 };

function* workThroughOutbox({ platform: { clock } }: Services, runsTried: Set<string>): SagaGenerator<void> {
  const beganMs = clock.awakeMs();
  const outbox = yield* select(selectOutbox);
  for (const { runId } of [...outbox].sort((a, b) => TURN_ORDER[a.status] - TURN_ORDER[b.status])) {
    const run = yield* select(selectOutboundRun, runId);
    if (!run || (yield* select(selectSessionStatus)) !== "signedIn" || clock.awakeMs() - beganMs > PASS_MS)
      return;
    if (waitsForCarry(run, yield* select(selectOutbox))) continue;
    const { gpsMode } = yield* select(selectSettings);
    const conditions = { nowMs: clock.nowMs(), foreground: yield* select(selectForeground), gpsMode };
    if (isDue(run, conditions)) {
      yield* putThunk(takeRecordedTurn(run, !runsTried.has(runId)));
      runsTried.add(runId);
    } else if (isOver(run, conditions.nowMs)) yield* putThunk(forgetRun(runId));
  }
}

export function* uploadSaga(services: Services): SagaGenerator<void> {
  const runsTried = new Set<string>();
  yield* takeCoalesced(services, [woke, uploadQueued, uploadHastened], () =>
    workThroughOutbox(services, runsTried),
  );
  yield* takeCoalesced(services, importEnded, () => putThunk(requeueLostRuns()));
}
