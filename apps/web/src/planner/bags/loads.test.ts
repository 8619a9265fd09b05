import assert from "node:assert/strict";
import { test } from "node:test";
import { samplePlan, straightPlan } from "@ultra/fixtures";
import { prepareRace, readCarry } from "@ultra/race-engine";
import type { GearItem, PlanContent } from "@ultra/schema";
import { toForm } from "../form/planForm";
import { toPlan } from "../form/toPlan";
import { readLoads } from "./loads";
import { packLoads } from "./packLoads";

const PLAN = samplePlan();

test("loads run from each bag or crew to the next, without water, and add up to the total", () => {
  const { loads, total } = readLoads(PLAN);
  assert.deepEqual(
    loads.map(({ name, toName }) => `${name} > ${toName}`),
    [
      "Start > Marmot Saddle",
      "Marmot Saddle > Marmot Saddle return",
      "Marmot Saddle return > Miners Creek",
      "Miners Creek > Finish",
    ],
  );
  assert.deepEqual(
    total.map(({ label }) => label),
    ["Gel", "Salt"],
  );
  assert.equal(
    total[0].qty,
    loads.reduce((sum, { items }) => sum + items[0].qty, 0),
  );
  // The plan's own 8 h 30 min takes 17, and a slow day more.
  assert.ok(total[0].qty >= 17 && total[0].qty <= 26, String(total[0].qty));
});

test("a filled bag holds what the phone then says to carry, and filling again changes nothing", () => {
  const plan = structuredClone(PLAN);
  plan.fuelingRules[0].gearItemId = "maple";
  plan.checkpoints[3].dropBagItems = [];
  const gear = [{ id: "maple", name: "Maple gel" }] as GearItem[];
  const form = toForm(plan, "metric", "none");
  const { loads } = readLoads(plan, ["cp6"]);
  const filled = { ...form, ...packLoads(form, loads, ["cp6"], gear) };
  const saved = { ...toPlan(filled, null).plan, routeGeo: plan.routeGeo };

  for (const [index, list] of [
    [1, "dropBagItems"],
    [3, "grabItems"],
    [5, "dropBagItems"],
  ] as const) {
    const packed = saved.checkpoints[index][list].find(({ gearItemId }) => gearItemId === "maple");
    assert.equal(packed.qty, readCarry(prepareRace(saved), null, index, 0).fuel.items[0].count);
  }
  assert.deepEqual(
    saved.checkpoints[1].dropBagItems.map(({ label }) => label),
    ["Rain jacket", "Poles", "Gloves", "Maple gel", "Salt"],
  );
  assert.deepEqual(packLoads(filled, readLoads(saved).loads, [], gear).checkpoints, filled.checkpoints);
});

test("on laps the total is for all of them, or for one where the race has no end", () => {
  const lap = straightPlan({ distanceM: 10_000 });
  const plan: PlanContent = {
    ...lap,
    courseType: "lap",
    lapDistanceM: 10_000,
    distanceM: 50_000,
    checkpoints: [
      { ...PLAN.checkpoints[6], lat: undefined, lon: undefined, distanceM: 10_000, plannedElapsedS: 3_600 },
    ],
    fuelingRules: [PLAN.fuelingRules[0]],
  };
  const fixed = readLoads(plan);
  const [atStart, atLine] = fixed.loads.map(({ items }) => items[0].qty);
  assert.deepEqual([fixed.total[0].qty, fixed.isTotalPerLap], [atStart + 4 * atLine, false]);
  const caffeine = {
    ...plan.fuelingRules[0],
    label: "Caffeine",
    everyMin: 60,
    startAtMin: 170,
    stopAtMin: 240,
  };
  const late = readLoads({ ...plan, fuelingRules: [caffeine] });
  assert.deepEqual(
    [...late.loads.map(({ items }) => items), late.total].map((items) => items.map(({ qty }) => qty)),
    [[], [1], [1]],
  );
  const backyard = readLoads({ ...plan, lapIntervalMin: 60 });
  assert.deepEqual([backyard.total, backyard.isTotalPerLap], [backyard.loads[1].items, true]);
});
