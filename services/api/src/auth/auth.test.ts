import assert from "node:assert/strict";
import { test, type TestContext } from "node:test";
import { setImmediate } from "node:timers/promises";
import { promisify } from "node:util";
import { gzip } from "node:zlib";
import { DAY_MS } from "@ultra/schema/units";
import { sweep } from "../housekeeping";
import { buildServer, type ServerOptions } from "../server";
import { readAllTables } from "../testing/fullAccount";
import { createRun, pointsFrom } from "../testing/raceData";
import {
  bodyOf,
  clientOf,
  TEST_PASSWORD,
  type TestClient,
  type TestUser,
  useTestApi,
} from "../testing/testApi";
import { findByPassword, resetPassword } from "./passwords";

const api = useTestApi();

const signIn = ({ user: { email } }: TestUser, password = TEST_PASSWORD, from = api.nobody) =>
  from.post("/v1/auth/sign-in", { email, password });
const anotherPhone = async (user: TestUser) => clientOf(api.app, (await bodyOf(signIn(user))).token);
const isSignedIn = async (client: TestClient) => (await client.get("/v1/account")).statusCode === 200;
const at = (address: string, app = api.app) => clientOf(app, undefined, address);

async function anotherServer(t: TestContext, options: Partial<ServerOptions> = {}) {
  const app = await buildServer({ db: api.db, now: api.now, ...options });
  t.after(() => app.close());
  return app;
}

test("an address signs in whatever its case and spaces, and cannot sign up twice", async () => {
  const { user } = await api.signUp({ email: " Ana@Example.com ", displayName: " Ana " });
  assert.deepEqual(user, { ...user, email: "ana@example.com", displayName: "Ana", units: "metric" });

  const again = { email: "ANA@example.COM", password: TEST_PASSWORD, displayName: "Other" };
  const refusal = await api.nobody.post("/v1/auth/sign-up", { ...again, password: "another password" });
  assert.deepEqual([refusal.statusCode, refusal.json().problems[0].field], [409, "email"]);
  assert.deepEqual((await bodyOf(api.nobody.post("/v1/auth/sign-in", again))).user, user);
});

test("a bad sign-up names each bad field", async () => {
  const reply = await api.nobody.post("/v1/auth/sign-up", {
    email: "ana",
    password: "short",
    displayName: " ",
  });
  assert.equal(reply.statusCode, 400);
  assert.deepEqual(reply.json().problems, [
    { field: "email", message: "Enter an e-mail address such as you@example.com" },
    { field: "password", message: "Use 8 to 200 characters" },
    { field: "displayName", message: "Use 1 to 80 characters" },
  ]);
});

test("a wrong password and an unknown address get the same reply", async () => {
  const wrong = await signIn(await api.signUp(), "wrong");
  const unknown = await api.nobody.post("/v1/auth/sign-in", { email: "no@example.com", password: "wrong" });
  assert.deepEqual([wrong.statusCode, unknown.statusCode, wrong.body], [401, 401, unknown.body]);
});

test("a password matches however the keyboard composes its accents, and counts past a NUL", async () => {
  const user = await api.signUp({ password: "crème\0brûlée".normalize("NFC") });
  await bodyOf(signIn(user, "crème\0brûlée".normalize("NFD")));
  assert.equal((await signIn(user, "crème\0")).statusCode, 401);
});

test("the database holds an Argon2id hash, and neither the password nor the token", async () => {
  const { token, user } = await api.signUp();
  const tables = await readAllTables(api.db);
  assert.match(
    tables.users.find((row) => row.includes(user.id)),
    /"\$argon2id\$v=19\$m=19456,t=2,p=1\$/,
  );
  for (const secret of [token, TEST_PASSWORD]) assert.ok(!JSON.stringify(tables).includes(secret));
});

test("signing out ends that session alone, on every server at once", async (t) => {
  const user = await api.signUp();
  const [other, elsewhere] = [await anotherPhone(user), clientOf(await anotherServer(t), user.token)];
  assert.ok(await isSignedIn(elsewhere));
  assert.equal((await user.post("/v1/auth/sign-out")).statusCode, 204);
  assert.deepEqual(await Promise.all([user, elsewhere, other].map(isSignedIn)), [false, false, true]);
});

test("a session lasts while it is used once a year, and is swept away after 400 idle days", async () => {
  const user = await api.signUp();
  const idle = await anotherPhone(user);
  for (let year = 0; year < 2; year++) {
    api.advanceClock(366 * DAY_MS);
    assert.ok(await isSignedIn(user));
  }
  assert.ok(!(await isSignedIn(idle)));
  await sweep(api.app);
  assert.equal((await readAllTables(api.db)).sessions.length, 1);
});

test("the name and the units change one at a time", async () => {
  const user = await api.signUp();
  await bodyOf(user.patch("/v1/account", { displayName: "Kilian" }));
  await bodyOf(user.patch("/v1/account", { units: "imperial", email: "ignored@example.com" }));
  assert.equal((await user.patch("/v1/account", { displayName: "x".repeat(81) })).statusCode, 400);
  assert.deepEqual(await bodyOf(user.get("/v1/account")), {
    ...user.user,
    displayName: "Kilian",
    units: "imperial",
  });
});

test("changing the password needs the old one, and signs out the other devices", async () => {
  const user = await api.signUp();
  const other = await anotherPhone(user);
  const change = (currentPassword: string) =>
    user.put("/v1/account/password", { currentPassword, newPassword: "a new password" });

  const refusal = await change("wrong");
  assert.deepEqual([refusal.statusCode, refusal.json().problems[0].field], [403, "currentPassword"]);
  assert.equal((await change(TEST_PASSWORD)).statusCode, 204);
  assert.deepEqual(await Promise.all([user, other].map(isSignedIn)), [true, false]);
  assert.equal((await signIn(user)).statusCode, 401);
  await bodyOf(signIn(user, "a new password"));
});

