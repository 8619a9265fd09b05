import {
  formatClock,
  formatCount,
  formatElapsed,
  formatElevation,
  formatNearDistance,
  formatTimer,
  PALETTES,
  type RaceZone,
} from "@ultra/presentation";
import type { CheckpointReadout, Readout } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import type { LockScreenState, Words } from "../../platform/lockScreen/lockScreenTypes";

export interface RunContext {
  planId: string | null;
  /** Null for a free-form run. */
  plan: (RaceZone & { raceName: string }) | null;
  units: Units;
  rehearsal: boolean;
  /** The phone's clock minus run time. */
  phoneOffsetMs: number;
}

interface Figure {
  figureCaption: string;
  figure: Words;
}

interface Headline extends Figure {
  state: LockScreenState;
  label: string;
  title: string;
  /** Set where the state itself is the news. */
  alarmColor?: string;
}

// The Dynamic Island is always black, so the dark palette serves by day too.
export const INK = PALETTES.dark;
const LONGEST_RUN_MS = 2_400 * HOUR_MS;

export function plain(text: string): Words {
  return { text, color: INK.text };
}

export function cutoffColor({ isEtaRed }: CheckpointReadout): string {
  return isEtaRed ? INK.behind : INK.text;
}

function ticking(text: string, timer: NonNullable<Words["timer"]>, context: RunContext): Words {
  const [fromMs, toMs] = [timer.fromMs + context.phoneOffsetMs, timer.toMs + context.phoneOffsetMs];
  return { ...plain(text), timer: { ...timer, fromMs, toMs } };
}

function countdown(toMs: number, { atMs }: Readout, context: RunContext): Words {
  return ticking(formatTimer((toMs - atMs) / 1000), { fromMs: atMs, toMs, countsDown: true }, context);
}

export function elapsedClock({ atMs, status, elapsedS, startedAtMs }: Readout, context: RunContext): Words {
  const text = formatElapsed(elapsedS);
  if (status === "finished" || (status === "paused" && !context.plan)) return plain(text);
  const fromMs = context.plan ? startedAtMs : Math.round(atMs - elapsedS * 1000);
  return ticking(text, { fromMs, toMs: fromMs + LONGEST_RUN_MS, countsDown: false }, context);
}

/** The one figure to read at a glance: the bell, the time to leave, the ETA, or else the clock. */
function mainFigure(readout: Readout, context: RunContext): Figure {
  const { atMs, here, next, lap, status } = readout;
  const timeAt = (checkpoint: CheckpointReadout, timeMs: number | null): Words => ({
    text: formatClock(timeMs, context.plan, atMs),
    color: cutoffColor(checkpoint),
  });
  if (status !== "finished") {
    if (lap?.nextBellMs)
      return { figureCaption: "Bell in", figure: countdown(lap.nextBellMs, readout, context) };
    if (here?.leaveByMs) return { figureCaption: "Leave by", figure: timeAt(here, here.leaveByMs) };
    if (here?.visit) return { figureCaption: "Arrived", figure: timeAt(here, here.visit.arrivedAtMs) };
    if (next) return { figureCaption: "ETA", figure: timeAt(next, next.etaMs) };
  }
  return { figureCaption: "Time", figure: elapsedClock(readout, context) };
}

/** The state that matters most right now, in words. */
export function headlineOf(readout: Readout, context: RunContext): Headline {
  const { atMs, status, here, next, lap, gps, position, offCourseM } = readout;
  const { plan, units } = context;
  const clock = (timeMs: number | null): string => formatClock(timeMs, plan, atMs);
  const figure = mainFigure(readout, context);
  const runName = plan?.raceName ?? "Your run";
  const onward = next ? `Next: ${next.checkpoint.name}` : runName;

  if (status === "finished") {
    return {
      state: "finished",
      label: runName,
      title: readout.reachedFinish ? "Finished" : "Run ended",
      ...figure,
    };
  }
  if (atMs < readout.startedAtMs) {
    return {
      state: "beforeStart",
      label: `Start at ${clock(readout.startedAtMs)}`,
      title: runName,
      figureCaption: "Starts in",
      figure: countdown(readout.startedAtMs, readout, context),
    };
  }
  if (status === "paused") {
    const label = readout.movingWhilePaused ? "You are moving. Tap to resume" : onward;
    return { state: "paused", label, title: "Paused", alarmColor: INK.warning, ...figure };
  }
  // A tent or a hut often has no GPS, and lies off the line.
  if (lap?.resting) {
    const title = `${formatCount(lap.completed, "lap")} done`;
    return {
      state: "resting",
      label: `Lap ${lap.current} starts at ${clock(lap.nextBellMs)}`,
      title,
      ...figure,
    };
  }
  if (here) {
    const label = next ? `Next ${clock(next.etaMs)}: ${next.checkpoint.name}` : runName;
    return { state: "atCheckpoint", label, title: `At ${here.checkpoint.name}`, ...figure };
  }
  if (gps === "stale" || gps === "lost") {
    const label = `${position ? `Last fix ${clock(position.tMs)}` : "No fix yet"} · ${onward}`;
    return {
      state: "noGps",
      label,
      title: gps === "lost" ? "GPS lost" : "Weak GPS",
      alarmColor: INK.warning,
      ...figure,
    };
  }
  if (offCourseM !== null) {
    return {
      state: "offCourse",
      label: onward,
      title: "Off course",
      alarmColor: INK.behind,
      figureCaption: "Back to course",
      figure: { text: formatNearDistance(offCourseM, units), color: INK.behind },
    };
  }

  const label = [
    gps === "waiting" && "Finding GPS",
    lap && `Lap ${lap.current}${lap.total ? ` of ${lap.total}` : ""}`,
    next
      ? `${formatNearDistance(next.toGoM, units)} to go`
      : `${formatElevation(readout.elevGainM, units)} climbed`,
    next && lap?.nextBellMs && `ETA ${clock(next.etaMs)}`,
  ];
  return {
    state: "running",
    label: label.filter(Boolean).join(" · "),
    title: next?.checkpoint.name ?? runName,
    ...figure,
  };
}
