// The program that runs on both VMs: what a locked phone works out at each wake, without its storage.
import "./missingBuiltIns.js";
import {
  advance,
  packRace,
  prepareRace,
  raceAsRun,
  readRun,
  startRun,
  summarizeRun,
  toSharedReadout,
  unpackRace,
  type Fix,
} from "@ultra/race-engine";
import type { PlanContent } from "@ultra/schema";
import { planWindow, toAlert } from "../../apps/mobile/src/state/alerts/alertWindow";
import { cuesOf } from "../../apps/mobile/src/state/alerts/cues";
import { lockScreenContent } from "../../apps/mobile/src/state/lockScreen/lockScreenContent";

export interface LockedRace {
  plan: PlanContent;
  batches: Fix[][];
}

/** Both are supplied by whatever runs the program. */
declare const RACE_JSON: string;
declare function print(line: string): void;

/** The two VMs' sines and logarithms differ in their last bits. */
function report(value: unknown): void {
  print(
    JSON.stringify(value, (_key, part) => (typeof part === "number" ? Math.round(part * 100) / 100 : part)),
  );
}

const { plan, batches }: LockedRace = JSON.parse(RACE_JSON);
const stored = unpackRace(packRace(prepareRace(plan)))!;
let state = startRun(stored, { startedAtMs: Date.parse(plan.startTime) });
let workedMs = 0;

for (const fixes of batches) {
  const beganMs = Date.now();
  const atMs = fixes.at(-1)!.tMs;
  const step = advance(stored, state, [
    { type: "fixes", fixes },
    { type: "clock", atMs },
  ]);
  const { race } = step;
  const readout = readRun(race, step.state, atMs);
  const bookings = planWindow(cuesOf(race, step.state, readout, null), atMs, "");
  const context = {
    planId: "plan",
    plan: race.plan,
    units: "metric",
    rehearsal: false,
    phoneOffsetMs: 0,
  } as const;
  const content = lockScreenContent(readout, context);
  workedMs += Date.now() - beganMs;

  report([step.notices, bookings.length, bookings.slice(0, 1).map(toAlert), bookings.at(-1)?.id, content]);
  // As a snapshot brings it back.
  state = JSON.parse(JSON.stringify(step.state));
}

const endMs = batches.at(-1)!.at(-1)!.tMs;
state = advance(stored, state, [{ type: "finish", atMs: endMs }]).state;
report(toSharedReadout(raceAsRun(stored, state), state, endMs));
report(summarizeRun(raceAsRun(stored, state), state));
report(workedMs / batches.length);
