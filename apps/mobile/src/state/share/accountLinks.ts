// A link belongs to the account. These keep this phone's idea of them true, and move one from run to run.
import type { AccountShare } from "@ultra/schema";
import isEqual from "fast-deep-equal";
import { isRefusal } from "../../api/FailedRequest";
import { accountLinksSchema, readAccountLinks, writeAccountLinks } from "../../storage/accountLinks";
import { holdsLink, linkEnded, NO_LINK, type LinkUrls, type Upload } from "../../storage/journal/uploads";
import { selectPlanSummary } from "../plans/slice";
import { selectAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { changeUpload } from "../uploads/saveUpload";
import { selectOutboundRun, selectOutbox } from "../uploads/selectors";
import { selectRaceLink } from "./liveLinks";
import { raceOf, tokenOf } from "./raceLink";
import { linksListed, selectListedLinks } from "./slice";

export function loadListedLinks(accountId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    if (selectListedLinks(getState())) return;
    const stored = await readAccountLinks(platform.files, accountId).catch(platform.reportError);
    if (selectAccountId(getState()) === accountId && !selectListedLinks(getState()))
      dispatch(linksListed(stored ?? []));
  };
}

export function keepListedLinks(accountId: string, links: AccountShare[]): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    if (selectAccountId(getState()) !== accountId || isEqual(links, selectListedLinks(getState()))) return;
    dispatch(linksListed(links));
    // On a full disk the list is merely fetched again.
    await writeAccountLinks(platform.files, accountId, links).catch(() => undefined);
  };
}

/** Also notices a link of this phone's that another has stopped or taken over. Rejects if the request fails. */
export function refreshLinks(accountId: string, timeoutMs?: number): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    await dispatch(loadListedLinks(accountId));
    const held = selectOutbox(getState()).filter(holdsLink);
    const links = await api
      .request({ method: "GET", path: "/v1/shares", schema: accountLinksSchema, accountId, timeoutMs })
      .catch((error: unknown) => {
        // An older server has no list.
        if (!isRefusal(error, 404)) throw error;
      });
    if (!links) return;
    await dispatch(keepListedLinks(accountId, links));
    for (const { runId, shareUrl } of held) {
      const run = selectOutboundRun(getState(), runId);
      const isLive = links.some((link) => link.runId === runId && shareUrl?.endsWith(link.token));
      if (!isLive && holdsLink(run) && run.shareUrl === shareUrl)
        await dispatch(changeUpload(runId, linkEnded(run)));
    }
  };
}

/** The store changes at once, before any upload can take its turn. */
export function takeLink(runId: string, link: LinkUrls, change?: Partial<Upload>): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const holders = selectOutbox(getState()).filter(
      (run) => run.shareUrl === link.url && run.runId !== runId,
    );
    const taken = { shareWanted: true, shareUrl: link.url, crewUrl: link.crewUrl ?? null, ...change };
    await Promise.all([
      dispatch(changeUpload(runId, taken)),
      ...holders.map((holder) => dispatch(changeUpload(holder.runId, NO_LINK))),
    ]);
  };
}

/**
 * Gives the run the link that the race's followers hold. If the phone knows of none, the server is asked at the
 * run's first upload, since another phone may have made one.
 */
export function claimRaceLink(runId: string, planId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const [run, plan] = [selectOutboundRun(getState(), runId), selectPlanSummary(getState(), planId)];
    if (!run || !plan) return;
    const askedAtMs = platform.clock.nowMs();
    const link = run.shareUrl
      ? { url: run.shareUrl, crewUrl: run.crewUrl ?? undefined }
      : selectRaceLink(getState(), planId, askedAtMs);
    const change = { carry: { token: link ? tokenOf(link.url) : null, race: raceOf(plan), askedAtMs } };
    await dispatch(link ? takeLink(runId, link, change) : changeUpload(runId, change));
  };
}
