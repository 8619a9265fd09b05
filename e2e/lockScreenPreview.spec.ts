import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, photograph, review, test } from "./support";
import { at, goTo, startRace } from "./support/racing";

test.beforeEach(({ page }) => denyWebGl(page));

const PLAN = straightPlan({
  distanceM: 20_000,
  checkpoints: [
    { distanceM: 10_000, name: "Larch Saddle", cutoffAt: new Date(at(60)).toISOString() },
    { distanceM: 20_000, name: "Lake" },
  ],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 30 }],
});

test("the preview follows the run, and its Done answers the reminder @main", async ({ phone, page }) => {
  const activity = phone.part("activity-picture");
  await startRace(phone, PLAN);
  await phone.tap("Run options");
  await phone.tap("Lock screen");
  await goTo(phone, { metres: [0, 5_000], minutes: [0, 25.25] });
  for (const picture of [activity, phone.part("ongoing-picture")]) {
    for (const words of [
      "5.0 km",
      "5:03 /km",
      "Larch Saddle",
      "06:50",
      "5 min ahead",
      "Gel at 06:30",
      "utoff 07:00",
    ])
      await expect(picture).toContainText(words);
  }
  await photograph(page, "preview-running");

  await goTo(phone, { metres: [5_000, 6_000], minutes: [25.25, 31] });
  await expect(phone.part("island-picture")).toContainText("Gel");
  await review(page, "preview-reminder");
  await activity.getByRole("button", { name: "Done" }).click();
  await expect(activity).toContainText("Gel at 07:00");

  await phone.setTime(at(37));
  await expect(activity).toContainText("Looking for position");
  await photograph(page, "preview-no-gps");
});

test("a rehearsal offers the preview, labelled as such", async ({ phone, page }) => {
  await phone.openPlan(PLAN);
  await phone.tap("Rehearse");
  await phone.tap("Start rehearsal");
  await phone.tap("Hold the rehearsal");
  await phone.tap("Preview the lock screen");
  await expect(phone.text(/^A preview of/)).toBeVisible();
  await expect(phone.part("activity-picture")).toContainText(/Rehearsal.*Larch Saddle/);
  await photograph(page, "preview-rehearsal");
});
