import type { FollowedRun, SharedReadout } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";

export function readoutTimeMs(readout: SharedReadout, sinceStartS: number): number {
  return Date.parse(readout.startedAt) + sinceStartS * 1_000;
}

export function isOver({ state, readout }: FollowedRun): boolean {
  return state === "finished" || readout?.state === "finished";
}

/** Null until the runner has started. */
export function startedAtMs({ readout, startedAt }: FollowedRun): number | null {
  const started = readout?.startedAt ?? startedAt;
  return started ? Date.parse(started) : null;
}

/** When the phone made the newest thing that it has sent, if anything. */
export function lastNewsMs({ position, readout }: FollowedRun): number | null {
  const times = [position?.t, readout?.at].filter((time) => time !== undefined);
  return times.length > 0 ? Math.max(...times.map(Date.parse)) : null;
}

/** A phone whose clock is out must not seem to send news from the future, nor seem silent or in touch when it is not. */
export function onPhoneClock(run: FollowedRun, serverMs: number): number {
  return Math.max(serverMs + (run.readout?.clockAheadMs ?? 0), lastNewsMs(run) ?? 0);
}

/** A race's clock runs on through pauses and silence. A free-form run's stops for a pause. */
export function elapsedS(run: FollowedRun, atMs: number): number | null {
  const { readout } = run;
  if (readout?.courseM === null)
    return readout.elapsedS + (readout.state === "running" ? (atMs - Date.parse(readout.at)) / 1_000 : 0);
  const startMs = startedAtMs(run);
  return startMs === null ? null : (atMs - startMs) / 1_000;
}

/** A finisher's time is taken at the line, however long they then take to end the run on the phone. */
export function readResult(run: FollowedRun): { atMs: number; elapsedS: number | null } | null {
  const { readout } = run;
  const hasCrossedLine = readout?.reachedFinish && readout.lap?.total !== null;
  const lineS = hasCrossedLine ? readout.checkpoints.at(-1)?.inS : undefined;
  if (readout && lineS !== undefined) return { atMs: readoutTimeMs(readout, lineS), elapsedS: lineS };
  if (readout?.state === "finished") return { atMs: Date.parse(readout.at), elapsedS: readout.elapsedS };
  if (!run.endedAt) return null;
  const atMs = Date.parse(run.endedAt);
  return { atMs, elapsedS: elapsedS(run, atMs) };
}

/** Bells ring on the interval whatever the phone has managed to send. */
export function comingBellMs(
  readout: SharedReadout,
  lapIntervalMin: number | undefined,
  nowMs: number,
): number | null {
  if (readout.lap?.nextBellS == null) return null;
  const toldMs = readoutTimeMs(readout, readout.lap.nextBellS);
  if (nowMs < toldMs) return toldMs;
  if (!lapIntervalMin) return null;
  const intervalMs = lapIntervalMin * MINUTE_MS;
  return nowMs + intervalMs - ((nowMs - toldMs) % intervalMs);
}
