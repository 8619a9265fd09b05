import { once } from "node:events";
import { createServer } from "node:http";
import type { AddressInfo } from "node:net";
import { straightPlan } from "@ultra/fixtures";
import { NativeModules } from "react-native";
import { selectReadout } from "../state/run/selectors";
import { openRunningPhone, runningBetween } from "../testing/testRuns";

const LINK_TOKEN = "q7Zr-Lk2_mWx9TbNvC4aHd";
const SESSION_TOKEN = "Jd8sKq0wXz5vBn3mLp7aRt2yUe6iOc4fGh1jWs9xEbN";
const TILE = "14/13461/9728";

// The real SDK runs. Only its native half, which would store and send what it is handed, is replaced.
const envelopes: string[] = [];
const native = {
  initNativeSdk: jest.fn(async (_options: object) => true),
  captureEnvelope: async (base64: string) => envelopes.push(Buffer.from(base64, "base64").toString()),
  fetchNativeDeviceContexts: async () => ({
    contexts: { device: { name: "Robin's phone", model: "Phone 9" } },
    user: { id: "installation" },
    breadcrumbs: [{ category: "http", data: { url: `${origin}/tiles/${TILE}.mvt` } }],
  }),
  fetchNativeRelease: async () => ({ id: "app", version: "1", build: "1" }),
  fetchNativeSdkInfo: async () => null,
  fetchModules: async () => null,
  addBreadcrumb: jest.fn(),
  setContext: jest.fn(),
  disableNativeFramesTracking: jest.fn(),
};

// Every address in this test is this server's, and it expects no request.
const requested = jest.fn((_request, response) => response.end());
const server = createServer(requested);
let origin: string;

function launch(dsn: string): typeof import("./crashReports") {
  process.env.EXPO_PUBLIC_SENTRY_DSN = dsn;
  const sdk = jest.requireActual("@sentry/react-native");
  let adapter;
  jest.isolateModules(() => {
    jest.doMock("@sentry/react-native", () => sdk);
    adapter = jest.requireActual("./crashReports");
  });
  return adapter!;
}

async function takeSent() {
  await jest.requireActual("@sentry/react-native").flush();
  return envelopes.splice(0);
}

const sdkTimers = jest.spyOn(globalThis, "setInterval");

beforeAll(async () => {
  await once(server.listen(0, "127.0.0.1"), "listening");
  origin = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
  NativeModules.RNSentry = native;
  // As in a release. A development build would ask Metro to symbolicate each error.
  Object.assign(globalThis, {
    __DEV__: false,
    HermesInternal: { hasPromise: () => true, enablePromiseRejectionTracker: jest.fn() },
  });
  ErrorUtils.setGlobalHandler(() => undefined);
  jest.spyOn(console, "error").mockImplementation();
});
afterAll(() => {
  server.close();
  for (const { value } of sdkTimers.mock.results) clearInterval(value);
});

test("is off without a DSN", async () => {
  launch("").reportError(new Error("Unheard"));
  expect(await takeSent()).toEqual([]);
  expect(native.initNativeSdk).not.toHaveBeenCalled();
});

test("errors in mid-run reach Sentry with no position, tile address or token", async () => {
  const { reportError } = launch(`${origin.replace("//", "//key@")}/1`);
  const { phone } = await openRunningPhone(straightPlan({ distanceM: 10_000 }), {
    adapters: { reportError },
  });
  const fixes = runningBetween(0, 2);
  await phone.travel(fixes);
  const fix = fixes.at(-1)!;
  const details = [
    JSON.stringify(fix),
    `tile ${TILE} for robin@example.com`,
    `${origin}/tiles/${TILE}.mvt`,
    `    at ${origin}/t/${LINK_TOKEN}`,
    `Bearer ${SESSION_TOKEN}`,
  ].join("\n");

  console.error(details);
  await phone.runtime.runInBackground(function drawTheRunner() {
    throw new Error(`Caught\n${details}`, { cause: new TypeError(details) });
  });
  await ErrorUtils.getGlobalHandler()(new RangeError(`Uncaught\n${details}`), true);
  reportError({ fix, token: SESSION_TOKEN });
  reportError(details);

  const sent = await takeSent();
  expect(sent).toHaveLength(4);
  const text = sent.join("\n");
  for (const useful of ["Caught", "drawTheRunner", "RangeError", "Phone 9"]) expect(text).toContain(useful);
  const degrees = [fix.lat, fix.lon]
    .map((value) => String(value).slice(0, 8))
    .filter((value) => value.length === 8);
  expect(degrees).not.toEqual([]);
  for (const secret of [
    ...degrees,
    TILE,
    ".mvt",
    LINK_TOKEN,
    SESSION_TOKEN,
    "robin@",
    "Robin",
    "installation",
  ]) {
    expect(text).not.toContain(secret);
  }

  expect(native.initNativeSdk.mock.calls[0][0]).toMatchObject({
    maxBreadcrumbs: 0,
    enableNetworkBreadcrumbs: false,
    enableCaptureFailedRequests: false,
  });
  expect(native.addBreadcrumb).not.toHaveBeenCalled();
  expect(requested).not.toHaveBeenCalled();

  await phone.travel(runningBetween(2, 4));
  expect(phone.select(selectReadout)!.distanceM).toBeGreaterThan(550);
});
