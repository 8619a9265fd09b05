import { isRaceOpen } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { insertReadyRun } from "../../storage/journal/recording";
import {
  linkEnded,
  newUpload,
  NO_LINK,
  storeUpload,
  type OutboundRun,
  type Upload,
} from "../../storage/journal/uploads";
import { selectOnline } from "../app/slice";
import { wake } from "../app/thunks";
import { selectPlanSummary } from "../plans/slice";
import { selectRun } from "../run/selectors";
import { stopOwed } from "../session/farewellSlice";
import { requireAccountId, selectAccountId, selectSessionStatus } from "../session/slice";
import type { AppThunk } from "../types";
import { changeUpload } from "../uploads/saveUpload";
import { selectOutboundRun, selectRunOfPlan } from "../uploads/selectors";
import { uploadQueued } from "../uploads/slice";
import { loadListedLinks, refreshLinks, takeLink } from "./accountLinks";
import { stopPath } from "./liveLinks";
import { raceOf, tokenOf, type LiveLink } from "./raceLink";
import { selectSharedRun, type ShareTarget } from "./selectors";

/** More than a warm-up: this runner set off early, and the run was their race. */
const LONGEST_FALSE_START_M = 5_000;

/** Stores a wish of the runner's, and sends it at once whatever has failed before. */
export function changeShare(runId: string, change: Partial<Upload>): AppThunk<Promise<void>> {
  return async (dispatch) => {
    await dispatch(changeUpload(runId, { ...change, lastAttemptAtMs: null }));
    dispatch(wake());
  };
}

/** Never rejects for lack of signal. */
export function checkLinks(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const accountId = selectAccountId(getState());
    if (accountId === null) return;
    await dispatch(loadListedLinks(accountId));
    if (selectOnline(getState()) && selectSessionStatus(getState()) === "signedIn")
      await dispatch(refreshLinks(accountId)).catch(ignoreFailedRequest);
  };
}

/** Makes the run that Start will later take up, so that its link can go out days before. */
function addWaitingRun(planId: string, link: Partial<Upload>): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform, journal }) => {
    const run = { id: platform.newId(), accountId: requireAccountId(getState()), planId };
    const upload: Upload = { ...newUpload(run), ...link };
    const stored = journal.writeOrHold(async (sql) => {
      await insertReadyRun(sql, run);
      await storeUpload(sql, upload);
    });
    dispatch(uploadQueued({ ...upload, status: "ready", pointCount: 0 }));
    await stored;
  };
}

/** After a Stop, a link shows the run only from where the runner is now, which an old fix does not say. */
function fromHere({ runId, wasUnshared }: OutboundRun): AppThunk<Partial<Upload>> {
  return (_dispatch, getState, { clock }) => {
    const here = selectRun(getState())?.id === runId ? getState().run.newestPoint : null;
    const isFresh = here && clock.nowMs() - here.tMs <= MINUTE_MS;
    return wasUnshared ? { shareFromMs: isFresh ? here.tMs : clock.nowMs() } : {};
  };
}

/** Resolves once the wish is stored. The link follows when there is signal. */
export function startSharing(target: ShareTarget): AppThunk<Promise<void>> {
  return (dispatch, getState, { runQueue }) =>
    runQueue(async () => {
      requireAccountId(getState());
      const run = selectSharedRun(getState(), target);
      if (run?.shareWanted) return;
      if (run && run.status !== "ready")
        return dispatch(changeShare(run.runId, { shareWanted: true, ...dispatch(fromHere(run)) }));
      if (!("planId" in target)) throw new Error("Only a real run can be shared, until a day after it ends.");
      const plan = selectPlanSummary(getState(), target.planId);
      if (!plan) throw new Error("This plan is not on the phone.");
      // If another phone has made the race's link, that one is used.
      const wish = { shareWanted: true, carry: { token: null, race: raceOf(plan) } };
      return dispatch(run ? changeShare(run.runId, wish) : addWaitingRun(plan.id, wish));
    });
}

export function stopSharing(target: ShareTarget): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const run = selectSharedRun(getState(), target);
    if (!run?.shareWanted) return;
    const { runId, accountId, shareUrl } = run;
    // By its token too, since the server may have the link on another run by now.
    if (shareUrl) dispatch(stopOwed({ accountId, path: stopPath(tokenOf(shareUrl)) }));
    // Sent even when no link has come back: the server may have made one whose reply was lost.
    await dispatch(changeShare(runId, { ...linkEnded(run), shareStopPending: true }));
  };
}

/** Ends any of the account's links, whichever phone made it. */
export function stopLink({ runId, token, isOnThisPhone }: LiveLink): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    if (isOnThisPhone) return dispatch(stopSharing({ runId }));
    dispatch(stopOwed({ accountId: requireAccountId(getState()), path: stopPath(token) }));
  };
}

/** Carries a link of the runner's choosing on to a run that has none. */
export function carryLinkTo(runId: string, link: LiveLink): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const run = selectOutboundRun(getState(), runId);
    if (!run || run.shareWanted) return;
    const carry = { token: link.token, race: null, askedAtMs: platform.clock.nowMs() };
    await dispatch(takeLink(runId, link, { carry, lastAttemptAtMs: null, ...dispatch(fromHere(run)) }));
    dispatch(wake());
  };
}

/** A run that is ended before the gun hands its link back to wait, whether it is then saved or deleted. */
export function keepLinkAfterFalseStart(): AppThunk<Promise<unknown>> {
  return async (dispatch, getState, { platform }) => {
    const open = selectRun(getState());
    const run = open && selectOutboundRun(getState(), open.id);
    const [plan, summary, nowMs] = [open?.race.plan, open?.result?.summary, platform.clock.nowMs()];
    if (!run?.shareWanted || !run.planId || !plan || !summary) return;
    if (nowMs >= Date.parse(plan.startTime) || !isRaceOpen(plan, nowMs)) return;
    if (summary.reachedFinish || summary.distanceM > LONGEST_FALSE_START_M) return;

    const { planId, shareUrl, crewUrl } = run;
    const waiting = selectRunOfPlan(getState(), planId, "ready");
    if (waiting?.shareWanted) return;
    const carry = {
      token: shareUrl && tokenOf(shareUrl),
      race: raceOf({ ...plan, id: planId }),
      askedAtMs: nowMs,
    };
    const link = { shareWanted: true, shareUrl, crewUrl, carry };
    return Promise.all([
      dispatch(waiting ? changeShare(waiting.runId, link) : addWaitingRun(planId, link)),
      dispatch(changeUpload(run.runId, NO_LINK)),
    ]);
  };
}
