// Reaches Track Drive and Nearby Prices in a browser whose position the test moves.
import { execFile } from "node:child_process";
import { writeFile } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";

import { KM_PER_DEGREE } from "#domain";

import { spanishPriceFile } from "../../backend/tests/support/priceFiles.js";
import { fromRoot } from "../../scripts/lib/paths.js";
import { becomePro, button, enterPeople, field, radio } from "./app.js";
import { expect } from "./fixtures.js";
import { worded } from "./words.js";

const MADRID = { latitude: 40.41678, longitude: -3.70379, accuracy: 5 };

/**
 * Runs in the page. It notes each use of the location API in `window.locationUse`, and moves the
 * clock on by the time that each change of position takes at 90 km/h.
 */
function observeLocation(kmPerDegree) {
  const use = { calls: [], watches: new Set(), latitude: null, skippedMs: 0 };
  window.locationUse = use;
  const realNow = Date.now;
  Date.now = () => realNow() + use.skippedMs;

  function observe(owner, name, call = (original, ...args) => original(...args)) {
    const original = owner[name].bind(owner);
    owner[name] = (...args) => {
      use.calls.push(name);
      return call(original, ...args);
    };
  }
  observe(navigator.permissions, "query");
  observe(navigator.geolocation, "getCurrentPosition");
  observe(navigator.geolocation, "clearWatch", (clear, id) => use.watches.delete(id) && clear(id));
  observe(navigator.geolocation, "watchPosition", (watch, onPosition, ...rest) => {
    function deliver(position) {
      const { latitude } = position.coords;
      const km = Math.abs(latitude - (use.latitude ?? latitude)) * kmPerDegree;
      use.skippedMs += Math.round((km / 90) * 3_600_000);
      onPosition(position);
      use.latitude = latitude;
    }
    const id = watch(deliver, ...rest);
    use.watches.add(id);
    return id;
  });
}

/** Call before the page opens. `locationCalls` and `moveTo` need it. */
export const watchLocationUse = (page) => page.addInitScript(observeLocation, KM_PER_DEGREE);

export const locationCalls = (page) => page.evaluate(() => window.locationUse.calls);

export const runningWatches = (page) => page.evaluate(() => window.locationUse.watches.size);

/** Puts the device `km` north of Madrid's centre, and returns that latitude. */
export async function placeAt(page, km) {
  const latitude = MADRID.latitude + km / KM_PER_DEGREE;
  await page.context().setGeolocation({ ...MADRID, latitude });
  return latitude;
}

/** While a drive is recorded: moves to `km`, and waits until the app has been told. */
export async function moveTo(page, km) {
  const latitude = await placeAt(page, km);
  await page.waitForFunction((wanted) => window.locationUse.latitude === wanted, latitude);
}

export async function allowLocation(page) {
  await placeAt(page, 0);
  await page.context().grantPermissions(["geolocation"]);
}

/** Granting nothing makes Chromium deny everything. */
export async function blockLocation(page) {
  await page.context().clearPermissions();
  await page.context().grantPermissions([]);
}

/** Opens History as a user who has made the test purchase. */
export async function openAsPro(page) {
  await watchLocationUse(page);
  await becomePro(page);
}

/** From History to a filled-in setup. The first name drives, and those in `later` join later. */
export async function setUpDrive(page, { names = ["Dana", "Ana", "Ben"], later = [] } = {}) {
  await button(page, "Track drive").click();
  await field(page, "Consumption").fill("6");
  await enterPeople(page, names);
  for (const name of later) {
    const choice = page.getByRole("radiogroup", {
      name: worded(`${name} at the start`),
      exact: true,
    });
    await radio(choice, "Joins later").click();
  }
}

/** From the setup to a drive that is being recorded at km 0. */
export async function startDrive(page) {
  await allowLocation(page);
  await button(page, "Start drive").click();
  await expect(button(page, "Pause")).toBeVisible();
  await moveTo(page, 0);
}

/** From History, through the Costs of a 100 km trip, to Nearby Prices. */
export async function openNearbyPrices(page, energy = "Petrol") {
  await button(page, "Plan trip").click();
  await field(page, "Distance").fill("100");
  await button(page, "Next: costs").click();
  await radio(page, energy).click();
  await field(page, "Consumption").fill("6");
  await button(page, "Nearby prices").click();
}

/** Gives the backend three stations in Madrid. None sells LPG. */
export async function importMadridPrices({ dataDir }) {
  const file = path.join(dataDir, "madrid.json");
  const stations = [
    { name: "BALLENOIL, CALLE DE BRAVO MURILLO 120", lat: 40.45, lng: -3.7, petrol: 1.549 },
    { name: "REPSOL, GRAN VIA", lat: 40.43, lng: -3.7, petrol: 1.659, diesel: 1.519 },
    { name: "CEPSA, ATOCHA", lat: 40.4, lng: -3.69, petrol: 1.7, diesel: 1.55 },
  ];
  await writeFile(file, spanishPriceFile(stations));
  await promisify(execFile)(
    process.execPath,
    [fromRoot("backend/scripts/importPrices.js"), "es", file],
    { env: { ...process.env, DATA_DIR: dataDir, DATABASE_URL: "" } },
  );
}
