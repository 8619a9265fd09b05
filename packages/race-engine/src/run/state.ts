import type { FuelingRule, Outcome } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import type { LatLon } from "../course/geometry";
import { sampleAt } from "../course/profile";
import type { Race } from "../course/race";
import type { Retiming } from "../course/retiming";
import type { Fix, Nutrients, RuleEdit, RunNotice, Serving } from "../events";
import type { Form } from "../forecast/form";
import type { CutoffSurvey } from "../read/cutoffSurvey";
import type { NapTaken, Readout, RunReminder, Visit } from "../readoutTypes";
import type { GpsFilter } from "../tracking/gpsFilter";
import type { Matcher } from "../tracking/matcher";
import type { Odometer } from "../tracking/odometer";
import type { OtherWay } from "../tracking/otherWay";
import type { RollingPace } from "../tracking/rollingPace";
import type { Splits } from "../tracking/splits";
import type { Absence, Doubt } from "./absence";
import type { Battery } from "./battery";
import type { CutoffWarning } from "./cutoffWarnings";
import type { Jump } from "./jumps";
import type { Departure } from "./leftBehind";
import type { Heading } from "./movement";
import type { Nap, Waking } from "./nap";
import type { ItemTick } from "./checklist";
import type { Skip } from "./skips";
import type { LastTap } from "./undo";
import type { Ride } from "./vehicle";

/** Raise it whenever `RunState` changes shape. A snapshot of another version is rebuilt from its events. */
export const RUN_STATE_VERSION = 2;

export interface VisitRecord extends Visit {
  checkpointId: string;
  /** While the arrival time is still settling: the closest that the runner has come. */
  closestM?: number;
  /** How far this arrival moved a run that has no route, kept so that it can be undone. */
  odometerShiftM?: number;
  /** The visit as it stood before the runner corrected it. */
  recorded?: VisitRecord;
  /** The leaving time, while a corrected arrival lies after it and pushes it along. */
  pushedLeftAtMs?: number;
}

export interface RuleProgress {
  ruleId: string;
  label: string;
  kind: RunReminder["kind"];
  everyMs: number;
  /** These three are on the reminder clock, which stands still during a pause. Null until the rule starts. */
  originMs: number | null;
  nextDueMs: number | null;
  lastDueMs: number | null;
  /** How far naps have put its reminders off. */
  heldMs?: number;
  fired: number;
  done: number;
  missed: number;
  skipped: number;
}

/** Where the runner's rule differs from the imported one. */
export interface RuleChange extends RuleEdit {
  imported: FuelingRule;
}

export type Answered = "done" | "missed" | "skipped";

export interface OpenReminder extends RunReminder {
  missedAtMs: number;
}

/** Plain JSON, small and bounded. Its parts are replaced and never changed, so states share them. */
export interface RunState {
  startedAtMs: number;
  endedAtMs: number | null;
  /** Null until the run ends. */
  outcome: Outcome | null;
  lastTap: LastTap | null;
  /** The latest time that any event has shown. */
  clockMs: number;
  cutoffShiftMs: number;
  /** Whether the cutoffs count from this run's start, and so move with it. */
  cutoffsMoved: boolean;
  pausedAtMs: number | null;
  pauses: [fromMs: number, toMs: number][];
  nap: Nap | null;
  naps: NapTaken[];
  /** The alarm of a long planned stop, until it rings. It holds the fueling rules and nothing else. */
  plannedSleep: Nap | null;
  /** The stop that has had its alarm, so that one which was answered is not set again. */
  plannedSleepKey: string | null;
  /** The end of the last nap. */
  woke: Waking | null;
  battery: Battery;

