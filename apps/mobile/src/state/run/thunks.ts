import {
  advance,
  isBatteryReadingDue,
  nextDeadlineMs,
  prepareRace,
  raceAsRun,
  startRun,
  type Fix,
  type RunCommand,
  type RunEvent,
  type RunSetup,
} from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import { activateRun, appendEntry, inheritJournal } from "../../storage/journal/recording";
import { readRunPlan } from "../../storage/journal/runPlans";
import { newUpload, storeUpload } from "../../storage/journal/uploads";
import { woke } from "../app/slice";
import { allowsTracking, NO_LOCATION_MESSAGE } from "../location/slice";
import { refreshLocationAccess, requestLocationAccess } from "../location/thunks";
import { loadPlan } from "../plans/loadPlan";
import { selectPlanSummary } from "../plans/slice";
import { requireAccountId } from "../session/slice";
import { claimRaceLink } from "../share/accountLinks";
import { selectLastSeen } from "../share/liveLinks";
import { selectRunOfPlan } from "../uploads/selectors";
import { uploadQueued } from "../uploads/slice";
import type { AppThunk } from "../types";
import { applyEvents } from "./applyEvents";
import { isFinished, selectActiveRun, selectRecordedRun, selectRun } from "./selectors";
import { runClosed, runOpened, type OpenRun } from "./slice";

export interface RunRequest extends Partial<Omit<RunSetup, "nowMs">> {
  /** Absent for a free-form run. */
  planId?: string;
  /** Leaves the race's link as it is, for a later run. */
  keepLink?: boolean;
  /** The ended run to go on from, as it stood before its end. */
  from?: Pick<OpenRun, "id" | "state" | "planUpdatedAt">;
}

/** Takes the open run out of the store. Call it from inside the run's queue. */
export function unloadRun(): AppThunk {
  return (dispatch, getState, { clock }) => {
    if (!selectRun(getState())) return;
    void getState().rehearsal?.runner.stop();
    clock.followPhone();
    dispatch(runClosed());
    dispatch(woke());
  };
}

/** Closes the open run in whatever state it is, for callers that go on to erase it or have never stored it. */
export function dropRun(): AppThunk<Promise<void>> {
  return (dispatch, _getState, { runQueue }) => runQueue(async () => dispatch(unloadRun()));
}

/** Leaves a finished run's summary. The run is in History already. */
export function closeRun(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const run = selectRun(getState());
    if (run && isFinished(run)) await dispatch(dropRun());
  };
}

/** Starts a run, on the link made for its plan if there is one. Without precise location it creates nothing. */
export function beginRun(request: RunRequest = {}): AppThunk<Promise<void>> {
  const { planId, startedAtMs, cutoffShiftMs, keepLink, from } = request;
  return async (dispatch, getState, { platform, clock, journal, runQueue }) => {
    const accountId = requireAccountId(getState());
    const allowed =
      allowsTracking(await dispatch(refreshLocationAccess())) ||
      allowsTracking(await dispatch(requestLocationAccess("whileUsing")));
    if (!allowed) throw new Error(NO_LOCATION_MESSAGE);
    const plan = planId === undefined ? undefined : await dispatch(loadPlan(planId));

    await runQueue(async () => {
      if (selectRecordedRun(getState())) throw new Error("A run is already in progress. Finish it first.");
      if (from && selectRun(getState())?.id !== from.id) throw new Error("That run has been closed.");
      const mark = from && clock.mark();
      dispatch(unloadRun());
      clock.followPhone(mark);

      const nowMs = clock.nowMs();
      const lastSeen = planId && !keepLink ? selectLastSeen(getState(), planId, nowMs) : undefined;
      const setup: RunSetup = { startedAtMs: startedAtMs ?? nowMs, nowMs, cutoffShiftMs, lastSeen };
      const imported = plan?.race ?? prepareRace(null);
      const isNewPlan = from && from.planUpdatedAt !== plan?.plan.updatedAt;
      const events: RunEvent[] = isNewPlan ? [{ type: "planChanged", atMs: nowMs }] : [];
      const { race, state } = advance(imported, from?.state ?? startRun(imported, setup), events);
      const ready = keepLink ? undefined : selectRunOfPlan(getState(), planId, "ready");
      const run: OpenRun = {
        id: ready?.runId ?? platform.newId(),
        accountId,
        planId: planId ?? null,
        planUpdatedAt: plan?.plan.updatedAt ?? null,
        rehearsal: false,
        race,
        state,
      };
      const upload = ready ?? newUpload(run);
      await journal.write(async (sql) => {
        await activateRun(sql, run, setup);
        if (from) await inheritJournal(sql, from.id, run.id, nowMs);
        await appendEntry(run.id, { events, track: [], clock: clock.mark(), plan, snapshot: state })(sql);
        if (!ready) await storeUpload(sql, upload);
      });
      dispatch(runOpened({ run, entriesSinceSnapshot: 0 }));
      dispatch(uploadQueued({ ...upload, status: "active", pointCount: 0 }));
      if (planId && !keepLink) await dispatch(claimRaceLink(run.id, planId));
      dispatch(woke());
    });
  };
}

