import { randomUUID } from "node:crypto";
import {
  gpxFile,
  gpxTrack,
  gpxWaypoint,
  outAndBack,
  pointAt,
  routeOf,
  samplePlan,
  START_MS,
} from "@ultra/fixtures";
import { type Account, test as base, createAccount, expect, expectAccessible, photograph } from "./support";
import { Planner } from "./support/Planner";
import { goTo } from "./support/racing";

const test = base.extend<{ planner: Planner }>({
  planner: ({ page }, use) => {
    page.on("dialog", (dialog) => dialog.accept());
    return use(new Planner(page));
  },
});

const RACE = { "Race name": "Ridge Run", Start: "2027-06-26T08:00", "Time zone": "Europe/Zurich" };

async function storedPlan(account: Account) {
  const [{ id }, ...others] = await account.request("GET", "/v1/plans");
  expect(others).toEqual([]);
  return account.request("GET", `/v1/plans/${id}`);
}

async function beginPlan(planner: Planner, account: Account, more = {}) {
  await planner.signIn(account);
  await planner.button("New plan").click();
  await planner.fill({ ...RACE, ...more });
}

test("a new user plans a race from a GPX file and a pasted table, and runs it on the phone @main", async ({
  page,
  planner,
  phone,
}) => {
  const user = { email: `${randomUUID()}@example.com`, password: "up and over" };
  await page.goto("/");
  await planner.button("Create an account").click();
  await planner.fill({ "Your name": "Sam", "E-mail": user.email, Password: user.password });
  await planner.button("Create account").click();
  await expect(page.getByText("No plans yet")).toBeVisible();

  await planner.button("New plan").click();
  await planner.upload(
    "Upload a course",
    "course.gpx",
    gpxFile(gpxTrack("Valley 20", routeOf(pointAt, 20_000))),
  );
  await expect(planner.field("Race name")).toHaveValue("Valley 20");
  await expect(planner.group("Map of the course").locator("canvas")).toBeVisible();
  await expect(planner.field("Time zone")).toHaveValue(/^Europe\/(Zurich|Rome)$/);
  await planner.fill({ Start: RACE.Start, "Distance (km)": "20 mi" });
  await planner.button("Save plan").click();
  await expect(planner.field("Distance (km)")).toHaveAccessibleDescription(/file measures 20.0 km. Check/);
  await planner.fill({ "Distance (km)": "20", "Goal time": "2:30" });
  await planner.button("From a table").click();
  await planner.fill({
    "Paste the table": "Aid stations\n\nSTATION\tDIST\tCLOSES\nMill\t4,0\t9:00 AM\nFinish\t20,0\t1:00 PM",
  });
  await expect(planner.button("Use 2 checkpoints")).toBeVisible();
  await expect(planner.field("Paste the table")).toHaveAttribute("aria-invalid", "false");
  await planner.button("Use 2 checkpoints").click();
  await expect
    .poll(() => planner.column("Planned time"))
    .toEqual([expect.stringMatching(/^0:[23]\d$/), "2:30"]);
  await planner.fill({ "Planned time": "0:30" }, planner.group("Checkpoint 1"));
  await planner.button("Add rule").click();
  await planner.fill({ Reminder: "Maple gel", "Every (min)": "15" });
  await planner.save();

  await phone.signIn(user);
  await phone.tap("Import");
  await page.getByRole("button", { name: "Valley 20" }).click();
  await phone.start("Start race", START_MS);
  await goTo(phone, { metres: [0, 2_000], minutes: [0, 10] });
  await expect(phone.part("run-delta")).toHaveText(/5:00\s*ahead/i);
  await expect(phone.text(/^Mill$/i).first()).toBeVisible();
  await goTo(phone, { metres: [2_000, 3_000], minutes: [10, 16] });
  await expect(phone.button(/^Done/)).toBeVisible();
  await expect(phone.text("Maple gel").first()).toBeVisible();
  await phone.finish();
});

