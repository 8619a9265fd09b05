import type { FollowedStop, JudgedCutoff } from "@ultra/presentation";
import { type DarkStretch, darkStretches, isDarkAt } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun, SharedCheckpoint } from "@ultra/schema";
import { startedAtMs } from "./runTimes";
import { isOver } from "./situation";

/** A readout may give only the colour of a warning. `judgedAtMs` is then the time that the red one went by. */
function cutoffOf(atMs: number, said: SharedCheckpoint | undefined, judgedAtMs: number | null): JudgedCutoff {
  if (said?.verdict) return { atMs, verdict: said.verdict, marginS: said.marginS };
  if (judgedAtMs === null || (said?.cutoff !== "atRisk" && said?.cutoff !== "danger"))
    return { atMs, verdict: null, marginS: null };
  const marginS = said.cutoff === "danger" ? (atMs - judgedAtMs) / 1_000 : null;
  return { atMs, verdict: (marginS ?? 0) < 0 ? "likelyMissed" : "tight", marginS };
}

function momentOf(
  run: FollowedRun,
  id: string,
  said: SharedCheckpoint | undefined,
  isBehind: boolean,
): FollowedStop["moment"] {
  const arrived = said?.inS !== undefined;
  if (isOver(run)) return arrived ? "passed" : "noArrival";
  if (run.readout?.atCheckpointId === id) return "here";
  if (run.readout?.next?.checkpointId === id) return "next";
  if (arrived) return "passed";
  return isBehind ? "noArrival" : "ahead";
}

export function readStops(run: FollowedRun, course: FollowedCourse | null): FollowedStop[] {
  if (!course) return [];
  const { readout } = run;
  const startMs = startedAtMs(run) ?? Date.parse(course.startTime);
  const timeMs = (sinceStartS: number): number => startMs + sinceStartS * 1_000;
  const knownTimeMs = (sinceStartS?: number): number | null =>
    sinceStartS === undefined ? null : timeMs(sinceStartS);
  const saidById = new Map(readout?.checkpoints.map((said) => [said.id, said]));
  const nextIndex = course.checkpoints.findIndex(({ id }) => id === readout?.next?.checkpointId);
  const onLaterLap = course.repeatsEachLap && (readout?.lap?.current ?? 1) > 1;
  const hasPlannedTimes =
    !onLaterLap && course.checkpoints.some(({ plannedElapsedS }) => plannedElapsedS > 0);
  // A backyard lap has to be done by the next bell.
  const bellMs = timeMs(readout?.lap?.nextBellS ?? Infinity);

  return course.checkpoints.map((checkpoint, index) => {
    const said = saidById.get(checkpoint.id);
    const moment = momentOf(run, checkpoint.id, said, index < nextIndex);
    const toCome = moment === "next" || moment === "ahead";
    const forecastS = toCome ? said?.forecastS : undefined;
    const cutoffAtMs = Math.min(
      checkpoint.cutoffAt ? Date.parse(checkpoint.cutoffAt) + (readout?.cutoffShiftS ?? 0) * 1_000 : Infinity,
      toCome && index === course.checkpoints.length - 1 ? bellMs : Infinity,
    );
    const etaMs = knownTimeMs(moment === "next" ? readout?.next?.etaS : forecastS?.[1]);
    const stillHereAtMs = moment === "here" && readout ? Date.parse(readout.at) : null;
    const light = readout ? said?.light : checkpoint.light;
    const thereAtMs = knownTimeMs(
      forecastS?.[1] ?? said?.inS ?? (hasPlannedTimes && toCome ? checkpoint.plannedElapsedS : undefined),
    );
    return {
      checkpoint,
      moment,
      isDark: thereAtMs !== null && isDarkAt(course.sunPlace ?? null, thereAtMs),
      light: light ? { darkFromMs: timeMs(light.darkFromS), before: light.before } : null,
      plannedAtMs: hasPlannedTimes ? timeMs(checkpoint.plannedElapsedS) : null,
      arrivedAtMs: toCome ? null : knownTimeMs(said?.inS),
      leftAtMs: toCome ? null : knownTimeMs(said?.outS),
      leaveByMs: moment === "here" ? knownTimeMs(readout?.leaveByS) : null,
      estimated: said?.estimated ?? false,
      notRun: said?.notRun ?? false,
      etaMs,
      isEtaRed: toCome && said?.cutoff === "danger",
      etaGap: (moment === "next" && readout?.next?.etaGap) || null,
      likely: forecastS
        ? { earlyMs: timeMs(forecastS[0]), middleMs: timeMs(forecastS[1]), lateMs: timeMs(forecastS[2]) }
        : null,
      cutoff: cutoffAtMs < Infinity ? cutoffOf(cutoffAtMs, said, etaMs ?? stillHereAtMs) : null,
      toGoM: toCome && readout?.courseM != null ? Math.max(0, checkpoint.distanceM - readout.courseM) : null,
    };
  });
}

/** The ground that was run at night, and that which is forecast or planned to be. */
export function readDark(
  run: FollowedRun,
  course: FollowedCourse,
  stops: readonly FollowedStop[],
): DarkStretch[] {
  const places = stops.flatMap(({ checkpoint, moment, arrivedAtMs, leftAtMs, likely, plannedAtMs }) =>
    [arrivedAtMs ?? likely?.middleMs ?? (moment === "ahead" ? plannedAtMs : null), leftAtMs].flatMap(
      (atMs) => (atMs === null ? [] : { courseM: checkpoint.distanceM, atMs }),
    ),
  );
  // When a later lap began is not known here.
  const isFirstLap = !course.repeatsEachLap || (run.readout?.lap?.current ?? 1) === 1;
  const start = { courseM: 0, atMs: startedAtMs(run) ?? Date.parse(course.startTime) };
  const runner =
    run.readout?.courseM == null ? [] : [{ courseM: run.readout.courseM, atMs: Date.parse(run.readout.at) }];
  const known = [...(isFirstLap ? [start] : []), ...places, ...runner].sort((a, b) => a.courseM - b.courseM);
  return darkStretches(course.sunPlace ?? null, known);
}
