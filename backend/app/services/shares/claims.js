// A claim comes with a `receipt`, a secret of whoever made it. It takes its id from that, so a
// repeat adds nothing and only its maker can take it back.
import {
  LINK_LIMITS,
  claimSchema,
  debtKey,
  groupBy,
  isOpen,
  isSameAmount,
  sumAmounts,
} from "#domain";

import { ApiError } from "../../core/ApiError.js";
import { isStanding, ledgerShown, pairKey, peopleOf } from "./ledger.js";
import { hashToken } from "./tokens.js";

const idStart = (receipt) => `claim:${hashToken(receipt).slice(0, 24)}:`;

const outdated = () =>
  new ApiError(409, "outdated", "What that person owes has changed. Check the new amount.");

export function claimsOfReceipt({ claims }, receipt) {
  const start = idStart(receipt);
  return claims.filter(({ id }) => id.startsWith(start));
}

/** Whether the debts come to `amount` in all. Once paid, their asking price will do too. */
function comeTo(amount, debts, currency) {
  const isSum = (parts) => isSameAmount(sumAmounts(parts, currency), amount);
  if (debts.length === 0) return false;
  return (
    isSum(debts.flatMap(({ paid, setOff, open }) => [paid, setOff, open])) ||
    (!debts.some(isOpen) && isSum(debts.map((debt) => debt.amount)))
  );
}

/** The debts that a claim through the API is for. Refuses one that does not fit the link. */
export function debtsOfCall(
  share,
  { participantId, to, amount, currency = share.payload.currency },
) {
  if (!peopleOf(share.payload).some((person) => person.participantId === participantId)) {
    throw new ApiError(422, "unknown_participant", "That person is not on this trip.");
  }
  const debts = ledgerShown(share).debts.filter(
    (debt) =>
      debt.from === participantId &&
      (to === undefined || debt.to === to) &&
      (amount === undefined || debt.currency === currency),
  );
  if (amount !== undefined && !comeTo(amount, debts, currency)) throw outdated();
  if (debts.length === 0) {
    throw new ApiError(422, "nothing_to_pay", "That person has nothing to pay.");
  }
  return debts;
}

/** The debt that a page's form is for. Refuses the form if that is open, but not as it showed. */
export function debtOfForm(share, form) {
  const { participantId: from, to, amount, paid, currency = share.payload.currency } = form;
  const key = debtKey({ from, to, currency });
  const debt = ledgerShown(share).debts.find((shown) => debtKey(shown) === key);
  const isAsShown = debt && isSameAmount(debt.open, amount) && isSameAmount(debt.paid, paid);
  if (!debt || (isOpen(debt) && !isAsShown)) throw outdated();
  return debt;
}

function requireRoom(claims, made) {
  const ofDebts = groupBy(claims, debtKey);
  const seenCount = claims.reduce((count, { seen }) => count + seen.length, 0);
  const isTooOften = (claim) => ofDebts.get(debtKey(claim)).length > LINK_LIMITS.claimsPerDebt;
  const isTooLarge = ({ amount }) => !claimSchema.shape.amount.safeParse(amount).success;
  if (
    claims.length > LINK_LIMITS.claims ||
    seenCount > LINK_LIMITS.reportsSeen ||
    made.some((claim) => isTooOften(claim) || isTooLarge(claim))
  ) {
    const message = "This has been marked too often. Ask the organiser to mark it in the app.";
    throw new ApiError(422, "too_many_claims", message);
  }
}

/** The link with a claim for what is open of each debt that `findDebts(share)` gives. */
export function withClaims(share, { receipt, at }, findDebts) {
  if (claimsOfReceipt(share, receipt).length > 0) return share;
  const debts = findDebts(share).filter(isOpen);
  if (debts.length === 0) return share;
  const reports = groupBy([...share.applied, ...share.claims], pairKey);
  const made = debts.map((debt, index) => {
    const { from, to, open: amount, currency } = debt;
    const earlier = reports.get(pairKey(debt)) ?? [];
    const seen = [...new Set(earlier.flatMap(({ reportIds, id }) => reportIds ?? id))];
    const id = idStart(receipt) + index;
    return { id, from, to, amount, currency, at, digest: share.digest, seen, takeBackCount: 0 };
  });
  const claims = [...share.claims, ...made];
  requireRoom(claims, made);
  return { ...share, claims };
}

export function withoutClaims(share, receipt) {
  const made = claimsOfReceipt(share, receipt);
  if (made.length === 0) throw new ApiError(403, "not_yours", "That mark was not made from here.");
  const claims = share.claims.map((claim) =>
    made.includes(claim) && isStanding(claim)
      ? { ...claim, takeBackCount: claim.takeBackCount + 1 }
      : claim,
  );
  return { ...share, claims };
}
