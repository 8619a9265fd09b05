import assert from "node:assert/strict";
import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { scratchDatabaseSettings } from "@ultra/api/testing";
import { longPlan, START_MS } from "@ultra/fixtures";
import { type Fix, seededRandom, simulateRunner } from "@ultra/race-engine";
import { followedRunSchema } from "@ultra/schema";
import { HOUR_MS, MILE_M } from "@ultra/schema/units";
import { loadRunSummary, readRunPoints } from "../../apps/mobile/src/state/history/thunks";
import { selectRun } from "../../apps/mobile/src/state/run/selectors";
import { commandRun } from "../../apps/mobile/src/state/run/thunks";
import { selectSession, selectSessionStatus } from "../../apps/mobile/src/state/session/slice";
import { signIn } from "../../apps/mobile/src/state/session/thunks";
import { selectShare } from "../../apps/mobile/src/state/share/selectors";
import { startSharing } from "../../apps/mobile/src/state/share/thunks";
import { signUpWithPlan } from "../../apps/mobile/src/testing/testAccount";
import { openTestPhone } from "../../apps/mobile/src/testing/testPhone";
import { tapStart } from "../../apps/mobile/src/testing/testRuns";
import { assertEachUploadedOnce, liveHeapMb, replayUndisturbed } from "./checks";
import { FaultyNetwork } from "./FaultyNetwork";
import { LAST_KILL_SHARE, planMishaps, type World } from "./mishaps";
import { MortalPhone } from "./MortalPhone";
import { actAsRunner } from "./runner";
import { ServerProcess } from "./ServerProcess";

export interface SoakOptions {
  hours: number;
  appKills: number;
  /** How many times each lasting fault comes, and the server is killed. */
  spells: number;
  seed: number;
}

const METRES_PER_HOUR = 2 * MILE_M;
const FIXES_PER_BATCH = 15;
const MOST_HEAP_GROWTH_MB = 3;

function takeBatch(fixes: Iterator<Fix, void>): Fix[] {
  return Array.from({ length: FIXES_PER_BATCH }, () => fixes.next().value).filter((fix) => fix !== undefined);
}

/** Returns the live heap: early in the race, after the last kill, and at the end. */
async function runRace(world: World, options: SoakOptions): Promise<number[]> {
  const { phone, mortal, server, random } = world;
  const { race, state } = phone.select(selectRun)!;
  const fixes = simulateRunner(race, { startMs: state.startedAtMs, seed: options.seed, intervalS: 1 });
  const mishaps = planMishaps(world, options);
  const heapShares = [0.1, LAST_KILL_SHARE];
  const heapMb: number[] = [];

  for (let batch = takeBatch(fixes); batch.length > 0; batch = takeBatch(fixes)) {
    const share = (batch[0]!.tMs - state.startedAtMs) / (options.hours * HOUR_MS);
    await server.ensureUp();
    while (mishaps[0] && mishaps[0].share <= share)
      await mortal.survives(async () => mishaps.shift()!.happen());
    const batches = random() < 0.2 ? [batch, takeBatch(fixes)] : [batch];
    if (await mortal.feed(batches)) await mortal.survives(() => actAsRunner(world));
    if (share >= (heapShares[heapMb.length] ?? Infinity)) heapMb.push(liveHeapMb());
  }
  heapMb.push(liveHeapMb());
  await server.ensureUp();
  for (const { happen } of mishaps) await happen();
  return heapMb;
}

