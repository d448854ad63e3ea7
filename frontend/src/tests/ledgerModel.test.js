// The device's code against the real server, through random sequences on an unreliable network. The
// test keeps a tally of its own, which knows only what was asked and what cash changed hands.
import { isOpen, workingOf } from "@tripcost/domain";
import * as fc from "fast-check";

import { LedgerWorld } from "./support/LedgerWorld";
import { network, whenQuiet } from "./support/realBackend";
import { balancesIn, debtsIn, owedIn, share } from "./support/seededStore";

jest.mock("../services/storage/linkTokens", () => require("../services/storage/linkTokens.web"));

const FATES = ["arrives", "arrives", "arrives", "lost", "unanswered", "late"];
const OFTEN = ["addTrip", "tick", "claim", "statement", "claimOnTwoLinks", "switchDevice", "edit"];
const MODEL_SEED = process.env.MODEL_SEED ?? 20270106;
const MODEL_RUNS = process.env.MODEL_RUNS ?? 8;

const cents = (amounts) => amounts.reduce((sum, amount) => sum + Math.round(amount * 100), 0);

/** The network mends, the devices swap backups, and every question is answered. */
async function comeToRest(world) {
  const { sync, switchDevice, restore, merge, answer } = world.steps;
  network.fate = () => "arrives";
  while (network.late.length > 0) await network.late.pop()();
  for (const step of [sync, switchDevice, sync, restore, sync, merge, answer]) await step();
  for (const step of [switchDevice, restore, sync]) await step();
}

async function expectPagesToAgree(world) {
  for (const { id } of world.trips.filter(({ link }) => link?.stage === "open")) {
    await share(world.app, id);
    await whenQuiet();
    const forms = await world.formsOfTrips(world.trips.filter((trip) => trip.id === id));
    const inApp = debtsIn(world.app, id).filter(isOpen);
    const line = (names, amount) => `${names} ${amount}`.replace("Benny", "Ben");
    expect(forms.map(({ names, fields }) => line(names, fields.amount)).sort()).toEqual(
      inApp.map((debt) => line(world.namesOf(debt), debt.open)).sort(),
    );
  }
  for (const [index, { from, to }] of world.statements.entries()) {
    const balance = world.owed.find((one) => one.from === from && one.to === to);
    if (!balance) continue;
    await world.updateStatement(world.statements[index].id, balance);
    expect((await world.formOfStatement(index)).fields.amount).toBe(balance.amount);
  }
}

async function expectTheTally(world) {
  for (const device of [...world.devices, world.app]) {
    expect(owedIn(await device.use())).toEqual(world.tally.balances);
    for (const balance of balancesIn(device)) {
      const { lines, openLines, credit } = workingOf(balance);
      const counted = lines.filter(({ isTakenBack }) => !isTakenBack);
      expect(cents(counted.map(({ amount }) => amount))).toBe(cents([balance.amount]));
      expect(cents([...openLines.map(({ open }) => open), credit])).toBe(cents([balance.amount]));
    }
  }
}

test("every balance comes to the tally, on both devices and on every page", async () => {
  const step = fc.tuple(
    fc.constantFrom(...Object.keys(new LedgerWorld().steps), ...OFTEN),
    fc.nat(999),
  );
  const fates = fc.array(fc.constantFrom(...FATES), { minLength: 7, maxLength: 13 });
  const reached = new Set();
  const property = fc.asyncProperty(
    fc.noBias(fc.array(step, { minLength: 50, maxLength: 70 })),
    fates,
    async (steps, plan) => {
      network.fate = () => "arrives";
      const world = new LedgerWorld();
      await world.start();
      let calls = 0;
      network.fate = () => plan[calls++ % plan.length];
      for (const [name, choice] of steps) {
        await world.steps[name](choice);
        await whenQuiet();
      }
      await comeToRest(world);
      await expectTheTally(world);
      await expectPagesToAgree(world);
      for (const one of world.reached) reached.add(one);
    },
  );
  await fc.assert(property, {
    seed: Number(MODEL_SEED),
    numRuns: Number(MODEL_RUNS),
    endOnFailure: true,
  });
  expect([...reached]).toEqual(
    expect.arrayContaining([
      ...["trip claimed", "statement claimed", "counted once", "told apart", "taken back"],
      ...["asked, true", "asked, false", "merged", "deletedThere"],
    ]),
  );
}, 900_000);
