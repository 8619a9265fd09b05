import { LIMITS } from "@ultra/schema";
import { FileError } from "../fileError";
import { isBlank } from "../numbers";
import type { Station, StationList } from "../station";
import { clip, toName } from "../text";
import { applyChoices, type ColumnReport, reportColumns } from "./columnUses";
import { readCrewAccess, readCrewNote } from "./crewAccess";
import { givesStart, readCutoffs } from "./cutoffs";
import { chooseDistanceColumn, readDistances } from "./distances";
import { readElevationsM } from "./elevations";
import { confirmFinish, findEnds, findNames } from "./names";
import { choosePart, isOnCourse } from "./oneRace";
import { readPositions } from "./positions";
import { readColumns, tooManyCheckpoints } from "./readColumns";
import { splitColumns } from "./splitColumns";
import { type Column, keepRows } from "./table";
import type { KnownRace, TableContext } from "./tableContext";
import { checkTableText } from "./tableText";
import { unfoldVisits } from "./unfoldVisits";

// A last station this far along is the finish, whatever it is called.
const FINISH_SHARE = 0.99;

/** "Vallorcine In" and "Vallorcine Out" are "Vallorcine". */
function sharedName(first: string, second: string): string {
  const others = second.split(" ");
  const words = first.split(" ");
  const shared = words.filter((word) => others.includes(word));
  return (shared.length >= words.length - 1 && shared.join(" ").replace(/[\s,:–-]+$/, "")) || first;
}

/** Rows at one distance are one station. The later row's cutoff is the time to leave by. */
function mergeRows(rows: Station[]): Station[] {
  const stations = new Map<number, Station>();
  for (const row of rows) {
    const first = stations.get(row.distanceM) ?? row;
    const merged: Station = {
      name: sharedName(first.name, row.name),
      distanceM: row.distanceM,
      elevationM: first.elevationM ?? row.elevationM,
      cutoffAt: row.cutoffAt ?? first.cutoffAt,
      lat: first.lat ?? row.lat,
      lon: first.lon ?? row.lon,
      crewAccess: first.crewAccess || (row.crewAccess ?? first.crewAccess),
      notes: clip([...new Set([first.notes, row.notes])].join("\n"), LIMITS.notesLength) || undefined,
    };
    stations.set(row.distanceM, merged);
  }
  return [...stations.values()];
}

function readStations(table: Column[], context: TableContext): StationList {
  const tableNames = findNames(table, context.answers);
  context.uses.set(tableNames.number, "name");
  const tableEnds = findEnds(table, tableNames);
  const { column: tableDistances, otherRaces } = chooseDistanceColumn(table, tableEnds, context);
  const ownRows = (column: Column): Column => keepRows(column, isOnCourse(tableDistances, otherRaces));
  const [allColumns, allNames] = [table.map(ownRows), ownRows(tableNames)];
  const ends = findEnds(allColumns, allNames);
  const distances = readDistances(ownRows(tableDistances), allNames, ends, context);

  const distancesM = distances.distancesM.filter((distanceM) => distanceM > 0);
  const lastM = distancesM.at(-1);
  if (lastM === undefined) throw new FileError("The table has no station after the start");
  if (lastM > LIMITS.courseDistanceM)
    throw new FileError("The table's distances are too large for their unit");
  if (new Set(distancesM).size > LIMITS.checkpoints) throw tooManyCheckpoints();

  const startRows = distances.distancesM.length - distancesM.length;
  const columns = allColumns
    .filter(({ number }) => !context.uses.has(number))
    .map((column) => ({ ...column, startsOnClock: startRows > 0 && givesStart(column, context) }))
    .map((column) => keepRows(column, (row) => row >= startRows));
  const names = keepRows(allNames, (row) => row >= startRows);
  const elevationsM = readElevationsM(columns, { ...distances, distancesM }, context);
  const positions = readPositions(columns, context);
  const { cutoffs, hasColumn } = readCutoffs(columns, names, distancesM, context);
  const crewAccess = readCrewAccess(columns, context);
  const notes = columns.find(({ role, number }) => role === "notes" && !context.uses.has(number));
  if (notes) context.uses.set(notes.number, "notes");

  const rows = distancesM.map((distanceM, index): Station => {
    const note = notes?.cells[index] ?? "";
    return {
      name: toName(names.cells[index] ?? "") || `Checkpoint ${index + 1}`,
      distanceM,
      elevationM: elevationsM[index],
      cutoffAt: cutoffs[index],
      ...positions[index],
      crewAccess: crewAccess[index] ?? readCrewNote(note),
      notes: isBlank(note) ? undefined : note,
    };
  });
  const reachesEnd = context.lengthsM.length > 0 && lastM >= Math.max(...context.lengthsM) * FINISH_SHARE;
  const endsAtFinish = reachesEnd || (ends.finish && confirmFinish(allNames, lastM, context));
  const covers = { cutoffs: hasColumn, crew: crewAccess.length > 0 };
  return { stations: mergeRows(rows), endsAtFinish, covers };
}

/** What each column was taken for, with the stations or with what stands in their way. */
export type TableReading = { columns: ColumnReport[] } & (
  { list: StationList; error?: undefined } | { list?: undefined; error: FileError }
);

/** Reads as far as it can, so that the columns can be shown and corrected after a failure too. */
export function inspectStationTable(text: string, race: KnownRace): TableReading {
  const context: TableContext = { ...race, uses: new Map(), asides: [] };
  let columns: Column[] = [];
  try {
    checkTableText(text);
    const found = readColumns(text);
    context.asides = found.asides;
    const rowPerVisit = unfoldVisits(choosePart(splitColumns(found.columns), race.answers));
    columns = rowPerVisit.map((column, at) => ({ ...column, number: at + 1 }));
    columns = applyChoices(columns, race.answers.columns);
    const list = readStations(columns, context);
    return { list, columns: reportColumns(columns, context.uses, true) };
  } catch (error) {
    if (!(error instanceof FileError)) throw error;
    return { error, columns: reportColumns(columns, context.uses, false) };
  }
}

/** The aid stations in a table from a race's website or a spreadsheet. The start is not one of them. */
export function readStationTable(text: string, race: KnownRace): StationList {
  const { list, error } = inspectStationTable(text, race);
  if (error) throw error;
  return list;
}
