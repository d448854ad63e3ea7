import { fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { HttpResponse, http } from "msw";
import { AccessibilityInfo } from "react-native";

import { routeOf } from "../../../domain/tests/support/drafts";
import { backend, goOffline, refusal, url } from "./support/backend";
import {
  choosePlace,
  findField,
  finishTrip,
  makeTrip,
  openCosts,
  press,
  renderApp,
  type,
} from "./support/renderApp";
import { camera } from "./support/setupMaps";

async function expectResult(total, shares) {
  expect(await screen.findByTestId("total")).toHaveTextContent(total);
  const amounts = screen.getAllByTestId("share").map((line) => within(line).getByTestId("amount"));
  expect(amounts.map(({ props }) => props.children)).toEqual(shares);
}

async function planRoute() {
  await press("Plan trip");
  await choosePlace("Start", "Gothenburg");
  await choosePlace("Destination", "Växjö");
}

const findChosen = (name) => screen.findByRole("radio", { name, checked: true });

beforeEach(renderApp);

test("Acceptance 1: Empty history", async () => {
  expect(await screen.findByText("No trips yet")).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: "Plan trip" })).toBeOnTheScreen();
});

test("Acceptance 2: Planned trip, equal split", async () => {
  await planRoute();
  await findChosen(/^200 km · 2 h 10 min/);
  await press("Next: costs");
  await finishTrip();

  await expectResult("€31.60", ["€10.54", "€10.53", "€10.53"]);
  expect(screen.getByText("200 km × 6 L/100km ÷ 100 × 1.80 EUR/L = 21.60")).toBeOnTheScreen();
  expect(screen.getByRole("heading", { name: "Gothenburg to Växjö" })).toBeOnTheScreen();
});

test("Acceptance 3: Passengers split", async () => {
  await makeTrip();
  await press("Edit");
  await press("Step 3: People");
  await press("Passengers", "radio");
  await press("Save trip");
  await expectResult("€31.60", ["€0.00", "€15.80", "€15.80"]);
});

test("Acceptance 10: Offline manual distance", async () => {
  goOffline();
  await press("Plan trip");
  await type("Start", "Gothenburg");
  expect(await screen.findByText(/^No connection/)).toBeOnTheScreen();
  await type("Distance", "200");
  await press("Next: costs");
  await finishTrip();
  await expectResult("€31.60", ["€10.54", "€10.53", "€10.53"]);

  await renderApp();
  expect(within(await screen.findByTestId("trip")).getByText("€31.60")).toBeOnTheScreen();
});

test("an alternative is chosen on the map, and its toll is asked for", async () => {
  await planRoute();
  await findChosen(/^200 km/);
  fireEvent.press(screen.getByTestId("alternative-0"));
  await findChosen(/^185 km/);
  await press("Next: costs");
  expect(await screen.findByText(/This route has a toll/)).toBeOnTheScreen();
});

const beyondTheMap = (estimate) =>
  backend.use(
    http.post(url("/routes"), () => refusal(422, "off_map", { waypoint: 1 })),
    http.post(url("/routes/estimate"), estimate),
  );

const answerWith = (...options) =>
  HttpResponse.json(options.map((one) => ({ ...routeOf([one.km]), ...one })));

test("a trip beyond the map is estimated by itself, and Retry asks again after a failure", async () => {
  beyondTheMap(() => refusal(500, "internal"));
  await planRoute();
  await screen.findByRole("button", { name: "Retry" });
  beyondTheMap(() => answerWith({ km: 230, isEstimate: true }));
  await press("Retry");
  await findChosen(/^About 230 km on main roads/);
});

test("places that nothing joins are both named, with no Retry", async () => {
  beyondTheMap(() => refusal(422, "no_route", { waypoint: 0, leg: [0, 1] }));
  await planRoute();
  const message = "The app knows of no way out of Gothenburg, Sweden towards Växjö, Sweden.";
  expect(await screen.findByText(message)).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Retry" })).toBeNull();
});

test("tolls can be avoided once a route has one, and a closed road is named", async () => {
  const closures = [{ road: "High Pass", fromMonth: 11, toMonth: 5 }];
  backend.use(
    http.post(url("/routes"), async ({ request }) => {
      const { avoid } = await request.json();
      return answerWith(avoid?.tolls ? { km: 33, closures } : { km: 28, hasToll: true });
    }),
  );
  await planRoute();
  await findChosen(/^28 km/);
  expect(screen.queryByRole("checkbox", { name: "Avoid ferries" })).toBeNull();
  await press("Avoid tolls", "checkbox");
  expect(await findChosen(/^33 km/)).toHaveTextContent(/High Pass is closed from November to May/);
});

test("a page that answers in the backend's place counts as no connection", async () => {
  backend.use(http.post(url("/routes"), () => HttpResponse.html("<h1>Sign in to the Wi-Fi</h1>")));
  await planRoute();
  expect(await screen.findByText(/^No connection/)).toBeOnTheScreen();
});

test("a screen reader's action moves a row, and the new position is announced", async () => {
  await planRoute();
  const grip = screen.getByRole("button", { name: "Move Start, position 1 of 2" });
  fireEvent(grip, "accessibilityAction", { nativeEvent: { actionName: "moveDown" } });

  expect(await findField("Destination")).toHaveDisplayValue("Gothenburg, Sweden");
  await waitFor(() =>
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(
      "Moved Gothenburg, Sweden to position 2 of 2.",
    ),
  );
});

test.each([
  [true, false],
  [false, true],
])("with reduced motion %s, the map's flight is %s", async (isReduced, animated) => {
  AccessibilityInfo.isReduceMotionEnabled.mockResolvedValue(isReduced);
  await planRoute();
  await findChosen(/^200 km/);
  fireEvent(screen.getByTestId("map-view"), "mapReady");
  expect(camera.fitToCoordinates).toHaveBeenLastCalledWith(
    expect.anything(),
    expect.objectContaining({ animated }),
  );
});

test("a half-entered trip survives a restart", async () => {
  await openCosts("123,4");
  await type("Consumption", "6,5");
  await renderApp();
  await press("Continue");
  expect(await findField("Consumption")).toHaveDisplayValue("6,5");
  await press("Step 1: Route");
  expect(await findField("Distance")).toHaveDisplayValue("123,4");
});
