import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import fs from "node:fs/promises";
import { get, type IncomingMessage } from "node:http";
import { test } from "node:test";
import { setImmediate as tick } from "node:timers/promises";
import { HOUR_MS, MEGABYTE, MINUTE_MS } from "@ultra/schema/units";
import pLimit from "p-limit";
import { newItem, newKit } from "../gear/testing/gearEdits";
import { plainPicture } from "../gear/testing/testShop";
import { sweep } from "../housekeeping";
import { buildServer } from "../server";
import { createPlan, createRun, pointsFrom, readoutAt, shortPlan } from "../testing/raceData";
import { bodyOf, clientOf, useTestApi } from "../testing/testApi";
import { shareFairly } from "./fairShares";

const logLines: string[] = [];
const log = { level: "error", stream: { write: (line: string) => logLines.push(line) } };
const api = useTestApi({ log, settings: { databaseDisk: "." } });
const photo = await plainPicture().jpeg().toBuffer();

let nextPointMs = Date.parse("2027-06-26T12:00:00Z");
const backlog = () => ({ points: pointsFrom((nextPointMs += HOUR_MS), 500) });
const news = () => ({ points: pointsFrom((nextPointMs += HOUR_MS), 1), readout: readoutAt(nextPointMs) });
const planOf = (length: number, lon = 7) =>
  shortPlan({ routeGeo: Array.from({ length }, (_, index) => ({ lat: 46 + (0.09 * index) / length, lon })) });
const countOf = async (rows: string) => (await api.db.query(`SELECT count(*) FROM ${rows}`))[0].count;

test("an account has one place in a shared queue, however much it asks for", async () => {
  const inTurn = shareFairly(pLimit(1), MINUTE_MS);
  const served: string[] = [];
  const ask = (userId: string) => inTurn(userId, async () => served.push(await tick(userId)));
  await Promise.all(["ana", "ana", "ana", "ben", "cho"].map(ask));
  assert.deepEqual(served, ["ana", "ben", "cho", "ana", "ana"]);
});

test("a busy server takes the newest position at once, and tells a backlog when to come back", async (t) => {
  const runner = await api.signUp();
  const run = await createRun(runner);
  const gate = new EventTarget();
  const opened = once(gate, "open");
  for (let slot = 0; slot < api.db.bulk.concurrency; slot++) void api.db.bulk(() => opened);
  t.after(() => gate.dispatchEvent(new Event("open")));

  const waiting = runner.post(`${run.path}/points`, backlog());
  await bodyOf(runner.post(`${run.path}/points`, news()));
  const { statusCode, headers } = await waiting;
  assert.deepEqual([statusCode, Number(headers["retry-after"]) >= 5], [503, true]);

  gate.dispatchEvent(new Event("open"));
  assert.equal((await bodyOf(runner.post(`${run.path}/points`, backlog()))).pointCount, 501);
});

test("a large plan comes back whole, reaches followers, and leaves no part behind", async () => {
  const [planner, partsBefore] = [await api.signUp(), await countOf("plan_route_parts")];
  const { id, path } = await createPlan(planner, planOf(20_000));
  const moved = planOf(20_000, 8);
  const saved = await bodyOf(planner.put(path, moved));
  assert.deepEqual(saved.routeGeo, moved.routeGeo);
  assert.deepEqual(await bodyOf(planner.get(path)), saved);
  assert.equal(await countOf("plan_route_parts"), partsBefore + 3);

  const run = await createRun(planner, { state: "running", planId: id });
  const { token } = await bodyOf(planner.post(`${run.path}/share`));
  const { courseVersion } = await bodyOf(api.nobody.get(`/v1/follow/${token}`));
  assert.equal((await bodyOf(api.nobody.get(`/v1/follow/${token}/course`))).version, courseVersion);

  assert.equal((await (await api.signUp()).put(path, planOf(20_000))).statusCode, 404);
  await planner.delete(path);
  assert.equal(await countOf("plan_route_parts"), partsBefore);
});

test("a download that stops reading is fed no further, and is closed", async (t) => {
  const planner = await api.signUp();
  const { id, path } = await createPlan(planner);
  // A route with no end, which cannot fit in the system's buffers.
  await api.db.query("UPDATE plan_routes SET part_count = 1000000 WHERE plan_id = $1", [id]);
  let partsRead = 0;
  const query = async (sql: string, params: unknown[]) =>
    sql.startsWith("SELECT json") && ++partsRead
      ? [{ json: " ".repeat(MEGABYTE) }]
      : api.db.query(sql, params);
  const app = await buildServer({
    db: { ...api.db, query },
    now: api.now,
    settings: { stalledConnectionMs: 500 },
  });
  t.after(() => app.close());
  const connected = once(app.server, "connection");
  const url = await app.listen({ host: "127.0.0.1", port: 0 });
  const download = get(url + path, { headers: { authorization: `Bearer ${planner.token}` } });
  const [reply] = (await once(download, "response")) as [IncomingMessage];
  reply.on("error", () => {});
  await once((await connected)[0], "close");
  download.destroy();
  assert.ok(partsRead > 0 && partsRead < 50, `${partsRead} parts`);
});

