import type { Fix } from "@ultra/race-engine";
import type { PhoneClock } from "../../platform/Platform";
import type { ClockMark } from "../../storage/journal/recording";
import { SteadyClock } from "./SteadyClock";

export interface TimeSource {
  nowMs(): number;
  /** The time to hand to the system for a notification or a timer that ticks by itself. */
  toPhoneMs(runMs: number): number;
}

/** Run time: the clock of everything that the engine takes and gives. It never goes back during a run. */
export class RunClock implements TimeSource {
  private steady: SteadyClock;
  private simulated: TimeSource | null = null;

  constructor(private readonly phone: PhoneClock) {
    this.steady = new SteadyClock(phone);
  }

  nowMs(): number {
    return (this.simulated ?? this.steady).nowMs();
  }

  toPhoneMs(runMs: number): number {
    return (this.simulated ?? this.steady).toPhoneMs(runMs);
  }

  mark(): ClockMark {
    return this.steady.mark();
  }

  restamp(fixes: readonly Fix[]): Fix[] {
    return this.steady.restamp(fixes);
  }

  /** Starts again from the phone's time, or carries on from where a stored run left off. */
  followPhone(stored?: ClockMark): void {
    this.simulated = null;
    this.steady = new SteadyClock(this.phone, stored);
  }

  followSimulation(simulation: TimeSource): void {
    this.simulated = simulation;
  }
}
