import type { UnknownAction } from "@reduxjs/toolkit";
import type { Fix } from "@ultra/race-engine";
import type { PlanContent } from "@ultra/schema";
import { GPS_MODES } from "../platform/location/LocationSource";
import type { Platform } from "../platform/Platform";
import { createRuntime, type Runtime } from "../app/createRuntime";
import type { AppDispatch, AppThunk, RootState } from "../state/types";
import { storeAccount } from "./testAccount";
import { TestDevice } from "./testDevice";
import type { TestDisk } from "./testDisk";
import { createTestPlatform, TestProcess } from "./testPlatform";

export interface TestPhoneOptions {
  /** Without one, every request fails before it reaches the network. */
  serverUrl?: string;
  nowMs?: number;
  disk?: TestDisk;
  adapters?: Partial<Platform>;
}

/** The real store, sagas and journal on a simulated phone. */
export class TestPhone {
  readonly device: TestDevice;
  runtime!: Runtime;
  private process = new TestProcess();

  constructor(private readonly options: TestPhoneOptions) {
    this.device = new TestDevice(options.nowMs ?? Date.now(), options.serverUrl, options.disk);
  }

  get store() {
    return this.runtime.store;
  }

  get dispatch(): AppDispatch {
    return this.store.dispatch;
  }

  get platform() {
    return this.runtime.services.platform;
  }

  select<Args extends unknown[], Value>(selector: (state: RootState, ...args: Args) => Value, ...args: Args) {
    return selector(this.store.getState(), ...args);
  }

  settled() {
    return this.runtime.services.work.settled();
  }

  /** Does what a button does, and waits for all that follows from it. */
  async tap(action: UnknownAction | AppThunk<unknown>) {
    await this.dispatch(action);
    await this.settled();
  }

  /** Fires each timer, due or not. */
  fireTimers() {
    for (const { tick } of [...this.process.timers]) tick();
  }

  get timerCount() {
    return this.process.timers.size;
  }

  kill() {
    this.process.alive = false;
    this.device.alarmRinging = false;
  }

  /** Kills the app if it is running, and starts it from what is stored. */
  async relaunch() {
    this.launch();
    await this.runtime.ready;
    await this.settled();
  }

  private launch() {
    this.kill();
    this.process = new TestProcess();
    this.runtime = createRuntime({
      ...createTestPlatform(this.device, this.process),
      ...this.options.adapters,
    });
  }

  /** Hands over one batch, stamped with true times, as the system would: it starts the app if that is dead. */
  async feed(fixes: readonly Fix[]) {
    const { device } = this;
    device.nowMs = fixes.reduce((latest, { tMs }) => Math.max(latest, tMs), device.nowMs);
    await this.deliver(fixes.map((fix) => ({ ...fix, tMs: fix.tMs + device.clockErrorMs })));
  }

  /** Hands over one batch with its stamps as they are, and no time passes. */
  async deliver(fixes: Fix[]) {
    if (!this.process.alive) this.launch();
    await this.process.onFixes?.(fixes);
  }

  /** One of the system's own background wakes. It starts the app if that is dead. */
  async wakeIfRequested() {
    if (!this.device.wakesRequested) return;
    if (!this.process.alive) this.launch();
    await this.process.onWake?.();
  }

  /** Feeds a stretch of running in the batches of a locked phone. */
  async travel(fixes: Iterable<Fix>) {
    let batch: Fix[] = [];
    for (const fix of fixes) {
      batch.push(fix);
      if (fix.tMs - this.device.nowMs < GPS_MODES[this.device.gpsMode ?? "high"].batchIntervalMs) continue;
      await this.feed(batch);
      batch = [];
    }
    if (batch.length > 0) await this.feed(batch);
  }

  /** Time passes with no fixes. In front, each timer that fell due fires once, at the end. */
  async pass(durationMs: number) {
    const { device, process } = this;
    device.nowMs += durationMs;
    if (!process.alive) return;
    for (const timer of [...process.timers]) {
      if (!device.foreground || timer.dueMs > device.nowMs) continue;
      timer.dueMs = device.nowMs + timer.intervalMs;
      timer.tick();
    }
    await this.settled();
  }

  async setForeground(foreground: boolean) {
    if (this.process.alive) await this.settled();
    this.device.foreground = foreground;
    await this.tell(this.process.appStateListeners, foreground);
  }

  /** Changes what the system reports. Whether requests get through is up to the server. */
  setOnline(online: boolean) {
    this.device.online = online;
    return this.tell(this.process.networkListeners, online);
  }

  signInOffline(plans: readonly PlanContent[] = []) {
    return storeAccount(this.runtime, plans);
  }

  private async tell(listeners: ((value: boolean) => void)[], value: boolean) {
    if (!this.process.alive) return;
    for (const listener of listeners) listener(value);
    await this.settled();
  }
}

export async function openTestPhone(options: TestPhoneOptions = {}) {
  const phone = new TestPhone(options);
  await phone.relaunch();
  return phone;
}
