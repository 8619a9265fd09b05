import type { CheckpointDetail, Readout, RunNotice } from "@ultra/race-engine";
import { countItems, leavesForCutoff, secondsUntil } from "./checkpoints";
import { describeOffCourse } from "./conditions";
import { describeStopsCut, describeVerdict, threatOf } from "./cutoffs";
import { formatRoughDelta, formatTimeSpan } from "./durations";
import { paceParts } from "./measures";
import { deltaAgainstNewPlan } from "./newPlan";
import { describeNotice, describeTimeToLeave } from "./notices";
import { formatCount } from "./numbers";
import type { Viewpoint } from "./phrases";

export const SPEECH_SAMPLE = "You will hear reminders, checkpoints, cutoffs and wrong turns like this.";

const UNIT_NAMES = {
  h: ["hour", "hours"],
  min: ["minute", "minutes"],
  km: ["kilometre", "kilometres"],
  mi: ["mile", "miles"],
  m: ["metre", "metres"],
  ft: ["foot", "feet"],
} as const;

/** For our own measures only: a name such as "Hut 2 km" is the runner's, and is read as it stands. */
function aloud(measures: string): string {
  return measures.replace(
    /([\d.]+) (h|min|km|mi|m|ft)\b/g,
    (_, figure: string, unit: keyof typeof UNIT_NAMES) =>
      `${figure} ${UNIT_NAMES[unit][figure === "1" ? 0 : 1]}`,
  );
}

function sentences(...parts: (string | false | null | undefined)[]): string {
  return parts.flatMap((part) => (part ? `${part[0]!.toUpperCase()}${part.slice(1)}.` : [])).join(" ");
}

function sayVerdict({ cutoff }: Pick<CheckpointDetail, "cutoff">, subject: string): string | null {
  const verdict = cutoff && describeVerdict(cutoff);
  return verdict && `${subject}: ${aloud(verdict)}`;
}

/** A voice reads "18:30" as a time of day. */
function sayNeed(need: NonNullable<Readout["need"]>, { units }: Viewpoint): string {
  const parts = paceParts(need.neededSPerKm, units).value.split(":").map(Number);
  const seconds = parts.pop()!;
  const minutes = parts.reduce((total, part) => total * 60 + part, 0);
  const unit = UNIT_NAMES[units === "metric" ? "km" : "mi"][0];
  const pace = `${formatCount(minutes, "minute")}${seconds ? ` ${seconds}` : ""} per ${unit}`;
  const cut = describeStopsCut(need);
  return `You need ${pace} to ${need.to.name}${cut ? `, and ${aloud(cut)}` : ""}`;
}

function sayApproach(detail: CheckpointDetail, readout: Readout, viewpoint: Viewpoint): string {
  const { deltaS } = detail;
  const threat = threatOf(readout);
  const stayS = leavesForCutoff(detail) ? secondsUntil(detail.leaveByMs!, viewpoint) : null;
  const itemCount = countItems(detail).left;
  return sentences(
    `Arriving at ${detail.checkpoint.name}`,
    deltaS !== null &&
      `You are ${aloud(readout.newPlan ? deltaAgainstNewPlan(deltaS).text : formatRoughDelta(deltaS))}`,
    sayVerdict(detail, "Cutoff"),
    threat && threat.index !== detail.index && sayVerdict(threat, `${threat.checkpoint.name} cutoff`),
    stayS !== null &&
      (stayS < 60 ? "Leave at once" : `Leave within ${aloud(formatTimeSpan(stayS - (stayS % 60)))}`),
    itemCount > 0 && `${formatCount(itemCount, "item")} to pick up`,
  );
}

/** "Reminder: Gel, Salt and Water." */
export function sayReminders(reminders: readonly { label: string }[]): string | null {
  const labels = [...new Set(reminders.map(({ label }) => label))];
  const last = labels.pop();
  return last ? sentences(`Reminder: ${labels.length > 0 ? `${labels.join(", ")} and ` : ""}${last}`) : null;
}

export function sayTimeToLeave({ here, atMs }: Readout, zone: Viewpoint["zone"]): string {
  return sentences(describeTimeToLeave(here!, zone, atMs).title, "Staying longer risks a cutoff");
}

/** What an alert says, in sentences for the ear. Null where it is not spoken, or is no longer true. */
export function sayNotice(
  notice: RunNotice,
  readout: Readout,
  detail: CheckpointDetail | null,
  viewpoint: Viewpoint,
): string | null {
  const alert = describeNotice(notice, readout, detail, viewpoint);
  if (!alert) return null;
  switch (notice.type) {
    case "arrived":
      return detail?.moment === "here" ? sayApproach(detail, readout, viewpoint) : null;
    case "cutoffWarning": {
      const { checkpoint, cutoff } = detail!;
      return sentences(
        sayVerdict({ cutoff }, `${checkpoint.name} cutoff`),
        readout.need && sayNeed(readout.need, viewpoint),
      );
    }
    case "offCourse": {
      if (readout.offCourseM === null) return null;
      const { title, body } = describeOffCourse(readout.offCourseM, viewpoint);
      return `${title}. ${aloud(body)}`;
    }
    case "backOnCourse":
    case "turnedBack":
    case "turnedRound":
    case "movedOnFromNap":
    case "batteryWarning":
      return sentences(alert.title, alert.body.replace(/\.$/, ""));
    case "left":
    case "movingWhilePaused":
    case "reminderDue":
    case "reminderMissed":
    case "lapCompleted":
      return null;
  }
}
