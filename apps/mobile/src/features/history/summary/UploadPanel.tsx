import { formatCount } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Panel } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectAwaitsErasure } from "../../../state/session/farewellSlice";
import { selectOutboundRun } from "../../../state/uploads/selectors";
import { countSetAside } from "../../../state/uploads/receipts";
import { selectObstacle } from "../../../state/uploads/obstacle";

/** Says nothing while the run is reaching the account as it should. */
export function UploadPanel({ runId }: { runId: string }): ReactElement | null {
  const run = useAppSelector((state) => selectOutboundRun(state, runId));
  const obstacle = useAppSelector((state) => selectObstacle(state, run));
  const awaitsErasure = useAppSelector(selectAwaitsErasure);
  if (awaitsErasure) {
    return (
      <Panel
        tone="warning"
        title="Export this run now to keep it"
        message="Your account was deleted, so this phone is cleared when you leave this summary."
      />
    );
  }
  if (!run) return null;
  if (run.sentEndMs === null && obstacle) {
    return (
      <Panel
        icon="cloud-offline-outline"
        title="Safe on this phone"
        message={`It goes to your account ${obstacle}`}
      />
    );
  }
  const refusal = run.setAside.at(-1);
  if (!refusal) return null;
  const title = `The server refused ${formatCount(countSetAside(run), "position")}`;
  return (
    <Panel
      tone="warning"
      title={title}
      message={`They stay on this phone and in the GPX file. ${refusal.reason}`}
    />
  );
}
