import {
  formatClock,
  formatKmOrMiles,
  describeVerdict,
  formatNearDistance,
  formatPacePerUnit,
  formatRoughDelta,
  roughStanding,
} from "@ultra/presentation";
import type { Readout } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import type { LockScreenContent, Words } from "../../platform/lockScreen/lockScreenTypes";
import { nameReminders, shorten } from "../alerts/alertWords";
import { STANDING_COLORS } from "../run/views";
import { cutoffColor, elapsedClock, headlineOf, INK, plain, type RunContext } from "./headline";
import { checkpointPath, RUN_PATH } from "./runPaths";

const CLOSE_CUTOFF_S = 60 * 60;
const STALE_AFTER_MS = 3 * MINUTE_MS;
// More than a line holds, and little enough to keep the payload under 2 kB in any script.
const LINE_CHARACTERS = 48;
const TASK_CHARACTERS = 30;

function deltaWords(deltaS: number): Words {
  return { text: formatRoughDelta(deltaS), color: INK[STANDING_COLORS[roughStanding(deltaS)]] };
}

function cutoffWords({ here, next, atMs, dueReminders }: Readout, { plan }: RunContext): Words | undefined {
  // Most cutoffs are leave-by times, so one stays in view for as long as the runner is there.
  const checkpoint = here?.cutoff ? here : next;
  if (!checkpoint?.cutoff) return undefined;
  const { verdict, marginS, atMs: cutoffAtMs } = checkpoint.cutoff;
  if (checkpoint !== here && verdict === "safe" && marginS! > CLOSE_CUTOFF_S) return undefined;
  const name = here && checkpoint !== here ? "Next cutoff" : "Cutoff";
  const margin = describeVerdict(checkpoint.cutoff) ?? "";
  const closing = `${name} ${formatClock(cutoffAtMs, plan, atMs)}`;
  // A reminder's buttons take half of the line.
  return {
    text: dueReminders.length > 0 ? closing : `${closing} · ${margin}`,
    color: cutoffColor(checkpoint),
  };
}

function taskWords(
  { dueReminders, nextTask, atMs }: Readout,
  { plan, units }: RunContext,
): Words | undefined {
  if (dueReminders.length > 0) {
    return { text: shorten(nameReminders(dueReminders), LINE_CHARACTERS), color: INK.accent };
  }
  if (!nextTask) return undefined;
  const { dueAtMs, toGoM } = nextTask;
  const label = shorten(nextTask.label, TASK_CHARACTERS);
  if (dueAtMs !== null) return plain(`${label} at ${formatClock(dueAtMs, plan, atMs)}`);
  return plain(
    toGoM === null ? `${label} after you resume` : `${label} in ${formatNearDistance(toGoM, units)}`,
  );
}

/** All that a locked phone shows of a run, for iOS, Android and the preview alike. */
export function lockScreenContent(readout: Readout, context: RunContext): LockScreenContent {
  const { atMs, here, deltaS, legProgress, dueReminders, distanceM, elapsedS } = readout;
  const { state, label, title, alarmColor, figure, figureCaption } = headlineOf(readout, context);
  const finished = state === "finished";
  const paceSPerKm = finished ? elapsedS / (distanceM / 1000) : readout.paceSPerKm;
  const elapsed = elapsedClock(readout, context);

  const content: LockScreenContent = {
    state,
    colors: {
      tint: alarmColor ?? INK.accent,
      onTint: INK.page,
      muted: INK.muted,
      warning: INK.warning,
      background: INK.page,
    },
    label: shorten(context.rehearsal ? `Rehearsal · ${label}` : label, LINE_CHARACTERS),
    title: { text: shorten(title, LINE_CHARACTERS), color: alarmColor ?? INK.text },
    figure,
    figureCaption,
    distance: plain(formatKmOrMiles(distanceM, context.units)),
    stats: [
      plain(formatPacePerUnit(paceSPerKm, context.units)),
      ...(deltaS === null ? [] : [deltaWords(deltaS)]),
      ...(figureCaption === "Time" ? [] : [{ ...elapsed, color: INK.muted }]),
    ],
    path: RUN_PATH,
    asOf: formatClock(atMs, context.plan, atMs),
    staleAtMs: Math.round(atMs + context.phoneOffsetMs + STALE_AFTER_MS),
  };
  if (finished) return content;
  return {
    ...content,
    progress: legProgress === null ? undefined : Math.round(legProgress * 100) / 100,
    cutoff: cutoffWords(readout, context),
    task: taskWords(readout, context),
    dueByMs: dueReminders.length > 0 ? Math.max(...dueReminders.map(({ dueAtMs }) => dueAtMs)) : undefined,
    path: here ? checkpointPath(context.planId, here.checkpoint.id) : RUN_PATH,
  };
}
