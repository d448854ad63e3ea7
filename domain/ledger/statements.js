// A statement is a balance sent as a link. Each of its `versions` is one upload: the amount that it
// asked, the trips that a claim of it names, and how much had been applied to them `before`.
import * as z from "zod/mini";

import { fromMinorUnits, signedAmount, signedUnits, toMinorUnits } from "../money/amounts.js";
import { partiesOf } from "../people/identity.js";
import { decimal, signedDecimal } from "../trip/schemas/fields.js";
import { itemsNamed, pairKey, sumOf } from "./accounts.js";
import { describePart } from "./tripDebts.js";

export const statementFields = {
  from: z.string(),
  to: z.string(),
  currency: z.string(),
  versions: z
    .array(
      z.object({
        digest: z.nullable(z.string()),
        amount: decimal,
        tripIds: z.array(z.string()),
        before: signedDecimal,
      }),
    )
    .check(z.minLength(1)),
};

export function pairKeyOfStatement(statement, people) {
  const { from, to } = partiesOf(statement, people);
  return pairKey(from, to, statement.currency);
}

/** The parts that bring those trips nearer to paid, and their sum less what was set off the other way. */
function progressOn(account, tripIds, sign) {
  const parts = itemsNamed(account, tripIds).flatMap(({ applied }) => applied);
  const forth = parts.filter((part) => part.sign === sign);
  const back = parts.filter((part) => part.sign !== sign && part.kind === "setOff");
  return { forth, units: sumOf(forth, "units") - sumOf(back, "units") };
}

/** The version that asks for the balance as it is now. `digest` is any new name for it. */
export function versionOf({ account, from, amount, currency, openIds }, digest) {
  const { units } = progressOn(account, openIds, from === account.firstId ? 1n : -1n);
  return { digest, amount, tripIds: openIds, before: signedAmount(units, currency) };
}

/**
 * How the latest version stands: what has been `applied` to it, the `left` that its page asks, and
 * whether its trips have changed so that it `isOutdated`, or even ask nothing, so that it `isVoid`.
 */
export function standingOf(statement, ledger) {
  const { currency } = statement;
  const { amount, tripIds, before } = statement.versions.at(-1);
  const parties = partiesOf(statement, ledger.people);
  const account = ledger.accounts.get(pairKeyOfStatement(statement, ledger.people));
  const sign = parties.from === account?.firstId ? 1n : -1n;
  const { forth, units } = progressOn(account, tripIds, sign);

  // The latest money is what came after the upload. Earlier parts stay, at zero, to be known.
  const gained = units - signedUnits(before, currency);
  const since = gained > 0n ? gained : 0n;
  let unplaced = since;
  const moneyFirst = [...forth]
    .reverse()
    .sort((first, second) => (first.kind === "setOff") - (second.kind === "setOff"));
  const byPayment = new Map();
  for (const part of moneyFirst) {
    const taken = part.units < unplaced ? part.units : unplaced;
    unplaced -= taken;
    const key = `${part.kind} ${part.payment.reports[0].id}`;
    byPayment.set(key, { ...part, units: taken + (byPayment.get(key)?.units ?? 0n) });
  }

  const left = toMinorUnits(amount, currency) - since;
  const open = sign * sumOf(itemsNamed(account, tripIds), "open");
  return {
    applied: [...byPayment.values()].map((part) => describePart(account, part)),
    left: fromMinorUnits(left > 0n ? left : 0n, currency),
    isOutdated: left !== open,
    isVoid: left > 0n && open <= 0n,
  };
}

/** Whether the statement's page asks just what the balance is. */
export function asksBalance(statement, balance, ledger) {
  const { left, isOutdated } = standingOf(statement, ledger);
  const { from } = partiesOf(statement, ledger.people);
  return !isOutdated && left === balance.amount && from === balance.from;
}
