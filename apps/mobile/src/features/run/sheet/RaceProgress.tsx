import { formatKmOrMiles, formatWindow } from "@ultra/presentation";
import type { Race } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Column } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { FigureRow } from "../../../components/Figure";
import { StretchProgress } from "../StretchProgress";
import { useView } from "../useView";

/** The whole course at a glance, and what is left of a race that has an end. */
export function RaceProgress({ race }: { race: Race }): ReactElement {
  const figures = useView(selectReadout, ({ distanceM, finish, lap }, { units, zone, nowMs }) =>
    !race.plan || !finish || lap?.total === null
      ? null
      : [
          {
            label: "Left to run",
            value: formatKmOrMiles(Math.max(0, race.plan.distanceM - distanceM), units),
          },
          { label: "Likely finish", value: formatWindow(finish, zone, nowMs) },
        ],
  );
  return (
    <Column gap="sm">
      {figures && <FigureRow figures={figures} />}
      <StretchProgress race={race} fromM={0} toM={race.lengthM} label="The whole course" height={56} />
    </Column>
  );
}
