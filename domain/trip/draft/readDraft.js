import { attempt, firstError } from "../../InputError.js";
import { explainTrip, priceTrip } from "../../money/quote.js";
import { payingSeats } from "../../money/split.js";
import { ENERGY_COST, energyCostName } from "../costs/costKinds.js";
import { driverProblem, namedError, openQuestion, peopleProblem } from "../costs/costProblems.js";
import { readCostRows } from "../costs/readCosts.js";
import { readPricing } from "../costs/readPricing.js";
import { readText } from "../fields/text.js";
import { readPeople } from "../riders/readPeople.js";
import { defaultTitle } from "../route/title.js";
import { readTripDistance } from "../route/tripDistance.js";
import { quoteInput, valuesOf } from "./quoteInput.js";

/** Each cost has its `row`, its `name`, and the `problem` with the people that it names. */
function readCosts(draft, { distance, counted }, device) {
  const pricing = readPricing(draft, device, distance);
  const checked = (cost) => ({ ...cost, problem: cost.value && peopleProblem(cost, counted) });
  const readRows = (rows) => readCostRows(rows, draft.currency, device).map(checked);
  const name = energyCostName(pricing.energyType, draft.pricing);
  const row = { id: ENERGY_COST, paidBy: draft.energyPaidBy };
  return {
    ...pricing,
    energy: checked({ row, name, kindName: name, value: draft.pricing === "amount" ? null : row }),
    receipts: readRows(draft.receipts),
    extras: readRows(draft.extras),
    otherCars: pricing.otherCars.map((car) => ({
      ...car,
      problem: driverProblem(car, draft.otherCars, counted),
    })),
  };
}

/**
 * Reads every field of a draft, or of a saved trip's input, as `{ value }` or `{ error }`. `cost` is
 * there once the costs are valid, and `quote` once they can be split; its lists follow `counted`,
 * the rows that stand for someone. `problems` has the first thing that stops each step.
 */
export function readDraft(draft, device) {
  const distance = attempt(() => readTripDistance(draft, device));
  const length = distance.value?.distance;
  const { people, scale } = readPeople(draft, distance.value, device);
  const counted = valuesOf(people);
  const costs = readCosts(draft, { distance: length, counted }, device);
  const drivers = costs.otherCars.map(({ row }) => ({
    driver: counted.findIndex(({ id }) => id === row.paidBy),
  }));
  const payers = attempt(() => payingSeats(counted, draft.splitMode, drivers));
  const title = attempt(() => readText(draft.title, "title"));

  const everyCost = [costs.energy, ...costs.otherCars, ...costs.receipts, ...costs.extras];
  const fieldError = distance.error ?? costs.pricingError ?? namedError(everyCost);
  const input = fieldError ? null : quoteInput(draft, { distance: length, costs, people, scale });
  const unpaid = everyCost.find(({ problem }) => problem)?.problem;
  const canSplit = input && !unpaid && !payers.error && !people.some(({ ride }) => ride.error);
  const cost = input ? attempt(() => (canSplit ? explainTrip : priceTrip)(input)) : {};
  const question = openQuestion(draft, costs, cost.value);

  const problems = {
    distance: distance.error,
    costs: fieldError ?? cost.error ?? unpaid ?? question,
    people: firstError([...people, payers, title]),
  };
  return {
    ...{ distance, ...costs, everyCost, question, people, counted, payers, title, problems },
    defaultTitle: defaultTitle(draft, length),
    quoteInput: input,
    cost: cost.value ?? null,
    quote: (canSplit && cost.value) || null,
    isComplete: !problems.costs && !problems.people,
  };
}
