// What must hold on every route. A new route fails here until it has a line in VISITS.
import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { subscribe, unsubscribe } from "node:diagnostics_channel";
import { test } from "node:test";
import type { FastifyInstance, InjectOptions } from "fastify";
import { buildServer } from "./server";
import { fillAccount, type FullAccount, pathsToRead, readAllTables } from "./testing/fullAccount";
import { pointsFrom, readoutAt, shortPlan } from "./testing/raceData";
import { bodyOf, clientOf, TEST_PASSWORD, type TestClient, useTestApi } from "./testing/testApi";

const logLines: string[] = [];
const log = { level: "debug", stream: { write: (line: string) => logLines.push(line) } };
const api = useTestApi({ log });

const PRIVATE = "Private words";
const LATER = "2027-06-26T13:00:00.000Z";

interface RouteTrial {
  /** Needs no session. */
  open?: true;
  /** What a second user gets on naming the first one's records. */
  status: number;
  body?: (owner: Owner) => object;
}

// The last two end the visitor's session.
const VISITS: Record<string, RouteTrial> = {
  "GET /health": { open: true, status: 200 },
  "GET /openapi.json": { open: true, status: 200 },
  "POST /v1/auth/sign-up": {
    open: true,
    status: 409,
    body: ({ user }) => ({ email: user.email, password: "a stranger's", displayName: "Stranger" }),
  },
  "POST /v1/auth/sign-in": {
    open: true,
    status: 401,
    body: ({ user }) => ({ email: user.email, password: "guess" }),
  },
  "POST /v1/auth/apple/nonce": { open: true, status: 501 },
  "POST /v1/auth/apple": {
    open: true,
    status: 501,
    body: () => ({ nonce: "", identityToken: "", authorizationCode: "" }),
  },
  "GET /v1/account": { status: 200 },
  "GET /v1/account/deletion/{id}": { open: true, status: 200 },
  "PATCH /v1/account": { status: 200, body: ({ user }) => ({ id: user.id, displayName: "Stranger" }) },
  "PUT /v1/account/password": {
    status: 403,
    body: () => ({ currentPassword: "guess", newPassword: "another guess" }),
  },
  "GET /v1/plans": { status: 200 },
  "GET /v1/plans/{id}": { status: 404 },
  "PUT /v1/plans/{id}": { status: 404, body: () => shortPlan({ timeZone: "UTC" }) },
  "GET /v1/runs": { status: 200 },
  "GET /v1/runs/{id}": { status: 404 },
  "POST /v1/runs/{id}/points": {
    status: 404,
    body: () => ({ points: pointsFrom(Date.parse(LATER), 1), readout: readoutAt(Date.parse(LATER)) }),
  },
  "GET /v1/runs/{id}/points": { status: 404 },
  "POST /v1/runs/{id}/share": { status: 404 },
  "GET /v1/runs/{id}/share": { status: 404 },
  "PUT /v1/runs/{id}/share": { status: 404, body: ({ runLink }) => ({ token: runLink.token }) },
  "POST /v1/runs/{id}/crew-link": { status: 404 },
  "PUT /v1/runs/{id}/plan": { status: 404, body: () => ({ updatedAt: LATER, plan: shortPlan() }) },
  "GET /v1/shares": { status: 200 },
  "DELETE /v1/shares/{link}": { status: 204 },
  "PUT /v1/runs/{id}": {
    status: 404,
    body: ({ plan }) => ({ state: "finished", planId: plan.id, startedAt: LATER, endedAt: LATER, laps: 1 }),
  },
  "GET /v1/history": { status: 200 },
  "GET /v1/history/deleted": { status: 200 },
  "GET /v1/history/{id}": { status: 404 },
  "GET /v1/history/{id}/track": { status: 404 },
  "GET /v1/follow/{token}": { open: true, status: 410 },
  "GET /v1/follow/{token}/course": { open: true, status: 410 },
  "GET /v1/follow/{token}/shape": { open: true, status: 410 },
  "GET /v1/follow/{token}/breadcrumb": { open: true, status: 410 },
  "PUT /v1/crew/{token}/sightings/{checkpointId}": {
    open: true,
    status: 410,
    body: () => ({ arrivedAt: LATER }),
  },
  "DELETE /v1/crew/{token}/sightings/{checkpointId}": { open: true, status: 410 },
  "GET /t/{token}": { open: true, status: 410 },
  "GET /tiles/basemap.json": { open: true, status: 200 },
  "GET /tiles/styles/light.json": { open: true, status: 200 },
  "GET /tiles/styles/dark.json": { open: true, status: 200 },
  "GET /tiles/{zoom}/{x}/{y}.mvt": { open: true, status: 204 },
  "GET /v1/gear": { status: 200 },
  "POST /v1/gear/import": { status: 400, body: () => ({ url: "not an address" }) },
  "POST /v1/photos": { status: 400, body: () => ({}) },
  "GET /photos/{token}": { open: true, status: 404 },
  "POST /v1/kits/{id}/share": { status: 404 },
  "DELETE /v1/kits/{id}/share": { status: 404 },
  "GET /v1/shared-kits/{token}": { open: true, status: 404 },
  "GET /k/{token}": { open: true, status: 404 },
  "POST /v1/gear/sync": {
    status: 200,
    body: ({ item: { id, photoUrl }, kit }) => ({
      since: 0,
      items: [{ id: randomUUID(), updatedAt: LATER, name: "Mine", category: "other", qtyOwned: 1, photoUrl }],
      kits: [{ ...kit, updatedAt: LATER, name: "Mine" }],
      deletedIds: [id],
    }),
  },
  "DELETE /v1/runs/{id}/share": { status: 404 },
  "DELETE /v1/runs/{id}": { status: 404 },
  "DELETE /v1/plans/{id}": { status: 404 },
  "POST /v1/auth/sign-out": { status: 204 },
  "DELETE /v1/account": { status: 204 },
};
const BUILT_FILES = ["GET /*", "GET /app", "GET /app/*", "GET /tiles/glyphs/*"];

