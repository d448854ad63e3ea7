// The device is the one ledger. A link shows what it was last told, brought up to date with the
// claims and take-backs that the device has yet to collect.
import { debtKey, debtsOf, groupBy, isOpen, isZeroAmount, sumAmounts } from "#domain";

export const peopleOf = ({ lines, formerPeople = [] }) => [...lines, ...formerPeople];

export const isStanding = ({ takeBackCount }) => takeBackCount % 2 === 0;

const oppositeKey = ({ from, to, currency }) => debtKey({ from: to, to: from, currency });

/** The same for both directions. */
export const pairKey = (debt) => [debtKey(debt), oppositeKey(debt)].sort()[0];

const hasAmount = ({ amount }) => !isZeroAmount(amount);

const transfersOf = ({ transfers, lines }) =>
  transfers ??
  lines.filter(hasAmount).map(({ participantId: from, amount }) => ({ from, to: null, amount }));

/** What the device said, less what only claims that were taken back had told of. */
function standingParts({ applied, claims }) {
  const takenBack = new Set(claims.filter((claim) => !isStanding(claim)).map(({ id }) => id));
  const isVoid = ({ reportIds }) =>
    reportIds.length > 0 && reportIds.every((id) => takenBack.has(id));
  return applied.filter((part) => hasAmount(part) && !isVoid(part));
}

function pendingClaims({ applied, collected, claims }) {
  const counted = new Set([
    ...collected.map(({ id }) => id),
    ...applied.flatMap(({ reportIds }) => reportIds),
  ]);
  return claims.filter((claim) => isStanding(claim) && !counted.has(claim.id));
}

const openAsTransfers = (debts) =>
  debts.filter(isOpen).map((debt) => ({ ...debt, amount: debt.open }));

/** `part`, cut down to what is open in its direction. `open` is its pair's, as transfers. */
function atMostOpen(part, open) {
  const isOwn = (debt) => debtKey(debt) === debtKey(part);
  const after = debtsOf({ transfers: open, currency: part.currency, applied: [part] });
  if (after.filter(isOpen).some(isOwn)) return part;
  return { ...part, amount: open.find(isOwn)?.amount ?? "0" };
}

/** Claims as payments. One that missed a `told` payment is probably the same money, and adds no more. */
function asPayments(claims, told, debtsAsTold) {
  const payments = groupBy(
    told.filter(({ kind }) => kind === "payment"),
    debtKey,
  );
  const openOfPairs = groupBy(openAsTransfers(debtsAsTold), pairKey);
  return claims.map((claim) => {
    const { id, from, to, amount, currency } = claim;
    const seen = new Set(claim.seen);
    const isMissed = ({ reportIds }) => !reportIds.some((reportId) => seen.has(reportId));
    const open = openOfPairs.get(pairKey(claim)) ?? [];
    const whole = { kind: "payment", from, to, amount, currency, reportIds: [id] };
    const part = payments.get(debtKey(claim))?.some(isMissed) ? atMostOpen(whole, open) : whole;
    const after = debtsOf({ transfers: open, currency, applied: [part] });
    openOfPairs.set(pairKey(claim), openAsTransfers(after));
    return part;
  });
}

/** The `debts` that a link shows, and the parts that are `applied` to them. */
export function ledgerShown(share) {
  const { payload, isOutdated } = share;
  const transfers = transfersOf(payload);
  const debtsWith = (applied) => debtsOf({ transfers, currency: payload.currency, applied });
  // The device can tell of people who joined the trip after the upload.
  const ids = peopleOf(payload).map(({ participantId }) => participantId);
  const known = new Set([null, ...ids, ...transfers.map(({ to }) => to)]);
  const isShown = ({ from, to }) => from !== to && known.has(from) && known.has(to);

  const told = standingParts(share).filter(isShown);
  const pending = pendingClaims(share).filter(isShown);
  const applied =
    pending.length === 0 ? told : [...told, ...asPayments(pending, told, debtsWith(told))];
  const debts = debtsWith(applied);
  // What looks like too much may be just what the newer amounts ask.
  return { applied, debts: isOutdated ? debts.filter(hasAmount) : debts };
}

/** `{ participantId, amount, paidAt }` of what each person has paid or set off, in the link's currency. */
export function paymentsOf(share) {
  const { currency } = share.payload;
  const { applied, debts } = ledgerShown(share);
  const shown = new Set(debts.filter((debt) => debt.currency === currency).map(debtKey));
  const partsOfPayers = groupBy(
    applied.filter((part) => part.kind !== "letGo" && hasAmount(part) && shown.has(debtKey(part))),
    ({ from }) => from,
  );
  const claimTimes = new Map(share.claims.filter(isStanding).map(({ id, at }) => [id, at]));
  const timeOf = ({ reportIds, day }) =>
    claimTimes.get(reportIds.find((id) => claimTimes.has(id))) ?? Date.parse(day);
  return peopleOf(share.payload).flatMap(({ participantId }) => {
    const parts = partsOfPayers.get(participantId);
    if (!parts) return [];
    const amounts = parts.map(({ amount }) => amount);
    const paidAt = Math.max(...parts.map(timeOf));
    return { participantId, amount: sumAmounts(amounts, currency), paidAt };
  });
}

export const withPayDigests = (payload, payDigests) =>
  payDigests ? { ...payload, payDigests } : payload;

/** The link as the device has now told it. Take-backs merge by their count, and need no clock. */
export function asTold(
  share,
  { applied = share.applied, collected = share.collected, payDigests },
) {
  const counts = new Map(collected.map(({ id, takeBackCount }) => [id, takeBackCount]));
  const claims = share.claims.map((claim) => ({
    ...claim,
    takeBackCount: Math.max(claim.takeBackCount, counts.get(claim.id) ?? 0),
  }));
  const payload = withPayDigests(share.payload, payDigests);
  return { ...share, payload, applied, collected, claims };
}

/** The new `payload`, with those of the link's people whom it lacks and whose money is still there. */
export function withFormerPeople(payload, share) {
  const money = [...standingParts(share), ...share.claims.filter(isStanding)];
  const missing = new Set(money.flatMap(({ from, to }) => [from, to]));
  for (const { participantId } of peopleOf(payload)) missing.delete(participantId);
  const kept = peopleOf(share.payload)
    .filter(({ participantId }) => missing.has(participantId))
    .map(({ participantId, name }) => ({ participantId, name }));
  if (kept.length === 0) return payload;
  return { ...payload, formerPeople: [...(payload.formerPeople ?? []), ...kept] };
}
