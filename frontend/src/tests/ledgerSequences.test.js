// Ordinary sequences in which money must be neither lost nor invented, against the real server.
import {
  addExtra,
  answerRepeat,
  removeCost,
  removePerson,
  renamePerson,
  setDate,
  setDriver,
  setPayer,
  typeAmount,
} from "@tripcost/domain";

import { visibleText } from "../../../backend/tests/support/html";
import { recordEntries } from "../store/payments";
import { selectJobs } from "../store/sync/outboxSlice";
import { updateStatement, withdrawStatement } from "../store/sync/statements";
import { network, whenQuiet } from "./support/realBackend";
import * as user from "./support/seededStore";
import { launchState } from "./support/storeSession";
import { Device, claim, claimForms, pageOf } from "./support/twoDevices";

jest.mock("../services/storage/linkTokens", () => require("../services/storage/linkTokens.web"));

const { balancesIn, debtOf, eraseTrip, editTrip, owedIn, settleUp, tick } = user;

let app;
beforeEach(async () => {
  app = await new Device().use();
});

const goOffline = () => (network.fate = () => "lost");
const goOnline = () => (network.fate = () => "arrives");

/** A day on which Ana or Ben drives, and the other owes 10.80. */
const day = (date, driver = "Ana") =>
  user.addTrip(
    app,
    [removePerson, "Cleo"],
    [removeCost, "toll"],
    [setDriver, driver],
    [setDate, `2027-01-0${date}`],
  );

/** Ana drives three days and Ben one, so he owes 21.60. */
const week = async () => [await day(1), await day(2), await day(3), await day(4, "Ben")];

async function linkOf(tripId) {
  await user.share(app, tripId);
  return user.tripIn(app, tripId).link.id;
}

const statement = () => user.shareStatement(app, balancesIn(app)[0]);
const formOn = async (linkId, line = 0) => (await claimForms(linkId))[line];
const claimOn = async (linkId, line) => claim(await formOn(linkId, line));

const askedOn = async (linkId) =>
  (await claimForms(linkId)).map(({ names, fields }) => `${names.join(">")} ${fields.amount}`);

async function answer(isSameMoney) {
  const [{ hasQuestion, account }] = balancesIn(app);
  expect(hasQuestion).toBe(true);
  await app.dispatch(recordEntries([answerRepeat(account.repeats[0], isSameMoney)]));
}

const parking = (amount) => [
  [addExtra, "parking", "parking"],
  [typeAmount, "parking", amount],
];

test("deleting the day that was set off leaves it owed, since it was never cash", async () => {
  const days = await week();
  expect((await settleUp(app, balancesIn(app)[0])).amount).toBe("21.60");
  await eraseTrip(app, days[3]);
  expect(owedIn(app)).toEqual(["Ben owes Ana 10.80"]);
});

test("a statement's claim is for what its page asked, whatever was paid the other way", async () => {
  const days = await week();
  const links = [await linkOf(days[3]), await statement()];
  for (const linkId of links) {
    await claimOn(linkId);
    await app.sync();
  }
  expect(owedIn(app)).toEqual(["Ben owes Ana 10.80"]);
});

test("a claim on a day that is deleted offline is still collected, after a restart", async () => {
  const days = await week();
  const linkId = await linkOf(days[0]);
  await claimOn(linkId);
  goOffline();
  await eraseTrip(app, days[0]);
  await whenQuiet();
  goOnline();
  await app.restart();
  expect([owedIn(app), selectJobs(app.getState())]).toEqual([[], {}]);
  expect(await pageOf(linkId)).toContain("expired or not found");
});

test("unticking a day that was set off takes the one payment back", async () => {
  const days = await week();
  await settleUp(app, balancesIn(app)[0]);
  await user.untick(app, days[3], debtOf(app, days[3], "Ana"));
  expect(owedIn(app)).toEqual(["Ben owes Ana 21.60"]);
});

test("taking back a mistaken part leaves the claim of the rest as it was", async () => {
  const id = await day(1);
  const linkId = await linkOf(id);
  await tick(app, id, debtOf(app, id, "Ben"), { amount: "5.00" });
  const mistaken = debtOf(app, id, "Ben");
  await whenQuiet();
  await claimOn(linkId);
  await user.untick(app, id, mistaken);
  await app.sync();
  expect([owedIn(app), await askedOn(linkId)]).toEqual([["Ben owes Ana 5.00"], ["Ben>Ana 5.00"]]);
});

