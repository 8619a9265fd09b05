import { randomUUID } from "node:crypto";
import { readFile } from "node:fs/promises";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { DAY_MS, HOUR_MS } from "@ultra/schema/units";
import { denyWebGl, expect, review, test, type Account, type Phone } from "./support";
import { Planner } from "./support/Planner";

test.beforeEach(({ page }) => denyWebGl(page));

const iso = (ms: number) => new Date(ms).toISOString();
const answer = ({ page }: Phone, name: string) =>
  page.getByRole("dialog").getByRole("button", { name }).click();

async function sendRun(account: Account, planId: string, startMs: number, results: object) {
  const path = `/v1/runs/${randomUUID()}`;
  const times = { startedAt: iso(startMs), endedAt: iso(startMs + 2 * HOUR_MS) };
  await account.request("PUT", path, { state: "finished", planId, ...times, elevGainM: 640, ...results });
  const fixes = fixesAlong({ fromM: 0, toM: 9_000, fromMs: startMs, toMs: startMs + HOUR_MS, intervalS: 60 });
  const points = fixes.map(({ tMs, ...fix }) => ({ ...fix, t: iso(tMs), accuracyM: 5 }));
  await account.request("POST", `${path}/points`, { points });
}

test("runs from another phone are listed, opened, exported and deleted, and the account's deletion clears this one", async ({
  phone,
  page,
  account,
  server,
}) => {
  const lap = { distanceM: 6_706, courseType: "lap", lapDistanceM: 6_706, lapIntervalMin: 60 } as const;
  const backyardId = await account.putPlan(
    straightPlan({ ...lap, raceName: "Orchard Backyard", routeGeo: [] }),
  );
  await sendRun(account, backyardId, START_MS - DAY_MS, { distanceM: 13_412, laps: 2 });
  const planId = await account.putPlan(straightPlan({ distanceM: 20_000 }));
  await sendRun(account, planId, START_MS, { distanceM: 9_000, outcome: "unfinished" });

  await phone.launchSignedIn();
  await phone.openTab("Run");
  server.setFaults({ drop: "request", path: "/v1/history" });
  await phone.tap(/History/);
  await expect(phone.text("No runs on this phone")).toBeVisible();
  await review(page, "history-unreachable");
  server.setFaults({});
  await phone.tap("Try again");
  await expect(phone.text("2 laps")).toBeVisible();
  await review(page, "history-account");

  await phone.text("Straight Line Ultra").click();
  await expect(phone.part("summary-distance")).toContainText("9.0");
  await expect(phone.text("Not right?")).toHaveCount(0);
  await review(page, "summary-account");
  const download = page.waitForEvent("download");
  await phone.tap("Export GPX");
  expect((await readFile(await (await download).path(), "utf8")).match(/<trkpt/g)).toHaveLength(61);
  await phone.tap("Delete");
  await answer(phone, "Delete run");
  await expect(phone.text("Straight Line Ultra")).toHaveCount(0);
  await expect.poll(account.runs).toHaveLength(1);

  await account.request("DELETE", "/v1/account");
  await phone.openTab("Settings");
  await expect(phone.text("Your account was deleted")).toBeVisible();
  await review(page, "account-deleted");
  await expect
    .poll(async () => JSON.stringify(await page.context().storageState({ indexedDB: true })))
    .not.toContain(account.user.id);
});

test("a run that outlasts its account says so on its summary, which offers an export and no Save", async ({
  phone,
  page,
  account,
}) => {
  await phone.launchSignedIn();
  await phone.openTab("Run");
  await phone.start("Just run", START_MS);
  await account.request("DELETE", "/v1/account");
  await phone.feed(
    fixesAlong({ fromM: 0, toM: 900, fromMs: START_MS, toMs: START_MS + 360_000, intervalS: 5 }),
  );
  await page.getByRole("tab", { name: "Sign in" }).waitFor();
  await phone.tap(/Share tracking/);
  await expect(phone.text(/deleted, and its links have ended/)).toBeVisible();
  await phone.goBack();
  await phone.finish();
  await phone.relaunch();
  await expect(phone.text("Export this run now to keep it")).toBeVisible();
  await expect(phone.button(/^(Save|Export GPX)$/)).toHaveText(["Export GPX"]);
  await review(page, "summary-deleted-account");
  await phone.goBack();
  await expect(phone.text("Your account was deleted")).toBeVisible();
});