test("housekeeping finishes an erasure or a save that a stopped server left, and spares a save under way", async () => {
  const runner = await api.signUp();
  const [run, plan] = [await createRun(runner), await createPlan(runner)];
  for (let batch = 0; batch < 5; batch++) await bodyOf(runner.post(`${run.path}/points`, backlog()));
  const { token } = await bodyOf(runner.post(`${run.path}/share`));
  const { photoUrl } = await bodyOf(runner.post("/v1/photos", photo));
  await api.db.query("UPDATE plan_routes SET draft_until = $2 WHERE plan_id = $1", [plan.id, api.now()]);
  await api.db.query("DELETE FROM users WHERE id = $1", [runner.user.id]);
  assert.equal((await api.nobody.get(`/v1/follow/${token}`)).statusCode, 410);
  assert.equal((await api.nobody.get(photoUrl)).statusCode, 404);

  const left = () =>
    Promise.all(
      [
        `points WHERE run_id = '${run.id}'`,
        "photos WHERE user_id IS NULL",
        "plans WHERE user_id IS NULL",
        "plan_routes WHERE plan_id IS NULL",
      ].map(countOf),
    );
  assert.deepEqual(await left(), [2_500, 1, 1, 0]);
  await sweep(api.app);
  assert.deepEqual(await left(), [0, 0, 0, 1]);
  api.advanceClock(1);
  await sweep(api.app);
  assert.deepEqual(await left(), [0, 0, 0, 0]);
});

test("past a quota, more is refused by name and nothing is stored, and the newest position still goes", async () => {
  const user = await api.signUp();
  const [run, plan] = [await createRun(user), await createPlan(user)];
  const fill = (table: string, values: string, count: number) =>
    api.db.query(`INSERT INTO ${table} SELECT $1, ${values} FROM generate_series(1, ${count})`, [
      user.user.id,
    ]);
  async function assertRefused(request, quota: RegExp) {
    const reply = await request;
    assert.deepEqual([reply.statusCode, reply.json().code], [409, "quota_exceeded"]);
    assert.match(reply.json().message, quota);
  }

  await api.db.query("UPDATE runs SET point_count = 99999400 WHERE id = $1", [run.id]);
  await bodyOf(user.post(`${run.path}/points`, backlog()));
  await assertRefused(user.post(`${run.path}/points`, backlog()), /100,000,000 track points/);
  await api.db.query("UPDATE runs SET point_count = 100000000 WHERE id = $1", [run.id]);
  await assertRefused(user.post(`${run.path}/points`, backlog()), /track points/);
  await bodyOf(user.post(`${run.path}/points`, news()));
  await user.delete(run.path);
  await bodyOf(user.post(`${(await createRun(user)).path}/points`, backlog()));

  await api.db.query("UPDATE plan_routes SET size_bytes = $2 WHERE plan_id = $1", [
    plan.id,
    1_000 * MEGABYTE,
  ]);
  await assertRefused(user.put(`/v1/plans/${randomUUID()}`, shortPlan()), /1,000 MB of plans/);
  assert.equal((await bodyOf(user.get("/v1/plans"))).length, 1);

  await fill("photos (user_id, token, jpeg, expires_at)", "gen_random_uuid(), '', 'infinity'", 4_999);
  await bodyOf(user.post("/v1/photos", photo));
  await assertRefused(user.post("/v1/photos", photo), /5,000 photos/);

  await fill("kits (user_id, id, revision, updated_at, name)", "gen_random_uuid(), 0, now(), 'Kit'", 2_000);
  await assertRefused(user.post("/v1/gear/sync", { items: [newItem()], kits: [newKit([])] }), /2,000 kits/);
  assert.deepEqual((await bodyOf(user.get("/v1/gear"))).items, []);
});

test("as the disk fills, plans and photos stop first, then backlogs, and live tracking and deleting go on", async (t) => {
  const user = await api.signUp();
  const run = await createRun(user);
  async function statusesWith(freeMb: number) {
    const statfs = t.mock.method(fs, "statfs", async () => ({ bavail: freeMb, bsize: MEGABYTE }));
    const replies = [
      await user.put(`/v1/plans/${randomUUID()}`, shortPlan()),
      await user.post("/v1/photos", photo),
      await user.post(`${run.path}/points`, backlog()),
      await user.post(`${run.path}/points`, news()),
      await api.nobody.get("/health"),
    ];
    await sweep(api.app);
    statfs.mock.restore();
    return replies.map(({ statusCode }) => statusCode);
  }
  assert.deepEqual(await statusesWith(500), [200, 200, 200, 200, 200]);
  assert.deepEqual(await statusesWith(300), [507, 507, 200, 200, 200]);
  assert.match(logLines.at(-1)!, /disk is nearly full, with no room for plans and photos"/);
  assert.deepEqual(await statusesWith(100), [507, 507, 507, 200, 200]);
  assert.deepEqual(await statusesWith(10), [507, 507, 507, 200, 503]);
  assert.equal((await user.delete("/v1/account")).statusCode, 204);
});

test("/health fails when writes do, and the log says why in words", async (t) => {
  const user = await api.signUp();
  let failing = { sql: /^$/, code: "" };
  const query = (sql: string, params: unknown[]) =>
    failing.sql.test(sql) ? Promise.reject(Object.assign(new Error(), failing)) : api.db.query(sql, params);
  const app = await buildServer({ db: { ...api.db, query }, now: api.now, log });
  t.after(() => app.close());
  const phone = clientOf(app, user.token);

  failing = { sql: /^UPDATE/, code: "25006" };
  assert.match(
    (await phone.get("/health")).json().message,
    /cannot store anything: the database is read-only/,
  );

  // The check's own small write still succeeds.
  failing = { sql: /UPDATE users/, code: "53100" };
  await bodyOf(phone.get("/health"));
  assert.equal((await phone.patch("/v1/account", { displayName: "Ana" })).json().code, "disk_full");
  assert.match(logLines.at(-1)!, /the database's disk is full, code 53100/);
  assert.equal((await phone.get("/health")).statusCode, 503);
  api.advanceClock(MINUTE_MS);
  await bodyOf(phone.get("/health"));
});
