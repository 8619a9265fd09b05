import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import axios from "axios";
import type { TestPhone } from "../../testing/testPhone";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { savePlan } from "../../testing/testAccount";
import { serveThisFile } from "../../testing/testServer";
import { selectCheckpointDetail, selectReadout, selectRun } from "../run/selectors";
import { commandRun, loadRunPlan } from "../run/thunks";
import { loadPlan } from "./loadPlan";
import { selectPlanImport, selectPlans } from "./slice";
import { importPlans } from "./thunks";

const server = serveThisFile();
const headlamp = { label: "Headlamp", qty: 1 };
const plan = straightPlan({
  distanceM: 20_000,
  checkpoints: [{ distanceM: 3_000, grabItems: [headlamp] }, { distanceM: 20_000 }],
});

const names = (phone: TestPhone) =>
  phone
    .select(selectPlans)
    .map(({ raceName }) => raceName)
    .sort();
const pathOf = (phone: TestPhone, planId: string) =>
  [...phone.device.disk.files.keys()].find((path) => path.includes(planId))!;
const deleteInPlanner = (planId: string) =>
  server.standIn.db.query("DELETE FROM plans WHERE id = $1", [planId]);

async function editInPlanner(phone: TestPhone, planId: string, changes: Partial<typeof plan>) {
  await phone.pass(1_000);
  await savePlan(phone, { ...plan, ...changes }, planId);
}

async function assertStoredAsFirstImported(phone: TestPhone, planId: string) {
  await phone.relaunch();
  const stored = (await phone.dispatch(loadPlan(planId))).plan;
  assert.equal(stored.raceName, plan.raceName);
  assert.deepEqual(stored.routeGeo, plan.routeGeo);
}

test("an import fetches only what changed, and drops what the planner deleted", async () => {
  const { phone, planId } = await server.openPhone(plan);
  const secondId = await savePlan(phone, { ...plan, raceName: "Second" });
  server.requests.length = 0;
  await phone.tap(importPlans());
  assert.equal(server.requests.filter(({ route }) => route === "GET /v1/plans/:id").length, 1);

  await editInPlanner(phone, planId, { raceName: "Renamed" });
  await deleteInPlanner(secondId);
  await phone.tap(importPlans());
  await phone.relaunch();
  assert.deepEqual(names(phone), ["Renamed"]);
  assert.equal(pathOf(phone, secondId), undefined);
});

test("an invalid plan is refused by its field, its stored version stays, and the others import", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await editInPlanner(phone, planId, { raceName: "Broken" });
  await server.standIn.db.query(
    "UPDATE plans SET content = jsonb_set(content::jsonb, '{checkpoints,1,distanceM}', '2000') WHERE id = $1",
    [planId],
  );
  await savePlan(phone, { ...plan, raceName: "Another" });
  await phone.tap(importPlans());

  const [problem, ...others] = phone.select(selectPlanImport).problems;
  assert.deepEqual([problem?.raceName, others], ["Broken", []]);
  assert.match(problem!.message, /checkpoints.*distanceM/);
  assert.deepEqual(names(phone), ["Another", plan.raceName]);
  await assertStoredAsFirstImported(phone, planId);
});

test("a plan that arrives cut short is refused, and its stored version stays", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await editInPlanner(phone, planId, { raceName: "Cut short" });
  await server.standIn.db.query(
    "UPDATE plan_route_parts SET json = left(json, 500) WHERE route_id = (SELECT id FROM plan_routes WHERE plan_id = $1)",
    [planId],
  );
  await phone.tap(importPlans());
  assert.match(phone.select(selectPlanImport).problems[0]!.message, /unexpected reply/);
  await assertStoredAsFirstImported(phone, planId);
});

test("an import without signal says so and changes nothing", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await server.setSignal(phone, false);
  await phone.tap(importPlans());
  assert.match(phone.select(selectPlanImport).error!, /Couldn't reach the server/);
  await assertStoredAsFirstImported(phone, planId);
});

test("an import on a full disk says so and changes nothing", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await editInPlanner(phone, planId, { raceName: "Renamed" });
  phone.device.disk.full = true;
  await phone.tap(importPlans());
  assert.match(phone.select(selectPlanImport).error!, /Free some storage/);
  await assertStoredAsFirstImported(phone, planId);
});

