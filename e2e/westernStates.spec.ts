import { readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { readPlanJson, readTrack } from "@ultra/course-files";
import { PALETTES } from "@ultra/presentation";
import { median } from "../scripts/bench/measure";
import { countPixels, expect, photograph, test } from "./support";

const { REAL_DATA } = process.env;
const FIXES_PER_BATCH = 600;
const MOST_MEDIAN_ERROR_S = 45;

test.skip(!REAL_DATA, "REAL_DATA names the folder of real recordings");
test.use({ serviceWorkers: "allow" });

const read = (file: string) => readFileSync(join(REAL_DATA!, "races/western-states", file), "utf8");
const toSeconds = (time: string) => time.split(":").reduce((total, part) => total * 60 + Number(part), 0);

test("Western States runs from its recording with the network cut, through a forced reload", async ({
  phone,
  page,
  account,
}, testInfo) => {
  test.setTimeout(600_000);
  const plan = readPlanJson(read("plan.json"));
  const fixes = readTrack(read("track.gpx"));
  const trueArrivalsS: number[] = JSON.parse(read("truth.json")).arrivalElapsedS;
  const startMs = Date.parse(plan.startTime);

  async function run(from: number, to: number) {
    await phone.feed(fixes.slice(from, to), FIXES_PER_BATCH);
    const hours = Math.floor((fixes[to - 1]!.tMs - startMs) / 3_600_000);
    const caughtUp = { timeout: 240_000 };
    await expect(phone.part("run-elapsed")).toHaveText(new RegExp(`^${hours}:`), caughtUp);
    await expect(phone.part("run-status")).toContainText("GPS good", caughtUp);
  }

  await phone.openPlan(plan);
  await phone.tap("Download for offline");
  await expect(phone.text("Available offline")).toBeVisible();
  await photograph(page, "western-states-plan");
  await phone.cutAllNetwork();
  await phone.start("Start race", startMs);

  const halfway = fixes.length >> 1;
  await run(0, halfway);
  await phone.relaunch();
  await expect(phone.part("run-status")).toContainText("GPS good");
  await photograph(page, "western-states-run");
  await run(halfway, fixes.length);
  await phone.finish();
  await expect(phone.text("Finished")).toBeVisible();
  await expect.poll(() => countPixels(page, PALETTES.light.courseLine)).toBeGreaterThan(200);
  await photograph(page, "western-states-summary");
  expect(await account.runs()).toEqual([]);

  await expect(phone.part("arrival")).toHaveCount(21);
  const rows = (await phone.part("arrival").allInnerTexts()).map((row) => row.split("\n"));
  const errorsS = rows.map(([, , time], index) => toSeconds(time!) - trueArrivalsS[index]!);
  const table = rows.map(([name, planned, time, delta], index) =>
    [
      name!.padEnd(22),
      planned!.padEnd(26),
      time!.padStart(8),
      delta!.padEnd(18),
      `${errorsS[index]} s from the truth`,
    ].join("  "),
  );
  writeFileSync(testInfo.outputPath("arrivals.txt"), `${table.join("\n")}\n`);
  expect(rows.map(([name]) => name)).toEqual(plan.checkpoints.map(({ name }) => name));
  expect(table.join()).not.toMatch(/Not reached|estimated/);
  expect(median(errorsS.map(Math.abs))).toBeLessThanOrEqual(MOST_MEDIAN_ERROR_S);
});
