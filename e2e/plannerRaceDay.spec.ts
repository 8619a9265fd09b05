import { readFile } from "node:fs/promises";
import { join } from "node:path";
import { samplePlan } from "@ultra/fixtures";
import { denyWebGl, expect, expectAccessible, photograph, test } from "./support";
import { Planner } from "./support/Planner";

test.beforeEach(({ page }) => denyWebGl(page));

test("the browser's Back never opens a saved plan as a blank one, and its units stay", async ({
  page,
  account,
}) => {
  const planner = new Planner(page);
  await planner.signIn(account);
  // A new plan opens with no connection.
  await page.route("**/v1/**", (route) => route.abort());
  await planner.button("New plan").click();
  await planner.fill({
    "Race name": "First",
    Start: "2027-06-26T08:00",
    Units: "Miles",
    "Distance (mi)": "50",
  });
  await page.reload();
  await expect(planner.field("Race name")).toHaveValue("First");
  await page.unrouteAll({ behavior: "wait" });
  await page.getByRole("link", { name: "All plans" }).click();
  await page.getByRole("link", { name: "First" }).click();
  await planner.save();
  await page.goBack();
  await expect(page.getByRole("listitem")).toContainText("50.0 mi");
  await page.goBack();
  await expect(planner.field("Race name")).toHaveValue("First");
  await expect(planner.field("Distance (mi)")).toHaveValue("50");
});

test("a draft whose plan was deleted elsewhere is saved with its course, once its slips are dealt with", async ({
  page,
  account,
}) => {
  const planner = new Planner(page);
  const id = await account.putPlan(samplePlan());
  await planner.signIn(account, `/#/plans/${id}`);
  const [rule, first] = [planner.group("Rule 1"), planner.group("Checkpoint 1")];
  await planner.fill({ "From (h:mm)": "45" }, rule);
  await expect(planner.field("From (h:mm)", rule)).toHaveAccessibleDescription(/^45\sh.*Sun\s21:00/);
  await planner.fill({ "Stop (min)": "200" }, first);
  await planner.button("Details", first).click();
  await planner.field("Item", first).last().press("Enter");
  await page.keyboard.type("Cola");
  await expect(planner.field("Item", first).nth(2)).toHaveValue("Cola");
  await planner.field("Race name").press("Enter");
  await expect(page.getByText("Unsaved changes, kept in this browser.")).toBeVisible();

  await account.request("DELETE", `/v1/plans/${id}`);
  await page.reload();
  await expect(page.getByText("This plan was deleted somewhere else")).toBeVisible();
  await planner.button("Save plan").click();
  await expect(planner.field("Stop (min)", first)).toHaveAccessibleDescription(/outlasts/);
  await expect(planner.field("From (h:mm)", rule)).toHaveAccessibleDescription(/For 45 min, type 0:45/);
  await expect(planner.button("Save anyway")).toBeHidden();
  await page.setViewportSize({ width: 1280, height: 844 });
  await first.scrollIntoViewIfNeeded();
  await photograph(page, "planner-slips-1280");
  await page.setViewportSize({ width: 340, height: 844 });
  await planner.fill({ "Stop (min)": "2" }, first);
  await planner.field("From (h:mm)", rule).focus();
  await expect(planner.button("Save anyway")).toBeVisible();
  await photograph(page, "planner-doubt-340");
  await expectAccessible(page);
  await planner.button("Save anyway").click();
  await expect(page.getByText(/^Saved\./)).toBeVisible();
  await expect(page.getByText("This plan was deleted somewhere else")).toBeHidden();
  const { routeGeo, fuelingRules } = await account.request("GET", `/v1/plans/${id}`);
  expect([routeGeo.length, fuelingRules[0].startAtMin]).toEqual([samplePlan().routeGeo.length, 45 * 60]);
});

test.describe("on a 12-hour clock", () => {
  test.use({ locale: "en-US" });

  test("bags are filled from the rules, and the plan goes onto paper and a watch", async ({
    page,
    account,
  }) => {
    async function inspect(name: string, part: string) {
      for (const width of [340, 1280]) {
        await page.setViewportSize({ width, height: 844 });
        await page.getByRole("region", { name: part }).evaluate((region) => region.scrollIntoView());
        await photograph(page, `planner-${name}-${width}`);
        expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(width);
      }
    }
    const planner = new Planner(page);
    await planner.signIn(account, `/#/plans/${await account.putPlan(samplePlan())}`);
    await expect(page.getByRole("img", { name: /^Elevation profile/ })).toBeVisible();
    const [second, last] = [planner.group("Checkpoint 2"), planner.group("Checkpoint 6")];
    await expect(second).toContainText(/Leg 10.5\skm\s· [\d,]+\sm\sup\s· [\d,]+\sm\sdown\s· \d+:\d\d\s\/km/);
    await expect(planner.field("Name", second)).toHaveAccessibleDescription(/^Crew Bag 4 to grab/);
    await planner.fill({ "Usual stop (min)": "3" });
    await expect(planner.field("Stop (min)", planner.group("Checkpoint 3"))).toHaveAttribute(
      "placeholder",
      "3",
    );
    await inspect("checkpoints", "Checkpoints");
    for (const width of [340, 960]) {
      await page.setViewportSize({ width, height: 844 });
      const spareWidth = await planner.field("Cutoff", second).evaluate((input) => {
        const { offsetWidth } = input as HTMLElement;
        input.style.width = "max-content";
        const needed = (input as HTMLElement).offsetWidth;
        input.style.width = "";
        return offsetWidth - needed;
      });
      expect(spareWidth).toBeGreaterThanOrEqual(0);
    }

    await planner.button("Fill bags from the rules").click();
    await page.getByRole("checkbox", { name: /^Raven Pass/ }).check();
    await expect(page.getByText(/× Gel.*until Raven Pass/)).toBeVisible();
    const toBuy = await planner.group("To buy").textContent();
    await inspect("bags", "Bags");
    await expectAccessible(page);
    await planner.button("Put these in the bags").click();
    await expect(planner.field("Name", last)).toHaveAccessibleDescription(/^Bag/);
    await expect(planner.button("Pace card and bag lists")).toBeDisabled();
    await planner.save();

    const download = page.waitForEvent("download");
    await planner.button("GPX for a watch").click();
    expect((await download).suggestedFilename()).toBe("Lantern Peak 50K.gpx");
    expect((await readFile(await (await download).path(), "utf8")).split("<trk>")[0]).toContain(
      "<name>Cut 09:30 Raven Pass</name>",
    );

    await planner.button("Pace card and bag lists").click();
    await expect(page.locator("tbody", { hasText: /^Lantern Peak/ })).toContainText(/22\.0.*stop\s3\smin/);
    await expect(page.getByRole("row", { name: /^Finish/ })).toContainText(/8:30 am.*11:00 am/);
    await expect(planner.group("Raven Pass")).toContainText(/Drop bag\d × Gel/);
    await expect(planner.group("To buy")).toHaveText(toBuy!);
    await inspect("pace-card", "Pace card");
    await inspect("bag-lists", "Bag lists");
    await expectAccessible(page);
    await page.emulateMedia({ colorScheme: "dark" });
    const pdf = await page.pdf({
      path: process.env.SCREENSHOTS && join(process.env.SCREENSHOTS, "printout.pdf"),
    });
    expect(pdf.toString("latin1").match(/\/Type \/Page\b/g)).toHaveLength(2);
  });
});
