import { randomUUID } from "node:crypto";
import { plainPicture, startTestShop } from "@ultra/api/testing";
import { expect, expectAccessible, photograph, test, type Account, type Phone } from "./support";

// The only shop is one that a test starts on loopback.
test.use({ serverSettings: { importAllowAddresses: ["127.0.0.1"] } });

const field = ({ page }: Phone, name: string) => page.getByRole("textbox", { name, exact: true });
const row = ({ page }: Phone, name: string) => page.getByRole("button", { name });
const shownPhoto = (phone: Phone) => phone.page.getByRole("img", { name: "Photo of the item" });

function stock(account: Account, ...items: object[]) {
  const updatedAt = new Date().toISOString();
  return account.request("POST", "/v1/gear/sync", {
    items: items.map((item) => ({ id: randomUUID(), updatedAt, qtyOwned: 1, ...item })),
  });
}

const HEADLAMP = { name: "Headlamp", brand: "Fjäll", category: "light", weightG: 85 };
const GEL = { name: "Lemon gel", category: "nutrition", weightG: 32.5, kcal: 100, qtyOwned: 12 };

test("Acceptance 9: Gear from link", async ({ phone, page, account, server }) => {
  const shop = await startTestShop();
  async function importFrom(url: string) {
    await phone.tap("Import from link");
    await field(phone, "Product page address").fill(url);
    await phone.tap("Import");
  }
  try {
    await phone.launchSignedIn();
    await phone.openTab("Gear");
    await expect(phone.text("Add your first item")).toBeVisible();
    await photograph(page, "gear-empty");

    await importFrom(`${shop.url}/vest`);
    await expect(field(phone, "Name")).toHaveValue("Ridge Vest 12");
    await expect(shownPhoto(phone)).toHaveJSProperty("naturalWidth", 320);
    await photograph(page, "gear-imported");
    await expectAccessible(page);
    await phone.tap("Save");
    await expect(row(phone, "Ridge Vest 12")).toContainText("Fell · 280 g");
    await expect
      .poll(() => account.request("GET", "/v1/gear"))
      .toMatchObject({
        items: [{ sourceUrl: `${shop.url}/vest`, photoUrl: expect.stringContaining("/photos/") }],
      });

    await importFrom(`${shop.url}/sold-out`);
    await expect(phone.text("Couldn't read that page")).toBeVisible();
    await expect(field(phone, "Web address")).toHaveValue(`${shop.url}/sold-out`);
    for (const name of ["Name", "Brand", "Weight (g)"]) await expect(field(phone, name)).toBeEmpty();
    await expect(shownPhoto(phone)).toBeHidden();
    await photograph(page, "gear-unreadable-page");

    await phone.goBack();
    await page.getByLabel("Search").fill("ridge");
    server.setFaults({ drop: "request", path: "/import" });
    await importFrom(`Try ${shop.url}/vest.`);
    await expect(phone.text(/Check your signal/)).toBeVisible();
    await expect(field(phone, "Web address")).toHaveValue(`${shop.url}/vest`);
    await photograph(page, "gear-import-no-signal");
    await field(phone, "Name").fill("Poles");
    await phone.tap("Save");
    await expect(row(phone, "Poles")).toBeVisible();
  } finally {
    shop.close();
  }
});

test("Acceptance 10: Kit sharing", async ({ phone, page, account, openPrivatePage }) => {
  await stock(account, HEADLAMP, GEL);
  await phone.launchSignedIn();
  await phone.openTab("Gear");
  await row(phone, "Kits").click();
  await phone.tap("New kit");
  await field(phone, "Kit name").fill("Night kit");
  await phone.tap("Add items");
  for (const { name } of [HEADLAMP, GEL]) await page.getByRole("checkbox", { name }).click();
  await photograph(page, "kit-chooser");
  await phone.tap("Done (2 items)");
  await phone.tap("Add items");
  await phone.goBack();
  await field(phone, "Quantity of Lemon gel").fill("0");
  await phone.tap("Share with crew");
  await expect(page.getByRole("alert")).toHaveText("Use a number from 1 to 999");
  await expect(phone.part("kit-weight")).not.toContainText(/\d/);
  await photograph(page, "kit-form-error");
  await field(phone, "Quantity of Lemon gel").fill("4");
  await expect(phone.part("kit-weight")).toContainText("215 g");
  await phone.tap("Share with crew");
  const url = await phone.part("share-url").innerText();
  await expect(phone.part("notice")).toContainText("Kit shared");
  await photograph(page, "kit-shared");
  await expectAccessible(page);

  const crew = await openPrivatePage();
  await crew.goto(url);
  await expect(crew.getByRole("heading")).toHaveText("Night kit");
  await expect(crew.locator("tbody tr")).toHaveText([/Headlamp.*185\sg/, /Lemon gel.*4130\sg/]);
  await expect(crew.locator("dl")).toContainText("Total weight215 g");
  await expect(crew.locator("input, button")).toHaveCount(0);
  await photograph(crew, "kit-page");
  await expectAccessible(crew);

  await phone.tap("Stop sharing");
  await page.getByRole("dialog").getByRole("button", { name: "Stop sharing" }).click();
  await expect(phone.button("Share with crew")).toBeVisible();
  await crew.reload();
  await expect(crew.getByRole("heading")).toHaveText("This kit is no longer shared");
  await phone.goBack();
  await expect(row(phone, "Night kit")).toContainText("2 items · 215 g");

  await row(phone, "Night kit").click();
  await phone.button("Save").dblclick({ delay: 60 });
  await expect(phone.button("New kit")).toBeEnabled();
  await expect(field(phone, "Kit name")).toBeHidden();
});

