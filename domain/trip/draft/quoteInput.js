export const valuesOf = (readings) => readings.map(({ value }) => value).filter(Boolean);

function receiptsOf({ pricing }, receipts) {
  const paid = valuesOf(receipts).map(({ cost, paidBy, quantity, kind }) => ({
    ...{ amount: cost, paidBy },
    ...(pricing !== "amount" && { quantity, partOf: kind === "charging" ? "electric" : "fuel" }),
  }));
  // A trip that is known by its amounts may have none for fuel.
  return pricing === "amount" && paid.length === 0 ? [{ amount: "0" }] : paid;
}

/** The draft as `quoteTrip` takes it, with people as indexes into those who count. */
export function quoteInput(draft, { distance, costs, people, scale }) {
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
    ...costs.agreed.value,
    energyPaidBy: indexOf(draft.energyPaidBy),
    tankOwner: indexOf(draft.energyPaidBy),
    receipts: receiptsOf(draft, costs.receipts).map(withIndexes),
    restStayedInTank: draft.restStayedInTank,
    extras: valuesOf(costs.extras).map(withIndexes),
    otherCars: costs.otherCars.map(({ value, row }) => ({ ...value, driver: indexOf(row.paidBy) })),
    splitMode: draft.splitMode,
    trackedKm: scale,
    participants: people
      .filter(({ value }) => value)
      .map(({ value, ride }) => ({ ...value, rides: ride.positions })),
  };
}
