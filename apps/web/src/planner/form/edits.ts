import {
  type CourseFacts,
  findSameSpot,
  OFFICIAL_ERROR,
  type Station,
  type StationList,
} from "@ultra/course-files";
import type { Units } from "@ultra/schema";
import { DAY_MS } from "@ultra/schema/units";
import { readDistanceM, readElevationM, writeDistance, writeElevation, writeMoment } from "./fieldText";
import { lapLengthM, raceLengthM } from "./lengths";
import { checkpointRow, type CheckpointRow, type PlanForm } from "./planForm";
import { browserZone, otherZoneOfCourse } from "./timeZones";

/** New values for some of a form's fields. */
export type Edit = Partial<PlanForm>;

// Closer than this, two sources mean one station whatever they call it.
const SAME_PLACE_M = 250;
// A lap race's file that is as long as an ultra holds all of its laps.
const LONGEST_LAP_M = 45_000;

/** Rewrites the figures that were typed in other units. Text that is no figure stays as it is. */
export function convertUnits(form: PlanForm, from: Units): Edit {
  const converter = (read: typeof readDistanceM, write: typeof writeDistance) => (text: string) => {
    const metres = read(text, from);
    return Number.isNaN(metres) ? text : write(metres, form.units);
  };
  const [distance, elevation] = [
    converter(readDistanceM, writeDistance),
    converter(readElevationM, writeElevation),
  ];
  return {
    distanceM: distance(form.distanceM),
    lapDistanceM: distance(form.lapDistanceM),
    checkpoints: form.checkpoints.map((row) => ({
      ...row,
      distanceM: distance(row.distanceM),
      elevationM: elevation(row.elevationM),
    })),
    tasks: form.tasks.map((row) =>
      row.trigger === "distance" ? { ...row, value: distance(row.value) } : row,
    ),
  };
}

/** Moves the cutoffs by as many days as the start has moved, keeping their times of day. */
export function followStartDate(form: PlanForm): Edit {
  const raceDate = form.startTime.slice(0, 10);
  if (Number.isNaN(Date.parse(raceDate)) || raceDate === form.raceDate) return {};
  const days = (Date.parse(raceDate) - Date.parse(form.raceDate)) / DAY_MS;
  if (!days) return { raceDate };
  return {
    raceDate,
    checkpoints: form.checkpoints.map((row) => ({
      ...row,
      cutoffAt: writeMoment(row.cutoffAt, "UTC", days) || row.cutoffAt,
    })),
  };
}

/** Rows without a distance go last. */
export function sortRows(rows: CheckpointRow[], units: Units): CheckpointRow[] {
  return rows
    .map((row) => ({ row, metres: readDistanceM(row.distanceM, units) }))
    .sort((a, b) => a.metres - b.metres || Number(Number.isNaN(a.metres)) - Number(Number.isNaN(b.metres)))
    .map(({ row }) => row);
}

/**
 * A row for each station, and the form's rows that are none of them. A station that already has a row
 * updates it, so its items, times and rules stay, and so does whatever the source does not cover.
 */
export function matchStations(
  form: PlanForm,
  stations: Station[],
  covers?: StationList["covers"],
): { rows: CheckpointRow[]; others: CheckpointRow[] } {
  const lengthM = stations.at(-1)?.distanceM ?? 1;
  const free = new Set(
    form.checkpoints.map((row) => ({
      row,
      name: row.name,
      share: readDistanceM(row.distanceM, form.units) / lengthM,
    })),
  );
  const claim = (spot: Parameters<typeof free.delete>[0] | undefined): CheckpointRow | undefined =>
    spot && free.delete(spot) ? spot.row : undefined;

  const namesakes = stations.map(({ name, distanceM }) =>
    claim(findSameSpot({ name, share: distanceM / lengthM }, [...free])),
  );
  const rows = stations.map((station, index) => {
    const fresh = checkpointRow(station, form);
    const old =
      namesakes[index] ??
      claim([...free].find(({ share }) => Math.abs(share * lengthM - station.distanceM) <= SAME_PLACE_M));
    if (!old) return fresh;
    return {
      ...old,
      name: fresh.name,
      distanceM: fresh.distanceM,
      elevationM: fresh.elevationM || old.elevationM,
      cutoffAt: covers?.cutoffs ? fresh.cutoffAt : fresh.cutoffAt || old.cutoffAt,
      lat: fresh.lat || old.lat,
      lon: fresh.lon || old.lon,
      crewAccess: covers?.crew ? fresh.crewAccess : (fresh.crewAccess ?? old.crewAccess),
      notes: old.notes || fresh.notes,
    };
  });
  return { rows, others: [...free].map(({ row }) => row) };
}

/** A new plan begins in the browser's zone, which is wrong for a race that the runner travels to. */
export function adoptZone(form: PlanForm, zonesNear: readonly string[]): Edit {
  const isUnchosen = form.updatedAt === null && form.timeZone === browserZone();
  const timeZone = isUnchosen && otherZoneOfCourse(form.timeZone, zonesNear);
  return timeZone ? { timeZone } : {};
}

/** On a lap course, a file's length is that of one lap or of the whole race. */
export function adoptLaps(form: PlanForm, drawnM: number): Edit {
  const length = writeDistance(drawnM, form.units);
  if (drawnM > LONGEST_LAP_M) return { distanceM: form.distanceM || length };
  return {
    lapDistanceM: form.lapDistanceM || length,
    distanceM: form.distanceM === length ? "" : form.distanceM,
  };
}

/** What a newly read course fills in. A distance that was typed, or that checkpoints go by, stays if it fits. */
export function adoptCourse(form: PlanForm, { name, lengthM, courseType }: CourseFacts): Edit {
  const raceName = form.raceName || name;
  if (form.courseType === "lap") return { raceName, ...adoptLaps(form, lengthM) };
  const length = writeDistance(lengthM, form.units);
  const fits = Math.abs(readDistanceM(form.distanceM, form.units) / lengthM - 1) <= OFFICIAL_ERROR;
  const isOfficial = fits && (form.source === "none" || form.checkpoints.length > 0);
  return { raceName, courseType, distanceM: isOfficial ? form.distanceM : length };
}

/** A table that runs to the finish gives the official length: of the race, or of one lap. */
export function adoptLength(form: PlanForm, { stations, endsAtFinish }: StationList): Edit {
  const lastM = stations.at(-1)?.distanceM ?? 0;
  const [raceM, lapM] = [raceLengthM(form), lapLengthM(form)];
  const length = writeDistance(lastM, form.units);
  if (lapM && lastM <= lapM * (1 + OFFICIAL_ERROR))
    return endsAtFinish || lastM > lapM ? { lapDistanceM: length } : {};
  return endsAtFinish || !raceM ? { distanceM: length } : {};
}

/** A second visit to a station: the same place, crew and drop bag, with times and pickups of its own. */
export function addVisit(form: PlanForm, first: CheckpointRow, distanceM: number | undefined): Edit {
  const { name, elevationM, lat, lon, crewAccess, notes, dropBagItems } = first;
  const again = {
    ...checkpointRow({ distanceM }, form),
    name,
    elevationM,
    lat,
    lon,
    crewAccess,
    notes,
    dropBagItems,
  };
  const rows = form.checkpoints.flatMap((row) => (row.id === first.id ? [row, again] : row));
  return { checkpoints: distanceM === undefined ? rows : sortRows(rows, form.units) };
}
