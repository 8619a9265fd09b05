import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { advance, prepareRace, readRun, startRun } from "@ultra/race-engine";
import { describeCrewText, describeRunnerMessage } from "./runnerMessages";

const race = prepareRace(
  straightPlan({ distanceM: 20_000, checkpoints: [{ distanceM: 5_000, name: "Ford" }] }),
);
const started = startRun(race, { startedAtMs: START_MS });
const fixes = fixesAlong({
  fromM: 0,
  toM: 3_000,
  fromMs: START_MS,
  toMs: START_MS + 18 * 60_000,
  intervalS: 10,
});
const { state } = advance(race, started, [{ type: "fixes", fixes }]);

function textAt(minute: number, at = state, message: string | null = null) {
  const nowMs = START_MS + minute * 60_000;
  const zone = { utcOffsetMin: -(START_MS % 86_400_000) / 60_000 };
  return describeCrewText(readRun(race, at, nowMs), message, { units: "metric", zone, nowMs });
}

test("a text gives the time, place, ETA, message and coordinates in plain characters", () => {
  const message = describeRunnerMessage({ at: "", isOk: true, needs: ["Ice", "Soup!"] }, "Ford");
  const text = textAt(18, state, message);
  assert.match(
    text,
    /^\S+:18( AM)?: 2\.0 km before Ford, 3\.0 km in\. ETA Ford \S+:30( AM)?\. OK, just slow\. Have ready at Ford: Ice, Soup! -?[\d.]+, -?[\d.]+$/,
  );
  assert.match(text, /^[ -~]+$/);
});

test("with the GPS lost it gives the last place with its own time, and no ETA", () => {
  assert.match(textAt(90), /^\S+:18( AM)?: 2\.0 km before Ford, 3\.0 km in\. -?\d/);
  assert.match(textAt(5, started), /: no GPS position yet\./);
});

test("a runner who has turned back or is riding says so, and gives no ETA up the course", () => {
  function textAfter(toM: number, minute: number) {
    const way = { fromM: 3_000, toM, fromMs: START_MS + 18.1 * 60_000, toMs: START_MS + minute * 60_000 };
    return textAt(minute, advance(race, state, [{ type: "fixes", fixes: fixesAlong(way) }]).state);
  }
  assert.match(textAfter(2_000, 28), /: turned back, 2\.0 km in\. -?\d/);
  assert.match(textAfter(9_000, 25), /: in a vehicle\. -?\d/);
});
