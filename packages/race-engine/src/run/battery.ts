import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { nextChance } from "../read/night";
import type { BatteryWarning } from "../readoutTypes";
import type { Nap } from "./nap";
import { isPastFinish, type RunState, type Step } from "./state";

export interface Battery {
  readAtMs: number;
  /** The lowest since it was last charged. Null where the phone does not say. */
  levelPct: number | null;
  /** When it fell to each level. Phones report in steps of up to 5%, so only these moments give the drain. */
  falls: [atMs: number, levelPct: number][];
  /** The stretch that the runner has been warned on since the last charge. */
  warnedOn: string | null;
  /** Until the runner has seen it. */
  warning: BatteryWarning | null;
}

const READ_EVERY_MS = 5 * MINUTE_MS;
const REMEMBERED_MS = 3 * HOUR_MS;
const SHORTEST_MEASURE_MS = 20 * MINUTE_MS;
// A cold phone regains a little as it warms.
const CHARGED_BY_PCT = 3;
const NEARLY_FLAT_PCT = 10;

export function newBattery(readAtMs: number, levelPct: number | null = null): Battery {
  return { readAtMs, levelPct, falls: [], warnedOn: null, warning: null };
}

export function isBatteryReadingDue({ battery }: RunState, nowMs: number): boolean {
  return nowMs - battery.readAtMs >= READ_EVERY_MS;
}

/** Null until a drain has been measured. */
export function batteryFlatAtMs({ battery: { readAtMs, levelPct, falls } }: RunState): number | null {
  const [fromMs, fromPct] = falls[0] ?? [readAtMs, 0];
  if (levelPct === null || fromPct <= levelPct || readAtMs - fromMs < SHORTEST_MEASURE_MS) return null;
  return Math.round(readAtMs + (levelPct * (readAtMs - fromMs)) / (fromPct - levelPct));
}

function withReading(battery: Battery, levelPct: number | null, atMs: number): Battery {
  if (levelPct === null) return { ...battery, readAtMs: atMs };
  if (battery.levelPct === null || levelPct >= battery.levelPct + CHARGED_BY_PCT)
    return newBattery(atMs, levelPct);
  if (levelPct >= battery.levelPct) return { ...battery, readAtMs: atMs };
  const falls = battery.falls.filter(
    ([fellAtMs], index, all) => atMs - fellAtMs <= REMEMBERED_MS || index === all.length - 1,
  );
  return { ...battery, readAtMs: atMs, levelPct, falls: [...falls, [atMs, levelPct]] };
}

/** A flat phone has no alarm, so that is worth waking for, whatever the runner has been told before. */
function warnSleeper({ state, notices }: Step, nap: Nap, warning: BatteryWarning, atMs: number): void {
  if (nap.isBatteryWarned || (warning.flatAtMs ?? Infinity) > nap.wakeAtMs) return;
  state.nap = { ...nap, isBatteryWarned: true };
  state.battery = { ...state.battery, warning };
  notices.push({ type: "batteryWarning", atMs, warning });
}

/** Warns once on each stretch between bags or crew, by the forecast's late end. With nothing to go by, at 10%. */
export function noteBattery(step: Step, readPct: number | null, atMs: number): void {
  const { race, state, notices } = step;
  state.battery = withReading(state.battery, readPct, atMs);
  const { levelPct, warnedOn } = state.battery;
  if (levelPct === null || isPastFinish(race, state)) return;
  const flatAtMs = batteryFlatAtMs(state);
  if (state.nap)
    return warnSleeper(step, state.nap, { levelPct, flatAtMs, before: null, isBeforeAlarm: true }, atMs);
  const hasWayToGo = state.nextIndex < race.checkpoints.length;
  if (race.plan && !hasWayToGo) return;
  const [index, lateMs] = hasWayToGo ? nextChance(race, state, state.nextIndex - 1, atMs) : [-1, null];
  const stretch = `${race.plan ? state.lap.index : 0} ${race.checkpoints[index]?.id}`;
  if (stretch === warnedOn) return;
  const isForecast = flatAtMs !== null && lateMs !== null;
  if (isForecast ? flatAtMs >= lateMs : levelPct > NEARLY_FLAT_PCT) {
    state.battery = { ...state.battery, warning: null };
    return;
  }
  const warning = { levelPct, flatAtMs, before: isForecast ? race.checkpoints[index]!.name : null };
  state.battery = { ...state.battery, warnedOn: stretch, warning };
  notices.push({ type: "batteryWarning", atMs, warning });
}

export function dismissBatteryWarning({ state }: Step): void {
  state.battery = { ...state.battery, warning: null };
}
