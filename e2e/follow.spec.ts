import { GUN_MS, midRace, SAMPLE_PLAN, SCENES, SharedRunner } from "@ultra/api/testing";
import { straightPlan } from "@ultra/fixtures";
import { MAP_COLORS, PALETTES } from "@ultra/presentation";
import sharp from "sharp";
import { countPixels, denyWebGl, expect, expectAccessible, photograph } from "./support";
import { card, enlargeMap, openLive, setTabHidden, test } from "./support/following";
import { at, goTo } from "./support/racing";

const { accent, courseLine, runnerDot } = PALETTES.light;

test("Acceptance 8: Follower page", async ({ phone, openPrivatePage, server, secondServer }) => {
  await phone.openPlan(straightPlan({ distanceM: 20_000, checkpoints: [{ distanceM: 10_000 }] }));
  const link = await phone.createLink();
  const follower = await openPrivatePage();
  await openLive(follower, link.replace(server.url, secondServer.url));
  await expect(follower.getByRole("status")).toHaveText("Not started");

  await phone.goBack();
  await phone.start("Start race", at(0));
  await goTo(phone, { metres: [0, 5_000], minutes: [0, 25] });
  // Uploads fall due as the runner goes on, at a pace that keeps the ETA the same.
  let metres = 5_000;
  await expect(async () => {
    await goTo(phone, { metres: [metres, metres + 50], minutes: [metres / 200, (metres + 50) / 200] });
    metres += 50;
    await setTabHidden(follower, false);
    expect(await card(follower, "Right now").textContent()).toMatch(
      /CP1Likely .*ETA 06:50.*\d min aheadPace5:00 \/km/,
    );
  }).toPass();
  await expect(follower.getByRole("heading", { name: "Robin Runner" })).toBeVisible();
  await expect(follower.getByText("Last update just now")).toBeVisible();
  await enlargeMap(follower);
  for (const color of [courseLine, runnerDot])
    await expect.poll(() => countPixels(follower, color)).toBeGreaterThan(500);

  await phone.tap("Share tracking");
  await phone.tap("Stop sharing");
  await phone.tap("End the link");
  await expect(async () => {
    await setTabHidden(follower, false);
    expect(await follower.title()).toBe("Tracking ended");
  }).toPass();
  expect(await follower.content()).not.toMatch(/Robin|CP1/);
  await follower.reload();
  await expect(follower.getByRole("heading")).toHaveText("Tracking ended");
});

test("the whole page loads within its policy, and is accessible in both themes", async ({
  page,
  uplink,
  faults,
}) => {
  page.on("console", (message) => message.type() === "error" && faults.push(message.text()));
  await openLive(page, `${(await SCENES.closeToCutoff(uplink)).pagePath}?at=cp6`);
  await expect(page.getByRole("button", { name: "Find runner" })).toBeVisible();
  await page.waitForFunction(() => [...document.fonts].some(({ status }) => status === "loaded"));
  await photograph(page, "follower");
  for (const colorScheme of ["dark", "light"] as const) {
    await page.emulateMedia({ colorScheme });
    await expectAccessible(page);
  }
  await enlargeMap(page);
  await expect.poll(() => countPixels(page, accent), "the pinned checkpoint").toBeGreaterThan(100);
});

test("the map shades the stretch where a silent runner probably is", async ({ page, uplink, faults }) => {
  page.on("console", (message) => message.type() === "error" && faults.push(message.text()));
  await openLive(page, (await SCENES.longSilent(uplink)).pagePath);
  await photograph(page, "follower-silent");
  await enlargeMap(page);
  const shade = await sharp({
    create: { width: 1, height: 1, channels: 3, background: MAP_COLORS.light.land },
  })
    .composite([{ input: { create: { width: 1, height: 1, channels: 4, background: `${runnerDot}66` } } }])
    .raw()
    .toBuffer();
  await expect.poll(() => countPixels(page, `#${shade.toString("hex", 0, 3)}`)).toBeGreaterThan(500);
  await photograph(page, "follower-silent-map");
});

test("the map draws the breadcrumb of a client that sends only points", async ({ page, uplink }) => {
  await openLive(page, (await SCENES.pointsOnly(uplink)).pagePath);
  await expect(page.getByText("Last update 3 min ago")).toBeVisible();
  await enlargeMap(page);
  await expect.poll(() => countPixels(page, runnerDot)).toBeGreaterThan(1_500);
});

