// What a link's total is made of, as rows of `{ name, details, amount }`.
import { carriedOver, isZeroAmount } from "#domain";

import { namesOf } from "./people.js";

function describeCosts({ say, money, month }, payload) {
  const names = namesOf(payload);
  const payer = (id) => (id ? say("paidBy", { name: names.get(id) }) : say("paidByOrganiser"));
  return (payload.costs ?? []).map(({ kind, amount, paidBy, typicalAsOf }) => ({
    name: say(kind),
    details: [
      paidBy !== undefined && payer(paidBy),
      typicalAsOf && say(kind === "toll" ? "guess" : "typical", { month: month(typicalAsOf) }),
    ].filter(Boolean),
    amount: money(amount, payload.currency),
  }));
}

function describeDays({ say, signedMoney, date }, payload) {
  const rest = carriedOver(payload);
  return [
    ...(isZeroAmount(rest) ? [] : [{ name: say("carriedOver"), details: [], amount: rest }]),
    ...payload.days.map(({ day, amount, isDebt }) => ({
      name: date(day),
      details: [isDebt && say("debt"), amount.startsWith("-") && say("askedBack")].filter(Boolean),
      amount,
    })),
  ].map((row) => ({ ...row, amount: signedMoney(row.amount, payload.currency) }));
}

export const describeTotal = (wording, payload) =>
  (payload.days ? describeDays : describeCosts)(wording, payload);
