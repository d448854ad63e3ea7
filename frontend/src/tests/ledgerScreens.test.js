import { screen } from "@testing-library/react-native";
import { removePerson, renamePerson, setDriver, typeDistance } from "@tripcost/domain";

import { claimOnLink, goOffline, goOnline } from "./support/backend";
import { press, renderApp, type } from "./support/renderApp";
import { addTrip, debtOf, share, tick, tripIn } from "./support/seededStore";
import { launchState } from "./support/storeSession";

const expectOwed = async (amount) =>
  expect(await screen.findByTestId("owed")).toHaveTextContent(amount);

/** Ben owes Ana 15.80, less 10.40 for the day that he drove. */
async function seedTwoDays() {
  const app = await launchState();
  const ids = [
    await addTrip(app, [removePerson, "Cleo"]),
    await addTrip(app, [removePerson, "Cleo"], [setDriver, "Ben"], [typeDistance, "100"]),
  ];
  return { app, ids };
}

test("a balance takes a part, a debt and a remainder let go, and each can be taken back", async () => {
  await seedTwoDays();
  await renderApp();
  await press(/^Ben owes Ana/);
  await press("Pay part of it");
  await type("Part payment", "5");
  await press("Record payment");
  await expectOwed("€0.40");
  await press("Take back: Ben paid Ana, −€5.00");
  await expectOwed("€5.40");
  await press("Restore: Ben paid Ana, −€5.00");
  await press("Add a debt");
  await type("Amount", "2,50");
  await press("Save debt");
  await expectOwed("€2.90");
  await press("Let it go");
  expect(await screen.findByText("All settled")).toBeOnTheScreen();
  expect(screen.getByText("Let go: owed by Ben to Ana")).toBeOnTheScreen();
});

test("unticking a trip that was settled with others asks first, and deleting one says what follows", async () => {
  await seedTwoDays();
  await renderApp();
  await press(/^Ben owes Ana/);
  await press("Settle up");
  await press(/^100 km trip/);
  await press("Paid: Ana", "checkbox");
  expect(await screen.findByText(/^€5\.40 was marked paid.*1 other together/)).toBeOnTheScreen();
  await press("Cancel");
  await press("Delete");
  expect(await screen.findByTestId("balance-after")).toHaveTextContent("Ben owes Ana€10.40");
  await press("Leave the balances as they are", "checkbox");
  await press("Delete trip");
  expect((await screen.findAllByTestId("trip")).length).toBe(1);
  expect(screen.queryByTestId("balance")).toBeNull();
});

test("a claim and a smaller record are asked about on the result", async () => {
  const { app, ids } = await seedTwoDays();
  await share(app, ids[0]);
  await claimOnLink(tripIn(app, ids[0]).link.id, 1);
  goOffline();
  await tick(app, ids[0], debtOf(app, ids[0], "Ben"), { amount: "4.00" });
  goOnline();
  await renderApp();
  await press(/^200 km trip/);
  await press("Twice: €15.80 and €4.00");
  expect(await screen.findByText("€4.00 due back")).toBeOnTheScreen();
});

test("two names are merged, and each person has a net figure", async () => {
  const { app } = await seedTwoDays();
  await addTrip(app, [removePerson, "Cleo"], [renamePerson, "Ben", "Benno"]);
  await renderApp();
  await press("People");
  expect(await screen.findByText("Gets back €21.20")).toBeOnTheScreen();
  await press(/^Benno$/);
  await press("Merge with another name");
  await press("Ben");
  await press("Merge");
  await screen.findByText("Owes €21.20");
  expect(screen.getByTestId("balance")).toHaveTextContent(/^Benno owes Ana €21\.20/);
});
