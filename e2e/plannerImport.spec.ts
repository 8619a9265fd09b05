import { WRITERS } from "@ultra/course-files/testing";
import { gpxFile, gpxTrack, gpxWaypoint, pointAt, routeOf } from "@ultra/fixtures";
import { expect, expectAccessible, photograph, test } from "./support";
import { Planner } from "./support/Planner";

test("a backwards FIT course and a misjudged table are put right, and stay so after a save", async ({
  page,
  account,
}) => {
  const planner = new Planner(page);
  await planner.signIn(account);
  await planner.button("New plan").click();
  const waypoints = [
    { ...pointAt(20_000), name: "Start" },
    { ...pointAt(15_000), name: "Mill" },
  ];
  const fit = WRITERS.FIT({ name: "Valley 20", route: routeOf(pointAt, 20_000, 200), waypoints });
  await planner.upload("Upload a course", "course.fit", Buffer.from(fit));
  await page.getByRole("radio", { name: "Keep it as drawn" }).check();
  await planner.button("Continue").click();
  await expect(planner.field("Race name")).toHaveValue("Valley 20");
  await planner.fill({ Start: "2027-06-26T08:00", "Goal time": "2:30" });

  await planner.button("From a table").click();
  const table = (cutoff: string) =>
    `Place;km;Stängs;Crew\nMill;5;${cutoff};Crew not permitted\nFinish;20;1 PM;Yes`;
  await planner.fill({ "Paste the table": table("9:30 AM") });
  await expect(page.getByText("Which column holds the cutoffs?")).toBeVisible();
  await planner.fill({ Stängs: "Cutoff" });
  await page.getByRole("radio", { name: "Reverse the line" }).check();
  await planner.button("Continue").click();
  await expect(page.getByRole("row", { name: "Mill" })).toContainText(/No crew.*5.0 km.*9:30/);
  await planner.button("Use 2 checkpoints").click();
  await planner.save();

  // As in another browser.
  await page.evaluate(async () => {
    for (const { name } of await indexedDB.databases()) indexedDB.deleteDatabase(name!);
  });
  await page.reload();
  await planner.button("From waypoints").click();
  await expect(planner.field("5.0 km Mill")).toBeChecked();
  async function reverse(choice: RegExp, millAt: string) {
    await planner.button("Reverse the course").click();
    await page.getByRole("radio", { name: choice }).check();
    await planner.button("Continue").click();
    await expect(planner.field(`${millAt} km Mill`)).toBeChecked();
  }
  await reverse(/Only the line/, "15.0");
  await reverse(/Only the line/, "5.0");

  await planner.button("From a table").click();
  await planner.fill({ "Paste the table": table("") });
  await planner.fill({ Stängs: "Not used" });
  await expect(page.getByRole("row", { name: "Mill" })).toContainText(/9:30.*kept/);
  await planner.fill({ Stängs: "Cutoff" });
  await expect(page.getByRole("row", { name: "Mill" })).toContainText("removed");
  for (const width of [1280, 340]) {
    await page.setViewportSize({ width, height: 844 });
    await planner.group("What each column was taken for").evaluate((part) => part.scrollIntoView());
    await photograph(page, `planner-import-${width}`);
    expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(width);
  }
  await expectAccessible(page);
  await planner.button("Use 2 checkpoints").click();
  await expect.poll(() => planner.column("Cutoff")).toEqual(["", "2027-06-26T13:00"]);

  await planner.button("From waypoints").click();
  await reverse(/Take them along/, "15.0");
  await expect.poll(() => planner.column("At (km)")).toEqual(["15", "20"]);
  await expect
    .poll(() => planner.column("Planned time"))
    .toEqual([expect.stringMatching(/^1:[45]\d$/), "2:30"]);
  await photograph(page, "planner-reversed");
  await planner.save();
});

test("a cutoff in a waypoint's description is asked about", async ({ page, account }) => {
  const planner = new Planner(page);
  await planner.signIn(account);
  await planner.button("New plan").click();
  const mill = gpxWaypoint({ ...pointAt(10_000), name: "Mill" }).replace(
    "</wpt>",
    "<desc>Cutoff 10:30</desc></wpt>",
  );
  await planner.upload(
    "Upload a course",
    "valley.gpx",
    gpxFile(mill, gpxTrack("Valley", routeOf(pointAt, 20_000, 200))),
  );
  await expect(planner.field("Race name")).toHaveValue("Valley");
  await planner.fill({ Start: "2027-06-26T08:00" });
  await planner.button("From waypoints").click();
  await page.getByRole("checkbox", { name: /10:30.* at Mill/ }).check();
  await photograph(page, "planner-waypoint-cutoff");
  await planner.button("Continue").click();
  await planner.button("Use 1 checkpoint").click();
  await expect.poll(() => planner.column("Cutoff")).toEqual(["2027-06-26T10:30"]);
});
