import { checkGoalCutoffs, describeGoalDemand } from "@ultra/presentation";
import { MINUTE_MS } from "@ultra/schema/units";
import type { ReactElement } from "react";
import { TimeDialog } from "../../../components/TimeDialog";
import { Column, Text } from "../../../design-system";
import { useClockFormat } from "../useClockFormat";
import { useCommand } from "../useCommand";
import { CutoffCheckLines } from "./CutoffCheckLines";
import { usePlanAhead } from "./usePlanAhead";

const GRAIN_MS = 5 * MINUTE_MS;
const roundedUp = (atMs: number): number => Math.ceil(atMs / GRAIN_MS) * GRAIN_MS;

function GoalTrial({ finishAtMs }: { finishAtMs: number }): ReactElement | null {
  const trial = usePlanAhead(
    (ahead, viewpoint, { startedAtMs }) => ({
      ...describeGoalDemand(ahead, startedAtMs, viewpoint),
      check: checkGoalCutoffs(ahead, viewpoint),
    }),
    { type: "setGoal", finishAtMs },
  );
  return (
    trial && (
      <>
        <Column testID="goal-demand">
          <Text variant="strong">{trial.demand}</Text>
          {trial.outlook && <Text color={trial.outlook.color}>{trial.outlook.text}</Text>}
        </Column>
        <CutoffCheckLines {...trial.check} />
      </>
    )
  );
}

/** Opens on the forecast, which is the goal that the runner is most likely to want. */
export function GoalDialog({ onClose }: { onClose: () => void }): ReactElement | null {
  const command = useCommand();
  const format = useClockFormat();
  const limits = usePlanAhead(({ earliestGoalMs, likelyFinish }) => {
    if (earliestGoalMs === null || !likelyFinish) return null;
    // With room for the time that the dialog stays open.
    const earliestMs = roundedUp(earliestGoalMs) + GRAIN_MS;
    return { earliestMs, initialMs: Math.max(earliestMs, roundedUp(likelyFinish.middleMs)) };
  });
  return (
    limits && (
      <TimeDialog
        {...limits}
        isProposal
        title="New goal"
        message="When do you aim to finish?"
        format={format}
        showEffect={(atMs) => <GoalTrial finishAtMs={atMs} />}
        onSave={(finishAtMs) => command({ type: "setGoal", finishAtMs })}
        onClose={onClose}
      />
    )
  );
}
