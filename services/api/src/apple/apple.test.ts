import assert from "node:assert/strict";
import { generateKeyPairSync, randomUUID } from "node:crypto";
import { after, afterEach, test } from "node:test";
import { decodeJwt, type JWTPayload, UnsecuredJWT } from "jose";
import { buildServer } from "../server";
import { bodyOf, clientOf, TEST_PASSWORD, useTestApi } from "../testing/testApi";
import { startLocalApple } from "./testing/localApple";

const apple = await startLocalApple(() => api.now());
const api = useTestApi({ settings: { apple: apple.settings } });
after(apple.close);
afterEach(() => void (apple.state.down = false));

/** What the phone holds after Apple's sheet has closed. */
async function credential({ sub = randomUUID(), ...claims }: JWTPayload = {}) {
  const { nonce } = await bodyOf(api.nobody.post("/v1/auth/apple/nonce"));
  const identityToken = await apple.identityToken({ sub, nonce, ...claims });
  return { nonce, identityToken, authorizationCode: apple.authorizationCode(sub) };
}

const signIn = (body: object, app = api.app) => clientOf(app).post("/v1/auth/apple", body);

async function assertRefused(body: object) {
  const reply = await signIn(body);
  assert.deepEqual([reply.statusCode, reply.json().code], [401, "apple_refused"]);
}

test("the first Apple sign-in saves the name, and later ones find the same account without it", async () => {
  const [sub, email] = [randomUUID(), "ana@privaterelay.appleid.com"];
  const first = await bodyOf(signIn({ ...(await credential({ sub, email })), displayName: "Ana" }));
  const second = await bodyOf(signIn(await credential({ sub })));

  assert.deepEqual(first.user, { ...first.user, displayName: "Ana", email, hasPassword: false });
  assert.deepEqual(await bodyOf(clientOf(api.app, second.token).get("/v1/account")), first.user);
});

for (const [fault, claims] of Object.entries({
  "another issuer": { iss: "https://accounts.example.com" },
  "another app's audience": { aud: "org.example.other" },
  "a past expiry": { exp: Date.parse("2027-06-26T11:59:59Z") / 1000 },
  "no expiry": { exp: undefined },
  "another nonce": { nonce: "made-up" },
  "no nonce": { nonce: undefined },
})) {
  test(`a token with ${fault} is refused`, async () => assertRefused(await credential(claims)));
}

test("a token that Apple did not sign is refused", async () => {
  const good = await credential();
  const claims = decodeJwt(good.identityToken);
  const { privateKey } = generateKeyPairSync("rsa", { modulusLength: 2048 });
  const forgeries = [
    await apple.identityToken(claims, privateKey),
    new UnsecuredJWT(claims).encode(),
    "junk",
  ];
  for (const identityToken of forgeries) await assertRefused({ ...good, identityToken });
  await bodyOf(signIn(good));
});

test("a nonce must come from this server, and works once, for ten minutes", async () => {
  await assertRefused({ ...(await credential({ nonce: "made-up" })), nonce: "made-up" });

  const used = await credential({ sub: "twice" });
  await bodyOf(signIn(used));
  await assertRefused({ ...used, authorizationCode: apple.authorizationCode("twice") });

  const stale = await credential({ exp: api.now().getTime() / 1000 + 3_600 });
  api.advanceClock(10 * 60_000);
  await assertRefused(stale);
});

test("a code that is unknown, or someone else's, is refused", async () => {
  for (const authorizationCode of ["unknown", apple.authorizationCode("someone else")]) {
    await assertRefused({ ...(await credential()), authorizationCode });
  }
});

test("an e-mail address never joins two accounts, since a password account's is unverified", async () => {
  const email = "shared@example.com";
  const unverified = await bodyOf(signIn(await credential({ email, email_verified: false })));
  const withPassword = await api.signUp({ email });
  const verified = await bodyOf(signIn(await credential({ email, email_verified: true })));

  assert.equal(new Set([unverified, withPassword, verified].map(({ user }) => user.id)).size, 3);
  const again = await bodyOf(api.nobody.post("/v1/auth/sign-in", { email, password: TEST_PASSWORD }));
  assert.equal(again.user.id, withPassword.user.id);
});

test("Delete account revokes Apple's token, and erases nothing until it can", async () => {
  const user = clientOf(api.app, (await bodyOf(signIn(await credential()))).token);
  apple.state.down = true;
  assert.equal((await user.delete("/v1/account")).json().code, "apple_unreachable");

  apple.state.down = false;
  assert.equal((await user.delete("/v1/account")).statusCode, 204);
  assert.deepEqual(apple.state.revoked, apple.state.granted.slice(-1));
  assert.equal((await user.get("/v1/account")).statusCode, 401);
});

test("an Apple account has no password to change", async () => {
  const user = clientOf(api.app, (await bodyOf(signIn(await credential({ email: "a@example.com" })))).token);
  const reply = await user.put("/v1/account/password", { currentPassword: "x", newPassword: TEST_PASSWORD });
  assert.equal(reply.json().code, "no_password");
});

test("no settings, wrong settings and an outage at Apple are told apart", async (t) => {
  async function codeUnder(settings: typeof apple.settings | undefined) {
    const app = await buildServer({ db: api.db, now: api.now, settings: { apple: settings } });
    t.after(() => app.close());
    return (await signIn(await credential(), app)).json().code;
  }
  assert.equal(await codeUnder(undefined), "apple_not_configured");
  assert.equal(await codeUnder({ ...apple.settings, teamId: "WRONG" }), "apple_misconfigured");
  apple.state.down = true;
  assert.equal(await codeUnder(apple.settings), "apple_unreachable");
});

test("a newcomer from Apple needs the invitation code too, and a known user does not", async (t) => {
  const settings = { apple: apple.settings, invitationCode: "ridge-2027" };
  const app = await buildServer({ db: api.db, now: api.now, settings });
  t.after(() => app.close());
  const sub = randomUUID();
  assert.equal((await signIn(await credential({ sub }), app)).json().code, "invitation_needed");
  await bodyOf(signIn({ ...(await credential({ sub })), invitationCode: "ridge-2027" }, app));
  await bodyOf(signIn(await credential({ sub }), app));
});

test("a sign-in that is only for an existing account makes none", async () => {
  const sub = randomUUID();
  const asExisting = async () => signIn({ ...(await credential({ sub })), existingOnly: true });
  assert.deepEqual([(await asExisting()).statusCode, (await asExisting()).statusCode], [404, 404]);
  await bodyOf(signIn(await credential({ sub })));
  assert.equal((await asExisting()).statusCode, 200);
});
