import assert from "node:assert/strict";
import { test } from "node:test";
import { addBreadcrumb } from "@ultra/follow-view";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { sweep } from "../housekeeping";
import { createPlan, createRun, iso, pointsFrom, shortPlan } from "../testing/raceData";
import { bodyOf, useTestApi } from "../testing/testApi";

const api = useTestApi({ settings: { publicUrl: "https://ultra.example.org" } });

const nowMs = () => api.now().getTime();
const follow = (token: string, part = "") => api.nobody.get(`/v1/follow/${token}${part}`);
const raceNameAt = async (token: string) => (await bodyOf(follow(token, "/course")))?.raceName;
const crumbTimesMs = async (token: string) =>
  addBreadcrumb([], await bodyOf(follow(token, "/breadcrumb"))).map(({ tS }) => tS * 1_000);

async function sharedRun(state: "ready" | "running" = "running") {
  const user = await api.signUp();
  const content = shortPlan({ raceName: "First", startTime: iso(nowMs()) });
  const plan = await createPlan(user, content);
  const run = await createRun(user, { state, planId: plan.id });
  const { token } = await bodyOf(user.post(`${run.path}/share`));
  const crew = await bodyOf(user.post(`${run.path}/crew-link`));
  const rename = (raceName: string) => bodyOf(user.put(plan.path, { ...content, raceName }));
  async function addPoint() {
    api.advanceClock(MINUTE_MS - (nowMs() % 1_000));
    await bodyOf(user.post(`${run.path}/points`, { points: pointsFrom(nowMs(), 1) }));
    return nowMs();
  }
  return { user, content, plan, run, token, crew, rename, addPoint };
}

test("the crew's link is a second token that says whose it is, and ends with the first", async () => {
  const { user, run, token, crew } = await sharedRun();
  assert.match(crew.token, /^[\w-]{22}$/);
  assert.equal(crew.url, `https://ultra.example.org/t/${crew.token}`);
  assert.deepEqual(await bodyOf(user.post(`${run.path}/crew-link`)), crew);
  const followed = await follow(token);
  assert.deepEqual(await bodyOf(follow(crew.token)), { ...followed.json(), isCrew: true });
  assert.ok(!(followed.body + (await api.nobody.get(`/t/${token}`)).body).includes(crew.token));
  assert.equal(followed.json().isCrew, undefined);

  await user.delete(`${run.path}/share`);
  assert.equal((await user.post(`${run.path}/crew-link`)).json().code, "not_shared");
  assert.equal((await bodyOf(user.post(`${run.path}/share`))).crewUrl, undefined);
  assert.equal((await follow(crew.token)).statusCode, 410);
});

test("the account lists its live links, and stops one by either token", async () => {
  const [{ user, plan, run, token, crew }, other] = [await sharedRun(), await sharedRun()];
  const [link, ...rest] = await bodyOf(user.get("/v1/shares"));
  assert.deepEqual(
    [link.token, link.runId, link.planId, link.raceName, link.state, link.crewUrl, rest],
    [token, run.id, plan.id, "First", "running", crew.url, []],
  );
  for (const stopped of [crew.token, other.token])
    assert.equal((await user.delete(`/v1/shares/${stopped}`)).statusCode, 204);
  assert.deepEqual(await bodyOf(user.get("/v1/shares")), []);
  assert.equal((await follow(token)).statusCode, 410);
  await bodyOf(follow(other.token));
});

test("a link is carried on from a finished run with the crew's, and no longer ends with that run", async () => {
  const { user, plan, run, token, crew, addPoint } = await sharedRun();
  await addPoint();
  await bodyOf(user.put(run.path, { state: "finished", endedAt: iso(nowMs()) }));
  const before = await bodyOf(follow(token));
  const next = await createRun(user, { state: "running", planId: plan.id });
  for (let tap = 0; tap < 2; tap++)
    assert.equal((await bodyOf(user.put(`${next.path}/share`, { token }))).crewUrl, crew.url);
  await user.delete(run.path);
  api.advanceClock(2 * DAY_MS);

  const after = await bodyOf(follow(crew.token));
  assert.deepEqual([after.state, after.position, await crumbTimesMs(token)], ["running", null, []]);
  assert.ok(after.revision > before.revision && after.trackId !== before.trackId);
});

