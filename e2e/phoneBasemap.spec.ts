import { join } from "node:path";
import { routeOf, straightPlan } from "@ultra/fixtures";
import { MAP_COLORS, PALETTES } from "@ultra/presentation";
import { moveBy } from "@ultra/race-engine";
import { countPixels, expect, photograph, test } from "./support";
import { at, goTo } from "./support/racing";

const { REAL_DATA } = process.env;

test.skip(!REAL_DATA, "REAL_DATA names the folder with a real basemap");
// Thin lines and letters reach their full colour only on a dense screen.
test.use({
  deviceScaleFactor: 2,
  serverSettings: { tilesPath: REAL_DATA && join(REAL_DATA, "tiles/perth.pmtiles") },
});

const throughBoldPark = (metres: number) =>
  moveBy({ lat: -31.952, lon: 115.774 }, 0.6 * metres, 0.8 * metres);

test("the phone's map draws the runner before its lettering comes, and then streets, paths and labels", async ({
  phone,
  page,
}) => {
  await page.route("**/tiles/glyphs/**", () => {});
  const placeAt = throughBoldPark;
  await phone.openPlan(straightPlan({ distanceM: 6_000, routeGeo: routeOf(placeAt, 6_000) }));
  await expect(phone.text("© OpenStreetMap")).toBeVisible();
  await phone.start("Start race", at(0));
  await goTo(phone, { metres: [0, 5], minutes: [0, 0.5], placeAt });
  await expect.poll(() => countPixels(page, PALETTES.light.runnerDot)).toBeGreaterThan(700);
  await goTo(phone, { metres: [5, 1_200], minutes: [0.5, 7], placeAt });
  await expect(phone.part("run-distance")).toContainText("1.2");
  await phone.tap("Larger map");
  await page.unroute("**/tiles/glyphs/**");

  const { road, trail, label } = MAP_COLORS.light;
  for (const color of [road, trail, label])
    await expect.poll(() => countPixels(page, color)).toBeGreaterThan(50);
  await expect(phone.text("© OpenStreetMap")).toBeInViewport();
  await photograph(page, "basemap-large");
});
