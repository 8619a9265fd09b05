import isEqual from "fast-deep-equal";
import { useMemo, type ReactElement } from "react";
import { shallowEqual } from "react-redux";
import type { ScreenProps } from "../../components/routes";
import { useCheckedLinks } from "../../components/useCheckedLinks";
import { EmptyState, Panel, Screen, useAttempt } from "../../design-system";
import { selectNowMs } from "../../state/app/slice";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectRun } from "../../state/run/selectors";
import { selectAwaitsErasure } from "../../state/session/farewellSlice";
import { selectSessionStatus } from "../../state/session/slice";
import { selectLiveLinks } from "../../state/share/liveLinks";
import {
  selectLinkToCarry,
  selectOtherLinks,
  selectShare,
  selectSharedRun,
  type ShareTarget,
} from "../../state/share/selectors";
import { startSharing, stopLink, stopSharing } from "../../state/share/thunks";
import type { RootState } from "../../state/types";
import { selectObstacle } from "../../state/uploads/obstacle";
import { LinkChoice } from "./LinkChoice";
import { OtherLinks } from "./OtherLinks";
import { describeLiveLink, describeShare, type ShareWords } from "./linkStatus";
import { StopButton } from "./StopButton";

function selectShareWords(state: RootState, target: ShareTarget): ShareWords | null {
  const run = selectSharedRun(state, target);
  return describeShare({
    ...selectShare(state, target),
    finished: run?.status === "finished",
    isFinishSent: run?.sentVersion?.startsWith("finished") ?? false,
    isCarryPending: run?.carry?.token != null,
    isStopPending: run?.shareStopPending ?? false,
    obstacle: selectObstacle(state, run),
    pendingPoints: run ? run.pointCount - run.sentPoints : 0,
    nowMs: selectNowMs(state),
  });
}

function Sharing({ target }: { target: ShareTarget }): ReactElement {
  useCheckedLinks();
  const dispatch = useAppDispatch();
  const { status, url, crewUrl } = useAppSelector((state) => selectShare(state, target), shallowEqual);
  const words = useAppSelector((state) => selectShareWords(state, target), shallowEqual);
  const raceLink = useAppSelector((state) => selectLinkToCarry(state, target), isEqual);
  const others = useAppSelector((state) => selectOtherLinks(state, target), isEqual);
  const unsharedRunId = useAppSelector((state) => {
    const run = selectSharedRun(state, target);
    return run?.status === "active" && !run.shareWanted ? run.runId : undefined;
  });
  const start = useAttempt("Couldn't start sharing", () => dispatch(startSharing(target)));
  const isWanted = status === "on" || status === "starting";

  return (
    <Screen testID="share-screen">
      {words && <Panel testID="share-status" {...words} />}
      {url && <LinkChoice url={url} crewUrl={crewUrl ?? undefined} />}
      {isWanted && <StopButton label="Stop sharing" stop={stopSharing(target)} />}
      {raceLink && (
        <>
          <Panel
            testID="race-link"
            tone="good"
            title="This race has a link"
            message={`${describeLiveLink(raceLink)} It carries on here when you start.`}
          />
          <LinkChoice {...raceLink} />
          <StopButton label="Stop sharing" stop={stopLink(raceLink)} />
        </>
      )}
      {!isWanted && !raceLink && (
        <EmptyState
          icon="radio-outline"
          title="Let your crew follow you"
          message="Anyone with the link sees your position, pace and expected times in a browser, with no app and no account."
          action={{ label: "Create link", ...start }}
        />
      )}
      <OtherLinks title="Your other live links" links={others} carryToRunId={unsharedRunId} />
    </Screen>
  );
}

/** Needs no plan and no run, so that a link can be stopped from a phone that has neither. */
export function LiveLinksScreen(): ReactElement {
  useCheckedLinks();
  const links = useAppSelector(selectLiveLinks, isEqual);
  const isBlind = useAppSelector((state) => selectObstacle(state, undefined) !== null);
  return (
    <Screen testID="live-links-screen">
      {isBlind && (
        <Panel tone="warning" message="Your account can't be reached, so this list may be out of date." />
      )}
      <OtherLinks title="Live now" links={links} />
      {links.length === 0 && (
        <EmptyState
          icon="radio-outline"
          title="No live links"
          message="Make one with Share tracking, on a plan or during a run."
        />
      )}
    </Screen>
  );
}

export function ShareScreen({ route: { params } }: ScreenProps<"Share">): ReactElement {
  const { planId } = params;
  const signedOut = useAppSelector(selectSessionStatus) === "signedOut";
  const deleted = useAppSelector(selectAwaitsErasure);
  const runId = useAppSelector((state) => {
    const run = selectRun(state);
    return params.runId ?? (run?.rehearsal ? undefined : run?.id);
  });
  const target = useMemo(() => (planId ? { planId } : runId ? { runId } : null), [planId, runId]);
  if (target && !signedOut && !deleted) return <Sharing target={target} />;
  const message = deleted
    ? "Your account was deleted, and its links have ended. Your run goes on."
    : signedOut
      ? "Sign in to make or stop a link. Your run goes on meanwhile."
      : "A rehearsal stays on this phone. Share the real race from its plan.";
  return <EmptyState icon="radio-outline" title="Can't share from here" message={message} />;
}
