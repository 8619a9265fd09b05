import type {
  Checkpoint,
  CourseType,
  FuelingRule,
  FuelKind,
  PastResults,
  Plan,
  PlanItem,
  StartKit,
  Task,
  Units,
} from "@ultra/schema";
import { v4 as newId } from "uuid";
import type { CourseSource } from "../worker/courseStore";
import { writeDistance, writeDuration, writeElevation, writeMinutes, writeMoment } from "./fieldText";
import { gatherUsualStop } from "./stops";
import { browserZone } from "./timeZones";

/** What was typed for the plan's fields of these names, so that the schema's errors land beside it. */
type Typed<Field extends string> = Record<Field, string>;

export interface ItemRow extends Typed<"label" | "qty"> {
  gearItemId?: string;
}

export interface CheckpointRow extends Typed<
  | "id"
  | "name"
  | "distanceM"
  | "elevationM"
  | "plannedElapsedS"
  | "cutoffAt"
  | "plannedStopS"
  | "lat"
  | "lon"
  | "notes"
  | "crewNotes"
  | "crewTravelMin"
> {
  /** Null until a table or the user says. */
  crewAccess: boolean | null;
  grabItems: ItemRow[];
  dropBagItems: ItemRow[];
}

export interface RuleRow extends Typed<
  "id" | "label" | "gearItemId" | "everyMin" | "startAfterCheckpointId" | "startAtMin" | "stopAtMin"
> {
  kind: FuelKind;
}

export interface TaskRow extends Typed<"id" | "label" | "value"> {
  trigger: Task["trigger"];
}

/** A plan as it stands in the editor: in the user's units, on the race's clocks, and perhaps unfinished. */
export interface PlanForm extends Typed<
  | "raceName"
  | "startTime"
  | "timeZone"
  | "distanceM"
  | "lapDistanceM"
  | "lapIntervalMin"
  | "bib"
  | "emergencyPhone"
  | "startKitId"
> {
  courseType: CourseType;
  checkpoints: CheckpointRow[];
  fuelingRules: RuleRow[];
  tasks: TaskRow[];
  pastResults?: PastResults | null;
  /** The copy of the kit that `startKitId` chose. */
  startKit: StartKit | null;
  units: Units;
  source: CourseSource;
  goal: string;
  /** In minutes, for each station with no stop of its own. */
  usualStop: string;
  tableText: string;
  /** The last complete date of the start, which the cutoffs go with. */
  raceDate: string;
  /** Of the saved plan that these edits began from. Null for a new one. */
  updatedAt: string | null;
}

const DELETED_KIT = "deleted";

export type Setting = Pick<PlanForm, "units" | "timeZone">;

function itemRow({ label, qty, gearItemId }: PlanItem): ItemRow {
  return { label, qty: String(qty), gearItemId };
}

export function checkpointRow(checkpoint: Partial<Checkpoint>, { units, timeZone }: Setting): CheckpointRow {
  return {
    id: checkpoint.id ?? newId(),
    name: checkpoint.name ?? "",
    distanceM: writeDistance(checkpoint.distanceM, units),
    elevationM: writeElevation(checkpoint.elevationM, units),
    plannedElapsedS: writeDuration(checkpoint.plannedElapsedS),
    cutoffAt: writeMoment(checkpoint.cutoffAt, timeZone),
    plannedStopS: writeMinutes(checkpoint.plannedStopS),
    lat: String(checkpoint.lat ?? ""),
    lon: String(checkpoint.lon ?? ""),
    notes: checkpoint.notes ?? "",
    crewNotes: checkpoint.crewNotes ?? "",
    crewTravelMin: String(checkpoint.crewTravelMin ?? ""),
    crewAccess: checkpoint.crewAccess ?? null,
    grabItems: checkpoint.grabItems?.map(itemRow) ?? [],
    dropBagItems: checkpoint.dropBagItems?.map(itemRow) ?? [],
  };
}

export function ruleRow(rule: Partial<FuelingRule>): RuleRow {
  return {
    id: rule.id ?? newId(),
    label: rule.label ?? "",
    kind: rule.kind ?? "gel",
    gearItemId: rule.gearItemId ?? "",
    everyMin: String(rule.everyMin ?? ""),
    startAfterCheckpointId: rule.startAfterCheckpointId ?? "",
    startAtMin: writeDuration(rule.startAtMin && rule.startAtMin * 60),
    stopAtMin: writeDuration(rule.stopAtMin && rule.stopAtMin * 60),
  };
}

function taskRow({ id, label, trigger, value }: Task, units: Units): TaskRow {
  if (trigger === "checkpoint") return { id, label, trigger, value };
  return {
    id,
    label,
    trigger,
    value: trigger === "time" ? writeDuration(value) : writeDistance(value, units),
  };
}

/** With no plan, the form of a new one. A plan that has units of its own is shown in those. */
export function toForm(plan: Partial<Plan>, accountUnits: Units, source: CourseSource): PlanForm {
  const units = plan.units ?? accountUnits;
  const timeZone = plan.timeZone ?? browserZone();
  const startTime = writeMoment(plan.startTime, timeZone);
  return gatherUsualStop({
    raceName: plan.raceName ?? "",
    startTime,
    timeZone,
    distanceM: writeDistance(plan.distanceM, units),
    courseType: plan.courseType ?? "point",
    lapDistanceM: writeDistance(plan.lapDistanceM, units),
    lapIntervalMin: String(plan.lapIntervalMin ?? ""),
    bib: plan.bib ?? "",
    emergencyPhone: plan.emergencyPhone ?? "",
    checkpoints: plan.checkpoints?.map((checkpoint) => checkpointRow(checkpoint, { units, timeZone })) ?? [],
    fuelingRules: plan.fuelingRules?.map(ruleRow) ?? [],
    tasks: plan.tasks?.map((task) => taskRow(task, units)) ?? [],
    pastResults: plan.pastResults ?? null,
    startKitId: plan.startKit ? (plan.startKit.kitId ?? DELETED_KIT) : "",
    startKit: plan.startKit ?? null,
    units,
    source,
    goal: writeDuration(plan.checkpoints?.at(-1)?.plannedElapsedS),
    usualStop: "",
    tableText: "",
    raceDate: startTime.slice(0, 10),
    updatedAt: plan.updatedAt ?? null,
  });
}
