import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, photograph, review, test, type Account } from "./support";
import { goTo, startRace } from "./support/racing";

test.beforeEach(({ page }) => denyWebGl(page));

const PLAN = straightPlan({ distanceM: 20_000 });

/** A new password ends every other session. */
async function endPhoneSession({ request, email, password }: Account) {
  await request("PUT", "/v1/account/password", { currentPassword: password, newPassword: "and far away" });
  return { email, password: "and far away" };
}

test("sign-in says what is wrong beside it, and keeps what was typed", async ({
  phone,
  page,
  account,
  server,
}) => {
  const [email, password] = [page.getByLabel("E-mail"), page.getByLabel("Password")];
  const alerts = page.getByRole("alert");
  await phone.launch();
  await expect(email).toBeVisible();
  await photograph(page, "sign-in");
  await phone.tap("Sign in");
  await expect(alerts).toHaveText([/e-mail address/, "Enter your password"]);
  await expect(email).toBeFocused();

  await email.fill(` ${account.email.toUpperCase()} `);
  await password.fill("not the password");
  await password.press("Enter");
  await expect(alerts).toHaveText([/Wrong e-mail address or password/]);
  await review(page, "sign-in-refused");
  await phone.tap("Create an account");
  await expect(alerts).toHaveCount(0);
  await phone.tap("I already have an account");
  await phone.tap("Show what you typed");
  await expect(password).not.toHaveAttribute("type", "password");
  await expect(password).toHaveValue("not the password");

  await phone.tap(/^Server/);
  await page.getByLabel("Server address").fill("not an address");
  await phone.tap("Save");
  await expect(phone.text(/Enter an address such as/)).toBeVisible();
  await review(page, "server-address");
  await page.getByLabel("Server address").fill(`${server.url}/plans/`);
  await phone.tap("Save");

  server.setFaults({ drop: "request" });
  await password.fill(account.password);
  await phone.tap("Sign in");
  await expect(alerts).toHaveText([/Couldn't reach the server/]);
  server.setFaults({});
  await phone.tap("Sign in");
  await expect(phone.text("No plans yet")).toBeVisible();
});

test("an account can be created in the room that a keyboard leaves on a small phone", async ({
  phone,
  page,
  account,
}) => {
  await page.setViewportSize({ width: 320, height: 320 });
  await phone.launch();
  await phone.tap("Create an account");
  await page.getByLabel("Name").fill("Kim");
  await page.keyboard.press("Enter");
  await expect(page.getByLabel("E-mail")).toBeFocused();
  await page.keyboard.insertText(account.email);
  await page.keyboard.press("Enter");
  await expect(page.getByLabel("Password")).toBeFocused();
  await expect(page.getByLabel("Password")).toBeInViewport();
  await page.keyboard.insertText("a long way round");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("alert")).toContainText("already");
  await expect(page.getByLabel("E-mail")).toBeFocused();
  await photograph(page, "sign-up-small");

  await page.getByLabel("E-mail").fill(`new.${account.email}`);
  await phone.tap("Create account");
  await expect(phone.text("No plans yet")).toBeVisible();
});

test("a 401 in mid-run leaves the run in front, and signing in sends what waited", async ({
  phone,
  page,
  account,
}) => {
  await startRace(phone, PLAN);
  const credentials = await endPhoneSession(account);
  await goTo(phone, { metres: [0, 2_000], minutes: [0, 10] });
  await expect(page.getByRole("tab", { name: "Sign in" })).toBeVisible();
  await goTo(phone, { metres: [2_000, 4_000], minutes: [10, 20] });
  await expect(phone.part("run-distance")).toContainText("4.0");
  await photograph(page, "expired-run");

  await phone.openTab("Sign in");
  await expect(page.getByLabel("E-mail")).toHaveValue(account.email);
  await review(page, "expired-sign-in");
  await phone.signIn(credentials);
  await expect(phone.part("run-distance")).toContainText("4.0");
  await expect.poll(account.uploadedPoints).toHaveLength(121);
});

test("a 401 before the start asks for sign-in, but the race can start without it", async ({
  phone,
  account,
}) => {
  await phone.openPlan(PLAN);
  await phone.goBack();
  await endPhoneSession(account);
  await phone.tap("Import");
  await expect(phone.part("notice")).toContainText("Your session has ended");
  await phone.relaunch();
  await expect(phone.text("Sign in again")).toBeVisible();
  await review(phone.page, "expired-launch");

  await phone.tap("Continue offline");
  await phone.tap(/Straight Line Ultra/);
  await phone.start("Start race", Date.parse(PLAN.startTime));
  await expect(phone.part("run-title")).toHaveText("CP1");
});