  gps: GpsFilter;
  /** A first fix off the course or too far along it, kept off the track until another agrees with it. */
  doubtedFix: Fix | null;
  jump: Jump | null;
  /** The fix that the later ones have stayed beside. */
  stillSince: Fix | null;
  odometer: Odometer;
  /** How far the runner had come when the first altitude was read. Null until they have been placed. */
  heightsFromM: number | null;
  /** Added to the odometer to give `courseM` where there is no route. */
  odometerShiftM: number;
  matcher: Matcher;
  otherWay: OtherWay | null;
  /** The times round the line, from 0, that go against its drawing. `raceAsRun` turns the race to match. */
  reversedCircuits: number[];
  turnedRoundAtMs: number | null;
  heading: Heading;
  courseM: number;
  /** When `courseM` was last known to be true. */
  placedAtMs: number;
  /** In course order. Absent until there is one. */
  skips?: Skip[];
  /** Ground covered faster than on foot since `placedAtMs`. */
  rodeM?: number;
  /** The last long spell with no place on the course, and the odometer at its end. */
  unseen?: { durationMs: number; odometerM: number };
  absence: Absence | null;
  doubts: Doubt[];
  /** The time spent in long gaps and pauses. */
  blindMs: number;
  /** Where the sample of speed now being taken began. */
  speedMark: Fix | null;
  ride: Ride | null;
  riddenM: number;
  offCourse: { sinceMs: number; distanceM: number; announced: boolean } | null;
  pausedNear: LatLon | null;
  movingWhilePaused: boolean;
  pace: RollingPace;
  splits: Splits;
  form: Form;

  /** In step with `Race.checkpoints`. */
  visits: (VisitRecord | null)[];
  nextIndex: number;
  hereIndex: number | null;
  /** Where along the course the present stop is, or an arrival was undone, and when the runner was last beside it. */
  stop: { courseM: number; besideAtMs: number };
  /** An undone arrival, which must not fire again on the spot. */
  declinedId: string | null;
  tickedItems: { checkpointId: string; items: ItemTick[] }[];
  departures: Departure[];
  cutoffSurvey: CutoffSurvey | null;
  cutoffWarnings: CutoffWarning[];
  lap: {
    index: number;
    beganAtMs: number;
    beganOdometerM: number;
    startLine: LatLon | null;
    endsMs: number[];
  };

  /** The runner's own goal and stops. `raceAsRun` times the race to match. */
  retiming: Retiming | null;

  rules: RuleProgress[];
  ruleChanges: RuleChange[];
  servings: readonly Serving[];
  taken: Nutrients;
  /** By reminder id. A task that has not come up has no entry. */
  tasks: Record<string, "fired" | Answered>;
  /** By reminder id: how a checkpoint's task fared on the laps before this one. */
  earlierLapTasks?: Record<string, Record<Answered, number>>;
  /** The nearest waiting task of each sort, so that a fix need not look through them all. */
  taskByTime: { index: number; dueMs: number } | null;
  taskByPlace: { index: number; distanceM: number } | null;
  openReminders: OpenReminder[];
}

/** One call of `advance` at work. `state` is its own shallow copy, whose fields the rules assign. */
export interface Step {
  race: Race;
  state: RunState;
  notices: RunNotice[];
  track: Fix[];
}

/** An arrival fires within this much of a checkpoint's course distance. */
export const ARRIVAL_ZONE_M = 200;
const GPS_STALE_MS = 2 * MINUTE_MS;
const GPS_LOST_MS = 5 * MINUTE_MS;

export function gpsHealth({ gps, startedAtMs }: RunState, nowMs: number): Readout["gps"] {
  if (!gps.last)
    return nowMs - Math.max(startedAtMs, gps.awaitedSinceMs ?? 0) > GPS_LOST_MS ? "lost" : "waiting";
  const ageMs = nowMs - gps.last.tMs;
  return ageMs > GPS_LOST_MS ? "lost" : ageMs > GPS_STALE_MS ? "stale" : "good";
}

/** A sleeper stays where they lay down, with GPS or without, up to this time. Zero where that place is not known. */
export function inBedUntilMs({ nap, woke }: RunState): number {
  return nap?.isPlaced ? nap.wakeAtMs : woke?.isPlaced ? woke.atMs : 0;
}

export function pausedBeforeMs({ pauses, pausedAtMs }: RunState, atMs: number): number {
  let totalMs = pausedAtMs === null ? 0 : Math.max(0, atMs - pausedAtMs);
  for (const [fromMs, toMs] of pauses) totalMs += Math.max(0, Math.min(toMs, atMs) - fromMs);
  return totalMs;
}

/** The clock that stands still during a pause. */
export function unpausedMs(state: RunState, atMs: number): number {
  return atMs - pausedBeforeMs(state, atMs);
}

export function elapsedAtS(race: Race, state: RunState, atMs: number): number {
  const { startedAtMs } = state;
  return (
    Math.max(0, race.plan ? atMs - startedAtMs : unpausedMs(state, atMs) - unpausedMs(state, startedAtMs)) /
    1000
  );
}

