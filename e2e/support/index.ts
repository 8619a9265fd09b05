import { setFlagsFromString } from "node:v8";
import {
  test as base,
  expect,
  type BrowserContext,
  type BrowserContextOptions,
  type Page,
} from "@playwright/test";
import { openDatabase, type StandIn } from "@ultra/api";
import { openTestDatabase } from "@ultra/api/testing";
import { createAccount, type Account } from "./account";
import { Phone } from "./Phone";
import { startServer, type StandInOptions } from "./startServer";
import { TestClock } from "./TestClock";

export {
  countPixels,
  denyWebGl,
  expectAccessible,
  expectNoClipping,
  photograph,
  review,
  reviewBothSizes,
} from "./looks";
export { createAccount, expect, type Account, Phone };

interface TestFixtures {
  /** A new account on the server. */
  account: Account;
  phone: Phone;
  /** Another server on the same database. */
  secondServer: StandIn;
  /** Opens a page in a browser context of its own, as a follower would. */
  openPrivatePage(options?: BrowserContextOptions): Promise<Page>;
  /** Uncaught errors and third-party requests. Any that are left at the end fail the test. */
  faults: string[];
}

interface WorkerFixtures {
  serverClock: TestClock;
  serverSettings: StandInOptions["settings"];
  server: StandIn;
}

/** Null for the embedded database, which has only one connection. */
async function connectAgain(db: StandIn["db"]) {
  if (!process.env.TEST_DATABASE_URL) return null;
  const url = new URL(process.env.TEST_DATABASE_URL);
  url.pathname = (await db.query<{ name: string }>("SELECT current_database() AS name"))[0]!.name;
  return openDatabase({ url: url.href });
}

function watch(context: BrowserContext, faults: string[]) {
  context.on("weberror", (event) => faults.push(`Uncaught: ${event.error().stack || event.error().message}`));
  context.on("request", (request) => {
    const { protocol, hostname } = new URL(request.url());
    if (protocol.startsWith("http") && hostname !== "127.0.0.1") faults.push(`Third party: ${request.url()}`);
  });
}

export const test = base.extend<TestFixtures, WorkerFixtures>({
  serverSettings: [{}, { scope: "worker", option: true }],

  serverClock: [new TestClock(), { scope: "worker" }],

  server: [
    async ({ serverSettings, serverClock }, use) => {
      // Optimising the database's WebAssembly would cost more than it saves on these few queries.
      setFlagsFromString("--liftoff-only");
      const db = await openTestDatabase();
      const server = await startServer({ db, settings: serverSettings, now: serverClock.now });
      await use(server);
      await server.close();
      await db.close();
    },
    { scope: "worker" },
  ],

  baseURL: async ({ server, serverClock }, use) => {
    serverClock.reset();
    await use(server.url);
    server.setFaults({});
  },

  faults: [
    async ({ context }, use) => {
      const faults: string[] = [];
      watch(context, faults);
      await use(faults);
      expect(faults).toEqual([]);
    },
    { auto: true },
  ],

  secondServer: async ({ server, serverSettings, serverClock }, use) => {
    const ownDb = await connectAgain(server.db);
    const second = await startServer({
      db: ownDb ?? server.db,
      settings: serverSettings,
      now: serverClock.now,
    });
    await use(second);
    await second.close();
    await ownDb?.close();
  },

  account: async ({ server }, use) => use(await createAccount(server.url)),

  phone: async ({ page, account, serverClock }, use) => use(await Phone.in(page, account, serverClock)),

  openPrivatePage: async ({ browser, faults }, use) => {
    const contexts: BrowserContext[] = [];
    await use(async (options) => {
      const context = await browser.newContext(options);
      contexts.push(context);
      watch(context, faults);
      return context.newPage();
    });
    for (const context of contexts) await context.close();
  },
});
