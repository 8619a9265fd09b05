import assert from "node:assert/strict";
import { readFile } from "node:fs/promises";
import { test } from "node:test";
import { samplePlan } from "@ultra/fixtures";
import { LIMITS, planSchema } from "@ultra/schema";
import { glob } from "tinyglobby";
import { createPlan, createRun, shortPlan } from "../testing/raceData";
import { bodyOf, useTestApi } from "../testing/testApi";

const api = useTestApi();
const AS_JSON = { "content-type": "application/json" };
const [SADDLE] = shortPlan().checkpoints;

async function assertKeptWhole(plan: ReturnType<typeof shortPlan>) {
  const user = await api.signUp();
  const { id, path } = await createPlan(user, plan);
  const stored = planSchema.parse(await bodyOf(user.get(path)));
  assert.deepEqual(stored, { ...stored, ...plan, id, userId: user.user.id });
}

test("a plan comes back as it was sent", () => assertKeptWhole(samplePlan()));

test("a save sends the route back, unless asked for a minimal reply", async () => {
  const user = await api.signUp();
  const { path } = await createPlan(user);
  const save = (headers: object) =>
    bodyOf(user.put(path, JSON.stringify(samplePlan()), { ...AS_JSON, ...headers }));
  const minimal = await save({ prefer: "return=minimal" });
  const stored = await bodyOf(user.get(path));
  assert.deepEqual(stored.routeGeo, samplePlan().routeGeo);
  assert.deepEqual(minimal, { ...stored, routeGeo: [] });
  assert.deepEqual(await save({}), stored);
});

test("the plans of real races are accepted as they are", { skip: !process.env.REAL_DATA }, async () => {
  const files = await glob("races/*/plan.json", { cwd: process.env.REAL_DATA, absolute: true });
  assert.ok(files.length > 0);
  for (const file of files) await assertKeptWhole(JSON.parse(await readFile(file, "utf8")));
});

test("the server sets the id, owner and zone offset, whatever the body says", async () => {
  const user = await api.signUp();
  const claims = { id: "mine", userId: "theirs", updatedAt: "never", utcOffsetMin: 0 };
  const { id, path } = await createPlan(user, { ...shortPlan({ timeZone: "America/Denver" }), ...claims });
  const stored = await bodyOf(user.get(path));
  assert.deepEqual(stored, {
    ...stored,
    id,
    userId: user.user.id,
    updatedAt: api.now().toISOString(),
    utcOffsetMin: -360,
  });
});

test("the list has the latest start first, with counts in place of routes and checkpoints", async () => {
  const user = await api.signUp();
  assert.deepEqual(await bodyOf(user.get("/v1/plans")), []);
  const early = await createPlan(user);
  const late = await createPlan(user, shortPlan({ startTime: "2027-06-26T08:00:00-07:00" }));

  const [first, second] = await bodyOf(user.get("/v1/plans"));
  const { routeGeo, checkpoints, fuelingRules, tasks, ...header } = shortPlan();
  assert.deepEqual([first.id, first.utcOffsetMin], [late.id, -420]);
  assert.deepEqual(second, {
    ...header,
    id: early.id,
    checkpointCount: 1,
    updatedAt: api.now().toISOString(),
  });
});

test("updatedAt stays on a repeat, and grows with a change even if the clock went back", async () => {
  const user = await api.signUp();
  const { path } = await createPlan(user);
  const { updatedAt, ...stored } = await bodyOf(user.get(path));
  api.advanceClock(60_000);
  for (const repeat of [shortPlan(), stored])
    assert.equal((await bodyOf(user.put(path, repeat))).updatedAt, updatedAt);
  api.advanceClock(-120_000);
  assert.ok((await bodyOf(user.put(path, shortPlan({ routeGeo: [] })))).updatedAt > updatedAt);
});

const changed = (fields: object) => JSON.stringify({ ...shortPlan(), ...fields });
const routeOf = (point: string, count: number) =>
  changed({ routeGeo: "here" }).replace('"here"', `[${`${point},`.repeat(count - 1)}${point}]`);

const REFUSALS: [string, () => string, number, RegExp][] = [
  ["no name", () => changed({ raceName: " " }), 400, /^raceName: Use 1 to 80 characters$/],
  [
    "a start with no zone",
    () => changed({ startTime: "2027-06-26T05:00" }),
    400,
    /^startTime: .* with a zone/,
  ],
  ["an unknown zone", () => changed({ timeZone: "Mars/Olympus" }), 400, /^timeZone: Use a time zone name/],
  [
    "two checkpoints at one distance",
    () => changed({ checkpoints: [SADDLE, { ...SADDLE, id: "cp2" }] }),
    400,
    /^checkpoints\.1\.distanceM: Distances must increase/,
  ],
  [
    "a rule every 4 minutes",
    () => changed({ fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 4 }] }),
    400,
    /^fuelingRules\.0\.everyMin: Use a number from 5 to 600$/,
  ],
  ["half of its JSON", () => changed({}).slice(0, 100), 400, /not valid JSON/],
  ["null for a body", () => "null", 400, /expected object/],
  ["no body", () => "", 400, /expected object/],
  [
    "501 checkpoints",
    () => changed({ checkpoints: Array(501).fill(SADDLE) }),
    400,
    /at most 500 checkpoints$/,
  ],
  ["500,001 route points", () => routeOf('{"lat":1,"lon":1}', 500_001), 400, /at most 500,000 points$/],
  [
    "latitude and longitude swapped throughout",
    () => routeOf('{"lat":-120,"lon":39}', 50_000),
    400,
    /^routeGeo\.0\.lat: Use a number from -90 to 90$/,
  ],
  ["millions of empty points", () => routeOf("{}", 3_000_000), 413, /at most 500,000 points/],
  ["more than 50 MB", () => " ".repeat(LIMITS.planBytes + 1), 413, /the limit is 50 MB/],
];

for (const [fault, body, status, cause] of REFUSALS) {
  test(`a plan with ${fault} is refused by name, and the stored one stays`, async () => {
    const user = await api.signUp();
    const { path } = await createPlan(user);
    const before = await bodyOf(user.get(path));
    const reply = await user.put(path, body(), AS_JSON);
    assert.equal(reply.statusCode, status);
    assert.match(reply.json().message, cause);
    assert.deepEqual(await bodyOf(user.get(path)), before);
  });
}

test("deleting a plan keeps its runs", async () => {
  const user = await api.signUp();
  const plan = await createPlan(user);
  const run = await createRun(user, { state: "running", planId: plan.id });
  assert.equal((await user.delete(plan.path, undefined, AS_JSON)).statusCode, 204);
  assert.equal((await user.get(plan.path)).statusCode, 404);
  assert.equal((await bodyOf(user.put(run.path, { state: "finished", planId: plan.id }))).planId, plan.id);
});