test("checkpoints come from waypoints, with a second visit, gear, a rule and tasks", async ({
  page,
  planner,
  account,
}) => {
  const lamp = {
    id: randomUUID(),
    updatedAt: "2027-06-01T00:00:00Z",
    name: "Headlamp",
    category: "light",
    qtyOwned: 1,
  };
  await account.request("POST", "/v1/gear/sync", { items: [lamp] });
  await beginPlan(planner, account);
  const waypoints = [
    { ...pointAt(10_000), name: "Summit" },
    { ...pointAt(4_000), name: "Hut" },
  ].map(gpxWaypoint);
  const lines = [
    gpxTrack("Kids", routeOf(outAndBack(1_000), 2_000)),
    gpxTrack("Main", routeOf(outAndBack(10_000), 20_000)),
  ];
  await planner.upload("Upload a course", "event.gpx", gpxFile(...waypoints, ...lines));
  await planner.field("Main, 20.0 km").check();
  await planner.button("Continue").click();
  await planner.button("From waypoints").click();
  await planner.field("16.0 km Hut").uncheck();
  await planner.button("Use 2 checkpoints").click();

  const hut = planner.group("Checkpoint 1");
  await planner.button("Details", hut).click();
  await planner.fill({ "Stop (min)": "5", Notes: "<b>Soup</b>" }, hut);
  await planner.field("Crew access").check();
  await planner.button("Add item", planner.group("Grab here")).click();
  await planner.fill({ Item: "Gel", Quantity: "3" });
  await planner.fill({ "Add from your gear": "Headlamp" }, planner.group("Drop bag"));
  await planner.button("Visit again").click();
  await expect.poll(() => planner.column("At (km)")).toEqual(["4", "10", "16"]);
  await planner.button("Details", hut).click();
  await planner.button("Details", planner.group("Checkpoint 2")).click();
  await planner.button("Remove checkpoint").click();

  await planner.button("Add rule").click();
  await planner.fill({
    Reminder: "Salt",
    Kind: "Salt",
    "Every (min)": "20",
    "Begins at": "Hut, 16 km",
    "Until (h:mm)": "4:00",
  });
  await planner.button("Add task").click();
  await planner.fill(
    { Task: "Stow poles", When: "At a distance", "At (km)": "10,5" },
    planner.group("Task 1"),
  );
  await planner.fill({ "Goal time": "3:00", Units: "Miles" });
  await expect(page.getByLabel("Distance (mi)")).toHaveValue("12.4274");
  await planner.save();

  const { checkpoints, fuelingRules, tasks, routeGeo } = await storedPlan(account);
  const dropBagItems = [{ label: "Headlamp", qty: 1, gearItemId: lamp.id }];
  expect(checkpoints).toMatchObject([
    {
      name: "Hut",
      distanceM: 4_000,
      plannedStopS: 300,
      notes: "<b>Soup</b>",
      grabItems: [{ label: "Gel", qty: 3 }],
      dropBagItems,
    },
    { name: "Hut", distanceM: 16_000, crewAccess: true, lon: 8, grabItems: [], dropBagItems },
    { name: "Finish", distanceM: 20_000, plannedElapsedS: 10_800 },
  ]);
  expect(fuelingRules).toMatchObject([
    { kind: "salt", everyMin: 20, startAfterCheckpointId: checkpoints[1].id, stopAtMin: 240 },
  ]);
  expect(tasks).toMatchObject([{ label: "Stow poles", trigger: "distance", value: 10_500 }]);
  expect(routeGeo).toHaveLength(1_001);
});

