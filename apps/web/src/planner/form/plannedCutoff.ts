import { readDurationS, readLocalTime } from "@ultra/course-files";
import { type CutoffReadout, readPlannedCutoff } from "@ultra/race-engine";
import type { Checkpoint } from "@ultra/schema";
import { readDistanceM, readMinutesS } from "./fieldText";
import { lapLengthM, type Lengths, raceLengthM } from "./lengths";
import type { CheckpointRow, PlanForm } from "./planForm";
import { stopOf } from "./stops";

export type RaceTiming = Lengths & Pick<PlanForm, "startTime" | "timeZone" | "lapIntervalMin" | "usualStop">;

/** The phone's verdict on a row's cutoff, as far as the form can be read. On laps, `lastRow` gives a lap's time. */
export function judgeRow(form: RaceTiming, row: CheckpointRow, lastRow: CheckpointRow): CutoffReadout | null {
  const instant = (text: string): string | undefined => {
    const atMs = Number(readLocalTime(text, form.timeZone));
    return Number.isNaN(atMs) ? undefined : new Date(atMs).toISOString();
  };
  const [startTime, cutoffAt] = [instant(form.startTime), instant(row.cutoffAt)];
  if (!startTime || !cutoffAt) return null;

  const checkpoints = (row.id === lastRow.id ? [row] : [row, lastRow]).map((each, order): Checkpoint => ({
    id: each.id,
    order,
    name: each.name,
    distanceM: readDistanceM(each.distanceM, form.units),
    elevationM: 0,
    plannedElapsedS: readDurationS(each.plannedElapsedS),
    plannedStopS: readMinutesS(stopOf(each, form)) || 0,
    cutoffAt,
    grabItems: [],
    dropBagItems: [],
  }));
  const lapDistanceM = lapLengthM(form);
  return readPlannedCutoff(
    {
      raceName: "",
      raceDate: "",
      startTime,
      distanceM: raceLengthM(form) ?? lapDistanceM ?? checkpoints.at(-1)!.distanceM,
      courseType: form.courseType,
      lapDistanceM,
      lapIntervalMin: readMinutesS(form.lapIntervalMin) / 60 || undefined,
      routeGeo: [],
      checkpoints,
      fuelingRules: [],
      tasks: [],
    },
    0,
  );
}
