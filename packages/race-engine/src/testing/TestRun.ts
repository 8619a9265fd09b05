import assert from "node:assert/strict";
import { fixesAlong, START_MS, type Stretch } from "@ultra/fixtures";
import type { PlanContent } from "@ultra/schema";
import {
  advance,
  type Fix,
  moveBy,
  prepareRace,
  type Race,
  readCheckpoint,
  readRun,
  type RunCommand,
  type RunEvent,
  type RunNotice,
  type RunSetup,
  type RunState,
  seededRandom,
  startRun,
} from "../index";

/** Minutes of race time as epoch milliseconds, and back. */
export const at = (minutes: number) => START_MS + Math.round(minutes * 60_000);
export const minuteOf = (atMs: number | null | undefined) => ((atMs ?? NaN) - START_MS) / 60_000;

export function assertNear(actual: number | null | undefined, expected: number, within: number) {
  assert.ok(
    Math.abs((actual ?? NaN) - expected) <= within,
    `${actual} is not within ${within} of ${expected}`,
  );
}

/** Adds independent normal errors of these standard deviations. */
function withNoise(fixes: Fix[], levelM: number, verticalM = 0, seed = 1): Fix[] {
  const random = seededRandom(seed);
  const normal = () => Math.sqrt(-2 * Math.log(random())) * Math.cos(2 * Math.PI * random());
  return fixes.map((fix) => ({
    ...fix,
    ...moveBy(fix, levelM * normal(), levelM * normal()),
    eleM: fix.eleM! + verticalM * normal(),
  }));
}

type Way = Pick<Stretch, "placeAt" | "eleAt" | "intervalS"> & { noiseM?: number; verticalNoiseM?: number };

/** A run through the engine's public interface, with a runner who remembers where and when they are. */
export class TestRun {
  race: Race;
  state: RunState;
  notices: RunNotice[] = [];
  track: Fix[] = [];
  metres = 0;
  minutes = 0;

  constructor(
    plan: PlanContent | null,
    private readonly way: Way = {},
    setup: Partial<RunSetup> = {},
  ) {
    this.race = prepareRace(plan);
    this.state = startRun(this.race, { startedAtMs: START_MS, ...setup });
  }

  apply(...events: RunEvent[]) {
    const { race, state, notices, track } = advance(this.race, this.state, events);
    this.race = race;
    this.state = state;
    this.notices = this.notices.concat(notices);
    this.track = this.track.concat(track);
    return this;
  }

  feed(fixes: Fix[]) {
    return this.apply(...fixes.map((fix): RunEvent => ({ type: "fixes", fixes: [fix] })));
  }

  /** Moves steadily, to be at `metres` when the race clock shows `minutes`. */
  runTo(metres: number, minutes: number, way: Way = {}) {
    const { noiseM = 0, verticalNoiseM = 0, ...shape } = { ...this.way, ...way };
    const fixes = fixesAlong({
      fromM: this.metres,
      toM: metres,
      fromMs: at(this.minutes),
      toMs: at(minutes),
      ...shape,
    });
    return this.feed(withNoise(fixes, noiseM, verticalNoiseM, minutes)).vanishTo(metres, minutes);
  }

  standUntil(minutes: number, way?: Way) {
    return this.runTo(this.metres, minutes, way);
  }

  /** Moves with no fixes. */
  vanishTo(metres: number, minutes: number) {
    return Object.assign(this, { metres, minutes });
  }

  waitUntil(minutes: number) {
    return this.vanishTo(this.metres, minutes).apply({ type: "clock", atMs: at(minutes) });
  }

  tap(command: RunCommand) {
    return this.apply({ ...command, atMs: at(this.minutes) });
  }

  changePlan(plan: PlanContent) {
    this.race = prepareRace(plan);
    return this.apply({ type: "planChanged", atMs: at(this.minutes) });
  }

  /** Keeps only what a snapshot keeps. */
  reopen() {
    this.state = JSON.parse(JSON.stringify(this.state));
    return this;
  }

  get readout() {
    return readRun(this.race, this.state, at(this.minutes));
  }

  checkpoint(id: string) {
    return readCheckpoint(this.race, this.state, id, at(this.minutes))!;
  }

  noticesOf<Type extends RunNotice["type"]>(type: Type) {
    return this.notices.filter(
      (notice): notice is Extract<RunNotice, { type: Type }> => notice.type === type,
    );
  }

  /** Each reminder that fired, as "label@minute". */
  get fired() {
    return this.noticesOf("reminderDue").map(
      ({ reminder, atMs }) => `${reminder.label}@${Math.round(minuteOf(atMs))}`,
    );
  }
}
