import type { DateTime } from "luxon";
import type { Answers } from "../question";
import type { StationList } from "../station";
import { withNotedCutoffs } from "../table/notedCutoffs";
import type { Column } from "../table/table";
import { toInstant } from "./localTime";

/** Where no table speaks of cutoffs, asks about any time in a waypoint's name or description that would fit as one. */
export function withWaypointCutoffs(
  list: StationList,
  start: DateTime | undefined,
  answers: Answers,
): StationList {
  const isSettled = list.covers?.cutoffs || answers.cutoffColumn === "none" || answers.oddCutoffs === "none";
  if (!start || isSettled || list.stations.some(({ cutoffAt }) => cutoffAt)) return list;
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
