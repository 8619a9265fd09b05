import type { Stretch } from "@ultra/race-engine";
import type { FollowedRun, SharedReadout, Units } from "@ultra/schema";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { formatClock } from "./clockTimes";
import { formatTimeSpan } from "./durations";
import { type FollowerViewpoint, sharedWakeAtMs } from "./followedRun";
import { findOverdueStop, type FollowedStop } from "./followedStops";
import { distanceParts, formatKmOrMiles, formatNearDistance } from "./measures";
import { describeAlarm } from "./naps";
import { describeNotRun } from "./phases";

type Sentence = string | false | 0 | null | undefined;

/** At or under this, silence is as likely to be a flat battery as a gap in coverage. */
const NEARLY_FLAT_PCT = 10;
// What a phone that tracks and hunts for a signal may use.
const DRAIN_PCT_PER_HOUR = 5;
const AT_STATION_M = 100;
const FRESH_FIX_MS = 5 * MINUTE_MS;

const paragraph = (sentences: Sentence[]): string | null => sentences.filter(Boolean).join(" ") || null;

/** "0.5 mi past Pointed Rocks". */
function describePlace(courseM: number, stops: readonly FollowedStop[], units: Units): string {
  const last = stops
    .filter(({ checkpoint }) => checkpoint.distanceM <= courseM + AT_STATION_M)
    .at(-1)?.checkpoint;
  const pastM = courseM - (last?.distanceM ?? 0);
  const name = last?.name ?? "the start";
  return pastM <= AT_STATION_M ? `at ${name}` : `${formatKmOrMiles(pastM, units)} past ${name}`;
}

/** It counts to the last fix, since only fixes show it. */
function describeStillness(
  { position, readout, stillSince }: FollowedRun,
  stops: readonly FollowedStop[],
  units: Units,
): string | null {
  if (position && stillSince)
    return formatTimeSpan((Date.parse(position.t) - Date.parse(stillSince)) / 1_000);
  if (!position || readout?.notMovingSinceS === undefined || readout.phase === "atStation") return null;
  const stillS = (Date.parse(position.t) - Date.parse(readout.startedAt)) / 1_000 - readout.notMovingSinceS;
  const isOnLine = readout.courseM !== null && !readout.offCourseM && stops.length > 0;
  return `${formatTimeSpan(stillS)}${isOnLine ? `, ${describePlace(readout.courseM!, stops, units)}` : ""}`;
}

function explainSighting(
  run: FollowedRun,
  view: FollowerViewpoint,
  stops: readonly FollowedStop[],
): Sentence[] {
  const { checkpointId, lap } = run.sightingForecast ?? {};
  const stop = stops.find(({ checkpoint }) => checkpoint.id === checkpointId);
  if (!stop) return [];
  const when = `${stop.leftAtMs ? "leaving " : "at "}${stop.checkpoint.name} at ${formatClock(stop.leftAtMs ?? stop.arrivedAtMs, view.zone, view.nowMs)}`;
  const hasTimes = stops.some(({ likely, nextLap }) => likely ?? nextLap);
  return [
    `Seen by crew ${when}${lap ? `, probably on lap ${lap}` : ""}.`,
    hasTimes ? "Expected times go by that until the phone has newer word." : "The phone has no newer word.",
  ];
}

/** The status now says only "No signal", so whatever was amiss before it is told here. */
function explainSilence(
  run: FollowedRun,
  view: FollowerViewpoint,
  stops: readonly FollowedStop[],
): Sentence[] {
  const { position, readout } = run;
  const clock = (atMs: number | null): string => formatClock(atMs, view.zone, view.nowMs);
  const wakeAtMs = sharedWakeAtMs(run);
  const stillness = wakeAtMs === null && describeStillness(run, stops, view.units);
  const silentMs = readout ? view.nowMs - Date.parse(readout.at) : 0;
  const spentPct = Math.max(NEARLY_FLAT_PCT, (DRAIN_PCT_PER_HOUR * silentMs) / HOUR_MS);
  return [
    position
      ? `The last position is from ${clock(Date.parse(position.t))}.`
      : `The phone had no GPS fix yet when it was last heard, at ${clock(readout && Date.parse(readout.at))}.`,
    readout?.offCourseM && `It was ${formatNearDistance(readout.offCourseM, view.units)} off the course.`,
    readout?.inVehicle && "The runner seemed to be in a vehicle.",
    readout?.turnedBackM !== undefined && "The runner had turned back.",
    stillness && `The runner had not moved for ${stillness}.`,
    readout?.state === "paused" && "The run was paused.",
    wakeAtMs !== null && `The runner was asleep. ${describeAlarm(wakeAtMs, view)}.`,
    (readout?.batteryPct ?? Infinity) <= spentPct
      ? `The phone's battery was at ${readout!.batteryPct}%, and may have run out.`
      : "Gaps in coverage are common on trails: the phone keeps recording and catches up when it can.",
  ];
}

function explainOverdue(view: FollowerViewpoint, stops: readonly FollowedStop[]): Sentence {
  const stop = findOverdueStop(stops, view.nowMs);
  const by = formatClock(stop?.likely?.lateMs, view.zone, view.nowMs);
  return (
    stop &&
    `Due at ${stop.checkpoint.name} by ${by}, and not reported there. Someone there can say whether they came through.`
  );
}

function explainTurningBack(
  { turnedBackM, courseM }: SharedReadout,
  stops: readonly FollowedStop[],
  units: Units,
): string {
  const place = courseM === null ? "" : `, and is ${describePlace(courseM, stops, units)}`;
  return `The runner has gone ${formatNearDistance(turnedBackM, units)} back along the course${place}.`;
}