test("a carried link keeps the race's sightings, and drops those of a trial on an earlier day", async () => {
  const { user, content, plan, token, crew } = await sharedRun();
  api.advanceClock(HOUR_MS);
  await bodyOf(api.nobody.put(`/v1/crew/${crew.token}/sightings/cp1`, { arrivedAt: iso(nowMs()) }));
  async function sightingsAfterCarry() {
    const next = await createRun(user, { state: "running", planId: plan.id });
    await bodyOf(user.put(`${next.path}/share`, { token }));
    return (await bodyOf(follow(token))).sightings.length;
  }
  assert.equal(await sightingsAfterCarry(), 1);
  await bodyOf(user.put(plan.path, { ...content, startTime: iso(nowMs() + DAY_MS) }));
  assert.equal(await sightingsAfterCarry(), 0);
});

test("only the account's own live link can be carried, and not over another or to a run long over", async () => {
  const [{ user, run, token, crew }, other] = [await sharedRun(), await sharedRun()];
  const carry = async (path: string, token: string) =>
    (await user.put(`${path}/share`, { token })).json().code;
  const next = await createRun(user, { state: "running" });
  for (const refused of [other.token, crew.token])
    assert.equal(await carry(next.path, refused), "link_ended");
  const over = await createRun(user, { state: "finished", endedAt: iso(nowMs() - 2 * DAY_MS) });
  assert.equal(await carry(over.path, token), "run_over");
  await bodyOf(user.post(`${next.path}/share`));
  assert.equal(await carry(next.path, token), "already_shared");
  assert.equal((await bodyOf(user.get(`${run.path}/share`))).token, token);
});

test("after a Stop, a new link shows nothing from before it, even of a backlog that comes later", async () => {
  const { user, run, addPoint } = await sharedRun();
  await addPoint();
  await user.delete(`${run.path}/share`);
  const unsharedMs = await addPoint();
  api.advanceClock(HOUR_MS);
  const { token } = await bodyOf(user.post(`${run.path}/share`));
  await bodyOf(user.post(`${run.path}/points`, { points: pointsFrom(unsharedMs + MINUTE_MS, 20) }));
  assert.equal((await bodyOf(follow(token))).position, null);
  const sharedMs = await addPoint();
  assert.deepEqual(await crumbTimesMs(token), [sharedMs]);
});

test("once the run has started, editing or deleting the plan leaves the page as it is", async () => {
  const { user, plan, token, rename } = await sharedRun();
  const { version, ...course } = await bodyOf(follow(token, "/course"));
  await rename("Second");
  await user.delete(plan.path);
  await sweep(api.app);
  assert.deepEqual({ ...(await bodyOf(follow(token, "/course"))), version }, { ...course, version });
});

test("a waiting link follows edits, and keeps its race when the plan is deleted", async () => {
  const { user, plan, token, rename } = await sharedRun("ready");
  await rename("Second");
  assert.equal(await raceNameAt(token), "Second");
  await user.delete(plan.path);
  assert.equal(await raceNameAt(token), "Second");
  const [link] = await bodyOf(user.get("/v1/shares"));
  assert.deepEqual([link.planId, link.raceName], [undefined, "Second"]);
});

test("the page takes the version that the phone names, which sends it only if the server lacks it", async () => {
  const { user, content, run, token, rename } = await sharedRun();
  const name = (body: object) => user.put(`${run.path}/plan`, body);
  const [second, third] = [await rename("Second"), await rename("Third")];
  assert.equal((await name({ updatedAt: second.updatedAt })).json().code, "plan_unknown");
  assert.equal(await raceNameAt(token), "First");
  await name({ updatedAt: second.updatedAt, plan: { ...content, raceName: "Second" } });
  assert.equal(await raceNameAt(token), "Second");
  await name({ updatedAt: third.updatedAt });
  assert.equal(await raceNameAt(token), "Third");
});

test("a run's copy of a deleted plan is erased once its link has ended", async () => {
  const { user, plan, run } = await sharedRun();
  const copies = () => api.db.query("SELECT FROM run_plans WHERE run_id = $1", [run.id]);
  await user.delete(plan.path);
  await bodyOf(user.put(run.path, { state: "finished", endedAt: iso(nowMs()) }));
  assert.equal((await copies()).length, 1);
  api.advanceClock(DAY_MS);
  await sweep(api.app);
  assert.equal((await copies()).length, 0);
});
