import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { seededRandom } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { selectReadout } from "../run/selectors";
import { settingsChanged } from "../settings/slice";
import type { SystemName } from "./testing/FakeSystem";
import { rule, VestPhone } from "./testing/VestPhone";
import { answerAlarm } from "./thunks";

const RACE_MIN = 100 * 60;
const METRES_PER_MINUTE = 50;
const RULES = [rule("Gel", 30), rule("Salt", 60), rule("Water", 20)];
const OVERSLEPT_MIN = 2;

const at = (minute: number) => START_MS + minute * MINUTE_MS;
const minuteOf = (atMs: number) => (atMs - START_MS) / MINUTE_MS;

/** A runner who keeps their own account of what the phone owes them. */
class Runner {
  minute = 0;
  metres = 0;
  readonly rules = RULES.map((planned) => ({
    ...planned,
    lastMin: 0,
    isMuted: false,
    owedMin: [] as number[],
  }));
  readonly alarmsMin: number[] = [];
  readonly killsMs: number[] = [];
  readonly random = seededRandom(5);
  readonly phone: VestPhone;

  constructor(name: SystemName) {
    this.phone = new VestPhone(name);
    // Never twice running: an app that cannot finish a wake has, in effect, no fixes.
    this.phone.shouldKill = () =>
      this.phone.device.nowMs - (this.killsMs.at(-1) ?? 0) > MINUTE_MS &&
      this.random() < 0.01 &&
      this.killsMs.push(this.phone.device.nowMs) > 0;
  }

  oweWhatIsDue() {
    for (const due of this.rules) {
      if (!due.isMuted && this.minute >= due.lastMin + due.everyMin)
        due.owedMin.push((due.lastMin = this.minute));
    }
  }

  async move(minutes: number, metres: number) {
    const [fromMs, toMs] = [at(this.minute), at(this.minute + minutes)];
    const fixes = fixesAlong({ fromM: this.metres, toM: this.metres + metres, fromMs, toMs, intervalS: 30 });
    await this.phone.travel(fixes.slice(1));
    this.metres += metres;
  }

  async hike(minutes: number) {
    await this.move(minutes, minutes * METRES_PER_MINUTE);
    for (let passed = 0; passed < minutes; passed++) {
      this.minute++;
      this.oweWhatIsDue();
    }
  }

  async lieStill(minutes: number, isAppDead: boolean) {
    if (isAppDead) {
      this.phone.kill();
      await this.phone.pass(minutes * MINUTE_MS);
    } else await this.move(minutes, 0);
    this.minute += minutes;
  }

  async nap(minutes: number, wakesEarly: boolean) {
    const { phone } = this;
    const alarmMin = this.minute + minutes;
    // With inexact alarms a dead app's ring may be an hour late, which the nap screen says.
    const isAppDead = phone.system.exactAlarms && this.random() < 0.5;
    await phone.glance({ type: "nap", wakeAtMs: at(alarmMin) });
    await this.lieStill(wakesEarly ? minutes - 3 : minutes + OVERSLEPT_MIN, isAppDead);
    if (wakesEarly) await phone.glance({ type: "wake" });
    else {
      this.alarmsMin.push(alarmMin);
      await phone.relaunch();
      await phone.runtime.runInBackground(answerAlarm(at(alarmMin)));
    }
    this.oweWhatIsDue();
  }

  async toggleMute() {
    const chosen = this.rules[Math.floor(this.random() * this.rules.length)]!;
    chosen.isMuted = !chosen.isMuted;
    await this.phone.glance({ type: "changeRule", ruleId: chosen.id, muted: chosen.isMuted });
    this.oweWhatIsDue();
  }

  /** An alarm that is inexact comes with the batch after its time, so nothing is changed in a minute that owes one. */
  async hikeToQuietMinute(minutes: number) {
    await this.hike(minutes);
    while (this.rules.some(({ lastMin }) => lastMin === this.minute)) await this.hike(1);
  }
}

for (const [name, exactAlarms] of [
  ["ios", true],
  ["android", false],
] as const) {
  test(`100 hours of naps, new goals and muted rules on ${name}, killed at random: each alert comes once`, async () => {
    const runner = new Runner(name);
    const { phone, random } = runner;
    phone.system.exactAlarms = exactAlarms;
    const checkpoints = Array.from({ length: 16 }, (_, index) => ({ distanceM: (index + 1) * 20_000 }));
    await phone.startLocked(straightPlan({ distanceM: 320_000, checkpoints, fuelingRules: RULES }));
    await phone.tap(settingsChanged({ gpsMode: "batterySaver" }));
    await phone.glance();

    const done = { naps: 0, goals: 0, mutes: 0 };
    while (runner.minute < RACE_MIN) {
      await runner.hikeToQuietMinute(20 + Math.floor(random() * 60));
      const whim = random();
      if (whim < 0.25) {
        await runner.nap([10, 20, 90, 180][done.naps++ % 4]!, random() < 0.3);
      } else if (whim < 0.5) {
        await runner.toggleMute();
        done.mutes++;
      } else if (whim < 0.7) {
        const plannedMs = () => phone.select(selectReadout)!.next!.plannedAtMs;
        await phone.glance();
        const beforeMs = plannedMs();
        await phone.glance({
          type: "setGoal",
          finishAtMs: at(RACE_MIN + 1_800 + Math.round(random() * 1_200)),
        });
        await phone.relaunch();
        done.goals += Number(plannedMs() !== beforeMs);
      } else {
        const target = phone.system.heard.findLast((alert) => alert.target)?.target;
        if (target) await phone.press({ answer: "done", ...target });
      }
    }
    await runner.hikeToQuietMinute(1);

    const lateMin = exactAlarms ? 0 : 1;
    const assertHeard = (what: string, heardMin: number[], owedMin: number[]) =>
      assert.deepEqual(
        heardMin.map((minute, index) => {
          const owed = owedMin[index]!;
          return minute >= owed && minute <= owed + lateMin ? owed : minute;
        }),
        owedMin,
        what,
      );
    for (const { label, owedMin } of runner.rules) {
      const heard = phone.reminders.filter(([, title]) => title.split(" + ").includes(label));
      assertHeard(
        label,
        heard.map(([minute]) => minute),
        owedMin,
      );
    }
    const rings = phone.system.heard.filter(({ alarmForMs }) => alarmForMs);
    assert.deepEqual([...new Set(rings.map(({ alarmForMs }) => minuteOf(alarmForMs!)))], runner.alarmsMin);
    for (const alarmMin of runner.alarmsMin) {
      const afterMin = rings
        .filter(({ alarmForMs }) => alarmForMs === at(alarmMin))
        .map(({ atMs }) => minuteOf(atMs) - alarmMin);
      if (exactAlarms) assert.deepEqual(afterMin, [0, 0.5, 1, 1.5, 2]);
      // An inexact ring comes with the next batch. If that wake is killed, the ring after it takes its place.
      assert.ok(
        afterMin[0]! <= lateMin && afterMin.length >= 3 && afterMin.at(-1)! <= OVERSLEPT_MIN,
        `${afterMin}`,
      );
    }
    assert.equal(new Set(rings.map(({ id }) => id)).size, rings.length);

    assert.ok(Math.min(done.naps, done.goals, done.mutes) >= 10, JSON.stringify(done));
    assert.ok(runner.killsMs.length > 50);
    assert.ok(phone.system.mostPending <= 64);
    assert.deepEqual(phone.device.errors, []);
  });
}
