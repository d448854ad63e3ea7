// Two devices, and the pages of their links, against the real backend. A test that uses both keeps
// its tokens in the storage, as the web does, since the keychain's stand-in is shared.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { isBackedUp, planRestore, readBackup, writeBackup } from "@tripcost/domain";

import { formsIn } from "../../../../backend/tests/support/html";
import { readEverything } from "../../services/storage/everything";
import { restoreBackup } from "../../store/backup";
import { syncLinks } from "../../store/sync/outbox";
import { callServer, whenQuiet } from "./realBackend";
import { launchState } from "./storeSession";

export class Device {
  #storage = {};

  /** Makes this the device in use, and launches it the first time. */
  async use() {
    await whenQuiet();
    AsyncStorage.__INTERNAL_MOCK_STORAGE__ = this.#storage;
    return this.dispatch ? this : this.restart();
  }

  async restart() {
    await whenQuiet();
    Object.assign(this, await launchState());
    await whenQuiet();
    return this;
  }

  async sync() {
    await this.dispatch(syncLinks());
    await whenQuiet();
  }

  /** Restores a backup of the other. `answer(question)` may overrule what a question starts at. */
  async restoreFrom(other, answer = () => undefined) {
    await other.use();
    const kept = Object.entries(await readEverything()).filter((entry) => isBackedUp(...entry));
    const records = readBackup("trips.json", writeBackup(Object.fromEntries(kept), new Date()));
    await this.use();
    const { questions } = planRestore(await readEverything(), records);
    const answers = Object.fromEntries(questions.map((one) => [one.id, answer(one)]));
    await this.dispatch(restoreBackup({ records, answers }));
    await whenQuiet();
    return questions;
  }
}

export const pageOf = async (linkId) => (await callServer(`/s/${linkId}`)).text();

/** The page's "I've paid" forms, each with the `names` of its payer and payee. */
export async function claimForms(linkId) {
  const { payload } = await (await callServer(`/shares/${linkId}`)).json();
  if (!payload) return [];
  const people = [...payload.lines, ...(payload.formerPeople ?? [])];
  const nameOf = (id) => people.find(({ participantId }) => participantId === id).name;
  return formsIn(await pageOf(linkId))
    .filter(({ participantId }) => participantId)
    .map((fields) => ({ linkId, fields, names: [fields.participantId, fields.to].map(nameOf) }));
}

export async function postForm(linkId, fields) {
  const body = String(new URLSearchParams(fields));
  const referer = `/s/${linkId}/confirm?${body}`;
  const headers = { "content-type": "application/x-www-form-urlencoded", referer };
  return (await callServer(`/s/${linkId}`, { method: "POST", headers, body })).text();
}

/** Marks a line as paid. Resolves to the `receipt` that takes it back, if the page took it. */
export async function claim({ linkId, fields }) {
  const question = await callServer(`/s/${linkId}/confirm?${new URLSearchParams(fields)}`);
  const [confirmation] = formsIn(await question.text());
  if (!confirmation?.receipt) return undefined;
  const forms = formsIn(await postForm(linkId, confirmation));
  return forms.find(({ takeBack }) => takeBack)?.takeBack;
}
