import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, review, test } from "./support";
import { card, openLive } from "./support/following";
import { Planner } from "./support/Planner";
import { at, goTo } from "./support/racing";

const bag = [{ label: "Headlamp", qty: 1 }];
// The sun sets at 19:22, after a little over 13 hours.
const PLAN = straightPlan({
  distanceM: 60_000,
  eleAt: (metres) => 1_200 + 400 * Math.sin(metres / 5_000),
  checkpoints: [
    { name: "Mill", distanceM: 3_000, plannedElapsedS: 3_000, dropBagItems: bag },
    { name: "Saddle", distanceM: 30_000, plannedElapsedS: 9 * 3_600 },
    { name: "Hut", distanceM: 45_000, plannedElapsedS: 15 * 3_600, dropBagItems: bag },
    { name: "Town", distanceM: 60_000, plannedElapsedS: 20 * 3_600 },
  ],
});
const TAKE_LIGHT = /Dark from (Sat )?19:2\d, before your next bag: take your light/;

test("the phone and the follower page show the night, and where to take the light", async ({
  phone,
  page,
  openPrivatePage,
}) => {
  await denyWebGl(page);
  await phone.openPlan(PLAN);
  await review(page, "night-plan");
  const follower = await openPrivatePage({ viewport: { width: 390, height: 844 } });
  await denyWebGl(follower);
  await openLive(follower, await phone.createLink());
  await expect(card(follower, "Checkpoints")).toContainText(
    /Mill.*they need a light from here.*45.0 km · DarkHut/,
  );
  await expect(card(follower, "Position").locator("rect.night")).toBeVisible();
  await follower.locator(".profile").evaluate((profile) => profile.scrollIntoView());
  await review(follower, "night-follower");

  await phone.goBack();
  await phone.start("Start race", at(0));
  await goTo(phone, { metres: [0, 1_500], minutes: [0, 25] });
  await phone.tap("All checkpoints");
  await expect(phone.part("checkpoint-row").first()).toContainText(TAKE_LIGHT);
  await expect(phone.part("checkpoint-row").nth(2)).toContainText("Bag · Dark");
  await expect(page.getByRole("img", { name: /dark from \d+% to/ }).first()).toBeVisible();
  await review(page, "night-timeline");
  await phone.part("checkpoint-row").first().click();
  await expect(phone.part("checkpoint-screen")).toContainText(TAKE_LIGHT);
  await review(page, "night-checkpoint");
});

test("the planner marks the dark, and takes past results that outlast a save", async ({ page, account }) => {
  await denyWebGl(page);
  const planner = new Planner(page);
  const id = await account.putPlan(PLAN);
  await planner.signIn(account, `/#/plans/${id}`);
  await expect(planner.group("The night")).toContainText(TAKE_LIGHT);
  await expect(planner.group("Checkpoint 3")).toContainText("21:00 · Dark");
  await expect(page.locator(".profile rect.night")).toBeVisible();
  await page.locator(".profile").scrollIntoViewIfNeeded();
  await review(page, "planner-night");

  const past = page.getByRole("region", { name: "Past results" });
  await planner.upload("Upload results", "past.csv", "Runner,Lake,Pass\nEve,1:00:00,2:00:00");
  await expect(past.getByRole("alert")).toContainText("No column is named after");
  const rows = Array<string>(8).fill("Eve,0:40:00,5:00:00,7:40:00,13:10:00,20:00:00");
  await planner.upload(
    "Upload results",
    "past.csv",
    ["Runner,Mill,Lake,Saddle,Hut,Finish", ...rows].join("\n"),
  );
  await expect(past).toContainText('8 runners, at 4 of 4 checkpoints: Mill, Saddle, Hut, Town (as "Finish")');
  await expect(past).toContainText("Columns that match no checkpoint: Lake");
  await planner.button("Plan my times by them").click();
  await expect.poll(async () => (await planner.column("Planned time"))[1]).toMatch(/^[78]:/);
  await past.scrollIntoViewIfNeeded();
  await review(page, "planner-past");
  await planner.save();
  await page.reload();
  await expect(past).toContainText("8 runners, at 4 of 4 checkpoints");
});
