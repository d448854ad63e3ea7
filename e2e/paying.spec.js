import { typeDistance } from "#domain";

import { scan } from "../domain/tests/support/scan.js";
import { button, checkbox, field, radio, saveTrip, shareTrip, visibleById } from "./support/app.js";
import { openCost } from "./support/costs.js";
import { expect, test } from "./support/fixtures.js";
import { claim, lineOf } from "./support/links.js";
import { openSeededTrip, openUsualTrip } from "./support/seed.js";

const IBAN = "DE89370400440532013000";
const BANK_CODE = `BCD\n002\n1\nSCT\n\nAna Müller\n${IBAN}\nEUR10.53\n\n\n200 km trip`;
const permissions = ["clipboard-read", "clipboard-write"];

const clipboardOf = (page) => page.evaluate(() => navigator.clipboard.readText());

async function scanned(svg) {
  const path = await svg.locator("path").getAttribute("d");
  return scan({ viewBox: await svg.getAttribute("viewBox"), path }).data;
}

/** Shares the usual trip, answers the question, and returns the link once the server can prove it. */
async function shareWithDetails(page, details, holder) {
  await openUsualTrip(page);
  const plain = await shareTrip(page);
  await button(page, "Add how to pay").click();
  await field(page, "How to pay Ana").fill(details);
  if (holder) await field(page, "Account holder").fill(holder);
  await button(page, "Done").click();
  await button(page, "Refresh paid status").click();
  await expect(page.getByText("The paid status is up to date.")).toBeVisible();
  const link = await visibleById(page, "link").innerText();
  expect(link).toContain(`${plain}#`);
  return link;
}

test.use({ permissions });

test("a passenger pays from the page, and no request holds a detail", async ({
  page,
  openBrowser,
}) => {
  const [ben, cleo] = [
    await openBrowser({ permissions }),
    await openBrowser({ javaScriptEnabled: false }),
  ];
  const requests = [];
  for (const one of [page, ben, cleo]) one.context().on("request", (sent) => requests.push(sent));
  const link = await shareWithDetails(page, `${IBAN}, paypal.me/anapays`, "Ana Müller");
  expect(await clipboardOf(page)).toBe(link);

  await button(page, "Show code").click();
  const shown = page.getByRole("img", { name: "Code to scan" }).locator("svg");
  expect(await scanned(shown)).toBe(link);
  await radio(page, "Ben · IBAN").click();
  expect(await scanned(shown)).toBe(BANK_CODE);
  await button(page, "Done").click();

  await ben.goto(link);
  await ben.locator(".names").getByText("Ben").click();
  const line = lineOf(ben, "Ben");
  const payPal = ben.getByRole("link", { name: "PayPal · €10.53" });
  await expect(payPal).toHaveAttribute("href", "https://paypal.me/anapays/10.53EUR");
  await expect(payPal).toBeInViewport();
  expect(await scanned(line.getByRole("img"))).toBe(BANK_CODE);
  for (const detail of [IBAN, "Ana Müller", "10.53", "200 km trip"]) {
    await line.locator(".ways .row", { hasText: detail }).getByRole("button").click();
    expect(await clipboardOf(ben)).toBe(detail);
  }
  await claim(ben, "Ben");
  await expect(ben).toHaveURL(link);
  await button(ben, "Take it back").click();
  await radio(ben, "Ben").click();
  await expect(payPal).toBeVisible();

  await cleo.goto(link);
  await expect(cleo.getByText("Pay as you agreed")).toBeVisible();
  await claim(cleo, "Cleo");
  await expect(cleo.getByRole("status")).toContainText("Cleo is marked as paid");

  const secrets = [IBAN, "anapays", "Müller", ...new URL(link).hash.slice(1).split(".")];
  const sent = requests.map((one) => JSON.stringify([one.url(), one.headers(), one.postData()]));
  expect(sent.join()).toContain("payDigests");
  expect(sent.filter((text) => secrets.some((secret) => text.includes(secret)))).toEqual([]);
});

test("details stay text, and a changed address shows none", async ({ page, openBrowser }) => {
  const markup = `<a href="javascript:alert(1)">Cash</a>`;
  const link = await shareWithDetails(page, markup);
  const [start, part] = link.split(/\.(?=[^.]*$)/);
  const [to] = JSON.parse(Buffer.from(part, "base64url"));
  const other = Buffer.from(JSON.stringify([to, "", ["paypal", "other"]])).toString("base64url");

  const ben = await openBrowser();
  for (const [address, text] of [
    [link, markup],
    [`${start}.${other}`, "The payment details in this address are not shown"],
    [link.split("#")[0], "This address lacks the payment details"],
  ]) {
    await ben.goto("about:blank");
    await ben.goto(address);
    await lineOf(ben, "Ben").getByText("How to pay").click();
    await expect(lineOf(ben, "Ben")).toContainText(text);
    await expect(ben.getByRole("link")).toHaveCount(0);
  }
});

test("a new link is copied, and how to pay is asked only once", async ({ page }) => {
  await openUsualTrip(page);
  await button(page, "Copy as message").click();
  await expect(page.getByText("The message is copied.")).toBeVisible();
  const link = await shareTrip(page);
  await expect(page.getByText("The link is copied.")).toBeVisible();
  await expect(page.getByText("The message is copied.")).toBeHidden();
  expect(await clipboardOf(page)).toBe(link);
  await button(page, "Not now").click();
  await expect(button(page, "Add how to pay")).toBeHidden();

  await openSeededTrip(page, { index: 1, edits: [[typeDistance, "50"]] });
  await shareTrip(page);
  await expect(page.getByText("The link is copied.")).toBeVisible();
  await expect(button(page, "Add how to pay")).toBeHidden();
});

test("an open result learns of a claim while its update hangs", async ({ page, openBrowser }) => {
  await openUsualTrip(page);
  const ben = await openBrowser();
  await ben.goto(await shareTrip(page));
  await button(page, "Edit").click();
  await button(page, "Step 2: Costs").click();
  await openCost(page, "Toll");
  await field(page, "Toll").fill("7");
  await button(page, "Next: people").click();
  await saveTrip(page);
  await page.route("**/shares/*", () => {});
  await button(page, "Update link").click();

  await claim(ben, "Ben");
  await expect(checkbox(page, "Paid: Ben")).toBeChecked({ timeout: 30_000 });
  await expect(page.getByText("The link does not show your latest changes.")).toBeVisible();
});
