import { START_MS } from "@ultra/fixtures";
import type { Fix, RunCommand } from "@ultra/race-engine";
import type { FuelingRule, PlanContent } from "@ultra/schema";
import type { ReminderAnswer } from "../../../platform/notifications/notificationTypes";
import type { Platform } from "../../../platform/Platform";
import { beginRun, commandRun } from "../../run/thunks";
import { TestPhone, type TestPhoneOptions } from "../../../testing/testPhone";
import { answerReminders } from "../thunks";
import { FakeSystem, type SystemName } from "./FakeSystem";

export function rule(label: string, everyMin: number, more: Partial<FuelingRule> = {}): FuelingRule {
  return { id: label.toLowerCase(), label, kind: "other", everyMin, ...more };
}

/** A test phone whose notifications and lock screen are those of a fake system. */
export class VestPhone extends TestPhone {
  readonly system: FakeSystem;
  /** How often the app has called the system, by kind of call. */
  calls: Record<string, number> = {};
  /** Asked before and after each call that the app makes for a batch of fixes. True kills it there. */
  shouldKill = () => false;

  private readonly adapters: Partial<Platform>;
  private life = { alive: true };
  private abandonBatch: (() => void) | undefined;

  constructor(systemName: SystemName, options: TestPhoneOptions = {}) {
    const adapters = {};
    super({ nowMs: START_MS, ...options, adapters });
    this.adapters = adapters;
    this.system = new FakeSystem(systemName, this.device);
  }

  /** Each launch begins with a kill, so this is also where the next launch gets its adapters. */
  override kill() {
    super.kill();
    this.life.alive = false;
    const life = (this.life = { alive: true });
    const survives = () => {
      if (life.alive && this.abandonBatch && this.shouldKill()) {
        this.kill();
        this.abandonBatch();
      }
      return life.alive;
    };
    const call = async <Result>(name: string, operation: () => Result): Promise<Result> => {
      if (!survives()) return new Promise(() => {});
      this.calls[name] = (this.calls[name] ?? 0) + 1;
      this.system.catchUp();
      const result = operation();
      return survives() ? result : new Promise(() => {});
    };
    this.adapters.notifications = this.system.notifications(call);
    this.adapters.lockScreen = this.system.lockScreen(call);
  }

  override async deliver(fixes: Fix[]) {
    this.system.catchUp();
    await Promise.race([new Promise<void>((resolve) => (this.abandonBatch = resolve)), super.deliver(fixes)]);
    this.abandonBatch = undefined;
  }

  override async pass(durationMs: number) {
    await super.pass(durationMs);
    this.system.catchUp();
  }

  /** Signs in, starts the run, and locks the phone. Without a plan it is a free-form run. */
  async startLocked(plan?: PlanContent) {
    await this.relaunch();
    const [planId] = await this.signInOffline(plan ? [plan] : []);
    await this.tap(beginRun({ planId, startedAtMs: plan && Date.parse(plan.startTime) }));
    await this.setForeground(false);
    return this;
  }

  /** Takes the phone out, opens the app, gives the command if any, and locks it again. */
  async glance(command?: RunCommand) {
    await this.revive();
    await this.setForeground(true);
    if (command) await this.tap(commandRun(command));
    await this.setForeground(false);
  }

  /** A button of a notification or of the live activity. */
  async press(answer: ReminderAnswer) {
    await this.revive();
    await this.runtime.runInBackground(answerReminders(answer));
  }

  private async revive() {
    if (this.platform.notifications !== this.adapters.notifications) await this.relaunch();
  }

  /** The reminders heard so far, as minutes into the race with their titles. */
  get reminders() {
    return this.system.heard
      .filter(({ target }) => target)
      .map(({ atMs, title }) => [(atMs - START_MS) / 60_000, title] as const);
  }

  get trayTitles() {
    return [...this.system.tray.values()].map(({ title }) => title);
  }

  get lockScreenContent() {
    return [...this.system.activities.values()][0]?.content;
  }
}