test("a backyard is planned by hand, with each error at its field", async ({ planner, account }) => {
  await beginPlan(planner, account, { "Course type": "Laps or backyard", "Lap every (min)": "60" });
  await planner.button("Save plan").click();
  await expect(planner.field("One lap (km)")).toBeFocused();
  await expect(planner.field("One lap (km)")).toHaveAccessibleDescription(/Use a distance/);
  await expect(planner.field("Distance (km)")).toHaveAttribute("aria-invalid", "false");

  await planner.fill({ "One lap (km)": "6.706" });
  for (const [index, km] of ["5", "3"].entries()) {
    await planner.button("Add checkpoint").click();
    await planner.fill({ Name: `Post ${km}`, "At (km)": km }, planner.group(`Checkpoint ${index + 1}`));
  }
  await planner.fill({ "Goal for one lap": "0:50" });
  await planner.button("Save plan").click();
  await expect(planner.field("At (km)").nth(1)).toHaveAccessibleDescription(/Distances must increase/);
  await planner.button("Sort by distance").click();
  await planner.save();
  expect(await storedPlan(account)).toMatchObject({
    startTime: "2027-06-26T06:00:00Z",
    courseType: "lap",
    lapDistanceM: 6_706,
    lapIntervalMin: 60,
    checkpoints: [{ name: "Post 3" }, { name: "Post 5" }, { distanceM: 6_706, plannedElapsedS: 3_000 }],
  });
  await planner.fill({ "Goal for one lap": "0:45" });
  await expect(planner.page.getByText("The times below end at 0:50, not at this goal")).toBeVisible();
});

test("a bad file is refused, and an unclear table is asked about", async ({ page, planner, account }) => {
  await beginPlan(planner, account);
  await planner.upload(
    "Upload a course",
    "course.gpx",
    gpxFile(gpxTrack("", routeOf(pointAt, 500))).slice(0, 400),
  );
  await expect(page.getByRole("alert")).toContainText("cut off");

  await planner.button("From a table").click();
  await planner.upload("Upload CSV", "aid.csv", "Station;Distance\nHut;ten\nFinish;50");
  await expect(planner.group("Aid-station table").getByRole("alert")).toContainText(
    'Row 2: "ten" is not a distance',
  );
  await planner.upload("Upload CSV", "aid.csv", "Station;Distance\nHut;10\nFinish;50\nHut is swept at 11 AM");
  await page.getByRole("radio", { name: "Miles" }).check();
  await planner.button("Continue").click();
  await page.getByRole("checkbox", { name: "None of them" }).check();
  await page.getByRole("checkbox", { name: /^Sat.11:00 at Hut/ }).check();
  await expect(page.getByRole("checkbox", { name: "None of them" })).not.toBeChecked();
  await expectAccessible(page);
  await photograph(page, "planner-question");
  await planner.button("Continue").click();
  await planner.button("Save plan").click();
  await expect(planner.field("Paste the table")).toHaveAccessibleDescription(/not in the plan yet/);
  await planner.button("Use 2 checkpoints").click();
  await expect(planner.field("Distance (km)")).toHaveValue("80.467");
  await expect.poll(() => planner.column("Cutoff")).toEqual(["2027-06-26T11:00", ""]);
});

test("a failed save, a reload and an ended session lose neither typing nor the course", async ({
  page,
  planner,
  account,
  server,
}) => {
  await beginPlan(planner, account, { "Goal time": "1:00" });
  await planner.upload("Upload a course", "course.gpx", gpxFile(gpxTrack("", routeOf(pointAt, 8_000))));
  await expect(planner.field("Distance (km)")).toHaveValue("8");
  server.setFaults({ drop: "request" });
  await planner.button("Save plan").click();
  await expect(page.getByText("Not saved. Couldn't reach the server")).toBeVisible();

  await planner.button("Add task").click();
  await page.keyboard.type("Half a thou");
  await page.reload();
  await expect(planner.field("Task")).toHaveValue("Half a thou");
  await planner.fill({ "Race time": "0:30" });
  server.setFaults({ status: 401, path: "/v1/plans/", times: 1 });
  await planner.button("Save plan").click();
  await expect(page.getByText("Your session has ended")).toBeVisible();
  await planner.signIn(account);

  await page.getByRole("link", { name: "Ridge Run Unsaved changes" }).click();
  await planner.save();
  const plan = await storedPlan(account);
  expect([plan.routeGeo.length, plan.tasks[0].label]).toEqual([401, "Half a thou"]);
  await page.getByRole("link", { name: "All plans" }).click();
  await expect(page.getByRole("link", { name: "Ridge Run" })).not.toContainText("Unsaved");
});

