import type { Page } from "@playwright/test";
import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, Phone, photograph, review, test } from "./support";
import { card, openLive, setTabHidden } from "./support/following";
import { at, goTo } from "./support/racing";

test.beforeEach(({ page }) => denyWebGl(page));

const PLAN = straightPlan({
  timeZone: "Europe/Zurich",
  distanceM: 20_000,
  checkpoints: [
    { distanceM: 1_000, name: "Ford" },
    { distanceM: 8_000, name: "Hut", crewAccess: true },
    { distanceM: 20_000, name: "Finish" },
  ],
});
const renamed = (name: string) => ({
  ...PLAN,
  checkpoints: PLAN.checkpoints.map((stop) => (stop.name === "Hut" ? { ...stop, name } : stop)),
});

/** Refreshes the follower's open page until it says so. */
async function expectPage(follower: Page, words: RegExp | string) {
  await expect(async () => {
    await setTabHidden(follower, false);
    await expect(follower.locator("#page")).toContainText(words, { timeout: 500 });
  }).toPass();
}

/** The test's clock stands still between steps, and the next upload falls due only once it moves. */
async function runAndUpload(phone: Phone, going: Parameters<typeof goTo>[1], distance: string) {
  await goTo(phone, going);
  await expect(phone.part("run-distance")).toContainText(distance);
  await phone.setTime(at(going.minutes[1]) + 10_000);
}

async function endLink(phone: Phone, button = "Stop sharing") {
  await phone.tap(button);
  await phone.tap("End the link");
}

async function makeFalseStart(phone: Phone) {
  await phone.start("Start race", at(-20));
  await phone.tap("Run options");
  await phone.tap("Finish run");
  await phone.page
    .getByRole("dialog")
    .getByRole("button", { name: /^Finish/ })
    .click();
}

test("one link lasts through a false start, a remade plan and a dead phone, and shows the phone's plan", async ({
  phone,
  page,
  account,
  serverClock,
  openPrivatePage,
}) => {
  const firstPlanId = await phone.openPlan(PLAN);
  await phone.setTime(at(-20));
  const link = await phone.createLink();
  await page.getByRole("radio", { name: "Crew" }).click();
  await expect(phone.part("share-url")).not.toHaveText(link);
  const follower = await openPrivatePage();
  await denyWebGl(follower);
  await openLive(follower, await phone.part("share-url").innerText());
  await review(page, "share-crew");

  await phone.goBack();
  await makeFalseStart(phone);
  await phone.tap("Save");
  await expect
    .poll(async () => (await account.runs()).map(({ state }) => state).sort())
    .toEqual(["finished", "ready"]);
  await expectPage(follower, "Not started");

  await account.request("DELETE", `/v1/plans/${firstPlanId}`);
  await expectPage(follower, "Hut");
  const planId = await account.putPlan(PLAN);
  await phone.openTab("Plans");
  await phone.relaunch();
  await page
    .getByRole("button", { name: /Import/ })
    .first()
    .click();
  await expect.poll(() => page.evaluate(() => document.querySelector("[aria-busy=true]"))).toBeNull();
  await page.getByRole("button", { name: PLAN.raceName }).click();
  await account.putPlan(renamed("Barn"), planId);
  await phone.setTime(at(0));
  await phone.tap("Start race");
  await expect(phone.part("newer-plan")).toBeVisible();
  await expect(page.getByRole("radio", { name: "Carry it on" })).toBeChecked();
  await review(page, "pre-start-link");
  await phone.tap("Start");
  await runAndUpload(phone, { metres: [0, 1_500], minutes: [0, 8] }, "1.5");
  await expectPage(follower, /Running.*1\.5 of 20\.0 km.*Ford\s*Arrived.*Hut/);
  const fordRow = card(follower, "Checkpoints").getByRole("listitem").filter({ hasText: "Ford" });
  const fordTimes = (await fordRow.textContent())!;
  await page.close();

  const spare = await Phone.in(await openPrivatePage({ permissions: ["geolocation"] }), account, serverClock);
  await denyWebGl(spare.page);
  await spare.launchSignedIn();
  await spare.openTab("Settings");
  await spare.tap("Tracking links");
  await expect(spare.part("other-link")).toContainText("Shows a run from another phone");
  await review(spare.page, "live-links");
  await spare.openTab("Plans");
  await spare.tap("Import");
  await spare.page.getByRole("button", { name: PLAN.raceName }).click();
  await spare.tap(/Share tracking/);
  await expect(spare.part("share-url")).toHaveText(link);
  await photograph(spare.page, "share-race-link");
  await spare.goBack();
  await account.putPlan(renamed("Shed"), planId);
  await spare.setTime(at(30));
  await spare.tap("Start race");
  await spare.tap("Import it");
  await expect(spare.part("newer-plan")).toBeHidden();
  await spare.tap("Start");
  await expectPage(follower, /No signal.*1\.5 of 20\.0 km.*Shed/);
  await runAndUpload(spare, { metres: [4_000, 4_600], minutes: [30, 34] }, "4.6");
  await expectPage(follower, /Running.*Last update just now.*4\.6 of 20\.0 km.*Shed/);
  await expect(fordRow).toHaveText(fordTimes);

  await spare.tap("Share tracking");
  await spare.goOffline();
  await endLink(spare);
  await spare.openTab("Settings");
  await spare.openTab("Settings");
  await spare.tap("Sign out");
  await spare.page.getByRole("dialog").getByRole("button", { name: "Sign out" }).click();
  await spare.goOnline();
  await expectPage(follower, "Tracking ended");
});

