// Acceptance check 2 in an ordinary Firefox, which Playwright drives over WebDriver BiDi.
import { defineConfig } from "@playwright/test";

import { findFirefox } from "../scripts/lib/browser.js";
import config from "./playwright.config.js";

export default defineConfig(config, {
  grep: /Acceptance 2:/,
  use: {
    browserName: "firefox",
    channel: "moz-firefox",
    // Firefox lacks the command that sets this, and only a fixture can leave it unset.
    // eslint-disable-next-line no-empty-pattern -- Playwright requires the pattern.
    colorScheme: ({}, use) => use(undefined),
    launchOptions: {
      executablePath: findFirefox(),
      // Firefox calls its makers as it starts. With these it can look up no name, and would end
      // itself before it connected to anything but this machine.
      firefoxUserPrefs: {
        "network.dns.disabled": true,
        "network.trr.mode": 5,
        "network.proxy.type": 0,
      },
      env: { ...process.env, MOZ_DISABLE_NONLOCAL_CONNECTIONS: "1" },
    },
  },
});
