import { formatAge, formatCount } from "@ultra/presentation";
import type { LiveLink } from "../../state/share/raceLink";
import type { Share } from "../../state/share/selectors";

/** Uploads come every minute or two, so anything older means that they are not getting through. */
const FRESH_S = 5 * 60;

export interface ShareSituation extends Omit<Share, "url" | "crewUrl"> {
  finished: boolean;
  isFinishSent: boolean;
  /** The server still has the link on another run. */
  isCarryPending: boolean;
  /** A link that was stopped still works. */
  isStopPending: boolean;
  /** As `selectObstacle` words it. */
  obstacle: string | null;
  pendingPoints: number;
  nowMs: number;
}

export interface ShareWords {
  tone: "neutral" | "good" | "warning";
  title: string;
  message: string;
}

function describeLink(situation: ShareSituation): ShareWords {
  const { live, finished, obstacle, lastPointAtMs, pendingPoints, nowMs } = situation;
  const when = obstacle ?? "in a moment.";
  const backlog =
    obstacle && pendingPoints > 0
      ? `${formatCount(pendingPoints, "position")} will be sent ${obstacle}`
      : null;
  if (situation.isCarryPending && obstacle) {
    const title = live ? "Followers don't see this run yet" : "Followers may still see your last start";
    return { tone: "warning", title, message: backlog ?? `The link will be brought up to date ${when}` };
  }
  if (finished && !situation.isFinishSent) {
    const title = "Followers don't know that your run has ended";
    return { tone: obstacle ? "warning" : "neutral", title, message: `They will be told ${when}` };
  }
  if (!live) {
    const message =
      "It goes live by itself when you start. If you never do, it ends a week after the planned start.";
    return { tone: "good", title: "Your link is ready", message };
  }
  if (finished && !backlog) {
    return {
      tone: "neutral",
      title: "Your run has ended",
      message: "The link ends by itself 24 hours after it.",
    };
  }
  const message = backlog ?? "They see your position, pace and expected times.";
  if (lastPointAtMs === null) {
    return {
      tone: backlog ? "warning" : "neutral",
      title: "Followers have no position yet",
      message: backlog ?? "It goes out soon after the first GPS fix.",
    };
  }
  const ageS = (nowMs - lastPointAtMs) / 1000;
  return {
    tone: backlog || ageS > FRESH_S ? "warning" : "good",
    title: `Followers have your position from ${formatAge(ageS)}`,
    message,
  };
}

/** What followers have right now, and what is still on its way. Null while nothing is shared. */
export function describeShare(situation: ShareSituation): ShareWords | null {
  if (situation.status === "off") return null;
  if (situation.status === "on") return describeLink(situation);
  const { obstacle } = situation;
  const tone = obstacle ? "warning" : "neutral";
  const when = obstacle ?? "in a moment.";
  if (situation.status === "starting" && situation.isStopPending) {
    const message = `The old link still shows your last position. It ends, and the new one appears here, ${when}`;
    return { tone, title: "Your new link is pending", message };
  }
  return situation.status === "starting"
    ? { tone, title: "Your link is pending", message: `It will appear here ${when}` }
    : {
        tone,
        title: "Stopping is pending",
        message: `Followers get no new position, but still see the last one. The link ends ${when}`,
      };
}

export function describeLiveLink({ state, isStopping, isOnThisPhone }: LiveLink): string {
  if (isStopping) return "Stopping is pending. The link works until the server hears of it.";
  if (state === "ready") return "Waiting for the start.";
  if (state === "finished") return "Shows a run that has ended, for 24 hours after it.";
  return isOnThisPhone
    ? "Shows the run in progress."
    : "Shows a run from another phone, with its last position.";
}
