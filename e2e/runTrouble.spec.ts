import { loopOf, pointAt, routeOf, straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, review, test } from "./support";
import { at, goTo, startRace } from "./support/racing";

test.beforeEach(({ page }) => denyWebGl(page));

test("one banner shows at a time, the most urgent first, and a checklist stays in view", async ({
  phone,
  page,
}) => {
  const [alert, reminder] = [phone.part("run-alert"), phone.part("reminder-banner")];
  const grabItems = ["Soup", "Headlamp"].map((label) => ({ label, qty: 1 }));
  await startRace(
    phone,
    straightPlan({
      distanceM: 20_000,
      eleAt: () => 0,
      checkpoints: [
        {
          distanceM: 2_000,
          name: "Larch Saddle",
          grabItems,
          plannedStopS: 300,
          cutoffAt: new Date(at(60)).toISOString(),
        },
        { distanceM: 20_000 },
      ],
      fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 13 }],
    }),
  );
  await goTo(phone, { metres: [0, 2_000], minutes: [0, 12] });
  const headlamp = page.getByRole("checkbox", { name: /Headlamp/ });
  await expect(phone.part("checkpoint-moment")).toHaveText(/here now/i);
  await expect(phone.part("checkpoint-screen")).not.toContainText("high");
  const { y: topBefore } = (await headlamp.boundingBox())!;
  await goTo(phone, { metres: [2_000, 2_000], minutes: [12, 14] });
  await expect(reminder).toContainText("Gel");
  expect((await headlamp.boundingBox())!.y).toBeLessThanOrEqual(topBefore);
  await review(page, "trouble-checkpoint");
  await expect(headlamp).toBeInViewport({ ratio: 1 });

  await goTo(phone, { metres: [2_000, 2_600], minutes: [14, 17] });
  await goTo(phone, { metres: [0, 400], minutes: [17, 20], placeAt: (eastM) => pointAt(2_600, eastM) });
  await expect(alert).toContainText("Off course");
  await expect(reminder).toBeHidden();
  await review(page, "trouble-lost");
  await phone.tap("Show the next of 2 more");
  await expect(alert).toContainText(/Left without ticking.*Soup, Headlamp/);
  await phone.tap("Got it");
  await phone.tap("Done");
  await expect(alert).toContainText("Off course");

  await goTo(phone, { metres: [400, 0], minutes: [20, 22], placeAt: (eastM) => pointAt(2_600, eastM) });
  await goTo(phone, { metres: [2_600, 2_200], minutes: [22, 25] });
  await expect(alert).toContainText(/Wrong way.*400 m back/);
  await phone.tap("Pause");
  await phone.setTime(at(32));
  await expect(alert).toContainText(/No GPS.*Reminders are on hold/);
});

test("a lap run the other way says so, a lost lap is added by hand, and the preview shows the result", async ({
  phone,
  page,
}) => {
  const loop = loopOf(3_000);
  const backwards = (metres: number) => loop(-metres);
  await startRace(
    phone,
    straightPlan({
      courseType: "lap",
      distanceM: 6_000,
      lapDistanceM: 3_000,
      routeGeo: routeOf(loop, 3_000),
      checkpoints: [
        { distanceM: 500, name: "Ford" },
        { distanceM: 1_500, name: "Top" },
        { distanceM: 3_000, name: "Camp" },
      ],
    }),
  );
  await goTo(phone, { metres: [0, 500], minutes: [0, 3], placeAt: backwards });
  await expect(phone.part("run-alert")).toContainText("Going the other way round");
  await expect(phone.part("run-screen")).toContainText("Top");
  await review(page, "trouble-reversed");

  await phone.tap("Run options");
  await phone.tap(/^Laps done/);
  await phone.tap("One more");
  await expect(phone.part("lap-count")).toHaveText("1 of 2");
  await review(page, "trouble-laps");
  await phone.tap("Save");
  await expect(phone.part("run-distance")).toHaveText("3.5 km");

  await phone.tap("Run options");
  await phone.tap("Lock screen");
  await goTo(phone, { metres: [500, 3_000], minutes: [3, 18], placeAt: backwards });
  await page.getByRole("radio", { name: "If you finish now" }).click();
  await expect(phone.part("activity-picture")).toContainText("Finished");
  await review(page, "trouble-preview");
});
