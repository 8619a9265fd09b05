import { useMemo, type ReactElement } from "react";
import { shallowEqual } from "react-redux";
import { Button, EmptyState, Panel, Screen, useAttempt, useConfirm } from "../../design-system";
import { openLink } from "../../platform/links";
import type { ScreenProps } from "../../components/routes";
import { selectNowMs } from "../../state/app/slice";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectRun } from "../../state/run/selectors";
import { selectSessionStatus } from "../../state/session/slice";
import { selectShare, selectSharedRun, type ShareTarget } from "../../state/share/selectors";
import { startSharing, stopSharing } from "../../state/share/thunks";
import type { RootState } from "../../state/types";
import { LinkCard } from "../../components/LinkCard";
import { selectObstacle } from "../../state/uploads/obstacle";
import { describeShare, type ShareWords } from "./shareWording";

function selectShareWords(state: RootState, target: ShareTarget): ShareWords | null {
  const run = selectSharedRun(state, target);
  return describeShare({
    ...selectShare(state, target),
    finished: run?.status === "finished",
    obstacle: selectObstacle(state, run),
    pendingPoints: run ? run.pointCount - run.sentPoints : 0,
    nowMs: selectNowMs(state),
  });
}

function Sharing({ target }: { target: ShareTarget }): ReactElement {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const { status, url } = useAppSelector((state) => selectShare(state, target), shallowEqual);
  const words = useAppSelector((state) => selectShareWords(state, target), shallowEqual);

  const start = useAttempt("Couldn't start sharing", () => dispatch(startSharing(target)));
  const preview = useAttempt("Couldn't open the page", () => url && openLink(url));
  const stop = useAttempt("Couldn't stop sharing", async () => {
    const message = "This link will stop working for everyone who has it. Sharing again makes a new one.";
    const question = {
      title: "Stop sharing?",
      message,
      confirmLabel: "End the link",
      cancelLabel: "Keep sharing",
    };
    if (await confirm({ ...question, destructive: true })) await dispatch(stopSharing(target));
  });

  return (
    <Screen testID="share-screen">
      {words && <Panel testID="share-status" {...words} />}
      {url && <LinkCard url={url} invitation="Follow my run live:" />}
      {url && <Button variant="plain" icon="open-outline" label="See what followers see" {...preview} />}
      {status === "on" || status === "starting" ? (
        <Button large variant="quietDanger" label="Stop sharing" onPress={stop.onPress} />
      ) : (
        <EmptyState
          icon="radio-outline"
          title="Let your crew follow you"
          message="Anyone with the link sees your position, pace and expected times in a browser, with no app and no account."
          action={{ label: "Create link", ...start }}
        />
      )}
    </Screen>
  );
}

export function ShareScreen({ route: { params } }: ScreenProps<"Share">): ReactElement {
  const { planId } = params;
  const signedOut = useAppSelector(selectSessionStatus) === "signedOut";
  const runId = useAppSelector((state) => {
    const run = selectRun(state);
    return params.runId ?? (run?.rehearsal ? undefined : run?.id);
  });
  const target = useMemo(() => (planId ? { planId } : runId ? { runId } : null), [planId, runId]);
  if (target && !signedOut) return <Sharing target={target} />;
  const message = signedOut
    ? "Sign in to make or stop a link. Your run goes on meanwhile."
    : "A rehearsal stays on this phone. Share the real race from its plan.";
  return <EmptyState icon="radio-outline" title="Can't share from here" message={message} />;
}
