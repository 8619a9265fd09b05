import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { prepareRace, seededRandom, simulateRunner } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { selectReadout } from "../run/selectors";
import { settingsChanged } from "../settings/slice";
import { BACKYARD_PLAN } from "../lockScreen/testing/scenes";
import { rule, VestPhone } from "./testing/VestPhone";

const RACE_HOURS = 100;
const RACE_MIN = RACE_HOURS * 60;
const METRES_PER_MINUTE = 50;
const RULES = [rule("Gel", 30), rule("Salt", 60), rule("Water", 15)];

const SETUPS = [
  { name: "ios", exactAlarms: true },
  { name: "android", exactAlarms: false },
] as const;

async function saveBattery(phone: VestPhone) {
  await phone.glance();
  await phone.tap(settingsChanged({ gpsMode: "batterySaver" }));
  await phone.glance();
  assert.equal(phone.device.gpsMode, "batterySaver");
}

function hikingBetween(fromMin: number, toMin: number) {
  const [fromMs, toMs] = [START_MS + fromMin * MINUTE_MS, START_MS + toMin * MINUTE_MS];
  return fixesAlong({
    fromM: fromMin * METRES_PER_MINUTE,
    toM: toMin * METRES_PER_MINUTE,
    fromMs,
    toMs,
    intervalS: 15,
  }).slice(1);
}

for (const { name, exactAlarms } of SETUPS) {
  test(`${RACE_HOURS} hours on ${name} with ${exactAlarms ? "exact" : "inexact"} alarms, killed at random`, async () => {
    const random = seededRandom(11);
    const phone = new VestPhone(name);
    const { system } = phone;
    system.exactAlarms = exactAlarms;
    const checkpoints = Array.from({ length: 16 }, (_, index) => ({ distanceM: (index + 1) * 20_000 }));
    await phone.startLocked(straightPlan({ distanceM: 320_000, checkpoints, fuelingRules: RULES }));

    const killedAtMs: number[] = [];
    // Never twice running: an app that cannot finish a wake has, in effect, no fixes.
    phone.shouldKill = () =>
      phone.device.nowMs - (killedAtMs.at(-1) ?? 0) > MINUTE_MS &&
      random() < 0.01 &&
      killedAtMs.push(phone.device.nowMs) > 0;
    const expected: [number, string][] = [];
    // Each turn ends one minute after a reminder, which is when the runner answers it.
    for (let dueMin = 15, deadUntilMin = 0; dueMin <= RACE_MIN; dueMin += 15) {
      const title = RULES.filter(({ everyMin }) => dueMin % everyMin === 0)
        .map(({ label }) => label)
        .join(" + ");
      expected.push([dueMin, title]);
      if (dueMin < deadUntilMin) {
        phone.kill();
        await phone.pass(15 * MINUTE_MS);
      } else {
        await phone.travel(hikingBetween(dueMin === 15 ? 0 : dueMin - 14, dueMin + 1));
        const whim = random();
        const target = system.heard.findLast((alert) => alert.target)!.target!;
        if (whim < 0.6) await phone.press({ answer: "done", ...target });
        else if (whim < 0.8 && dueMin < RACE_MIN) {
          await phone.press({ answer: "snooze", ...target });
          expected.push([dueMin + 6, title]);
        } else if (whim < 0.84) await phone.glance();
        else if (whim < 0.87 && exactAlarms) deadUntilMin = dueMin + random() * 6 * 60;
      }
      if (dueMin === 5 * 60) await saveBattery(phone);
      const booked = [...system.pending.values()].filter(({ alert }) => alert.target).length;
      assert.ok(booked > 0 && booked <= 60, `${booked} reminders pending at minute ${dueMin}`);
      assert.ok(system.activities.size <= 1);
    }

    assert.ok(killedAtMs.length > RACE_HOURS);
    const { reminders } = phone;
    assert.equal(reminders.length, expected.length);
    expected.forEach(([dueMin, title], index) => {
      const [heardMin, heardTitle] = reminders[index]!;
      assert.equal(heardTitle, title);
      assert.ok(
        heardMin >= dueMin && heardMin <= dueMin + (exactAlarms ? 0 : 1),
        `due at ${dueMin}, came at ${heardMin}`,
      );
    });
    assert.ok(system.mostPending <= 64);
    const sent = system.activityLog.filter(({ type }) => type !== "end");
    assert.ok(sent.length > 20 * RACE_HOURS);
    const hasty = sent.filter(
      ({ type, atMs }, index) => type === "update" && atMs - sent[index - 1]!.atMs < 15_000,
    );
    assert.deepEqual(hasty, []);
    assert.deepEqual(phone.device.errors, []);
  });
}

for (const { name, exactAlarms } of SETUPS) {
  test(`a 30-lap backyard on ${name} never misses a bell's warnings`, async () => {
    const plan = { ...BACKYARD_PLAN, fuelingRules: [rule("Gel", 25)] };
    const phone = new VestPhone(name);
    phone.system.exactAlarms = exactAlarms;
    await phone.startLocked(plan);
    await saveBattery(phone);
    await phone.travel(simulateRunner(prepareRace(plan), { startMs: START_MS, seed: 3, intervalS: 10 }));

    const expected = [[0, "Lap 1 starts now"]];
    for (let lap = 2; lap <= 30; lap++) {
      const bellMin = (lap - 1) * 60;
      expected.push(
        [bellMin - 3, `3 minutes to lap ${lap}`],
        [bellMin - 2, `2 minutes to lap ${lap}`],
        [bellMin - 1, `1 minute to lap ${lap}`],
        [bellMin, `Lap ${lap} starts now`],
      );
    }
    const warnings = phone.system.heard.filter(({ body }) => body.startsWith("Bell at"));
    assert.deepEqual(
      warnings.map(({ atMs, title }) => [Math.floor((atMs - START_MS) / MINUTE_MS), title]),
      expected,
    );
    assert.equal(phone.select(selectReadout)!.lap!.completed, 30);
    assert.equal(phone.reminders.length, Math.floor((phone.device.nowMs - START_MS) / (25 * MINUTE_MS)));
    assert.ok(phone.system.mostPending <= 64);
  });
}
