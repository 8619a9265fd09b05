import {
  type ColoredText,
  deltaAgainstNewPlan,
  describeLockScreen,
  describeLockScreenTask,
  formatClock,
  formatElapsed,
  formatKmOrMiles,
  formatPacePerUnit,
  type LockScreenFigure,
  PALETTES,
  type RaceZone,
  roughDeltaText,
  shorten,
} from "@ultra/presentation";
import type { Readout } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import type { LockScreenContent, Words } from "../../platform/lockScreen/lockScreenTypes";
import { checkpointPath, NAP_PATH, RUN_PATH } from "./runPaths";

export interface RunContext {
  planId: string | null;
  /** Null for a free-form run. */
  plan: (RaceZone & { raceName: string }) | null;
  units: Units;
  rehearsal: boolean;
  /** The phone's clock minus run time. */
  phoneOffsetMs: number;
}

// The Dynamic Island is always black, so the dark palette serves by day too.
const COLORS = PALETTES.dark;
const STALE_AFTER_MS = 3 * MINUTE_MS;
const LONGEST_RUN_MS = 2_400 * HOUR_MS;
// More than a line holds, and little enough to keep the payload under 2 kB in any script.
const LINE_CHARACTERS = 48;

function painted({ text, color }: ColoredText): Words {
  return { text: shorten(text, LINE_CHARACTERS), color: COLORS[color] };
}

/** On the phone's clock. None for a run's clock that stands still. */
function timerOf(ticks: LockScreenFigure["ticks"], readout: Readout, context: RunContext): Words["timer"] {
  const { atMs, phase, elapsedS, startedAtMs } = readout;
  const { plan, phoneOffsetMs } = context;
  if (!ticks) return undefined;
  if (ticks !== "elapsed") {
    // A longer count drops its hours as it ticks, so its word has to fit both.
    const unit = ticks.downToMs - atMs < HOUR_MS ? "min" : "to go";
    return { fromMs: atMs + phoneOffsetMs, toMs: ticks.downToMs + phoneOffsetMs, countsDown: true, unit };
  }
  const isOverTheLine = phase === "atFinish" && elapsedS < (atMs - startedAtMs) / 1000;
  if (phase === "finished" || isOverTheLine || (phase === "paused" && !plan)) return undefined;
  const fromMs = (plan ? startedAtMs : Math.round(atMs - elapsedS * 1000)) + phoneOffsetMs;
  return { fromMs, toMs: fromMs + LONGEST_RUN_MS, countsDown: false };
}

/** All that a locked phone shows of a run, for iOS, Android and the preview alike. */
export function lockScreenContent(readout: Readout, context: RunContext): LockScreenContent {
  const { atMs, phase, here, deltaS, legProgress, dueReminders, distanceM, elapsedS } = readout;
  const { plan, units } = context;
  const viewpoint = { units, zone: plan, nowMs: atMs };
  const { label, title, alarmColor, figure, cutoff } = describeLockScreen(
    readout,
    plan?.raceName ?? "Your run",
    viewpoint,
  );
  const ticking = ({ ticks, ...text }: Omit<LockScreenFigure, "caption">): Words => {
    const timer = timerOf(ticks, readout, context);
    return { ...painted(text), ...(timer && { timer }) };
  };
  const paceSPerKm = phase === "finished" ? elapsedS / (distanceM / 1000) : readout.paceSPerKm;

  const describeDelta = readout.newPlan ? deltaAgainstNewPlan : roughDeltaText;
  const delta = deltaS === null || readout.isPositionStale ? null : describeDelta(deltaS);

  const content: LockScreenContent = {
    state: phase,
    colors: {
      tint: COLORS[alarmColor ?? "accent"],
      onTint: COLORS.page,
      muted: COLORS.muted,
      warning: COLORS.warning,
      background: COLORS.page,
    },
    label: shorten(context.rehearsal ? `Rehearsal · ${label}` : label, LINE_CHARACTERS),
    title: painted({ text: title, color: alarmColor ?? "text" }),
    figure: ticking(figure),
    figureCaption: figure.caption,
    distance: painted({ text: formatKmOrMiles(distanceM, units), color: "text" }),
    stats: [
      painted({ text: formatPacePerUnit(paceSPerKm, units), color: "text" }),
      ...(delta ? [painted(delta)] : []),
      // Naming the new plan takes the elapsed time's room.
      ...(figure.ticks === "elapsed" || (delta && readout.newPlan)
        ? []
        : [ticking({ text: formatElapsed(elapsedS), color: "muted", ticks: "elapsed" })]),
    ],
    path: RUN_PATH,
    asOf: formatClock(atMs, plan, atMs),
    staleAtMs: Math.round(atMs + context.phoneOffsetMs + STALE_AFTER_MS),
  };
  if (phase === "finished") return content;
  const [due] = dueReminders;
  const task = describeLockScreenTask(readout, viewpoint);
  return {
    ...content,
    progress: legProgress === null ? undefined : Math.round(legProgress * 100) / 100,
    cutoff: cutoff && { text: cutoff.text, color: COLORS[cutoff.color] },
    task: task && painted(task),
    due: due && { id: due.id, atMs: due.dueAtMs },
    path: readout.nap ? NAP_PATH : here ? checkpointPath(context.planId, here.checkpoint.id) : RUN_PATH,
  };
}
