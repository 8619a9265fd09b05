import assert from "node:assert/strict";
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { after, test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import { bodyOf, clientOf, startTestApi, TEST_PASSWORD } from "../testing/testApi";
import { openEmptyDatabase } from "../testing/testDatabase";
import type { Queryable } from "./database";
import { skipUnchangedFolders } from "./durableFolder";
import { migrate } from "./migrate";

const SAMPLES = new URL("./samples/", import.meta.url);
const readSample = (file: string) => readFileSync(new URL(file, SAMPLES), "utf8");

const fresh = await openEmptyDatabase();
// As when several servers start together.
await Promise.all([fresh, fresh, fresh].map(migrate));
after(fresh.close);

const describeTables = (db: Queryable) =>
  db.query(`
    SELECT concat_ws(' ', table_name, column_name, data_type, is_nullable, column_default) AS line
      FROM information_schema.columns WHERE table_schema = 'public'
    UNION SELECT indexdef FROM pg_indexes WHERE schemaname = 'public'
    UNION SELECT concat_ws(' ', conrelid::regclass, pg_get_constraintdef(oid))
      FROM pg_constraint WHERE connamespace = 'public'::regnamespace
    ORDER BY line`);

/** Leaves out the fields that a later release has added to a reply. */
function trimTo(expected, actual) {
  if (Array.isArray(actual)) return actual.map((part, index) => trimTo(expected?.[index], part));
  if (!(expected instanceof Object && actual instanceof Object)) return actual;
  return Object.fromEntries(Object.keys(expected).map((key) => [key, trimTo(expected[key], actual[key])]));
}

for (const file of readdirSync(SAMPLES).filter((name) => name.endsWith(".sql"))) {
  test(`the sample database ${file} opens whole`, async (t) => {
    const { email, token, replies, library, photo } = JSON.parse(readSample(file.replace(".sql", ".json")));
    const api = await startTestApi({ db: await openEmptyDatabase() });
    t.after(api.close);
    await api.db.transaction((tx) => tx.runScript(readSample(file)));
    await migrate(api.db);

    // This fails when a released migration is edited. Add a new one instead.
    assert.deepEqual(await describeTables(api.db), await describeTables(fresh));
    await bodyOf(api.nobody.post("/v1/auth/sign-in", { email, password: TEST_PASSWORD }));
    const phone = clientOf(api.app, token);
    for (const [path, reply] of Object.entries(replies)) {
      assert.deepEqual(trimTo(reply, await bodyOf(phone.get(path))), reply);
    }
    assert.deepEqual(trimTo(library, await bodyOf(phone.post("/v1/gear/sync", {}))), library);
    assert.equal((await phone.get(photo.path)).rawPayload.toString("base64"), photo.base64);
  });
}

test("a route that was stored whole comes back the same from its parts", async (t) => {
  const { token } = JSON.parse(readSample("003_gear.json"));
  const api = await startTestApi({ db: await openEmptyDatabase() });
  t.after(api.close);
  await api.db.transaction((tx) => tx.runScript(readSample("003_gear.sql")));
  const route = Array.from({ length: 30_000 }, (_, index) => ({ lat: 46 + index / 1e6, lon: 7 }));
  const [{ id }] = await api.db.query("UPDATE plans SET route = $1 RETURNING id", [JSON.stringify(route)]);
  await migrate(api.db);
  assert.deepEqual((await bodyOf(clientOf(api.app, token).get(`/v1/plans/${id}`))).routeGeo, route);
});

// An update of PGlite that changes these cannot open users' data folders, and must come with a conversion.
test(
  "the embedded database keeps its format on disk",
  { skip: !!process.env.TEST_DATABASE_URL },
  async () => {
    assert.deepEqual(
      await fresh.query("SELECT pg_control_version, catalog_version_no FROM pg_control_system()"),
      [{ pg_control_version: 1905, catalog_version_no: 202610061 }],
    );
  },
);

test("a transaction that fails leaves nothing, and takes no other request's write with it", async () => {
  let otherWrite;
  const failing = fresh.transaction(async (tx) => {
    otherWrite = fresh.query("INSERT INTO apple_nonces VALUES ('other', now())", [], "other write");
    await tx.query("INSERT INTO apple_nonces VALUES ('nonce', now())");
    throw new Error("Halfway");
  });
  await assert.rejects(failing, /Halfway/);
  await otherWrite;
  assert.deepEqual(await fresh.query("SELECT nonce_hash FROM apple_nonces"), [{ nonce_hash: "other" }]);
});

test("a named statement gives the same values as an unnamed one, also after it has failed", async () => {
  const sql =
    "SELECT 10 / $1::bigint AS share, $2::timestamptz AS at, $3::jsonb AS json, $4::text AS nothing";
  const rest = [new Date(1_234), `{"name":"l'été 🏔"}`, undefined];
  for (const name of [undefined, "divide"]) {
    await assert.rejects(fresh.query(sql, [0, ...rest], name), /division by zero/);
    assert.deepEqual(await fresh.query(sql, [2, ...rest], name), [
      { share: 5, at: new Date(1_234), json: { name: "l'été 🏔" }, nothing: null },
    ]);
  }
});

test("a connection that PostgreSQL cuts is replaced", { skip: !process.env.TEST_DATABASE_URL }, async () => {
  const cut = (db: Queryable) => db.query("SELECT pg_terminate_backend(pg_backend_pid())");
  await assert.rejects(fresh.transaction(cut));
  await assert.rejects(cut(fresh));
  assert.deepEqual(await fresh.query("SELECT 1 AS one"), [{ one: 1 }]);
});

test("a folder is flushed until it has been still for some seconds, and again after any change", async (context) => {
  const folder = mkdtempSync(join(tmpdir(), "ultra-flush-"));
  context.after(() => rmSync(folder, { recursive: true }));
  let [flushes, laterMs] = [0, 0];
  const flush = skipUnchangedFolders(
    () => flushes++,
    () => Date.now() + laterMs,
  );
  function flushTwice() {
    flush(folder);
    flush(folder);
    return flushes;
  }

  assert.equal(flushTwice(), 2);
  laterMs = 10_000;
  assert.equal(flushTwice(), 3);
  await sleep(20);
  writeFileSync(join(folder, "segment"), "");
  assert.equal(flushTwice(), 4);
});

test("a database from a newer release is refused", async () => {
  await fresh.query("INSERT INTO migrations VALUES ('999_future.sql')");
  await assert.rejects(migrate(fresh), /made by a newer release/);
});
