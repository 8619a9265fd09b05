import { formatClock } from "@ultra/presentation";
import type { ReactElement } from "react";
import { CutoffChoice } from "../../../components/CutoffChoice";
import { TimeDialog } from "../../../components/TimeDialog";
import { Button, Dialog } from "../../../design-system";
import { selectRun } from "../../../state/run/selectors";
import { useCommand } from "../useCommand";
import { useClockFormat } from "../useClockFormat";
import { useView } from "../useView";

interface Start {
  startedAtMs: number;
  /** Null without a plan. */
  gunMs: number | null;
  /** Null where there are no cutoffs, or the choice would change none. */
  cutoffsMoved: boolean | null;
  time: string;
}

export function useStart(): Start | null {
  return useView(selectRun, ({ race, state: { startedAtMs, cutoffsMoved } }, { zone, nowMs }) => {
    const gunMs = race.plan && Date.parse(race.plan.startTime);
    const matters = gunMs !== startedAtMs && race.checkpoints.some(({ cutoffAt }) => cutoffAt);
    return {
      startedAtMs,
      gunMs,
      cutoffsMoved: matters ? cutoffsMoved : null,
      time: formatClock(startedAtMs, zone, nowMs),
    };
  });
}

interface StartDialogProps {
  start: Start;
  onClose: () => void;
}

export function StartTimeDialog({ start, onClose }: StartDialogProps): ReactElement {
  const command = useCommand();
  const format = useClockFormat();
  const { gunMs } = start;
  return (
    <TimeDialog
      title="Start time"
      message="Elapsed time, the plan and your reminders all count from it."
      initialMs={start.startedAtMs}
      format={format}
      preset={gunMs === null ? undefined : { name: "Race start", atMs: gunMs }}
      onSave={(startedAtMs) => command({ type: "moveStart", startedAtMs })}
      onClose={onClose}
    />
  );
}

export function CutoffsDialog({
  start: { startedAtMs, cutoffsMoved },
  onClose,
}: StartDialogProps): ReactElement {
  const command = useCommand();
  return (
    <Dialog title="Cutoffs" onClose={onClose}>
      <CutoffChoice
        moved={!!cutoffsMoved}
        onChange={(moveCutoffs) => command({ type: "moveStart", startedAtMs, moveCutoffs })}
      />
      <Button large label="Done" onPress={onClose} />
    </Dialog>
  );
}
