import { fixesAlong, START_MS } from "@ultra/fixtures";
import { denyWebGl, expect, test } from "./support";

test.beforeEach(({ page }) => denyWebGl(page));

const kilometre = (number: number) =>
  fixesAlong({
    fromM: (number - 1) * 1_000,
    toM: number * 1_000,
    fromMs: START_MS + (number - 1) * 360_000,
    toMs: START_MS + number * 360_000,
  });

test("reloads while the journal is being written leave a run that goes on and finishes", async ({
  phone,
}) => {
  await phone.launchSignedIn();
  await phone.start("Just run", START_MS);
  for (const number of [1, 2, 3]) {
    // One transaction a fix, so that most are still queued when the page goes.
    await phone.deliver(kilometre(number), 1);
    await phone.relaunch();
    await expect(phone.part("run-elapsed")).toContainText(`${6 * number}:00`);
  }
  await phone.feed([...kilometre(4), ...kilometre(5).slice(1, 10)]);
  await phone.finish();
  await expect(phone.part("summary-screen").getByTestId("split")).toHaveCount(4);
});

test("a second tab says so, and takes over the run once the first is closed", async ({
  phone,
  page,
  context,
}) => {
  await phone.launchSignedIn();
  await phone.start("Just run", START_MS);
  const second = await context.newPage();
  await second.goto("/app/");
  await expect(second.getByText("The app is open in another tab")).toBeVisible();

  await page.close();
  await second.getByRole("button", { name: "Try again" }).click();
  await expect(second.getByTestId("run-elapsed")).toBeVisible();
});

test("a launch waits for a worker that still holds the database's files", async ({
  phone,
  page,
  context,
}) => {
  await phone.launchSignedIn();
  await page.goto("/health");
  const holder = await context.newPage();
  await holder.route("**/holder", (route) => route.fulfill({ contentType: "text/html", body: "" }));
  await holder.goto("/holder");
  await holder.evaluate(() => {
    const script = `(async () => {
      const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle("expo-sqlite");
      const { value: file } = await folder.values().next();
      while (!self.held) self.held = await file.createSyncAccessHandle().catch(() => null);
      postMessage("held");
    })()`;
    const worker = new Worker(URL.createObjectURL(new Blob([script])));
    Object.assign(window, { worker });
    return new Promise<void>((held) => (worker.onmessage = () => held()));
  });

  await phone.launch();
  await expect.poll(() => page.evaluate(async () => (await navigator.locks.query()).held)).toHaveLength(1);
  await expect(page.getByRole("tab")).toHaveCount(0);
  await holder.close();
  await expect(page.getByRole("tab", { name: "Plans" })).toBeVisible();
});
