import type { CheckpointReadout, Readout } from "@ultra/race-engine";
import type { ColorRole } from "../tokens";
import {
  BY_STATION_TIMES,
  closedAdvice,
  ETA_GAP_REASONS,
  isReckoned,
  leavesForCutoff,
  secondsUntil,
  shownEtaMs,
} from "./checkpoints";
import { formatClock } from "./clockTimes";
import {
  cutoffLine,
  describeCutoff,
  describeCutoffsInView,
  describeUnderNeed,
  describeVerdict,
  threatOf,
  verdictColor,
} from "./cutoffs";
import { formatCountdown, formatElapsed } from "./durations";
import { describeLapsDone, describeNextLap } from "./headline";
import { formatElevation, formatNearDistance, formatPacePerUnit } from "./measures";
import { describeAlarm, describeSleeping, TIME_TO_GET_UP } from "./naps";
import { describeEnding, describeFinishLine, PHASE_NAMES } from "./phases";
import { type ColoredText, joinFacts, shorten, type Viewpoint } from "./phrases";

export interface LockScreenFigure extends ColoredText {
  caption: string;
  /** For a system that can tick it: down to a moment, or up as the run's clock. */
  ticks?: { downToMs: number } | "elapsed";
}

export interface LockScreenHeadline {
  label: string;
  title: string;
  /** Set where the phase or the verdict is itself the news. */
  alarmColor?: ColorRole;
  figure: LockScreenFigure;
  cutoff?: ColoredText;
}

const NEAR_CUTOFF_S = 60 * 60;
const BESIDE_BUTTONS_CHARACTERS = 14;
const TASK_CHARACTERS = 30;
const SHORT_PLACE_CHARACTERS = 12;

function countdownFigure(caption: string, downToMs: number, viewpoint: Viewpoint): LockScreenFigure {
  return {
    caption,
    text: formatCountdown(secondsUntil(downToMs, viewpoint)),
    color: "text",
    ticks: { downToMs },
  };
}

function elapsedFigure({ elapsedS }: Readout): LockScreenFigure {
  return { caption: "Time", text: formatElapsed(elapsedS), color: "text", ticks: "elapsed" };
}

function stationFigure(here: CheckpointReadout, viewpoint: Viewpoint): LockScreenFigure {
  const { leaveByMs, visit } = here;
  const text = formatClock(leaveByMs ?? visit?.arrivedAtMs, viewpoint.zone, viewpoint.nowMs);
  if (leaveByMs === null) return { caption: "Arrived", text, color: "text" };
  if (!leavesForCutoff(here)) return { caption: "Leave by", text, color: "text" };
  return secondsUntil(leaveByMs, viewpoint) > 0
    ? { caption: "Leave by", text, color: "warning" }
    : { caption: "Leave", text: "now", color: "behind" };
}

/** The one figure to read at a glance: the bell, the time to leave, the ETA, or else the clock. */
function mainFigure(readout: Readout, viewpoint: Viewpoint): LockScreenFigure {
  const { here, next, lap, isPositionStale } = readout;
  if (lap?.nextBellMs) return countdownFigure("Bell in", lap.nextBellMs, viewpoint);
  if (isPositionStale && !isReckoned(next)) return elapsedFigure(readout);
  if (here) return stationFigure(here, viewpoint);
  if (!next) return elapsedFigure(readout);
  const text = formatClock(next.etaMs, viewpoint.zone, viewpoint.nowMs);
  return { caption: "ETA", text, color: next.isEtaRed ? "behind" : "text" };
}

function cutoffText(readout: Readout, viewpoint: Viewpoint): ColoredText | undefined {
  const { here, next, lap, need, dueReminders } = readout;
  const reading = threatOf(readout) ?? here ?? next;
  const [cutoff] = describeCutoffsInView(readout, viewpoint);
  const isFarOff = !here && cutoff?.verdict === "safe" && reading!.cutoff!.marginS! > NEAR_CUTOFF_S;
  if (!cutoff || isFarOff) return undefined;
  // A backyard's bell keeps the large slot and has told the time, so the pace goes here.
  if (need && lap?.nextBellMs && dueReminders.length === 0) {
    const pace = `need ${formatPacePerUnit(need.neededSPerKm, viewpoint.units)}`;
    return { text: joinFacts(cutoff.margin, pace), color: cutoff.color };
  }
  if (dueReminders.length === 0 || !cutoff.margin) return { text: cutoffLine(cutoff), color: cutoff.color };
  // A reminder's buttons take half of the line, and the verdict is the half to keep.
  const isAtHand = reading!.index === (here ?? next)?.index;
  const place = isAtHand ? "Cutoff" : shorten(reading!.checkpoint.name, SHORT_PLACE_CHARACTERS);
  return { text: `${place}: ${cutoff.margin}`, color: cutoff.color };
}

function describeNext(next: CheckpointReadout, { zone, nowMs }: Viewpoint): string {
  const etaMs = shownEtaMs(next);
  return `Next${etaMs === null ? "" : ` ${formatClock(etaMs, zone, nowMs)}`}: ${next.checkpoint.name}`;
}

