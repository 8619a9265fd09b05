import { useState, type ReactElement } from "react";
import { Button, Dialog, Halves, IconButton, ListCard, ListRow, Section } from "../../../design-system";
import { useAppNavigation } from "../../../components/routes";
import { StartKitList } from "../../../components/StartKitList";
import { useAppSelector } from "../../../state/hooks";
import { IN_THE_RUN } from "../../../state/plans/kitTicks";
import { selectReadout, selectRecordedRun } from "../../../state/run/selectors";
import { JustSlowRow, MessageCrewRow, selectIsShared, selectMayMessage } from "../crew/CrewRows";
import { NapRow, selectMayNap } from "../nap/NapRow";
import { GoalDialog } from "../replan/GoalDialog";
import { type PlanDialog, PlanOptions } from "../replan/PlanOptions";
import { RulesDialog } from "../replan/RuleDialogs";
import { StopsDialog } from "../replan/StopDialogs";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { useDropOut } from "./DropOutRow";
import { LapCountDialog } from "./LapCountDialog";
import { CutoffsDialog, StartTimeDialog, useStart } from "./StartDialogs";
import { selectUndoName } from "./UndoKey";
import { useFinish } from "./useFinish";

export function RunOptions(): ReactElement | null {
  const navigation = useAppNavigation();
  const command = useCommand();
  const { confirmFinish, question } = useFinish();
  const [shown, setShown] = useState<
    "options" | "startTime" | "cutoffs" | "lapCount" | "kit" | PlanDialog | null
  >(null);
  const start = useStart();
  const undoName = useView(selectUndoName, (name) => name);
  const laps = useView(selectReadout, ({ lap }) => lap && { completed: lap.completed, total: lap.total });
  const [mayMessage, isShared] = [useAppSelector(selectMayMessage), useAppSelector(selectIsShared)];
  const mayNap = useAppSelector(selectMayNap);
  const kit = useAppSelector((state) => selectRecordedRun(state)?.race.plan?.startKit);
  const dropOut = useDropOut();
  if (!start) return null;

  const close = (): void => setShown(null);
  const closeAnd = (action: () => void) => (): void => {
    close();
    action();
  };
  const endings = (
    <Halves>
      {start.gunMs !== null && <Button large variant="quiet" label="Drop out" onPress={closeAnd(dropOut)} />}
      <Button large variant="quiet" label="Finish run" onPress={closeAnd(confirmFinish)} />
    </Halves>
  );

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
        <Dialog closable title="Run options" onClose={close} footer={endings}>
          {(undoName || mayNap || mayMessage) && (
            <ListCard>
              {undoName && (
                <ListRow
                  icon="arrow-undo-outline"
                  title={undoName}
                  onPress={closeAnd(() => command({ type: "undo" }))}
                />
              )}
              {mayNap && <NapRow onPress={close} />}
              {isShared && <JustSlowRow />}
              {mayMessage && <MessageCrewRow onPress={close} />}
            </ListCard>
          )}
          <PlanOptions onOpen={setShown} onClose={close} />
          <Section title="This run">
            <ListCard>
              <ListRow
                icon="time-outline"
                title="Start time"
                subtitle={start.time}
                onPress={() => setShown("startTime")}
              />
              {start.cutoffsMoved !== null && (
                <ListRow
                  icon="hourglass-outline"
                  title="Cutoffs"
                  subtitle={start.cutoffsMoved ? "Moved to this run" : "The race's own"}
                  onPress={() => setShown("cutoffs")}
                />
              )}
              {laps && (
                <ListRow
                  icon="repeat"
                  title="Laps done"
                  subtitle={String(laps.completed)}
                  onPress={() => setShown("lapCount")}
                />
              )}
              {kit && (
                <ListRow icon="bag-handle-outline" title="Starting kit" onPress={() => setShown("kit")} />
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
            </ListCard>
          </Section>
        </Dialog>
      )}
      {shown === "lapCount" && laps && <LapCountDialog {...laps} onClose={close} />}
      {shown === "startTime" && <StartTimeDialog start={start} onClose={close} />}
      {shown === "cutoffs" && <CutoffsDialog start={start} onClose={close} />}
      {shown === "goal" && <GoalDialog onClose={close} />}
      {shown === "stops" && <StopsDialog onClose={close} />}
      {shown === "rules" && <RulesDialog onClose={close} />}
      {shown === "kit" && kit && (
        <Dialog closable title="Starting kit" onClose={close}>
          <StartKitList listId={IN_THE_RUN} copy={kit} />
        </Dialog>
      )}
      {question}
    </>
  );
}
