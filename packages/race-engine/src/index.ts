export { distanceBetweenM, distancesAlongM, type LatLon, moveBy, routeLengthM } from "./course/geometry";
export {
  darkPercents,
  type DarkStretch,
  darkStretches,
  isDarkAt,
  sunPlaceOf,
  type TimedPlace,
} from "./course/night";
export { packRace, unpackRace } from "./course/packing";
export {
  checkpointLocation,
  elevationProfile,
  locationAt,
  prepareRace,
  type Race,
  routePassesM,
} from "./course/race";
export { raceAsRun } from "./course/reversal";
export {
  isNewerThanPhone,
  type LastWord,
  phoneClockErrorMs,
  readLastWord,
  sightingTimes,
  type SightingTimes,
} from "./crew/lastWord";
export { findSightingFault, type SightingFault } from "./crew/sightingFaults";
export { forecastFromSightings } from "./crew/sightingForecast";
export { crewLeaveByMs, isHeadingOn, probableStretch, type Stretch } from "./crew/waiting";
export type * from "./events";
export { spreadGoalTime, withGoal } from "./forecast/goal";
export { unrollLaps } from "./forecast/unrollLaps";
export { forecastFromStations, forecastsAlongStations, type StationTime } from "./forecast/stationTimes";
export { clamp, interpolate, spanIndex } from "./numbers";
export { readCarry } from "./read/carry";
export { readTimeline } from "./read/checkpoint";
export { readCheckpoint } from "./read/checkpointDetail";
export { judgeWindow, readPlannedCutoff } from "./read/cutoff";
export { readPlannedIntake, servingsOf } from "./read/intake";
export { readLeaveCall } from "./read/leaveCall";
export { type NapCost, type NapLimit, plannedWakeMs, readNapCost, readNapLimit } from "./read/nap";
export { readLightAtStart } from "./read/night";
export { type PlanAhead, readPlanAhead, readRules, type RuleReadout } from "./read/planAhead";
export { type PlannedLeg, readPlannedEnd, readPlannedLegs } from "./read/plannedLegs";
export { readRun } from "./read/readout";
export * from "./read/result";
export { shareWindow, toSharedReadout } from "./read/shared";
export { summarizeRun } from "./read/summary";
export { nextDeadlineMs, upcomingBells, upcomingReminders } from "./read/upcoming";
export type * from "./readoutTypes";
export { advance, startRun, type StepResult } from "./run/advance";
export { batteryFlatAtMs, isBatteryReadingDue } from "./run/battery";
export { readVisitLimits } from "./run/corrections";
export { canNap, LONGEST_NAP_MS } from "./run/nap";
export { FAR_OFF_COURSE_M } from "./run/offCourse";
export { isRaceOpen } from "./run/start";
export { RUN_STATE_VERSION, type RunState } from "./run/state";
export { seededRandom, simulateRunner, type Simulation } from "./simulate";
export { readSplits } from "./tracking/splits";
