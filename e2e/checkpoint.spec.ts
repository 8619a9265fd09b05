import { straightPlan } from "@ultra/fixtures";
import type { Checkpoint } from "@ultra/schema";
import { denyWebGl, expect, test } from "./support";
import { at, goTo, startRace } from "./support/racing";

test.beforeEach(({ page }) => denyWebGl(page));

const item = (label: string, qty = 1) => ({ label, qty });

function planWith(hut: Partial<Checkpoint> = {}) {
  return straightPlan({
    distanceM: 14_000,
    eleAt: (metres) => 500 + Math.max(0, metres - 4_000) / 50,
    checkpoints: [
      { name: "Gate", distanceM: 2_000 },
      {
        name: "Hut",
        distanceM: 4_000,
        plannedStopS: 300,
        cutoffAt: new Date(at(70)).toISOString(),
        crewAccess: true,
        notes: "Crew park behind the barn.",
        grabItems: [item("Gel", 3), item("Water flask", 2)],
        dropBagItems: [item("Headlamp")],
        ...hut,
      },
      { name: "Finish", distanceM: 14_000, plannedElapsedS: 94 * 60 },
    ],
    fuelingRules: [{ id: "salt", label: "Salt", kind: "salt", everyMin: 30, startAfterCheckpointId: "cp2" }],
    tasks: [{ id: "feet", label: "Check feet", trigger: "checkpoint", value: "cp2" }],
  });
}

test("a station, from the plan to the way out: offline, through a relaunch and a re-import @main", async ({
  phone,
  page,
  account,
}) => {
  const moment = phone.part("checkpoint-moment");
  const status = phone.part("checkpoint-status");
  const box = (name: string) => page.getByRole("checkbox", { name });
  const openHut = () => phone.part("checkpoint-row").filter({ hasText: "Hut" }).click();
  const planId = await phone.openPlan(planWith());

  await test.step("before the race", async () => {
    await openHut();
    await expect(status).toContainText(/Planned arrival.*06:24.*07:10.*41 min to spare/);
    await expect(phone.text("Crew park behind the barn.")).toBeVisible();
    await expect(phone.part("next-leg")).toContainText(/Finish.*10\.0 km.*2 × Salt/);
    await phone.goBack();
  });

  await phone.goOffline();
  await phone.start("Start race", at(0));

  await test.step("ahead, then next", async () => {
    await phone.tap("All checkpoints");
    await expect(phone.part("tightest-cutoff")).toContainText("Hut");
    await openHut();
    await expect(moment).toHaveText("Still to come");
    await phone.goBack();
    await phone.tap("Back to the run");
    await goTo(phone, { metres: [0, 3_000], minutes: [0, 15] });
    await expect(phone.part("run-countdown")).toHaveText("1.0 km · 5 min");
    await phone.part("run-title").click();
    await expect(moment).toHaveText("Next");
    await expect(status).toContainText(/ETA.*likely.*1\.0 km.*4 min ahead/);
    await phone.goBack();
  });

  await test.step("it comes forward on arrival", async () => {
    await goTo(phone, { metres: [3_000, 4_000], minutes: [15, 20] });
    await goTo(phone, { metres: [4_000, 4_000], minutes: [20, 22] });
    await expect(moment).toHaveText("Here now");
    await expect(status).toContainText(/Leave in3 min 00 s.*3 of 3.*45 min to spare/);
    await box("Gel").click();
    await box("Water flask").click();
    await box("Check feet").click();
    await expect(box("Check feet")).toBeChecked();
    await expect(status).toContainText("1 of 3");
    expect((await box("Headlamp").boundingBox())!.height).toBeGreaterThanOrEqual(56);
  });

  await test.step("ticks outlive a relaunch", async () => {
    await phone.relaunch();
    await expect(moment).toHaveText("Here now");
    await expect(page.getByRole("checkbox", { checked: true })).toHaveText([
      /Check feet/,
      /Gel/,
      /Water flask/,
    ]);
  });

  await test.step("ticks outlive a re-import that moves and respells the items", async () => {
    const changes = {
      name: "Upper Hut",
      grabItems: [item("Soup"), item("Water flask", 2)],
      dropBagItems: [item("Headlamp"), item("Gels", 3)],
    };
    await account.putPlan(planWith(changes), planId);
    await phone.goOnline();
    await phone.openTab("Plans");
    await phone.tap("Import");
    await phone.openTab("Run");
    await expect(page.getByRole("heading", { name: "Upper Hut" })).toBeVisible();
    await expect(page.getByRole("checkbox", { checked: true })).toHaveText([
      /Check feet/,
      /Water flask/,
      /Gels×3/,
    ]);
    await box("Soup").click();
    await expect(status).toContainText("1 of 4");
  });

  await test.step("overstaying is said, and leaving names what is unticked, once", async () => {
    await goTo(phone, { metres: [4_000, 4_000], minutes: [22, 27] });
    await expect(phone.part("checkpoint-lead")).toHaveText("2 min 00 s");
    await goTo(phone, { metres: [4_000, 4_200], minutes: [27, 28] });
    await expect(phone.part("run-title")).toHaveText("Finish");
    await expect(phone.part("run-alert")).toContainText("Headlamp");
    await expect(phone.part("run-alert")).not.toContainText("Soup");
    await phone.tap("Got it");
    await goTo(phone, { metres: [4_200, 4_600], minutes: [28, 30] });
    await expect(phone.part("run-distance")).toHaveText("4.6 km");
    await expect(phone.part("run-alert")).toBeHidden();
  });

  await test.step("passed", async () => {
    await phone.tap("All checkpoints");
    await expect(phone.part("checkpoint-row")).toHaveText([/Finish/]);
    await phone.tap("Show 2 passed");
    await openHut();
    await expect(moment).toHaveText("Passed");
    await expect(status).toContainText(/In06:204 min ahead.*Out06:27.*Stopped7 min/);
    await phone.goBack();
  });

  await test.step("the next run starts unticked", async () => {
    await phone.finish();
    await phone.tap("Save");
    await phone.openTab("Plans");
    await phone.tap(/Straight Line Ultra/);
    await phone.start("Start race", at(24 * 60));
    await phone.tap("All checkpoints");
    await openHut();
    await expect(page.getByRole("checkbox", { checked: false })).toHaveCount(5);
  });
});

