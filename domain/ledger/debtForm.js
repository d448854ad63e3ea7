// The form for a debt with no trip behind it, such as an opening balance.
import { InputError, attempt } from "../InputError.js";
import { t } from "../language/index.js";
import { peopleCalled } from "../people/identify.js";
import { whoIs } from "../people/identity.js";
import { isSameName } from "../people/names.js";
import { readText } from "../trip/fields/text.js";
import { newEntry } from "./entries.js";
import { readOwedAmount } from "./recording.js";

/** A party is chosen, as `{ id }`, or typed, as `{ text }`. A typed name that is known is that person. */
function readParty({ id, text }, newId, people) {
  if (text === undefined && !id) throw new InputError(t("Choose a person."));
  if (text === undefined) return { id };
  const name = readText(text, "personName");
  const [known] = peopleCalled(name, people);
  return known ? { id: known.id } : { id: newId, name };
}

/** Each field's `{ value }` or `{ error }`, and as its own `value` the `debt` and its `newPeople`. */
export function readDebtForm({ id, day, currency, ...form }, people, device) {
  const from = attempt(() => readParty(form.from, `${id}-from`, people));
  const to = attempt(() => {
    const [other, party] = [from.value, readParty(form.to, `${id}-to`, people)];
    const isSame =
      other?.name && party.name
        ? isSameName(other.name, party.name)
        : other && whoIs(other.id, people) === whoIs(party.id, people);
    if (isSame) throw new InputError(t("Choose two different people."));
    return party;
  });
  const amount = attempt(() => readOwedAmount(form.amount, currency, device));
  const note = attempt(() => readText(form.note, "debtNote"));
  const fields = { from, to, amount, note };
  if (Object.values(fields).some(({ error }) => error)) return fields;

  const debt = newEntry({
    ...{
      id,
      kind: "debt",
      from: from.value.id,
      to: to.value.id,
      amount: amount.value,
      currency,
      day,
    },
    ...(note.value && { note: note.value }),
  });
  return {
    ...fields,
    value: { debt, newPeople: [from.value, to.value].filter(({ name }) => name) },
  };
}
