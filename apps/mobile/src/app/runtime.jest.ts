import { START_MS, straightPlan } from "@ultra/fixtures";
import type { Fix } from "@ultra/race-engine";
import { EMPTY_BREADCRUMB, extendBreadcrumb } from "../storage/journal/breadcrumb";
import type { Runtime } from "./createRuntime";
import { selectHistory } from "../state/history/slice";
import { readRunPoints } from "../state/history/thunks";
import { selectReadout, selectRun, selectStorageFull } from "../state/run/selectors";
import { beginRun, commandRun } from "../state/run/thunks";
import { selectOutboundRun } from "../state/uploads/selectors";
import { NativeSystem } from "../testing/nativeSystem";
import { storeAccount } from "../testing/testAccount";
import { runningBetween } from "../testing/testRuns";

// What the phone stores outlives the app's modules.
const fileSystem = jest.requireActual("expo-file-system");
const asyncStorage = jest.requireMock("@react-native-async-storage/async-storage");
const reportError = jest.fn();
let system: NativeSystem;

/** Loads the app's JavaScript afresh, with no screen, as the system does for a background task. */
function launch(): Runtime {
  jest.clearAllTimers();
  jest.resetModules();
  system.install();
  jest.doMock("expo-file-system", () => fileSystem);
  jest.doMock("@react-native-async-storage/async-storage", () => asyncStorage);
  jest.doMock("expo-crypto", () => jest.requireActual("node:crypto"));
  jest.doMock("expo-localization", () => ({
    getLocales: () => [{ measurementSystem: "uk" }],
    getCalendars: () => [{ uses24hourClock: true }],
  }));
  jest.doMock("expo-battery", () => ({ getBatteryLevelAsync: async () => -1 }));
  jest.doMock("expo-network", () => ({
    addNetworkStateListener: jest.fn(),
    getNetworkStateAsync: async () => ({ isConnected: false }),
  }));
  jest.doMock("../platform/crashReports", () => ({ reportError }));
  // These have tests of their own.
  for (const adapter of [
    "lockScreen/lockScreen",
    "notifications/notifications",
    "notifications/responses",
    "map/mapPacks",
    "sound/alarm",
    "sound/speech",
  ]) {
    jest.doMock(`../platform/${adapter}`, () => jest.requireActual(`../platform/${adapter}.web`));
  }
  jest.requireActual("react-native").AppState.currentState = system.foreground ? "active" : "background";
  return jest.requireActual("./runtime").runtime;
}

function deliver(fixes: Fix[]) {
  jest.setSystemTime(fixes.at(-1)!.tMs);
  return system.deliver(
    fixes.map(({ tMs, lat, lon, eleM }) => ({
      // iOS gives fractions of a millisecond.
      timestamp: tMs + 0.25,
      coords: { latitude: lat, longitude: lon, accuracy: 5, altitude: eleM, altitudeAccuracy: 3 },
    })),
  );
}

async function startRaceAndLock() {
  const runtime = launch();
  await runtime.ready;
  const [planId] = await storeAccount(runtime, [straightPlan({ distanceM: 5_000 })]);
  await runtime.runInBackground(beginRun({ planId }));
  system.foreground = false;
  return selectRun(runtime.store.getState())!.id;
}

beforeEach(() => {
  jest.useFakeTimers({ now: START_MS, doNotFake: ["nextTick", "queueMicrotask", "setImmediate"] });
  system = new NativeSystem();
  return asyncStorage.clear();
});

afterEach(() => expect(reportError.mock.calls).toEqual([]));

test("a locked phone whose JavaScript is torn down after each batch records its race, with no timer", async () => {
  const runId = await startRaceAndLock();
  let runtime!: Runtime;
  for (let minute = 0; minute < 3; minute++) {
    runtime = launch();
    await deliver(runningBetween(minute, minute + 1));
    expect(system.database.get("SELECT count(*) AS points FROM points")).toEqual({
      points: 12 * (minute + 1),
    });
    expect(jest.getTimerCount()).toBe(0);
  }
  const { store, services } = runtime;
  expect(selectReadout(store.getState())).toMatchObject({ elapsedS: 180, distanceM: expect.closeTo(450, 0) });
  expect(
    (await services.journal.read((sql) => extendBreadcrumb(sql, runId, EMPTY_BREADCRUMB))).places,
  ).toHaveLength(36);

  await runtime.runInBackground(commandRun({ type: "finish" }));
  // From the modules of this launch, which know its class of failed request.
  await runtime.runInBackground(jest.requireActual("../state/history/thunks").loadHistory());
  expect(selectHistory(store.getState()).runs).toMatchObject([{ id: runId, startedAtMs: START_MS }]);
  const points = await store.dispatch(readRunPoints(runId));
  expect(points.map(({ tMs }) => tMs)).toEqual(runningBetween(0, 3).map(({ tMs }) => tMs));

  // With no server the run is still unsent, so the GPS gives way to the task that tries again.
  expect([...system.tasks]).toEqual([["send-backlog", { minimumInterval: 15 }]]);
  const { failures } = selectOutboundRun(store.getState(), runId)!;
  runtime = launch();
  await system.deliver(null);
  expect(selectOutboundRun(runtime.store.getState(), runId)?.failures).toBe(failures + 1);
});

test("when the disk fills, the reserve is spent and the batch is stored before its task returns", async () => {
  await startRaceAndLock();
  const reserve = new fileSystem.File(fileSystem.Paths.document, "journal.reserve");
  expect(reserve.size).toBeGreaterThan(10e6);
  system.isDiskFull = () => reserve.exists;

  const { store } = launch();
  await deliver(runningBetween(0, 1));
  expect(system.database.get("SELECT count(*) AS points FROM points")).toEqual({ points: 12 });
  expect([reserve.exists, selectStorageFull(store.getState())]).toEqual([false, false]);
});

test("the phone's region, network and unknown battery level reach the store", async () => {
  const { store, services, ready } = launch();
  await ready;
  expect(store.getState()).toMatchObject({
    settings: { units: "imperial" },
    app: { online: false, foreground: true },
  });
  expect(await services.platform.battery.levelPct()).toBeNull();
});
