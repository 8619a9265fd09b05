import type { Page } from "@playwright/test";
import { GUN_MS, lapPlan, midRace, SAMPLE_PLAN, SCENES, SharedRunner, type Uplink } from "@ultra/api/testing";
import { longPlan } from "@ultra/fixtures";
import { denyWebGl, expect, expectAccessible, photograph } from "./support";
import { card, openLive, setTabHidden, test } from "./support/following";

const PLAN = { ...SAMPLE_PLAN, bib: "142", emergencyPhone: "+1 530 555 0142" };

const press = (page: Page, name: string) => page.getByRole("button", { name, exact: true }).click();

async function crewedRunner(uplink: Uplink, atM: number) {
  const runner = await (await SharedRunner.create(uplink, PLAN, { paceFactor: 0.96 })).runTo(atM).upload();
  return { runner, crewPath: `/t/${await runner.shareWithCrew()}` };
}

test.beforeEach(({ page }) => denyWebGl(page));

test("a crew is told when to leave, where to go and what to do there, on screen and on paper @main", async ({
  page,
  context,
  server,
  uplink,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  const { runner, crewPath } = await crewedRunner(uplink, 26_000);
  await openLive(page, crewPath);
  const station = card(page, "Your checkpoint");
  await expect(station).toContainText(/Likely.*Leave by \d\d:\d\d\s*in \d+ min.*Tape left heel/);
  await expect(page.getByText("Bib 142")).toBeVisible();
  await expect(page.getByRole("link", { name: "+1 530 555 0142" })).toHaveAttribute(
    "href",
    "tel:+15305550142",
  );
  await expect(page.getByRole("link", { name: "Open in maps" })).toHaveAttribute(
    "href",
    /^geo:39\.7\d+,-106\.2/,
  );
  await press(page, "Copy");
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toMatch(/^39\.7\d+, -106\.2\d+$/);

  const minutesToLeave = async () => {
    const [, ...times] = /Likely (\d+):(\d+).*Leave by (\d+):(\d+)/
      .exec((await station.textContent())!)!
      .map(Number);
    return (times[0]! - times[2]!) * 60 + times[1]! - times[3]!;
  };
  expect(await minutesToLeave()).toBe(25);
  await page.getByLabel("Minutes to get there").fill("40");
  await page.getByLabel("Headlamp").check();
  await photograph(page, "crew");
  await page.getByRole("link", { name: "Crew stops only" }).click();

  await openLive(page, crewPath);
  await expect(page.getByLabel("Headlamp")).toBeChecked();
  await expect(page.getByLabel("Cap", { exact: true })).not.toBeChecked();
  expect(await minutesToLeave()).toBe(40);
  await expect(card(page, "Checkpoints").getByRole("heading", { level: 3 })).toHaveText([
    "Marmot Saddle",
    "Marmot Saddle return",
    "Miners Creek",
    "Finish",
  ]);
  for (const colorScheme of ["dark", "light"] as const) {
    await page.emulateMedia({ colorScheme });
    await expectAccessible(page);
  }

  await page.emulateMedia({ media: "print" });
  const row = card(page, "Checkpoints").getByRole("listitem").filter({ hasText: "Miners Creek" });
  await expect(row).toContainText(/39\.7.*Leave by.*Likely.*Tape left heel.*Headlamp.*In\s*Out/s, {
    useInnerText: true,
  });
  await expect(page.getByText("Bib 142")).toBeVisible();
  await expect(page.locator(`[data-address='${server.url}${crewPath}']`)).toBeVisible();
  expect(await page.content(), "the runner's own notes").not.toContain("marshals check");
  await page.setViewportSize({ width: 690, height: 1_020 });
  await photograph(page, "crew-sheet");
  await page.setViewportSize({ width: 390, height: 844 });
  await page.emulateMedia({ media: "screen" });

  await runner
    .runUntil(({ here, atMs }) => here?.index === 4 && atMs > here.visit!.arrivedAtMs + 60_000)
    .upload();
  await setTabHidden(page, false);
  await expect(station).toContainText(/Arrived.*Runner out by \d\d:\d\d\s*in [45] min \d\d s/);
  await page.evaluate(() => scrollTo(0, 0));
  await photograph(page, "crew-at-station");
  await page.setViewportSize({ width: 320, height: 568 });
  await press(page, "Enter a time");
  await page.evaluate(() => (document.documentElement.style.fontSize = "200%"));
  expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(320);
});

test("a sighting made with no signal outlasts a reload, reaches every follower, and can be put right", async ({
  page,
  server,
  uplink,
  openPrivatePage,
}) => {
  const { runner, crewPath } = await crewedRunner(uplink, 30_000);
  runner.wait(60);
  const follower = await openPrivatePage();
  await denyWebGl(follower);
  await openLive(follower, runner.pagePath);
  await expect(follower.getByRole("status")).toHaveText("Overdue, no signal");
  await follower.getByLabel("I'm waiting at…").selectOption("cp5");
  await expect(follower.getByRole("checkbox").or(follower.getByText(/Seen here|Tape left|Bib/))).toHaveCount(
    0,
  );
  await photograph(follower, "follower-overdue");
  const followerSees = async (status: string) => {
    await setTabHidden(follower, false);
    await expect(follower.getByRole("status")).toHaveText(status);
  };

  await openLive(page, crewPath);
  const sighting = page.getByRole("group", { name: "Sighting" });
  server.setFaults({ drop: "request", path: "/v1/" });
  await press(page, "Seen here");
  await page.reload();
  await expect(sighting).toContainText(/In 11:5\d.*Not sent yet/);
  await sighting.scrollIntoViewIfNeeded();
  await photograph(page, "crew-unsent");

  server.setFaults({ status: 429, path: "/sightings/" });
  await setTabHidden(page, false);
  await expect(page.getByRole("status")).toHaveText("Overdue, no signal");
  await expect(page.getByText("You are offline")).toBeHidden();
  await expect(sighting).toContainText("Not sent yet");

  server.setFaults({});
  await setTabHidden(page, false);
  await expect(sighting).toContainText("Sent to everyone following");
  await followerSees("Seen by crew");
  await expect(card(follower, "Right now")).toContainText(/Raven Pass\s*Likely.*as seen by crew/);
  await photograph(follower, "follower-sighted");

  await press(page, "Change times");
  await page.getByLabel("Time in").fill("11:40");
  await page.getByLabel("Time out, if gone").fill("11:30");
  await press(page, "Save");
  await expect(sighting.getByRole("alert")).toHaveText("The time out is before the time in.");
  await photograph(page, "crew-times");
  await page.getByLabel("Time out, if gone").fill("11:48");
  await press(page, "Save");
  await expect(page.getByText("Seen by crew leaving Miners Creek at 11:48")).toBeVisible();

  await press(page, "Take back");
  await expect(page.getByRole("status")).toHaveText("Overdue, no signal");
  await press(page, "Undo");
  await expect(page.getByRole("status")).toHaveText("Seen by crew");

  await page.getByRole("link", { name: "On to Finish" }).click();
  await press(page, "Seen here");
  await expect(page.getByRole("alert")).toContainText(/at Finish was not accepted.*sighting at Miners Creek/);
  await press(page, "Discard it");

  await runner.runTo(41_000).upload();
  await followerSees("Running");
  await expect(follower.getByText(/seen by crew/i)).toHaveCount(0);

  await runner.stopSharing();
  await setTabHidden(page, false);
  await expect(page).toHaveTitle("Tracking ended");
  expect(await page.evaluate(() => localStorage.length)).toBe(0);
});

test("the page says what is wrong, and never that a runner with a slow clock is silent", async ({
  page,
  uplink,
}) => {
  const CASES = [
    ["notMoving", "Not moving", /Not moving for 47 min, 5\.0 km past Marmot Saddle return/],
    ["turnedBack", "Turned back", /1\.2 km back along the course/],
    ["inVehicle", "In a vehicle", /no expected times/],
    ["parkedFarAway", "Off course", /no expected times/],
    ["noNews", "No news since the start", /Between the start and Marmot Saddle/],
    ["reversed", "Running", /the other way.*2\.2 km to go\s*Barn/],
  ] as const;
  for (const [scene, status, words] of CASES) {
    await openLive(page, (await SCENES[scene](uplink)).pagePath);
    await expect(page.getByRole("status")).toHaveText(status);
    await expect(page.locator("#page")).toContainText(words);
    if (["turnedBack", "inVehicle", "parkedFarAway"].includes(scene))
      await expect(page.locator("#page")).not.toContainText(/ETA|Likely/);
    await photograph(page, `follower-${scene}`);
  }

  const runner = await midRace({ ...uplink, setNow: (phoneMs) => uplink.setNow(phoneMs + 20 * 60_000) });
  await openLive(page, (await runner.runTo(30_100).upload()).pagePath);
  await expect(page.getByRole("status")).toHaveText("Running");
  await expect(page.getByText("phone clock is 20 min slow")).toBeVisible();
});

test("in silence the estimated stretch moves on, in words and on the map", async ({ page, uplink }) => {
  const runner = await SCENES.longSilent(uplink);
  await openLive(page, runner.pagePath);
  const [estimate, band] = [page.getByRole("group", { name: "Estimate" }), page.locator(".sketch-estimate")];
  await expect(page.getByRole("status")).toHaveText("No signal");
  await expect(estimate).toContainText("Between Aspen Flats and Marmot Saddle");
  await expect(band).toHaveAttribute("points", / /);
  const earlier = await band.getAttribute("points");

  runner.wait(180);
  await setTabHidden(page, false);
  await expect(page.getByRole("status")).toHaveText("Overdue, no signal");
  await expect(estimate).toContainText(
    /If past Marmot Saddle unseen\s*Between .* and (Miners Creek|Raven Pass)/,
  );
  await expect(band).not.toHaveAttribute("points", earlier!);
});

test("each link keeps its own pin, and on laps a pin gives the next lap", async ({ page, uplink }) => {
  const checkpoints = [2_000, 6_706].map((distanceM) => ({ distanceM, plannedElapsedS: distanceM / 2 }));
  const laps = await SharedRunner.create(uplink, lapPlan({ checkpoints }));
  const other = await SharedRunner.create(uplink, SAMPLE_PLAN);
  await laps.runTo(3_000).upload();
  for (const [{ pagePath }, id] of [
    [laps, "cp1"],
    [other, "cp5"],
  ] as const) {
    await openLive(page, pagePath);
    await page.getByLabel("I'm waiting at…").selectOption(id);
  }
  await openLive(page, laps.pagePath);
  await expect(card(page, "Your checkpoint")).toContainText(/Next lap.*Likely 13:\d\d.*in \d+ min/);
  await openLive(page, other.pagePath);
  await expect(page.getByLabel("I'm waiting at…")).toHaveValue("cp5");
});

test("in a plan too large for one page, a checkpoint's lists come when it is pinned", async ({
  page,
  uplink,
}) => {
  const plan = longPlan({
    distanceM: 50_000,
    goalS: 30_000,
    routePoints: 500,
    checkpointCount: 30,
    startMs: GUN_MS,
  });
  const checkpoints = plan.checkpoints.map((one, index) => ({
    ...one,
    grabItems: Array.from({ length: 100 }, (_, n) => ({ label: `Item ${index}.${n}`, qty: 1 })),
  }));
  await openLive(page, (await SharedRunner.create(uplink, { ...plan, checkpoints })).pagePath);
  await expect(page.getByText("Item 29.99")).toHaveCount(0);
  await page.getByLabel("I'm waiting at…").selectOption(checkpoints[29]!.id);
  await expect(card(page, "Your checkpoint")).toContainText("Item 29.99");
});
