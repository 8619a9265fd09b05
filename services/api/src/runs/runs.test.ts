import assert from "node:assert/strict";
import { test } from "node:test";
import { type TrackPoint } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import fc from "fast-check";
import { createRun, iso, pointsFrom, readoutAt } from "../testing/raceData";
import { type TestClient, useTestApi } from "../testing/testApi";

const api = useTestApi();
const NOON = Date.parse("2027-06-26T12:00:00Z");

async function readAllPoints(user: TestClient, path: string, limit = 1_000) {
  const points: TrackPoint[] = [];
  for (let after = ""; ;) {
    const page = (await user.get(`${path}/points?limit=${limit}${after}`)).json();
    points.push(...page.points);
    if (page.next === null) return points;
    after = `&after=${page.next}`;
  }
}

async function shownToFollowers(id: string) {
  const [row] = await api.db.query("SELECT position_t, position_lat, readout FROM runs WHERE id = $1", [id]);
  return row;
}

test("a run keeps the fields that a later request leaves out", async () => {
  const user = await api.signUp();
  const splits = [{ index: 1, distanceM: 1000, durationS: 300, elevGainM: 4 }];
  const { id, path } = await createRun(user, {
    state: "running",
    startedAt: "2027-06-26T14:00:00+02:00",
    splits,
  });
  await user.put(path, { state: "paused", distanceM: 1200 });

  const listed = {
    id,
    userId: user.user.id,
    state: "paused",
    startedAt: iso(NOON),
    distanceM: 1200,
    pointCount: 0,
  };
  assert.deepEqual((await user.get(path)).json(), { ...listed, splits });
  assert.deepEqual((await user.get("/v1/runs")).json(), [listed]);
});

test("a late repeat never un-finishes or un-starts a run", async () => {
  const user = await api.signUp();
  const { path } = await createRun(user);
  assert.equal((await user.put(path, { state: "ready" })).json().state, "running");

  const finished = (
    await user.put(path, { state: "finished", endedAt: iso(NOON), distanceM: 50_000 })
  ).json();
  await user.post(`${path}/points`, { points: [], readout: readoutAt(NOON - 1000) });
  assert.deepEqual((await user.put(path, { state: "running", distanceM: 10 })).json(), finished);
});

test("the 14:00 batch, then the 12:00 batch twice, leaves the marker at 14:00 and doubles nothing", async () => {
  const user = await api.signUp();
  const { id, path } = await createRun(user);
  const [early, late] = [NOON, NOON + 2 * HOUR_MS].map((ms) => ({
    points: pointsFrom(ms, 10),
    readout: readoutAt(ms),
  }));
  const newest = late.points[9];
  api.setNow(Date.parse(newest.t));

  await user.post(`${path}/points`, late);
  await user.post(`${path}/points`, early);
  const receipt = (await user.post(`${path}/points`, early)).json();
  await user.post(`${path}/points`, { points: [] });

  assert.deepEqual(receipt, { pointCount: 20, lastPointAt: newest.t });
  assert.deepEqual(await shownToFollowers(id), {
    position_t: new Date(newest.t),
    position_lat: newest.lat,
    readout: late.readout,
  });
});

test("batches in any order, overlapping and all at once, store each point exactly once", async () => {
  const user = await api.signUp();
  const track = Array.from({ length: 40 }, (_, index) => pointsFrom(NOON + index * 7_001, 1)[0]);
  const batches = fc.array(fc.array(fc.constantFrom(...track), { minLength: 1 }), { minLength: 1 });
  await fc.assert(
    fc.asyncProperty(batches, async (sent) => {
      const { id, path } = await createRun(user, { state: "ready" });
      await Promise.all(sent.map((points) => user.post(`${path}/points`, { points })));

      const expected = track.filter((point) => sent.flat().includes(point));
      assert.deepEqual(await readAllPoints(user, path, 7), expected);
      assert.equal((await user.get(path)).json().pointCount, expected.length);
      assert.equal((await shownToFollowers(id)).position_lat, expected.at(-1).lat);
    }),
    { seed: 1, numRuns: 15 },
  );
});

