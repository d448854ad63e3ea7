import { getDocumentAsync } from "expo-document-picker";

// Long enough for the browser to have begun the download.
const KEEP_ADDRESS_MS = 60_000;

/** Downloads the text, and is not told if that is cancelled. Browsers' share sheets refuse JSON files. */
export async function saveFile({ name, type, text }) {
  const href = URL.createObjectURL(new Blob([text], { type }));
  Object.assign(document.createElement("a"), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), KEEP_ADDRESS_MS);
  return true;
}

/** Resolves to `{ name, text }`, or null if nothing is chosen. `check({ name, size })` may refuse it unread. */
export async function openFile(check) {
  const { assets } = await getDocumentAsync({ base64: false });
  if (!assets?.[0]) return null;
  const [{ name, size, file }] = assets;
  check({ name, size });
  return { name, text: await file.text() };
}
