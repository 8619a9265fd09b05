import assert from "node:assert/strict";
import { generateKeyPairSync } from "node:crypto";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join, resolve } from "node:path";
import { test } from "node:test";
import { readEnvironment } from "./settings";

const APPLE = { APPLE_CLIENT_ID: "org.example.ultra", APPLE_TEAM_ID: "TEAM", APPLE_KEY_ID: "KEY" };

test("with nothing set, or only blanks, the server stays on loopback and trusts no proxy", () => {
  const { host, port, database, settings } = readEnvironment({ PORT: " ", DATABASE_URL: "" });
  assert.deepEqual([host, port, database], ["127.0.0.1", 3000, { url: undefined, dataDir: resolve("data") }]);
  assert.deepEqual([settings.trustProxy, settings.importAllowAddresses, settings.apple], [[], [], undefined]);
});

test("settings are read as people type them", () => {
  const { logLevel, settings } = readEnvironment({
    PUBLIC_URL: "https://Ultra.Example.org/\r",
    TRUST_PROXY: "10.0.0.0/8, ::1",
    LOG_LEVEL: "WARN",
  });
  assert.deepEqual(
    [settings.publicUrl, settings.trustProxy, logLevel],
    ["https://ultra.example.org", ["10.0.0.0/8", "::1"], "warn"],
  );
});

test("a bad setting is named, with what to use", () => {
  for (const [env, message] of [
    [{ PORT: "http" }, /^PORT: Use a number from 0 to 65535$/],
    [{ PUBLIC_URL: "ultra.example.org" }, /^PUBLIC_URL: Use an address with no path/],
    [{ PUBLIC_URL: "https://example.org/ultra" }, /^PUBLIC_URL: Use an address with no path/],
    [
      { DATABASE_URL: "mysql://root:secret@db" },
      /^DATABASE_URL: Use an address such as postgres:(?!.*secret)/,
    ],
    [{ TRUST_PROXY: "true" }, /^TRUST_PROXY: Use IP addresses or ranges/],
    [{ SIGN_UP: "no" }, /^SIGN_UP: Use open or closed$/],
    [{ INVITATION_CODE: "1234" }, /^INVITATION_CODE: Use at least 8/],
    [{ DATABASE_DISK: "missing" }, /^DATABASE_DISK: Use a folder/],
    [{ LOG_LEVEL: "loud" }, /^LOG_LEVEL: Use one of silent, error/],
    [{ APPLE_KEY_ID: "KEY" }, /^APPLE_CLIENT_ID: Apple sign-in needs this too/],
    [
      { ...APPLE, APPLE_PRIVATE_KEY_FILE: "missing.p8" },
      /^APPLE_PRIVATE_KEY_FILE: missing.p8 is not a readable/,
    ],
  ] as const) {
    assert.throws(() => readEnvironment(env), { message });
  }
});

test("Apple's key is read from its .p8 file", (t) => {
  const folder = mkdtempSync(join(tmpdir(), "ultra-"));
  t.after(() => rmSync(folder, { recursive: true }));
  const { privateKey } = generateKeyPairSync("ec", { namedCurve: "P-256" });
  const file = join(folder, "AuthKey.p8");
  writeFileSync(file, privateKey.export({ type: "pkcs8", format: "pem" }));
  assert.ok(
    readEnvironment({ ...APPLE, APPLE_PRIVATE_KEY_FILE: file }).settings.apple.privateKey.equals(privateKey),
  );
});