async function newOwner(name = PRIVATE) {
  const user = await api.signUp({ displayName: name });
  return { ...user, ...(await fillAccount(user, name, api.now().getTime())) };
}
type Owner = Awaited<ReturnType<typeof newOwner>>;

/** Calls a route with the owner's ids, which also stand where a link's token belongs. */
function visit(client: TestClient, route: string, owner: Owner, payload = VISITS[route].body?.(owner)) {
  const [method, pattern] = route.split(" ") as [InjectOptions["method"], string];
  const { id } = pattern.includes("/plans")
    ? owner.plan
    : /kits|^\/k\//.test(pattern)
      ? owner.kit
      : owner.run;
  return client.send({
    method,
    url: pattern
      .replace(/{(id|token)}/, id)
      .replace("{link}", owner.runLink.token)
      .replaceAll(/{\w+}/g, "0"),
    payload,
  });
}

function linkPaths({ runLink, kitLink, photoPath }: FullAccount) {
  return Object.keys(VISITS)
    .filter((route) => route.startsWith("GET") && route.includes("{token}"))
    .map((route) => route.replace("GET ", ""))
    .map((path) =>
      path.includes("photos")
        ? photoPath
        : path.replace("{token}", (/kits|^\/k\//.test(path) ? kitLink : runLink).token),
    );
}

function assertLacks(text: string, secrets: string[], where: string) {
  for (const secret of secrets) assert.ok(!text.includes(secret), `${where} holds ${secret}`);
}

const latitudeOf = async (owner: Owner) =>
  String((await bodyOf(owner.get(`${owner.run.path}/points`))).points.at(-1).lat);

test("every route is visited here, and every route of the API is in the OpenAPI document", async () => {
  const mounted: string[] = [];
  const noteRoutes = ({ fastify }: { fastify: FastifyInstance }) =>
    fastify.addHook("onRoute", ({ method, url }) => {
      const verbs = [method].flat().filter((verb) => verb !== "HEAD" && verb !== "OPTIONS");
      mounted.push(...verbs.map((verb) => `${verb} ${url.replaceAll(/:(\w+)/g, "{$1}")}`));
    });
  subscribe("fastify.initialization", noteRoutes);
  const app = await buildServer({ db: api.db });
  unsubscribe("fastify.initialization", noteRoutes);
  const { paths } = await bodyOf(clientOf(app).get("/openapi.json"));
  await app.close();

  assert.deepEqual(mounted.sort(), [...Object.keys(VISITS), ...BUILT_FILES].sort());
  for (const route of mounted.filter((route) => route.includes(" /v1/"))) {
    const [method, path] = route.split(" ");
    assert.deepEqual(
      paths[path]?.[method.toLowerCase()]?.security,
      VISITS[route].open ? [] : [{ session: [] }],
      route,
    );
  }
});

test("on every route, a second user and nobody get none of the first user's data, and change none", async () => {
  const owner = await newOwner();
  const secrets = [
    PRIVATE,
    owner.user.email,
    owner.user.id,
    owner.runLink.token,
    owner.kitLink.token,
    await latitudeOf(owner),
  ];
  const { allowances, ...before } = await readAllTables(api.db);

  let stranger = await api.signUp();
  for (const [route, { open, status }] of Object.entries(VISITS)) {
    if (route === "DELETE /v1/account") stranger = await api.signUp();
    for (const client of [api.nobody, clientOf(api.app, owner.runLink.token), stranger]) {
      const reply = await visit(client, route, owner);
      assert.equal(reply.statusCode, open || client === stranger ? status : 401, `${route}: ${reply.body}`);
      assertLacks(reply.body + JSON.stringify(reply.headers), secrets, route);
    }
  }

  const after = await readAllTables(api.db);
  for (const [table, rows] of Object.entries(before)) {
    assert.deepEqual(
      after[table].filter((row) => rows.includes(row)),
      rows,
    );
  }
});

test("a run that names someone else's plan shows none of it", async () => {
  const [owner, stranger] = [await newOwner(), await newOwner("Stranger")];
  await bodyOf(stranger.put(stranger.run.path, { state: "running", planId: owner.plan.id }));
  for (const path of linkPaths(stranger)) assertLacks((await api.nobody.get(path)).body, [PRIVATE], path);
});

test("a link shows no e-mail address and no id", async () => {
  const owner = await newOwner();
  for (const path of linkPaths(owner)) {
    const reply = await api.nobody.get(path);
    assert.equal(reply.statusCode, 200, path);
    assertLacks(
      reply.body,
      [owner.user.email, owner.user.id, owner.run.id, owner.plan.id, owner.kit.id],
      path,
    );
  }
});

test("Delete account leaves nothing of it in any table, ends its links and touches nobody else", async () => {
  await newOwner("Neighbour");
  const before = await readAllTables(api.db);
  const owner = await newOwner();
  await visit(api.nobody, "POST /v1/auth/sign-in", owner);
  for (const path of linkPaths(owner)) await api.nobody.get(path);
  const during = await readAllTables(api.db);
  const unused = Object.keys(during).filter((table) => during[table].length === before[table].length);
  assert.deepEqual(
    unused,
    ["migrations", "apple_nonces", "deleted_account_sessions", "deleted_accounts"],
    "fillAccount must reach every table of user data",
  );

  assert.equal((await owner.delete("/v1/account")).statusCode, 204);

  // Only the tally of a network address, which belongs to no account, may have moved.
  const withoutTallies = (tables: object) => JSON.stringify(tables, null, 1).replaceAll(/spent\\":\d+/g, "");
  const { deleted_account_sessions: notes, deleted_accounts: hashes, ...rest } = await readAllTables(api.db);
  const { deleted_account_sessions: earlierNotes, deleted_accounts: earlierHashes, ...restBefore } = before;
  assert.equal(withoutTallies(rest), withoutTallies(restBefore));
  assert.deepEqual([notes.length, hashes.length], [earlierNotes.length + 1, earlierHashes.length + 1]);
  assertLacks(hashes.join(), [owner.user.id], "deleted_accounts");
  for (const note of notes) assert.deepEqual(Object.keys(JSON.parse(note)), ["token_hash", "expires_at"]);
  for (const path of linkPaths(owner))
    assert.match(String((await api.nobody.get(path)).statusCode), /404|410/, path);
  const refusal = await owner.get("/v1/plans");
  assert.deepEqual([refusal.statusCode, refusal.json().code], [401, "account_deleted"]);
  await api.signUp({ email: owner.user.email });
});

test("quotes, markup and emoji stay text in every record and page", async () => {
  const text = `'); DROP TABLE users;-- "\\u0000" $1 $& </script><b>🏃‍♀️ 崇礼\u2028é`;
  const owner = await newOwner(text);
  const plain = await newOwner(PRIVATE);
  const occurrences = async (account: Owner, name: string) => {
    const bodies = await Promise.all(pathsToRead(account).map((path) => bodyOf(account.get(path))));
    return JSON.stringify(bodies).split(JSON.stringify(name)).length;
  };
  assert.equal(await occurrences(owner, text), await occurrences(plain, PRIVATE));
  for (const { url } of [owner.runLink, owner.kitLink]) {
    const { body } = await api.nobody.get(new URL(url).pathname);
    assert.ok(body.includes("&lt;/script&gt;&lt;b&gt;🏃‍♀️"));
    assertLacks(body, ["</script><b>"], url);
  }
});

test("a NUL or half a surrogate pair in a name is refused by field", async () => {
  const user = await api.signUp();
  for (const displayName of ["a\0b", "a\ud83c"]) {
    const reply = await user.patch("/v1/account", { displayName });
    assert.equal(reply.json().message, "displayName: Remove the unreadable character");
  }
});

const ODD_TIMES = ["0000-01-01T00:00:00+23:59", "9999-12-31T23:59:59.9999-23:59", "0001-01-01T00:00:00Z"];

/** Copies of `value`, each with one of its leaves replaced by something odd of the same type. */
function oddCopies(value: unknown): unknown[] {
  if (typeof value === "number") return [1e308, 2 ** 53 - 1, 5e-324];
  if (typeof value === "string") return /^\d{4}-.*Z$/.test(value) ? ODD_TIMES : ["\0", "\udc00"];
  return Object.entries(value ?? {}).flatMap(([key, part]) =>
    oddCopies(part).map((odd) => Object.assign(structuredClone(value), { [key]: odd })),
  );
}

test("no odd value in a body or an address makes the server fail, then or on reading it back", async () => {
  const owner = await newOwner();
  for (const [route, { body }] of Object.entries(VISITS)) {
    for (const payload of oddCopies(body?.(owner))) {
      const { statusCode } = await visit(owner, route, owner, payload);
      const related = pathsToRead(owner).filter((path) => path.split("/")[2] === route.split("/")[2]);
      const readings = statusCode === 200 ? await Promise.all(related.map((path) => owner.get(path))) : [];
      const statuses = [statusCode, ...readings.map((reading) => reading.statusCode)];
      assert.ok(!statuses.includes(500), `${route} ${JSON.stringify(payload)} gave ${statuses}`);
    }
    for (const odd of route.startsWith("GET") && route.includes("{") ? ["%00", "%ED%A0%80", "'"] : []) {
      const path = route.replace("GET ", "").replaceAll(/{\w+}/g, odd);
      assert.match(String((await owner.get(path)).statusCode), /^4/, path);
    }
  }
});

test("logs hold no token, position, name or address, even when the database fails and quotes them", async (t) => {
  const owner = await newOwner();
  const latitudes = [await latitudeOf(owner), String(pointsFrom(Date.parse(LATER), 1)[0].lat)];
  const query = (sql: string, params: unknown[]) =>
    sql.includes("FROM sessions")
      ? api.db.query(sql, params)
      : Promise.reject(Object.assign(new Error(`Failing row:\n    at ${params}`), { detail: params }));
  const db = { ...api.db, query, transaction: (work) => work({ query }) };
  const failing = await buildServer({ db, now: api.now, log });
  t.after(() => failing.close());

  logLines.length = 0;
  for (const app of [failing, api.app]) {
    const client = clientOf(app, owner.token);
    for (const path of linkPaths(owner))
      for (const end of ["", "/unknown", "%"]) await client.get(path + end);
    for (const route of Object.keys(VISITS).slice(0, -2)) await visit(client, route, owner);
  }

  const logged = logLines.join("");
  assert.match(logged, /"route":"\/v1\/runs\/:id\/points","msg":"request failed"/);
  const tokens = [owner.token, owner.runLink.token, owner.kitLink.token, owner.photoPath];
  assertLacks(
    logged,
    [...tokens, ...latitudes, "/tiles/0/0/0", PRIVATE, owner.user.email, TEST_PASSWORD],
    "The log",
  );
});
