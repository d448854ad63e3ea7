import { act, fireEventAsync, renderAsync, screen } from "@testing-library/react-native";

import RouteMap from "../components/map/RouteMap";
import { returnToMap } from "./support/setupMaps";

const line = [0, 1, 2, 3, 4, 5].map((step) => ({ lat: 45 + step, lng: 5 }));

const becomeReady = () => fireEventAsync(screen.getByTestId("map-view"), "mapReady");

test("a line that has grown is whole again after a return to its screen", async () => {
  await renderAsync(<RouteMap line={line.slice(0, 2)} />);
  await becomeReady();
  await screen.rerenderAsync(<RouteMap line={line} />);
  act(returnToMap);
  await becomeReady();
  expect(screen.getByTestId("road").props.coordinates).toHaveLength(line.length);
});