test("cash that is recorded offline beside a claim is asked about", async () => {
  const id = await day(1);
  await claimOn(await linkOf(id));
  goOffline();
  await editTrip(app, id, ...parking("8"));
  await tick(app, id, debtOf(app, id, "Ben"), { amount: "4.00" });
  await whenQuiet();
  goOnline();
  await app.sync();
  expect(owedIn(app)).toEqual(["Ben owes Ana 4.00"]);
  await answer(false);
  expect(owedIn(app)).toEqual([]);
});

test("parts that were recorded on two devices are asked about after a restore", async () => {
  const id = await day(1);
  const other = new Device();
  await other.restoreFrom(app);
  await tick(other, id, debtOf(other, id, "Ben"), { amount: "6.80" });
  await tick(await app.use(), id, debtOf(app, id, "Ben"), { amount: "4.00" });
  await app.restoreFrom(other);
  await answer(false);
  expect(owedIn(app)).toEqual([]);
});

test("one payment of a statement, recorded and claimed, does not also pay an earlier day", async () => {
  await day(2);
  const linkId = await statement();
  await day(1);
  await settleUp(app, balancesIn(app)[0], { amount: "10.80" });
  await whenQuiet();
  await claimOn(linkId);
  await app.sync();
  expect([owedIn(app), await askedOn(linkId)]).toEqual([["Ben owes Ana 10.80"], []]);
});

test.each([
  [true, []],
  [false, ["Ana owes Ben 10.80"]],
])("claims on a trip and on its statement are asked about (one: %s)", async (isSame, owed) => {
  const days = await week();
  for (const linkId of [await linkOf(days[0]), await statement()]) await claimOn(linkId);
  await app.sync();
  await answer(isSame);
  expect(owedIn(app)).toEqual(owed);
});

test("a claim is its maker's, though another name has been typed over theirs", async () => {
  const id = await day(1);
  await claimOn(await linkOf(id));
  await editTrip(app, id, [renamePerson, "Ben", "Cleo"]);
  await app.restart();
  expect(owedIn(app)).toEqual(["Ana owes Ben 10.80", "Cleo owes Ana 10.80"]);
});

test("what someone who was removed claims on the old page is due back on both sides", async () => {
  const id = await user.addTrip(app);
  const linkId = await linkOf(id);
  await editTrip(app, id, [removePerson, "Cleo"]);
  await claimOn(linkId, 1);
  await linkOf(id);
  await whenQuiet();
  expect(owedIn(app)).toEqual(["Ana owes Cleo 10.53", "Ben owes Ana 15.80"]);
  expect((await askedOn(linkId)).sort()).toEqual(["Ana>Cleo 10.53", "Ben>Ana 15.80"]);
});

test("a statement's claim reaches its trips' pages in the same sync", async () => {
  const days = await week();
  const links = [await linkOf(days[0]), await linkOf(days[3])];
  await claimOn(await statement());
  await app.sync();
  for (const linkId of links) expect(await askedOn(linkId)).toEqual([]);
});

test("a page shows what is owed and what was paid after its payer adds a large cost", async () => {
  const id = await day(1);
  await tick(app, id, debtOf(app, id, "Ben"));
  await editTrip(app, id, ...parking("30"), [setPayer, "parking", "Ben"]);
  const linkId = await linkOf(id);
  expect([owedIn(app), await askedOn(linkId)]).toEqual([["Ana owes Ben 15.00"], ["Ana>Ben 15.00"]]);
  await tick(app, id, debtOf(app, id, "Ana"));
  await whenQuiet();
  expect(visibleText(await pageOf(linkId))).not.toMatch(/pays \w+ back/i);
});

test("two tabs that tick different people at once keep both payments", async () => {
  const id = await user.addTrip(app);
  const tabs = [app, await launchState()];
  await Promise.all(
    ["Ben", "Cleo"].map((name, at) => tick(tabs[at], id, debtOf(tabs[at], id, name))),
  );
  expect(owedIn(await app.restart())).toEqual([]);
});

test("a claim names the trips that its statement had when it was made", async () => {
  const first = await day(2);
  const linkId = await statement();
  await claimOn(linkId);
  const earlier = await day(1);
  await app.dispatch(updateStatement(linkId, balancesIn(app)[0], user.STATEMENT_WORDS));
  await whenQuiet();
  expect([first, earlier].map((id) => debtOf(app, id, "Ben").open)).toEqual(["0.00", "10.80"]);
  expect(await askedOn(linkId)).toEqual(["Payer>Payee 10.80"]);
});

test("a statement that is replaced or withdrawn stops working, and loses no claim", async () => {
  await week();
  const old = await statement();
  const next = await statement();
  await app.sync();
  await claimOn(next);
  await app.dispatch(withdrawStatement(next));
  expect(owedIn(app)).toEqual([]);
  for (const linkId of [old, next]) expect(await pageOf(linkId)).toContain("expired or not found");
});
