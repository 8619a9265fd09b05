import { loopOf, pointAt, routeOf, START_MS, straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, test } from "./support";
import { at, expectColor, goTo, startRace } from "./support/racing";

test.beforeEach(({ page }) => denyWebGl(page));

const ONE_STATION = { distanceM: 20_000, checkpoints: [{ distanceM: 10_000 }, { distanceM: 20_000 }] };
const cutoffAt = (minute: number) => new Date(at(minute)).toISOString();

test("Acceptance 3: Ahead of plan", async ({ phone }) => {
  await startRace(phone, straightPlan(ONE_STATION));
  await goTo(phone, { metres: [0, 5_000], minutes: [0, 25] });

  await expect(phone.part("run-delta")).toHaveText("5:00 ahead");
  await expectColor(phone.part("run-delta"), "ahead");
  await expect(phone.part("run-elapsed")).toHaveText("0:25:00");
  await expect(phone.part("run-distance")).toHaveText("5.0 km");
  await expect(phone.part("run-pace")).toHaveText("5:00 /km");
  await expect(phone.part("run-countdown")).toHaveText("5.0 km · 25 min");

  await test.step("an earlier start turns the lead into a deficit", async () => {
    await phone.tap("Run options");
    await phone.tap(/^Start time/);
    await phone.tap("10 min earlier");
    await phone.tap("Save");
    await expect(phone.part("run-delta")).toHaveText("5:00 behind");
    await expectColor(phone.part("run-delta"), "behind");
  });
});

test("Acceptance 4: Checkpoint-started rule", async ({ phone }) => {
  const rule = {
    id: "salt",
    label: "Salt",
    kind: "salt",
    everyMin: 45,
    startAfterCheckpointId: "cp1",
  } as const;
  const banner = phone.part("reminder-banner");
  await startRace(phone, straightPlan({ ...ONE_STATION, fuelingRules: [rule] }));

  await goTo(phone, { metres: [0, 9_000], minutes: [0, 54] });
  await expect(phone.part("run-distance")).toHaveText("9.0 km");
  await expect(banner).toBeHidden();

  await goTo(phone, { metres: [9_000, 11_000], minutes: [54, 66] });
  await expect(phone.part("run-next-task")).toContainText(/Salt.*in 39 min/);
  await phone.setTime(at(105) - 1_000);
  await expect(phone.part("run-elapsed")).toHaveText("1:44:59");
  await expect(banner).toBeHidden();
  await phone.setTime(at(105));
  await expect(banner).toContainText("Salt");

  await test.step("it can be snoozed for five minutes, and then done", async () => {
    await phone.tap("Snooze 5 min");
    await expect(banner).toBeHidden();
    await expect(phone.part("run-next-task")).toContainText("in 5 min");
    await phone.setTime(at(110));
    await phone.tap("Done");
    await expect(banner).toBeHidden();
    await expect(phone.part("run-next-task")).toContainText("in 40 min");
  });
});

test("Acceptance 5: Cutoff warning", async ({ phone }) => {
  await startRace(
    phone,
    straightPlan({ distanceM: 12_000, checkpoints: [{ distanceM: 6_000, cutoffAt: cutoffAt(30) }] }),
  );
  await goTo(phone, { metres: [0, 3_000], minutes: [0, 20] });

  await expect(phone.part("run-countdown")).toHaveText("3.0 km · 20 min");
  await expectColor(phone.part("run-eta"), "behind");
  await expect(phone.part("run-cutoff")).toContainText(/Cutoff 06:30likely (9|1\d) min over/);
});

test("a climb that the pace cannot see makes the cutoff tight, and the run screen gives the pace to keep", async ({
  phone,
}) => {
  const plan = straightPlan({
    distanceM: 15_000,
    eleAt: (metres) => 500 + 0.15 * Math.min(5_000, Math.max(0, metres - 5_000)),
    checkpoints: [{ distanceM: 10_000, plannedElapsedS: 70 * 60, cutoffAt: cutoffAt(35 + 70) }],
  });
  await startRace(phone, plan);
  await goTo(phone, { metres: [0, 5_000], minutes: [0, 35] });

  await expect(phone.part("run-countdown")).toHaveText("5.0 km · 35 min");
  await expect(phone.part("run-pace")).toHaveText("7:00 /km");
  await expectColor(phone.part("run-eta"), "text");
  await expect(phone.part("run-cutoff")).toContainText(/Cutoff 07:45tight, .* to spare/);
  await expect(phone.part("run-need")).toHaveText("14:00 /km");
  await expect(phone.part("run-screen")).toContainText(/Likely, climb ahead.*heading for/);
  await expectColor(phone.part("run-cutoff"), "warning", "background-color");
});

test("Acceptance 11: Free-form run", async ({ phone }) => {
  await phone.launchSignedIn();
  await phone.start("Just run", START_MS);
  await goTo(phone, {
    metres: [0, 3_200],
    minutes: [0, 16],
    eleAt: (metres) => 600 - Math.abs(metres - 2_000) / 20,
  });

  await expect(phone.part("run-distance")).toHaveText("3.20 km");
  await expect(phone.part("run-split")).toHaveText(["5:00", "5:00", "5:00"]);
  await expect(phone.part("run-gain")).toHaveText(/^(9\d|100) m$/);
  await expect(phone.part("run-loss")).toHaveText(/^(5\d|60) m$/);
  await expect(phone.part("run-screen")).not.toContainText(/ahead|behind|plan|checkpoint/i);

  await test.step("its clock stops in a pause", async () => {
    await phone.tap("Pause");
    await expect(phone.part("run-status")).toContainText("Paused");
    await phone.setTime(at(26));
    await phone.tap("Resume");
    await expect(phone.button("Pause")).toBeVisible();
    await phone.setTime(at(27));
    await expect(phone.part("run-elapsed")).toHaveText("0:17:00");
  });

  await test.step("a mere tap on Finish does not end it", async () => {
    await phone.tap("Hold to finish");
    await expect(phone.part("notice")).toContainText("Still running");
    await expect(phone.button("Pause")).toBeVisible();
  });
});

