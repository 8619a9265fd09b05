import type { DateTime } from "luxon";
import type { WaypointVisit } from "../course/waypointVisits";
import type { Answers } from "../question";
import type { StationList } from "../station";
import { withNotedCutoffs } from "../table/notedCutoffs";
import type { Column } from "../table/table";
import { toInstant } from "./localTime";
import { stationsFromVisits } from "./stations";

/** The visits as stations, after asking about any time in a name or a description that would fit as a cutoff. */
export function stationsWithCutoffs(
  visits: readonly WaypointVisit[],
  start: DateTime,
  answers: Answers,
  scale = 1,
): StationList {
  const list = stationsFromVisits(visits, scale);
  const asColumn = (cells: string[]): Column => ({
    number: 0,
    header: "",
    role: "notes",
    cells,
    rowNumbers: [],
  });
  const names = asColumn(list.stations.map(({ name }) => name));
  // A waypoint without a name goes by its description, which is then asked about once.
  const notes = asColumn(
    list.stations.map(({ name, cutoffNote = "" }) => (cutoffNote === name ? "" : cutoffNote)),
  );
  const distancesM = list.stations.map(({ distanceM }) => distanceM);
  const cutoffs = withNotedCutoffs([names, notes], [], { names, distancesM, cutoffs: [], start }, answers);
  const stations = list.stations.map((station, row) =>
    cutoffs[row] ? { ...station, cutoffAt: toInstant(cutoffs[row]) } : station,
  );
  return { ...list, stations };
}