test("an open form takes another phone's edit, outlasts the session's end, and saves only what was typed", async ({
  phone,
  page,
  account,
}) => {
  const item = { id: randomUUID(), name: "Vest", category: "vest", qtyOwned: 1 };
  const editElsewhere = (fields: object, minute: number) =>
    account.request("POST", "/v1/gear/sync", {
      items: [{ ...item, ...fields, updatedAt: iso(minute * 60_000) }],
    });
  await editElsewhere({}, 1);
  await phone.signIn();
  await phone.openTab("Gear");
  await expect(phone.button(/Vest/)).toBeVisible();
  await editElsewhere({ brand: "Acme" }, 2);
  await phone.tap(/Vest/);
  await expect(page.getByLabel("Brand")).toHaveValue("Acme");

  await page.getByLabel("Notes").fill("Left strap rubs");
  await editElsewhere({ brand: "Acme", weightG: 250 }, 3);
  await account.request("PATCH", "/v1/account", { displayName: "Robin Hill", units: "imperial" });
  const password = "and far away";
  await account.request("PUT", "/v1/account/password", {
    currentPassword: account.password,
    newPassword: password,
  });
  await phone.openTab("Settings");
  await expect(phone.part("notice")).toContainText("Your session has ended");
  await phone.openTab("Sign in");
  await page.getByLabel("Password").fill(password);
  await phone.tap("Sign in");
  await expect(page.getByRole("tab", { name: "Sign in" })).toHaveCount(0);
  await phone.openTab("Gear");
  await expect(page.getByLabel("Notes")).toHaveValue("Left strap rubs");
  await phone.tap("Save");
  await expect
    .poll(() => account.request("GET", "/v1/gear"))
    .toMatchObject({ items: [{ brand: "Acme", weightG: 250, notes: "Left strap rubs" }] });

  await phone.openTab("Settings");
  await expect(phone.button(/Display name/)).toContainText("Robin Hill");
  await expect(page.getByRole("radio", { name: "Imperial" })).toBeChecked();
  await phone.button("Delete account").scrollIntoViewIfNeeded();
  await review(page, "settings-account");
  await phone.tap("Remove from this phone");
  await review(page, "settings-remove");
  await answer(phone, "Remove");
  await expect(phone.text("Run your plan")).toBeVisible();
  await expect
    .poll(async () => JSON.stringify(await page.context().storageState({ indexedDB: true })))
    .not.toMatch(new RegExp(`Left strap|${account.user.id}`));
});

test("the planner takes the name and units that a phone has set", async ({ page, account }) => {
  await account.putPlan(straightPlan({ distanceM: 16_093 }));
  await new Planner(page).signIn(account);
  await expect(page.getByText(/16\.1\skm/)).toBeVisible();
  await account.request("PATCH", "/v1/account", { displayName: "Robin Hill", units: "imperial" });
  await page.reload();
  await expect(page.getByText(/10(\.0)?\smi/)).toBeVisible();
  await expect(page.getByText("Robin Hill")).toBeAttached();
});

test("the planner ends a session that was left with no network, and drops a deleted account's drafts", async ({
  page,
  context,
  account,
  server,
}) => {
  const planner = new Planner(page);
  const sessions = () => server.db.query("SELECT FROM sessions WHERE user_id = $1", [account.user.id]);
  const stored = () => page.evaluate(() => JSON.stringify(localStorage));
  const storedCourses = () =>
    page.evaluate(async () => {
      const resultOf = (request: IDBRequest) =>
        new Promise<IDBRequest>((resolve) => (request.onsuccess = () => resolve(request))).then(
          ({ result }) => result,
        );
      const database = await resultOf(indexedDB.open("planner.1.uploads"));
      return resultOf(database.transaction("courses").objectStore("courses").count());
    });
  const planId = await account.putPlan(straightPlan({ distanceM: 16_093 }));
  await planner.signIn(account);
  await context.setOffline(true);
  await planner.button("Sign out").click();
  expect(await sessions()).toHaveLength(2);
  await context.setOffline(false);
  await expect.poll(sessions).toHaveLength(1);

  await planner.signIn(account, `/#/plans/${planId}`);
  await planner.fill({ "Race name": "Half typed" });
  await expect.poll(stored).toContain("Half typed");
  await expect.poll(storedCourses).toBe(1);
  await account.request("DELETE", "/v1/account");
  await planner.button("Save plan").click();
  await expect(planner.button("Sign in")).toBeVisible();
  await expect.poll(storedCourses).toBe(0);
  await page.reload();
  expect(await stored()).not.toContain(account.user.id);
});
