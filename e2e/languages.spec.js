import {
  button,
  expectResult,
  field,
  heading,
  openTab,
  radio,
  visibleById,
  visibleText,
} from "./support/app.js";
import { moveTo, openAsPro, setUpDrive, startDrive } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { layoutFaults, setTextSize } from "./support/layout.js";
import { openSeededTrip, seededTrip, storeTrips } from "./support/seed.js";

async function expectFit(page) {
  for (const size of [200, 100]) {
    await setTextSize(page, size);
    await expect.poll(() => layoutFaults(page), { message: `text ${size}%` }).toEqual([]);
  }
}

test("a German browser takes a trip to its link, at 320 px", async ({ openBrowser }) => {
  const page = await openBrowser({ locale: "de-DE", viewport: { width: 320, height: 640 } });
  await page.goto("/");
  await expect(page).toHaveTitle(/^Verlauf/);
  await expect(page.locator("html")).toHaveAttribute("lang", "de");
  await expectFit(page);
  await button(page, "Fahrt planen").click();
  await field(page, "Start").fill("https://maps.app.goo.gl/abc");
  await expect(page.getByText(/^Ein Kurzlink verrät sein Ziel nicht/)).toBeVisible();
  await field(page, "Start").fill("");
  await field(page, "Strecke").fill("200,5");
  await button(page, "Weiter: Kosten").click();

  await field(page, "Verbrauch").fill("6");
  await field(page, "Preis").fill("180");
  await button(page, "Weiter: Personen").click();
  await expect(
    visibleText(page, /höchstens 10 EUR je Liter sein. Meinst du 1,8\?/).first(),
  ).toBeVisible();
  await field(page, "Preis").fill("1,80");
  await expectFit(page);
  await button(page, "Weiter: Personen").click();
  await field(page, "Name 1").fill("Ana");
  await button(page, "Person hinzufügen").click();
  await field(page, "Name 2").fill("Ben");
  await expectFit(page);
  await button(page, "Speichern").click();
  await expectResult(page, "21,65 €", ["10,83 €", "10,82 €"]);
  await expect(visibleText(page, "Ben zahlt an Ana")).toBeVisible();
  await expectFit(page);

  await button(page, "Link teilen").click();
  await button(page, "Link erstellen").click();
  await page.goto(await visibleById(page, "link").innerText());
  await expect(heading(page, "Fahrt über 200,5 km")).toBeVisible();
  await expect(page.getByText("Dieser Link läuft in 7 Tagen ab.")).toBeVisible();
  await expectFit(page);
  await button(page, "Ich habe gezahlt").click();
  await button(page, "Ja, als bezahlt markieren").click();
  await expect(page.getByText("1 von 1 bezahlt")).toBeVisible();
});

test("German fits the screens beside a trip, at 320 px", async ({ openBrowser }) => {
  const page = await openBrowser({ locale: "de-DE", viewport: { width: 320, height: 640 } });
  await storeTrips(page, [seededTrip(), seededTrip({ index: 24 })]);
  for (const [address, lastButton] of [
    ["/app/settings", "Käufe wiederherstellen"],
    ["/app/backup", "Als CSV exportieren"],
    ["/app/pro", "Wiederherstellen"],
    ["/", "Fahrt wiederholen"],
  ]) {
    await page.goto(address);
    await expect(button(page, lastButton)).toBeVisible();
    await expectFit(page);
  }
  await button(page, "Fahrt wiederholen").click();
  await expect(button(page, "Speichern")).toBeVisible();
  await expectFit(page);

  await page.goto("/app/vehicle");
  await field(page, "Im Katalog suchen").fill("skoda enyaq");
  await expect(page.getByText("Passt am besten")).toBeVisible();
  await expectFit(page);
});

test("in German, a finished drive leads to its costs, prices and currency", async ({ page }) => {
  await openAsPro(page);
  await setUpDrive(page);
  await startDrive(page);
  await moveTo(page, 5);
  await button(page, "Pause").click();
  await page.goto("/app/settings");
  await button(page, "Language: Same as the device").click();
  await radio(page, "Deutsch").click();
  await openTab(page, "Verlauf");
  await button(page, "Fahrt öffnen").click();
  await button(page, "Beenden").click();
  await button(page, "Preise in der Nähe").click();
  await button(page, "Preis selbst eingeben").click();
  await expect(heading(page, "Kosten")).toBeVisible();
  await page.getByRole("button", { name: /EUR je L/ }).click();
  await button(page, "Währung dieser Fahrt ändern").click();
  await expect(heading(page, "Währung")).toBeVisible();
});

for (const [locale, debt, total] of [
  ["es-ES", "Ben paga a Ana", "21,60 €"],
  ["fr-FR", "Ben paie à Ana", "21,60 €"],
  ["it-IT", "Ben paga a Ana", "21,60 €"],
  ["nl-NL", "Ben pays Ana", "€ 21,60"],
]) {
  test(`a browser in ${locale} reads a result`, async ({ openBrowser }) => {
    const page = await openBrowser({ locale, viewport: { width: 320, height: 640 } });
    await openSeededTrip(page);
    await expectResult(page, total);
    await expect(visibleText(page, debt)).toBeVisible();
    await expectFit(page);
  });
}

test("US English says gas and liter, and Settings changes the language at once", async ({
  openBrowser,
}) => {
  const page = await openBrowser({ locale: "en-US" });
  await page.goto("/app/settings");
  await expect(page.getByText("Default gas price")).toBeVisible();
  await expect(radio(page, "Per liter")).toBeVisible();

  await button(page, "Language: Same as the device").click();
  await radio(page, "Italiano").click();
  await expect(heading(page, "Impostazioni")).toBeVisible();
  await expect(radio(page, "Italiano")).toBeFocused();
  await expect(page).toHaveTitle(/^Impostazioni/);
  await page.getByRole("button", { name: /Dollaro statunitense/ }).click();
  await field(page, "Cerca valute").fill("sterlina");
  await expect(page.getByRole("radio", { name: /^GBP/ })).toBeVisible();
});
