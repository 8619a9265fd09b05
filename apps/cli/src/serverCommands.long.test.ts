import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { cpSync, existsSync, readFileSync, writeFileSync } from "node:fs";
import { createServer } from "node:net";
import { dirname, join } from "node:path";
import { after, test } from "node:test";
import { pointsFrom, scratchDatabaseSettings } from "@ultra/api/testing";
import { samplePlan, START_MS } from "@ultra/fixtures";
import { globSync } from "tinyglobby";
import { buildCommand, commandAt } from "./testing/commandProcess";
import { httpClient, signInToDemo, signUpAt } from "./testing/httpClient";

const program = buildCommand();
// Optimising the database's WebAssembly would take longer than any of these servers lives.
const command = commandAt(process.execPath, "--liftoff-only", program);
const { settings, drop } = await scratchDatabaseSettings();
const isEmbedded = !settings.DATABASE_URL;
after(drop);

async function serve(t, more = {}) {
  const server = await command.serve({ ...settings, ...more });
  t.after(() => server.stop("SIGKILL"));
  return server;
}

async function assertFails(args: string[], more: object, message: RegExp) {
  const { code, stderr } = await command.run(args, { ...settings, ...more });
  assert.match(stderr, message);
  assert.deepEqual([code, stderr.trim().split("\n").length], [1, 1]);
}

test("serve listens on loopback, has no demo account and no fault switch, and stops cleanly", async (t) => {
  const { url, stop } = await serve(t);
  const nobody = httpClient(url);
  assert.match(url, /^http:\/\/127\.0\.0\.1:/);
  assert.deepEqual(await nobody.json("GET", "/health"), { ok: true });
  const demoAccount = { email: "demo@example.com", password: "demo-runner" };
  assert.equal((await nobody.send("POST", "/v1/auth/sign-in", demoAccount)).status, 401);
  assert.equal((await stop()).code, 0);

  const bundle = globSync("*.js", { cwd: dirname(program), absolute: true }).map((file) =>
    readFileSync(file),
  );
  const isBundled = (text: string) => bundle.some((code) => code.includes(text));
  assert.deepEqual(["wrong_credentials", "stand_in_fault"].map(isBundled), [true, false]);
});

test("kill -9 in the middle of uploads loses no acknowledged point, and the link works again", async (t) => {
  const server = await serve(t);
  let runner = await signUpAt(server.url);
  const run = `/v1/runs/${randomUUID()}`;
  await runner.json("PUT", run, { state: "running" });
  const link = await runner.json("POST", `${run}/share`);
  const acknowledged: string[] = [];
  let sent = 0;

  async function uploadUntilKilled() {
    for (;;) {
      const points = pointsFrom(START_MS + sent++ * 20_000, 20);
      const reply = await runner.send("POST", `${run}/points`, { points }).catch(() => null);
      if (!reply) return;
      assert.equal(reply.status, 200);
      acknowledged.push(...points.map((point) => point.t));
      if (acknowledged.length >= 500) await server.stop("SIGKILL");
    }
  }
  await Promise.all(Array.from({ length: 4 }, uploadUntilKilled));
  assert.ok(acknowledged.length >= 500);

  runner = httpClient((await serve(t)).url, runner.token);
  const stored = (await runner.json("GET", `${run}/points?limit=10000`)).points.map((point) => point.t);
  assert.deepEqual(
    acknowledged.filter((time) => !stored.includes(time)),
    [],
  );
  assert.equal((await runner.json("GET", run)).pointCount, stored.length);
  assert.equal((await runner.json("GET", `/v1/follow/${link.token}`)).position.t, stored.at(-1));
});

test(
  "a disk that takes no more stops the server with a message, and loses nothing",
  { skip: !isEmbedded || process.platform !== "linux", timeout: 120_000 },
  async (t) => {
    const server = await serve(t);
    const runner = await signUpAt(server.url);
    execFileSync("prlimit", [`--pid=${server.pid}`, "--fsize=0"]);
    await assert.rejects(runner.json("PATCH", "/v1/account", { displayName: "Never saved" }));
    assert.match((await server.ended).stderr, /has stopped\. Check that its disk has room/);

    const again = httpClient((await serve(t)).url, runner.token);
    assert.equal((await again.json("GET", "/v1/account")).displayName, "Runner");
  },
);

test("an operator can reset a password, and restore a copy of the data folder that only one process may open", async (t) => {
  const first = await serve(t);
  const { token } = await signUpAt(first.url, "ana@example.com");
  if (isEmbedded) await assertFails(["serve"], {}, /data is in use by another process\. Stop that one first/);
  await first.stop();

  const { stdout } = await command.run(["reset-password", "Ana@Example.com"], settings);
  const password = stdout.trim().split(" ").at(-1);
  if (isEmbedded) cpSync(join(command.folder, "data"), join(command.folder, "copy"), { recursive: true });

  const oldPhone = httpClient((await serve(t, { DATA_DIR: "copy" })).url, token);
  assert.equal((await oldPhone.send("GET", "/v1/account")).status, 401);
  await oldPhone.json("POST", "/v1/auth/sign-in", { email: "ana@example.com", password });
});

test("a setting that cannot work stops the command with one line that names it", async (t) => {
  const taken = createServer((socket) => socket.destroy()).listen(0, "127.0.0.1");
  await once(taken, "listening");
  t.after(() => taken.close());
  const PORT = String(taken.address().port);
  writeFileSync(join(command.folder, "notes.txt"), "not a folder");

  await assertFails(["serve"], { PORT: "eighty" }, /^PORT: /);
  await assertFails(["serve"], { PORT }, /is in use\. Set PORT/);
  await assertFails(
    ["serve"],
    { DATABASE_URL: `postgres://u:secret@127.0.0.1:${PORT}/db` },
    /^(?!.*secret).*DATABASE_URL: \w/,
  );
  await assertFails(["serve"], { DATABASE_URL: "", DATA_DIR: "notes.txt" }, /DATA_DIR: .*notes\.txt/);
  await assertFails(
    ["reset-password", "a@example.com"],
    { DATABASE_URL: "", DATA_DIR: "typo" },
    /no database in/,
  );
});

test(
  "demo prints its addresses and an account with the sample plan, whatever the real server's settings",
  { skip: !isEmbedded },
  async (t) => {
    const real = { HOST: "127.0.0.2", DATA_DIR: "real", DATABASE_URL: "postgres:///real?host=./real" };
    for (let start = 0; start < 2; start++) {
      const demo = await command.demo(real);
      t.after(() => demo.stop());
      assert.match(demo.printed.stdout, /Phone app +http:\/\/127\.0\.0\.1:\d+\/app\/\n +Planner +http:/);
      const plans = await (await signInToDemo(demo)).json("GET", "/v1/plans");
      assert.deepEqual(
        plans.map((plan) => plan.raceName),
        [samplePlan().raceName],
      );
      await demo.stop("SIGINT");
    }
    assert.ok(!existsSync(join(command.folder, "real")));
  },
);
