import {
  type CourseFacts,
  readDurationS,
  readLocalTime,
  stationElevationsM,
  toInstant,
} from "@ultra/course-files";
import { formatKmOrMiles } from "@ultra/presentation";
import {
  checkpointSchema,
  LIMITS,
  type PlanContent,
  planInputSchema,
  reportInconsistencies,
} from "@ultra/schema";
import { IANAZone } from "luxon";
import { readDistanceM, readDurationMin, readElevationM, readMinutesS, readNumber } from "./fieldText";
import { lapLengthM, officialLengthM } from "./lengths";
import type { ItemRow, PlanForm, RuleRow, TaskRow } from "./planForm";
import { findSlips } from "./slips";
import { stopOf } from "./stops";
import type { Slip } from "./timeSlips";

export type Terrain = Pick<CourseFacts, "profileM" | "lengthM">;

const TIME_HINT = "Use hours and minutes, such as 4:30";
const STOP_HINT = "Use 0 to 1440 minutes";

function optional<T>(text: string, read: (text: string) => T): T | undefined {
  return text.trim() === "" ? undefined : read(text);
}

function readItem({ label, qty, gearItemId }: ItemRow): object {
  return { label, qty: optional(qty, readNumber), gearItemId: gearItemId || undefined };
}

function readRule(row: RuleRow): object {
  return {
    ...row,
    gearItemId: row.gearItemId || undefined,
    everyMin: readNumber(row.everyMin),
    startAfterCheckpointId: row.startAfterCheckpointId || undefined,
    startAtMin: optional(row.startAtMin, readDurationMin),
    stopAtMin: optional(row.stopAtMin, readDurationMin),
  };
}

function readTask(row: TaskRow, { units }: PlanForm): object {
  if (row.trigger === "checkpoint") return row;
  return {
    ...row,
    value: row.trigger === "time" ? readDurationS(row.value) : readDistanceM(row.value, units),
  };
}

/** The schema words its ranges in metres and seconds, which is not how these fields are typed. */
function typingHint(field: string, form: PlanForm): string | undefined {
  const longest = formatKmOrMiles(LIMITS.courseDistanceM, form.units, 0);
  const distance = `Use a distance such as 42.2, up to ${longest}`;
  const trigger = form.tasks[Number(field.split(".")[1])]?.trigger ?? "time";
  const hints: Record<string, string> = {
    startTime: "Enter a date and a time",
    cutoffAt: "Enter a date and a time",
    distanceM: distance,
    lapDistanceM: `Use a distance from ${formatKmOrMiles(LIMITS.shortestLapM, form.units)} to ${longest}`,
    elevationM: "Use a height above sea level, or leave it empty",
    plannedElapsedS: TIME_HINT,
    plannedStopS: STOP_HINT,
    startAtMin: TIME_HINT,
    stopAtMin: TIME_HINT,
    value: { time: TIME_HINT, distance, checkpoint: "Choose a checkpoint" }[trigger],
  };
  return hints[field.split(".").at(-1) ?? ""];
}

/** The plan that a form describes, without its route, and what is wrong and where. Doubts alone leave a plan. */
export function toPlan(form: PlanForm, terrain: Terrain | null): { plan?: PlanContent; problems: Slip[] } {
  const { units, courseType } = form;
  const timeZone = form.timeZone.trim();
  // A wrong zone is one error, not one at every time as well.
  const zone = IANAZone.create(timeZone).isValid ? timeZone : "UTC";
  const readInstant = (text: string): string => {
    const time = readLocalTime(text, zone);
    return time ? toInstant(time) : "";
  };

  const places = form.checkpoints.map((row) => ({
    distanceM: readDistanceM(row.distanceM, units),
    elevationM: optional(row.elevationM, (text) => readElevationM(text, units)),
  }));
  const elevationsM = stationElevationsM(
    places,
    terrain?.profileM ?? [],
    officialLengthM(form, terrain?.lengthM ?? 0),
  );
  const isUsualStopSound = checkpointSchema.shape.plannedStopS.safeParse(
    optional(form.usualStop, readMinutesS),
  ).success;
  const checkpoints = form.checkpoints.map((row, index) => ({
    ...row,
    ...places[index],
    order: index + 1,
    elevationM: elevationsM[index],
    plannedElapsedS: readDurationS(row.plannedElapsedS),
    cutoffAt: optional(row.cutoffAt, readInstant),
    plannedStopS: optional(isUsualStopSound ? stopOf(row, form) : row.plannedStopS, readMinutesS),
    lat: optional(row.lat, readNumber),
    lon: optional(row.lon, readNumber),
    notes: row.notes.trim() || undefined,
    crewNotes: row.crewNotes.trim() || undefined,
    crewTravelMin: optional(row.crewTravelMin, readNumber),
    crewAccess: row.crewAccess ?? undefined,
    grabItems: row.grabItems.map(readItem),
    dropBagItems: row.dropBagItems.map(readItem),
  }));

  const hasLaps = courseType === "lap";
  const startTime = readInstant(form.startTime);
  const typed = {
    units,
    routeGeo: [],
    raceName: form.raceName,
    raceDate: startTime ? form.startTime.slice(0, 10) : "1970-01-01",
    startTime,
    timeZone,
    courseType,
    // A lap race as long as one lap has no fixed end.
    distanceM:
      hasLaps && form.distanceM.trim() === ""
        ? (lapLengthM(form) ?? LIMITS.courseDistanceM)
        : readDistanceM(form.distanceM, units),
    ...(hasLaps && {
      lapDistanceM: readDistanceM(form.lapDistanceM, units),
      lapIntervalMin: optional(form.lapIntervalMin, readNumber),
    }),
    bib: form.bib.trim() || undefined,
    emergencyPhone: form.emergencyPhone.trim() || undefined,
    checkpoints,
    fuelingRules: form.fuelingRules.map(readRule),
    tasks: form.tasks.map((row) => readTask(row, form)),
    ...(form.startKit && { startKit: form.startKit }),
    ...(form.pastResults && { pastResults: form.pastResults }),
  } as PlanContent;

  const { data, error } = planInputSchema.safeParse(typed);
  const found: Slip[] = (error?.issues ?? []).map(({ path, code, message }) => {
    const field = path.join(".");
    return { field, message: (code !== "custom" && typingHint(field, form)) || message };
  });
  if (!isUsualStopSound) found.push({ field: "usualStop", message: STOP_HINT });
  // The schema compares fields only once all of them can be read, which would name mistakes in two rounds.
  reportInconsistencies(typed, (path, message) => found.push({ field: path.join("."), message }));
  found.push(...findSlips(form, { ...typed, timeZone: zone }, terrain?.lengthM));

  const problems = found.filter(
    ({ field }, index) => found.findIndex((first) => first.field === field) === index,
  );
  return { plan: problems.every(({ isDoubt }) => isDoubt) ? data : undefined, problems };
}
