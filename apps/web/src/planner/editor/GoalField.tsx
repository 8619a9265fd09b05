import { useMutation } from "@tanstack/react-query";
import { raceOfOutline, readGoalS } from "@ultra/course-files";
import type { KeyboardEvent, ReactElement } from "react";
import { lapLengthM } from "../form/lengths";
import { toOutline } from "../form/outline";
import { Button } from "../parts/Button";
import { NumberField } from "../parts/fields";
import { useEditor, useLengths, useTyped } from "./editorContext";
import { fillTimes } from "./fillTimes";
import { RaceTimeField } from "./RaceTimeField";

const SHARED_OUT =
  "Shares the goal out by climbs, descents, tiring, the dark and stops. Each time stays yours to change.";
const PER_LAP = "Checkpoints that all lie within one lap repeat on every lap, timed from that lap's start.";

/** Only the planned times are saved, so a new goal does nothing until it is shared out. */
function describeUnusedGoal(goal: string, lastPlanned = ""): string | undefined {
  const [goalS, lastS] = [readGoalS(goal), readGoalS(lastPlanned)];
  if (!goalS || !lastS || goalS === lastS) return undefined;
  return `The times below end at ${lastPlanned}, not at this goal. Fill them in again to use it.`;
}

export function GoalField(): ReactElement {
  const tools = useEditor();
  const fill = useMutation({ mutationFn: () => fillTimes(tools) });
  const form = { ...useLengths(), checkpoints: useTyped("checkpoints"), usualStop: "" };
  const isPerLap = lapLengthM(form) && raceOfOutline(toOutline(form, 0), []).laps?.repeats;
  const unusedGoal = describeUnusedGoal(useTyped("goal"), form.checkpoints.at(-1)?.plannedElapsedS);
  const tone = fill.error ? "error" : unusedGoal ? "warning" : "";

  function fillOnEnter(event: KeyboardEvent): void {
    if (event.key !== "Enter") return;
    event.preventDefault();
    fill.mutate();
  }

  return (
    <div className="goal">
      <RaceTimeField
        name="goal"
        label={isPerLap ? "Goal for one lap" : "Goal time"}
        onKeyDown={fillOnEnter}
        onEdit={fill.reset}
      />
      <NumberField name="usualStop" label="Usual stop (min)" hint="At each station" onKeyDown={fillOnEnter} />
      <Button onClick={() => fill.mutate()}>Fill planned times</Button>
      <p className={`note ${tone}`} aria-live="polite">
        {fill.error?.message ?? unusedGoal ?? (isPerLap ? PER_LAP : SHARED_OUT)}
      </p>
    </div>
  );
}
