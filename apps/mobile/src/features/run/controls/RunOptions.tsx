import { formatClock } from "@ultra/presentation";
import { useState, type ReactElement } from "react";
import { Button, Dialog, IconButton, ListCard, ListRow } from "../../../design-system";
import { useAppNavigation } from "../../../components/routes";
import { selectReadout } from "../../../state/run/selectors";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { LapCountDialog } from "./LapCountDialog";
import { TimeDialog } from "./TimeDialog";
import { useConfirmedFinish } from "./useConfirmedFinish";

export function RunOptions(): ReactElement | null {
  const navigation = useAppNavigation();
  const command = useCommand();
  const confirmFinish = useConfirmedFinish();
  const [shown, setShown] = useState<"options" | "startTime" | "lapCount" | null>(null);
  const start = useView(selectReadout, ({ startedAtMs }, { zone, nowMs }) => ({
    atMs: startedAtMs,
    time: formatClock(startedAtMs, zone, nowMs),
  }));
  const laps = useView(selectReadout, ({ lap }) => lap && { completed: lap.completed, total: lap.total });
  if (!start) return null;

  const close = (): void => setShown(null);
  const closeAnd = (action: () => void) => (): void => {
    close();
    action();
  };

  return (
    <>
      <IconButton
        floating
        icon="ellipsis-horizontal"
        color="text"
        label="Run options"
        onPress={() => setShown("options")}
      />
      {shown === "options" && (
        <Dialog title="Run options" onClose={close}>
          <ListCard>
            <ListRow
              icon="time-outline"
              title="Start time"
              subtitle={start.time}
              onPress={() => setShown("startTime")}
            />
            {laps && (
              <ListRow
                icon="repeat"
                title="Laps done"
                subtitle={String(laps.completed)}
                onPress={() => setShown("lapCount")}
              />
            )}
            <ListRow
              icon="lock-closed-outline"
              title="Lock screen"
              onPress={closeAnd(() => navigation.navigate("LockScreenPreview"))}
            />
            <ListRow
              icon="list-outline"
              title="History"
              onPress={closeAnd(() => navigation.navigate("History"))}
            />
            <ListRow icon="flag-outline" title="Finish run" onPress={closeAnd(confirmFinish)} />
          </ListCard>
          <Button large variant="quiet" label="Close" onPress={close} />
        </Dialog>
      )}
      {shown === "lapCount" && laps && <LapCountDialog {...laps} onClose={close} />}
      {shown === "startTime" && (
        <TimeDialog
          title="Start time"
          message="Elapsed time, the plan and your reminders all count from it."
          initialMs={start.atMs}
          onSave={(startedAtMs) => command({ type: "moveStart", startedAtMs })}
          onClose={close}
        />
      )}
    </>
  );
}
