import { checkForecastCutoffs, describePlannedStop, formatClock } from "@ultra/presentation";
import type { Checkpoint } from "@ultra/schema";
import { useState, type ReactElement } from "react";
import { Dialog, ListCard, ListRow, SaveOrCancel, Text } from "../../../design-system";
import { useCommand } from "../useCommand";
import { CutoffCheckLines } from "./CutoffCheckLines";
import { MinutesStepper } from "./MinutesStepper";
import { usePlanAhead } from "./usePlanAhead";

const LONGEST_STOP_MIN = 24 * 60;

function StopDialog({ checkpoint, onClose }: { checkpoint: Checkpoint; onClose: () => void }): ReactElement {
  const command = useCommand();
  const [stopS, setStopS] = useState(checkpoint.plannedStopS ?? 0);
  const change = { type: "setStop", checkpointId: checkpoint.id, stopS } as const;
  const trial = usePlanAhead(
    (ahead, viewpoint) => ({
      finish: ahead.finishAtMs !== null && formatClock(ahead.finishAtMs, viewpoint.zone, viewpoint.nowMs),
      check: checkForecastCutoffs(ahead, viewpoint),
    }),
    change,
  );

  function save(): void {
    command(change);
    onClose();
  }

  return (
    <Dialog
      title={`Stop at ${checkpoint.name}`}
      onClose={onClose}
      footer={<SaveOrCancel onSave={save} onCancel={onClose} />}
    >
      <MinutesStepper
        minutes={Math.round(stopS / 60)}
        text={describePlannedStop(stopS)}
        range={[0, LONGEST_STOP_MIN]}
        steps={[1, 10]}
        onChange={(minutes) => setStopS(minutes * 60)}
      />
      {trial?.finish && (
        <Text color="muted">{`Later times move with it. The plan then finishes at ${trial.finish}.`}</Text>
      )}
      {trial && <CutoffCheckLines {...trial.check} />}
    </Dialog>
  );
}

export function StopsDialog({ onClose }: { onClose: () => void }): ReactElement {
  const stops = usePlanAhead((ahead) => ahead.stops) ?? [];
  const [chosen, setChosen] = useState<Checkpoint | null>(null);
  if (chosen) return <StopDialog checkpoint={chosen} onClose={() => setChosen(null)} />;
  return (
    <Dialog closable title="Stops ahead" onClose={onClose}>
      <ListCard>
        {stops.map(({ checkpoint, stopS, originalStopS }) => (
          <ListRow
            key={checkpoint.id}
            title={checkpoint.name}
            subtitle={describePlannedStop(stopS, originalStopS)}
            onPress={() => setChosen(checkpoint)}
          />
        ))}
      </ListCard>
    </Dialog>
  );
}

export function PlannedStopRow({ checkpoint }: { checkpoint: Checkpoint }): ReactElement {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <ListRow
        icon="cafe-outline"
        title="Change this stop"
        subtitle={describePlannedStop(checkpoint.plannedStopS ?? 0)}
        onPress={() => setOpen(true)}
      />
      {isOpen && <StopDialog checkpoint={checkpoint} onClose={() => setOpen(false)} />}
    </>
  );
}
