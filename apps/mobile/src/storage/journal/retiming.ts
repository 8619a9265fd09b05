import { distanceBetweenM, type Fix, type RunEvent, type RunState } from "@ultra/race-engine";
import type { Leap } from "../../state/clock/leaps";
import { markWithout, TOLERANCE_MS, type ClockMark } from "../../state/clock/SteadyClock";
import type { Sql } from "./Journal";
import { appendPoints, countPoints, readPoints } from "./points";
import { appendEntry } from "./recording";
import { readActiveRow, replayFromStart } from "./recovery";

const TOP_SPEED_M_PER_S = 8;
const GPS_SCATTER_M = 100;

/** Ground that was covered during a leap shows that its time really passed. */
export async function movedDuring(sql: Sql, runId: string, { fromMs, sizeMs }: Leap): Promise<boolean> {
  const [last] = await sql<{ number: number }>`
    SELECT number FROM points WHERE run = (SELECT key FROM runs WHERE id = ${runId}) AND t_ms < ${fromMs + sizeMs / 2}
    ORDER BY number DESC LIMIT 1`;
  const [before, after] = last ? await readPoints(sql, runId, last.number - 1, 2) : [];
  if (!before || !after) return false;
  const otherTimeS = Math.max(0, after.tMs - before.tMs - sizeMs) / 1000;
  return distanceBetweenM(before, after) > GPS_SCATTER_M + TOP_SPEED_M_PER_S * otherTimeS;
}

/** Only times in the future are moved: a fix that the satellites stamped was right all along. */
function moveBack(event: RunEvent, byMs: number, nowMs: number): RunEvent {
  const moved = (atMs: number): number => (atMs > nowMs + TOLERANCE_MS ? atMs - byMs : atMs);
  if (event.type !== "fixes") return { ...event, atMs: moved(event.atMs) };
  return { ...event, fixes: event.fixes.map((fix) => ({ ...fix, tMs: moved(fix.tMs) })) };
}

/** Works back from the newest entry, as far as the leap. */
async function moveEntriesBack(sql: Sql, runKey: number, lastSeq: number, leap: Leap): Promise<void> {
  for (let seq = lastSeq; seq > 0; seq--) {
    const [entry] = await sql<{ clock: string; events: string }>`
      SELECT clock, events FROM entries WHERE run = ${runKey} AND seq = ${seq}`;
    const stored = JSON.parse(entry!.clock) as ClockMark;
    if (stored.runMs <= leap.fromMs) return;
    const clock = markWithout(stored, leap);
    const events = (JSON.parse(entry!.events) as RunEvent[]).map((event) =>
      moveBack(event, leap.sizeMs, clock.runMs),
    );
    await sql`
      UPDATE entries SET clock = ${JSON.stringify(clock)}, events = ${JSON.stringify(events)}
      WHERE run = ${runKey} AND seq = ${seq}`;
  }
}

/** Rewrites the active run's entries, points and state as if these leaps, newest first, had never happened. */
export async function retimeActiveRun(
  sql: Sql,
  leaps: readonly Leap[],
  now: ClockMark,
): Promise<{ state: RunState; pointCount: number }> {
  const run = (await readActiveRow(sql))!;
  for (const leap of leaps) await moveEntriesBack(sql, run.key, run.lastSeq, leap);

  const { fromMs } = leaps.at(-1)!;
  const isRetimed = ({ tMs }: Fix): boolean => tMs > fromMs;
  await sql`DELETE FROM points WHERE run = ${run.key} AND t_ms > ${fromMs}`;
  const state = await replayFromStart(sql, run, (track) =>
    appendPoints(sql, run.key, track.filter(isRetimed)),
  );
  await appendEntry(run.id, {
    events: [],
    track: [],
    clock: leaps.reduce(markWithout, now),
    snapshot: state,
  })(sql);
  return { state, pointCount: await countPoints(sql, run.id) };
}