/** A threatened cutoff takes the large slot, and the next checkpoint's ETA moves up to the label. */
function underThreat(readout: Readout, viewpoint: Viewpoint): LockScreenHeadline | null {
  const { next, lap, need, keyCutoff, dueReminders } = readout;
  if (!next || !need || !keyCutoff?.cutoff || lap?.nextBellMs) return null;
  const { cutoff, checkpoint, index } = keyCutoff;
  const { units, zone, nowMs } = viewpoint;
  const color = verdictColor(cutoff.verdict);
  const margin = describeVerdict(cutoff);
  const isOwnPace = need.to.id === checkpoint.id;
  return {
    label:
      index === next.index && !isReckoned(next)
        ? `${formatNearDistance(next.toGoM, units)} to go · ETA ${formatClock(next.etaMs, zone, nowMs)}`
        : describeNext(next, viewpoint),
    // Beside the figure there is no room for both the name and the time.
    title: isOwnPace
      ? describeCutoff(cutoff, viewpoint).deadline
      : `${shorten(checkpoint.name, SHORT_PLACE_CHARACTERS)} cutoff`,
    alarmColor: color,
    figure: {
      caption: `${shorten(need.to.name, SHORT_PLACE_CHARACTERS)}: need`,
      text: formatPacePerUnit(need.neededSPerKm, units),
      color,
    },
    cutoff: {
      text:
        isOwnPace && dueReminders.length === 0
          ? describeUnderNeed(margin, need, viewpoint)
          : joinFacts(margin, !isOwnPace && `closes ${formatClock(cutoff.atMs, zone, nowMs)}`),
      color,
    },
  };
}

function progressLabel({ gps, position, lap, next, elevGainM }: Readout, viewpoint: Viewpoint): string {
  const { units, zone, nowMs } = viewpoint;
  return joinFacts(
    gps === "waiting" && "Finding GPS",
    gps === "stale" && `Weak GPS since ${formatClock(position?.tMs, zone, nowMs)}`,
    lap && `Lap ${lap.current}${lap.total ? ` of ${lap.total}` : ""}`,
    next ? `${formatNearDistance(next.toGoM, units)} to go` : `${formatElevation(elevGainM, units)} climbed`,
    next && !!lap?.nextBellMs && `ETA ${formatClock(next.etaMs, zone, nowMs)}`,
    next?.etaGap && ETA_GAP_REASONS[next.etaGap],
  );
}

/** The run's phase in the few words that a lock screen holds. */
export function describeLockScreen(
  readout: Readout,
  runName: string,
  viewpoint: Viewpoint,
): LockScreenHeadline {
  const { phase, here, next, position, startedAtMs } = readout;
  const { units, zone, nowMs } = viewpoint;
  const usual = {
    label: next ? describeNext(next, viewpoint) : runName,
    figure: mainFigure(readout, viewpoint),
    cutoff: cutoffText(readout, viewpoint),
  };
  const alarm = { ...usual, title: PHASE_NAMES[phase].text, alarmColor: PHASE_NAMES[phase].color };
  if (readout.nap?.isRinging) {
    const label = describeAlarm(readout.nap.wakeAtMs, viewpoint);
    return { ...usual, label, title: TIME_TO_GET_UP, alarmColor: "behind" };
  }
  switch (phase) {
    case "finished":
      return {
        label: runName,
        title: describeEnding(readout),
        figure: elapsedFigure(readout),
      };
    case "atFinish":
      return { ...usual, title: describeFinishLine(readout, units), figure: elapsedFigure(readout) };
    case "beforeStart":
      return {
        ...usual,
        label: `Start at ${formatClock(startedAtMs, zone, nowMs)}`,
        title: runName,
        figure: countdownFigure("Starts in", startedAtMs, viewpoint),
      };
    case "sleeping": {
      const { wakeAtMs } = readout.nap!;
      const figure = countdownFigure("Alarm in", wakeAtMs, viewpoint);
      return { ...usual, title: describeSleeping(wakeAtMs, viewpoint), figure };
    }
    case "paused":
      return readout.movingWhilePaused ? { ...alarm, label: "You are moving. Tap to resume" } : alarm;
    case "resting":
      return { ...usual, label: describeNextLap(readout, viewpoint), title: describeLapsDone(readout) };
    case "locating": {
      if (next && isReckoned(next)) {
        const pressing = underThreat(readout, viewpoint);
        const label = joinFacts("No GPS", pressing?.label ?? BY_STATION_TIMES.toLowerCase());
        return { ...(pressing ?? { ...usual, title: next.checkpoint.name }), label };
      }
      const lastFix = position ? `Last fix ${formatClock(position.tMs, zone, nowMs)}` : "No fix yet";
      return { ...alarm, label: joinFacts(lastFix, usual.label) };
    }
    case "atStation":
      return { ...usual, label: closedAdvice(here!) ?? usual.label, title: `At ${here!.checkpoint.name}` };
    case "offCourse": {
      const text = formatNearDistance(readout.offCourseM, units);
      return { ...alarm, figure: { caption: "Back to course", text, color: alarm.alarmColor } };
    }
    case "running":
      return (
        underThreat(readout, viewpoint) ?? {
          ...usual,
          label: progressLabel(readout, viewpoint),
          title: next?.checkpoint.name ?? runName,
        }
      );
  }
}

/** The oldest reminder that is due, which is the one that the buttons answer, or else the next task. */
export function describeLockScreenTask(
  { dueReminders, nextTask }: Readout,
  { units, zone, nowMs }: Viewpoint,
): ColoredText | undefined {
  const [due, ...waiting] = dueReminders;
  if (due && waiting.length === 0) return { text: due.label, color: "accent" };
  if (due)
    return {
      text: `${shorten(due.label, BESIDE_BUTTONS_CHARACTERS)} · ${waiting.length} more`,
      color: "accent",
    };
  if (!nextTask) return undefined;
  const { dueAtMs, toGoM } = nextTask;
  const when =
    dueAtMs !== null
      ? `at ${formatClock(dueAtMs, zone, nowMs)}`
      : toGoM === null
        ? "after you resume"
        : `in ${formatNearDistance(toGoM, units)}`;
  return { text: `${shorten(nextTask.label, TASK_CHARACTERS)} ${when}`, color: "text" };
}