test("a sign-in that overlaps a password change gets no session", async (t) => {
  const user = await api.signUp();
  const transaction: typeof api.db.transaction = async (work) => {
    await resetPassword(api.db, { email: user.user.email, password: "a new password" });
    return api.db.transaction(work);
  };
  const slowServer = await anotherServer(t, { db: { ...api.db, transaction } });
  assert.equal((await signIn(user, TEST_PASSWORD, clientOf(slowServer))).statusCode, 401);
});

test("a guesser gets ten tries across all servers, and locks out neither the owner nor the neighbours", async (t) => {
  const [victim, neighbour] = [await api.signUp(), await api.signUp()];
  const guessers = [at("198.51.100.1"), at("198.51.100.1", await anotherServer(t))];
  const replies = await Promise.all(
    Array.from({ length: 120 }, (_, n) => signIn(victim, `guess ${n}`, guessers[n % 2])),
  );
  assert.equal(replies.filter(({ statusCode }) => statusCode !== 429).length, 10);

  const blocked = await signIn(victim, TEST_PASSWORD, guessers[0]);
  assert.deepEqual([blocked.statusCode, blocked.headers["retry-after"]], [429, "900"]);
  assert.equal(blocked.json().message, "Too many tries. Try again in 15 min.");
  await bodyOf(signIn(victim, TEST_PASSWORD, at("198.51.100.2")));
  await bodyOf(signIn(neighbour, TEST_PASSWORD, guessers[0]));

  api.advanceClock(15 * 60_000);
  await bodyOf(signIn(victim, TEST_PASSWORD, guessers[1]));
});

test("guesses from many addresses stop at a hundred, until the operator resets the password", async () => {
  const victim = await api.signUp();
  const replies = await Promise.all(
    Array.from({ length: 105 }, (_, n) => signIn(victim, "guess", at(`203.0.113.${n}`))),
  );
  assert.equal(replies.filter(({ statusCode }) => statusCode === 429).length, 5);

  await resetPassword(api.db, { email: victim.user.email, password: "from the operator" });
  await bodyOf(signIn(victim, "from the operator"));
  assert.ok(!(await isSignedIn(victim)));
});

test("resetting the password of an unknown address says so", () =>
  assert.rejects(
    resetPassword(api.db, { email: "bo@example.com", password: "unused" }),
    /No account .* bo@example/,
  ));

test("a rush of password checks does not hold up the threads that compress other replies", async () => {
  const nobodyKnown = { query: async () => [] };
  let checked = 0;
  const rush = Array.from({ length: 12 }, () =>
    findByPassword(nobodyKnown, { email: "a@example.com", password: "guess" }).then(() => checked++),
  );
  await setImmediate();
  await promisify(gzip)("A follower's page");
  assert.ok(checked < 8, `It waited for ${checked} checks`);
  await Promise.all(rush);
});

test("right passwords are not counted", async () => {
  const user = await api.signUp();
  for (let count = 0; count < 12; count++) await bodyOf(signIn(user));
});

test("X-Forwarded-For is believed from a listed proxy alone", async (t) => {
  const { user } = await api.signUp();
  const app = await anotherServer(t, { settings: { trustProxy: ["10.0.0.0/8"] } });
  async function statusOfEleventhGuess(address: string) {
    const guess = (n: number) =>
      at(address, app).post(
        "/v1/auth/sign-in",
        { email: user.email, password: "guess" },
        { "x-forwarded-for": `192.0.2.${n}` },
      );
    await Promise.all(Array.from({ length: 10 }, (_, n) => guess(n)));
    return (await guess(10)).statusCode;
  }
  assert.equal(await statusOfEleventhGuess("10.1.2.3"), 401);
  assert.equal(await statusOfEleventhGuess("198.51.100.9"), 429);
});

test("the operator can ask for an invitation code or close sign-up, and accounts still sign in", async (t) => {
  const known = await api.signUp();
  const invited = clientOf(await anotherServer(t, { settings: { invitationCode: "Ridge 2027" } }));
  const closed = clientOf(await anotherServer(t, { settings: { signUp: "closed" } }));
  const signUp = (server: TestClient, invitationCode?: string, email = "guest@example.com") =>
    server.post("/v1/auth/sign-up", { email, password: TEST_PASSWORD, displayName: "Guest", invitationCode });

  assert.equal((await signUp(closed, "Ridge 2027")).json().code, "sign_up_closed");
  for (const code of [undefined, "", "Ridge 2026"]) {
    const { problems } = (await signUp(invited, code, known.user.email)).json();
    assert.equal(problems[0].field, "invitationCode");
  }
  await bodyOf(signUp(invited, " ridge2027 "));
  for (const server of [invited, closed]) await bodyOf(signIn(known, TEST_PASSWORD, server));
});

test("an upload is refused from the moment that its session ends, on whichever server", async (t) => {
  const runner = await api.signUp();
  const { path } = await createRun(runner);
  const upload = (second: number) => runner.post(`${path}/points`, { points: pointsFrom(1000 * second, 1) });
  const otherPhone = await anotherPhone(runner);
  await bodyOf(upload(1));
  await clientOf(await anotherServer(t), runner.token).post("/v1/auth/sign-out");
  assert.equal((await upload(2)).statusCode, 401);
  assert.equal((await bodyOf(otherPhone.get(path))).pointCount, 1);
});
