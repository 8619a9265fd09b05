import { availableParallelism } from "node:os";
import { defineConfig } from "@playwright/test";
import { LAUNCH_OPTIONS } from "./scripts/chromium";

export default defineConfig({
  testDir: "e2e",
  timeout: 120_000,
  expect: { timeout: 20_000 },
  forbidOnly: Boolean(process.env.CI),
  reporter: "list",
  // The default, half of the cores, leaves the others mostly idle.
  workers: availableParallelism(),
  use: {
    launchOptions: LAUNCH_OPTIONS,
    viewport: { width: 390, height: 844 },
    // A metric country with a 24-hour clock, so that the app starts in kilometres.
    locale: "en-IE",
    timezoneId: "UTC",
    contextOptions: { reducedMotion: "reduce" },
    // Storing the whole app costs every test a second or two, so only those that need it allow it.
    serviceWorkers: "block",
    permissions: ["geolocation"],
    actionTimeout: 30_000,
    screenshot: "only-on-failure",
  },
});