function isPlaced({ position, sightingForecast }: FollowedRun, readout: SharedReadout): boolean {
  const isFresh = !!position && Date.parse(readout.at) - Date.parse(position.t) <= FRESH_FIX_MS;
  const isOnLine = readout.courseM !== null && !readout.offCourseM && !readout.inVehicle;
  return isFresh && isOnLine && readout.state === "finished" && !sightingForecast;
}

const NO_TIMES = "There are no expected times until they are on their way again.";

function sentencesFor(run: FollowedRun, view: FollowerViewpoint, stops: readonly FollowedStop[]): Sentence[] {
  const { position, readout } = run;
  const { units } = view;
  const stillness = describeStillness(run, stops, units);
  const notMoving = stillness && `Not moving for ${stillness}.`;
  const hasTimes = stops.length === 0 || stops.some(({ etaMs }) => etaMs !== null);
  const notRun = readout?.skippedM && `${describeNotRun(readout.skippedM, units)}.`;
  switch (view.situation) {
    case "beforeStart":
      return ["Keep this link. The page goes live by itself once the run starts and the phone has signal."];
    case "noNews":
      return [
        "The start time has passed, and nothing has come from the phone. Many starts have no signal. Times here go by the plan, and suppose that the runner set off on time.",
      ];
    case "waitingForFix":
      return ["The run has started, and the phone is still looking for GPS."];
    case "sleeping": {
      const wakeAtMs = sharedWakeAtMs(run);
      if (wakeAtMs !== null && wakeAtMs <= view.nowMs)
        return [`${describeAlarm(wakeAtMs, view)}, and there is no word yet that the runner is up.`];
      return [readout?.next && "Expected times allow for the nap."];
    }
    case "paused":
      return [readout?.next && "The run is paused on the phone. Expected times will slip until it resumes."];
    case "notMoving":
      return [notMoving, readout?.next && "Expected times suppose that they set off now."];
    case "turnedBack":
      return [readout && explainTurningBack(readout, stops, units), notMoving, NO_TIMES];
    case "inVehicle":
      return ["The phone is moving faster than anyone runs.", NO_TIMES];
    case "offCourse":
      return [
        `The last position is ${formatNearDistance(readout?.offCourseM, units)} from the course.`,
        notMoving,
        hasTimes ? "Expected times may slip." : NO_TIMES,
      ];
    case "besideFinish":
      if (readout?.lap?.timedOut) return [`Lap ${readout.lap.current} ended after its bell.`];
      return [notRun || "The phone did not see the whole course run."];
    case "locating": {
      const byStations =
        readout?.next?.byStations && "Times and margins go by the stations that the runner has tapped.";
      if (!position) return ["The phone is in touch, but has had no GPS fix yet.", byStations];
      return [
        `The phone is in touch, but has had no GPS fix since ${formatClock(Date.parse(position.t), view.zone, view.nowMs)}.`,
        byStations,
      ];
    }
    case "sighted":
      return explainSighting(run, view, stops);
    case "silent":
      return explainSilence(run, view, stops);
    case "overdue":
      return [
        explainOverdue(view, stops),
        ...(run.sightingForecast ? explainSighting : explainSilence)(run, view, stops),
      ];
    case "unconfirmed":
      return ["The run has ended, but the phone did not see the whole course run."];
    case "endedEarly": {
      // The crew has to fetch the runner, but a place that is in doubt would send them wrong.
      const place =
        readout &&
        isPlaced(run, readout) &&
        stops.length > 0 &&
        describePlace(readout.courseM!, stops, units);
      return [
        "The run was ended on the phone, so don't wait at a later checkpoint.",
        place && `The runner was ${place}.`,
      ];
    }
    case "ended":
      return [
        readout?.state !== "finished" &&
          "The run was ended on the phone. Its last figures have not come through.",
      ];
    case "running":
    case "atStation":
    case "resting":
      return [notRun];
    case "atFinish":
    case "finished":
      return [];
  }
}

/** What the crew should make of it, where the name alone leaves a question. */
export function explainSituation(
  run: FollowedRun,
  view: FollowerViewpoint,
  stops: readonly FollowedStop[] = [],
): string | null {
  const isReversed = run.readout?.reversed && run.readout.state !== "finished";
  const isByPlanAlone =
    run.position && !run.readout && !run.sightingForecast && stops.some(({ likely }) => likely);
  return paragraph([
    ...sentencesFor(run, view, stops),
    isByPlanAlone && "Only positions have come, so times here go by the plan and not by the runner's pace.",
    isReversed &&
      "The runner is going round the other way, so the checkpoints are in the order that they meet them.",
  ]);
}

/** For a phone whose clock is out by enough to matter to a crew. */
export function describeClockError(aheadMs: number): string {
  return `The runner's phone clock is ${formatTimeSpan(Math.abs(aheadMs) / 1_000)} ${aheadMs > 0 ? "fast" : "slow"}, and times here go by it.`;
}

export function describeStretch(
  { fromM, toM }: Stretch,
  stops: readonly FollowedStop[],
  units: Units,
): { between: string; detail: string } {
  const places = stops.map(({ checkpoint }) => checkpoint);
  const after = places.filter(({ distanceM }) => distanceM <= fromM).at(-1)?.name ?? "the start";
  const before = places.find(({ distanceM }) => distanceM >= toM && distanceM > fromM)?.name ?? "the finish";
  const [from, to] = [distanceParts(fromM, units).value, distanceParts(toM, units).value];
  const span = `${from === to ? "About" : `${from} to`} ${formatKmOrMiles(toM, units)}`;
  return {
    between: `Between ${after} and ${before}`,
    detail: `${span} by now. This is an estimate, not a position.`,
  };
}