test("a batch and its retry that wait for the same run together are stored once", async () => {
  const user = await api.signUp();
  const { path } = await createRun(user);
  // The first points, then newer ones, then a backlog.
  for (const [index, hour] of [0, 2, 1].entries()) {
    const batch = { points: pointsFrom(NOON + hour * HOUR_MS, 500) };
    const replies = await Promise.all(Array.from({ length: 4 }, () => user.post(`${path}/points`, batch)));
    for (const reply of replies) assert.equal(reply.json().pointCount, 500 * (index + 1));
  }
});

test("a point is the same point in another time zone, and may lack an elevation", async () => {
  const user = await api.signUp();
  const { path } = await createRun(user);
  const point = { t: iso(NOON), lat: -33.123456789, lon: -1.5e-7, accuracyM: 3.5 };
  await user.post(`${path}/points`, { points: [point, { ...point, t: "2027-06-26T22:00:00+10:00" }] });
  assert.deepEqual(await readAllPoints(user, path), [point]);
});

test("the breadcrumb holds a point each 30 s, and a backlog shows up as new", async () => {
  const user = await api.signUp();
  const { id, path } = await createRun(user);
  await user.post(`${path}/points`, { points: pointsFrom(NOON + HOUR_MS, 600) });
  const [{ revision }] = await api.db.query("SELECT revision FROM runs WHERE id = $1", [id]);
  await user.post(`${path}/points`, { points: pointsFrom(NOON, 61) });

  const since = (seen: unknown) =>
    api.db.query("SELECT t FROM breadcrumbs WHERE run_id = $1 AND revision > $2 ORDER BY t", [id, seen]);
  assert.equal((await since(0)).length, 23);
  assert.deepEqual(
    await since(revision),
    [0, 30_000, 60_000].map((ms) => ({ t: new Date(NOON + ms) })),
  );
});

test("a bad or oversized batch is refused whole, with its cause", async () => {
  const user = await api.signUp();
  const { path } = await createRun(user);
  const [good, bad] = pointsFrom(NOON, 2);
  for (const [points, cause] of [
    [[good, { ...bad, lat: 91 }], /points\.1\.lat: Use a number from -90 to 90/],
    [[good, { ...bad, t: "noon" }], /points\.1\.t: Use a date and time/],
    [pointsFrom(NOON, 1_001), /at most 1,000 points/],
  ] as const) {
    const reply = await user.post(`${path}/points`, { points });
    assert.equal(reply.statusCode, 400);
    assert.match(reply.json().message, cause);
  }
  assert.deepEqual(await readAllPoints(user, path), []);
});

test("the backlog still uploads after the finish, and goes with the run when that is deleted", async () => {
  const user = await api.signUp();
  const { id, path } = await createRun(user, { state: "finished" });
  const batch = { points: pointsFrom(NOON, 1_000) };
  assert.equal((await user.post(`${path}/points`, batch)).json().pointCount, 1_000);

  assert.equal((await user.delete(path)).statusCode, 204);
  assert.equal((await user.post(`${path}/points`, batch)).statusCode, 404);
  assert.deepEqual(await api.db.query("SELECT 1 FROM points WHERE run_id = $1", [id]), []);
});

test("an account's last 20,000 deleted runs stay deleted, and older ones are forgotten", async () => {
  const user = await api.signUp();
  const [oldest, newest] = [await createRun(user), await createRun(user)];
  await user.delete(oldest.path);
  await api.db.query(
    "INSERT INTO run_deletions SELECT $1, gen_random_uuid(), false FROM generate_series(1, 19999)",
    [user.user.id],
  );
  await user.delete(newest.path);
  const putAgain = async ({ path }) => (await user.put(path, { state: "ready" })).statusCode;
  assert.deepEqual([await putAgain(oldest), await putAgain(newest)], [200, 410]);
});
