import {
  formatClock,
  formatCount,
  describeVerdict,
  VERDICT_NAMES,
  formatNearDistance,
  formatRoughDelta,
} from "@ultra/presentation";
import {
  readCheckpoint,
  type CheckpointDetail,
  type Race,
  type RunNotice,
  type RunState,
} from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import type { Alert } from "../../platform/notifications/notificationTypes";
import { checkpointPath, RUN_PATH } from "../lockScreen/runPaths";
import { countItems } from "../run/checkpointWords";
import { dotted } from "../run/views";

/** Each kind of news replaces the last of its kind, so the tray stays short. */
export const NOTICE_ALERT_IDS = {
  checkpoint: "checkpoint",
  cutoff: "cutoff",
  offCourse: "off course",
  paused: "paused",
} as const;

interface NoticedRun {
  planId?: string | null;
  race: Race;
  state: RunState;
}

function arrivalFacts(detail: CheckpointDetail, clock: (atMs: number) => string): string {
  const { deltaS, cutoff } = detail;
  const itemCount = countItems(detail).left;
  return dotted(
    deltaS !== null && formatRoughDelta(deltaS),
    cutoff && `cutoff ${clock(cutoff.atMs)}`,
    itemCount > 0 && `${formatCount(itemCount, "item")} to pick up`,
  );
}

/** The alert for something that has just happened, or null where it needs none. */
export function alertFor(notice: RunNotice, { planId, race, state }: NoticedRun, units: Units): Alert | null {
  if (notice.type === "offCourse") {
    const body = `The course is ${formatNearDistance(notice.distanceM, units)} away. Tap for the map.`;
    return { id: NOTICE_ALERT_IDS.offCourse, title: "Off course", body, path: RUN_PATH };
  }
  if (notice.type === "movingWhilePaused") {
    const body = "You are moving, but distance and reminders are on hold. Tap to resume.";
    return { id: NOTICE_ALERT_IDS.paused, title: "Still paused", body, path: RUN_PATH };
  }

  const detail = "checkpointId" in notice && readCheckpoint(race, state, notice.checkpointId, notice.atMs);
  if (!detail) return null;
  const { name, id: checkpointId } = detail.checkpoint;
  const clock = (atMs: number): string => formatClock(atMs, race.plan, notice.atMs);
  const place = { id: NOTICE_ALERT_IDS.checkpoint, path: checkpointPath(planId, checkpointId) };

  // A checkpoint passed during a GPS gap is already behind the runner.
  if (notice.type === "arrived" && !notice.estimated) {
    return { ...place, title: `Arriving at ${name}`, body: arrivalFacts(detail, clock) };
  }
  if (notice.type === "left" && notice.untickedLabels.length > 0) {
    return { ...place, title: `Left ${name} without ticking`, body: notice.untickedLabels.join(", ") };
  }
  if (notice.type === "cutoffWarning") {
    const outlook = detail.cutoff && describeVerdict(detail.cutoff);
    return {
      ...place,
      id: NOTICE_ALERT_IDS.cutoff,
      title: `Cutoff ${VERDICT_NAMES[notice.verdict]}: ${name}`,
      body: `Closes ${clock(notice.cutoffAtMs)} · ${outlook}`,
    };
  }
  return null;
}

/** The id of the earlier alert that this notice makes untrue. */
export function alertEndedBy({ type }: RunNotice): string | null {
  if (type === "backOnCourse") return NOTICE_ALERT_IDS.offCourse;
  return type === "left" ? NOTICE_ALERT_IDS.checkpoint : null;
}
