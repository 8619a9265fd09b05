import assert from "node:assert/strict";
import { setFlagsFromString } from "node:v8";
import { runInNewContext } from "node:vm";
import { advance, type Fix, type Race, type RunEvent, type RunState, startRun } from "@ultra/race-engine";
import { pointPageSchema, type TrackPoint } from "@ultra/schema";
import { toUploadPoint } from "../../apps/mobile/src/state/uploads/reports";
import type { TestPhone } from "../../apps/mobile/src/testing/testPhone";

export function liveHeapMb(): number {
  setFlagsFromString("--expose-gc");
  runInNewContext("gc")();
  return process.memoryUsage().heapUsed / 1e6;
}

interface Replay {
  state: RunState;
  fixes: Fix[];
  trackMs: number[];
}

/** Reads the journal's own rows through the engine alone: no store, no snapshot, no relaunch. */
export function replayUndisturbed(phone: TestPhone, race: Race): Replay {
  const { database } = phone.device.disk;
  let state = startRun(race, JSON.parse(String(database.get("SELECT setup FROM runs")!.setup)));
  const fixes: Fix[] = [];
  const trackMs: number[] = [];
  for (const row of database.all("SELECT events FROM entries ORDER BY seq")) {
    const events = JSON.parse(String(row.events)) as RunEvent[];
    for (const event of events) if (event.type === "fixes") fixes.push(...event.fixes);
    const step = advance(race, state, events);
    trackMs.push(...step.track.map(({ tMs }) => tMs));
    state = step.state;
  }
  return { state, fixes, trackMs };
}

async function* pointsOnServer(phone: TestPhone, runId: string): AsyncGenerator<TrackPoint> {
  for (let after: string | null = ""; after !== null;) {
    const path: string = `/v1/runs/${runId}/points?limit=10000${after && `&after=${after}`}`;
    const page = await phone.runtime.services.api.request({ method: "GET", path, schema: pointPageSchema });
    yield* page.points;
    after = page.next;
  }
}

/** Returns how many other points the server has: those shown to followers from memory, and then lost to a kill. */
export async function assertEachUploadedOnce(
  phone: TestPhone,
  runId: string,
  journalled: Fix[],
): Promise<number> {
  let [matched, others, previous] = [0, 0, ""];
  for await (const point of pointsOnServer(phone, runId)) {
    assert.ok(point.t > previous, `The server has ${point.t} twice`);
    previous = point.t;
    if (Date.parse(point.t) === journalled[matched]?.tMs)
      assert.deepEqual(point, toUploadPoint(journalled[matched++]!));
    else others++;
  }
  assert.equal(matched, journalled.length, "The server lacks a journalled point");
  return others;
}
