import { readFile } from "node:fs/promises";
import { readTrack } from "@ultra/course-files";
import { straightPlan } from "@ultra/fixtures";
import { PALETTES } from "@ultra/presentation";
import { countPixels, denyWebGl, expect, photograph, review, test } from "./support";
import { at, goTo, startRace } from "./support/racing";

const PLAN = straightPlan({
  distanceM: 6_000,
  checkpoints: [{ distanceM: 3_000 }, { distanceM: 6_000 }],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 10, stopAtMin: 25 }],
});

test("a run finished offline is summed up, kept, exported and deleted", async ({ phone, page, account }) => {
  await startRace(phone, PLAN);
  await phone.goOffline();
  await goTo(phone, { metres: [0, 2_200], minutes: [0, 11] });
  await phone.tap("Done");
  await goTo(phone, { metres: [2_200, 4_000], minutes: [11, 20] });
  await goTo(phone, { metres: [4_000, 6_000], minutes: [20, 52] });
  await phone.finish();

  await expect(phone.part("summary-time")).toHaveText(/^0:5[12]:/);
  await expect(phone.part("summary-distance")).toHaveText("6.0 km");
  await expect(phone.part("arrival")).toHaveText([
    /CP1.*plan 0:18:00.*3 min ahead/,
    /CP2.*plan 0:36:00.*16 min behind/,
  ]);
  await expect(phone.part("reminder-tally")).toHaveText(/Gel.*1 done · 1 missed/);
  await expect(phone.part("split").nth(1)).toHaveText(/^2 km5:00/);
  await expect(phone.text("Safe on this phone")).toBeVisible();
  await expect.poll(() => countPixels(page, PALETTES.light.courseLine)).toBeGreaterThan(200);
  await review(page, "summary");
  await phone.part("split").last().scrollIntoViewIfNeeded();
  await photograph(page, "summary-tables");

  // Killed before Save.
  await phone.relaunch();
  await phone.openTab("Run");
  await phone.tap("History");
  await expect(phone.text("Not uploaded yet")).toBeVisible();
  await review(page, "history");
  await phone.tap(/^(?!Delete).*Straight Line Ultra/);
  const [download] = await Promise.all([page.waitForEvent("download"), phone.tap("Export GPX")]);
  expect(download.suggestedFilename()).toBe("Straight-Line-Ultra-Sat-26-Jun-2027.gpx");
  const track = readTrack(await readFile(await download.path(), "utf8"));
  expect([track.length, track[0]!.tMs, track.at(-1)!.tMs]).toEqual([313, at(0), at(52)]);

  await phone.goBack();
  await phone.goOnline();
  await expect(phone.text("Not uploaded yet")).toBeHidden();
  expect(await account.uploadedPoints()).toHaveLength(313);
  await phone.goOffline();
  await phone.tap(/^Delete Straight/);
  await phone.tap("Keep it");
  await phone.tap(/^Delete Straight/);
  await photograph(page, "history-deleting");
  await phone.tap("Delete run");
  await expect(phone.text("No runs on this phone")).toBeVisible();
  await photograph(page, "history-empty");
  await phone.goOnline();
  await expect.poll(account.runs).toEqual([]);
});

test("an exported run does not join across a pause, after a relaunch too", async ({ phone, page }) => {
  await denyWebGl(page);
  await phone.launchSignedIn();
  await phone.start("Just run", at(0));
  await goTo(phone, { metres: [0, 1_000], minutes: [0, 6] });
  await expect(phone.part("run-distance")).toContainText(/^(0\.9|1\.0)/);
  await phone.tap("Pause");
  await goTo(phone, { metres: [1_050, 3_000], minutes: [6.5, 20] });
  await expect(phone.text("Moving while paused")).toBeVisible();
  await phone.tap("Resume");
  await goTo(phone, { metres: [3_000, 4_000], minutes: [21, 27] });
  await expect(phone.part("run-distance")).toContainText(/^(1\.9|2\.0)/);
  await phone.finish();

  await phone.relaunch();
  await phone.openTab("Run");
  await phone.tap("History");
  await phone.tap(/^(?!Delete).*(1\.9|2\.0)\d? km/);
  const [download] = await Promise.all([page.waitForEvent("download"), phone.tap("Export GPX")]);
  const segments = (await readFile(await download.path(), "utf8")).split("<trkseg>").slice(1);
  const timesOf = (segment: string) =>
    [...segment.matchAll(/<time>(.+?)</g)].map(([, time]) => Date.parse(time!));
  expect(segments.map(timesOf).map((times) => [times[0], times.at(-1)])).toEqual([
    [at(0), at(6)],
    [at(21), at(27)],
  ]);
});

test("the longest names fit the smallest phone, from the plan to History", async ({ phone, page }) => {
  const raceName = "Ultra-Trail des Montagnes du Grand Paradis et de la Haute Vallée <b>&</b> Retour";
  const name = "Hochgebirgsverpflegungsstationszwischenzeitmesspunkt am oberen Gletscherparkplatz".slice(
    0,
    80,
  );
  await page.setViewportSize({ width: 320, height: 568 });
  await phone.openPlan(
    straightPlan({ raceName, distanceM: 6_000, checkpoints: [{ name, distanceM: 1_000 }] }),
  );
  await review(page, "small-plan");
  await phone.tap("Download for offline");
  await phone.createLink();
  await review(page, "small-share");
  await phone.goBack();
  await phone.goBack();
  await review(page, "small-plans");

  await phone.tap(/Ultra-Trail/);
  await phone.start("Start race", at(0));
  await goTo(phone, { metres: [0, 2_500], minutes: [0, 20] });
  await expect(phone.part("run-distance")).toContainText("2.5");
  await phone.finish();
  await expect(phone.text(raceName)).toBeVisible();
  await expect(phone.text("Did not finish")).toBeVisible();
  await expect(phone.part("arrival").last()).toContainText("Not reached");
  await review(page, "small-summary");
  await phone.part("split").last().scrollIntoViewIfNeeded();
  await photograph(page, "small-tables");

  await phone.tap("Save");
  await phone.tap("History");
  await expect(phone.text("Did not finish")).toBeVisible();
  await review(page, "small-history");
  await phone.tap(/Did not finish/);
  await phone.tap("Delete");
  await phone.tap("Delete run");
  await expect(phone.text("No runs yet")).toBeVisible();
});
