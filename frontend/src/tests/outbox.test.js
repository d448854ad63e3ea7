import AsyncStorage from "@react-native-async-storage/async-storage";
import { linkState, typeAmount, typeDistance } from "@tripcost/domain";
import { HttpResponse, http } from "msw";

import { edited, usualDraft } from "../../../domain/tests/support/drafts";
import { storedDrafts } from "../services/storage/collections";
import { selectUnfinished } from "../store/draftsSlice";
import { saveTrip } from "../store/savingTrips";
import { syncLinks } from "../store/sync/outbox";
import { selectJobs } from "../store/sync/outboxSlice";
import { publishLink } from "../store/sync/tripLinks";
import { selectTrips } from "../store/tripsSlice";
import {
  backend,
  claimOnLink,
  goOffline,
  goOnline,
  openOnLink,
  refusal,
  shares,
  url,
} from "./support/backend";
import { expectLogged } from "./support/console";
import {
  addSharedTrip,
  addTrip,
  debtOf,
  editTrip,
  eraseTrip,
  owedIn,
  tick,
  tripIn,
  untick,
} from "./support/seededStore";
import { launchState } from "./support/storeSession";

let app;
let id;
let linkId;

const sync = () => app.dispatch(syncLinks());
const ben = () => debtOf(app, id, "Ben");
const expire = (link) => (shares.get(link).expiresAt = new Date(0).toISOString());

async function restart() {
  app = await launchState();
  await sync();
}

/** Holds calls that match until `release()`. `arrival` resolves when the first one has come. */
function hold(method, path) {
  const gate = {};
  gate.arrival = new Promise((resolve) => (gate.arrive = resolve));
  const released = new Promise((resolve) => (gate.release = resolve));
  backend.use(http[method](url(path), () => (gate.arrive(), released)));
  return gate;
}

beforeEach(async () => {
  app = await launchState();
  id = await addSharedTrip(app);
  linkId = tripIn(app, id).link.id;
});

afterEach(() => sync());

test("a claim is collected at launch, even after the link has expired, and then no more", async () => {
  await claimOnLink(linkId, 1);
  expire(linkId);
  await restart();
  expect(ben().open).toBe("0.00");
  expect(tripIn(app, id).link.stage).toBe("closed");
});

test("a claim on the old page leaves a tick for the new amount alone, until asked about", async () => {
  await editTrip(app, id, [typeAmount, "toll", "25"]);
  goOffline();
  await tick(app, id, ben());
  await sync();
  goOnline();
  await claimOnLink(linkId, 1);
  await sync();
  expect([ben().paid, ben().open]).toEqual(["15.53", "0.00"]);
});

test("unticking after a claim and its top-up leaves the top-up owed", async () => {
  await claimOnLink(linkId, 1);
  await editTrip(app, id, [typeAmount, "toll", "14.05"]);
  await app.dispatch(publishLink(id));
  await claimOnLink(linkId, 1);
  await sync();
  await untick(app, id, ben());
  await sync();
  expect([ben().open, openOnLink(linkId).Ben]).toEqual(["1.35", "1.35"]);
});

test("a tick that is taken off during an upload stays off", async () => {
  await tick(app, id, ben());
  const upload = hold("put", "/shares/:id");
  const publishing = app.dispatch(publishLink(id));
  await upload.arrival;
  await untick(app, id, ben());
  upload.release();
  await publishing;
  await sync();
  expect([ben().open, openOnLink(linkId).Ben]).toEqual(["10.53", "10.53"]);
});

test("an update made offline goes out at the next launch, without edits made since", async () => {
  await editTrip(app, id, [typeAmount, "toll", "16"]);
  goOffline();
  await expect(app.dispatch(publishLink(id))).rejects.toThrow(/^No connection/);
  await editTrip(app, id, [typeAmount, "toll", "99"]);
  goOnline();
  await restart();
  expect(shares.get(linkId).payload.total).toBe("37.60");
  expect(linkState(tripIn(app, id), Date.now())).toBe("outdated");
});

test("an upload that is refused for good leaves the outbox", async () => {
  backend.use(http.put(url("/shares/:id"), () => refusal(413, "too_large")));
  await expect(app.dispatch(publishLink(id))).rejects.toThrow("too_large");
  expect(selectJobs(app.getState())).toEqual({});
});

test("updating an expired link makes no new one, and a new one loses no claim on the old", async () => {
  await claimOnLink(linkId, 1);
  expire(linkId);
  backend.use(http.post(url(`/shares/${linkId}/records`), () => HttpResponse.error()));
  await app.dispatch(publishLink(id)).catch(() => {});
  expect([linkState(tripIn(app, id), Date.now()), shares.size]).toEqual(["gone", 1]);

  await app.dispatch(publishLink(id, { mayMakeLink: true }));
  await sync();
  goOnline();
  await restart();
  expect(ben().open).toBe("0.00");
  expect([...shares.keys()]).toEqual([tripIn(app, id).link.id]);
});

test("a delete that fails, and one that hangs, hold up no other", async () => {
  const others = [await addSharedTrip(app), await addSharedTrip(app)];
  const [hungLink, lastLink] = others.map((other) => tripIn(app, other).link.id);
  backend.use(http.delete(url(`/shares/${linkId}`), () => refusal(500, "internal")));
  const hung = hold("delete", `/shares/${hungLink}`);
  for (const tripId of [id, ...others]) await eraseTrip(app, tripId);
  await app.dispatch(syncLinks([linkId, lastLink]));
  expect([...shares.keys()]).toEqual([linkId, hungLink]);

  hung.release();
  goOnline();
  await restart();
  expect([shares.size, selectJobs(app.getState())]).toEqual([0, {}]);
});

describe("saving", () => {
  test("fails, and erases nothing, when the stored trip fails to be read", async () => {
    await tick(app, id, ben());
    await sync();
    const stored = await AsyncStorage.getItem(`trip:${id}`);
    AsyncStorage.getItem.mockRejectedValueOnce(new Error("disk I/O error"));
    await expect(editTrip(app, id, [typeAmount, "toll", "16"])).rejects.toThrow(/did not answer/);
    expect(await AsyncStorage.getItem(`trip:${id}`)).toBe(stored);
  });

  test("leaves no draft behind that could replace the trip, if the app dies just after", async () => {
    const draft = { ...usualDraft(), touchedAt: 1 };
    await storedDrafts.write(draft);
    await app.dispatch(saveTrip(draft));
    await restart();
    expect(selectUnfinished(app.getState())).toEqual([]);

    // Even a copy of it that is still open elsewhere gives a trip of its own.
    await app.dispatch(saveTrip(draft));
    await app.dispatch(saveTrip(edited(draft, [typeDistance, "50"])));
    await addTrip(app, [typeDistance, "10"]);
    const totals = selectTrips(app.getState()).map(({ result }) => result.total);
    expect(totals.sort()).toEqual(["11.08", "15.40", "31.60", "31.60"]);
  });
});

test("a long history with a trip that is damaged beyond its outline drops only that trip", async () => {
  for (let count = 0; count < 9; count += 1) await addTrip(app);
  const damaged = JSON.parse(await AsyncStorage.getItem(`trip:${id}`));
  damaged.data.input.vehicle = 5;
  await AsyncStorage.setItem(`trip:${id}`, JSON.stringify(damaged));
  await restart();
  expectLogged("A trip record is unreadable");
  expect([selectTrips(app.getState()).length, app.getState().launch.unreadableCount]).toEqual([
    9, 1,
  ]);
  expect(owedIn(app)).toEqual(["Ben owes Ana 94.77", "Cleo owes Ana 94.77"]);
});
