// Steps through what a cost's row opens to.
import { button, field } from "./app.js";
import { patternOf } from "./words.js";

export async function openCost(page, cost) {
  const line = page.getByRole("button", { name: new RegExp(`^${patternOf(cost)}: `) });
  if ((await line.getAttribute("aria-expanded")) !== "true") await line.click();
}

/** Says who paid for the cost with that name, and adds them if they are not in the list yet. */
export async function choosePayer(page, cost, name) {
  await openCost(page, cost);
  const payers = page.getByRole("radiogroup", { name: `Who paid: ${cost}`, exact: true });
  const known = payers.getByRole("radio", { name, exact: true });
  if (await known.isVisible()) return known.click();
  await payers.getByRole("radio", { name: "Someone else" }).click();
  await field(page, "Who paid").fill(name);
  return button(page, "Add this person").click();
}

export async function chooseSharers(page, cost, names) {
  await openCost(page, cost);
  const sharers = page.getByRole("group", { name: `Who shares: ${cost}`, exact: true });
  for (const name of names) await sharers.getByRole("checkbox", { name, exact: true }).click();
}
