import assert from "node:assert/strict";
import { test } from "node:test";
import { fromTypedTime, toTypedTime } from "./typedTime";

const DENVER = { timeZone: "America/Denver" };
const read = (typed: string, near: string) => fromTypedTime(typed, Date.parse(near), DENVER);

test("a typed time is the nearest one at the race, across midnight and a change of the clocks", () => {
  assert.equal(toTypedTime(Date.parse("2027-06-27T00:05:40-06:00"), DENVER), "00:05");
  assert.equal(read("23:50", "2027-06-27T00:05:40-06:00"), Date.parse("2027-06-26T23:50:00-06:00"));
  assert.equal(read("00:10", "2027-06-26T23:50:00-06:00"), Date.parse("2027-06-27T00:10:00-06:00"));
  assert.equal(read("00:30", "2026-11-01T03:00:00-07:00"), Date.parse("2026-11-01T00:30:00-06:00"));
  assert.equal(read("00:05", "2027-06-27T00:05:40-06:00"), Date.parse("2027-06-27T00:05:40-06:00"));
});