test("the link outlasts a false start that is deleted with no signal, and a Finish by mistake", async ({
  phone,
  page,
  account,
  openPrivatePage,
}) => {
  await phone.openPlan(PLAN);
  await phone.setTime(at(-20));
  const link = await phone.createLink();
  const follower = await openPrivatePage();
  await denyWebGl(follower);
  await openLive(follower, link);
  await phone.goBack();

  await phone.goOffline();
  await makeFalseStart(phone);
  await phone.tap("Delete");
  await phone.tap("Delete run");
  await expect(phone.part("summary-screen")).toBeHidden();
  const [{ runId: falseStartId }] = await account.request("GET", "/v1/shares");
  await phone.relaunch();
  await phone.goOnline();
  await phone.setTime(at(-15));
  await expect
    .poll(() => account.request("GET", "/v1/shares"))
    .toMatchObject([{ url: link, state: "ready", runId: expect.not.stringContaining(falseStartId) }]);
  await expectPage(follower, "Not started");

  await phone.openTab("Plans");
  await page.getByRole("button", { name: PLAN.raceName }).click();
  await phone.start("Start race", at(0));
  await runAndUpload(phone, { metres: [0, 600], minutes: [0, 4] }, "0.6");
  await expectPage(follower, /Running.*Ford/);

  await phone.finish();
  await phone.tap("Save");
  await expectPage(follower, "Did not finish");
  await phone.openTab("Run");
  await phone.start("Just run", at(5));
  await phone.tap("Share tracking");
  await phone.tap("Use it for this run");
  await expect(phone.part("share-url")).toHaveText(link);
  await phone.goBack();
  await runAndUpload(phone, { metres: [600, 930], minutes: [5, 7] }, "0.3");
  await expectPage(follower, /Live run.*Running.*0\.3 km/);
});