test("without JavaScript the page still shows everything but the map, and takes choices", async ({
  openPrivatePage,
  uplink,
}) => {
  const page = await openPrivatePage({ javaScriptEnabled: false });
  await page.goto((await SCENES.running(uplink)).pagePath);
  await expect(page.getByText("Last update 2 min ago")).toBeVisible();
  await expect(card(page, "Right now")).toContainText(/Miners Creek\s*Likely .*ETA \d\d:\d\d/);
  await expect(
    page.getByRole("img", { name: "Elevation profile, with the runner at 30.0 km" }),
  ).toBeInViewport();

  await page.getByLabel("I'm waiting at…").selectOption("cp5");
  await page.getByRole("button", { name: "Show" }).click();
  await expect(card(page, "Your checkpoint")).toContainText("Headlamp");
  await page.getByRole("link", { name: "mi" }).click();
  await expect(card(page, "Your checkpoint")).toContainText(/2\.8 mi to go.*Headlamp/);
});

test("if its script never comes, the page reads, and later admits that it is stale", async ({
  page,
  uplink,
}) => {
  await page.route("**/assets/**", () => {});
  await page.goto((await SCENES.running(uplink)).pagePath, { waitUntil: "commit" });
  await expect(page.getByText("Last update 2 min ago")).toBeVisible();
  await page.waitForFunction(() => performance.getEntriesByName("first-contentful-paint").length > 0);
  const admission = page.getByText("This page has not updated since");
  await expect(admission).toBeHidden();
  await page.evaluate(() => document.getAnimations().forEach((animation) => animation.finish()));
  await expect(admission).toBeInViewport();
});

test.describe("without WebGL", () => {
  test.beforeEach(({ page }) => denyWebGl(page));

  test("a sketch of the route stands in for the map", async ({ page, uplink }) => {
    await openLive(page, (await midRace(uplink)).pagePath);
    await expect(card(page, "Position")).toContainText("This browser can't draw the map");
    // The profile has the same colours.
    await expect(page.getByRole("img", { name: /the runner at 30\.0 km/ })).not.toBeInViewport();
    for (const color of [courseLine, runnerDot])
      await expect.poll(() => countPixels(page, color)).toBeGreaterThan(500);
    await expect(page.getByText(/Times are local to the race, where it is 1\d:\d\d/)).toBeVisible();
    await photograph(page, "follower-no-webgl");
  });

  test("a pinned checkpoint leads the page, and the bare link remembers it", async ({ page, uplink }) => {
    const runner = await midRace(uplink);
    await openLive(page, runner.pagePath);
    await page.getByLabel("I'm waiting at…").selectOption({ label: "Raven Pass, 42.5 km" });
    await page.getByRole("link", { name: "mi" }).click();
    await expect(page).toHaveURL(/\?at=cp6&units=imperial$/);

    await openLive(page, runner.pagePath);
    const pinned = card(page, "Your checkpoint");
    await expect(pinned).toContainText(
      /7\.\d mi to go.*Likely .*in \d h.*ETA \d\d:\d\d.*Cutoff 15:30.*Water flask\s*Cola/,
    );
    expect((await pinned.boundingBox())!.y).toBeLessThan((await card(page, "Right now").boundingBox())!.y);

    await runner.runTo(44_000).upload();
    await setTabHidden(page, false);
    await expect(pinned).toContainText(/Arrived \d\d:\d\d\s*\d+ min ago\s*Left/);
  });

  test("it prints as a crew sheet, with every list, in black on white", async ({ page, uplink }) => {
    await openLive(page, (await SCENES.notStarted(uplink)).pagePath);
    await expect(page.getByText("Dry socks")).toBeHidden();
    await page.emulateMedia({ media: "print", colorScheme: "dark" });
    for (const item of ["Rain jacket", "Dry socks", "Headlamp"])
      await expect(page.getByText(item)).toBeVisible();
    await expect(page.getByRole("button").or(page.getByRole("combobox"))).toHaveCount(0);
    await expect(page.locator("body")).toHaveCSS("color", "rgb(28, 27, 27)");
  });

  test("long names and large text stay on a small screen", async ({ page, uplink }) => {
    const name = "Schwarzwaldhochstraßenparkplatz an der Hornisgrinde, zweiter Besuch";
    const checkpoints = SAMPLE_PLAN.checkpoints.map((checkpoint) => ({ ...checkpoint, name }));
    const startTime = new Date(GUN_MS + 17 * 3_600_000).toISOString();
    const runner = await SharedRunner.create(uplink, {
      ...SAMPLE_PLAN,
      raceName: name,
      startTime,
      checkpoints,
    });
    await runner.runTo(2_000).upload();
    await page.setViewportSize({ width: 320, height: 568 });
    await openLive(page, `${runner.pagePath}?at=cp2`);
    await page.evaluate(() => (document.documentElement.style.fontSize = "200%"));
    expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(320);
  });
});
