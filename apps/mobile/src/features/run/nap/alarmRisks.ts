import type { NotificationAccess } from "../../../platform/notifications/notificationTypes";
import type { Alarm } from "../../../platform/sound/soundTypes";

export interface AlarmFacts {
  system: Alarm["system"];
  /** Null until the phone has answered. */
  notifications: NotificationAccess | null;
  doNotDisturb: boolean;
  exactAlarmsNeedPermission: boolean;
  isFlatBeforeAlarm: boolean;
}

export interface AlarmRisks {
  /** Known to be so, now. */
  found: string[];
  /** What the system does not let the app see. */
  unseen: string[];
}

const UNSEEN: Record<Alarm["system"], string[]> = {
  ios: [
    "Turn the volume up, and take earphones out.",
    "If the app gets closed, silent mode or a Focus can mute it. Switch both off.",
  ],
  android: [
    "Turn the alarm and media volumes up, and take earphones out.",
    "Force-stopping the app removes the alarm.",
  ],
  browser: [
    "In a browser it rings only while this page is open and the screen is on. Set a clock alarm too.",
  ],
};

export function describeAlarmRisks(facts: AlarmFacts): AlarmRisks {
  const { system, notifications } = facts;
  const lines = (...all: (string | false)[]): string[] => all.filter((line) => line !== false);
  return {
    found: lines(
      facts.isFlatBeforeAlarm && "The battery may be flat before the alarm. Plug the phone in.",
      (notifications === "denied" || notifications === "undetermined") &&
        "Notifications are off, so a locked phone may not ring. Allow them in Settings.",
      facts.doNotDisturb && "Do Not Disturb is on. Unless it lets alarms through, this one is silent.",
    ),
    unseen: lines(
      ...UNSEEN[system],
      facts.exactAlarmsNeedPermission &&
        "Unless this app is allowed Alarms & reminders, it can be up to an hour late.",
    ),
  };
}
