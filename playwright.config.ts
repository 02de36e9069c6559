import { availableParallelism } from "node:os";
import { defineConfig } from "@playwright/test";
import { installedChromium } from "./scripts/tools/chromium";

export default defineConfig({
  testDir: "e2e",
  workers: Math.max(2, availableParallelism()),
  timeout: 90_000,
  expect: { timeout: 15_000 },
  forbidOnly: Boolean(process.env.CI),
  reporter: "list",
  use: {
    viewport: { width: 1440, height: 900 },
    actionTimeout: 15_000,
    // Neither the server's zone nor the console's, so that a slip into the browser's shows.
    timezoneId: "America/New_York",
    launchOptions: { executablePath: installedChromium() },
    screenshot: "only-on-failure",
  },
});