test("an item with a photo is made offline, kept through a relaunch, and synced later", async ({
  phone,
  page,
  account,
}) => {
  await phone.launchSignedIn();
  await phone.openTab("Gear");
  await phone.goOffline();
  await phone.tap("Add item");
  await field(phone, "Weight (g)").fill("-5");
  await phone.tap("Save");
  await expect(page.getByRole("alert")).toHaveText(["Use 1 to 80 characters", "Use a number, 0 or more"]);
  await photograph(page, "gear-form-errors");

  const typed = {
    Name: "Salt chews",
    Brand: "Fell",
    "Weight (g)": "12,5",
    "Calories (kcal)": "40",
    "Sodium (mg)": "200",
    "Quantity owned": "6",
    Notes: "Lime",
  };
  for (const [name, text] of Object.entries(typed)) await field(phone, name).fill(text);
  await page.getByRole("radio", { name: "Nutrition" }).click();
  const [chooser] = await Promise.all([page.waitForEvent("filechooser"), phone.tap("Choose photo")]);
  await chooser.setFiles({
    name: "chews.png",
    mimeType: "image/png",
    buffer: await plainPicture(1_600, 1_200).png().toBuffer(),
  });
  await expect(shownPhoto(phone)).toHaveJSProperty("naturalWidth", 1_600);
  await phone.goBack();
  await phone.tap("Keep editing");
  await phone.tap("Save");
  await expect(phone.text("1 change on this phone will sync later.")).toBeVisible();

  await phone.relaunch();
  await phone.openTab("Gear");
  const thumbnail = row(phone, "Salt chews").locator("img");
  await expect(thumbnail).toHaveJSProperty("naturalWidth", 1_600);
  await photograph(page, "gear-offline");
  await expectAccessible(page);

  await phone.goOnline();
  await expect(thumbnail.last()).toHaveJSProperty("naturalWidth", 800);
  const item = {
    name: "Salt chews",
    brand: "Fell",
    category: "nutrition",
    weightG: 12.5,
    kcal: 40,
    sodiumMg: 200,
    qtyOwned: 6,
    notes: "Lime",
    photoUrl: expect.any(String),
  };
  await expect.poll(() => account.request("GET", "/v1/gear")).toMatchObject({ items: [item] });
});

test("the library recovers from a failed sync, is searched, and has items edited and deleted", async ({
  phone,
  page,
  account,
  server,
}) => {
  await stock(account, HEADLAMP, GEL);
  server.setFaults({ status: 503, path: "/v1/gear" });
  await phone.launchSignedIn();
  await phone.openTab("Gear");
  await expect(phone.text("Couldn't sync")).toBeVisible();
  await photograph(page, "gear-sync-failed");
  await row(phone, "Kits").click();
  await expect(phone.text("No kits on this phone yet")).toBeVisible();
  await phone.goBack();
  server.setFaults({});
  await phone.openTab("Plans");
  await phone.openTab("Gear");
  await expect(phone.text(/^(Nutrition|Lights)$/)).toHaveText(["Nutrition", "Lights"]);
  await photograph(page, "gear-list");

  await page.getByLabel("Search").fill("poles");
  await phone.tap("Clear search");
  await page.getByLabel("Search").fill("fjall");
  await expect(row(phone, "Lemon gel")).toBeHidden();
  await row(phone, "Headlamp").click();
  await field(phone, "Weight (g)").fill("90");
  await phone.tap("Save");
  await expect(row(phone, "Headlamp")).toContainText("90 g");

  await row(phone, "Headlamp").click();
  await phone.tap("Delete item");
  await phone.tap("Delete");
  await expect(phone.text("Nothing found")).toBeVisible();
  await expect.poll(() => account.request("GET", "/v1/gear")).toMatchObject({ items: [GEL] });
});
