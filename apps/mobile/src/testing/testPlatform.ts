import { randomUUID } from "node:crypto";
import type { FixListener } from "../platform/location/LocationSource";
import { lockScreen } from "../platform/lockScreen/lockScreen.web";
import { notifications } from "../platform/notifications/notifications.web";
import type { Platform } from "../platform/Platform";
import { recordingSound } from "./recordingSound";
import type { TestDevice } from "./testDevice";

/** One launch of the app, as the system sees it. */
export class TestProcess {
  alive = true;
  onFixes: FixListener | undefined;
  onWake: (() => Promise<void>) | undefined;
  readonly appStateListeners: ((foreground: boolean) => void)[] = [];
  readonly networkListeners: ((online: boolean) => void)[] = [];
  readonly timers = new Set<{ intervalMs: number; dueMs: number; tick(): void }>();

  /** Whatever a killed app was in the middle of simply never goes on. */
  readonly whileAlive = async <Result>(operation: () => Result): Promise<Result> =>
    this.alive ? operation() : new Promise(() => undefined);
}

export function createTestPlatform(device: TestDevice, process: TestProcess): Platform {
  const { whileAlive } = process;
  return {
    ...device.disk.adapters(whileAlive),
    ...recordingSound(device, whileAlive),

    clock: {
      nowMs: () => device.nowMs + device.clockErrorMs,
      awakeMs: () => device.nowMs - device.bootedAtMs,
      every(intervalMs, tick) {
        const timer = { intervalMs, dueMs: device.nowMs + intervalMs, tick };
        process.timers.add(timer);
        return () => process.timers.delete(timer);
      },
    },

    location: {
      access: () => whileAlive(() => device.access),
      requestAccess: () => whileAlive(() => (device.access = device.accessOnRequest ?? device.access)),
      openSettings: async () => undefined,
      onFixes: (listener) => (process.onFixes = listener),
      start: (mode) =>
        whileAlive(() => {
          if (!device.foreground) throw new Error("The location service cannot start in the background");
          device.gpsMode = mode;
          device.gpsStarts++;
        }),
      stop: () => whileAlive(() => void (device.gpsMode = null)),
    },

    backgroundWakes: {
      onWake: (listener) => (process.onWake = listener),
      start: () => whileAlive(() => void (device.wakesRequested = true)),
      stop: () => whileAlive(() => void (device.wakesRequested = false)),
    },

    notifications,
    lockScreen,
    mapPacks: null,
    battery: { levelPct: () => whileAlive(() => device.batteryPct) },
    appState: {
      isForeground: () => device.foreground,
      onChange: (listener) => process.appStateListeners.push(listener),
    },
    network: {
      allowsPlainHttp: false,
      onChange(listener) {
        process.networkListeners.push(listener);
        listener(device.online);
      },
    },
    defaults: { units: "metric", serverUrl: device.serverUrl },
    newId: randomUUID,
    reportError: (error) => void (process.alive && device.errors.push(error)),
  };
}
