import { fireEventAsync, screen, within } from "@testing-library/react-native";
import { encodeLine } from "@tripcost/domain";
import * as fc from "fast-check";
import { HttpResponse, http } from "msw";

import { routeOf } from "../../../domain/tests/support/drafts";
import { backend, goOffline, url } from "./support/backend";
import { choosePlace, findField, finishTrip, press, renderApp, type } from "./support/renderApp";
import { camera } from "./support/setupMaps";

const ROUTE = /^[\d.]+ km · /;
const findChosen = (name = ROUTE) => screen.findByRole("radio", { name, checked: true });

async function planRoute() {
  await press("Plan trip");
  await choosePlace("Start", "Gothenburg");
  await choosePlace("Destination", "Växjö");
  await findChosen();
}

/** A router with two roads, of 100 and 130 km, that offers twins and one option twice. */
function offerTwins(more) {
  const answer = async ({ request }) => {
    const { waypoints, wayHome, along } = await request.json();
    const polyline = encodeLine(wayHome ? [...waypoints, waypoints[0]] : waypoints);
    const ways = wayHome
      ? [
          [100, 130],
          [130, 100],
          [130, 100],
          [100, 100],
        ]
      : [[100], [130]];
    return HttpResponse.json(
      ways.map((legs, index) => routeOf(legs, { polyline, ...(along && index === 1 && more) })),
    );
  };
  backend.use(http.post(url("/routes"), answer));
}

beforeEach(renderApp);

test("after any edits, one row is ticked and it is what is saved", async () => {
  offerTwins();
  await planRoute();
  const rows = () => screen.getAllByRole("radio", { name: ROUTE });
  const steps = [
    (number) => fireEventAsync.press(rows()[number % rows().length]),
    () => press("There and back", "checkbox"),
    () => press("Reverse"),
  ];
  const turns = fc.tuple(fc.nat(steps.length - 1), fc.nat(2));
  const tickedKm = async () =>
    within(await findChosen())
      .getByText(ROUTE)
      .props.children.split(" ")[0];
  for (const [step, number] of fc.sample(turns, { seed: 23, numRuns: 14, unbiased: true })) {
    await steps[step](number);
    const isBothWays = screen.queryByRole("checkbox", { name: "There and back", checked: true });
    expect(isBothWays ? ["200", "230"] : ["100", "130"]).toContain(await tickedKm());
    expect(rows().length).toBeLessThanOrEqual(isBothWays ? 3 : 2);
  }
  const kilometres = await tickedKm();
  await press("Next: costs");
  await finishTrip();
  expect(await screen.findByText(new RegExp(`^${kilometres} km × 6`))).toBeOnTheScreen();
});

test("roads that could not be kept are said so, until another route is chosen", async () => {
  offerTwins({ keepsRoads: false });
  await planRoute();
  await press("Reverse");
  await findChosen(/^130 km/);
  expect(screen.getByText(/could not be kept/)).toBeOnTheScreen();
  await press(/^100 km/, "radio");
  expect(screen.queryByText(/could not be kept/)).toBeNull();
});

describe("a pin", () => {
  const SPOT = { latitude: 56.881234, longitude: 14.812346 };

  async function openPin() {
    await planRoute();
    await press("Move the pin");
    const map = await screen.findByLabelText(/^Move the map/);
    expect(screen.getByRole("button", { name: "Use this spot" })).toBeDisabled();
    await fireEventAsync(map, "mapReady");
    return map;
  }

  test("goes to a tap, keeps its town with no connection, and is offered by its name", async () => {
    const map = await openPin();
    expect(map.props.initialRegion).toMatchObject({ latitude: 56.877, longitude: 14.809 });
    await fireEventAsync.press(map, { nativeEvent: { coordinate: SPOT } });
    expect(camera.animateCamera).toHaveBeenLastCalledWith({ center: SPOT });
    camera.getCamera.mockResolvedValue({ center: SPOT });
    goOffline();
    await type("Name", "Work");
    await press("Use this spot");
    expect(await screen.findByDisplayValue("Work")).toBeOnTheScreen();

    await renderApp();
    await press("Plan trip");
    await fireEventAsync(await findField("Start"), "focus");
    expect(await screen.findByRole("button", { name: "Work" })).toHaveTextContent(/Växjö/);
    await press("Work");
    await press("Move the pin");
    const { initialRegion } = (await screen.findByLabelText(/^Move the map/)).props;
    expect(initialRegion).toMatchObject({ latitude: 56.88123, longitude: 14.81235 });
  });

  test("stays where it was when the map fails or hangs", async () => {
    await openPin();
    camera.getCamera.mockRejectedValue(new Error("Invalid view"));
    await press("Use this spot");
    expect(await screen.findByText(/^The map did not answer/)).toBeOnTheScreen();
    let answer;
    camera.getCamera.mockReturnValue(new Promise((resolve) => (answer = resolve)));
    await press("Use this spot");
    await press("Cancel");
    answer({ center: SPOT });
    await findChosen();
    expect(await findField("Destination")).toHaveDisplayValue("Växjö, Sweden");
  });
});

test("the keyboard's search key takes a match, and not a guess", async () => {
  const atwick = { label: "Atwick", name: "Atwick", town: "Atwick", lat: 54, lng: 0 };
  backend.use(
    http.get(url("/places"), ({ request }) =>
      HttpResponse.json([{ ...atwick, isGuess: request.url.includes("Gatwik") }]),
    ),
  );
  await press("Plan trip");
  await type("Start", "Gatwik");
  await fireEventAsync(await findField("Start"), "submitEditing");
  await screen.findByText(/^Only a guess/);
  expect(await findField("Start")).toHaveDisplayValue("Gatwik");
  await type("Start", "Atwi");
  await fireEventAsync(await findField("Start"), "submitEditing");
  expect(await screen.findByDisplayValue("Atwick")).toBeOnTheScreen();
});
