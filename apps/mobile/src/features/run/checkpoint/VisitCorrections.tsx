import { formatClock } from "@ultra/presentation";
import { readVisitLimits, type CheckpointDetail, type Visit } from "@ultra/race-engine";
import { useState, type ReactElement } from "react";
import { ListCard, ListRow, Section, useConfirm } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectReadout, selectRun } from "../../../state/run/selectors";
import { TimeDialog } from "../../../components/TimeDialog";
import { useClockFormat } from "../useClockFormat";
import { useCommand } from "../useCommand";
import type { RootState } from "../../../state/types";
import { useView, type Select } from "../useView";

const MAY_STILL_BE_THERE_M = 1_000;

type VisitTime = "arrivedAtMs" | "leftAtMs";

interface CorrectionProps {
  checkpointId: string;
  visit: Visit | null;
  time: VisitTime;
  onClose: () => void;
}

function selectLimits(state: RootState, checkpointId: string): ReturnType<typeof readVisitLimits> | null {
  const run = selectRun(state);
  return run && readVisitLimits(run.race, run.state, checkpointId, selectReadout(state)!.atMs);
}

function CorrectionDialog({ checkpointId, visit, time, onClose }: CorrectionProps): ReactElement | null {
  const command = useCommand();
  const format = useClockFormat();
  const limits = useView(
    (state) => selectLimits(state, checkpointId),
    (value) => value,
  );
  if (!limits) return null;
  const arriving = time === "arrivedAtMs";
  return (
    <TimeDialog
      title={arriving ? "When did you arrive?" : "When did you leave?"}
      message={arriving ? "Reminders that start here move with it." : "This sets how long you stopped."}
      initialMs={visit?.[time] ?? null}
      earliestMs={arriving ? limits.earliestMs : visit?.arrivedAtMs}
      latestMs={limits.latestMs}
      format={format}
      onSave={(atMs) => command({ type: "correctVisit", checkpointId, [time]: atMs })}
      onClose={onClose}
    />
  );
}

export function VisitCorrections({ select }: { select: Select<CheckpointDetail> }): ReactElement | null {
  const command = useCommand();
  const confirm = useConfirm();
  const [correcting, setCorrecting] = useState<VisitTime | null>(null);
  const view = useView(select, ({ checkpoint, index, visit }, { zone, nowMs }) => ({
    index,
    distanceM: checkpoint.distanceM,
    checkpointId: checkpoint.id,
    visit,
    arrival: formatClock(visit?.arrivedAtMs, zone, nowMs),
    departure: formatClock(visit?.leftAtMs, zone, nowMs),
  }));
  const format = useClockFormat();
  const recorded = useAppSelector((state) => view && selectLimits(state, view.checkpointId)?.recorded);
  const wasJustLeft = useAppSelector((state) => {
    const { here, next, courseM } = selectReadout(state) ?? {};
    return (
      !!view && !here && next?.index === view.index + 1 && courseM! - view.distanceM < MAY_STILL_BE_THERE_M
    );
  });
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
        {visit && wasJustLeft && (
          <ListRow
            icon="location-outline"
            title="I'm still here"
            onPress={() => command({ type: "arrive", checkpointId })}
          />
        )}
        {recorded && (
          <ListRow
            icon="arrow-undo-outline"
            title="Go back to the recorded times"
            subtitle={`In at ${format(recorded.arrivedAtMs)}`}
            onPress={() => command({ type: "restoreVisit", checkpointId })}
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
