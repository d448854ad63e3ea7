import { fireEventAsync, screen, waitFor } from "@testing-library/react-native";
import { setDate, typeAmount } from "@tripcost/domain";
import { setStringAsync } from "expo-clipboard";
import { HttpResponse, http } from "msw";

import { provenPayee } from "../../../domain/pay/fragment";
import { scan } from "../../../domain/tests/support/scan";
import { selectTripAddress, statementAddress } from "../store/linkAddresses";
import { changePerson } from "../store/peopleSlice";
import { lookForClaims } from "../store/sync/liveClaims";
import { syncLinks } from "../store/sync/outbox";
import { selectJobs } from "../store/sync/outboxSlice";
import { backend, claimOnLink, goOffline, goOnline, refusal, shares, url } from "./support/backend";
import { press, renderApp } from "./support/renderApp";
import {
  addSharedTrip,
  addTrip,
  balancesIn,
  debtOf,
  editTrip,
  ledgerIn,
  share,
  shareStatement,
} from "./support/seededStore";
import { launchState } from "./support/storeSession";

const copied = () => setStringAsync.mock.lastCall[0];

/** The accounts that the page at that address would show. */
function accountsAt(address) {
  const [, id, fragment] = /\/s\/([^#]+)(.*)/.exec(address);
  const { payDigests = [] } = shares.get(id).payload;
  const ways = payDigests.flatMap(({ digest }) => provenPayee(fragment, digest)?.ways ?? []);
  return ways.map(({ account }) => account);
}

const detailsField = () => screen.getByPlaceholderText("Account or payment address");

function scanShown() {
  const path = screen.getByTestId("code").props.d;
  const side = Math.max(...path.match(/\d+/g)) + 8;
  return scan({ viewBox: `-4 -4 ${side} ${side}`, path }).data;
}

async function askToShare(...edits) {
  await addTrip(await launchState(), ...edits);
  await renderApp();
  await press(/200 km trip/);
  await press("Share link");
}

test("the answer to the question reaches the link, the message and the codes", async () => {
  await askToShare();
  expect(screen.queryByText(/expires before/)).toBeNull();
  await press("Create link");
  await press("Add how to pay");
  await fireEventAsync.changeText(detailsField(), "DE89 3704 0044 0532 0130 01");
  await press("Done");
  expect(detailsField().props.accessibilityHint).toMatch(/^This IBAN has a mistake/);
  await fireEventAsync.changeText(detailsField(), "paypal.me/anapays");
  await press("Done");
  await waitFor(() => expect(accountsAt(copied())).toEqual(["anapays"]));
  expect(JSON.stringify([...shares])).not.toContain("anapays");

  await press("Copy as message");
  await screen.findByText("The message is copied.");
  expect(copied()).toContain("Ben pays Ana €10.53\nhttps://paypal.me/anapays/10.53EUR\n");
  await press("Show code");
  await press("Cleo · PayPal", "radio");
  expect(scanShown()).toBe("https://paypal.me/anapays/10.53EUR");
});

test("a trip over a week away warns of expiry, and a clipboard that refuses is told of", async () => {
  await askToShare([setDate, "2999-01-01"]);
  expect(screen.getByText(/^The link expires before the trip/)).toBeOnTheScreen();
  setStringAsync.mockResolvedValueOnce(false);
  await press("Create link");
  expect(await screen.findByText(/^That did not work/)).toBeOnTheScreen();
  expect(screen.getByText(/^The link expires before the trip/)).toBeOnTheScreen();
});

test("details typed offline reach a trip's link and a statement later, and are sent once", async () => {
  const app = await launchState();
  const id = await addSharedTrip(app);
  const statementId = await shareStatement(app, balancesIn(app)[0]);
  expect(shares.get(statementId).payload.days).toEqual([
    { day: expect.any(String), amount: "10.53" },
  ]);
  const shown = () =>
    [
      selectTripAddress(app.getState(), id),
      statementAddress(selectJobs(app.getState())[statementId], ledgerIn(app).people),
    ].flatMap(accountsAt);

  goOffline();
  await app.dispatch(changePerson("Ana", { howToPay: "Cash" }));
  await app.dispatch(syncLinks([]));
  expect(shown()).toEqual([]);
  goOnline();
  await app.dispatch(syncLinks([]));
  expect(shown()).toEqual(["Cash", "Cash"]);

  // What another device has sent since stays.
  for (const { payload } of shares.values()) payload.payDigests = [];
  await app.dispatch(syncLinks());
  expect(shown()).toEqual([]);
});

test("a new statement is copied, and asks how to pay too", async () => {
  await addTrip(await launchState(), [setDate, "2020-01-01"]);
  await renderApp();
  await press("Repeat a trip");
  await press("Save trip");
  await press(/^Ben owes Ana/);
  await press("Share link");
  await press("Create link");
  await screen.findByText("The link is copied.");
  await press("Add how to pay");
  await fireEventAsync.changeText(detailsField(), "Cash");
  await press("Done");
  await waitFor(() => expect(accountsAt(copied())).toEqual(["Cash"]));
});

test.each([
  ["refused", () => refusal(507, "storage_full")],
  ["lost", () => HttpResponse.error()],
])("a claim arrives while the update is %s", async (_, answer) => {
  const app = await launchState();
  const id = await addSharedTrip(app);
  const [linkId] = shares.keys();
  await editTrip(app, id, [typeAmount, "toll", "16"]);
  backend.use(http.put(url("/shares/:id"), answer));
  await expect(share(app, id)).rejects.toThrow();

  await claimOnLink(linkId, 1);
  await app.dispatch(lookForClaims(linkId));
  expect(debtOf(app, id, "Ben")).toMatchObject({ paid: "10.53", open: "2.00" });
  await app.dispatch(syncLinks());
});
