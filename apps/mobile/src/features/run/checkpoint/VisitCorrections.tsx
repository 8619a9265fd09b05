import { formatClock } from "@ultra/presentation";
import type { CheckpointDetail, Visit } from "@ultra/race-engine";
import { useState, type ReactElement } from "react";
import { ListCard, ListRow, Section, useConfirm } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectReadout } from "../../../state/run/selectors";
import { TimeDialog } from "../controls/TimeDialog";
import { useCommand } from "../useCommand";
import { useView, type Select } from "../useView";

type VisitTime = "arrivedAtMs" | "leftAtMs";

interface CorrectionProps {
  checkpointId: string;
  visit: Visit | null;
  time: VisitTime;
  onClose: () => void;
}

function CorrectionDialog({ checkpointId, visit, time, onClose }: CorrectionProps): ReactElement | null {
  const command = useCommand();
  const readout = useAppSelector(selectReadout);
  if (!readout) return null;
  const arriving = time === "arrivedAtMs";
  return (
    <TimeDialog
      title={arriving ? "When did you arrive?" : "When did you leave?"}
      message={arriving ? "Reminders that start here move with it." : "This sets how long you stopped."}
      initialMs={visit?.[time] ?? null}
      earliestMs={arriving ? readout.startedAtMs : visit?.arrivedAtMs}
      latestMs={readout.atMs}
      onSave={(atMs) => command({ type: "correctVisit", checkpointId, [time]: atMs })}
      onClose={onClose}
    />
  );
}

export function VisitCorrections({ select }: { select: Select<CheckpointDetail> }): ReactElement | null {
  const command = useCommand();
  const confirm = useConfirm();
  const [correcting, setCorrecting] = useState<VisitTime | null>(null);
  const view = useView(select, ({ checkpoint, visit }, { zone, nowMs }) => ({
    checkpointId: checkpoint.id,
    visit,
    arrival: formatClock(visit?.arrivedAtMs, zone, nowMs),
    departure: formatClock(visit?.leftAtMs, zone, nowMs),
  }));
  if (!view) return null;
  const { checkpointId, visit } = view;

  async function undoArrival(): Promise<void> {
    const confirmed = await confirm({
      title: "Undo this arrival?",
      message: "Its times are cleared, and reminders that start here wait until you arrive again.",
      confirmLabel: "Undo arrival",
    });
    if (confirmed) command({ type: "undoArrival", checkpointId });
  }

  return (
    <Section title="Not right?">
      <ListCard>
        <ListRow
          icon="enter-outline"
          title="Correct arrival time"
          subtitle={view.arrival}
          onPress={() => setCorrecting("arrivedAtMs")}
        />
        {visit?.leftAtMs != null && (
          <ListRow
            icon="exit-outline"
            title="Correct leaving time"
            subtitle={view.departure}
            onPress={() => setCorrecting("leftAtMs")}
          />
        )}
        {visit && (
          <ListRow
            icon="arrow-undo-outline"
            title="Undo arrival"
            subtitle="I have not got here yet"
            onPress={undoArrival}
          />
        )}
      </ListCard>
      {correcting && (
        <CorrectionDialog
          checkpointId={checkpointId}
          visit={visit}
          time={correcting}
          onClose={() => setCorrecting(null)}
        />
      )}
    </Section>
  );
}
