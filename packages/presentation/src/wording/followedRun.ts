import type { FollowedRun, Phase } from "@ultra/schema";
import { BY_STATION_TIMES } from "./checkpoints";
import { describeSleeping } from "./naps";
import { PHASE_NAMES } from "./phases";
import type { ColoredText, Viewpoint } from "./phrases";
import { FINISHED_PAST_CUTOFF, OUTCOME_NAMES } from "./results";

/** The phone's phase, or what only a follower can see. */
export type Situation =
  | Phase
  | "waitingForFix"
  /** Past the gun, with nothing from the phone yet. */
  | "noNews"
  | "notMoving"
  | "turnedBack"
  | "inVehicle"
  | "silent"
  /** The crew have seen the runner since the phone last knew where they were. */
  | "sighted"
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
  isCrew?: boolean;
}

export const SITUATION_NAMES: Record<Situation, ColoredText> = {
  ...PHASE_NAMES,
  waitingForFix: { text: "Waiting for a first fix", color: "muted" },
  noNews: { text: "No news since the start", color: "muted" },
  notMoving: { text: "Not moving", color: "warning" },
  turnedBack: { text: "Turned back", color: "behind" },
  inVehicle: { text: "In a vehicle", color: "behind" },
  sighted: { text: "Seen by crew", color: "text" },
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
  if (view.situation === "locating" && run.readout?.next?.byStations)
    return { ...name, text: BY_STATION_TIMES };
  if (view.situation === "finished" && run.readout?.checkpoints.some(({ verdict }) => verdict === "closed"))
    return { text: FINISHED_PAST_CUTOFF, color: "warning" };
  if (wakeAtMs === null) return name;
  return wakeAtMs > view.nowMs
    ? { ...name, text: describeSleeping(wakeAtMs, view) }
    : { text: "Due to wake", color: "warning" };
}

/** The phone is not saying where the runner is now. */
export function isSilent(situation: Situation): boolean {
  return ["noNews", "silent", "sighted", "overdue"].includes(situation);
}
