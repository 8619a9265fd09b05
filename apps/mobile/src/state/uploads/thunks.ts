import { toSharedReadout } from "@ultra/race-engine";
import { FailedRequest, isRefusal, retryAfterMsOf } from "../../api/FailedRequest";
import { readResult } from "../../storage/journal/history";
import { readPoints } from "../../storage/journal/points";
import { readRunPlan } from "../../storage/journal/runPlans";
import { forgetUpload, type OutboundRun } from "../../storage/journal/uploads";
import { reportFinishedRun, type RunReport } from "./reports";
import { deleteOnServer, uploadRun, WaitingForStorage } from "./uploadRun";
import type { UploadTurn } from "./uploadTurn";
import { selectForeground, selectOnline } from "../app/slice";
import { messageOf } from "../../lib/messageOf";
import { selectRun } from "../run/selectors";
import { refreshLinks, takeLink } from "../share/accountLinks";
import { selectLiveLinks } from "../share/liveLinks";
import { pickRaceLink } from "../share/raceLink";
import type { AppThunk } from "../types";
import { changeUpload } from "./saveUpload";
import { selectOutboundRun } from "./selectors";
import { uploadChanged, uploadForgotten } from "./slice";

// A background task keeps the phone awake for as long as it takes.
const TURN_MS = 2_000;
const BACKGROUND_TIMEOUT_MS = 8_000;

export function forgetRun(runId: string): AppThunk<Promise<void>> {
  return (dispatch, _getState, { journal }) => {
    dispatch(uploadForgotten(runId));
    return journal.writeOrHold((sql) => forgetUpload(sql, runId));
  };
}

function reportRun({ runId, accountId, status, message }: OutboundRun): AppThunk<Promise<RunReport>> {
  return async (_dispatch, getState, { platform, clock, journal }) => {
    const open = selectRun(getState());
    if (open?.id === runId) {
      if (open.result) return reportFinishedRun(open.result);
      const readout = toSharedReadout(open.race, open.state, clock.nowMs());
      const batteryPct = (await platform.battery.levelPct()) ?? undefined;
      return {
        run: { state: readout.state, startedAt: readout.startedAt },
        readout: { ...readout, batteryPct, message: message ?? undefined },
        planUpdatedAt: open.planUpdatedAt,
        newestPoint: getState().run.newestPoint ?? undefined,
      };
    }
    if (status === "ready") return { run: { state: "ready" } };
    const result = await journal.read((sql) => readResult(sql, accountId, runId));
    if (!result) throw new WaitingForStorage();
    return reportFinishedRun(result);
  };
}

/** Gives one run its turn at the network. The caller stores how it went. */
export function takeUploadTurn(before: OutboundRun): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api, clock, journal, platform }) => {
    const { runId, accountId } = before;
    const beganMs = platform.clock.awakeMs();
    const wasOnline = selectOnline(getState());
    const timeoutMs = (): number | undefined =>
      selectForeground(getState()) ? undefined : BACKGROUND_TIMEOUT_MS;
    const turn: UploadTurn = {
      run: () => selectOutboundRun(getState(), runId) ?? before,
      change: (change) => dispatch(uploadChanged({ ...change, runId })),
      store: (change) => dispatch(changeUpload(runId, change)),
      noteSynced: () => turn.change({ lastSyncedAtMs: platform.clock.nowMs() }),
      readPoints: (skip, limit) => journal.read((sql) => readPoints(sql, runId, skip, limit)),
      readPlan: () => journal.read((sql) => readRunPlan(sql, runId)),
      async findRaceLink(race) {
        await dispatch(refreshLinks(accountId, timeoutMs()));
        // A link that this run holds or is taking is known already, and may have ended.
        const others = selectLiveLinks(getState()).filter(
          (link) => !link.isOnThisPhone || link.runId !== runId,
        );
        return pickRaceLink(others, race, platform.clock.nowMs());
      },
      takeLink: (link) => dispatch(takeLink(runId, link)),
      nowMs: () => platform.clock.nowMs(),
      runNowMs: () => clock.nowMs(),
      hasTimeLeft: () => platform.clock.awakeMs() - beganMs < TURN_MS,
      async request({ path, ...request }) {
        const reply = await api.request({
          ...request,
          path: `/v1/runs/${runId}${path}`,
          accountId,
          timeoutMs: timeoutMs(),
        });
        if (turn.run().readoutRefusal === null) turn.noteSynced();
        return reply;
      },
    };

    // Marked first, so that news which comes during the turn can ask for another.
    turn.change({ lastAttemptAtMs: platform.clock.nowMs() });
    try {
      if (before.status === "deleted") {
        await deleteOnServer(turn);
        return await dispatch(forgetRun(runId));
      }
      const complete = await uploadRun(turn, await dispatch(reportRun(before)));
      turn.change({
        failures: 0,
        retryAfterMs: 0,
        problem: null,
        ...(!complete && { lastAttemptAtMs: null }),
      });
    } catch (error) {
      // A run in progress is kept at it, so that its screen says why nothing arrives.
      if (isRefusal(error, 410) && turn.run().status !== "active") return dispatch(forgetRun(runId));
      if (!(error instanceof FailedRequest || error instanceof WaitingForStorage))
        platform.reportError(error);
      turn.change({
        failures: before.failures + 1,
        retryAfterMs: retryAfterMsOf(error),
        problem: messageOf(error),
        // Signal that came back meanwhile may not last through a backoff.
        ...(!wasOnline && selectOnline(getState()) && { lastAttemptAtMs: null }),
      });
    }
  };
}
