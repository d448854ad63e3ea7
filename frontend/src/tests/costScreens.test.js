import { fireEventAsync, screen, within } from "@testing-library/react-native";
import { renamePerson, setDate, setPayer, setTitle } from "@tripcost/domain";

import { closeApp, findField, press, renderApp, type } from "./support/renderApp";
import { addTrip, owedIn } from "./support/seededStore";
import { launchState } from "./support/storeSession";

async function openTrip(...edits) {
  await addTrip(await launchState(), ...edits);
  await renderApp();
  await fireEventAsync.press(await screen.findByTestId("trip"));
}

async function owedAfterSaving() {
  await press("Save trip");
  await screen.findByTestId("total");
  await closeApp();
  return owedIn(await launchState());
}

test("a payer whose name is still being typed is credited", async () => {
  await openTrip();
  await press("Add a cost");
  await press("Add parking");
  await type("Parking", "40.40");
  await press("Someone else", "radio");
  await type("Who paid", "Dan");
  expect(await owedAfterSaving()).toEqual([
    "Ben owes Ana 13.60",
    "Ben owes Dan 4.40",
    "Cleo owes Dan 18.00",
  ]);
});

test("a receipt with no litres is asked about, and a sum is typed with no plus key", async () => {
  await openTrip();
  await press("Add a cost");
  await press("Add fuel receipt");
  await type("Fuel", "5");
  await press("Add another amount");
  await type("Fuel", `${(await findField("Fuel")).props.value}3`);
  await press("Ben", "radio");
  await press("Save trip");
  expect(await screen.findByRole("alert")).toHaveTextContent(/all of the fuel/);
  await press("No, count it towards the estimate", "radio");
  expect(await owedAfterSaving()).toEqual(["Ben owes Ana 2.53", "Cleo owes Ana 10.53"]);
});

test("a removed payer's cost goes to no longer name, and its error leads to it", async () => {
  await openTrip([setPayer, "toll", "Ben"]);
  await press("Edit");
  await press("Step 3: People");
  await press("Remove Ben");
  await press("Add person");
  for (const text of ["B", "Be", "Ben", "Beni"]) await type("Name 3", text);
  await press("Save trip");
  expect(await screen.findByRole("alert")).toHaveTextContent(/^Toll: .*Choose who paid/);
  await press("Go to Costs");
  await press("Cleo", "radio");
  await press("Next: people");
  expect(await owedAfterSaving()).toEqual(["Beni owes Ana 10.53", "Cleo owes Ana 0.53"]);
});

test("a new driver takes over costs only when asked to, and seats count", async () => {
  await openTrip();
  await press("Edit");
  await press("Step 3: People");
  await press("Seats and ride: Cleo");
  await press("One seat more: Cleo");
  await press("Driver: Ben", "radio");
  expect(screen.getByText("Ana still counts as having paid for: Petrol, Toll.")).toBeOnTheScreen();
  await press("Ben paid instead");
  expect(await owedAfterSaving()).toEqual(["Ana owes Ben 7.90", "Cleo owes Ben 15.80"]);
});

test("a part is paid, and a double tap pays the rest once", async () => {
  await openTrip();
  await press("Payments: Ben");
  await type("Part payment", "4");
  await press("Record payment");
  await screen.findByText("€6.53 still owed");
  const tick = () => screen.getByRole("checkbox", { name: "Paid: Ben" });
  for (const timestamp of [1000, 1200]) {
    await fireEventAsync.press(tick(), { nativeEvent: { timestamp, pageX: 9, pageY: 9 } });
    await screen.findByText("1 of 2 paid");
  }
  await closeApp();
  expect(owedIn(await launchState())).toEqual(["Cleo owes Ana 10.53"]);
});

test("search finds a month, and the trips of someone who was merged", async () => {
  const app = await launchState();
  await addTrip(app, [setTitle, "Coast"], [setDate, "2020-03-04"], [renamePerson, "Ben", "Benny"]);
  await addTrip(app, [setTitle, "Hills"], [setDate, "2999-05-04"], [renamePerson, "Ben", "Bo"]);
  await renderApp();
  const found = () =>
    screen.getAllByTestId("trip").map((row) => within(row).getByText(/Coast|Hills/).props.children);
  expect(await screen.findAllByText("Includes €10.53 for trips still to come")).toHaveLength(2);

  await press("People");
  await fireEventAsync.press(
    screen.getAllByTestId("known-person").find((row) => within(row).queryByText("Benny")),
  );
  await press("Merge with another name");
  await press("Bo");
  await press("Merge");
  await renderApp();
  await press("Search trips");
  await type("Search trips", "march");
  expect(found()).toEqual(["Coast"]);
  await type("Search trips", "benny");
  expect(found()).toEqual(["Hills", "Coast"]);
});
