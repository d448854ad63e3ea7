// Acceptance check 2 in an ordinary Firefox. Playwright drives only its own build, so Puppeteer does it.
import assert from "node:assert/strict";
import { test } from "node:test";

import { launch } from "puppeteer-core";

import { findFirefox } from "../scripts/lib/browser.js";
import { startBackend } from "./support/backend.js";

const firefox = {
  browser: "firefox",
  executablePath: findFirefox(),
  defaultViewport: { width: 390, height: 1600 },
  // Firefox calls its makers as it starts. With these it can look up no name.
  extraPrefsFirefox: {
    "network.dns.disabled": true,
    "network.trr.mode": 5,
    "network.proxy.type": 0,
    "intl.accept_languages": "en-IE",
  },
  env: { ...process.env, MOZ_DISABLE_NONLOCAL_CONNECTIONS: "1", TZ: "Europe/Dublin" },
};

test("Acceptance 2 in Firefox: planned trip, equal split", async (run) => {
  const backend = await startBackend();
  run.after(() => backend.stop());
  const browser = await launch(firefox);
  run.after(() => browser.close());
  const page = await browser.newPage();
  const press = (name) => page.locator(`[aria-label="${name}"]`).click();
  const type = (label, text) => page.locator(`input[aria-label^="${label}"]`).fill(text);
  const textsOf = (selector) => page.$$eval(selector, (all) => all.map((one) => one.textContent));
  async function assertResult() {
    await page.waitForSelector("[aria-label='Share link']");
    assert.deepEqual(await textsOf("[data-testid=total]"), ["€31.60"]);
    const shares = await textsOf("[data-testid=share] [data-testid=amount]");
    assert.deepEqual(shares, ["€10.54", "€10.53", "€10.53"]);
  }

  await page.goto(`${backend.url}/app/vehicles`);
  await press("Add vehicle");
  await type("Name", "Golf");
  await type("Consumption", "6");
  await press("Save vehicle");
  await page.waitForSelector("[aria-label='Save vehicle']", { hidden: true });

  await page.goto(backend.url);
  await press("Plan trip");
  await type("Distance", "200");
  await press("Next: costs");
  await type("Price", "1.80");
  await press("Add toll");
  await type("Toll", "10");
  await press("Next: people");
  await type("Name 1", "Ana");
  await press("Add person");
  await type("Name 2", "Ben");
  await press("Add person");
  await type("Name 3", "Cleo");
  await press("Save trip");
  await assertResult();
  await page.reload();
  await assertResult();
});
