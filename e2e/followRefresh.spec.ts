import type { Page } from "@playwright/test";
import { midRace, SAMPLE_PLAN, SCENES } from "@ultra/api/testing";
import { denyWebGl, expect, photograph } from "./support";
import { card, openLive, setTabHidden, test } from "./support/following";

test.beforeEach(({ page }) => denyWebGl(page));

/** The follower's clock is years out, which must not show. */
async function openWithHeldClock(page: Page, path: string) {
  await page.clock.install({ time: "2020-01-01T00:00:00Z" });
  await page.clock.pauseAt("2020-01-01T01:00:00Z");
  await openLive(page, path);
}

test("the page refreshes every 30 s, rests in a hidden tab, and refreshes on return", async ({
  page,
  uplink,
}) => {
  const runner = await midRace(uplink);
  let refreshes = 0;
  page.on("request", (request) => request.url().endsWith(runner.followPath) && refreshes++);
  await openWithHeldClock(page, runner.pagePath);
  await expect(page.getByText("Last update just now")).toBeVisible();

  await page.clock.runFor(29_000);
  await runner.runTo(31_000).upload();
  await page.clock.runFor(1_000);
  await expect(card(page, "Right now")).toContainText("31.0 of 50.0 km");
  expect(refreshes).toBe(2);

  await setTabHidden(page, true);
  await page.clock.runFor(120_000);
  await runner.importPlan({ ...SAMPLE_PLAN, raceName: "Lantern Peak, snow route" });
  await runner.runTo(36_000).upload();
  await setTabHidden(page, false);
  await expect(card(page, "Right now")).toContainText(/Raven Pass.*36\.0 of 50\.0 km/);
  await expect(page).toHaveTitle(/snow route/);
  expect(refreshes).toBe(3);
});

test("the bell counts down between refreshes", async ({ page, uplink }) => {
  await openWithHeldClock(page, (await SCENES.betweenLaps(uplink)).pagePath);
  await page.clock.runFor(25_000);
  await expect(card(page, "Right now")).toContainText(/Lap 4\s*Next bell 15:00\s*in 3 min 3\d s/);
});

test("offline, the last data stays, and the follower's silence is not taken for the runner's", async ({
  page,
  context,
  uplink,
}) => {
  const runner = await midRace(uplink);
  await openWithHeldClock(page, runner.pagePath);
  await context.setOffline(true);
  await expect(page.getByRole("alert")).toContainText("You are offline");
  await page.clock.fastForward("02:00:10");
  await expect(page.getByText("Last update 2 h ago")).toBeVisible();
  await expect(card(page, "Right now")).toContainText(/Miners Creek.*30\.0 of 50\.0 km/);
  await expect(page.getByText(/overdue|no signal/i)).toHaveCount(0);

  await runner.runTo(44_000).upload();
  await context.setOffline(false);
  await expect(card(page, "Right now")).toContainText("44.0 of 50.0 km");
  await expect(page.getByRole("alert")).toBeHidden();
});

test.describe("a reload", () => {
  test.use({ serviceWorkers: "allow" });

  const isKept = (page: Page) =>
    page.evaluate(async () => {
      await navigator.serviceWorker.ready;
      return (await caches.match(location.pathname)) !== undefined;
    });

  test("keeps the crew's page while the server is out of reach, until the link ends", async ({
    page,
    server,
    uplink,
  }) => {
    const runner = await midRace(uplink);
    await openLive(page, `${runner.pagePath}?at=cp5`);
    await expect.poll(() => isKept(page)).toBe(true);

    for (const fault of [{ drop: "request" as const }, { status: 502 }]) {
      server.setFaults({ ...fault, path: "/" });
      const copy = await page.reload();
      expect(copy!.headers()["content-security-policy"]).toContain("default-src 'none'");
      await expect(page.getByRole("alert")).toContainText("You are offline");
      await expect(card(page, "Your checkpoint")).toContainText(/4\.5 km to go.*ETA.*Headlamp/);
    }
    await photograph(page, "follower-offline");

    server.setFaults({});
    await runner.stopSharing();
    // On one bar the page's requests fail, and the next ones hang.
    server.setFaults({ drop: "request", path: "/t/" });
    await page.route(`**${runner.followPath}`, () => {});
    await page.reload();
    await expect(page.getByRole("alert")).toContainText(/saved copy.*sharing may have stopped since/);
    await expect(page.getByRole("status").first()).toHaveText("Checking for news…");

    server.setFaults({});
    await page.reload();
    await expect(page.getByRole("heading")).toHaveText("Tracking ended");
    expect(await isKept(page)).toBe(false);
  });

  test("finds no copy once the open page has seen the link end", async ({ page, uplink }) => {
    const runner = await SCENES.freeForm(uplink);
    await openLive(page, runner.pagePath);
    await expect.poll(() => isKept(page)).toBe(true);
    await runner.stopSharing();
    await setTabHidden(page, false);
    await expect.poll(() => isKept(page)).toBe(false);
  });

  test("shows no copy that is over a day old", async ({ page, server, uplink }) => {
    await page.addInitScript((pastMs) => (Date.now = () => pastMs), Date.now() - 25 * 3_600_000);
    await openLive(page, (await SCENES.freeForm(uplink)).pagePath);
    await expect.poll(() => isKept(page)).toBe(true);
    server.setFaults({ status: 502, path: "/" });
    expect((await page.reload())!.status()).toBe(502);
  });
});
