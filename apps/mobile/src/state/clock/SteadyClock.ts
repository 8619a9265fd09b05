import { clamp, type Fix } from "@ultra/race-engine";
import { DAY_MS } from "@ultra/schema/units";
import { GPS_MODES } from "../../platform/location/LocationSource";
import type { PhoneClock } from "../../platform/Platform";
import { isSameStep, type Leap } from "./leaps";

/** Smaller steps are the network trimming the clock. */
export const TOLERANCE_MS = 2_000;
const LONGEST_BATCH_MS = GPS_MODES.batterySaver.batchIntervalMs;
/** Android may sleep through most of the time between two batches. */
const SMALLEST_LEAP_MS = 2 * LONGEST_BATCH_MS;
const MOST_LEAPS = 8;

/** Stored with every journal entry, so that run time carries on across a relaunch. */
export interface ClockMark {
  runMs: number;
  awakeMs: number;
  /** Run time minus the phone's time. */
  offsetMs: number;
  /** Those still in doubt, oldest first. */
  leaps: readonly Leap[];
}

const without = (leaps: readonly Leap[], others: readonly Leap[]): Leap[] =>
  leaps.filter(({ fromMs }) => others.every((other) => other.fromMs !== fromMs));

/** What a later mark would have been, had this leap never happened. */
export function markWithout({ runMs, awakeMs, offsetMs, leaps }: ClockMark, leap: Leap): ClockMark {
  return {
    runMs: runMs - leap.sizeMs,
    awakeMs,
    offsetMs: offsetMs - leap.sizeMs,
    leaps: without(leaps, [leap]).map((other) =>
      other.fromMs > leap.fromMs ? { ...other, fromMs: other.fromMs - leap.sizeMs } : other,
    ),
  };
}

/** What is left of the phone's known error once its clock has made this step. */
function offsetAfterStep(offsetMs: number, stepMs: number): number {
  if (isSameStep(stepMs, offsetMs)) return 0;
  // A fast clock may have been set right just before a sleep, which the old error would then hide.
  if (offsetMs < 0 && (stepMs < -TOLERANCE_MS || stepMs > SMALLEST_LEAP_MS)) return 0;
  // A flat battery can reset the date by years. The step that mends it also holds the time spent switched off.
  return offsetMs > DAY_MS && stepMs > DAY_MS ? Math.max(0, offsetMs - stepMs) : offsetMs;
}

/**
 * The phone's time, except that it carries on when the phone's clock is set back.
 *
 * A step forward looks the same as a sleep, since the awake clock stops in both systems' sleep. It counts
 * as time passed, because hiding real time would promise a margin to the cutoff that is not there. But it
 * is noted as a leap, to be taken back once something shows that the time never passed.
 */
export class SteadyClock {
  private last: ClockMark;
  private formerOffsetMs = 0;

  constructor(
    private readonly phone: PhoneClock,
    stored?: ClockMark,
  ) {
    this.last = stored ?? { runMs: phone.nowMs(), awakeMs: phone.awakeMs(), offsetMs: 0, leaps: [] };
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

  /** These leaps were real, or can never be told from real. */
  acceptLeaps(real: readonly Leap[]): void {
    this.last = { ...this.last, leaps: without(this.last.leaps, real) };
  }

  takeBack(leap: Leap): void {
    this.last = markWithout(this.last, leap);
    this.formerOffsetMs -= leap.sizeMs;
  }

  private read(assumedGapMs: number): ClockMark {
    const { last } = this;
    const phoneMs = this.phone.nowMs();
    const awakeMs = this.phone.awakeMs();
    const wasSwitchedOff = awakeMs < last.awakeMs;
    const awakeForMs = Math.round(wasSwitchedOff ? awakeMs : awakeMs - last.awakeMs);
    const passedMs = phoneMs + last.offsetMs - last.runMs;

    const stepMs = passedMs - awakeForMs;
    let offsetMs = offsetAfterStep(last.offsetMs, stepMs);
    // At least the time that the phone was awake has passed. A clock that reads the same was held, not set.
    if (passedMs !== 0 && phoneMs + offsetMs < last.runMs + awakeForMs - TOLERANCE_MS)
      offsetMs = last.runMs + Math.max(awakeForMs, assumedGapMs) - phoneMs;
    if (offsetMs !== last.offsetMs) this.formerOffsetMs = last.offsetMs;

    const runMs = Math.max(last.runMs, phoneMs + offsetMs);
    const unseenMs = runMs - last.runMs - awakeForMs;
    // The clock's own step, and what came of going back to a clock that was fast, are each in doubt by themselves.
    const forwardMs = clamp(stepMs, 0, Math.max(0, unseenMs));
    const newLeaps = [
      { fromMs: last.runMs, sizeMs: forwardMs },
      { fromMs: last.runMs + forwardMs, sizeMs: unseenMs - forwardMs },
    ].filter(({ sizeMs }) => sizeMs > SMALLEST_LEAP_MS);
    return (this.last = { runMs, awakeMs, offsetMs, leaps: [...last.leaps, ...newLeaps].slice(-MOST_LEAPS) });
  }
}
