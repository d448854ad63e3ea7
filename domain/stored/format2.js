// Format 2, in which a name stood for a person, and a trip held its payments as running totals.
import * as z from "zod/mini";

import { officialConsumption } from "../catalogue/figures.js";
import { isZeroAmount, signedAmount, toMinorUnits } from "../money/amounts.js";
import { ORGANISER_ID } from "../people/identity.js";
import { nameKey } from "../people/names.js";
import { isBlankEntry } from "../trip/fields/entries.js";
import { tripWithIds } from "../trip/riders/personIds.js";
import { currency, decimal } from "../trip/schemas/fields.js";
import { chosenEnergyType } from "../trip/vehicle/vehicleChoice.js";
import { withUsualValues } from "./leanTrip.js";

/** The id that format 2 gave to a name's record. */
const personIdOf = (name) => `name-${nameKey(name)}`;

/** What a trip of format 2 holds that is now stored outside it. `takeOutOfTrips` moves it. */
export const heldInTrip = z.object({
  records: z.array(
    z.object({
      ...{ id: z.string(), from: z.string(), to: z.string(), currency, total: decimal },
      ...{ by: z.enum(["organiser", "link"]), at: z.number(), isTakenBack: z.boolean() },
    }),
  ),
  formerPeople: z.array(z.object({ id: z.string(), name: z.string() })),
  /** Its link was made by release 1.0, and does not say who is paid. */
  needsUpload: z.boolean(),
});

/** Release 1.0 filled in a catalogue car's test figure, which nobody chose. */
function withTestFigureMarked({ catalogue, ...vehicle }) {
  if (!catalogue) return vehicle;
  const { entry, figure } = catalogue;
  const isTestFigure =
    Math.abs(figure.value - officialConsumption(entry, figure.unit).value) < 0.06;
  return { ...vehicle, catalogue: { ...catalogue, ...(isTestFigure && { isTestFigure }) } };
}

/**
 * A receipt with no quantity was always the whole of the fuel, and what came out of the tank always
 * the driver's. Trips of one length were one journey.
 */
function inputFromFormat2({ energyPaidBy, ...input }) {
  const unit = chosenEnergyType(input.vehicle) === "electric" ? "KWH" : "L";
  const isBare = ({ quantity, amount }) =>
    !quantity || (isBlankEntry(quantity) && !isBlankEntry(amount));
  return {
    ...input,
    ...(energyPaidBy && !input.restStayedInTank && { energyPaidBy }),
    ...(input.receipts.some(isBare) && { pricing: "amount" }),
    receipts: input.receipts.map((one) => ({
      ...one,
      quantity: one.quantity ?? { text: "", unit },
    })),
    journeyId: "format2",
  };
}

export function tripFromFormat2(stored) {
  const { records, formerPeople = [], link, ...old } = withUsualValues(stored);
  const lines = [...old.input.participants, ...formerPeople];
  const everyone = [...lines, ...(old.input.absence?.people ?? [])].reverse();
  const ids = new Map(everyone.map(({ id, name }) => [id, personIdOf(name)]));
  const idOf = (lineId) => (lineId === null ? ORGANISER_ID : (ids.get(lineId) ?? lineId));
  const trip = tripWithIds(old, idOf);
  const onLink = lines.map(({ id }) => ({ participantId: id, personId: idOf(id) }));
  const payee = link?.payeeId ? [{ participantId: null, personId: idOf(link.payeeId) }] : [];
  return {
    ...trip,
    input: { ...inputFromFormat2(trip.input), vehicle: withTestFigureMarked(trip.input.vehicle) },
    link: link && { ...link, people: [...payee, ...onLink] },
    format2: {
      records: records.map((record) => ({
        ...{ currency: old.input.currency, by: "organiser", isTakenBack: false },
        ...{ ...record, from: idOf(record.from), to: idOf(record.to) },
      })),
      formerPeople: formerPeople.map(({ id, name }) => ({ id: idOf(id), name })),
      needsUpload: payee.length > 0 && link.stage === "open" && link.digest === old.result.digest,
    },
  };
}

/** An edit that release 1.0 began has only one copy of its saved vehicle. */
export const draftFromFormat2 = ({ vehicle, ...draft }) => ({
  ...inputFromFormat2({ ...draft, vehicle }),
  vehicle: draft.editsTripId ? { asItWas: vehicle.saved, ...vehicle } : vehicle,
});

/** One default was for both petrol and diesel. */
export const settingsFromFormat2 = ({ defaultFuelPrice, defaultKwhPrice, ...settings }) => ({
  ...settings,
  defaultPrices: { petrol: defaultFuelPrice, diesel: defaultFuelPrice, electric: defaultKwhPrice },
});

function statementFromFormat2({ pair, amount, covers, records, ...job }) {
  const [code, ...ids] = JSON.parse(pair);
  const [payerId, payeeId] = job.upload.lines.map(({ name }) => personIdOf(name));
  const from = ids.includes(payerId) ? payerId : ids.find((id) => id !== payeeId);
  const before = covers
    .filter(({ isReturn, total }) => !isReturn && !isZeroAmount(total))
    .reduce(
      (sum, { total, open }) => sum + toMinorUnits(total, code) - toMinorUnits(open, code),
      0n,
    );
  const tripIds = [...new Set(covers.map(({ tripId }) => tripId))];
  return {
    ...{ ...job, from, to: ids.find((id) => id !== from) },
    versions: [{ digest: null, amount, tripIds, before: signedAmount(before, code) }],
    isSent: Boolean(job.url),
  };
}

export function jobFromFormat2(job) {
  if (job.kind === "retire") return { ...job, kind: "replaced" };
  return job.kind === "statement" ? statementFromFormat2(job) : job;
}
