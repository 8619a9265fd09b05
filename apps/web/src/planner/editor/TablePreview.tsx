import { readLocalTime, type StationList } from "@ultra/course-files";
import { formatClock, formatElevation, formatKmOrMiles } from "@ultra/presentation";
import type { ReactElement } from "react";
import { matchStations } from "../form/edits";
import { readElevationM } from "../form/fieldText";
import { useEditor, useTyped } from "./editorContext";

/** The checkpoints as they will stand, with whatever they keep from the plan. */
export function TablePreview({ list }: { list: StationList }): ReactElement {
  const [units, timeZone, checkpoints] = [useTyped("units"), useTyped("timeZone"), useTyped("checkpoints")];
  const { rows } = matchStations({ ...useEditor().read(), checkpoints }, list.stations, list.covers);
  return (
    <table className="preview">
      <thead className="label">
        <tr>
          <th>Station</th>
          <th>At</th>
          <th>Height</th>
          <th>Cutoff</th>
        </tr>
      </thead>
      <tbody>
        {list.stations.map(({ name, distanceM, cutoffAt }, index) => {
          const row = rows[index]!;
          const losesCutoff = !row.cutoffAt && checkpoints.some((old) => old.id === row.id && old.cutoffAt);
          return (
            <tr key={distanceM}>
              <td>
                {name}
                {row.crewAccess !== null && <p className="note">{row.crewAccess ? "Crew" : "No crew"}</p>}
              </td>
              <td>{formatKmOrMiles(distanceM, units)}</td>
              <td>{formatElevation(row.elevationM ? readElevationM(row.elevationM, units) : null, units)}</td>
              <td>
                {formatClock(readLocalTime(row.cutoffAt, timeZone)?.toMillis() ?? NaN, { timeZone }, 0)}
                {row.cutoffAt && !cutoffAt && <p className="note">kept</p>}
                {losesCutoff && <p className="note warning">removed</p>}
              </td>
            </tr>
          );
        })}
      </tbody>
    </table>
  );
}
