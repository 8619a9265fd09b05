import { countItems } from "@ultra/presentation";
import { useEffect, useRef } from "react";
import { useAppNavigation } from "../../components/routes";
import { useAppSelector } from "../../state/hooks";
import { selectCheckpointDetail, selectReadout } from "../../state/run/selectors";
import type { RootState } from "../../state/types";

/** The finish line belongs to the run screen, and so does a camp with nothing to tick. */
function selectStationId(state: RootState): string | null {
  const readout = selectReadout(state);
  if (!readout?.here || readout.here.isFinish) return null;
  const { id } = readout.here.checkpoint;
  if (!readout.lap?.resting) return id;
  const camp = selectCheckpointDetail(state, id);
  return camp && countItems(camp).total + camp.tasks.length > 0 ? id : null;
}

/**
 * Brings a checkpoint forward on arrival and puts it away on leaving. It follows where the runner is, not
 * the event of arriving, so it is right too when that happened in a pocket or before a relaunch.
 */
export function useStationInFront(planId: string | null, rehearsal: boolean): void {
  const navigation = useAppNavigation();
  const stationId = useAppSelector(selectStationId);
  const lastStationId = useRef<string>(null);

  useEffect(() => {
    const leftId = lastStationId.current;
    lastStationId.current = stationId;
    if (!planId || stationId === leftId) return;
    const top = navigation.getState().routes.at(-1)?.params;
    const showsLeft = !!top && "checkpointId" in top && top.checkpointId === leftId;
    // A simulated runner has no right to interrupt anything else.
    const mayInterrupt = !rehearsal || showsLeft || navigation.isFocused();
    if (stationId && mayInterrupt) navigation.navigate("Checkpoint", { planId, checkpointId: stationId });
    else if (showsLeft) navigation.popTo("Run");
  }, [navigation, planId, rehearsal, stationId]);
}