for (const [damage, spoil] of Object.entries({
  "cut short": (text: string) => text.slice(0, 900),
  "with a wrong route point": (text: string) => text.replace('"lat":46,', '"lat":"x",'),
})) {
  test(`a stored plan ${damage} is reported, and the next import mends it`, async () => {
    const { phone, planId } = await server.openPhone(plan);
    const { files } = phone.device.disk;
    files.set(pathOf(phone, planId), spoil(files.get(pathOf(phone, planId))!));
    await phone.relaunch();
    await assert.rejects(phone.dispatch(loadPlan(planId)), /damaged.*Import your plans again/);
    await phone.tap(importPlans());
    await assertStoredAsFirstImported(phone, planId);
  });
}

test("re-importing during a run takes the server's version and keeps the ticks, also when replayed", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 10));
  const itemKey = phone.select(selectCheckpointDetail, "cp1")!.grabItems[0]!.key;
  await phone.tap(commandRun({ type: "tickItem", checkpointId: "cp1", itemKey, checked: true }));

  const moved = {
    ...plan.checkpoints[0]!,
    name: "Moved",
    distanceM: 4_000,
    grabItems: [{ label: "Poles", qty: 2 }, headlamp],
  };
  await editInPlanner(phone, planId, { checkpoints: [moved, plan.checkpoints[1]!] });
  await phone.tap(importPlans());
  await phone.feed(runningBetween(10, 20));
  const state = JSON.stringify(phone.select(selectRun)!.state);
  phone.device.disk.database.exec("DELETE FROM snapshots");
  await phone.relaunch();

  assert.equal(JSON.stringify(phone.select(selectRun)!.state), state);
  assert.equal(phone.select(selectReadout)?.next?.checkpoint.name, "Moved");
  assert.equal((await phone.dispatch(loadRunPlan()))?.checkpoints[0]?.distanceM, 4_000);
  const { grabItems } = phone.select(selectCheckpointDetail, "cp1")!;
  assert.deepEqual(
    grabItems.map(({ label, checked }) => `${label} ${checked}`),
    ["Poles false", "Headlamp true"],
  );
});

test("a plan deleted in the planner stays on the phone until its race is over", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await tapStart(phone, planId);
  await deleteInPlanner(planId);
  await phone.tap(importPlans());
  await assertStoredAsFirstImported(phone, planId);

  await phone.tap(commandRun({ type: "finish" }));
  await phone.tap(importPlans());
  assert.deepEqual(names(phone), []);
});

test("a plan from a newer server is stored whole, and a kind of fuel that is unknown here still reminds", async () => {
  const fuelingRules = [{ id: "broth", label: "Broth", kind: "food" as const, everyMin: 30 }];
  const { phone, planId } = await server.openPhone({ ...plan, fuelingRules });
  await editInPlanner(phone, planId, { fuelingRules, raceName: "Renamed" });
  const newerServer = axios.interceptors.response.use((reply) => {
    if (reply.data.fuelingRules) Object.assign(reply.data.fuelingRules[0], { kind: "soup", servedHot: true });
    return reply;
  });
  await phone.tap(importPlans());
  axios.interceptors.response.eject(newerServer);

  assert.deepEqual(phone.select(selectPlanImport).problems, []);
  assert.match(phone.device.disk.files.get(pathOf(phone, planId))!, /"kind":"soup".*"servedHot":true/);
  await phone.relaunch();
  await tapStart(phone, planId);
  assert.equal(phone.select(selectReadout)!.nextTask?.label, "Broth");
});

test("a plan that the first release stored without some fields is fetched again once, in mid-race too", async () => {
  const checkpoints = plan.checkpoints.map((checkpoint) => ({ ...checkpoint, notes: "Hot soup" }));
  const { phone, planId } = await server.openPhone({ ...plan, checkpoints });
  const { files } = phone.device.disk;
  const path = pathOf(phone, planId);
  files.set(path, files.get(path)!.replaceAll('"notes"', '"unknown"'));
  files.set(pathOf(phone, "index"), JSON.stringify({ version: 1, value: phone.select(selectPlans) }));
  await phone.relaunch();
  await tapStart(phone, planId);
  const notes = () => phone.select(selectRun)!.race.checkpoints[0]!.notes;
  assert.equal(notes(), undefined);

  server.setFaults({ status: 503, path: planId });
  await phone.tap(importPlans());
  server.setFaults({});
  await phone.relaunch();
  await phone.tap(importPlans());
  assert.equal(notes(), "Hot soup");

  await phone.relaunch();
  const { state } = phone.select(selectRun)!;
  server.requests.length = 0;
  await phone.tap(importPlans());
  assert.ok(server.requests.every(({ route }) => route !== "GET /v1/plans/:id"));
  assert.equal(phone.select(selectRun)!.state, state);
});
