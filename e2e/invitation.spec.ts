import { expect, photograph, test } from "./support";

test("the phone and the planner ask for the invitation code when the server does", async ({
  phone,
  page,
  server,
}) => {
  const code = page.getByLabel("Invitation code");
  async function signUp(email: string, nameLabel: string) {
    const create = page.getByRole("button", { name: "Create account" });
    await page.getByRole("button", { name: "Create an account" }).click();
    await page.getByLabel(nameLabel).fill("Guest");
    await page.getByLabel("E-mail").fill(email);
    await page.getByLabel("Password").fill("a long password");
    await expect(code).toBeHidden();
    await create.click();
    await expect(page.getByRole("alert")).toContainText("needs an invitation code");
    await photograph(page, `invitation-${email.split("@")[0]}`);
    await code.fill("Ridge 2027");
    await create.click();
    await expect(code).toBeHidden();
  }

  server.settings.invitationCode = "ridge2027";
  try {
    await phone.launch();
    await signUp("phone@example.com", "Name");
    await page.goto("/");
    await signUp("planner@example.com", "Your name");
  } finally {
    server.settings.invitationCode = undefined;
  }
});
