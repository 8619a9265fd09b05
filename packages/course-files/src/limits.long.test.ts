import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { test } from "node:test";

const OUTCOMES = [
  /course at the point limit: point/,
  /course past the point limit: .*limit of 500,000 points/,
  /course past the size limit: .*limit of 50 MB/,
  /course past the length limit: .*limit of 10000 km/,
  /course at the waypoint limit: 5000/,
  /course past the waypoint limit: .*limit of 5,000 waypoints/,
  /course of endless nesting: .*damaged/,
  /course of one endless word: .*is not a number/,
  /GeoJSON near the point limit: 499001/,
  /GeoJSON of tiny values: .*more values than 500,000 points need/,
  /TCX past the point limit: .*limit of 500,000 points/,
  /FIT past the size limit: .*limit of 20 MB/,
  /FIT of tiny messages: .*more values than 500,000 points need/,
  /FIT of tiny messages at the limit: .*no track/,
  /FIT of empty fields: .*more values than 500,000 points need/,
  /list of endless words: [A-Z]/,
  /recording at the point limit: 500000/,
  /table at the checkpoint limit: 500/,
  /table past the checkpoint limit: .*limit of 500 checkpoints/,
  /table far past the checkpoint limit: .*limit of 500 checkpoints/,
  /table past the size limit: .*limit of 1 MB/,
  /table above endless times: .*too many times/,
  /table of only separators: No aid stations/,
  /table of one endlessly divided column: 1/,
  /plan at the point limit: 500000/,
  /plan past the point limit: .*at most 500,000 points/,
  /plan of empty points: .*routeGeo.0.lat/,
  /plan of empty checkpoints: .*at most 500 checkpoints/,
  /plan of tiny values: .*too many values/,
];

test("each limit holds within a 384 MB heap, and nothing hangs", () => {
  const flags = ["--import=tsx", "--max-old-space-size=384", `${import.meta.dirname}/testing/tryLimits.ts`];
  const report = execFileSync(process.execPath, flags, { encoding: "utf8", timeout: 240_000 });
  for (const outcome of OUTCOMES) assert.match(report, outcome);
});
