import { expect, type Page, type Route } from "@playwright/test";
import type { Fix } from "@ultra/race-engine";
import type { Account } from "./account";
import { installSensors } from "./sensors";
import { refuseStrayText } from "./strayText";
import type { TestClock } from "./TestClock";

const INSTALLED_FILES = "**/app/**";

/** A phone holds the app's own files, so they load even with the network cut. */
async function serveAsInstalled(route: Route) {
  const reply = await fetch(route.request().url());
  const {
    "content-encoding": _encoding,
    "content-length": _length,
    ...headers
  } = Object.fromEntries(reply.headers);
  await route.fulfill({ status: reply.status, headers, body: Buffer.from(await reply.arrayBuffer()) });
}

/** The phone app in a browser, worked as a runner would. */
export class Phone {
  private constructor(
    readonly page: Page,
    readonly account: Account,
    private readonly clock: TestClock,
  ) {}

  static async in(page: Page, account: Account, clock: TestClock) {
    await page.addInitScript(installSensors, clock.offsetMs);
    await page.addInitScript(refuseStrayText);
    return new Phone(page, account, clock);
  }

  button(name: string | RegExp) {
    return this.page.getByRole("button", { name, exact: true });
  }

  /** Covered screens stay in the page, so these two look only at what shows. */
  text(text: string | RegExp) {
    return this.page.getByText(text).and(this.uncovered());
  }

  part(testId: string) {
    return this.page.getByTestId(testId).and(this.uncovered());
  }

  private uncovered() {
    return this.page.locator(":not([aria-hidden=true] *)").filter({ visible: true });
  }

  tap(name: string | RegExp) {
    return this.button(name).click();
  }

  openTab(name: string) {
    return this.page.getByRole("tab", { name }).click();
  }

  goBack() {
    return this.page.getByLabel(/back$/i).and(this.uncovered()).click();
  }

  async launch() {
    await this.page.goto("/app/");
  }

  /** Kills the app and starts it cold. */
  async relaunch() {
    await this.page.reload();
  }

  async signIn({ email, password }: { email: string; password: string } = this.account) {
    if (!this.page.url().includes("/app/")) await this.launch();
    await this.page.getByLabel("E-mail").fill(email);
    await this.page.getByLabel("Password", { exact: true }).fill(password);
    await this.tap("Sign in");
    await this.page.getByLabel("E-mail").waitFor({ state: "hidden" });
  }

  /** Launches a phone that was signed in earlier, with a session of its own. */
  async launchSignedIn() {
    const { email, password, serverUrl } = this.account;
    const { token, user } = await this.account.request("POST", "/v1/auth/sign-in", { email, password });
    const session = JSON.stringify({ version: 1, value: { user, token, serverUrl } });
    await this.page.addInitScript((stored) => {
      // Only before the first launch: a relaunch must find what the app itself has left.
      if (location.protocol === "about:" || localStorage.getItem("test.signedIn")) return;
      localStorage.setItem("test.signedIn", "yes");
      localStorage.setItem("session", stored);
    }, session);
    await this.launch();
    await this.page.getByRole("tab", { name: "Plans" }).waitFor();
  }

  /** Stores the plan in the account, launches signed in, imports it and opens it. Returns its id. */
  async openPlan(plan: { raceName: string }) {
    const planId = await this.account.putPlan(plan);
    await this.launchSignedIn();
    await this.tap("Import");
    await this.page.getByRole("button", { name: plan.raceName }).click();
    await this.part("plan-screen").waitFor();
    return planId;
  }

  /** Taps "Start race" or "Just run" at the given time, and goes through the pre-start check. */
  async start(button: "Start race" | "Just run", atMs: number) {
    await this.setTime(atMs);
    await this.tap(button);
    await this.tap("Start");
    await this.part("run-elapsed").waitFor();
  }

  /** From a plan or the run. Stays on the share sheet. */
  async createLink() {
    await this.tap(/Share tracking/);
    await this.tap("Create link");
    return this.part("share-url").innerText();
  }

  async finish() {
    await this.button("Hold to finish").hover();
    await this.page.mouse.down();
    await this.part("summary-screen").waitFor();
    await this.page.mouse.up();
  }

  /** Sets the phone's and the server's clock, which then stand still, also across a relaunch. The app's tick comes at once. */
  async setTime(atMs: number) {
    this.clock.hold(atMs);
    await this.page.evaluate((time) => window.sensors.setTime(time), atMs);
    await this.page.evaluate(() => window.sensors.settled());
  }

  /** Delivers fixes and waits for their effect, so that the next tap meets the buttons that they bring. */
  async feed(fixes: Iterable<Fix>, batchSize = 50) {
    await this.deliver(fixes, batchSize);
    await this.page.evaluate(() => window.sensors.settled());
  }

  /** Hands over fixes as the receiver would, moving the clock to each. */
  async deliver(fixes: Iterable<Fix>, batchSize: number) {
    await expect.poll(() => this.page.evaluate(() => window.sensors.isWatched())).toBe(true);
    const track = [...fixes];
    this.clock.hold(track.at(-1)!.tMs);
    const delivery = { json: JSON.stringify(track), batchSize };
    await this.page.evaluate(
      ({ json, batchSize }) => window.sensors.feed(JSON.parse(json), batchSize),
      delivery,
    );
  }

  async goOffline() {
    await this.page.context().route(INSTALLED_FILES, serveAsInstalled);
    await this.page.context().setOffline(true);
  }

  /** Leaves the app only what the browser has stored of it. Needs `serviceWorkers: "allow"`. */
  async cutAllNetwork() {
    await expect.poll(() => this.page.evaluate(() => navigator.serviceWorker.controller !== null)).toBe(true);
    await this.page.context().setOffline(true);
  }

  /** The app's files go on being served as installed, since dropping the route would fail one that is on its way. */
  async goOnline() {
    await this.page.context().setOffline(false);
  }
}
