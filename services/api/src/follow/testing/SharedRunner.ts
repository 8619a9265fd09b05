import { randomUUID } from "node:crypto";
import {
  advance,
  type Fix,
  prepareRace,
  type Race,
  type Readout,
  readRun,
  type RunCommand,
  type RunEvent,
  type RunState,
  simulateRunner,
  type Simulation,
  startRun,
  toSharedReadout,
} from "@ultra/race-engine";
import { type CrewLink, LIMITS, type Plan, type PlanContent, type TrackingShare } from "@ultra/schema";

/** 06:00 in Denver, where the sample race is. */
export const GUN_MS = Date.parse("2027-06-26T12:00:00Z");

/** A signed-in way to the server, and the server's clock. */
export interface Uplink {
  request(method: "PUT" | "POST" | "DELETE", path: string, body?: object): Promise<unknown>;
  setNow(atMs: number): void;
}

/** Runs the real engine and uploads what it says, as a phone does. The server's clock keeps up with it. */
export class SharedRunner {
  readonly runPath = `/v1/runs/${randomUUID()}`;
  readonly planId = randomUUID();
  token = "";
  batteryPct = 64;
  nowMs: number;
  private race: Race;
  private readonly route: Iterator<Fix, void>;
  private state: RunState;
  private unsent: Fix[] = [];

  private constructor(
    readonly uplink: Uplink,
    plan: PlanContent | null,
    simulation: Partial<Simulation>,
  ) {
    this.nowMs = plan ? Date.parse(plan.startTime) : GUN_MS;
    this.race = prepareRace(plan);
    this.state = startRun(this.race, { startedAtMs: this.nowMs });
    this.route = simulateRunner(this.race, { startMs: this.nowMs, seed: 1, intervalS: 20, ...simulation });
  }

  /** A link for a run that has not started. */
  static async create(uplink: Uplink, plan: PlanContent | null, simulation: Partial<Simulation> = {}) {
    const runner = new SharedRunner(uplink, plan, simulation);
    uplink.setNow(runner.nowMs);
    if (plan) await runner.savePlan(plan);
    await uplink.request("PUT", runner.runPath, { state: "ready", planId: plan ? runner.planId : undefined });
    await runner.share();
    return runner;
  }

  get readout(): Readout {
    return readRun(this.race, this.state, this.nowMs);
  }

  get pagePath() {
    return `/t/${this.token}`;
  }

  get followPath() {
    return `/v1/follow/${this.token}`;
  }

  savePlan(plan: PlanContent) {
    return this.uplink.request("PUT", `/v1/plans/${this.planId}`, plan);
  }

  /** Saves it, and tells the server that the phone now runs it. */
  async importPlan(plan: PlanContent) {
    const { updatedAt } = (await this.savePlan(plan)) as Plan;
    await this.uplink.request("PUT", `${this.runPath}/plan`, { updatedAt });
  }

  async share() {
    ({ token: this.token } = (await this.uplink.request("POST", `${this.runPath}/share`)) as TrackingShare);
  }

  /** The crew's token. */
  async shareWithCrew() {
    return ((await this.uplink.request("POST", `${this.runPath}/crew-link`)) as CrewLink).token;
  }

  stopSharing() {
    return this.uplink.request("DELETE", `${this.runPath}/share`);
  }

  /** Follows the plan until `isThere`, or to its end. */
  runUntil(isThere: (readout: Readout) => unknown) {
    while (!isThere(this.readout)) {
      const next = this.route.next();
      if (next.done) break;
      this.feed([next.value]);
    }
    return this;
  }

  runTo(distanceM: number) {
    return this.runUntil((readout) => readout.distanceM >= distanceM);
  }

  feed(fixes: Fix[]) {
    this.nowMs = fixes.at(-1)?.tMs ?? this.nowMs;
    return this.apply({ type: "fixes", fixes });
  }

  command(command: RunCommand) {
    return this.apply({ ...command, atMs: this.nowMs });
  }

  wait(minutes: number) {
    this.nowMs += minutes * 60_000;
    return this.apply({ type: "clock", atMs: this.nowMs });
  }

  /** Empties the queue into batches, oldest first. Each carries the present readout. */
  takeBatches() {
    const readout = { ...toSharedReadout(this.race, this.state, this.nowMs), batteryPct: this.batteryPct };
    const points = this.unsent
      .splice(0)
      .map(({ tMs, ...fix }) => ({ ...fix, t: new Date(tMs).toISOString() }));
    const size = LIMITS.pointsPerBatch;
    return Array.from({ length: Math.ceil(points.length / size) || 1 }, (_, index) => ({
      points: points.slice(index * size, (index + 1) * size),
      readout,
    }));
  }

  send(batch: object) {
    return this.uplink.request("POST", `${this.runPath}/points`, batch);
  }

  async upload() {
    for (const batch of this.takeBatches()) await this.send(batch);
    return this;
  }

  private apply(event: RunEvent) {
    const { race, state, track } = advance(this.race, this.state, [event]);
    [this.race, this.state] = [race, state];
    this.unsent.push(...track);
    this.uplink.setNow(this.nowMs);
    return this;
  }
}
