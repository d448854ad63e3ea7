import { SKI_TRIP, shareClient } from "../backend/tests/support/shares.js";
import { button } from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

for (const javaScriptEnabled of [false, true]) {
  test(`a claim is taken back by its maker alone, scripts ${javaScriptEnabled ? "on" : "off"}`, async ({
    backend,
    openBrowser,
  }) => {
    const api = shareClient(backend);
    const link = await api.newLink(SKI_TRIP);
    const [maker, other] = [await openBrowser({ javaScriptEnabled }), await openBrowser()];
    const requests = [];
    maker.on("request", (request) => requests.push(request.url()));
    await maker.goto(link.link);
    expect(requests).toEqual([link.link]);

    await button(maker, "I've paid").first().click();
    await button(maker, "Yes, mark as paid").click();
    await expect(maker.getByRole("status")).toContainText("Annika is marked as paid");
    await other.goto(maker.url());
    await expect(other.getByText("1 of 2 paid")).toBeVisible();
    await expect(button(other, "Take it back")).toHaveCount(0);

    // It is still on offer after a reload, and after a step forward and back.
    await maker.reload();
    await button(maker, "I've paid").first().click();
    await expect(button(maker, "Yes, mark as paid")).toBeVisible();
    await maker.goBack();
    await button(maker, "Take it back").click();
    await expect(maker.getByText("0 of 2 paid")).toBeVisible();

    await maker.goBack();
    await expect(maker).toHaveURL(link.link);
    await expect(maker.getByRole("status")).toContainText("Your mark was taken back");
    await expect(maker.getByText("0 of 2 paid")).toBeVisible();
    expect(await api.paid(link)).toEqual({});
    expect(await maker.context().cookies()).toEqual([]);
  });
}