test("a pause holds reminders but not the race clock, and trouble is named as it comes", async ({
  phone,
}) => {
  const alert = phone.part("run-alert");
  await startRace(
    phone,
    straightPlan({ ...ONE_STATION, fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 40 }] }),
  );
  await goTo(phone, { metres: [0, 1_000], minutes: [0, 6] });
  await expect(phone.part("run-sync")).toContainText(/Last synced/);
  await phone.tap("Pause");
  await expect(phone.part("run-next-task")).toContainText("on hold");

  await goTo(phone, { metres: [1_000, 1_300], minutes: [48, 50] });
  await expect(phone.part("run-elapsed")).toHaveText("0:50:00");
  await expect(phone.part("run-distance")).toHaveText("1.0 km");
  await expect(alert).toContainText("Moving while paused");
  await phone.tap("Resume the run");
  await expect(phone.part("run-next-task")).toContainText("in 34 min");
  await expect(alert.or(phone.part("reminder-banner"))).toBeHidden();

  await goTo(phone, { metres: [0, 600], minutes: [50, 55], placeAt: (eastM) => pointAt(1_300, eastM) });
  await expect(alert).toContainText(/Off course.*600 m/);
  await goTo(phone, { metres: [600, 0], minutes: [55, 60], placeAt: (eastM) => pointAt(1_300, eastM) });
  await expect(alert).toBeHidden();

  await phone.setTime(at(66));
  await expect(alert).toContainText(/No GPS.*6 min ago/);
});

test("a backyard counts a lap once, counts down to the bell and clears its checklist", async ({
  phone,
  page,
}) => {
  const lapM = 6_706;
  const placeAt = loopOf(lapM);
  const soup = page.getByRole("checkbox", { name: "Soup" });
  const plan = straightPlan({
    distanceM: lapM,
    courseType: "lap",
    lapDistanceM: lapM,
    lapIntervalMin: 60,
    routeGeo: routeOf(placeAt, lapM),
    checkpoints: [{ name: "Camp", distanceM: lapM, grabItems: [{ label: "Soup", qty: 1 }] }],
  });
  await startRace(phone, plan);
  await goTo(phone, { metres: [0, 6_400], minutes: [0, 46], placeAt });
  await expect(phone.part("run-bell")).toHaveText("14 min");
  await expect(phone.part("run-distance")).toHaveText("6.4 km");

  await phone.tap("Lap");
  await phone.tap(/^Camp.*310 m ahead/);
  await soup.click();
  await expect(soup).toBeChecked();
  await goTo(phone, { metres: [6_400, lapM], minutes: [46, 58], placeAt });
  await expect(phone.part("checkpoint-lead")).toHaveText("2 min 00 s");
  await phone.goBack();
  await expect(phone.part("run-title")).toHaveText("1 lap done");
  await expectColor(phone.part("run-bell"), "behind");

  await goTo(phone, { metres: [0, 3_000], minutes: [60, 80], placeAt });
  await expect(phone.part("run-lap")).toHaveText("2");
  await expect(phone.part("run-distance")).toHaveText("9.7 km");
  await goTo(phone, { metres: [3_000, lapM], minutes: [80, 108], placeAt });
  await expect(soup).not.toBeChecked();

  await test.step("stopping after the next bell is two laps, with no third one failed", async () => {
    await goTo(phone, { metres: [lapM, lapM], minutes: [119, 121], placeAt });
    await phone.finish();
    await expect(phone.part("summary-screen")).toContainText(/2 laps.*Lap 2.*Splits/);
    await expect(phone.part("arrival")).toHaveCount(0);
  });
});

test("a rehearsal plays the plan to its summary and stays out of History", async ({ phone, page }) => {
  await phone.openPlan(
    straightPlan({ distanceM: 4_000, checkpoints: [{ distanceM: 2_000 }, { distanceM: 4_000 }] }),
  );
  await phone.tap("Rehearse");
  await page.getByRole("radio", { name: "10×" }).click();
  await phone.tap("Start rehearsal");
  await expect(phone.part("rehearsal-bar")).toContainText("Rehearsal");
  await expect(phone.part("run-elapsed")).not.toHaveText("0:00:00");

  await phone.tap("Speed 10×, change");
  await phone.tap("Speed 60×, change");
  await expect(phone.text("This was a rehearsal")).toBeVisible();
  await phone.tap("Done");
  await phone.tap("History");
  await expect(phone.text("No runs yet")).toBeVisible();
});

test.describe("on a phone set to London", () => {
  test.use({ timezoneId: "Europe/London" });

  test("a cutoff 30 hours after a Denver start reads Sun 11:00, across the clock change", async ({
    phone,
  }) => {
    const startMs = Date.parse("2026-10-31T06:00:00-06:00");
    const plan = straightPlan({
      distanceM: 20_000,
      startTime: new Date(startMs).toISOString(),
      timeZone: "America/Denver",
      checkpoints: [{ distanceM: 20_000, cutoffAt: new Date(startMs + 30 * 3_600_000).toISOString() }],
    });
    await phone.openPlan(plan);
    await phone.setTime(startMs);
    await expect(phone.part("checkpoint-row")).toContainText("Cutoff Sun 11:00");
    await phone.start("Start race", startMs);
    await expect(phone.part("run-cutoff")).toContainText("Cutoff Sun 11:00");
    await expect(phone.part("run-eta")).toHaveText("08:00");
  });
});
