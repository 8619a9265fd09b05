import { seededRandom } from "@ultra/race-engine";
import { HOUR_MS } from "@ultra/schema/units";
import type { LockScreen, LockScreenContent } from "../../../platform/lockScreen/lockScreenTypes";
import {
  ONGOING_NOTIFICATION_ID,
  type Alert,
  type AlertStyle,
  type NotificationAccess,
  type Notifications,
} from "../../../platform/notifications/notificationTypes";

const IOS_PENDING_LIMIT = 64;
const IOS_ACTIVITY_LIFETIME_MS = 8 * HOUR_MS;

export type SystemName = "ios" | "android";
type Call = <Result>(name: string, operation: () => Result) => Promise<Result>;

/** A phone's notification centre and lock screen, with the limits of the real ones. It outlives the app. */
export class FakeSystem {
  access: NotificationAccess = "granted";
  readonly restrictions = {
    exactAlarmsNeedPermission: true,
    batteryOptimized: true,
    systemBatterySaver: false,
    doNotDisturb: false,
  };
  /** Without them, Android fires each alarm up to an hour late. */
  exactAlarms = true;
  liveActivities: "allowed" | "disabled" | "throwing" = "allowed";

  readonly pending = new Map<
    string,
    { alert: Alert; style: AlertStyle; atPhoneMs: number; delayMs: number }
  >();
  readonly tray = new Map<string, Alert>();
  readonly activities = new Map<string, { startedAtMs: number; content: LockScreenContent }>();
  /** Those that iOS ended. They stay in view for hours, and the library can no longer reach them. */
  frozenActivities = 0;

  /** Each alert that the runner got, at the true time. */
  readonly heard: (Alert & { atMs: number; style: AlertStyle })[] = [];
  readonly activityLog: { type: "start" | "update" | "end"; atMs: number; content?: LockScreenContent }[] =
    [];
  mostPending = 0;

  private readonly random = seededRandom(7);

  constructor(
    readonly name: SystemName,
    private readonly device: { nowMs: number; clockErrorMs: number; foreground: boolean },
  ) {}

  /** Does all that the system would have done by itself up to the present. */
  catchUp() {
    const { nowMs, clockErrorMs } = this.device;
    const due = [...this.pending.values()]
      .map((request) => ({ request, atMs: request.atPhoneMs + request.delayMs - clockErrorMs }))
      .filter(({ atMs }) => atMs <= nowMs);
    for (const { request, atMs } of due.sort((a, b) => a.atMs - b.atMs)) {
      this.pending.delete(request.alert.id);
      this.show(request.alert, request.style, atMs);
    }
    for (const [id, { startedAtMs }] of this.activities) {
      if (this.name !== "ios" || nowMs - startedAtMs < IOS_ACTIVITY_LIFETIME_MS) continue;
      this.activities.delete(id);
      this.frozenActivities++;
    }
  }

  /** Android after being off until now: an empty tray, and only the alarms that are still to come. */
  restart() {
    this.tray.clear();
    this.activities.clear();
    for (const [id, { atPhoneMs }] of this.pending)
      if (atPhoneMs <= this.device.nowMs) this.pending.delete(id);
  }

  /** Android removes the alarms, while the library goes on listing them. */
  forceStop() {
    for (const request of this.pending.values()) request.delayMs = Infinity;
  }

  notifications(call: Call): Notifications {
    const android = this.name === "android";
    return {
      access: () => call("access", () => this.access),
      requestAccess: () => call("access", () => this.access),
      post: (alert, style, atPhoneMs) => call("post", () => this.post(alert, style, atPhoneMs)),
      cancel: (id) => call("cancel", () => void this.pending.delete(id)),
      dismiss: (id) => call("dismiss", () => void this.tray.delete(id)),
      pendingIds: () => call("list", () => [...this.pending.keys()]),
      shownIds: () => call("list", () => [...this.tray.keys(), ...(android ? this.activities.keys() : [])]),
      android: android
        ? {
            openExactAlarmSettings: async () => {},
            openBatterySaverSettings: async () => (this.restrictions.systemBatterySaver = false),
            restrictions: async () => ({ ...this.restrictions }),
          }
        : null,
    };
  }

  lockScreen(anyCall: Call): LockScreen {
    const call = <Result>(operation: () => Result) =>
      anyCall("lockScreen", () => {
        if (this.liveActivities === "throwing") throw new Error("ActivityKit failed");
        return operation();
      });
    return {
      lifetimeMs: this.name === "ios" ? IOS_ACTIVITY_LIFETIME_MS : null,
      activeIds: () => call(() => [...this.activities.keys()]),
      start: (content) => call(() => this.startActivity(content)),
      update: (id, content) => call(() => this.updateActivity(id, content)),
      end: (id, content) =>
        call(() => {
          if (this.activities.delete(id))
            this.activityLog.push({ type: "end", atMs: this.device.nowMs, content });
        }),
    };
  }

  private show(alert: Alert, style: AlertStyle, atMs: number) {
    if (this.access !== "granted") return;
    this.tray.set(alert.id, alert);
    this.heard.push({ ...alert, style, atMs });
  }

  private post(alert: Alert, style: AlertStyle, atPhoneMs: number | undefined) {
    const { nowMs, clockErrorMs } = this.device;
    if (atPhoneMs === undefined) return this.show(alert, style, nowMs);
    const ios = this.name === "ios";
    if (ios) atPhoneMs -= atPhoneMs % 1000;
    if (atPhoneMs <= nowMs + clockErrorMs) return;
    const delayMs = this.exactAlarms ? 0 : Math.round(this.random() * HOUR_MS);
    this.pending.set(alert.id, { alert, style, atPhoneMs, delayMs });
    this.mostPending = Math.max(this.mostPending, this.pending.size);
    if (ios && this.pending.size > IOS_PENDING_LIMIT) this.pending.delete([...this.pending.keys()][0]!);
  }

  private startActivity(content: LockScreenContent) {
    const { nowMs, foreground } = this.device;
    if (this.liveActivities === "disabled") return null;
    if (this.name === "ios" && !foreground) throw new Error("A live activity cannot start in the background");
    const id = this.name === "ios" ? `activity ${this.activityLog.length}` : ONGOING_NOTIFICATION_ID;
    this.activities.set(id, { startedAtMs: nowMs, content });
    this.activityLog.push({ type: "start", atMs: nowMs, content });
    return id;
  }

  private updateActivity(id: string, content: LockScreenContent) {
    const { nowMs } = this.device;
    const activity = this.activities.get(id);
    if (!activity && this.name === "ios") return false;
    this.activities.set(id, { startedAtMs: activity?.startedAtMs ?? nowMs, content });
    this.activityLog.push({ type: "update", atMs: nowMs, content });
    return true;
  }
}
