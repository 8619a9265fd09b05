import type { CheckpointDetail } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { ListCard, Section } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { JustSlowRow, MessageCrewRow, selectIsShared, selectMayMessage } from "../crew/CrewRows";
import { NapRow, selectMayNap } from "../nap/NapRow";
import { PlannedStopRow } from "../replan/StopDialogs";
import { useView, type Select } from "../useView";

/** All that a runner can do about a stop, in one card below what they must do there. */
export function StopActions({ select }: { select: Select<CheckpointDetail> }): ReactElement | null {
  const isHere = useView(select, ({ moment }) => moment === "here");
  const changeable = useView(select, ({ canChangeStop, checkpoint }) => (canChangeStop ? checkpoint : null));
  const mayNap = useAppSelector(selectMayNap) && isHere;
  const mayMessage = useAppSelector(selectMayMessage) && isHere;
  const isShared = useAppSelector(selectIsShared);
  if (!changeable && !mayNap && !mayMessage) return null;
  return (
    <Section title="This stop">
      <ListCard>
        {mayNap && <NapRow />}
        {changeable && <PlannedStopRow checkpoint={changeable} />}
        {mayMessage && isShared && <JustSlowRow />}
        {mayMessage && <MessageCrewRow />}
      </ListCard>
    </Section>
  );
}
