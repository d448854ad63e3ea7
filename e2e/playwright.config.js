import { availableParallelism } from "node:os";

import { defineConfig } from "@playwright/test";

import { contextOptions, launchOptions } from "./support/browser.js";

export default defineConfig({
  testMatch: "*.spec.js",
  // A folder for each run, since Playwright empties it first and runs may overlap.
  outputDir: `../test-results/${(process.env.E2E_RUN ??= String(Date.now()))}`,
  fullyParallel: true,
  // Each worker has a backend and a browser of its own.
  workers: Math.min(availableParallelism(), 8),
  forbidOnly: Boolean(process.env.CI),
  // A test that passes only the second time is listed as flaky.
  retries: 1,
  timeout: 60_000,
  expect: { timeout: 10_000 },
  reporter: "list",
  use: { ...contextOptions, launchOptions, actionTimeout: 15_000, screenshot: "only-on-failure" },
});
