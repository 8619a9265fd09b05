import { type Fix, raceAsRun } from "@ultra/race-engine";
import { appendEntry } from "../../storage/journal/recording";
import { replayActiveRun, replayPage, storeReplay, type Replay } from "../../storage/journal/recovery";
import type { AppThunk } from "../types";
import { applyEvents } from "./applyEvents";
import { isFinished, selectRebuildingRunId } from "./selectors";
import { rebuildBegan, runOpened, type OpenRun } from "./slice";

/** Stores a page's progress, and opens the run after the last. Returns what to go on from, or null when done. */
function settlePage(replay: Replay): AppThunk<Promise<Replay | null>> {
  return async (dispatch, _getState, { journal, platform }) => {
    for (const fault of replay.faults) platform.reportError(fault);
    const { run, state, planUpdatedAt, seq, snapshotSeq } = replay;
    const race = raceAsRun(replay.race, state);
    if (snapshotSeq === null) await journal.writeOrHold((sql) => storeReplay(sql, replay));
    if (!replay.caughtUp) {
      dispatch(rebuildBegan(run.id));
      return { ...replay, raceIsNew: false };
    }

    const { id, accountId, planId } = run;
    const open: OpenRun = { id, accountId, planId, race, state, planUpdatedAt, rehearsal: false };
    dispatch(runOpened({ run: open, entriesSinceSnapshot: seq - (snapshotSeq ?? seq) }));
    // A newer engine may find that the run has ended, and then it has yet to be filed.
    if (isFinished(open)) await dispatch(applyEvents(open, []));
    return null;
  };
}

/** Reopens the run in progress. A rebuild takes a turn in the run's queue for each page, so that fixes get between. */
export function restoreRun(): AppThunk<Promise<void>> {
  return async (dispatch, _getState, { clock, journal, runQueue }) => {
    let unfinished = await runQueue(async () => {
      const replay = await journal.read(replayActiveRun);
      if (!replay) return null;
      clock.followPhone(replay.run.clock);
      return dispatch(settlePage(replay));
    });
    while (unfinished) {
      const from = unfinished;
      unfinished = await runQueue(async () =>
        dispatch(settlePage(await journal.read((sql) => replayPage(sql, from)))),
      );
    }
  };
}

/** Puts fixes at the end of the journal, for the rebuild to reach. False if they have to wait for the run to open. */
export function storeFixesDuringRebuild(fixes: readonly Fix[]): AppThunk<Promise<boolean>> {
  return (_dispatch, getState, { clock, journal, runQueue }) =>
    runQueue(async () => {
      const runId = selectRebuildingRunId(getState());
      if (runId === null) return false;
      const events = [{ type: "fixes" as const, fixes: clock.restamp(fixes) }];
      // Not held on a full disk, where the rebuild could not read it.
      return journal.write(appendEntry(runId, { events, track: [], clock: clock.mark() })).then(
        () => true,
        () => false,
      );
    });
}