export function totalDistanceM(race: Race, state: RunState): number {
  return state.lap.index * race.lengthM + state.courseM;
}

/** As measured, and from the course's profile for the way before the first altitude, as after a late start. */
export function totalHeightM(race: Race, state: RunState, column: "gainM" | "lossM"): number {
  const { altimeter } = state.odometer;
  const measuredM = altimeter?.climb[column] ?? 0;
  const beganOutOnCourse = state.skips?.[0]?.[0] === 0;
  if (!race.profile || (altimeter && beganOutOnCourse)) return measuredM;
  const laps = (altimeter ? (state.heightsFromM ?? 0) : totalDistanceM(race, state)) / race.lengthM;
  const heightsM = race.profile[column];
  return measuredM + Math.floor(laps) * sampleAt(heightsM, 1) + sampleAt(heightsM, laps % 1);
}

/** The laps to come after this one, or after the first before the race. Zero where their number is not fixed. */
export function lapsAfter({ laps }: Race, state: RunState | null): number {
  return laps?.repeats && laps.total ? Math.max(0, laps.total - (state?.lap.index ?? 0) - 1) : 0;
}

/** Narrower on short laps: on a running track, 200 m would be half of every lap. */
export function arrivalZoneM({ lengthM, laps }: Race): number {
  return Math.min(ARRIVAL_ZONE_M, (laps?.repeats === false ? laps.lengthM : lengthM) / 8);
}

/** Whether another lap follows with no bell to wait for. */
export function runsOnIntoLap(race: Race, state: RunState): boolean {
  return hasLapAfter(race, state) && !race.laps?.intervalMs;
}

export function hasLapAfter(race: Race, state: RunState): boolean {
  const { laps } = race;
  if (!laps?.repeats) return false;
  return laps.total === null ? !hasTimedOut(race, state) : state.lap.index + 1 < laps.total;
}

/** Whether this backyard lap ended after its bell. Correcting that arrival puts the runner back in the race. */
export function hasTimedOut({ laps }: Race, state: RunState): boolean {
  const visit = laps?.repeats && laps.intervalMs ? state.visits.at(-1) : null;
  if (!visit || visit.estimated) return false;
  const intervalMs = laps!.intervalMs!;
  const lateMs = visit.arrivedAtMs - bellAfterMs(state, intervalMs, state.lap.beganAtMs);
  // A tap on Lap long after the bell is for a later lap, by a runner who missed a tap.
  return lateMs > 0 && (visit.source === "auto" || lateMs < intervalMs / 2);
}

/** The visit to the last checkpoint, once its time has settled. */
export function settledFinish({ visits }: RunState): VisitRecord | null {
  const visit = visits[visits.length - 1];
  return visit && visit.closestM === undefined ? visit : null;
}

/** Whether an arrival at the finish was at the real line. An odometer alone cannot tell where that is. */
export function isSeenAtLine({ line, laps }: Race, visit: Visit): boolean {
  return !!line || !!laps || visit.source === "manual";
}

/** Once the finish line is crossed, reminders end and the walk to the car changes nothing. */
export function isPastFinish(race: Race, state: RunState): boolean {
  const isFinal = !!(race.line ?? race.laps) && !!settledFinish(state) && !hasLapAfter(race, state);
  return (
    isFinal && state.courseM >= race.lengthM - ARRIVAL_ZONE_M && state.odometer.distanceM > race.lengthM / 2
  );
}

/** Between the end of a backyard lap and the next bell. */
export function isResting(race: Race, state: RunState): boolean {
  return !!race.laps?.intervalMs && settledFinish(state) !== null && hasLapAfter(race, state);
}

function bellAfterMs({ startedAtMs }: RunState, intervalMs: number, afterMs: number): number {
  return startedAtMs + Math.max(0, Math.floor((afterMs - startedAtMs) / intervalMs) + 1) * intervalMs;
}

/** Null where there are no bells, and for those after a time-out. */
export function nextBellMs(race: Race, state: RunState, afterMs: number): number | null {
  if (!race.laps?.intervalMs || (afterMs > state.lap.beganAtMs && hasTimedOut(race, state))) return null;
  return bellAfterMs(state, race.laps.intervalMs, afterMs);
}
