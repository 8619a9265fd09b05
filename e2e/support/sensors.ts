import type { Fix } from "@ultra/race-engine";

declare global {
  interface Window {
    sensors: {
      isWatched(): boolean;
      setTime(atMs: number): void;
      feed(fixes: Fix[], batchSize: number): Promise<void>;
      /** Resolves once the journal has no work left, by when the screen shows all that it has stored. */
      settled(): Promise<void>;
    };
  }
}

/** Runs in the page before the app, and stands in for the phone's clock and GPS receiver. */
export function installSensors(clockOffsetMs: number) {
  const HELD_TIME_KEY = "test.heldTimeMs";
  const realNow = Date.now;
  const watchers = new Map<number, PositionCallback>();
  let lastWatchId = 0;
  let heldMs = location.protocol === "about:" ? 0 : Number(localStorage.getItem(HELD_TIME_KEY));

  Date.now = () => heldMs || realNow() + clockOffsetMs;
  navigator.geolocation.clearWatch = (id) => void watchers.delete(id);
  navigator.geolocation.watchPosition = (callback) => {
    watchers.set(++lastWatchId, callback);
    return lastWatchId;
  };

  const ticks = new Map<unknown, () => void>();
  const { setInterval: realSetInterval, clearInterval: realClearInterval } = window;
  Object.assign(window, {
    setInterval(tick: () => void, everyMs: number) {
      const id = realSetInterval(tick, everyMs);
      ticks.set(id, tick);
      return id;
    },
    clearInterval(id: number) {
      ticks.delete(id);
      realClearInterval(id);
    },
  });

  let openQueries = 0;
  window.Worker = class extends Worker {
    override postMessage(message: object, options?: object) {
      // Only SQLite's requests have this field. Each gets one reply.
      if ("isSync" in message) {
        openQueries++;
        this.onmessage = () => openQueries--;
      }
      super.postMessage(message, options);
    }
  };

  const holdTime = (atMs: number) => localStorage.setItem(HELD_TIME_KEY, String((heldMs = atMs)));

  window.sensors = {
    isWatched: () => watchers.size > 0,
    setTime(atMs) {
      holdTime(atMs);
      for (const tick of [...ticks.values()]) tick();
    },
    async feed(fixes, batchSize) {
      for (const [index, { tMs, lat, lon, eleM = null, accuracyM = 5 }] of fixes.entries()) {
        heldMs = tMs;
        const coords = { latitude: lat, longitude: lon, altitude: eleM, accuracy: accuracyM };
        for (const watcher of watchers.values()) watcher({ coords, timestamp: tMs } as GeolocationPosition);
        if ((index + 1) % batchSize === 0) await new Promise((resolve) => setTimeout(resolve));
      }
      holdTime(heldMs);
    },
    async settled() {
      // The first batch asks the browser for its battery before it is written.
      await (navigator as { getBattery?(): Promise<unknown> }).getBattery?.();
      do await new Promise((resolve) => setTimeout(resolve, 5));
      while (openQueries > 0);
    },
  };
}
