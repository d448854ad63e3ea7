// Every name and amount of a trip is typed key by key, with slips that are then corrected.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { fireEventAsync, screen } from "@testing-library/react-native";
import { nat, noBias, sample } from "fast-check";

import { selectTripsByEntry } from "../store/tripsSlice";
import { closeApp, findField, press, renderApp } from "./support/renderApp";
import { addTrip } from "./support/seededStore";
import { launchState } from "./support/storeSession";

const WRONG_KEYS = ["n", "e", "x", "0", ",", "+", "£", " "];

/** `nextSlip()` gives a number that says what goes wrong before each key, if anything. */
const typist = (nextSlip) => async (label, text) => {
  const field = await findField(label);
  const show = (shown) => fireEventAsync.changeText(field, shown);
  let typed = field.props.value;
  while (typed !== "") await show((typed = typed.slice(0, -1)));
  for (const key of text) {
    await show((typed += key));
    const wrong = WRONG_KEYS[nextSlip()];
    if (wrong) await show(typed + wrong);
    if (wrong) await show(typed);
  }
  // A phone's field does not always lose the focus before the next tap.
  if (nextSlip() % 2) await fireEventAsync(field, "blur");
};

async function enterTrip(type) {
  await closeApp();
  await AsyncStorage.clear();
  await addTrip(await launchState());
  await renderApp();
  await press("Plan trip");
  await type("Distance", "150");
  await press("Next: costs");
  await type("Price", "1.95");
  await press("Add toll");
  await type("Toll", "3.5+10.75");
  await press("Someone else", "radio");
  await type("Who paid", "Bennet");
  await press("For everyone");
  for (const name of ["Ben", "Cleo"]) await press(name, "checkbox");
  await press("Add parking");
  await type("Parking", "8");
  await press("Someone else", "radio");
  await type("Who paid", "cleo");
  await press("Next: people");
  await press("Seats and ride: Ben");
  await press("One seat more: Ben");
  await type("Name 2", "Ben");
  await press("Add person");
  await type("Name 5", "Anabel");
  await press("Save trip");
  await screen.findByTestId("total");
  await closeApp();

  const [{ input, result }] = selectTripsByEntry((await launchState()).getState());
  const nameOf = (id) => input.participants.find((person) => person.id === id).name;
  return {
    known: input.participants.slice(0, 3).map(({ id }) => id),
    shares: input.participants.map(({ id, name }) => `${name} ${result.shares[id]}`),
    payers: input.extras.map(({ paidBy }) => nameOf(paidBy)),
  };
}

// 17.55 and 8.00 among six seats, and 14.25 among Ben's two and Cleo's one.
const MEANT = {
  known: ["Ana", "Ben", "Cleo"],
  shares: ["Ana 4.26", "Ben 18.02", "Cleo 9.01", "Bennet 4.26", "Anabel 4.25"],
  payers: ["Bennet", "Cleo"],
};

test("clean typing gives the trip that was meant", async () => {
  expect(await enterTrip(typist(() => -1))).toEqual(MEANT);
});

test.each([20270106, 20270107])("so does typing with slips, seed %i", async (seed) => {
  const slips = sample(noBias(nat(2 * WRONG_KEYS.length)), { seed, numRuns: 99 });
  expect(await enterTrip(typist(() => slips.pop()))).toEqual(MEANT);
});
