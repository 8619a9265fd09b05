import type { Page } from "@playwright/test";
import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, expectAccessible, expectNoClipping, test, type Phone } from "./support";
import { at, expectColor, goTo, startRace } from "./support/racing";

const LONGEST_NAME = "Marmot Saddle and the Upper Kaiserschmarrnhütte water point below the north face";

const PLAN = straightPlan({
  raceName: LONGEST_NAME,
  distanceM: 8_000,
  eleAt: (metres) => 3_000 + metres / 10,
  checkpoints: [
    {
      name: LONGEST_NAME,
      distanceM: 3_219,
      plannedStopS: 300,
      cutoffAt: new Date(at(28)).toISOString(),
      crewAccess: true,
      notes: "Crew park at the lower gate.",
      grabItems: [{ label: LONGEST_NAME, qty: 12 }],
    },
    { distanceM: 8_000 },
  ],
  fuelingRules: [{ id: "gel", label: LONGEST_NAME, kind: "gel", everyMin: 10 }],
});

/** Stops at the run with a reminder up, the timeline, and a checkpoint as the next one, here and being corrected. */
async function visitEachScreen(phone: Phone, check: (page: Page) => Promise<void>) {
  await goTo(phone, { metres: [0, 1_609], minutes: [0, 11] });
  await expect(phone.part("run-distance")).toHaveText(/1\.6 km|1\.0 mi/);
  await expect(phone.button("Done")).toBeEnabled();
  await check(phone.page);
  await phone.tap("Done");

  await phone.tap("All checkpoints");
  await expect(phone.button("Back to the run")).toBeVisible();
  await check(phone.page);

  await phone.part("checkpoint-row").first().click();
  await expect(phone.part("checkpoint-moment")).toHaveText("Next");
  await check(phone.page);

  await phone.tap("Arrived at checkpoint");
  await phone.tap(/GPS puts it/);
  await expect(phone.button("Leave checkpoint")).toBeEnabled();
  await check(phone.page);

  await phone.tap(/^Correct arrival time/);
  await check(phone.page);
}

for (const colorScheme of ["light", "dark"] as const) {
  test(`the race screens meet WCAG AA in the ${colorScheme} theme`, async ({ phone, page }) => {
    await page.emulateMedia({ colorScheme });
    await startRace(phone, PLAN);
    await visitEachScreen(phone, expectAccessible);
  });
}

test("the theme follows the system's while the run screen is busy", async ({ phone, page }) => {
  await denyWebGl(page);
  await startRace(phone, PLAN);
  await page.evaluate(() => {
    const tick = () => setTimeout(() => (window.sensors.setTime(Date.now() + 1_000), tick()), 10);
    tick();
  });
  for (const colorScheme of ["dark", "light", "dark", "light"] as const) {
    await page.emulateMedia({ colorScheme });
    await expectColor(phone.part("run-title"), "text", "color", colorScheme);
  }
});

test("nothing clips at 320 wide, in miles, with text at 200% and 80-character names", async ({
  phone,
  page,
  account,
}) => {
  await page.setViewportSize({ width: 320, height: 640 });
  const devTools = await page.context().newCDPSession(page);
  await devTools.send("Page.setFontSizes", { fontSizes: { standard: 32 } });
  await account.request("PATCH", "/v1/account", { units: "imperial" });
  // The phone takes the account's units on signing in.
  await phone.signIn();
  await startRace(phone, PLAN);

  await expect(phone.text("Cutoff 06:28")).toHaveCSS("font-size", "32px");
  await expect(phone.part("run-countdown")).toContainText("2.0 mi");
  await expect(phone.part("run-screen")).toContainText(/1,0\d\d\sft\sup/);
  await visitEachScreen(phone, expectNoClipping);
});

test("the sheet is dragged between its two stops", async ({ phone, page }) => {
  const screen = await page.context().newCDPSession(page);
  async function drag(handle: string, toY: number) {
    const fromY = (await phone.button(handle).boundingBox())!.y + 20;
    for (let step = 0; step <= 10; step++) {
      const touchPoints = [{ x: 195, y: fromY + ((toY - fromY) * step) / 10 }];
      await screen.send("Input.dispatchTouchEvent", { type: step ? "touchMove" : "touchStart", touchPoints });
    }
    await screen.send("Input.dispatchTouchEvent", { type: "touchEnd", touchPoints: [] });
  }
  await startRace(phone, straightPlan({ distanceM: 5_000 }));
  await expect(phone.part("course-map").locator("canvas")).toBeVisible();
  await drag("All checkpoints", 20);
  await expect(phone.part("checkpoint-row")).toBeInViewport();
  await expect(phone.part("run-elapsed")).toBeHidden();
  await drag("Back to the run", 600);
  await expect(phone.part("checkpoint-row")).toBeHidden();
  await expect(phone.part("run-elapsed")).toBeInViewport();
});
