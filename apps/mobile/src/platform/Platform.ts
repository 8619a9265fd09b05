import type { AppleSignIn, Units } from "@ultra/schema";
import type { LocationSource } from "./location/LocationSource";
import type { LockScreen } from "./lockScreen/lockScreenTypes";
import type { MapPacks } from "./map/mapPackTypes";
import type { Notifications } from "./notifications/notificationTypes";
import type { Photos } from "./photos/photoTypes";
import type { Alarm, Speech } from "./sound/soundTypes";

export type Unsubscribe = () => void;

export type AppleCredential = Omit<AppleSignIn, "nonce" | "units">;

export interface PhoneClock {
  /** The phone's date and time, which its owner or the network may change. */
  nowMs(): number;
  /** Counts from the start of the phone or the app. It cannot be set, but stands still while the phone sleeps. */
  awakeMs(): number;
  /** For the foreground only: timers do not fire on a locked Android phone. */
  every(intervalMs: number, tick: () => void): Unsubscribe;
}

/** Paths are relative to the app's own folder, with "/" between parts. */
export interface FileStore {
  readText(path: string): Promise<string | null>;
  /** A kill leaves the old text or the new, never a part. */
  writeText(path: string, text: string): Promise<void>;
  /** The names directly in a folder; none if it does not exist. */
  list(folder: string): Promise<string[]>;
  /** Removes a file or a whole folder, if it is there. */
  remove(path: string): Promise<void>;
}

export interface KeyValueStore {
  get(key: string): Promise<string | null>;
  set(key: string, value: string): Promise<void>;
  remove(key: string): Promise<void>;
}

export type SqlValue = string | number | Uint8Array | null;

export interface SqlConnection {
  /** Several statements, without parameters. */
  exec(sql: string): Promise<void>;
  query<Row>(sql: string, params: SqlValue[]): Promise<Row[]>;
}

/** From `start` to `stop`, the system wakes the app now and then, at times of its choosing when there is a network. */
export interface BackgroundWakes {
  onWake(listener: () => Promise<void>): void;
  start(): Promise<void>;
  stop(): Promise<void>;
}

/** Everything that the store needs of a phone. */
export interface Platform {
  clock: PhoneClock;
  location: LocationSource;
  backgroundWakes: BackgroundWakes;
  notifications: Notifications;
  lockScreen: LockScreen;
  speech: Speech;
  alarm: Alarm;
  files: FileStore;
  photos: Photos;
  /** Null where maps cannot be stored. */
  mapPacks: MapPacks | null;
  keyValue: KeyValueStore;
  openDatabase(): Promise<SqlConnection>;
  battery: { levelPct(): Promise<number | null> };
  appState: { isForeground(): boolean; onChange(listener: (foreground: boolean) => void): void };
  network: {
    allowsPlainHttp: boolean;
    onChange(listener: (online: boolean) => void): void;
  };
  defaults: { units: Units; serverUrl: string };
  newId(): string;
  /** For faults that the app survives but that a developer should hear of. */
  reportError(error: unknown): void;
}
