import { MINUTE_MS } from "@ultra/schema/units";
import { z } from "zod";
import type { Alert, AlertStyle } from "../../platform/notifications/notificationTypes";
import type { Platform } from "../../platform/Platform";
import type { TimeSource } from "../clock/RunClock";
import { RUN_PATH } from "../lockScreen/runPaths";
import { termsOf } from "./alertWindow";
import { StoredNote } from "./StoredNote";

const PATIENCE_MS = 5 * MINUTE_MS;

const ALERT: Alert = {
  id: "tracking stopped",
  title: "Tracking stopped",
  body: "No GPS for over 5 minutes. Tap to start it again.",
  path: RUN_PATH,
};

const settingSchema = z.object({ atMs: z.number(), terms: z.string() });

/**
 * An alert that wakes keep putting off, so that it fires only once they stop: a dead app can post nothing itself.
 * It keeps one id, so a single call moves it.
 */
export class TrackingAlarm {
  private readonly setting: StoredNote<z.infer<typeof settingSchema>>;
  private inDoubt = false;

  constructor(
    private readonly platform: Platform,
    private readonly clock: TimeSource,
    private readonly mayPost: () => Promise<boolean>,
  ) {
    this.setting = new StoredNote(platform, { key: "trackingAlarm", upgrades: [], schema: settingSchema });
  }

  /** A force stop on Android removes every alarm. */
  doubtSystem(): void {
    this.inDoubt = true;
  }

  async postpone(style: AlertStyle): Promise<void> {
    const nowMs = this.clock.nowMs();
    // In steps, so that it moves every five minutes and not at every batch.
    const atMs = (Math.ceil(nowMs / PATIENCE_MS) + 1) * PATIENCE_MS;
    const terms = termsOf(style, this.clock.toPhoneMs(0));
    const before = await this.setting.read();
    const sameTerms = before?.terms === terms;
    if ((sameTerms && before.atMs === atMs && !this.inDoubt) || !(await this.mayPost())) return;

    const { notifications } = this.platform;
    // A clock that was set forward may have let it off too.
    if (before && (before.atMs <= nowMs || !sameTerms)) await notifications.dismiss(ALERT.id);
    await notifications.post(ALERT, style, this.clock.toPhoneMs(atMs));
    this.inDoubt = false;
    await (sameTerms ? this.setting.jot({ atMs, terms }) : this.setting.write({ atMs, terms }));
  }

  async clear(): Promise<void> {
    if (!(await this.setting.read())) return;
    await this.platform.notifications.cancel(ALERT.id);
    await this.platform.notifications.dismiss(ALERT.id);
    await this.setting.write(null);
  }
}
