import { sha256 } from "@noble/hashes/sha2.js";
import { bytesToHex, utf8ToBytes } from "@noble/hashes/utils.js";

import { isZeroAmount } from "../../money/amounts.js";
import { distanceInKm } from "../../money/units.js";
import { isAdvance } from "../costs/costKinds.js";
import { lacksTolls } from "../costs/fares.js";
import { valuesOf } from "../draft/quoteInput.js";
import { readDraft } from "../draft/readDraft.js";
import { publicTitle } from "../route/title.js";
import { isEstimated } from "../route/tripDistance.js";

const DIGEST_BYTES = 6;
const AGREED_KINDS = { distance: "distance", seat: "seats" };

/** "none", "gone", "outdated" (the trip has changed since it was uploaded) or "current". */
export function linkState({ link, result }, now) {
  if (!link?.url) return "none";
  if (link.stage !== "open" || Date.parse(link.expiresAt) <= now) return "gone";
  return link.digest === result.digest ? "current" : "outdated";
}

/** Each cost's kind and payer, who is null for the organiser. An extra's name stays on the device. */
function costsOnLink(input, reading) {
  const { cost, receipts, extras, otherCars, energyType, price, counted } = reading;
  const { pricing } = input;
  const driverId = counted.find(({ isDriver }) => isDriver)?.id ?? null;
  const drive = {
    kind: AGREED_KINDS[pricing] ?? (energyType === "electric" ? "charging" : "fuel"),
    cost: cost.pricedEnergy ?? "0",
    paidBy: input.energyPaidBy,
    typicalAsOf: !pricing && price.value.typicalAsOf,
  };
  const cars = otherCars.map(({ row, value }, index) => ({
    ...{ kind: "car", cost: cost.otherCars[index], paidBy: row.paidBy },
    typicalAsOf: value.price?.typicalAsOf,
  }));
  return [
    drive,
    ...cars,
    ...valuesOf(receipts).filter((receipt) => !isAdvance(receipt, input, reading)),
    ...valuesOf(extras).filter(({ included }) => included),
  ]
    .filter((one) => !isZeroAmount(one.cost))
    .map(({ kind, cost: amount, paidBy = driverId, typicalAsOf }) => ({
      ...{ kind, amount, paidBy },
      ...(typicalAsOf && { typicalAsOf }),
    }));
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
    date: input.date,
    distanceKm: result.distance ? distanceInKm(result.distance) : 0,
    distanceUnit: result.distance?.unit,
    ...(isEstimated(input) && { isEstimate: true }),
    total: result.total,
    currency: input.currency,
    costs: costsOnLink(input, reading),
    ...(lacksTolls(input) && { lacksTolls: true }),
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
