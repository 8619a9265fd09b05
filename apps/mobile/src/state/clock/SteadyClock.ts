import type { Fix } from "@ultra/race-engine";
import { DAY_MS, MINUTE_MS } from "@ultra/schema/units";
import { GPS_MODES } from "../../platform/location/LocationSource";
import type { PhoneClock } from "../../platform/Platform";
import type { ClockMark } from "../../storage/journal/recording";

/** Smaller steps are the network trimming the clock. */
const TOLERANCE_MS = 2_000;
const LONGEST_BATCH_MS = GPS_MODES.batterySaver.batchIntervalMs;
/** A clock that is set by hand is right to about a minute. */
const SET_BY_HAND_MS = MINUTE_MS;

/** What is left of the phone's known error once its clock has made this step. */
function offsetAfterStep(offsetMs: number, stepMs: number): number {
  if (Math.abs(stepMs - offsetMs) <= Math.min(SET_BY_HAND_MS, Math.abs(offsetMs) / 10)) return 0;
  // A flat battery can reset the date by years. The step that mends it also holds the time spent switched off.
  return offsetMs > DAY_MS && stepMs > DAY_MS ? Math.max(0, offsetMs - stepMs) : offsetMs;
}

/**
 * The phone's time, except that it carries on when the phone's clock is set back.
 *
 * A step forward looks the same as a sleep, since the awake clock stops in both systems' sleep. It counts
 * as time passed, because hiding real time would promise a margin to the cutoff that is not there.
 */
export class SteadyClock {
  private last: ClockMark;
  private formerOffsetMs = 0;

  constructor(
    private readonly phone: PhoneClock,
    stored?: ClockMark,
  ) {
    this.last = stored ?? { runMs: phone.nowMs(), awakeMs: phone.awakeMs(), offsetMs: 0 };
    // The awake clock may have restarted with the app. Leave room for the batch that woke it.
    if (stored) this.read(LONGEST_BATCH_MS);
  }

  mark(): ClockMark {
    return this.read(0);
  }

  nowMs(): number {
    return this.mark().runMs;
  }

  toPhoneMs(runMs: number): number {
    return runMs - this.mark().offsetMs;
  }

  /**
   * Puts fixes on run time. They may be stamped before or after a change of the clock, or by the satellites,
   * so a batch is read in the way that makes it fresh. Only one that spans a change is read fix by fix.
   */
  restamp(fixes: readonly Fix[]): Fix[] {
    const { runMs, offsetMs } = this.mark();
    const newestMs = fixes.reduce((latest, { tMs }) => Math.max(latest, tMs), -Infinity);
    const shiftsMs = [offsetMs, this.formerOffsetMs, 0, Math.min(0, runMs - newestMs)];
    const isPast = (atMs: number): boolean => atMs <= runMs + TOLERANCE_MS;
    const isFresh = (atMs: number): boolean => isPast(atMs) && atMs > runMs - 2 * LONGEST_BATCH_MS;
    const commonMs = shiftsMs.find((shiftMs) => fixes.every(({ tMs }) => isFresh(tMs + shiftMs)));
    return fixes.map((fix) => {
      if (commonMs !== undefined) return { ...fix, tMs: Math.round(fix.tMs + commonMs) };
      const readingsMs = shiftsMs.map((shiftMs) => fix.tMs + shiftMs);
      return { ...fix, tMs: Math.round(readingsMs.find(isFresh) ?? readingsMs.find(isPast) ?? runMs) };
    });
  }

  private read(assumedGapMs: number): ClockMark {
    const { last } = this;
    const phoneMs = this.phone.nowMs();
    const awakeMs = this.phone.awakeMs();
    const wasSwitchedOff = awakeMs < last.awakeMs;
    const awakeForMs = Math.round(wasSwitchedOff ? awakeMs : awakeMs - last.awakeMs);
    const passedMs = phoneMs + last.offsetMs - last.runMs;

    let offsetMs = offsetAfterStep(last.offsetMs, passedMs - awakeForMs);
    // At least the time that the phone was awake has passed. A clock that reads the same was held, not set.
    if (passedMs !== 0 && phoneMs + offsetMs < last.runMs + awakeForMs - TOLERANCE_MS)
      offsetMs = last.runMs + Math.max(awakeForMs, assumedGapMs) - phoneMs;
    if (offsetMs !== last.offsetMs) this.formerOffsetMs = last.offsetMs;

    return (this.last = { runMs: Math.max(last.runMs, phoneMs + offsetMs), awakeMs, offsetMs });
  }
}