test("the runner's word reaches the page with its age, and the phone claims only what was delivered", async ({
  phone,
  page,
  account,
  server,
  openPrivatePage,
}) => {
  const status = phone.part("message-status");
  const planId = await phone.openPlan(PLAN);
  const follower = await openPrivatePage();
  await denyWebGl(follower);
  await openLive(follower, await phone.createLink());
  await phone.goBack();
  await phone.start("Start race", at(0));
  await goTo(phone, { metres: [0, 500], minutes: [0, 3] });
  await phone.tap("Run options");
  await phone.tap(/OK, just slow/);
  await expect(phone.button(/OK, just slow/)).toContainText("Delivered");
  await photograph(page, "run-options-crew");
  await phone.tap("Close");
  await expectPage(follower, "OK, just slow");
  await account.request("DELETE", `/v1/plans/${planId}`);

  await phone.goOffline();
  await goTo(phone, { metres: [500, 1_000], minutes: [3, 6] });
  await goTo(phone, { metres: [1_000, 1_000], minutes: [6, 7] });
  await phone.tap(/Message my crew/);
  await page.getByRole("checkbox", { name: "Dry socks" }).click();
  await phone.tap("Ask for it");
  await expect(phone.text("Use 1 to 80 characters")).toBeVisible();
  await page.getByLabel("Something else").fill("<b>Soup</b> & salt");
  await expect(phone.text("Use 1 to 80 characters")).toBeHidden();
  await phone.tap("Ask for it");
  await expect(page.getByLabel("Something else")).toHaveValue("");
  await expect(status).toHaveText(/Not delivered yet.*as soon as you have signal/);
  await review(page, "message-crew");
  await page.evaluate(() => (window.open = (url) => ((document.body.dataset.opened = String(url)), null)));
  await phone.tap("Text my crew");
  const text = new URL((await page.locator("body").getAttribute("data-opened"))!).searchParams.get("body");
  expect(text).toMatch(
    /:07: at Ford\. ETA Hut \d\d:\d\d\. Have ready at Hut: Dry socks, <b>Soup<\/b> & salt\./,
  );

  await phone.setTime(at(12));
  await phone.goOnline();
  await expect(status).toContainText("Delivered · written 5 min ago");
  await expectPage(follower, /5 min ago.*Have ready at Hut: Dry socks, <b>Soup<\/b> & salt.*Europe\/Zurich/);
  await photograph(follower, "follower-message");

  server.setFaults({ drop: "reply", path: "/points" });
  await phone.tap("Take it back");
  await expect(status).toHaveText(/May still be on the page.*as soon as the server answers/);
  server.setFaults({});
  await phone.setTime(at(25));
  await expect(status).toBeHidden();
});

test("the share screen hides no live link, and an offline finish does not look delivered", async ({
  phone,
  page,
}) => {
  const status = phone.part("share-status");
  await phone.openPlan(straightPlan({ distanceM: 5_000 }));
  await phone.createLink();
  await phone.goBack();
  await phone.start("Start race", at(0));
  await phone.tap("Share tracking");
  await goTo(phone, { metres: [0, 400], minutes: [0, 3] });
  await phone.goOffline();
  await endLink(phone);
  await goTo(phone, { metres: [400, 800], minutes: [3, 6] });
  await phone.tap("Create link");
  await expect(status).toContainText("The old link still shows your last position");
  await phone.goOnline();
  const followPath = (await phone.part("share-url").innerText()).replace("/t/", "/v1/follow/");
  await goTo(phone, { metres: [800, 1_000], minutes: [6, 8] });
  const firstCrumbS = async () => (await (await fetch(`${followPath}/breadcrumb`)).json()).stepsS[0];
  await expect.poll(firstCrumbS).toBe(at(6) / 1_000);

  await phone.goBack();
  await phone.goOffline();
  await phone.finish();
  await phone.tap(/Share tracking/);
  await expect(status).toContainText("Followers don't know that your run has ended");
  await phone.goOnline();
  await expect(status).toContainText("The link ends by itself");

  await phone.setTime(at(240));
  await phone.openTab("Plans");
  await page.getByRole("button", { name: "Straight Line Ultra" }).click();
  await phone.tap(/Share tracking.*An earlier link is still live/);
  await review(page, "share-other-links");
  await endLink(phone, "Stop this link");
  await expect.poll(async () => (await fetch(followPath)).status).toBe(410);
  await expect(phone.part("other-link")).toBeHidden();
});
