import {
  fixesAlong,
  loopOf,
  pointAt,
  routeOf,
  START_MS,
  straightPlan,
  type PlanOptions,
} from "@ultra/fixtures";
import { advance, prepareRace, readRun, startRun, type Fix, type RunCommand } from "@ultra/race-engine";
import type { PlanContent } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { runningBetween } from "../../../testing/testRuns";
import { rule } from "../../alerts/testing/VestPhone";
import { lockScreenContent } from "../lockScreenContent";

const PLAN_ID = "5f0c7d0e-8f0a-4b57-9d56-3a1c2b4d5e6f";
const LAP_M = 6_706;
const atMinute = (minute: number) => START_MS + minute * MINUTE_MS;

export function hutPlan(
  hut: Partial<PlanContent["checkpoints"][number]> = {},
  more: Partial<PlanOptions> = {},
) {
  return straightPlan({
    distanceM: 9_000,
    checkpoints: [
      { distanceM: 6_000, name: "Hut", plannedStopS: 300, ...hut },
      { distanceM: 9_000, name: "Lake" },
    ],
    fuelingRules: [rule("Gel", 30, { stopAtMin: 30 })],
    ...more,
  });
}

export const BACKYARD_PLAN = straightPlan({
  courseType: "lap",
  distanceM: LAP_M,
  lapDistanceM: LAP_M,
  lapIntervalMin: 60,
  routeGeo: routeOf(loopOf(LAP_M), LAP_M),
  checkpoints: [{ distanceM: LAP_M, name: "Camp", plannedElapsedS: 50 * 60 }],
});

export function contentAt(minute: number, plan: PlanContent | null, fixes: Fix[], command?: RunCommand) {
  const race = prepareRace(plan);
  const atMs = atMinute(minute);
  const started = startRun(race, { startedAtMs: START_MS, nowMs: Math.min(START_MS, atMs) });
  const step = advance(race, started, [
    { type: "fixes", fixes },
    { ...(command ?? { type: "clock" }), atMs },
  ]);
  const context = {
    planId: plan && PLAN_ID,
    plan,
    units: "metric",
    rehearsal: false,
    phoneOffsetMs: 0,
  } as const;
  return lockScreenContent(readRun(step.race, step.state, atMs), context);
}

const until = (minute: number) => runningBetween(0, minute, 15);
const lapUntil = (minute: number) =>
  fixesAlong({
    fromM: 0,
    toM: (LAP_M * minute) / 50,
    fromMs: START_MS,
    toMs: atMinute(minute),
    intervalS: 15,
    placeAt: loopOf(LAP_M),
  });
const wrongTurn = fixesAlong({
  fromM: 0,
  toM: 600,
  fromMs: atMinute(20),
  toMs: atMinute(24),
  placeAt: (eastM) => pointAt(3_000, eastM),
});
const cutoffAt = new Date(atMinute(50)).toISOString();
const longest = (character: string) => character.repeat(80 / character.length);
const wordyPlan = (character: string) =>
  hutPlan(
    {},
    {
      raceName: longest(character),
      checkpoints: [6_000, 9_000].map((distanceM) => ({
        distanceM,
        id: `${PLAN_ID}${distanceM}`,
        name: longest(character),
        cutoffAt,
      })),
      fuelingRules: [rule(longest(character), 20, { id: "rule" })],
    },
  );

/** Every state of the lock screen, reached through the engine, with words that it must show. */
export const SCENES = Object.entries({
  "before the start": [contentAt(-10, hutPlan(), []), "Start at 06:00", "Starts in"],
  running: [
    contentAt(20, hutPlan(), until(20)),
    "3.0 km to go",
    "Hut",
    "06:40",
    "2 min behind",
    "Gel at 06:30",
  ],
  "close to a cutoff": [
    contentAt(20, hutPlan({ cutoffAt }), until(20)),
    "Cutoff 06:50",
    "Hut: need",
    "tight, ",
    "ETA 06:40",
  ],
  "with a reminder due": [contentAt(31, hutPlan(), until(31)), "Gel"],
  "at a checkpoint": [
    contentAt(40, hutPlan({ cutoffAt }), until(40)),
    "At Hut",
    "Leave by",
    "06:45",
    "Cutoff: tight, 5 min to spare",
  ],
  "on a new goal": [
    contentAt(20, hutPlan(), until(20), { type: "setGoal", finishAtMs: atMinute(80) }),
    "on new plan",
  ],
  asleep: [
    contentAt(20, hutPlan(), until(20), { type: "nap", wakeAtMs: atMinute(40) }),
    "Sleeping until 06:40",
    "Alarm in",
  ],
  paused: [contentAt(20, hutPlan(), until(20), { type: "pause" }), "Paused", "Gel after you resume"],
  "off course": [contentAt(24, hutPlan(), [...until(20), ...wrongTurn]), "Off course", "600 m"],
  "with weak GPS": [contentAt(23, hutPlan(), until(20)), "Weak GPS since 06:20"],
  "with GPS lost": [contentAt(26, hutPlan(), until(20)), "Looking for position", "Last fix 06:20"],
  "with GPS that never came": [contentAt(6, hutPlan(), []), "No GPS", "Hut"],
  "overdue with GPS that never came": [contentAt(60, hutPlan(), []), "Looking for position", "No fix yet"],
  "on the finish line": [contentAt(62, hutPlan(), until(60)), "You made it", "1:00:00"],
  finished: [contentAt(60, hutPlan(), until(60), { type: "finish" }), "Finished", "1:00:00", "9.0 km"],
  "on a free-form run": [contentAt(20, null, until(20)), "Your run", "3.0 km", "0 m climbed"],
  "on a lap": [contentAt(25, BACKYARD_PLAN, lapUntil(25)), "Lap 1", "Bell in"],
  "between laps": [
    contentAt(52, BACKYARD_PLAN, lapUntil(50), { type: "lap" }),
    "1 lap done",
    "Lap 2 starts at 07:00",
  ],
  "with the longest names": [contentAt(40, wordyPlan("峠"), until(40)), "峠…"],
  "with names of emoji": [contentAt(40, wordyPlan("🏔"), until(40)), "🏔"],
} as const).map(([name, [content, ...words]]) => ({ name, content, words }));
