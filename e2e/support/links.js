// Steps on a link's page, as a participant takes them.
import { loadConfig } from "../../backend/app/core/config.js";
import { openDatabase } from "../../backend/app/db/database.js";
import { ageLink } from "../../backend/tests/support/shares.js";

/** A person's own line. Others may name them too, as the one to pay. */
export const lineOf = (page, name) =>
  page.getByRole("listitem").filter({ hasText: new RegExp(`^\\s*${name}`) });

/** Marks the first thing that the person owes as paid. */
export async function claim(participant, name) {
  await lineOf(participant, name).getByRole("button", { name: "I've paid" }).first().click();
  await participant.getByRole("button", { name: "Yes, mark as paid" }).click();
}

/** Makes the link eight days old. */
export async function expireLink(backend, link) {
  const db = await openDatabase(loadConfig({ DATA_DIR: backend.dataDir }));
  await ageLink(db, { id: new URL(link).pathname.split("/").at(-1) }, 8);
  await db.destroy();
}
