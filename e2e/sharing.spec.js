import {
  button,
  checkbox,
  field,
  openApp,
  removeTrip,
  saveTrip,
  shareTrip,
  visibleById,
} from "./support/app.js";
import { openCost } from "./support/costs.js";
import { expect, test } from "./support/fixtures.js";
import { claim, expireLink, lineOf } from "./support/links.js";
import { openUsualTrip } from "./support/seed.js";
import { storedKeys } from "./support/stored.js";

async function refresh(page) {
  await button(page, "Refresh paid status").click();
  await expect(page.getByText("The paid status is up to date.")).toBeVisible();
}

/** The organiser has shared the usual trip, and a participant has its page open. */
const shared = test.extend({
  participant: async ({ page, openBrowser }, use) => {
    await openUsualTrip(page);
    const participant = await openBrowser({ javaScriptEnabled: false });
    await participant.goto(await shareTrip(page));
    await use(participant);
  },
});

shared("Acceptance 8: Paid claim", async ({ page, participant }) => {
  await expect(lineOf(participant, "Ben")).toContainText("10.53");
  await claim(participant, "Ben");
  await refresh(page);
  await expect(checkbox(page, "Paid: Ben")).toBeChecked();
  await expect(checkbox(page, "Paid: Cleo")).not.toBeChecked();
  await expect(page.getByText("The paid status is up to date.")).toBeHidden();

  // Opening the trip refreshes it too.
  await button(page, "Back").click();
  await expect(page.getByTestId("trip")).toContainText("1 of 2 paid");
  await claim(participant, "Cleo");
  await page.getByTestId("trip").click();
  await expect(checkbox(page, "Paid: Cleo")).toBeChecked();
});

shared("Acceptance 9: Expired link", async ({ page, participant, backend }) => {
  const link = participant.url();
  await expireLink(backend, link);

  await participant.reload();
  await expect(participant.getByText("This result has expired")).toBeVisible();

  await button(page, "Refresh paid status").click();
  await expect(page.getByText(/expired or not found/)).toBeVisible();
  expect(await shareTrip(page)).not.toBe(link);
});

shared("Acceptance 12: Delete trip", async ({ page, participant }) => {
  const deleted = page.waitForResponse((response) => response.request().method() === "DELETE");
  await removeTrip(page);
  await expect(page.getByText("No trips yet")).toBeVisible();
  await deleted;
  await participant.reload();
  await expect(participant.getByText(/expired or not found/i)).toBeVisible();
});

shared("an offline delete reaches the server after a restart", async ({ page, participant }) => {
  const status = async () => (await participant.request.get(participant.url())).status();
  await page.route("**/shares/**", (route) => route.abort());
  await removeTrip(page);
  await expect(page.getByText("A deleted trip's link is still open")).toBeVisible();
  await page.goto("about:blank");
  expect(await status()).toBe(200);

  await page.unrouteAll();
  await openApp(page);
  await expect.poll(status).toBe(404);
  const stored = async () => (await storedKeys(page)).join();
  await expect.poll(stored).not.toMatch(/trip|link-token|outbox/);
});

shared(
  "an edit after payment shows the difference, on the same link",
  async ({ page, participant }) => {
    const link = participant.url();
    await claim(participant, "Ben");
    await refresh(page);
    await button(page, "Edit").click();
    await button(page, "Step 2: Costs").click();
    await openCost(page, "Toll");
    await field(page, "Toll").fill("16");
    await button(page, "Next: people").click();
    await saveTrip(page);
    await expect(visibleById(page, "transfer").first()).toContainText("€2.00 still owed");
    await expect(checkbox(page, "Paid: Ben")).not.toBeChecked();

    await button(page, "Update link").click();
    await expect(button(page, "Update link")).toBeHidden();
    await expect(visibleById(page, "link")).toHaveText(link);

    // The participant's page still shows the old amounts.
    await lineOf(participant, "Cleo").getByRole("button", { name: "I've paid" }).click();
    await expect(participant.getByRole("alert")).toContainText("Nothing was marked as paid");
    await expect(lineOf(participant, "Ben")).toContainText("2.00");
    await expect(
      lineOf(participant, "Cleo").getByRole("button", { name: "I've paid" }),
    ).toBeVisible();
  },
);

shared(
  "the organiser's toggle beats an earlier claim, and reaches the page",
  async ({ page, participant }) => {
    const link = participant.url();
    await claim(participant, "Ben");
    await refresh(page);
    await checkbox(page, "Paid: Ben").click();
    await checkbox(page, "Paid: Cleo").click();
    await expect(checkbox(page, "Paid: Cleo")).toBeChecked();
    await refresh(page);
    await expect(checkbox(page, "Paid: Ben")).not.toBeChecked();

    await expect(button(page, "Update link")).toBeHidden();
    await participant.goto(link);
    await expect(lineOf(participant, "Cleo").getByRole("button")).toHaveCount(0);
    await claim(participant, "Ben");
    await refresh(page);
    await expect(checkbox(page, "Paid: Ben")).toBeChecked();
  },
);

test("a retry after a lost answer gives the same link, not a second one", async ({ page }) => {
  await openUsualTrip(page);
  let firstLink;
  const loseAnswer = async (route) => {
    firstLink = (await (await route.fetch()).json()).link;
    await route.abort();
  };
  await page.route("**/shares", loseAnswer, { times: 1 });
  await button(page, "Share link").click();
  await button(page, "Create link").click();
  await expect(page.getByRole("alert")).toContainText("No connection");

  await button(page, "Retry").click();
  await expect(visibleById(page, "link")).toHaveText(firstLink);
});

test("the link can be copied", async ({ page, context }) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await openUsualTrip(page);
  const link = await shareTrip(page);
  await button(page, "Copy link").click();
  await expect(page.getByText("The link is copied.")).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(link);
});
