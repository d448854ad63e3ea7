import { screen } from "@testing-library/react-native";
import { setDate } from "@tripcost/domain";
import { Share } from "react-native";

import { syncLinks } from "../store/sync/outbox";
import { selectJobs } from "../store/sync/outboxSlice";
import { claimOnLink, goOffline, goOnline, shares } from "./support/backend";
import { press, renderApp } from "./support/renderApp";
import { addTrip, balancesIn, owedIn, shareStatement } from "./support/seededStore";
import { launchState } from "./support/storeSession";

async function restart() {
  const app = await launchState();
  await app.dispatch(syncLinks());
  return app;
}

test("a statement made offline goes out later, and its claim is collected after it has expired", async () => {
  const app = await launchState();
  await addTrip(app);
  await addTrip(app);
  const balance = balancesIn(app).find(({ from }) => from === "Ben");
  goOffline();
  await expect(shareStatement(app, balance)).rejects.toThrow(/^No connection/);
  goOnline();
  await restart();

  const [[id, share]] = shares;
  await claimOnLink(id, 0);
  share.expiresAt = new Date(0).toISOString();
  const later = await restart();
  expect(owedIn(later)).toEqual(["Cleo owes Ana 21.06"]);
  expect([shares.size, selectJobs(later.getState())]).toEqual([0, {}]);
});

test("a usual trip is logged, sent as a statement and settled", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({ action: Share.sharedAction });
  await addTrip(await launchState(), [setDate, "2020-01-01"]);
  await renderApp();
  await press("Repeat a trip");
  await press("Came along: Cleo", "checkbox");
  await press("Save trip");

  await press(/^Ben owes Ana/);
  await press("Send as message");
  await press("Settle up");
  expect(await screen.findByText("All settled")).toBeOnTheScreen();
  expect(share.mock.lastCall[0].message).toMatch(
    /^Ben owes Ana €26\.33\n\n.* 2020 · 200 km trip: €10\.53\n/,
  );
});
