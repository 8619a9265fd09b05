import { call, select, type SagaGenerator } from "typed-redux-saga";
import { woke } from "../app/slice";
import { takeCoalesced } from "../effects";
import { selectRecordedRun } from "../run/selectors";
import { runEnded } from "../run/slice";
import { uploadChanged, uploadForgotten } from "./slice";
import type { Services } from "../types";
import { selectUnsentEndings } from "./endings";

/** The GPS stops at the finish, and its wakes with it. What is unsent by then needs wakes of its own. */
export function* endingsSaga(services: Services): SagaGenerator<void> {
  const { backgroundWakes } = services.platform;
  let requested: boolean | undefined;
  yield* takeCoalesced(services, [woke, runEnded, uploadChanged, uploadForgotten], function* () {
    if (yield* select(selectRecordedRun)) return;
    const wanted = (yield* select(selectUnsentEndings)).length > 0;
    if (wanted === requested) return;
    requested = wanted;
    yield* call(() => (wanted ? backgroundWakes.start() : backgroundWakes.stop()));
  });
}
