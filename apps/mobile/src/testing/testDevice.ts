import type { GpsMode, LocationAccess } from "../platform/location/LocationSource";
import { TestDisk } from "./testDisk";

/** The phone around the app. A test sets and reads it, and it outlives each launch. */
export class TestDevice {
  /** What the phone's clock shows, minus the true time. */
  clockErrorMs = 0;
  /** Where the awake clock counts from. Move it on for a sleep, or to the present for a restart of the phone. */
  bootedAtMs = 0;
  foreground = true;
  online = true;
  batteryPct = 80;
  access: LocationAccess = "always";
  /** What the person answers when asked for their location. */
  accessOnRequest: LocationAccess | undefined;
  /** Null while the system is not tracking. */
  gpsMode: GpsMode | null = null;
  gpsStarts = 0;
  wakesRequested = false;
  readonly spoken: string[] = [];
  speaking = false;
  alarmRinging = false;
  /** Everything given to `reportError`. */
  readonly errors: unknown[] = [];

  constructor(
    /** The true time. */
    public nowMs: number,
    readonly serverUrl = "",
    readonly disk = new TestDisk(),
  ) {}
}
