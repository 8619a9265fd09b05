import assert from "node:assert/strict";
import { test } from "node:test";
import { explainSituation } from "@ultra/presentation";
import { comingBellMs, elapsedS, onPhoneClock, readResult } from "./runTimes";
import { readSituation } from "./situation";
import { readStops } from "./stops";
import { atMin, COURSE, followedRun, isoAtMin } from "./testing/followedRuns";

const YARD = { completed: 1, current: 2, total: null, resting: false, nextBellS: 7_200 };

test("silence is told after ten minutes, and is overdue only past the likely window", () => {
  const situations = [100, 101, 130, 131].map((minute) =>
    readSituation(followedRun(), atMin(minute), COURSE),
  );
  assert.deepEqual(situations, ["running", "silent", "silent", "overdue"]);
});

test("nobody is overdue on a climb that the forecast has seen, or while paused", () => {
  const beforeClimb = followedRun({ checkpoints: [{ id: "cp2", forecastS: [8_400, 9_000, 9_600] }] });
  assert.equal(readSituation(beforeClimb, atMin(159), COURSE), "silent");
  assert.equal(readSituation(beforeClimb, atMin(161), COURSE), "overdue");
  assert.equal(readSituation(followedRun({ state: "paused" }), atMin(400), COURSE), "silent");
});

test("a sleeper's silence counts only from the alarm", () => {
  const asleep = followedRun({ phase: "sleeping", wakeAtS: 120 * 60 });
  assert.deepEqual(
    [119, 129, 131].map((minute) => readSituation(asleep, atMin(minute)) === "sleeping"),
    [true, true, false],
  );
});

test("nobody is overdue at a place where their passing would go unseen", () => {
  const unwatched = {
    ...COURSE,
    checkpoints: COURSE.checkpoints.map((one) => ({ ...one, crewAccess: false })),
  };
  const situations = [131, 200, 201].map((minute) => readSituation(followedRun(), atMin(minute), unwatched));
  assert.deepEqual(situations, ["silent", "silent", "overdue"]);
});

test("a link with no news is past its start only while that race can be on", () => {
  const waiting = followedRun(null, { state: "ready", startedAt: null, position: null });
  const situations = [-1, 1, 85, 1_600, 1_700].map((minute) => readSituation(waiting, atMin(minute), COURSE));
  assert.deepEqual(situations, ["beforeStart", "beforeStart", "noNews", "noNews", "beforeStart"]);
});

test("silence outranks whatever the phone said last", () => {
  for (const said of [{ atCheckpointId: "cp1" }, { offCourseM: 300 }, { lap: { ...YARD, resting: true } }])
    assert.equal(readSituation(followedRun(said), atMin(110)), "silent");
});

test("a phone that goes quiet before its first fix is silent too", () => {
  const situations = [95, 101, 131].map((minute) =>
    readSituation(followedRun({}, { position: null }), atMin(minute), COURSE),
  );
  assert.deepEqual(situations, ["waitingForFix", "silent", "overdue"]);
});

test("silence does not hide that the runner was off course, or that the battery was nearly flat", () => {
  const view = { nowMs: atMin(110), zone: COURSE, units: "metric", situation: "silent" } as const;
  assert.equal(
    explainSituation(followedRun({ offCourseM: 650, batteryPct: 3 }), view),
    "The last position is from 07:30. It was 650 m off the course. The phone's battery was at 3%, and may have run out.",
  );
  assert.match(explainSituation(followedRun({ batteryPct: 60 }), view)!, /07:30\. Gaps in coverage/);
  const low = followedRun({ batteryPct: 12 });
  assert.match(explainSituation(low, view)!, /Gaps in coverage/);
  assert.match(explainSituation(low, { ...view, nowMs: atMin(270) })!, /was at 12%, and may have run out/);
});

test("a drop-out says where the runner is to be fetched, if the GPS knew", () => {
  const view = { nowMs: atMin(110), zone: COURSE, units: "metric", situation: "endedEarly" } as const;
  const explain = (said: object) => {
    const run = followedRun({ state: "finished", ...said });
    return explainSituation(run, view, readStops(run, COURSE))!;
  };
  assert.match(explain({}), /later checkpoint\. The runner was [\d.]+ km past \w/);
  for (const inDoubt of [{ offCourseM: 900 }, { at: isoAtMin(105) }])
    assert.match(explain(inDoubt), /later checkpoint\.$/);
});

test("a backyard runner who stops is not called a finisher, unless the bells lead to a finish line", () => {
  const run = followedRun({ state: "finished", reachedFinish: true, lap: YARD });
  assert.equal(readSituation(run, atMin(100), { ...COURSE, distanceM: null }), "ended");
  assert.equal(readSituation(run, atMin(100), COURSE), "finished");
});

test("a run begun on the phone before the gun has not started", () => {
  assert.equal(
    readSituation(followedRun({ at: isoAtMin(-5) }, { position: null }), atMin(-4)),
    "beforeStart",
  );
});

test("a race is called finished only when the phone says that the line was reached", () => {
  const over = { state: "finished", endedAt: isoAtMin(95) } as const;
  const situations = [
    followedRun({ state: "finished", reachedFinish: true }, over),
    followedRun({ state: "finished" }, over),
    followedRun({}, over),
    followedRun(null, over),
    followedRun(null, { ...over, courseVersion: null }),
  ].map((run) => readSituation(run, atMin(600)));
  assert.deepEqual(situations, ["finished", "endedEarly", "ended", "ended", "finished"]);
});

test("a race's clock runs through a pause, and a free-form run's stops", () => {
  assert.equal(elapsedS(followedRun({ state: "paused" }), atMin(100)), 6_000);
  assert.equal(elapsedS(followedRun({ state: "paused", courseM: null, elapsedS: 4_000 }), atMin(100)), 4_000);
  assert.equal(elapsedS(followedRun({ courseM: null, elapsedS: 4_000 }), atMin(100)), 4_600);
  assert.equal(elapsedS(followedRun(null, { startedAt: null }), atMin(100)), null);
});

test("a finisher's time is taken at the line, and anyone else's when they end the run", () => {
  const ended = { state: "finished" as const, checkpoints: [{ id: "cp3", inS: 4_800 }] };
  const atTheTap = { atMs: atMin(90), elapsedS: 5_400 };
  assert.deepEqual(readResult(followedRun({ ...ended, reachedFinish: true })), {
    atMs: atMin(80),
    elapsedS: 4_800,
  });
  assert.deepEqual(readResult(followedRun(ended)), atTheTap);
  assert.deepEqual(readResult(followedRun({ ...ended, reachedFinish: true, lap: YARD })), atTheTap);
});

test("bells keep ringing on the interval while the phone is silent", () => {
  const { readout } = followedRun({ lap: YARD });
  const bells = [119, 120, 250].map((minute) => comingBellMs(readout!, 60, atMin(minute)));
  assert.deepEqual(bells, [atMin(120), atMin(180), atMin(300)]);
});

test("news from a phone with a fast clock is not in the future", () => {
  assert.equal(onPhoneClock(followedRun(), atMin(88)), atMin(90));
  assert.equal(onPhoneClock(followedRun(), atMin(92)), atMin(92));
});
