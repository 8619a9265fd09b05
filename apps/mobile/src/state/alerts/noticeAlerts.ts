import { describeNotice } from "@ultra/presentation";
import { readCheckpoint, readRun, type Race, type RunNotice, type RunState } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import type { Alert } from "../../platform/notifications/notificationTypes";
import { checkpointPath, RUN_PATH } from "../lockScreen/runPaths";

/** Each kind of news replaces the last of its kind, so the tray stays short. */
export const NOTICE_ALERT_IDS = {
  checkpoint: "checkpoint",
  cutoff: "cutoff",
  offCourse: "off course",
  paused: "paused",
  nap: "nap",
  battery: "battery",
} as const;

interface NoticedRun {
  planId?: string | null;
  race: Race;
  state: RunState;
}

const ALERT_ID_OF: Partial<Record<RunNotice["type"], string>> = {
  arrived: NOTICE_ALERT_IDS.checkpoint,
  left: NOTICE_ALERT_IDS.checkpoint,
  cutoffWarning: NOTICE_ALERT_IDS.cutoff,
  offCourse: NOTICE_ALERT_IDS.offCourse,
  backOnCourse: NOTICE_ALERT_IDS.offCourse,
  turnedBack: NOTICE_ALERT_IDS.offCourse,
  turnedRound: NOTICE_ALERT_IDS.offCourse,
  movingWhilePaused: NOTICE_ALERT_IDS.paused,
  movedOnFromNap: NOTICE_ALERT_IDS.nap,
  batteryWarning: NOTICE_ALERT_IDS.battery,
};

/** A flat phone has no alarm. */
const WORTH_WAKING_FOR: string[] = [NOTICE_ALERT_IDS.cutoff, NOTICE_ALERT_IDS.battery];

/** The alert for something that has just happened, or null where it needs none. */
export function alertFor(notice: RunNotice, { planId, race, state }: NoticedRun, units: Units): Alert | null {
  const id = ALERT_ID_OF[notice.type];
  if (!id || (state.nap && !WORTH_WAKING_FOR.includes(id))) return null;
  const readout = readRun(race, state, notice.atMs);
  const detail =
    "checkpointId" in notice ? readCheckpoint(race, state, notice.checkpointId, notice.atMs) : null;
  const text = describeNotice(notice, readout, detail, { units, zone: race.plan, nowMs: readout.atMs });
  return text && { id, ...text, path: detail ? checkpointPath(planId, detail.checkpoint.id) : RUN_PATH };
}

/** The id of the earlier alert that this notice makes untrue. */
export function alertEndedBy({ type }: RunNotice): string | null {
  if (type === "backOnCourse") return NOTICE_ALERT_IDS.offCourse;
  return type === "left" ? NOTICE_ALERT_IDS.checkpoint : null;
}
