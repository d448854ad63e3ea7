// What the device sends for a link. People go by other ids there, which say nothing of them and differ
// from trip to trip. A link's `people` is `[{ participantId, personId }]`, the latest upload's first.
import { sha256 } from "@noble/hashes/sha2.js";
import { bytesToHex, utf8ToBytes } from "@noble/hashes/utils.js";

import { workingOf } from "../ledger/balances.js";
import { tripDebts } from "../ledger/tripDebts.js";
import { ORGANISER_ID, whoIs } from "../people/identity.js";
import { linkContent } from "../trip/saved/link.js";
import { publicPolylines } from "./publicLine.js";
import { LINK_LIMITS } from "./schemas.js";

const ID_BYTES = 5;

/** Those who are not on the trip, but have paid or been paid for it. */
function formerPeopleOf(trip, ledger) {
  const listed = trip.input.participants.map(({ id }) => whoIs(id, ledger.people));
  const inDebts = new Set(tripDebts(ledger, trip).flatMap(({ from, to }) => [from, to]));
  return [...inDebts]
    .filter((id) => !listed.includes(id) && id !== whoIs(null, ledger.people))
    .map((id) => ({ id, name: ledger.people[id]?.name ?? "?" }));
}

/** All that leaves the device for a trip's link, beside its payments, and the link's `people`. */
export function uploadOf(trip, ledger) {
  const earlier = trip.link?.people ?? [];
  const sent = new Map();
  function idOnLink(personId) {
    const known = earlier.find((one) => one.participantId && one.personId === personId);
    const made = () => bytesToHex(sha256(utf8ToBytes(trip.id + personId)).slice(0, ID_BYTES));
    if (!sent.has(personId)) sent.set(personId, known?.participantId ?? made());
    return sent.get(personId);
  }
  const party = (id) =>
    id === null ? sent.set(ORGANISER_ID, null).get(ORGANISER_ID) : idOnLink(id);

  const { line, lines, transfers, costs, ...content } = linkContent(trip);
  const upload = {
    ...content,
    lines: lines.map((one) => ({ ...one, participantId: idOnLink(one.participantId) })),
    transfers: transfers.map((one) => ({ ...one, from: party(one.from), to: party(one.to) })),
    costs: costs.map((one) => ({ ...one, paidBy: one.paidBy && idOnLink(one.paidBy) })),
    polylines: publicPolylines(line),
    formerPeople: formerPeopleOf(trip, ledger).map(({ id, name }) => ({
      participantId: idOnLink(id),
      name,
    })),
  };
  const latest = [...sent].map(([personId, participantId]) => ({ participantId, personId }));
  return { upload, people: joinLinkPeople(latest, earlier) };
}

export const joinLinkPeople = (first, second) => [
  ...first,
  ...second.filter((other) => !first.some((one) => one.participantId === other.participantId)),
];

const [PAYER, PAYEE] = ["payer", "payee"];

export const peopleOfStatement = ({ from, to }) => [
  { participantId: PAYER, personId: from },
  { participantId: PAYEE, personId: to },
];

/** What is open of each of the latest trips and debts. Their titles and notes stay on the device. */
const daysOf = (balance) =>
  workingOf(balance)
    .openLines.slice(-LINK_LIMITS.days)
    .map(({ day, open, kind }) => ({
      day,
      amount: open,
      ...(kind === "debt" && { isDebt: true }),
    }));

/** The same for a balance. `words` has the `title`, and the names of the `payer` and the `payee`. */
export function statementUpload(balance, words) {
  const { amount, currency, tripCount } = balance;
  return {
    ...{ kind: "statement", title: words.title, distanceKm: 0, total: amount, currency },
    ...(tripCount > 0 && { tripCount }),
    days: daysOf(balance),
    lines: [
      { participantId: PAYER, name: words.payer, amount },
      { participantId: PAYEE, name: words.payee, amount: "0" },
    ],
    transfers: [{ from: PAYER, to: PAYEE, amount }],
  };
}
