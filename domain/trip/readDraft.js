import { InputError, attempt } from "../InputError.js";
import { t } from "../language/index.js";
import { explainTrip, priceTrip } from "../money/quote.js";
import { payingSeats } from "../money/split.js";
import { firstError, peopleProblem, readCosts } from "./readCosts.js";
import { readPeople } from "./readPeople.js";
import { readText } from "./text.js";
import { defaultTitle } from "./title.js";
import { readTripDistance } from "./tripDistance.js";

const surplusQuestion = () =>
  new InputError(
    t("The receipts hold much more than this trip needs. Say whether the rest stayed in the tank."),
  );

export const valuesOf = (readings) => readings.map(({ value }) => value).filter(Boolean);

/** The draft as `quoteTrip` takes it, with people as indexes into `counted`. */
function quoteInput(draft, { distance, costs, people, scale }) {
  const listed = valuesOf(people).map(({ id }) => id);
  const indexOf = (id) => (listed.includes(id) ? listed.indexOf(id) : undefined);
  const withIndexes = (cost) => ({
    ...cost,
    paidBy: indexOf(cost.paidBy),
    sharedBy: cost.sharedBy?.filter((id) => listed.includes(id)).map(indexOf),
  });
  return {
    currency: draft.currency,
    distance,
    consumption: costs.vehicle.value?.consumption,
    price: costs.price.value,
    energyUsed: costs.energyUsed.value,
    energyPaidBy: indexOf(draft.energyPaidBy),
    receipts: valuesOf(costs.receipts).map(withIndexes),
    restStayedInTank: draft.restStayedInTank,
    extras: valuesOf(costs.extras).map(withIndexes),
    splitMode: draft.splitMode,
    trackedKm: scale,
    participants: people
      .filter(({ value }) => value)
      .map(({ value, ride }) => ({ ...value, rides: ride.positions })),
  };
}

/**
 * Reads every field of a draft, or of a saved trip's input, as `{ value }` or `{ error }`. `cost` is
 * there once the costs are valid, and `quote` once they can be split; its lists follow `counted`,
 * the rows that stand for someone. `problems` has the first thing that stops each step.
 */
export function readDraft(draft, device) {
  const distance = attempt(() => readTripDistance(draft, device));
  const costs = readCosts(draft, device, distance.value?.distance);
  const { people, scale } = readPeople(draft, distance.value, device);
  const counted = valuesOf(people);
  const payers = attempt(() => payingSeats(counted, draft.splitMode));
  const title = attempt(() => readText(draft.title, "title"));

  const { vehicle, price, energyUsed, receipts, extras, isEnergyPriced } = costs;
  const pricing = isEnergyPriced ? [vehicle, price, energyUsed] : [];
  const fieldError = firstError([distance, ...pricing, ...receipts, ...extras]);
  const input = fieldError
    ? null
    : quoteInput(draft, { distance: distance.value.distance, costs, people, scale });

  const listed = counted.map(({ id }) => id);
  const energyPayer = isEnergyPriced ? [{ paidBy: draft.energyPaidBy }] : [];
  const unnamed = [...energyPayer, ...valuesOf([...receipts, ...extras])]
    .map((cost) => peopleProblem(cost, listed))
    .find(Boolean);
  const canSplit = input && !unnamed && !payers.error && !people.some(({ ride }) => ride.error);
  const cost = input ? attempt(() => (canSplit ? explainTrip : priceTrip)(input)) : {};
  const isSurplusOpen = cost.value?.hasSurplus && draft.restStayedInTank === undefined;

  const problems = {
    distance: distance.error,
    costs: fieldError ?? cost.error ?? unnamed ?? (isSurplusOpen ? surplusQuestion() : undefined),
    people: firstError([...people, payers, title]),
  };
  return {
    ...{ distance, ...costs, people, counted, payers, title, problems },
    defaultTitle: defaultTitle(draft, distance.value?.distance),
    quoteInput: input,
    cost: cost.value ?? null,
    quote: (canSplit && cost.value) || null,
    isComplete: !problems.costs && !problems.people,
  };
}
