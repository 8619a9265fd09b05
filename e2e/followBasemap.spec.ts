import { join } from "node:path";
import { SharedRunner } from "@ultra/api/testing";
import { routeOf, straightPlan } from "@ultra/fixtures";
import { MAP_COLORS } from "@ultra/presentation";
import { moveBy } from "@ultra/race-engine";
import { countPixels, expect, photograph } from "./support";
import { enlargeMap, openLive, setTabHidden, test } from "./support/following";

const { REAL_DATA } = process.env;

test.skip(!REAL_DATA, "REAL_DATA names the folder with a real basemap");
// At a phone's density, thin lettering has pixels of its own pure colour.
test.use({ deviceScaleFactor: 2 });
test.use({ serverSettings: { tilesPath: REAL_DATA && join(REAL_DATA, "tiles/perth.pmtiles") } });

test("the follower's map draws streets, paths and labels in both styles, also after its tiles first failed", async ({
  page,
  uplink,
}) => {
  await page.route("**/*.mvt", (route) => route.abort());
  const routeGeo = routeOf((metres) => moveBy({ lat: -31.93, lon: 115.78 }, metres, 0), 4_000);
  const runner = await SharedRunner.create(uplink, straightPlan({ distanceM: 4_000, routeGeo }));
  await openLive(page, (await runner.runTo(500).upload()).pagePath);
  await enlargeMap(page);
  const failure = page.waitForEvent("requestfailed", (request) => request.url().includes("/tiles/14/"));
  await page.getByRole("button", { name: "Find runner" }).click();
  await failure;
  expect(await countPixels(page, MAP_COLORS.light.trail)).toBe(0);
  await page.unrouteAll({ behavior: "wait" });
  await setTabHidden(page, false);

  for (const colorScheme of ["light", "dark"] as const) {
    await page.emulateMedia({ colorScheme });
    const { road, trail, label } = MAP_COLORS[colorScheme];
    for (const color of [road, trail, label])
      await expect.poll(() => countPixels(page, color)).toBeGreaterThan(30);
  }
  await expect(page.getByRole("link", { name: "© OpenStreetMap contributors" })).toBeInViewport();
  await photograph(page, "follower-basemap");
});