test("reminders follow a corrected arrival, and wait again when it is undone", async ({ phone }) => {
  const nextTask = phone.part("run-next-task");
  const plan = straightPlan({
    distanceM: 10_000,
    checkpoints: [{ distanceM: 5_000 }, { distanceM: 10_000 }],
    fuelingRules: [{ id: "salt", label: "Salt", kind: "salt", everyMin: 30, startAfterCheckpointId: "cp1" }],
  });
  await startRace(phone, plan);
  await phone.setTime(at(35));
  await expect(phone.part("run-alert")).toContainText("No GPS");
  await phone.tap("Arrived at checkpoint");
  await phone.tap(/^Correct arrival time/);
  await expect(phone.button("1 min later")).toBeDisabled();
  await phone.tap("10 min earlier");
  await phone.tap("Save");
  await expect(phone.part("checkpoint-lead")).toHaveText("10 min");
  await phone.tap("Leave checkpoint");
  await expect(phone.part("run-title")).toHaveText("CP2");
  await expect(nextTask).toContainText(/Salt.*in 20 min/);

  await phone.tap("All checkpoints");
  await phone.tap("Show 1 passed");
  await phone.part("checkpoint-row").first().click();
  await phone.tap(/^Undo arrival ./);
  await phone.tap("Undo arrival");
  await expect(phone.part("checkpoint-moment")).toHaveText("Next");
  await phone.goBack();
  await phone.tap("Back to the run");
  await expect(phone.part("run-title")).toHaveText("CP1");
  await expect(nextTask).toBeHidden();

  await test.step("a station that stands well beyond its mark can still be arrived at", async () => {
    await goTo(phone, { metres: [5_400, 5_600], minutes: [35, 36] });
    await expect(phone.part("run-title")).toHaveText("CP2");
    await phone.tap("Arrived at checkpoint");
    await phone.tap(/^CP1.*600 m back/);
    await expect(phone.part("checkpoint-moment")).toHaveText("Here now");
    await expect(phone.part("checkpoint-status")).toContainText("since 06:36");
  });
});
