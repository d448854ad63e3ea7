// Steps through what a cost's row opens to.
import { button, field } from "./app.js";
import { patternOf } from "./words.js";

export async function openCost(page, cost) {
  const line = page.getByRole("button", { name: new RegExp(`^${patternOf(cost)}: `) });
  if ((await line.getAttribute("aria-expanded")) !== "true") await line.click();
}

/** Says who paid for the cost with that name, and adds them if they are not in the list yet. */
export async function choosePayer(page, cost, name) {
  const payers = page.getByRole("radiogroup", { name: `Who paid: ${cost}`, exact: true });
  if (!(await payers.isVisible())) await openCost(page, cost);
  const known = payers.getByRole("radio", { name, exact: true });
  if (await known.isVisible()) return known.click();
  await payers.getByRole("radio", { name: "Someone else" }).click();
  return field(page, "Who paid").fill(name);
}

/** For the cost that is open. */
export async function chooseSharers(page, cost, names) {
  await button(page, "For everyone").click();
  const sharers = page.getByRole("group", { name: `Who shares: ${cost}`, exact: true });
  for (const name of names) await sharers.getByRole("checkbox", { name, exact: true }).click();
}

/** Takes a typical price or an official rate. */
export const takeOffer = (page, words) =>
  page.getByRole("button", { name: new RegExp(`^${patternOf(words)}`) }).click();
