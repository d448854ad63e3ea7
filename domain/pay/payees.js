// A person's ways to be paid, for a message and for a link. A `link` is `{ url, salt, people }`.
import { whoIs } from "../people/identity.js";
import { payDigests, payFragment } from "./fragment.js";
import { readWays } from "./readWays.js";
import { offerOf } from "./schemes.js";

const payeeOf = ({ howToPay, accountHolder, name, isUnnamed } = {}) => ({
  holder: accountHolder || (!isUnnamed && name) || "",
  ways: readWays(howToPay).ways,
});

/** What each of the person's ways offers for a payment of `{ amount, currency, note }`. */
export function offersOf(person, payment) {
  const { holder, ways } = payeeOf(person);
  return ways.map((way) => offerOf(way, { ...payment, holder }));
}

// The page knows their name on the link, and a new spelling must not spoil addresses already sent.
const payeesAmong = (linkPeople, people) =>
  linkPeople
    .map(({ participantId, personId }) => ({
      to: participantId,
      ...payeeOf({ ...people[whoIs(personId, people)], name: "" }),
    }))
    .filter(({ ways }) => ways.length > 0);

/** What the server holds, to prove the details in the link's address. */
export const payDigestsOf = (link, people) =>
  payDigests(link.salt, payeesAmong(link.people, people));

/** The address to hand on. It has the details of those with the `payeeIds` alone. */
export function addressOf(link, people, payeeIds) {
  if (!link.salt) return link.url;
  const paid = link.people.filter(({ personId }) => payeeIds.includes(whoIs(personId, people)));
  return link.url + payFragment(link.salt, payeesAmong(paid, people));
}
