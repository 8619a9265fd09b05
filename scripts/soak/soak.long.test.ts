import assert from "node:assert/strict";
import { test } from "node:test";
import { soak } from "./soak";

test("a short soak: every journalled point reaches the server once, and the run equals its replay", () =>
  assert.doesNotReject(soak({ hours: 2, appKills: 15, spells: 1, seed: 1 })));
