import { test as base, expect } from "@playwright/test";

import { startBackend } from "./backend.js";
import { contextOptions } from "./browser.js";

export { expect };

export const test = base.extend({
  backend: [
    // eslint-disable-next-line no-empty-pattern -- Playwright requires the pattern.
    async ({}, use) => {
      const backend = await startBackend();
      await use(backend);
      await backend.stop();
    },
    { scope: "worker", timeout: 120_000 },
  ],

  baseURL: ({ backend }, use) => use(backend.url),

  /**
   * Fails the test if a watched browser had an uncaught error or called anything but the backend,
   * or with `FAIL_ON_WARNINGS` logged one. A test that starts another backend names it with `guard.allow(url)`.
   */
  guard: async ({ backend }, use) => {
    const allowed = new Set([backend.url]);
    const errors = [];
    const requested = new Set();
    await use({
      allow: (url) => allowed.add(new URL(url).origin),
      watch(context) {
        context.on("weberror", (event) =>
          errors.push(event.error().stack || event.error().message),
        );
        context.on("console", (message) => {
          // The browser's own notes, such as of a failed request, have no arguments.
          const isLogged = process.env.FAIL_ON_WARNINGS && message.args().length > 0;
          if (isLogged && ["error", "warning"].includes(message.type()))
            errors.push(message.text());
        });
        context.on("request", (request) => requested.add(request.url()));
      },
    });
    const outside = [...requested].filter(
      (url) => !url.startsWith("data:") && !allowed.has(new URL(url).origin),
    );
    expect(errors, "errors and warnings in the page").toEqual([]);
    expect(outside, "requests to anything but the backend").toEqual([]);
  },

  context: async ({ context, guard }, use) => {
    guard.watch(context);
    await use(context);
  },

  /** `await openBrowser(options)` gives a page in a separate browser profile, guarded alike. */
  openBrowser: async ({ browser, baseURL, guard }, use) => {
    const contexts = [];
    await use(async (options) => {
      const context = await browser.newContext({ ...contextOptions, baseURL, ...options });
      contexts.push(context);
      guard.watch(context);
      return context.newPage();
    });
    await Promise.all(contexts.map((context) => context.close()));
  },
});
