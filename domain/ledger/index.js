export { ledgerOf, pairKey, stubOfTrip } from "./accounts.js";
export {
  balancesOf,
  changedBalances,
  netOfPerson,
  totalsOf,
  upcomingPart,
  workingOf,
} from "./balances.js";
export { readDebtForm } from "./debtForm.js";
export * from "./debts.js";
export * from "./entries.js";
export * from "./recording.js";
export { answerRepeat, certainReportsOf, repeatsOf } from "./reports.js";
export { asksBalance, pairKeyOfStatement, standingOf, versionOf } from "./statements.js";
export { isTripSettled, paymentsOnDebt, repeatsOnTrip, tripDebts } from "./tripDebts.js";
