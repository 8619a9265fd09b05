import { samplePlan, START_MS, straightPlan } from "@ultra/fixtures";
import { DAY_MS } from "@ultra/schema/units";
import { denyWebGl, expect, photograph, review, test } from "./support";

test.beforeEach(({ page }) => denyWebGl(page));

const THREE_STOPS = straightPlan({
  distanceM: 30_000,
  checkpoints: [{ distanceM: 10_000 }, { distanceM: 20_000 }, { distanceM: 30_000 }],
  eleAt: (metres) => 1_500 - Math.abs(metres - 20_000) / 20,
  fuelingRules: [{ id: "salt", label: "Salt", kind: "salt", everyMin: 45, startAfterCheckpointId: "cp1" }],
  tasks: [{ id: "lamp", label: "Headlamp on", trigger: "distance", value: 25_000 }],
});

test("Acceptance 1: Empty account", async ({ phone, page }) => {
  await phone.launchSignedIn();
  await expect(phone.text("No plans yet")).toBeVisible();
  await expect(phone.button("Import")).toBeVisible();
  await expect(phone.button("Just run")).toBeVisible();

  await phone.tap("Import");
  await expect(phone.button("Open the planner")).toBeVisible();
  await review(page, "plans-empty");
});

test("Acceptance 2: Plan import", async ({ phone }) => {
  await phone.openPlan(THREE_STOPS);
  await expect(phone.part("checkpoint-row")).toHaveCount(3);
  await expect(phone.part("plan-gain")).toHaveText(/^(99\d|1,000) m$/);
  await expect(phone.part("plan-loss")).toHaveText(/^(49\d|500) m$/);
  await expect(phone.text("Every 45 min, after CP1")).toBeVisible();
  await expect(phone.text("At 25.0 km")).toBeVisible();
  await expect(phone.text("Available offline")).toBeHidden();

  await phone.tap("Download for offline");
  await expect(phone.text("Available offline")).toBeVisible();
  await phone.goBack();
  const card = phone.button(/Straight Line Ultra/);
  const listing = /26 Jun 2027.*30\.0 km.*3 checkpoints.*Available offline.*course line only/;
  await expect(card).toHaveText(listing);

  await phone.goOffline();
  await phone.relaunch();
  await expect(card).toHaveText(listing);
});

test("a failed import keeps the plans, and the next one follows the account", async ({
  phone,
  page,
  account,
  server,
}) => {
  const startingIn = (days: number, raceName: string) =>
    straightPlan({
      raceName,
      distanceM: 80_000,
      startTime: new Date(START_MS + days * DAY_MS).toISOString(),
    });
  const pastId = await account.putPlan(startingIn(-40, "Spring Fifty"));
  await account.putPlan(startingIn(60, "Autumn Traverse"));
  await phone.openPlan(samplePlan());
  await review(page, "plan");
  await phone.tap("Download for offline");
  await photograph(page, "plan-downloaded");
  await phone.goBack();
  const cards = phone.button(/checkpoint/);
  await expect(cards).toHaveText([/Tomorrow.*Available offline/, /In 61 days.*Autumn/, /Spring/]);

  await account.request("DELETE", `/v1/plans/${pastId}`);
  server.setFaults({ drop: "request" });
  await phone.tap("Import");
  await expect(page.getByRole("alert")).toContainText("Couldn't reach the server");
  await expect(cards).toHaveCount(3);
  await review(page, "plans-failed");

  server.setFaults({});
  await phone.tap("Import");
  await expect(phone.text("2 plans, up to date")).toBeVisible();
  await expect(page.getByRole("alert")).toBeHidden();

  await cards.first().click();
  await phone.tap("Remove the download");
  await phone.tap("Remove");
  await expect(phone.button("Download for offline")).toBeVisible();
});

test("a plan whose file is damaged says so, and the next import mends it", async ({ phone, page }) => {
  const planId = await phone.openPlan(straightPlan({ distanceM: 5_000, routeGeo: [] }));
  await page.evaluate(async (id) => {
    const done = <Result>(request: IDBRequest<Result>) =>
      new Promise<Result>((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await done(indexedDB.open("ultra-companion"));
    const files = database.transaction("files", "readwrite").objectStore("files");
    files.put(
      "{ torn",
      (await done(files.getAllKeys())).find((path) => String(path).includes(id))!,
    );
    await new Promise((resolve) => (files.transaction.oncomplete = resolve));
  }, planId);
  await phone.relaunch();
  await phone.tap(/Straight Line Ultra/);
  await expect(phone.text(/Import your plans again/)).toBeVisible();
  await photograph(page, "plan-damaged");

  await phone.tap("Go back");
  await phone.tap("Import");
  await expect(phone.text("up to date")).toBeVisible();
  await phone.tap(/Straight Line Ultra/);
  await expect(phone.button("Start race")).toBeVisible();
});
