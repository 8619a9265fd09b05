import type { FollowedStop, JudgedCutoff } from "@ultra/presentation";
import { type DarkStretch, darkStretches, isDarkAt, type LikelyWindow } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun, SharedCheckpoint, SharedWindow } from "@ultra/schema";
import { readAccount } from "./account";
import { isOver, startedAtMs } from "./runTimes";

/** A readout may give only the colour of a warning. `judgedAtMs` is then the time that the red one went by. */
function cutoffOf(atMs: number, said: SharedCheckpoint | undefined, judgedAtMs: number | null): JudgedCutoff {
  if (said?.verdict)
    return {
      atMs,
      verdict: said.verdict,
      marginS: said.marginS,
      ...(said.isOverByStop && { isOverByStop: true }),
    };
  if (judgedAtMs === null || (said?.cutoff !== "atRisk" && said?.cutoff !== "danger"))
    return { atMs, verdict: null, marginS: null };
  const marginS = said.cutoff === "danger" ? (atMs - judgedAtMs) / 1_000 : null;
  return { atMs, verdict: (marginS ?? 0) < 0 ? "likelyMissed" : "tight", marginS };
}

export function isToCome({ moment }: Pick<FollowedStop, "moment">): boolean {
  return moment === "next" || moment === "ahead";
}

/** Where each lap has checkpoints of its own, the next visit is the next one of the same name. */
function withLaterVisits(stops: FollowedStop[]): FollowedStop[] {
  const coming = new Map(
    [...stops]
      .reverse()
      .flatMap((stop) => (stop.likely ? [[stop.checkpoint.name, stop.likely] as const] : [])),
  );
  return stops.map((stop) =>
    isToCome(stop) ? stop : { ...stop, nextLap: coming.get(stop.checkpoint.name) ?? null },
  );
}

export function readStops(run: FollowedRun, course: FollowedCourse | null): FollowedStop[] {
  if (!course) return [];
  const { readout } = run;
  const startMs = startedAtMs(run) ?? Date.parse(course.startTime);
  const timeMs = (sinceStartS: number): number => startMs + sinceStartS * 1_000;
  const knownTimeMs = (sinceStartS?: number): number | null =>
    sinceStartS === undefined ? null : timeMs(sinceStartS);
  const windowOf = (windowS?: SharedWindow): LikelyWindow | null =>
    windowS
      ? { earlyMs: timeMs(windowS[0]), middleMs: timeMs(windowS[1]), lateMs: timeMs(windowS[2]) }
      : null;
  const account = readAccount(run, course, startMs);
  const onLaterLap = course.repeatsEachLap && account.lap > 1;
  const hasPlannedTimes =
    !onLaterLap && course.checkpoints.some(({ plannedElapsedS }) => plannedElapsedS > 0);
  // It is the last visit that has to beat a cutoff.
  const totalLaps = (course.repeatsEachLap && readout?.lap?.total) || 1;
  const lastLap = account.lap < totalLaps && { onLap: totalLaps };
  // A backyard lap has to be done by the next bell.
  const bellMs = timeMs(account.bellS ?? Infinity);

  const stops = course.checkpoints.map((checkpoint, index): FollowedStop => {
    const { moment, said, seenByCrew } = account.checkpoints[index]!;
    const toCome = isToCome({ moment });
    const isLast = index === course.checkpoints.length - 1;
    const isPlanned = hasPlannedTimes && (account.isHeadingOn || !toCome);
    const likely = toCome && !isOver(run) ? windowOf(said.forecastS) : null;
    const cutoffAtMs = Math.min(
      checkpoint.cutoffAt ? Date.parse(checkpoint.cutoffAt) + (readout?.cutoffShiftS ?? 0) * 1_000 : Infinity,
      toCome && isLast ? bellMs : Infinity,
    );
    const forecastMs = account.source === "plan" ? null : (likely?.middleMs ?? null);
    const etaMs = (moment === "next" ? knownTimeMs(account.next?.etaS) : null) ?? forecastMs;
    const stillHereAtMs = moment === "here" && readout ? Date.parse(readout.at) : null;
    const plannedAtMs = isPlanned ? timeMs(checkpoint.plannedElapsedS) : null;
    const thereAtMs = likely?.middleMs ?? knownTimeMs(said.inS) ?? (toCome ? plannedAtMs : null);
    return {
      checkpoint,
      moment,
      isDark: thereAtMs !== null && isDarkAt(course.sunPlace ?? null, thereAtMs),
      light: said.light ? { darkFromMs: timeMs(said.light.darkFromS), before: said.light.before } : null,
      plannedAtMs,
      arrivedAtMs: toCome ? null : knownTimeMs(said.inS),
      leftAtMs: toCome ? null : knownTimeMs(said.outS),
      leaveByMs: moment === "here" ? knownTimeMs(account.leaveByS) : null,
      estimated: said.estimated ?? false,
      notRun: said.notRun ?? false,
      seenByCrew,
      isWatched: checkpoint.crewAccess === true || isLast,
      etaMs,
      isEtaRed: toCome && said.cutoff === "danger",
      etaGap: (moment === "next" && account.next?.etaGap) || null,
      likely,
      nextLap: windowOf(said.nextLapS),
      cutoff:
        cutoffAtMs < Infinity ? { ...cutoffOf(cutoffAtMs, said, etaMs ?? stillHereAtMs), ...lastLap } : null,
      toGoM: toCome && account.courseM !== null ? Math.max(0, checkpoint.distanceM - account.courseM) : null,
    };
  });
  return readout?.lap && !course.repeatsEachLap ? withLaterVisits(stops) : stops;
}

/** A station that the runner has left, as it stands for their next lap. Any other comes back as it is. */
export function comingVisit(stop: FollowedStop): FollowedStop {
  if (!stop.nextLap || stop.likely || stop.moment === "here") return stop;
  const unvisited = {
    arrivedAtMs: null,
    leftAtMs: null,
    plannedAtMs: null,
    toGoM: null,
    cutoff: null,
    light: null,
  };
  return {
    ...stop,
    ...unvisited,
    moment: "ahead",
    notRun: false,
    likely: stop.nextLap,
    etaMs: stop.nextLap.middleMs,
  };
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
