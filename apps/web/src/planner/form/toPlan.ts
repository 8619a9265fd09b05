import {
  type CourseFacts,
  readDurationS,
  readLocalTime,
  stationElevationsM,
  toInstant,
} from "@ultra/course-files";
import { formatKmOrMiles } from "@ultra/presentation";
import { type FieldProblem, LIMITS, listProblems, type PlanContent, planInputSchema } from "@ultra/schema";
import { IANAZone } from "luxon";
import { readDistanceM, readDurationMin, readElevationM, readMinutesS, readNumber } from "./fieldText";
import { lapLengthM, officialLengthM } from "./outline";
import type { ItemRow, PlanForm, RuleRow, TaskRow } from "./planForm";
import { findSlips } from "./slips";

export type Terrain = Pick<CourseFacts, "profileM" | "lengthM">;

const TIME_HINT = "Use hours and minutes, such as 4:30";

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
    plannedStopS: "Use 0 to 1440 minutes",
    startAtMin: TIME_HINT,
    stopAtMin: TIME_HINT,
    value: { time: TIME_HINT, distance, checkpoint: "Choose a checkpoint" }[trigger],
  };
  return hints[field.split(".").at(-1) ?? ""];
}

/** The plan that a form describes, without its route, or what is wrong and where. */
export function toPlan(
  form: PlanForm,
  terrain: Terrain | null,
): { plan?: PlanContent; problems: FieldProblem[] } {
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
  const checkpoints = form.checkpoints.map((row, index) => ({
    ...row,
    ...places[index],
    order: index + 1,
    elevationM: elevationsM[index],
    plannedElapsedS: readDurationS(row.plannedElapsedS),
    cutoffAt: optional(row.cutoffAt, readInstant),
    plannedStopS: optional(row.plannedStopS, readMinutesS),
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
  const { data, error } = planInputSchema.safeParse({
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
  });

  const problems = (error ? listProblems(error) : []).map(({ field, message }, index) => ({
    field,
    message: (error?.issues[index]?.code !== "custom" && typingHint(field, form)) || message,
  }));
  problems.push(...findSlips(form, terrain?.lengthM));
  return { plan: problems.length === 0 ? data : undefined, problems };
}