test("a plan file is brought in, duplicated, moved to next year and deleted", async ({
  page,
  planner,
  account,
}) => {
  await planner.signIn(account);
  await planner.upload("Open a plan file", "plan.json", JSON.stringify({ ...samplePlan(), distanceM: -1 }));
  await expect(page.getByRole("alert")).toContainText("distanceM");
  await planner.upload("Open a plan file", "plan.json", JSON.stringify(samplePlan()));
  await planner.fill({ "Race name": "A slip" });
  await planner.button("Discard").click();

  await planner.button("Duplicate Lantern Peak 50K").dblclick({ delay: 150 });
  await expect(page.getByRole("listitem")).toHaveCount(2);
  await planner.button("Delete Lantern Peak 50K").click();
  await expect(page.getByRole("listitem")).toHaveCount(1);
  await page.getByRole("link", { name: "Lantern Peak 50K (copy)" }).click();
  await planner.fill({ Start: "2028-06-24T00:00" });

  // A date without its time must not pass for no cutoff.
  const cutoff = planner.field("Cutoff", planner.group("Checkpoint 3"));
  await cutoff.pressSequentially("0606");
  await planner.button("Save plan").click();
  await expect(cutoff).toHaveAccessibleDescription("Enter a date and a time");
  await cutoff.fill("2028-06-24T05:00");
  await planner.save();

  const { checkpoints, routeGeo, fuelingRules, tasks } = await storedPlan(account);
  expect([checkpoints[2].cutoffAt, checkpoints[6].cutoffAt]).toEqual([
    "2028-06-24T11:00:00Z",
    "2028-06-24T17:00:00Z",
  ]);
  expect(samplePlan()).toMatchObject({ routeGeo, fuelingRules, tasks });
});

test("a draft warns of a newer saved plan, and another account never sees it", async ({
  page,
  planner,
  account,
  server,
}) => {
  const plan = { ...samplePlan(), routeGeo: [] };
  const id = await account.putPlan(plan);
  await planner.signIn(account, `/#/plans/${id}`);
  await planner.fill({ "Race name": "Private" });
  await account.putPlan({ ...plan, raceName: "Changed" }, id);
  await page.reload();
  await expect(page.getByText("This plan was changed somewhere else")).toBeVisible();

  await planner.button("Sign out").click();
  await planner.signIn(await createAccount(server.url), `/#/plans/${id}`);
  await expect(page.getByRole("alert")).toContainText("That plan was not found");
});

test("every page is accessible and fits, on a phone in the dark and on a desktop in the light", async ({
  page,
  planner,
  account,
}) => {
  async function inspect(name: string) {
    for (const [width, colorScheme] of [
      [340, "dark"],
      [1280, "light"],
    ] as const) {
      await page.setViewportSize({ width, height: 844 });
      await photograph(page, `planner-${name}-${width}`);
      await page.emulateMedia({ colorScheme });
      await expectAccessible(page);
      expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(width);
    }
  }
  await account.putPlan(samplePlan());
  await page.goto("/");
  await planner.fill({ "E-mail": account.email, Password: "a wrong one" });
  await planner.button("Sign in").click();
  await expect(page.getByRole("alert")).toContainText("Wrong e-mail address or password");
  await expect(page.getByText("Your session has ended")).toBeHidden();
  await inspect("sign-in");

  await planner.signIn(account);
  await expect(page.getByRole("listitem")).toContainText("Sat 26 Jun 2027 · 50.0 km · 7 checkpoints");
  await inspect("plans");

  await page.getByRole("link", { name: "Lantern Peak 50K" }).click();
  await expect(planner.group("Map of the course").locator("canvas")).toBeVisible();
  await planner.button("Details", planner.group("Checkpoint 2")).click();
  await inspect("editor");
  await expect(planner.button("Discard")).toBeHidden();
});
