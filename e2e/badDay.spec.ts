import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, photograph, review, test } from "./support";
import { at, goTo, startRace } from "./support/racing";

const iso = (minute: number) => new Date(at(minute)).toISOString();
const plan = (firstCutoffMin: number) =>
  straightPlan({
    distanceM: 12_000,
    checkpoints: [
      { name: "Ridge Hut", distanceM: 3_000, cutoffAt: iso(firstCutoffMin) },
      { name: "Saddle", distanceM: 8_000, cutoffAt: iso(firstCutoffMin + 200) },
      { name: "Finish", distanceM: 12_000, cutoffAt: iso(400) },
    ],
  });

test("wrong taps are taken back, and a doubtful finish is the runner's to settle", async ({
  phone,
  page,
}) => {
  await startRace(phone, plan(15));
  await goTo(phone, { metres: [0, 2_550], minutes: [0, 15] });
  await expect(phone.button("Pause")).toBeEnabled();
  await phone.button("Pause").dblclick();
  await expect(phone.button("Resume")).toBeEnabled();
  await phone.button("Resume").dblclick();
  await phone.tap("Arrived at checkpoint");
  await phone.tap(/^Ridge Hut GPS puts it/);
  await photograph(page, "undo-arrival");
  await phone.tap("Undo arriving");
  await expect(phone.button("Arrived at checkpoint")).toBeVisible();
  await goTo(phone, { metres: [2_550, 3_000], minutes: [15, 18] });
  await goTo(phone, { metres: [3_000, 3_000], minutes: [18, 20] });
  await phone.tap("Leave checkpoint");
  await expect(phone.part("run-title")).toHaveText("Saddle");
  await review(page, "undo-leaving");
  await phone.tap("Undo leaving");
  await expect(phone.part("checkpoint-moment")).toHaveText("Here now");

  await goTo(phone, { metres: [12_000, 12_000], minutes: [90, 92] });
  await phone.tap("Run options");
  await phone.tap("Finish run");
  await photograph(page, "did-you-finish");
  await phone.tap("Yes, I finished");
  await expect(phone.text("Total time, estimated")).toBeVisible();
  await expect(phone.part("summary-outcome")).toContainText("Finished, past a cutoff");
  await expect(phone.part("missed-cutoff")).toHaveText(/Ridge Hut/);
  await review(page, "summary-estimated");

  await phone.tap("Correct finish time");
  await phone.tap("10 min earlier");
  await phone.tap("10 s later");
  await photograph(page, "finish-time");
  await page.getByRole("dialog").getByRole("button", { name: "Save" }).click();
  await expect(phone.part("summary-time")).toHaveText("1:20:10");
  await phone.tap("I did not finish");
  await phone.tap("Change it");
  await expect(phone.part("summary-outcome")).toHaveText("Did not finish");
  await expect(phone.part("summary-distance")).toHaveText("3.0 km");
});

test("with the GPS dead all day, taps at the stations keep the verdict and the pace on screen", async ({
  phone,
  page,
}) => {
  await denyWebGl(page);
  const checkpoints = [{ distanceM: 5_000 }, { distanceM: 15_000, cutoffAt: iso(95) }];
  await startRace(phone, straightPlan({ distanceM: 15_000, checkpoints }));
  await phone.setTime(at(2));
  await phone.tap("Arrived at checkpoint");
  await expect(phone.text(/^No GPS yet/)).toBeVisible();
  await phone.tap("Cancel");

  await phone.setTime(at(40));
  await expect(phone.part("run-alert")).toContainText("Tap Arrived and Leave");
  await phone.tap("Arrived at checkpoint");
  await phone.tap("Leave checkpoint");
  await phone.setTime(at(70));
  await expect(phone.part("run-screen")).toContainText(/By station times.*likely .* over.*Need, to CP25:30/);
  await expect(phone.part("run-screen")).not.toContainText("undefined");
  await expect(phone.part("run-elapsed")).toBeInViewport({ ratio: 1 });
  await photograph(page, "by-station-times");
  await phone.relaunch();
  await expect(phone.part("run-cutoff")).toContainText(/likely .* over/);

  await phone.setTime(at(400));
  await expect(phone.text("Looking for position")).toBeVisible();
  await expect(phone.part("run-cutoff")).not.toContainText("over");
});

test("a start hours after the gun keeps the race's clock, and a drop-out can be taken back", async ({
  phone,
  page,
}) => {
  await phone.openPlan(plan(200));
  await phone.start("Start race", at(210));
  await goTo(phone, { metres: [7_500, 7_700], minutes: [210, 213] });
  await expect(phone.part("run-elapsed")).toContainText("3:33");

  await phone.tap("Run options");
  await phone.tap(/^Start time/);
  await phone.tap("1 h later");
  await photograph(page, "start-time");
  await phone.tap("Save");
  await phone.tap("Run options");
  await photograph(page, "run-options");
  await phone.tap(/^Cutoffs/);
  await expect(page.getByRole("radio", { name: "Leave them" })).toBeChecked();
  await phone.tap("Done");

  await goTo(phone, { metres: [7_700, 8_000], minutes: [213, 217] });
  await phone.tap("I'm dropping out");
  await phone.tap("Drop out");
  await expect(phone.part("summary-outcome")).toHaveText("Did not finish");
  await expect(phone.part("summary-distance")).toHaveText("8.0 km");

  await photograph(page, "summary-drop-out");
  await phone.tap("Carry on racing");
  await expect(phone.part("checkpoint-moment")).toHaveText("Here now");
  await goTo(phone, { metres: [8_000, 8_500], minutes: [218, 221] });
  await expect(phone.part("run-distance")).toHaveText("8.5 km");
  await expect(phone.part("run-elapsed")).toContainText("2:41");
});
