import { fixesAlong, START_MS } from "@ultra/fixtures";
import { denyWebGl, expect, expectAccessible, photograph, test, type Phone } from "./support";

test.beforeEach(({ page }) => denyWebGl(page));

const answer = ({ page }: Phone, name: string) =>
  page.getByRole("dialog").getByRole("button", { name }).click();

test("settings take effect in mid-run, and outlast a relaunch", async ({ phone, page }) => {
  const runTo = (fromM: number, toM: number) =>
    phone.feed(
      fixesAlong({ fromM, toM, fromMs: START_MS + fromM * 300, toMs: START_MS + toM * 300, intervalS: 10 }),
    );
  await phone.signIn();
  await phone.start("Just run", START_MS);
  await runTo(0, 1_000);
  await expect(phone.part("run-distance")).toContainText("km");

  await phone.openTab("Settings");
  await expect(phone.part("account-sync")).toContainText("Last synced");
  await photograph(page, "settings");
  await expectAccessible(page);
  for (const name of ["Imperial", "Battery saver"]) await page.getByRole("radio", { name }).click();
  await page.getByRole("switch", { name: "Sound" }).click();
  await phone.openTab("Run");
  await runTo(1_000, 3_250);
  await expect(phone.part("run-distance")).toContainText(/2\.0\d?\s?mi/);

  await phone.relaunch();
  await phone.openTab("Settings");
  await expect(page.getByRole("radio", { checked: true })).toHaveText(["Imperial", "Battery saver"]);
  await expect(page.getByRole("switch", { name: "Sound" })).not.toBeChecked();
  await expect(page.getByRole("switch", { name: "Vibration" })).toBeChecked();
});

test("the name and password are changed, and the new password signs in", async ({
  phone,
  page,
  account,
  server,
}) => {
  await phone.signIn();
  await phone.openTab("Settings");
  await phone.tap(/Display name/);
  await page.getByLabel("Display name").fill("Robin Ridge");
  server.setFaults({ drop: "request" });
  await answer(phone, "Save");
  await expect(page.getByRole("alert")).toContainText("Couldn't reach the server");
  await photograph(page, "settings-name-failed");
  server.setFaults({});
  await answer(phone, "Save");
  await expect(phone.button(/Display name/)).toContainText("Robin Ridge");

  const password = "down the valley";
  await phone.tap("Change password");
  await page.getByLabel("Current password").fill("a wrong guess");
  await page.getByLabel("New password", { exact: true }).fill(password);
  await answer(phone, "Save");
  await expect(page.getByRole("alert")).toHaveText("The two passwords differ");
  await page.getByLabel("New password again").fill(password);
  await answer(phone, "Save");
  await expect(page.getByRole("alert")).toHaveText("That is not your current password");
  await photograph(page, "settings-password");
  await expectAccessible(page);
  await page.getByLabel("Current password").fill(account.password);
  await answer(phone, "Save");
  await expect(phone.part("notice")).toContainText("Password changed");

  await phone.tap("Sign out");
  await answer(phone, "Sign out");
  await phone.signIn({ ...account, password });
  await phone.openTab("Settings");
  await expect(phone.button(/Display name/)).toContainText("Robin Ridge");
});

test("Delete account erases the server's data and the phone's, and nothing if the server fails", async ({
  phone,
  page,
  account,
  server,
}) => {
  const storedOnPhone = async () => JSON.stringify(await page.context().storageState({ indexedDB: true }));
  await phone.signIn();
  await phone.openTab("Gear");
  await phone.tap("Add item");
  await page.getByLabel("Name").fill("Lucky socks");
  await phone.tap("Save");
  await phone.openTab("Settings");

  server.setFaults({ status: 503, path: "/v1/account" });
  await phone.tap("Delete account");
  await photograph(page, "settings-delete");
  await answer(phone, "Delete everything");
  await expect(phone.part("notice")).toContainText("Couldn't confirm the deletion");
  await expect.poll(storedOnPhone).toContain("Lucky socks");

  server.setFaults({});
  await phone.tap("Delete account");
  await answer(phone, "Delete everything");
  await expect(phone.button("Sign in")).toBeVisible();
  await expect(account.request("GET", "/v1/gear")).rejects.toThrow("401");
  await expect.poll(storedOnPhone).not.toMatch(new RegExp(`Lucky socks|${account.user.id}|${account.email}`));
});
