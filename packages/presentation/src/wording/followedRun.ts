import type { FollowedRun, Phase } from "@ultra/schema";
import { formatClock } from "./clockTimes";
import { formatNearDistance } from "./measures";
import { describeAlarm, describeSleeping } from "./naps";
import { describeNotRun, PHASE_NAMES } from "./phases";
import type { ColoredText, Viewpoint } from "./phrases";
import { OUTCOME_NAMES } from "./results";

/** The phone's phase, or what only a follower can see. */
export type Situation =
  | Phase
  | "waitingForFix"
  | "silent"
  | "overdue"
  /** In the finish area, with no word that the course was run. */
  | "besideFinish"
  | "endedEarly"
  /** Over, with neither the GPS nor the runner saying whether the course was run. */
  | "unconfirmed"
  /** Over, in a race with no finish line, or with no word from the phone on whether it was reached. */
  | "ended";

export interface FollowerViewpoint extends Viewpoint {
  situation: Situation;
}

export const SITUATION_NAMES: Record<Situation, ColoredText> = {
  ...PHASE_NAMES,
  waitingForFix: { text: "Waiting for a first fix", color: "muted" },
  silent: { text: "No signal", color: "warning" },
  overdue: { text: "Overdue, no signal", color: "behind" },
  besideFinish: { text: "In the finish area", color: "warning" },
  endedEarly: { text: OUTCOME_NAMES.unfinished, color: "warning" },
  unconfirmed: { text: OUTCOME_NAMES.doubtful, color: "warning" },
  ended: { text: "Run ended", color: "muted" },
};

export function sharedWakeAtMs({ readout }: FollowedRun): number | null {
  return readout?.wakeAtS === undefined ? null : Date.parse(readout.startedAt) + readout.wakeAtS * 1000;
}

export function nameSituation(run: FollowedRun, view: FollowerViewpoint): ColoredText {
  const wakeAtMs = view.situation === "sleeping" ? sharedWakeAtMs(run) : null;
  const name = SITUATION_NAMES[view.situation];
  if (wakeAtMs === null) return name;
  return wakeAtMs > view.nowMs
    ? { ...name, text: describeSleeping(wakeAtMs, view) }
    : { text: "Due to wake", color: "warning" };
}

export function isSilent(situation: Situation): boolean {
  return situation === "silent" || situation === "overdue";
}

/** At or under this, silence is as likely to be a flat battery as a gap in coverage. */
const NEARLY_FLAT_PCT = 10;

/** The status now says only "No signal", so whatever was amiss before it is told here. */
function explainSilence(run: FollowedRun, view: FollowerViewpoint): string {
  const { position, readout } = run;
  const clock = (atMs: number | null): string => formatClock(atMs, view.zone, view.nowMs);
  const wakeAtMs = sharedWakeAtMs(run);
  const sentences = [
    position
      ? `The last position is from ${clock(Date.parse(position.t))}.`
      : `The phone had no GPS fix yet when it was last heard, at ${clock(readout && Date.parse(readout.at))}.`,
    readout?.offCourseM && `It was ${formatNearDistance(readout.offCourseM, view.units)} off the course.`,
    readout?.state === "paused" && "The run was paused.",
    wakeAtMs !== null && `The runner was asleep. ${describeAlarm(wakeAtMs, view)}.`,
    (readout?.batteryPct ?? Infinity) <= NEARLY_FLAT_PCT
      ? "The phone's battery was nearly flat, and may have run out."
      : "Gaps in coverage are common on trails: the phone keeps recording and catches up when it can.",
  ];
  return sentences.filter(Boolean).join(" ");
}

/** What the crew should make of it, where the name alone leaves a question. */
export function explainSituation(run: FollowedRun, view: FollowerViewpoint): string | null {
  const { position, readout } = run;
  switch (view.situation) {
    case "beforeStart":
      return "Keep this link. The page goes live by itself once the run starts and the phone has signal.";
    case "waitingForFix":
      return "The run has started, and the phone is still looking for GPS.";
    case "sleeping": {
      const wakeAtMs = sharedWakeAtMs(run);
      if (wakeAtMs !== null && wakeAtMs <= view.nowMs)
        return `${describeAlarm(wakeAtMs, view)}, and there is no word yet that the runner is up.`;
      return readout?.next ? "Expected times allow for the nap." : null;
    }
    case "paused":
      return readout?.next
        ? "The run is paused on the phone. Expected times will slip until it resumes."
        : null;
    case "offCourse":
      return `The last position is ${formatNearDistance(readout?.offCourseM, view.units)} from the course. Expected times may slip.`;
    case "besideFinish":
      if (readout?.lap?.timedOut) return `Lap ${readout.lap.current} ended after its bell.`;
      return readout?.skippedM
        ? `${describeNotRun(readout.skippedM, view.units)}.`
        : "The phone did not see the whole course run.";
    case "locating": {
      if (!position) return "The phone is in touch, but has had no GPS fix yet.";
      const lastFix = formatClock(Date.parse(position.t), view.zone, view.nowMs);
      return `The phone is in touch, but has had no GPS fix since ${lastFix}.`;
    }
    case "silent":
    case "overdue":
      return explainSilence(run, view);
    case "unconfirmed":
      return "The run has ended, but the phone did not see the whole course run.";
    case "endedEarly":
      return "The run was ended on the phone, so don't wait at a later checkpoint.";
    case "ended":
      return readout?.state === "finished"
        ? null
        : "The run was ended on the phone. Its last figures have not come through.";
    case "running":
    case "atStation":
    case "resting":
    case "atFinish":
    case "finished":
      return null;
  }
}
