import { advance, readRunResult, type RunEvent, type RunNotice } from "@ultra/race-engine";
import { appendEntry, type JournalEntry, type PreparedPlan } from "../../storage/journal/recording";
import { uploadHastened } from "../uploads/slice";
import type { AppThunk } from "../types";
import { isFinished, selectStorageFull } from "./selectors";
import { runAdvanced, runEnded, runNoticed, type OpenRun } from "./slice";

/** Bounds what a cold wake replays: five minutes of batches on a locked phone. */
const ENTRIES_PER_SNAPSHOT = 20;

/** Whether followers should hear of each event and notice at once. */
const NEWS: Record<(RunEvent | RunNotice)["type"], boolean> = {
  fixes: false,
  clock: false,
  planChanged: true,
  pause: true,
  resume: true,
  finish: true,
  undo: true,
  nap: true,
  wake: true,
  battery: false,
  dismissBatteryWarning: false,
  lap: true,
  setLapCount: true,
  arrive: true,
  leave: true,
  undoArrival: true,
  correctVisit: true,
  restoreVisit: true,
  moveStart: true,
  tickItem: false,
  tickTask: false,
  answerReminder: false,
  skipReminders: false,
  changeRule: false,
  servings: false,
  setGoal: true,
  setStop: true,
  restoreTimes: true,

  arrived: true,
  left: true,
  offCourse: true,
  backOnCourse: true,
  turnedBack: true,
  turnedRound: true,
  dismissLeftUnticked: false,
  lapCompleted: true,
  movedOnFromNap: true,
  batteryWarning: false,
  reminderDue: false,
  reminderMissed: false,
  cutoffWarning: false,
  movingWhilePaused: false,
};

/**
 * One step of a run: through the engine, into the journal, and only then onto the screen.
 * Call it from inside the run's queue.
 */
export function applyEvents(
  before: OpenRun,
  events: RunEvent[],
  plan?: PreparedPlan,
): AppThunk<Promise<void>> {
  return async (dispatch, getState, { clock, journal }) => {
    const { race, state, notices, track } = advance(plan?.race ?? before.race, before.state, events);
    const run: OpenRun = {
      ...before,
      race,
      state,
      planUpdatedAt: plan?.plan.updatedAt ?? before.planUpdatedAt,
    };
    if (isFinished(run)) {
      run.result = readRunResult(race, state, before.state);
      run.beforeEnd = before.state;
    }
    let entriesSinceSnapshot = getState().run.entriesSinceSnapshot + 1;

    if (!run.rehearsal) {
      const entry: JournalEntry = { events, track, plan, clock: clock.mark(), result: run.result };
      // While entries wait in memory for room on the disk, snapshots would only pile up beside them.
      if (plan || (entriesSinceSnapshot >= ENTRIES_PER_SNAPSHOT && !selectStorageFull(getState()))) {
        entry.snapshot = state;
        entriesSinceSnapshot = 0;
      }
      await journal.writeOrHold(appendEntry(run.id, entry));
    }

    dispatch(runAdvanced({ run, track, entriesSinceSnapshot }));
    if (notices.length > 0) dispatch(runNoticed(notices));
    if (isFinished(run)) dispatch(runEnded({ runId: run.id, rehearsal: run.rehearsal }));
    if ([...events, ...notices].some(({ type }) => NEWS[type])) dispatch(uploadHastened(run.id));
  };
}
