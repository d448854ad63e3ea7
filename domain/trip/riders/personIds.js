// Every place where a trip or a draft names a person by id.

const withoutUndefined = (object) =>
  Object.fromEntries(Object.entries(object).filter(([, value]) => value !== undefined));

/** The input with `idOf(id)` in place of each person's id. */
export function inputWithIds(input, idOf) {
  const person = (one) => ({ ...one, id: idOf(one.id) });
  const cost = (one) =>
    withoutUndefined({
      ...one,
      paidBy: one.paidBy && idOf(one.paidBy),
      sharedBy: one.sharedBy?.map(idOf),
    });
  const { absence, energyPaidBy } = input;
  return withoutUndefined({
    ...input,
    participants: input.participants.map(person),
    energyPaidBy: energyPaidBy && idOf(energyPaidBy),
    receipts: input.receipts.map(cost),
    extras: input.extras.map(cost),
    otherCars: input.otherCars?.map(cost),
    leftForGood: input.leftForGood?.map(idOf),
    absence:
      absence &&
      withoutUndefined({
        people: absence.people.map(person),
        extras: absence.extras.map(cost),
        otherCars: absence.otherCars?.map(cost),
      }),
  });
}

/** The same for a saved trip's input and result. No amount changes. */
export function tripWithIds({ input, result, ...trip }, idOf) {
  const party = (id) => id && idOf(id);
  return {
    ...trip,
    input: inputWithIds(input, idOf),
    result: {
      ...result,
      shares: Object.fromEntries(Object.entries(result.shares).map(([id, own]) => [idOf(id), own])),
      transfers: result.transfers.map((one) => ({
        ...one,
        from: party(one.from),
        to: party(one.to),
      })),
    },
  };
}
