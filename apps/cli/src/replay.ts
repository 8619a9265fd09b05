import { readPlanJson, readTrack } from "@ultra/course-files";
import { describeVerdict, formatDelta, formatKmOrMiles, formatElapsed, UNKNOWN } from "@ultra/presentation";
import {
  advance,
  type Fix,
  type LikelyWindow,
  type Paces,
  prepareRace,
  type Race,
  type Readout,
  readRun,
  readTimeline,
  startRun,
  type StepResult,
  summarizeRun,
} from "@ultra/race-engine";
import { LIMITS, type PlanContent } from "@ultra/schema";
import { DAY_MS } from "@ultra/schema/units";
import { readBytes, readInput } from "./readInput";
import { alignColumns } from "./terminal";

const LATEST_FIRST_FIX_MS = 7 * DAY_MS;

function replay(race: Race, fixes: Fix[], onFix?: (step: StepResult, fix: Fix) => void): StepResult {
  const { startTime } = race.plan!;
  const startedAtMs = Date.parse(startTime);
  const raced = fixes.filter(({ tMs }) => tMs >= startedAtMs).sort((a, b) => a.tMs - b.tMs);
  if (!raced[0] || raced[0].tMs > startedAtMs + LATEST_FIRST_FIX_MS) {
    const recordedAt = new Date(fixes[0]!.tMs).toISOString();
    throw new Error(
      `The recording begins at ${recordedAt}, but the plan's startTime is ${startTime}. Make them agree.`,
    );
  }
  let step = advance(race, startRun(race, { startedAtMs }), []);
  for (const fix of raced) {
    step = advance(race, step.state, [{ type: "fixes", fixes: [fix] }]);
    onFix?.(step, fix);
  }
  return step;
}

function cutoffAsJson({ keyCutoff: key, need }: Readout): object | null {
  if (!key?.cutoff?.verdict) return null;
  const { verdict, marginS, isOverByStop, paces } = key.cutoff;
  const pace = ({ neededSPerKm, cutStopsS }: Paces): object => ({
    neededSPerKm: Math.round(neededSPerKm * 10) / 10,
    cutStopsS: cutStopsS && Math.ceil(cutStopsS),
  });
  return {
    checkpointId: key.checkpoint.id,
    verdict,
    marginS: Math.floor(marginS!),
    isOverByStop,
    ...(paces ? pace(paces) : { neededSPerKm: null }),
    ...(need && need.to.id !== key.checkpoint.id && { first: { checkpointId: need.to.id, ...pace(need) } }),
  };
}

export function replayAsJsonLines(plan: PlanContent, fixes: Fix[]): string[] {
  const startMs = Date.parse(plan.startTime);
  const seconds = (atMs: number): number => Math.round((atMs - startMs) / 1000);
  const triple = (window?: LikelyWindow | null): number[] | null =>
    window ? [window.earlyMs, window.middleMs, window.lateMs].map(seconds) : null;

  const lines: string[] = [];
  const reminders: object[] = [];
  const last = replay(prepareRace(plan), fixes, ({ race, state, notices }, { tMs }) => {
    const readout = readRun(race, state, tMs);
    const { atMs, distanceM, deltaS, next, finish } = readout;
    lines.push(
      JSON.stringify({
        elapsedS: (atMs - startMs) / 1000,
        courseM: Math.round(distanceM),
        deltaS: deltaS && Math.round(deltaS),
        etaS: next?.etaMs ? seconds(next.etaMs) : null,
        forecastS: triple(next?.likely),
        finishS: triple(finish),
        cutoff: cutoffAsJson(readout),
      }),
    );
    for (const notice of notices) {
      if (notice.type !== "reminderDue") continue;
      const { ruleId = null, taskId, dueAtMs } = notice.reminder;
      reminders.push({ ruleId, taskId, dueS: seconds(dueAtMs) });
    }
  });
  const summary = summarizeRun(last.race, last.state);
  const arrivals = summary.arrivals.flatMap(({ checkpointId, visit }) =>
    visit ? { checkpointId, elapsedS: seconds(visit.arrivedAtMs) } : [],
  );
  return [...lines, JSON.stringify({ arrivals, reminders, outcome: summary.outcome })];
}

export function replayAsTable(plan: PlanContent, fixes: Fix[]): string[] {
  const { race, state } = replay(prepareRace(plan), fixes);
  const elapsed = (atMs: number): string => formatElapsed((atMs - state.startedAtMs) / 1000);
  const header = ["Checkpoint", "Distance", "Planned", "Arrived", "Against plan", "Cutoff"];
  const rows = readTimeline(race, state, state.clockMs).checkpoints.map(
    ({ checkpoint, plannedAtMs, visit, notRun, deltaS, cutoff }) => [
      checkpoint.name,
      formatKmOrMiles(checkpoint.distanceM, "metric"),
      elapsed(plannedAtMs),
      visit && !notRun ? elapsed(visit.arrivedAtMs) + (visit.estimated ? " (estimated)" : "") : UNKNOWN,
      visit ? formatDelta(deltaS) : UNKNOWN,
      (visit && cutoff && describeVerdict(cutoff)) ?? UNKNOWN,
    ],
  );
  return alignColumns([header, ...rows]);
}

export async function replayFiles(planPath: string, trackPath: string, asJson = false): Promise<string> {
  const plan = await readInput(planPath, LIMITS.planBytes, readPlanJson);
  const fixes = await readBytes(trackPath, LIMITS.courseFileBytes, readTrack);
  return (asJson ? replayAsJsonLines : replayAsTable)(plan, fixes).join("\n");
}
