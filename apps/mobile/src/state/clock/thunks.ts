import { FailedRequest } from "../../api/FailedRequest";
import { FAILURES } from "../../api/client";
import { movedDuring, retimeActiveRun } from "../../storage/journal/retiming";
import { selectRecordedRun, selectStorageFull } from "../run/selectors";
import { runRetimed } from "../run/slice";
import { selectConnection } from "../session/slice";
import { selectOutbox } from "../uploads/selectors";
import { outboxLoaded } from "../uploads/slice";
import type { AppThunk } from "../types";
import { isSameStep, leapsExplaining, matchAgainstServer, type StepMatch } from "./leaps";

const CLOCK_CHANGED = {
  code: "clock_changed",
  message: "The phone's clock was changed. The run's times are being corrected.",
};

/** Takes back the leaps that put run time this far ahead. Call it from inside the run's queue. */
function takeBackLeaps(aheadMs: number, matches: StepMatch): AppThunk<Promise<void>> {
  return async (dispatch, getState, { clock, journal }) => {
    const run = selectRecordedRun(getState());
    const mark = clock.mark();
    const leaps = leapsExplaining(mark.leaps, aheadMs, matches);
    if (!run || leaps.length === 0 || selectStorageFull(getState())) return;
    for (const leap of leaps) {
      if (await journal.read((sql) => movedDuring(sql, run.id, leap))) return clock.acceptLeaps([leap]);
    }

    // With no room on the disk they stay in doubt, and a later wake tries again.
    const retimed = await journal.write((sql) => retimeActiveRun(sql, leaps, mark)).catch(() => null);
    if (!retimed) return;
    const { state, pointCount } = retimed;
    for (const leap of leaps) clock.takeBack(leap);
    const outbox = selectOutbox(getState());
    dispatch(outboxLoaded(outbox.map((each) => (each.runId === run.id ? { ...each, pointCount } : each))));
    dispatch(runRetimed({ run: { ...run, state }, nowMs: clock.nowMs(), entriesSinceSnapshot: 0 }));
  };
}

/** A clock that goes back by the size of a leap has been set right again. Call it from inside the run's queue. */
export function checkLeapsAgainstPhone(): AppThunk<Promise<void>> {
  return (dispatch, _getState, { clock }) => dispatch(takeBackLeaps(clock.mark().offsetMs, isSameStep));
}

export function holdsTimesInDoubt({ path, body }: { path: string; body?: unknown }): AppThunk<boolean> {
  return (_dispatch, getState, { clock }) => {
    const run = selectRecordedRun(getState());
    return run !== null && body !== undefined && path.includes(run.id) && clock.mark().leaps.length > 0;
  };
}

/** Resolves if the times so far stand. Rejects with a `FailedRequest` if they do not, or the server cannot be asked. */
export function checkLeapsAgainstServer(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform, clock, runQueue }) => {
    const asked = clock.mark();
    const { corrections } = clock;
    const serverMs = await platform.network.serverTimeMs(selectConnection(getState()).serverUrl);
    if (serverMs === null) throw new FailedRequest(null, FAILURES.unreachable);
    const aheadMs = asked.runMs - serverMs;
    const matches = matchAgainstServer(aheadMs, asked.offsetMs);
    const wentBack = (): boolean => clock.corrections !== corrections;
    await runQueue(async () => {
      if (!wentBack()) await dispatch(takeBackLeaps(aheadMs, matches));
      if (wentBack() || leapsExplaining(clock.mark().leaps, aheadMs, matches).length > 0)
        throw new FailedRequest(null, CLOCK_CHANGED);
      clock.acceptLeaps(asked.leaps);
    });
  };
}
