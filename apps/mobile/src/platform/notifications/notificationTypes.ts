export type NotificationAccess = "granted" | "undetermined" | "denied" | "unsupported";

export interface AlertStyle {
  sound: boolean;
  vibration: boolean;
}

/** The reminders that a button answers. A snoozed one moves past `dueByMs`, so a repeated press finds nothing. */
export interface ReminderTarget {
  dueByMs: number;
  /** Those that were shown beside the button, and no others. */
  reminderIds: string[];
}

export interface ReminderAnswer extends ReminderTarget {
  answer: "done" | "snooze";
}

export interface Alert {
  /** An alert replaces any other with its id. */
  id: string;
  title: string;
  body: string;
  /** The screen that a tap opens. */
  path?: string;
  /** Adds the Done and Snooze buttons. */
  target?: ReminderTarget;
  /** Makes it a ring of the alarm that was set for this time: loud whatever the style, with a button to wake. */
  alarmForMs?: number;
}

/** The settings that can silence or stop a run on a locked Android phone. */
export interface AndroidRestrictions {
  /** Before Android 12, every app has them. Whether they are allowed, Android does not say. */
  exactAlarmsNeedPermission: boolean;
  batteryOptimized: boolean;
  systemBatterySaver: boolean;
  doNotDisturb: boolean;
}

export interface AndroidPower {
  restrictions(): Promise<AndroidRestrictions>;
  openExactAlarmSettings(): Promise<unknown>;
  openBatterySaverSettings(): Promise<unknown>;
}

/** The system's notification centre. */
export interface Notifications {
  access(): Promise<NotificationAccess>;
  requestAccess(): Promise<NotificationAccess>;
  /** Shows the alert at that time on the phone's clock, or at once. */
  post(alert: Alert, style: AlertStyle, atPhoneMs?: number): Promise<void>;
  cancel(id: string): Promise<void>;
  dismiss(id: string): Promise<void>;
  pendingIds(): Promise<string[]>;
  /** Of our own alerts and the ongoing notification. */
  shownIds(): Promise<string[]>;
  /** Null elsewhere. Only Android delays alarms, or drops them without a word. */
  android: AndroidPower | null;
}

/** Android's stand-in for the live activity. It is in the tray from the start of a run to its end. */
export const ONGOING_NOTIFICATION_ID = "run";
