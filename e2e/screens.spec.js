// With SCREENSHOT_DIR set, each state is also saved there as a picture.
import AxeBuilder from "@axe-core/playwright";

import { button, field, openPlanner } from "./support/app.js";
import { importMadridPrices } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { layoutFaults, setTextSize } from "./support/layout.js";
import { tours } from "./support/tours.js";
import { expectLanguage } from "./support/words.js";

const { SCREENSHOT_DIR } = process.env;

const VIEWS = [
  { width: 320, text: 100 },
  { width: 1280, text: 100 },
  { width: 320, text: 200 },
  { width: 390, text: 200 },
  { width: 390, text: 100 },
];

// Dark comes first, since every other test launches the app in the light theme.
const SCHEMES = ["dark", "light"];

async function showView(page, { width, text }, height = 844) {
  await page.setViewportSize({ width, height });
  await setTextSize(page, text);
}

async function showScheme(page, colorScheme) {
  await page.emulateMedia({ colorScheme });
  const other = SCHEMES.find((scheme) => scheme !== colorScheme);
  await expect(page.locator("html")).not.toHaveCSS("color-scheme", other);
}

/** A theme changes colours only, so one will do. */
async function checkLayout(page, state) {
  for (const view of VIEWS) {
    await showView(page, view);
    const message = `${state}, ${view.width} wide, text ${view.text}%`;
    await expect.soft.poll(() => layoutFaults(page), { message, timeout: 3000 }).toEqual([]);
  }
}

async function checkWithAxe(page, name) {
  // Otherwise each check opens a second page, which only frames from other origins need.
  const { violations } = await new AxeBuilder({ page }).setLegacyMode().analyze();
  const found = violations.map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)}`);
  expect.soft(found, name).toEqual([]);
}

async function savePictures(page, name) {
  for (const view of VIEWS) {
    await showView(page, view, view.text * 15);
    await page.waitForTimeout(400);
    await page.screenshot({ path: `${SCREENSHOT_DIR}/${view.width}-${view.text}/${name}.png` });
  }
  await showView(page, VIEWS.at(-1));
}

test.beforeAll(({ backend }) => importMadridPrices(backend));

// Colours are the same in every language, so German is checked in one theme.
const RUNS = [
  { language: "en", locale: "en-IE", schemes: SCHEMES },
  { language: "de", locale: "de-DE", schemes: SCREENSHOT_DIR ? SCHEMES : SCHEMES.slice(0, 1) },
];

for (const { language, locale, schemes } of RUNS) {
  test.describe(locale, () => {
    test.use({ locale });
    test.beforeEach(() => expectLanguage(language));
    test.afterEach(() => expectLanguage("en"));

    for (const [tourName, tour] of Object.entries(tours)) {
      test(`${tourName}: every state fits, and axe finds nothing`, async ({ page }) => {
        test.setTimeout(300_000);
        await page.emulateMedia({ colorScheme: schemes[0] });
        await tour(page, async (state) => {
          await expect(page.locator("html")).toHaveAttribute("lang", language);
          await checkLayout(page, state);
          for (const scheme of schemes) {
            await showScheme(page, scheme);
            await checkWithAxe(page, `${state}, ${scheme}`);
            if (SCREENSHOT_DIR) await savePictures(page, `${state}, ${language}, ${scheme}`);
          }
          await showScheme(page, schemes[0]);
        });
      });
    }
  });
}

test("the keyboard reaches the controls, and shows where it is", async ({ page }) => {
  await openPlanner(page);
  await button(page, "Back").focus();
  const reached = [];
  for (let presses = 0; presses < 14; presses += 1) {
    await page.keyboard.press("Tab");
    const { name, ring } = await page.evaluate(() => {
      const focused = document.activeElement;
      const ringed = focused.matches("input") ? focused.parentElement : focused;
      return { name: focused.ariaLabel, ring: getComputedStyle(ringed).outline };
    });
    expect(ring, name).toMatch(/solid 2px/);
    reached.push(name);
  }
  expect(reached).toEqual(
    expect.arrayContaining(["Start", "Destination", "Reverse", "There and back"]),
  );

  await page.getByRole("checkbox", { name: "There and back" }).press("Space");
  await expect(field(page, "Distance one way")).toBeVisible();
});
