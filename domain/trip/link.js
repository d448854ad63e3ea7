import { sha256 } from "@noble/hashes/sha2.js";
import { bytesToHex, utf8ToBytes } from "@noble/hashes/utils.js";

import { sumAmounts } from "../money/amounts.js";
import { distanceInKm } from "../money/units.js";
import { valuesOf } from "./quoteInput.js";
import { readDraft } from "./readDraft.js";
import { publicTitle } from "./title.js";
import { isEstimated } from "./tripDistance.js";

const DIGEST_BYTES = 6;
const COST_KINDS = { toll: "toll", parking: "parking", ferry: "other", other: "other" };

/** "none", "gone", "outdated" (the trip has changed since it was uploaded) or "current". */
export function linkState({ link, result }, now) {
  if (!link?.url) return "none";
  if (link.stage !== "open" || Date.parse(link.expiresAt) <= now) return "gone";
  return link.digest === result.digest ? "current" : "outdated";
}

/** The total by kind of cost. An extra's own name stays on the device. */
function costsByKind({ currency }, { cost, extras, energyType }) {
  const included = valuesOf(extras).filter((extra) => extra.included);
  const kinds = [...new Set(included.map(({ type }) => COST_KINDS[type]))];
  const amountsOf = (kind) =>
    included.filter(({ type }) => COST_KINDS[type] === kind).map((extra) => extra.cost);
  return [
    { kind: energyType === "electric" ? "charging" : "fuel", amount: cost.energy },
    ...kinds.map((kind) => ({ kind, amount: sumAmounts(amountsOf(kind), currency) })),
  ];
}

/** The line, and everything along it that must stay hidden. */
function lineOf({ route, drive, waypoints, participants }, { people }) {
  const road = route ?? drive;
  const measured = participants.flatMap(({ rides = [] }) =>
    rides.flatMap(({ from, to }) => [from?.measuredKm ?? [], to?.measuredKm ?? []].flat()),
  );
  const typed = people
    .flatMap(({ ride }) => ride.rides ?? [])
    .flatMap(({ from, to }) => [from.value, to.value])
    .filter((end) => road && end.typed)
    .map(({ part }) => part.valueOf() * road.distanceKm);
  return {
    polyline: road?.polyline,
    lengthKm: road?.distanceKm,
    places: waypoints.flatMap(({ place }) => (place ? { lat: place.lat, lng: place.lng } : [])),
    positionsKm: [...(drive?.doorsKm ?? []), ...measured.map(Number), ...typed],
    isTracked: !route,
    pauses: drive?.pauses,
  };
}

/** What a link shows of a trip, with people by their own ids and the `line` still uncut. */
export function linkContent({ input, result }) {
  const reading = readDraft(input);
  return {
    title: publicTitle({ input, result }),
    distanceKm: result.distance ? distanceInKm(result.distance) : 0,
    distanceUnit: result.distance?.unit,
    ...(isEstimated(input) && { isEstimate: true }),
    total: result.total,
    currency: input.currency,
    costs: costsByKind(input, reading),
    lines: input.participants.map(({ id, name }) => ({
      participantId: id,
      name,
      amount: result.shares[id],
    })),
    transfers: result.transfers,
    line: lineOf(input, reading),
  };
}

export const linkDigest = (trip) =>
  bytesToHex(sha256(utf8ToBytes(JSON.stringify(linkContent(trip)))).slice(0, DIGEST_BYTES));