async function runAndCheck(world: World, planId: string, options: SoakOptions): Promise<object> {
  const { phone, mortal, network, server } = world;
  const runId = await tapStart(phone, planId);
  await phone.tap(startSharing({ runId }));
  const linkPath = new URL(phone.select(selectShare, { runId }).url!).pathname;
  const firstToken = phone.select(selectSession)!.token;
  await phone.setForeground(false);

  const heapMb = await runRace(world, options);
  await phone.setForeground(true);
  if (phone.select(selectSessionStatus) === "expired") await phone.tap(signIn(world.credentials));
  assert.notEqual(phone.select(selectSession)!.token, firstToken, "The phone never met its 401");
  assert.deepEqual([mortal.kills, server.kills], [options.appKills, options.spells], "A kill never came");

  const { race, state } = phone.select(selectRun)!;
  const replayed = replayUndisturbed(phone, race);
  assert.deepEqual(JSON.parse(JSON.stringify(state)), JSON.parse(JSON.stringify(replayed.state)));
  const latitudes = new Set(replayed.fixes.map(({ lat }) => lat));
  assert.ok(
    mortal.stored.every((lat) => latitudes.has(lat)),
    "A batch was lost that no kill had interrupted",
  );
  const stampedBack = replayed.fixes.filter(({ tMs }, index, fixes) => tMs <= (fixes[index - 1]?.tMs ?? 0));
  assert.equal(stampedBack.length, 0, "Run time went backwards");
  const setForwardS = world.clockSetForwardMs / 1000;
  const runTimeAheadS = (phone.runtime.services.clock.nowMs() - phone.device.nowMs) / 1000;
  assert.ok(
    runTimeAheadS >= 0 && runTimeAheadS <= setForwardS + 60,
    `Run time is ${runTimeAheadS} s ahead of the true time, after steps forward of ${setForwardS} s`,
  );

  await phone.tap(commandRun({ type: "finish" }));
  await phone.pass(HOUR_MS);
  await phone.relaunch();
  const points = await phone.dispatch(readRunPoints(runId));
  assert.deepEqual(
    points.map(({ tMs }) => tMs),
    replayed.trackMs,
  );
  const pointsOnServerOnly = await assertEachUploadedOnce(phone, runId, points);
  assert.ok(
    pointsOnServerOnly <= mortal.batches.delivered - mortal.stored.length,
    "The server has stray points",
  );

  const { summary } = await phone.dispatch(loadRunSummary(runId));
  assert.ok(summary.reachedFinish && summary.arrivals.every(({ visit }) => visit), "A checkpoint was missed");
  const path = linkPath.replace("/t/", "/v1/follow/");
  const followed = await phone.runtime.services.api.request({
    method: "GET",
    path,
    schema: followedRunSchema,
  });
  assert.deepEqual([followed.state, Date.parse(followed.position!.t)], ["finished", points.at(-1)!.tMs]);
  assert.deepEqual(phone.device.errors, []);
  assert.ok(heapMb.at(-1)! - heapMb.at(-2)! < MOST_HEAP_GROWTH_MB, `The heap grew: ${heapMb.join(", ")} MB`);

  return {
    kills: { app: mortal.kills, server: server.kills },
    requests: network.counts,
    batches: mortal.batches,
    fixesInJournal: replayed.fixes.length,
    points: { journalledAndOnServerOnce: points.length, onServerOnly: pointsOnServerOnly },
    clock: { setForwardS, runTimeAheadS },
    arrivals: summary.arrivals.length,
    checklistsTicked: state.tickedItems.length,
    reminders: summary.reminders,
    heapMb: heapMb.map((size) => Number(size.toFixed(1))),
  };
}

/** Runs a race through the phone's store and a real server while everything goes wrong. Rejects if a check fails. */
export async function soak(options: SoakOptions): Promise<object> {
  const { hours, seed } = options;
  const folder = await mkdtemp(join(tmpdir(), "ultra-soak-"));
  const { settings, drop } = await scratchDatabaseSettings();
  const server = new ServerProcess({ DATA_DIR: folder, ...settings });
  const network = new FaultyNetwork(() => server.url, seededRandom(seed + 1));
  try {
    await server.ensureUp();
    // The server keeps real time, and would end the link of a race that finished in its past.
    const startMs = Math.max(START_MS, Math.ceil(Date.now() / HOUR_MS) * HOUR_MS);
    const phone = await openTestPhone({ serverUrl: await network.listen(), nowMs: startMs });
    const plan = longPlan({
      distanceM: Math.round(hours * METRES_PER_HOUR),
      goalS: hours * 3_600,
      routePoints: hours * 200,
      checkpointCount: Math.max(4, Math.round(hours / 4)),
      seed,
      startMs,
    });
    const { credentials, planId } = await signUpWithPlan(phone, plan);
    const world = {
      phone,
      mortal: new MortalPhone(phone),
      network,
      server,
      credentials,
      random: seededRandom(seed),
      clockSetForwardMs: 0,
    };
    return {
      database: settings.DATABASE_URL ? "PostgreSQL" : "PGlite",
      ...(await runAndCheck(world, planId, options)),
    };
  } finally {
    network.close();
    await server.kill();
    await drop();
    await rm(folder, { recursive: true });
  }
}