export function isDeadlineDue({ race, state }: OpenRun, nowMs: number): boolean {
  return (nextDeadlineMs(race, state) ?? Infinity) <= nowMs;
}

/** Waits its turn in the run's queue, and makes its change to the run that is active by then. */
function changeRun(change: (run: OpenRun, atMs: number) => Promise<void>): AppThunk<Promise<void>> {
  return (dispatch, getState, { clock, runQueue }) => {
    const askedAtMs = clock.nowMs();
    return runQueue(async () => {
      const run = selectActiveRun(getState());
      if (run) await change(run, Math.min(askedAtMs, clock.nowMs()));
    });
  };
}

/** The fixes, and whatever has fallen due by then, as one entry. */
function applyFixes(run: OpenRun, fixes: readonly Fix[], atMs: number): AppThunk<Promise<void>> {
  return async (dispatch, _getState, { platform }) => {
    const events: RunEvent[] = fixes.length > 0 ? [{ type: "fixes", fixes }] : [];
    if (isDeadlineDue(run, atMs)) events.push({ type: "clock", atMs });
    if (events.length === 0) return;
    // It rides with an entry that is written anyway. A phone that will not say must not cost the fixes.
    if (!run.rehearsal && isBatteryReadingDue(run.state, atMs))
      events.push({ type: "battery", atMs, levelPct: await platform.battery.levelPct().catch(() => null) });
    await dispatch(applyEvents(run, events));
  };
}

/** For fixes that are on run time already. */
export function recordFixes(runId: string, fixes: readonly Fix[]): AppThunk<Promise<void>> {
  return (dispatch) =>
    dispatch(
      changeRun(async (run, atMs) => {
        if (run.id === runId) await dispatch(applyFixes(run, fixes, atMs));
      }),
    );
}

export function recordPhoneFixes(fixes: readonly Fix[]): AppThunk<Promise<void>> {
  return (dispatch, _getState, { clock }) =>
    dispatch(
      changeRun(async (run, atMs) => {
        if (!run.rehearsal) await dispatch(applyFixes(run, clock.restamp(fixes), atMs));
      }),
    );
}

/** Does nothing unless a run is active, so a second tap on Finish is harmless. */
export function commandRun(command: RunCommand): AppThunk<Promise<void>> {
  return (dispatch) => dispatch(changeRun((run, atMs) => dispatch(applyEvents(run, [{ ...command, atMs }]))));
}

/** Ends the run, unless its outcome would be in doubt once the fixes before the tap are in. Then it calls `ask`. */
export function finishOrAsk(ask: () => void): AppThunk<Promise<void>> {
  return (dispatch) =>
    dispatch(
      changeRun(async (run, atMs) => {
        const events: RunEvent[] = [{ type: "finish", atMs }];
        if (advance(run.race, run.state, events).state.outcome === "doubtful") ask();
        else await dispatch(applyEvents(run, events));
      }),
    );
}

/** Moves the run in progress onto the stored version of its plan, if that has changed. Its ticks stay. */
export function adoptImportedPlan(): AppThunk<Promise<void>> {
  return (dispatch, getState, { clock, runQueue }) =>
    runQueue(async () => {
      const run = selectRecordedRun(getState());
      const stored = run?.planId ? selectPlanSummary(getState(), run.planId) : undefined;
      if (!run || !stored) return;
      const plan = await dispatch(loadPlan(stored.id));
      // More than the date is compared, since an earlier release left out of its copy what it did not know.
      if (JSON.stringify(plan.race.plan) === JSON.stringify(raceAsRun(run.race, {}).plan)) return;
      await dispatch(applyEvents(run, [{ type: "planChanged", atMs: clock.nowMs() }], plan));
    });
}

export function loadRunPlan(): AppThunk<Promise<Plan | null>> {
  return async (dispatch, getState, { journal }) => {
    const run = selectRun(getState());
    if (!run?.planId) return null;
    return run.rehearsal
      ? (await dispatch(loadPlan(run.planId))).plan
      : journal.read((sql) => readRunPlan(sql, run.id));
  };
}
